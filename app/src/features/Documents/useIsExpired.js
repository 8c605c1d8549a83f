import { useState } from 'react';
import { dateOf, isExpired } from './status';

export const useToday = () => useState(() => dateOf(Date.now()))[0];

export const useIsExpired = (document) => isExpired(document, useToday());

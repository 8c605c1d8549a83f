import { readFileSync } from 'node:fs';
import Negotiator from 'negotiator';
import { LANGUAGES } from '../../protocol/index.js';

const OFFERED = Object.keys(LANGUAGES);

/** The words of the relay's pages and messages, by language. */
export const TEXTS = Object.fromEntries(
  OFFERED.map((language) => [
    language,
    JSON.parse(readFileSync(new URL(`${language}.json`, import.meta.url), 'utf8')),
  ]),
);

/** The language that suits a call's Accept-Language header best. */
export const languageOf = (call) => new Negotiator(call).language(OFFERED) ?? OFFERED[0];

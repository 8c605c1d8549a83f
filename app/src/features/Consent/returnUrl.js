import { relayUrl } from '@/services/relayUrl';
import { isKept } from './keptAnswers';

const LOOPBACK = /^http:\/\/(([\w-]+\.)*localhost|127(\.\d+){3}|\[::1\])(:\d+)?\//;

/** The address, if it is one that the wallet opens: https, loopback or its own relay's. */
export const safeReturnUrl = (url = null) =>
  url?.startsWith('https://') || url?.startsWith(`${relayUrl}/`) || LOOPBACK.test(url) ? url : null;

/** The address that carries a sign-in's return code to the browser, while that is of use. */
export const finishUrlOf = (entry) =>
  entry?.finishUrl && isKept(entry.purgeAt) ? entry.finishUrl : null;

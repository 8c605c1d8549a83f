import { fileURLToPath } from 'node:url';

/** Where `idv trust import` writes, the app is built from, and `idv serve` reads, by default. */
export const APP_BUNDLE = fileURLToPath(
  new URL('../../app/generated/trustAnchors.json', import.meta.url),
);

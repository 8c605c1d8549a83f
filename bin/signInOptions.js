import { InvalidArgumentError } from 'commander';

const repeated = (value, earlier = []) => [...earlier, value];

function days(text) {
  if (/^\d+$/.test(text)) return Number(text);
  throw new InvalidArgumentError('Give the days in digits.');
}

/** Gives a site's command the options of its OpenID Connect registration. */
export const withSignInOptions = (command) =>
  command
    .option('--redirect-uri <uri>', 'where a sign-in may end; give it once for each', repeated)
    .option('--purpose <text>', 'why the site asks, as Consent shows it')
    .option('--retention-days <days>', 'how long the site keeps the values', days)
    .option('--document-type <type>', 'a type that is accepted; give it once for each', repeated)
    .option('--accept-unattested', 'accept document fields from any phone, iPhones included')
    .option('--no-accept-unattested', 'accept them only from an attested phone (the default)')
    .option('--require-face-match', 'accept them only after a face match (the default)')
    .option('--no-require-face-match', 'accept them without one')
    .option('--pushed-only', 'accept only pushed authorization requests')
    .option('--no-pushed-only', 'accept others too (the default)')
    .option('--id-token-alg <alg>', 'RS256 (the default) or ES256');

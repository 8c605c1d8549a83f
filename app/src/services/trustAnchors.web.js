import { anchorLookup } from '@chip';
import { base64 } from '@scure/base';
import { simulatedReader } from './nfc.web';
import { fetchSpecimenFile } from './specimens.web';
import { storage } from './storage';

export const hasTrustAnchors = true;

/** The set that the demo's relay started with stands for the one in a phone's build. */
export const builtInSet = () => fetchSpecimenFile('trustSet');

export const readKeptSet = () => storage.get('trustSet');
export const keepSet = (text) => storage.set('trustSet', text);

/** The demo also trusts its own test authority, and that of a specimen made in this page. */
export async function loadTrustAnchors(set, signal) {
  const anchors = [
    ...(await fetchSpecimenFile('anchors', signal)),
    simulatedReader().specimen?.anchor,
  ];
  return anchorLookup(
    set,
    anchors.filter(Boolean).map((der) => base64.decode(der)),
  );
}

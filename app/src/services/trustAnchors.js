import { anchorLookup } from '@chip';
import { File, Paths } from 'expo-file-system';
// In a build without the bundle, trustAnchors.metro.js makes this an empty module.
import bundle from '../../generated/trustAnchors.json';

// A file, because Android cannot read back an AsyncStorage value of over 2 MB.
const keptFile = (ending = '') => new File(Paths.document, `trustSet.json${ending}`);

export const hasTrustAnchors = bundle.anchors?.length > 0;

/** What `idv trust import` gave this build, with the key that later sets must be signed by. */
export const builtInSet = async () => bundle;

export const readKeptSet = async () => keptFile().text();

export async function keepSet(text) {
  const draft = keptFile('.new');
  draft.write(text);
  await draft.move(keptFile(), { overwrite: true });
}

/** The issuers to trust under `set`. */
export const loadTrustAnchors = async (set) => anchorLookup(set);

import { mkdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { readBundle, writeBundle } from '../../bin/trustFile.js';
import { EMPTY_BUNDLE } from '../../chip/trust/bundle.js';
import { importFile } from '../../chip/trust/importFile.js';
import { SPECIMENS_DIRECTORY } from '../specimens/index.js';

/** The demo's own bundle, which starts with the test authority, and again when that is made anew. */
export async function demoTrustFile(dataDir) {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const path = join(dataDir, 'trustAnchors.json');
  const anchors = JSON.parse(readFileSync(join(SPECIMENS_DIRECTORY, 'anchors.json'), 'utf8'));
  const saved = await readBundle(path);
  if (!anchors.every((anchor) => saved.anchors.some(({ der }) => der === anchor))) {
    const add = (bundle, anchor) => importFile(bundle, Buffer.from(anchor, 'base64')).bundle;
    await writeBundle(path, anchors.reduce(add, EMPTY_BUNDLE));
  }
  return path;
}

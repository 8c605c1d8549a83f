import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import {
  anchorsOf,
  createAuthority,
  demoSpecimens,
  SPECIMENS_DIRECTORY,
} from '../../demo/specimens/index.js';

/** Writes a new test authority, its anchors, a CRL and the demo's documents. */
export default async function buildSpecimens({ directory = SPECIMENS_DIRECTORY } = {}) {
  const write = (name, value, options) =>
    writeFile(join(directory, name), JSON.stringify(value), options);
  await mkdir(directory, { recursive: true });
  const authority = await createAuthority();
  await write('authority.json', authority, { mode: 0o600 });
  await write('anchors.json', anchorsOf(authority));
  await writeFile(join(directory, 'revokeAll.crl'), authority.UT.crl, 'base64');
  await write('documents.json', demoSpecimens(authority));
}

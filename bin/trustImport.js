import { existsSync } from 'node:fs';
import { readFile, stat } from 'node:fs/promises';
import { dirname } from 'node:path';
import { parser } from '../chip/errors.js';
import { importFile } from '../chip/trust/importFile.js';
import { openRoot } from '../chip/trust/loneCertificate.js';
import { refuseUnless } from '../chip/trust/masterList.js';
import { ensureTrustSize, unpack } from '../chip/trust/unpack.js';
import { CodedError } from '../protocol/errors.js';
import { APP_BUNDLE } from '../relay/trust/bundleFile.js';
import { readBundle, writeBundle } from './trustFile.js';

const REWORDED = {
  ENOENT: 'There is no such file.',
  chip_data_invalid: 'It is damaged, or not a master list, a certificate or a CRL.',
  algorithm_unsupported: 'It is signed with an unknown algorithm.',
};

/** Runs `use(bytes)`, and names the file in any refusal. */
async function withFile(path, use) {
  try {
    const file = await stat(path);
    refuseUnless(file.isFile(), 'not_a_file', 'It is not a file.');
    ensureTrustSize(file.size);
    return use(await readFile(path));
  } catch (error) {
    if (!error.code) throw error;
    const why = REWORDED[error.code] ?? error.message;
    throw new CodedError(error.code, `${path}: ${why} Nothing was imported.`);
  }
}

const readRoots = parser((bytes) => unpack(bytes).map(openRoot));

const day = (time) => time.toISOString().slice(0, 10);

function describe({ source, signedAt, certificates, skipped, authority, issuedAt, serials }) {
  if (serials)
    return `Imported the CRL of ${authority}, issued ${day(issuedAt)}: ${serials.length} revoked.`;
  if (!signedAt) return `Imported the ${source}. Compare that with the authority's own page.`;
  const leftOut = skipped ? `, and ${skipped} unreadable ones left out` : '';
  return `Imported the ${source}, signed ${day(signedAt)}: ${certificates.length} certificates${leftOut}.`;
}

/** In any order: a file whose issuer is unknown waits for the others. */
async function importAll(before, files, options) {
  let bundle = before;
  const [added, waiting] = [[], new Map()];
  for (const file of new Set(files)) {
    try {
      const imported = await withFile(file, (bytes) => importFile(bundle, bytes, options));
      bundle = imported.bundle;
      added.push(...imported.added);
    } catch (error) {
      if (error.code !== 'issuer_unknown') throw error;
      waiting.set(file, error);
    }
  }
  if (!waiting.size) return { bundle, added };
  if (!added.length) throw [...waiting.values()][0];
  const rest = await importAll(bundle, waiting.keys(), options);
  return { ...rest, added: [...added, ...rest.added] };
}

/** Imports all of `files` or none. */
export async function importTrust(files, { root, out, key }) {
  const hasApp = existsSync(dirname(dirname(APP_BUNDLE)));
  refuseUnless(out || hasApp, 'no_app', 'There is no app here. Name the bundle with --out.');
  const path = out ?? APP_BUNDLE;
  const roots = root ? await withFile(root, readRoots) : [];
  const { bundle, added } = await importAll(await readBundle(path), files, { roots });
  const newKey = await writeBundle(path, bundle, key);

  const issuers = new Set(bundle.anchors.map(({ country }) => country)).size;
  const lines = [
    ...added.map(describe),
    `${path}: anchors ${bundle.anchors.length}, issuers ${issuers}.`,
    newKey &&
      `Made the signing key ${newKey}. Keep it safe: apps built from now on take updates only from it.`,
  ];
  console.log(lines.filter(Boolean).join('\n'));
}

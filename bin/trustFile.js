import { createPrivateKey, createPublicKey, generateKeyPairSync, sign } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, readFile, rename, writeFile } from 'node:fs/promises';
import { dirname, format, parse } from 'node:path';
import { EMPTY_BUNDLE } from '../chip/trust/bundle.js';
import { refuseUnless } from '../chip/trust/masterList.js';
import { signedText } from '../chip/trust/trustSet.js';

const POINT_LENGTH = 65;

export async function readBundle(path) {
  if (!existsSync(path)) return EMPTY_BUNDLE;
  const bundle = await readFile(path, 'utf8')
    .then(JSON.parse)
    .catch(() => null);
  refuseUnless(
    bundle?.sources && Array.isArray(bundle.anchors),
    'bundle_invalid',
    `${path} is not a bundle of trust anchors. Remove it, or name another with --out.`,
  );
  return bundle;
}

const keyBeside = (path) => format({ ...parse(path), base: '', ext: '.key' });

const publicKeyOf = (key) =>
  createPublicKey(key)
    .export({ type: 'spki', format: 'der' })
    .subarray(-POINT_LENGTH)
    .toString('base64');

async function makeKey(path) {
  const { privateKey } = generateKeyPairSync('ec', { namedCurve: 'P-256' });
  await mkdir(dirname(path), { recursive: true });
  await writeFile(path, privateKey.export({ type: 'pkcs8', format: 'pem' }), {
    mode: 0o600,
    flag: 'wx',
  });
}

/** Phones know one key, so a bundle that has been signed is never silently given another. */
async function readKey(path, { publicKey }) {
  const key = await readFile(path)
    .then(createPrivateKey)
    .catch(() => null);
  refuseUnless(
    key?.asymmetricKeyDetails.namedCurve === 'prime256v1' &&
      (!publicKey || publicKey === publicKeyOf(key)),
    'key_invalid',
    `${path} is not this bundle's signing key, a P-256 key in PEM. Restore it, or name it with --key. Nothing was imported.`,
  );
  return key;
}

/** Signs the bundle as the newest set, and writes it. Gives the key's path if it made the key. */
export async function writeBundle(path, bundle, keyPath = keyBeside(path)) {
  const isFirst = !bundle.publicKey && !existsSync(keyPath);
  if (isFirst) await makeKey(keyPath);
  const key = await readKey(keyPath, bundle);
  const issuedAt = Math.max(Date.now(), (bundle.issuedAt ?? 0) + 1);
  const set = { ...bundle, issuedAt, publicKey: publicKeyOf(key) };
  const signature = sign('sha256', Buffer.from(signedText(set)), {
    key,
    dsaEncoding: 'ieee-p1363',
  });

  await mkdir(dirname(path), { recursive: true });
  await writeFile(
    `${path}.new`,
    JSON.stringify({ ...set, signature: signature.toString('base64') }),
  );
  await rename(`${path}.new`, path);
  return isFirst ? keyPath : null;
}

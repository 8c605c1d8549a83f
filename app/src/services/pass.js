import { sha256 } from '@noble/hashes/sha2.js';
import { base64urlnopad } from '@scure/base';
import { utf8 } from './crypto';
import { randomId } from './randomId';
import { secureStore } from './secureStore';

const NAME = 'pass.secret';
let loading = null;

async function loadSecret() {
  const kept = await secureStore.get(NAME);
  if (kept) return kept;
  const secret = randomId();
  await secureStore.set(NAME, secret);
  return secret;
}

/**
 * What shows the relay that this wallet took a sign-in's request. It belongs to the install, so it
 * is the same while locked, before sign-up, under any account and after a restart.
 */
export async function passFor(requestId) {
  const secret = await (loading ??= loadSecret().finally(() => (loading = null)));
  return base64urlnopad.encode(sha256(utf8.decode(`${secret} ${requestId}`)));
}

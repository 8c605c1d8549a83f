import { sha256 } from '@noble/hashes/sha2.js';
import { base64, utf8 } from '@/services/crypto';
import { IDENTITY } from './status';

const MARK_BYTES = 3;
const ENTRY = ['faceMismatches', 'all'];

/** Tells a document from its holder's others, but is too short to give any of its values back. */
export function markOf(document) {
  const identity = JSON.stringify(IDENTITY.map((name) => document[name]));
  return base64.encode(sha256(utf8.decode(identity)).slice(0, MARK_BYTES));
}

/** Whether the document was deleted after a face mismatch, and has not been matched since. */
export const hadMismatch = async (vault, document) =>
  ((await vault.get(...ENTRY)) ?? []).includes(markOf(document));

export const rememberMismatch = (vault, document) =>
  vault.update(...ENTRY, (marks = []) => [...new Set([...marks, markOf(document)])]);

export async function forgetMismatch(vault, document) {
  if (!(await hadMismatch(vault, document))) return;
  await vault.update(...ENTRY, (marks) => marks.filter((mark) => mark !== markOf(document)));
}

import { hash, verify } from '@node-rs/argon2';
import pLimit from 'p-limit';
import { CodedError, isAcceptablePassword, PASSWORD_LENGTH } from '../../protocol/index.js';

// Argon2id, at the minimum that OWASP recommends.
const COST = { memoryCost: 19_456, timeCost: 2, parallelism: 1 };
export const MAX_QUEUED = 200;

// One hash at a time, so that a burst of logins leaves the other cores to verifications.
const queue = pLimit(1);

function inTurn(work) {
  if (queue.activeCount + queue.pendingCount >= MAX_QUEUED) {
    throw new CodedError('unavailable', 'The relay is busy. Try again.', { retryAfter: 5 });
  }
  return queue(work);
}

// Keyboards differ in how they compose the same accented letter.
const normalized = (password) => password.normalize('NFKC');

export function checkNewPassword(password) {
  if (isAcceptablePassword(password)) return;
  const { min, max } = PASSWORD_LENGTH;
  throw new CodedError('weak_password', `A password has ${min} to ${max} characters.`);
}

export const hashPassword = (password) => inTurn(() => hash(normalized(password), COST));

/** Without a hash to compare, it takes as long as with one, so time tells nothing of an account. */
export async function isPassword(passwordHash, password) {
  if (passwordHash) return inTurn(() => verify(passwordHash, normalized(password)));
  await hashPassword(password);
  return false;
}

import { storage } from '@/services/storage';
import { vaultEntries } from '@/services/vault/vault';

export const ANSWER_LIFETIME_MS = 10 * 60_000;
// The name under which released vaults hold them.
const COLLECTION = 'results';

// The purge time is in the name, so that an answer can be purged while its vault is locked.
const idOf = (entry) => `${entry.purgeAt}-${entry.id}`;
const purgeTimeOf = (id) => Number(id.split('-')[0]);

/** False once the time has passed, and also when the clock was set back to before the approval. */
export const isKept = (purgeAt, now = Date.now()) =>
  now < purgeAt && purgeAt - now <= ANSWER_LIFETIME_MS;

let timer;

async function purge() {
  const answers = (await vaultEntries()).filter(({ collection }) => collection === COLLECTION);
  const now = Date.now();
  const times = answers.map(({ id }) => purgeTimeOf(id));
  await storage.remove(
    answers.filter((_, index) => !isKept(times[index], now)).map(({ name }) => name),
  );
  const kept = times.filter((time) => isKept(time, now));
  clearTimeout(timer);
  if (kept.length > 0) timer = setTimeout(purgeAnswers, Math.min(...kept) - Date.now());
}

/**
 * Removes every signed answer that is due, in every vault, and waits for the next. After a failure,
 * the next return to the app tries again.
 */
export const purgeAnswers = () => purge().catch(() => {});

export async function keepAnswer(vault, entry, answer) {
  await vault.put(COLLECTION, idOf(entry), answer);
  purgeAnswers();
}

export const readAnswer = (vault, entry) => vault.get(COLLECTION, idOf(entry));

import { findProfile, unlockProfile } from '@/services/vault/profiles';
import { promptOf } from '../Session/prompt';

/**
 * Opens profiles, with one prompt each, and notes in `lost` those whose keys are gone for good. Any other
 * failure, such as a cancelled prompt, is thrown: that vault may still open.
 */
export function profileOpener(getState) {
  const lost = [];
  const vaultKeys = new Map();
  async function open({ id }) {
    if (lost.includes(id)) return null;
    if (vaultKeys.has(id)) return { profile: await findProfile(id), key: vaultKeys.get(id) };
    try {
      const keys = await unlockProfile(id, promptOf(getState, 'auth.unlockPrompt'));
      vaultKeys.set(id, keys.key);
      return keys;
    } catch (error) {
      if (error.code !== 'keys_lost') throw error;
      lost.push(id);
      return null;
    }
  }
  return {
    lost,
    open,
    async openFirst(profiles) {
      for (const profile of profiles) {
        const keys = await open(profile);
        if (keys) return keys;
      }
      return null;
    },
  };
}

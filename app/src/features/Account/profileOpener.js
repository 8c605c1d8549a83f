import { unlockProfile } from '@/services/vault/profiles';
import { promptOf } from '../Session/prompt';

/**
 * Opens profiles one by one, and notes in `lost` those whose keys are gone for good. Any other
 * failure, such as a cancelled prompt, is thrown: that vault may still open.
 */
export function profileOpener(getState) {
  const lost = [];
  async function open({ id }) {
    try {
      return await unlockProfile(id, promptOf(getState, 'auth.unlockPrompt'));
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
      for (const profile of profiles.filter(({ id }) => !lost.includes(id))) {
        const keys = await open(profile);
        if (keys) return keys;
      }
      return null;
    },
  };
}

import { inSession, isCurrentVault } from '../Session/inSession';

/**
 * Like `inSession`, for the request on screen. The lock or a newer link can take its place during
 * any `await`, so the work asks `isOnScreen()` before it changes Consent again.
 */
export const inConsent = (work) =>
  inSession((session) => {
    const { link } = session.getState().consent;
    const isOnScreen = () =>
      isCurrentVault(session.vault) && session.getState().consent.link === link;
    return work({ ...session, link, isOnScreen });
  });

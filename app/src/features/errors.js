/** The codes after which the same call to the relay may work later. */
export const PASSING_ERRORS = ['offline', 'unavailable', 'rate_limited'];

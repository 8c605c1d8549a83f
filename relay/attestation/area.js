import { watchRevocations } from './revocations.js';

/** It stores nothing. Its regular work is to tell the operator of a stale revocation list. */
export default {
  name: 'attestation',
  createStore({ settings, monitor, clock }) {
    const { faultAt } = watchRevocations(settings.revocationFile);
    return { purge: () => monitor.setDegraded('revocation_list', faultAt(clock.now())) };
  },
};

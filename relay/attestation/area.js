/** It stores nothing. Its regular work is to tell the operator of a stale revocation list. */
export default {
  name: 'attestation',
  createStore: ({ revocations, monitor, clock }) => ({
    revocations,
    purge: () => monitor.setDegraded('revocation_list', revocations.faultAt(clock.now())),
  }),
};

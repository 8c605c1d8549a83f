import { Counter, Gauge, Registry } from 'prom-client';

// A cap that is reached is reached by many calls. The log gets one line for them all.
const QUIET_MS = 60_000;

/**
 * What an operator learns of, in the log and in metrics. Names are fixed words in snake_case.
 * `details` go to the log only, and never name a holder or a network address.
 */
export function createMonitor({ db, log, clock }) {
  const registry = new Registry();
  const metric = (Kind, name, label, help) =>
    new Kind({ name, help, labelNames: [label], registers: [registry] });
  const caps = metric(Counter, 'idv_caps_reached_total', 'cap', 'Calls that a cap refused.');
  const acts = metric(Counter, 'idv_operator_acts_total', 'act', "The operator's commands.");
  const degraded = metric(Gauge, 'idv_degraded', 'state', '1 while a part is out of order.');
  const capLoggedAt = new Map();
  const faults = new Map();

  return {
    registry,

    capReached(cap, details) {
      caps.inc({ cap });
      if (clock.now() - capLoggedAt.get(cap) < QUIET_MS) return;
      capLoggedAt.set(cap, clock.now());
      log.warn({ cap, ...details }, 'cap reached');
    },

    /** `reason` is a sentence, or nothing once all is well. Only a change is logged. */
    setDegraded(state, reason) {
      degraded.set({ state }, reason ? 1 : 0);
      if ((faults.get(state) ?? '') === (reason || '')) return;
      faults.set(state, reason || '');
      if (reason) log.error({ state }, `degraded: ${reason}`);
      else log.info({ state }, 'recovered');
    },

    /** A command is a process of its own, so the database carries its act to the relay's log. */
    async operatorActed(act, details) {
      const row = { act, details: JSON.stringify(details ?? {}), actedAt: clock.now() };
      await db.insertInto('operatorActs').values(row).execute();
      log.info({ act, ...details }, 'operator acted');
    },

    async logOperatorActs() {
      const rows = await db.deleteFrom('operatorActs').returningAll().execute();
      for (const { act, details, actedAt } of rows) {
        acts.inc({ act });
        log.info({ act, ...JSON.parse(details), actedAt: new Date(actedAt) }, 'operator acted');
      }
    },
  };
}

import * as fc from 'fast-check';
import { loadWaitEnd, recordFailures, recordMatch } from '@/features/Face/tries';
import { beginSession, currentSession } from '@/services/session';
import { uptime } from '@/services/uptime';
import { createProfile } from '@/services/vault/profiles';
import { createSigningKey } from '@/services/vault/signingKeys';
import { createStore } from '@/store/store';

jest.mock('@/services/uptime', () => ({ uptime: jest.fn() }));

const MINUTE = 60_000;
const [BORROWED, OWN] = [{ documentNumber: 'L898902C3' }, { documentNumber: 'D23145890' }];
const { dispatch } = createStore();

const minutesUntil = async (work) => Math.max((await dispatch(work)) - uptime(), 0) / MINUTE;
const minutesLeft = () => minutesUntil(loadWaitEnd());
async function failures(count, document = BORROWED) {
  const waits = [];
  while (waits.length < count) waits.push(await minutesUntil(recordFailures(document, 1)));
  return waits;
}

beforeEach(async () => {
  uptime.mockReturnValue(100 * MINUTE);
  const { signingKey } = await createSigningKey();
  const account = { email: 'anna@example.org', deviceKeyId: signingKey.id };
  const profile = await createProfile({ name: account.email, signingKey }, {});
  await beginSession(profile, { token: 't', account });
});
afterEach(() => jest.restoreAllMocks());

test('two failures cost nothing, and then the wait grows', async () => {
  expect(await failures(6)).toEqual([0, 0, 1, 5, 15, 15]);
});

test('a match clears that document’s failures, and no other’s', async () => {
  await failures(3);
  await dispatch(recordMatch(OWN));
  expect(await failures(1)).toEqual([5]);
  await dispatch(recordMatch(BORROWED));
  expect(await currentSession().vault.list('faceTries')).toEqual([]);
  expect(await failures(3)).toEqual([0, 0, 1]);
});

test('neither the clock nor restarts end a wait early, and waiting does', async () => {
  await failures(4);
  const clock = jest.spyOn(Date, 'now');
  const event = fc.record({ ms: fc.nat(4 * MINUTE), restarts: fc.boolean(), date: fc.nat() });
  const property = fc.asyncProperty(fc.array(event, { maxLength: 6 }), async (events) => {
    await failures(1);
    let waited = 0;
    for (const { ms, restarts, date } of events) {
      waited += ms;
      uptime.mockReturnValue(restarts ? ms : uptime() + ms);
      clock.mockReturnValue(date * 1000);
      expect(await minutesLeft()).toBeGreaterThan(15 - waited / MINUTE - 1e-6);
    }
    uptime.mockReturnValue(uptime() + 15 * MINUTE);
    expect(await minutesLeft()).toBe(0);
  });
  await fc.assert(property, { seed: 9303, numRuns: 30 });
});

test('the count and the wait that release 0.2.0 saved go on', async () => {
  const now = jest.spyOn(Date, 'now').mockReturnValue(Date.now())();
  await currentSession().vault.put('faceTries', 'all', { failures: 4, failedAt: now - MINUTE });
  expect(await minutesLeft()).toBe(4);
  expect(await failures(1)).toEqual([15]);
  await dispatch(recordMatch(OWN));
  expect(await failures(1)).toEqual([0]);
});

import { nfc } from './nfcStandIn';
import { checkDocument, readChip } from '@chip';
import { createChip, specimenContents } from '@demo/chip';
import { anchorsOf, createAuthority } from '@demo/specimens/authority';
import { drawPortrait } from '@demo/specimens/portrait';
import { issueSpecimen } from '@demo/specimens/specimen';
import { waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { enrolDocument } from '@/features/Enrolment/enrolDocument';
import { nfcState, withChip } from '@/services/nfc';
import { beginSession } from '@/services/session';
import { createProfile } from '@/services/vault/profiles';
import { createSigningKey } from '@/services/vault/signingKeys';
import { createStore } from '@/store/store';

const isIos = Platform.OS === 'ios';
const TEXTS = { hold: 'Hold still.', failed: 'Not read.' };
let contents, trustAnchors;

beforeAll(async () => {
  const authority = await createAuthority();
  trustAnchors = anchorsOf(authority).map((anchor) => Buffer.from(anchor, 'base64'));
  const protocols = { pace: [{}], chipAuthentication: {}, replyMax: 2048 };
  contents = specimenContents(issueSpecimen(authority, { portrait: drawPortrait({}), protocols }));
});
beforeEach(() => void (nfc.chip = createChip(contents)));
afterEach(() =>
  waitFor(() => expect([nfc.isOpen, nfc.isInReaderMode]).toEqual([false, false]), {
    timeout: 30_000,
  }),
);

const read = ({ signal = new AbortController().signal, ...options } = {}) =>
  withChip(({ transceive, maxLength }) => readChip(transceive, contents.key, { maxLength }), {
    signal,
    texts: TEXTS,
    ...options,
  });
const codeOf = (reading) => reading.catch((error) => error.code);
const chipAuthOf = async (reading) =>
  (await checkDocument(await reading, { trustAnchors })).chipAuth;
const untilWaiting = () => waitFor(() => expect(nfc.waiting).not.toBeNull(), { timeout: 30_000 });

test('a passport is read with long reads, and the session is closed before any check', async () => {
  const reading = await read();
  expect(nfc.isOpen).toBe(false);
  expect(nfc.exchanges).toBeLessThan(20);
  expect(await chipAuthOf(reading)).toBe('passed');
});

test('a cut read is reported, and the next one works', async () => {
  nfc.drops = (exchange) => exchange > 6;
  expect(await codeOf(read())).toBe('read_interrupted');
  expect(nfc.callsOf('invalidateSessionWithError')).toEqual(isIos ? [[TEXTS.failed]] : []);
  Object.assign(nfc, { drops: () => false, chip: createChip(contents) });
  expect(await chipAuthOf(read())).toBe('passed');
});

test('cancelling ends the wait for a chip', async () => {
  nfc.chip = null;
  const controller = new AbortController();
  const reading = codeOf(read(controller));
  await untilWaiting();
  controller.abort();
  expect(await reading).toBe('cancelled');
});

test('a phone without NFC starts no session', async () => {
  nfc.hasHardware = false;
  expect(await nfcState()).toBe('nfc_absent');
  expect(await codeOf(read())).toBe('nfc_absent');
  expect(nfc.callsOf('requestTechnology')).toEqual([]);
});

if (!isIos)
  test('reader mode takes both chip types, with ten seconds for an exchange', async () => {
    await read();
    expect(nfc.callsOf('registerTagEvent')).toMatchObject([
      [{ isReaderModeEnabled: true, readerModeFlags: 0x83 }],
    ]);
    expect(nfc.callsOf('setTimeout')).toEqual([[10_000]]);
  });

if (!isIos)
  test('NFC that is off, and a tag of another kind, are told apart', async () => {
    nfc.isOn = false;
    expect(await codeOf(read())).toBe('nfc_off');
    Object.assign(nfc, { isOn: true, chip: null });
    const reading = codeOf(read());
    await untilWaiting();
    nfc.waiting(null, null);
    expect(await reading).toBe('read_interrupted');
  });

if (isIos)
  test('a dropped connection is made again, and the read goes on', async () => {
    nfc.drops = (exchange) => exchange === 12;
    nfc.onReconnect = () => (nfc.chip = createChip(contents));
    expect(await chipAuthOf(read())).toBe('passed');
    expect(nfc.callsOf('restartTechnologyRequest')).toHaveLength(1);
  });

if (isIos)
  test("the sheet's Cancel and its timeout are told apart; PACE polling is per scan", async () => {
    nfc.chip = null;
    for (const [native, code, pacePolling] of [
      [200, 'cancelled', true],
      [201, 'no_chip', undefined],
    ]) {
      const reading = codeOf(read({ pacePolling }));
      await untilWaiting();
      nfc.closeSheet(native);
      expect(await reading).toBe(code);
    }
    expect(nfc.callsOf('requestTechnology')).toMatchObject([
      [['IsoDep'], { alertMessage: TEXTS.hold, pacePolling: true }],
      [['IsoDep'], { pacePolling: false }],
    ]);
  });

if (isIos)
  test.each([
    [200, 'cancelled'],
    [201, 'read_interrupted'],
  ])('a sheet that closes with %i in the middle of a read gives %s', async (native, code) => {
    nfc.drops = (exchange) => exchange === 6 && !nfc.closeSheet(native);
    expect(await codeOf(read())).toBe(code);
  });

if (isIos)
  test('the sheet shows a percentage that rises to 100', async () => {
    const { signingKey } = await createSigningKey();
    const profile = await createProfile({ name: 'anna@example.org', signingKey }, {});
    await beginSession(profile, { token: 't', account: { deviceKeyId: signingKey.id } });
    const options = { signal: new AbortController().signal, onProgress() {} };
    await createStore().dispatch(enrolDocument(contents.key, options));
    const shown = nfc.callsOf('setAlertMessage').map(([text]) => Number(/(\d+)%$/.exec(text)[1]));
    expect([shown[0], shown.at(-1)]).toEqual([0, 100]);
    expect(shown).toEqual([...shown].sort((a, b) => a - b));
    expect(new Set(shown).size).toBeGreaterThan(6);
  });

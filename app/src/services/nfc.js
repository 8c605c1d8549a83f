import { CodedError } from '@protocol';
import { Platform } from 'react-native';
import NfcManager, { NfcAdapter, NfcError, NfcEvents, NfcTech } from 'react-native-nfc-manager';
import { onForeground } from './foreground';
import { openAppSettings } from './systemSettings';

/** As long as an iPhone waits for a chip. Android would wait for ever. */
const WAIT_MS = 60_000;
/** Android's default is shorter than a chip's slowest sums, and then reports a lost tag. */
const EXCHANGE_MS = 10_000;
const MAX_RECONNECTIONS = 3;
/** An iPhone can fail the exchange just before it tells why its sheet closed. */
const SHEET_REPORT_MS = 500;
const isIos = Platform.OS === 'ios';

const READER_MODE = {
  isReaderModeEnabled: true,
  readerModeFlags:
    NfcAdapter.FLAG_READER_NFC_A |
    NfcAdapter.FLAG_READER_NFC_B |
    NfcAdapter.FLAG_READER_SKIP_NDEF_CHECK,
  // The time between the system's own checks for the chip, which must not cut into the read.
  readerModeDelay: EXCHANGE_MS,
};
const LOST_CONNECTION = [
  NfcError.TagConnectionLost,
  NfcError.TagResponseError,
  NfcError.TagNotConnected,
  NfcError.RetryExceeded,
];
const ERROR_CODES = [
  [NfcError.UserCancel, 'cancelled'],
  [NfcError.Timeout, 'no_chip'],
  [NfcError.RadioDisabled, 'nfc_off'],
  [NfcError.UnsupportedFeature, 'nfc_absent'],
];

/** An iPhone finds some ID cards only with PACE polling, and others only without it. */
export const hasPacePolling = isIos;

/** `ready`, `nfc_off` or `nfc_absent`. */
export async function nfcState() {
  if (!(await NfcManager.isSupported(NfcTech.IsoDep))) return 'nfc_absent';
  await NfcManager.start();
  return (await NfcManager.isEnabled()) ? 'ready' : 'nfc_off';
}

const listeners = new Set();
NfcManager.setEventListener(NfcEvents.StateChanged, () => listeners.forEach((call) => call()));

/** Calls `listener` when `nfcState` may have changed. Returns the way to stop. */
export function onNfcChange(listener) {
  listeners.add(listener);
  const stop = onForeground(listener);
  return () => {
    listeners.delete(listener);
    stop();
  };
}

/** An iPhone has no NFC setting, and an Android phone without NFC has no page for it. */
export async function openNfcSettings() {
  if (isIos || !(await NfcManager.goToNfcSetting())) await openAppSettings();
}

function waitForChip(options, signal) {
  let timer;
  return new Promise((resolve, reject) => {
    timer = setTimeout(() => reject(new CodedError('no_chip')), WAIT_MS);
    signal.addEventListener('abort', () => reject(new CodedError('cancelled')));
    NfcManager.requestTechnology(NfcTech.IsoDep, options).then(
      // Android answers with no technology when it met another kind of tag, or lost this one.
      (technology) => (technology ? resolve() : reject(new CodedError('read_interrupted'))),
      (error) => {
        const known = ERROR_CODES.find(([kind]) => error instanceof kind);
        reject(new CodedError(known?.[1] ?? 'nfc_failed'));
      },
    );
  }).finally(() => clearTimeout(timer));
}

/** An iPhone drops a chip after about 20 seconds. The reader notices, and opens the chip again. */
function transceiver(signal) {
  let reconnections = 0;
  return async function transceive(command) {
    if (signal.aborted) throw new CodedError('cancelled');
    try {
      return Uint8Array.from(await NfcManager.isoDepHandler.transceive(Array.from(command)));
    } catch (error) {
      const isLost = LOST_CONNECTION.some((kind) => error instanceof kind);
      if (!isLost || reconnections === MAX_RECONNECTIONS) throw error;
      reconnections += 1;
      await NfcManager.restartTechnologyRequestIOS();
      return transceive(command);
    }
  };
}

async function prepareConnection() {
  if (isIos) return 65536;
  try {
    await NfcManager.setTimeout(EXCHANGE_MS);
    return await NfcManager.getMaxTransceiveLength();
  } catch {
    throw new CodedError('read_interrupted');
  }
}

/** Once a chip is held, Cancel on the iPhone's sheet arrives only as this event, with no error. */
function watchSheet() {
  const closed = new Promise((resolve) =>
    NfcManager.setEventListener(NfcEvents.SessionClosed, (error) => resolve(!error)),
  );
  const silence = () => new Promise((resolve) => setTimeout(resolve, SHEET_REPORT_MS, false));
  return () => Promise.race([closed, silence()]);
}

const ignore = () => {};
// Android leaves reader mode a second after the close. The result need not wait; the next scan must.
let closing = Promise.resolve();

/**
 * Waits for a chip, runs `work({transceive, maxLength, say})` and closes the session. Aborting
 * `signal` cuts the connection. `texts` (`hold`, `failed`) and `say` are for the iPhone's sheet.
 */
export async function withChip(work, { signal, pacePolling = false, texts }) {
  await closing;
  const state = await nfcState();
  if (state !== 'ready') throw new CodedError(state);
  if (signal.aborted) throw new CodedError('cancelled');
  let close = () => NfcManager.cancelTechnologyRequest();
  let wasCancelled;
  try {
    await waitForChip(isIos ? { alertMessage: texts.hold, pacePolling } : READER_MODE, signal);
    if (isIos) wasCancelled = watchSheet();
    return await work({
      transceive: transceiver(signal),
      maxLength: await prepareConnection(),
      say: (text) => void NfcManager.setAlertMessage(text).catch(ignore),
    });
  } catch (error) {
    // A plain close would show a tick.
    if (isIos) close = () => NfcManager.invalidateSessionWithErrorIOS(texts.failed);
    const isCancel = error.code === 'read_interrupted' && (await wasCancelled?.());
    throw isCancel ? new CodedError('cancelled') : error;
  } finally {
    closing = close().catch(ignore);
  }
}

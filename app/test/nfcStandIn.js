import { DeviceEventEmitter, NativeModules, Platform } from 'react-native';

// The native half of react-native-nfc-manager 4.3.0, with the replies and error texts of its Java
// and Swift source. Import this before the library.

const isIos = Platform.OS === 'ios';
const iosError = (code) => `NFCError:${code}`;

const fresh = () => ({
  hasHardware: true,
  isOn: true,
  /** The `transceive` of the document in reach, or null. */
  chip: null,
  /** Whether the connection drops at this exchange, counted from 1. */
  drops: () => false,
  onReconnect: () => {},
  exchanges: 0,
  isOpen: false,
  isInReaderMode: false,
  waiting: null,
  /** Every call but the exchanges, as `[name, ...arguments]`. */
  calls: [],
});

export const nfc = {
  ...fresh(),
  reset: () => void Object.assign(nfc, fresh()),
  callsOf: (wanted) => nfc.calls.filter(([name]) => name === wanted).map(([, ...rest]) => rest),
  switchOn() {
    nfc.isOn = true;
    DeviceEventEmitter.emit('NfcManagerStateChanged', { state: 'on' });
  },
  /** The iPhone closes its sheet: 200 when the holder cancels, 201 after a minute. */
  closeSheet: (code) => close(iosError(code)),
};

function close(reason = isIos ? iosError(200) : 'cancelled') {
  const { waiting, isOpen } = nfc;
  Object.assign(nfc, { isOpen: false, waiting: null });
  waiting?.(reason);
  if (isIos && isOpen) DeviceEventEmitter.emit('NfcManagerSessionClosed', { error: reason });
}

function connect(reply) {
  if (nfc.chip) reply(null, 'IsoDep');
  else nfc.waiting = reply;
}

async function exchange(bytes, lost, reply) {
  nfc.exchanges += 1;
  if (!nfc.isOpen) return reply(isIos ? 'Not even registered' : 'no tech request available');
  if (nfc.drops(nfc.exchanges)) return reply(lost);
  return Array.from(await nfc.chip(Uint8Array.from(bytes)));
}

const answers =
  (work) =>
  (reply, ...input) =>
    reply(null, work(...input));
const COMMON = {
  start: (reply) => reply(nfc.hasHardware ? null : 'no nfc support'),
  isSupported: answers(() => nfc.hasHardware),
  cancelTechnologyRequest: answers(() => close()),
  requestTechnology(reply) {
    if (nfc.isOpen) return reply('You can only issue one request at a time');
    nfc.isOpen = true;
    connect(reply);
  },
};
const ANDROID = {
  isEnabled: answers(() => nfc.isOn),
  goToNfcSetting: answers(() => nfc.hasHardware),
  hasTagEventRegistration: answers(() => nfc.isInReaderMode),
  registerTagEvent: answers((options) => void (nfc.isInReaderMode = options.isReaderModeEnabled)),
  unregisterTagEvent: answers(() => void (nfc.isInReaderMode = false)),
  setTimeout: answers(() => {}),
  getMaxTransceiveLength: answers(() => 65279),
};
const IOS = {
  setAlertMessage: answers(() => {}),
  invalidateSessionWithError: (reply) =>
    nfc.isOpen ? reply(null, close()) : reply('No active session'),
  restartTechnologyRequest(reply) {
    if (!nfc.isOpen) return reply('Not even registered');
    nfc.onReconnect();
    connect(reply);
  },
};

const module = { addListener() {}, removeListeners() {} };
for (const [name, method] of Object.entries({ ...COMMON, ...(isIos ? IOS : ANDROID) })) {
  module[name] = (...input) => {
    const reply = input.pop();
    nfc.calls.push([name, ...input]);
    method(reply, ...input);
  };
}
if (isIos) {
  module.sendCommandAPDUBytes = async (bytes, reply) => {
    const response = await exchange(bytes, iosError(100), reply);
    if (response) reply(null, response.slice(0, -2), ...response.slice(-2));
  };
} else {
  module.transceive = async (bytes, reply) => {
    const response = await exchange(bytes, 'transceive fail', reply);
    if (response) reply(null, response);
  };
}
Object.defineProperty(NativeModules, 'NfcManager', { value: module, configurable: true });

beforeEach(nfc.reset);

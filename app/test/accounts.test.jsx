import { screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { nativeError, phone } from './support/edge/phone';
import { launchAtHome, sees, tap, withRelay } from './support/wholeApp';

const IS_ANDROID = Platform.OS === 'android';
const nativePasskeys = { isSupported: () => true, create: jest.fn(), get: jest.fn() };
globalThis.expo.modules.ReactNativePasskeys = nativePasskeys;
withRelay();

test('an Android key is made for a fresh challenge; an iPhone is told that it cannot be', async () => {
  const challenges = [];
  phone.attest = (_, challenge) => {
    challenges.push(challenge);
    return ['bGVhZg==', 'cm9vdA=='];
  };
  await launchAtHome();
  await tap(/Settings/);
  await tap(/Proof of the genuine app/);
  // This relay names no Android app, and says so only of a chain whose challenge it issued.
  await sees(IS_ANDROID ? /does not recognise this copy/ : /No iPhone can give this proof/);
  expect(screen.queryByText('Try the proof again') !== null).toBe(IS_ANDROID);
  if (!IS_ANDROID) return;

  const before = [...phone.keys.keys()];
  await tap('Try the proof again');
  await sees(/The new try gave no proof either/);
  expect(new Set(challenges).size).toBe(2);
  expect(phone.keys.size).toBe(2);
  expect(before.filter((alias) => phone.keys.has(alias))).toEqual([expect.stringMatching(/^wrap/)]);
});

test('no failure to open a vault lets a new phone’s key be made over it', async () => {
  const email = await launchAtHome();
  screen.unmount();
  const { moveHereWithCode } = require('@/features/Account/newPhone');
  const { dispatch } = require('@/store/store').createStore();
  const stored = () => [phone.keys, phone.secureItems, phone.storage].map((each) => new Map(each));
  const before = stored();
  const failures = [
    [{ unwrap: 'cancelled' }, 'cancelled'],
    [{ unwrap: 'locked_out' }, 'locked_out'],
    [{ unwrap: 'anything else' }, 'keystore_failed'],
    [{ getValueWithKeyAsync: 'busy' }, 'storage_unreadable'],
    // Even keys that are really gone stay until the relay has agreed.
    [{ unwrap: 'keys_lost' }, 'invalid_credentials'],
  ];
  const typed = { email, password: 'not the password', code: '123456' };
  for (const [failing, code] of failures) {
    phone.failing = failing;
    await expect(dispatch(moveHereWithCode(typed))).rejects.toMatchObject({ code });
    expect(stored()).toEqual(before);
  }
});

describe('passkeys', () => {
  const passkeys = () => require('@/services/passkeys').passkeys;

  test('a new passkey goes on as plain JSON', async () => {
    const response = { clientDataJSON: 'e30', attestationObject: 'oA', transports: null };
    nativePasskeys.create.mockResolvedValue({ id: 'aWQ', type: 'public-key', response });
    const options = { challenge: 'Y2g', rp: { id: 'relay.example' } };
    const expected = { id: 'aWQ', rawId: 'aWQ', type: 'public-key', response };
    expect(await passkeys().create(options)).toStrictEqual(expected);
    expect(nativePasskeys.create).toHaveBeenCalledWith(options);
  });

  const onAndroid = (message) => Object.assign(new Error(message), { code: 'Passkey Get' });
  test.each([
    [nativeError('ERR_USER_CANCELLED'), 'cancelled'],
    [nativeError('ERR_BIOMETRIC'), 'passkey_failed'],
    [onAndroid('UserCancelled'), 'cancelled'],
    [onAndroid('NoCredentials'), 'no_passkey'],
    [
      onAndroid('DomError: SecurityError - The incoming request cannot be validated'),
      'passkey_failed',
    ],
  ])('%s is %s', async (failure, code) => {
    nativePasskeys.get.mockRejectedValue(failure);
    await expect(passkeys().get({})).rejects.toMatchObject({ code });
  });
});

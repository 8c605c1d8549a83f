import { decodePayload } from '@protocol';
import { NavigationContainer } from '@react-navigation/native';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import * as fc from 'fast-check';
import { Provider } from 'react-redux';
import { linkArrived, requestOpened, sourceChosen } from '@/features/Consent/consentSlice';
import { buildDisclosure } from '@/features/Consent/disclosure';
import { startRelayClock } from '@/features/Consent/relayClock';
import { recentLoaded } from '@/features/History/historySlice';
import { walletOpened } from '@/features/Session/sessionSlice';
import Review from '@/screens/Consent/Review';
import { beginSession } from '@/services/session';
import { createProfile } from '@/services/vault/profiles';
import { createSigningKey } from '@/services/vault/signingKeys';
import { createStore } from '@/store/store';
import native from '../modules/keystore';
import { mixes } from './support/mixes';

function showConsent({ request, holder: { documents, contacts, ...account }, choices }) {
  const store = createStore();
  store.dispatch(walletOpened({ account, documents, contacts }));
  store.dispatch(recentLoaded({ entries: [], unreadPages: [] }));
  store.dispatch(linkArrived({ id: request.id, via: 'scanner' }));
  for (const kind of ['document', 'email', 'phone'])
    store.dispatch(sourceChosen({ kind, id: choices[kind] }));
  store.dispatch(requestOpened({ request, clock: startRelayClock(request.serverTime) }));
  render(
    <Provider store={store}>
      <NavigationContainer>
        <Review />
      </NavigationContainer>
    </Provider>,
  );
}

const textOf = (node) => (typeof node === 'string' ? node : node.children.map(textOf).join(''));
const inWords = (value) => (typeof value === 'boolean' ? (value ? 'Yes' : 'No') : value);
const sendsSomething = (mix) => {
  const { canApprove, fields } = buildDisclosure(mix);
  return canApprove && fields.length > 0;
};

test('the rendered rows are the signed bytes', async () => {
  const { signingKey } = await createSigningKey();
  const account = { email: 'anna@example.org', deviceKeyId: signingKey.id };
  const keys = await createProfile({ name: account.email, signingKey }, {});
  await beginSession(keys, { token: 't', account });
  // The prompt never ends: this test is about the bytes that reach it.
  native.sign.mockImplementation(() => new Promise(() => {}));
  jest.useFakeTimers();

  for (const mix of fc.sample(mixes.filter(sendsSomething), { seed: 2, numRuns: 200 })) {
    native.sign.mockClear();
    showConsent(mix);
    expect(screen.queryAllByRole('switch', { checked: true })).toEqual([]);
    for (const name of mix.request.optionalFields.filter(
      (each) => mix.choices.optional[each] === true,
    )) {
      const withheld = screen.queryByTestId(`withheld-${name}`);
      if (withheld) fireEvent.press(withheld);
    }
    const shown = screen.getAllByTestId(/^value-/).map((row) => [row.props.testID, textOf(row)]);

    await act(async () => void fireEvent.press(screen.getByText(/^Approve \d/)));
    const [[, bytes]] = native.sign.mock.calls;
    const signed = decodePayload(Buffer.from(bytes).toString()).fields.map(({ name, value }) => [
      `value-${name}`,
      inWords(value),
    ]);
    expect(shown.sort()).toEqual(signed.sort());
    screen.unmount();
  }
});

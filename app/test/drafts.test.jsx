import { act, renderHook } from '@testing-library/react-native';
import { Provider } from 'react-redux';
import { firstRoutes } from '@/features/Lock/firstRoutes';
import { watchAbsence } from '@/features/Lock/lock';
import { useDraft } from '@/features/Lock/useDraft';
import { walletOpened } from '@/features/Session/sessionSlice';
import { randomBytes } from '@/services/crypto';
import { currentSession, lockSession } from '@/services/session';
import { importKey } from '@/services/vault/seal';
import { openVault } from '@/services/vault/vault';
import { createStore } from '@/store/store';
import { phone } from './support/edge/phone';

jest.mock('@/services/session');
lockSession.mockImplementation(() => currentSession.mockReturnValue(null));

const NUMBER = 'L898902C3';
const newKey = () => importKey(randomBytes(32));
let store, stop;

async function open(key) {
  currentSession.mockReturnValue({ vault: openVault('profile', key) });
  store.dispatch(
    walletOpened({ account: { email: 'anna@example.org' }, documents: [], contacts: [] }),
  );
  while (store.getState().lock.paused) await new Promise((resolve) => setTimeout(resolve, 5));
}

function showDraft(options) {
  const wrapper = ({ children }) => <Provider store={store}>{children}</Provider>;
  return renderHook(() => useDraft('number', '', options), { wrapper });
}

beforeEach(() => {
  store = createStore();
  stop = store.dispatch(watchAbsence());
});
afterEach(() => stop());

test.each([
  ['the same account', true, NUMBER],
  ['another account', false, ''],
])('the lock takes a draft out of memory; then %s unlocks', async (_, isSame, expected) => {
  const key = await newKey();
  await open(key);
  const { result, unmount } = showDraft();
  const [, setDraft] = result.current;
  act(() => setDraft((before) => before + NUMBER));
  expect(JSON.stringify(store.getState())).toContain(NUMBER);

  act(() => {
    phone.setAppState('background');
    phone.sleep(120_000);
    phone.setAppState('active');
  });
  unmount();
  setDraft(NUMBER);
  expect(JSON.stringify([store.getState(), [...phone.storage]])).not.toMatch(/L898902C3|anna/);

  await open(isSame ? key : await newKey());
  // A reply that reaches the closed screen only now.
  setDraft('late');
  expect(showDraft().result.current[0]).toBe(expected);
});

test.each([
  [undefined, ''],
  [{ outlastsScreen: true }, NUMBER],
])('with options %j, leaving the screen leaves "%s"', async (options, expected) => {
  await open(await newKey());
  const { result, unmount } = showDraft(options);
  act(() => result.current[1](NUMBER));
  unmount();
  expect(showDraft(options).result.current[0]).toBe(expected);
});

test.each([
  ['Home Settings', null, 'Home Settings'],
  ['Home Consent AddDocument', 'same', 'Home Consent AddDocument'],
  ['Home Consent AddDocument', 'newer', 'Home Consent'],
  ['Home History Consent', null, 'Home History'],
  ['Home Scanner', 'newer', 'Home Consent'],
])('%s, locked, with request %s waiting, resumes as %s', (before, id, after) => {
  const work = { routes: before.split(' ').map((name) => ({ name })), linkId: 'same' };
  const routes = firstRoutes({ work, consent: { link: id && { id } } });
  expect(routes.map(({ name }) => name).join(' ')).toBe(after);
});

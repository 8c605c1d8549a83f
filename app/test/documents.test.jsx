import { nfc } from './nfcStandIn';
import { NavigationContainer } from '@react-navigation/native';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { Provider } from 'react-redux';
import { deleteDocument, saveScan, setFaceMatch } from '@/features/Documents/changes';
import { documentsSlice } from '@/features/Documents/documentsSlice';
import { needsFaceCheck } from '@/features/Documents/status';
import { walletOpened } from '@/features/Session/sessionSlice';
import { LOCALES } from '@/locales';
import AddDocument from '@/screens/Document/AddDocument';
import { beginSession, currentSession, lockSession } from '@/services/session';
import { createProfile } from '@/services/vault/profiles';
import { createSigningKey } from '@/services/vault/signingKeys';
import { createStore } from '@/store/store';
import { phone } from './support/edge/phone';

const { t } = LOCALES.en;
const PATIENT = { timeout: 30_000 };
let store;

beforeEach(async () => {
  const { signingKey } = await createSigningKey();
  const account = { email: 'anna@example.org', deviceKeyId: signingKey.id };
  await beginSession(await createProfile({ name: account.email, signingKey }, {}), {
    token: 't',
    account,
  });
  store = createStore();
  store.dispatch(walletOpened({ account, documents: [], contacts: [] }));
});

describe('saving a scan', () => {
  const fields = { type: 'passport', issuingCountry: 'UTO', documentNumber: 'L898902C3' };
  const save = ({ chipAuth = 'passed', photo = 1, ...changes } = {}) =>
    store.dispatch(
      saveScan({
        fields: { ...fields, ...changes },
        chipAuth,
        photo: { format: 'jpeg', bytes: Uint8Array.of(photo) },
      }),
    );
  const saved = () => store.getState().documents.map((each) => [each.chipAuth, each.faceMatch]);
  const entries = () => [...phone.storage].filter(([name]) => /documents|photos/.test(name));

  test.each([
    ['match', 1, 'match'],
    ['match', 2, 'not_done'],
    ['no_match', 1, 'no_match'],
    ['no_match', 2, 'no_match'],
  ])('after %s with photo 1, a scan with photo %i has %s', async (before, photo, after) => {
    const { document } = await save();
    await store.dispatch(setFaceMatch(document.id, before));
    await save({ photo });
    expect(saved()).toEqual([['passed', after]]);
  });

  test('a mismatch outlasts deletion, for that document alone and until a match', async () => {
    async function deleteAfter(faceMatch, { document }) {
      await store.dispatch(setFaceMatch(document.id, faceMatch));
      await store.dispatch(deleteDocument(document.id));
    }
    await deleteAfter('no_match', await save());
    expect([saved(), entries()]).toEqual([[], []]);
    expect(await currentSession().vault.list('faceMismatches')).toEqual([
      [expect.stringMatching(/^.{4}$/)],
    ]);
    const other = await save({ documentNumber: 'D23145890' });
    const again = await save({ photo: 2 });
    expect([other, again].map(({ document }) => document.faceMatch)).toEqual([
      'not_done',
      'no_match',
    ]);
    await deleteAfter('match', again);
    expect((await save()).document.faceMatch).toBe('not_done');
  });

  test('a match by the first face check stays, and only a new check makes it count', async () => {
    const { faceCheck, ...document } = (await save()).document;
    store.dispatch(documentsSlice.actions.saved({ ...document, faceMatch: 'match' }));
    const state = () =>
      store.getState().documents.map((each) => [each.faceMatch, needsFaceCheck(each)]);
    await save();
    expect(state()).toEqual([['match', true]]);
    await store.dispatch(setFaceMatch(document.id, 'match'));
    await save();
    expect(state()).toEqual([['match', false]]);
  });

  test.each(['failed', 'unsupported'])(
    'a scan that is %s leaves a passed one',
    async (chipAuth) => {
      await save({ chipAuth });
      await save();
      const before = entries();
      expect(await save({ chipAuth, photo: 2 })).toMatchObject({ keptEarlier: true });
      expect(entries()).toEqual(before);
      expect(saved()).toEqual([['passed', 'not_done']]);
    },
  );

  test('a store that fills up at the photo keeps no half of the document', async () => {
    const stop = store.subscribe(() => (phone.failing.multiSet = 'disk full'));
    await expect(save()).rejects.toMatchObject({ code: 'storage_failed' });
    stop();
    expect([saved(), entries()]).toEqual([[], []]);
  });

  test('a lock in mid-save leaves the document whole', async () => {
    const saving = save();
    lockSession();
    await saving;
    expect([saved(), entries().length]).toEqual([[], 2]);
  });

  test('a late face result does not bring a deleted document back', async () => {
    const { document } = await save();
    expect(entries()).toHaveLength(2);
    await store.dispatch(deleteDocument(document.id));
    await store.dispatch(setFaceMatch(document.id, 'match'));
    expect([saved(), entries()]).toEqual([[], []]);
  });
});

describe('Add document on a phone', () => {
  async function open() {
    render(
      <Provider store={store}>
        <NavigationContainer>
          <AddDocument route={{}} />
        </NavigationContainer>
      </Provider>,
    );
    await act(async () => {});
  }

  test('says when the build has no anchors, and offers PACE polling on an iPhone', async () => {
    await open();
    expect(screen.getByText(t('enrolment.noAnchors'))).toBeTruthy();
    expect(screen.queryAllByRole('switch')).toHaveLength(0);
    fireEvent.press(screen.getByText(t('documentTypes.national_id')));
    expect(screen.queryAllByRole('switch')).toHaveLength(Platform.OS === 'ios' ? 1 : 0);
  });

  test('explains a phone without NFC', async () => {
    nfc.hasHardware = false;
    await open();
    await screen.findByText(t('errors.nfc_absent'), {}, PATIENT);
    expect(screen.getByText(t('common.openSettings'))).toBeTruthy();
    expect(screen.queryByText(t('enrolment.read'))).toBeNull();
  });

  if (Platform.OS === 'android')
    test('leads to the NFC setting and back', async () => {
      nfc.isOn = false;
      await open();
      fireEvent.press(await screen.findByText(t('common.openSettings'), {}, PATIENT));
      expect(nfc.callsOf('goToNfcSetting')).toHaveLength(1);
      await act(async () => nfc.switchOn());
      await screen.findByText(t('enrolment.read'), {}, PATIENT);
    });
});

import { CodedError, parseEmail, passkeyText, signInAddress } from '../../../protocol/index.js';
import { list, noBody, object, text } from '../../http/schema.js';
import { claimOf, mailNotice } from '../mail.js';
import { createOwnerCheck } from '../proofs.js';
import { emailTaken } from '../store.js';
import { createWebAuthn } from '../webauthn.js';
import { passkey, SECOND_FACTOR, SIGNED, STATUS } from './schemas.js';

const OFFER = {
  summary: 'The platforms that can use passkeys',
  response: { 200: object({ platforms: list(text()) }) },
};
const CREATION = {
  summary: 'The options for making a passkey',
  body: object({ email: text() }, { code: text(40) }),
};
const ADDITION = {
  summary: 'The options for adding a passkey',
  body: object(SIGNED, SECOND_FACTOR),
};
const ADD = { summary: 'Add a passkey', body: object({ passkey }), response: STATUS };
const REQUEST = { summary: 'The options for signing in with a passkey', body: noBody };
const ANDROID = { summary: "The Android app that may use this host's links and passkeys" };
const APPLE = { summary: "The iPhone app that may use this host's links and passkeys" };

const asFingerprint = (digest) => digest.toUpperCase().match(/../g).join(':');

function configured(setting) {
  if (!setting) throw new CodedError('not_found', 'The operator has named no such app.');
  return setting;
}

export async function passkeyRoutes(api, context) {
  const { stores, guards, settings, publicUrl } = context;
  const { accounts, codes } = stores;
  const proveOwner = createOwnerCheck(context);
  const webAuthn = createWebAuthn(context);
  const onRequest = guards.anonymous;

  api.get('/auth/passkey', { schema: OFFER, onRequest }, async () => ({
    platforms: webAuthn.platforms(),
  }));

  api.post('/auth/passkey/signup', { schema: CREATION, onRequest: guards.signUp }, async (call) => {
    const email = parseEmail(call.body.email);
    // Said now, before the phone saves a passkey that would open nothing.
    if ('code' in call.body)
      await codes.check({ ...claimOf(email), code: call.body.code, keep: true });
    else if (await accounts.findByEmail(email)) throw emailTaken();
    return webAuthn.creationOptions(email);
  });

  api.post('/auth/passkey/login', { schema: REQUEST, onRequest }, () => webAuthn.requestOptions());

  // The proof comes with the first call, for the same reason. Its challenge carries it to the second.
  const scopeOf = ({ account }) => `add passkey ${account.sessionId} ${account.deviceKeyId} `;

  const addition = { schema: ADDITION, onRequest: [guards.holder, guards.signUp] };
  api.post('/account/passkey/options', addition, async (call) => {
    const { account } = await proveOwner(call, passkeyText(call.body.challenge));
    await accounts.passkeys.requireRoom(account.id);
    return webAuthn.creationOptions(signInAddress(account), scopeOf(call));
  });

  api.post('/account/passkey', { schema: ADD, onRequest: guards.holder }, async (call) => {
    const credential = await webAuthn.verifyCreation(call.body.passkey, scopeOf(call));
    await mailNotice(codes, call, await accounts.addPasskey(call.account, credential), 'passkey');
    return { status: 'added' };
  });

  api.get('/.well-known/assetlinks.json', { schema: ANDROID, onRequest }, async () => {
    const { packageName, signingDigests } = configured(settings.androidApp);
    return [
      {
        relation: [
          'delegate_permission/common.handle_all_urls',
          'delegate_permission/common.get_login_creds',
        ],
        target: {
          namespace: 'android_app',
          package_name: packageName,
          sha256_cert_fingerprints: signingDigests.map(asFingerprint),
        },
      },
    ];
  });

  api.get('/.well-known/apple-app-site-association', { schema: APPLE, onRequest }, async () => {
    const appIDs = [configured(settings.appleAppId)];
    const requestLinks = new URL(`${publicUrl()}/r/*`).pathname;
    return {
      webcredentials: { apps: appIDs },
      applinks: { details: [{ appIDs, components: [{ '/': requestLinks }] }] },
    };
  });
}

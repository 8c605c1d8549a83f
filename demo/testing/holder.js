import { randomBytes, randomUUID } from 'node:crypto';
import {
  ageOverYears,
  CodedError,
  deviceText,
  encodePayload,
  isAgeOver,
  linkKey,
  parseRequestLink,
} from '../../protocol/index.js';
import { callRelay } from '../../site/http.js';
import { createDeviceKey } from './deviceKey.js';

/** The fictional holder of ICAO's specimen passport, with a later expiry date and a licence. */
export const SAMPLE_VALUES = Object.freeze({
  name: 'ANNA MARIA ERIKSSON',
  givenNames: 'ANNA MARIA',
  surname: 'ERIKSSON',
  nativeName: 'ANNA MARIA ERIKSSON',
  birthDate: '1974-08-12',
  sex: 'F',
  nationality: 'UTO',
  documentType: 'passport',
  documentNumber: 'L898902C3',
  issuingCountry: 'UTO',
  expiryDate: '2042-04-15',
  licenceCategories: 'AM,B',
  categoryAMSince: '1990-09-03',
  categoryBSince: '1993-02-17',
});

/**
 * A scripted holder: it signs up at the relay with a software key and answers requests with
 * `values` laid over the sample's. It is `self_asserted`, unless `attest(devicePublicKey,
 * challenge)` gives an `attestation` that the relay accepts.
 */
export async function createHolder({
  relayUrl,
  values = {},
  email = `holder-${randomUUID()}@example.org`,
  password = randomUUID(),
  attest,
}) {
  const url = relayUrl.replace(/\/+$/, '');
  const post = (to, path, body) => callRelay(to, 'POST', path, { body });
  const newChallenge = async () => (await post({ url }, '/auth/challenge', {})).challenge;
  const registrationOf = async ({ devicePublicKey, deviceKeyId }, attestWith) => ({
    devicePublicKey,
    deviceKeyId,
    attestation: attestWith?.(devicePublicKey, await newChallenge()),
  });

  const key = createDeviceKey();
  const signUp = { email, password, ...(await registrationOf(key, attest)) };
  const holder = { ...(await post({ url }, '/auth/signup', signUp)), password, key };
  const relay = { url, bearer: holder.token };
  const known = { ...SAMPLE_VALUES, ...values };

  /** A second try at attestation: the current key hands the account to a new one. */
  async function replaceKey({ attest: attestWith } = {}) {
    const next = createDeviceKey();
    const challenge = await newChallenge();
    const reply = await post(relay, '/auth/device', {
      ...(await registrationOf(next, attestWith)),
      challenge,
      signature: holder.key.sign(deviceText(challenge, next.deviceKeyId)),
    });
    Object.assign(holder, { key: next, account: reply.account });
    return reply;
  }

  function valueOf(name, { serverTime }) {
    if (known[name] !== undefined) return known[name];
    if (name === 'deviceKey') return holder.key.deviceKeyId;
    const years = ageOverYears(name);
    if (!years) throw new CodedError('field_unavailable', `Give the holder a value for ${name}.`);
    return isAgeOver(known.birthDate, years, serverTime.slice(0, 10));
  }

  // A sign-in's request belongs to the wallet that took it, which shows this pass from then on.
  const pass = randomBytes(32).toString('base64url');
  const taken = new Set();
  const pathOf = (id, more = '') => `/requests/${id}${more}${taken.has(id) ? `?pass=${pass}` : ''}`;

  /** The request behind a link, as a wallet gets it, with its `id`. */
  async function open(link) {
    // The link may carry the relay's public address while the holder uses another.
    const id = parseRequestLink(link, link.split('/r/')[0].trim());
    const key = linkKey(link);
    if (key) {
      await post({ url }, `/requests/${id}/take`, { key, pass });
      taken.add(id);
    }
    return { id, ...(await callRelay(relay, 'GET', pathOf(id))) };
  }

  /** `{signedPayload, signature}` for the required fields and the `optional` ones named. */
  function sign(request, { optional = [] } = {}) {
    const names = [...request.requestedFields, ...optional];
    const signedPayload = encodePayload({
      requestId: request.id,
      nonce: request.nonce,
      fields: names.map((name) => ({ name, value: valueOf(name, request) })),
      deviceKeyId: holder.key.deviceKeyId,
      signedAt: request.serverTime,
    });
    return { signedPayload, signature: holder.key.sign(signedPayload) };
  }

  const send = ({ id }, answer) => post(relay, pathOf(id, '/response'), answer);

  /**
   * Opens, signs and sends. Gives what was sent, and `returnUrl` for a sign-in's same-phone link.
   * Throws the relay's code on a refusal.
   */
  async function approve(link, choices) {
    const request = await open(link);
    const answer = sign(request, choices);
    const { returnUrl } = await send(request, answer);
    return returnUrl ? { ...answer, returnUrl } : answer;
  }

  return Object.assign(holder, { open, sign, send, approve, replaceKey });
}

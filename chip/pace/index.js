import { concatBytes, equalBytes } from '@noble/curves/utils.js';
import { decryptBlocks } from '../crypto/ciphers.js';
import { createKeyPair, standardGroup, withNativeAgreement } from '../crypto/groups.js';
import { unpad } from '../crypto/padding.js';
import { ensure } from '../errors.js';
import { encodeTlv, oidContent } from '../tlv.js';
import { STATUS } from '../transport/apdu.js';
import {
  authenticationObject,
  generalAuthenticate,
  manageSecurity,
} from '../transport/commands.js';
import { integratedGenerator } from './integratedMapping.js';
import * as pace from './keys.js';

const { PACE_TAG, SET_UP_TAG } = pace;

async function sendOrFail(send, command, errorCode) {
  const { status, data } = await send(command);
  ensure(status !== STATUS.blocked, 'chip_blocked');
  ensure(status === STATUS.ok, errorCode, { chipStatus: status });
  return data;
}

function setUp({ send, suite }, password) {
  const data = concatBytes(
    encodeTlv(SET_UP_TAG.protocol, oidContent(suite.oid)),
    encodeTlv(SET_UP_TAG.password, Uint8Array.of(password.reference)),
    // German and Polish ID cards list several parameter sets, and use the first unless told.
    encodeTlv(SET_UP_TAG.reference, Uint8Array.of(suite.parameterId)),
  );
  return sendOrFail(send, manageSecurity(pace.SET_UP_PACE, data), password.refusal);
}

const step = (send, ...objects) =>
  sendOrFail(send, generalAuthenticate(objects, { last: false }), 'chip_unsupported');

async function getNonce({ send, suite: { cipher } }, password) {
  const encrypted = authenticationObject(await step(send), PACE_TAG.nonce);
  ensure(encrypted.length <= 64);
  return decryptBlocks(cipher, pace.passwordKey(cipher, password), encrypted);
}

async function mapNonce({ send, suite, group, randomBytes }, nonce) {
  if (suite.mapping === 'integrated') {
    const ownNonce = randomBytes(suite.cipher.keyLength);
    await step(send, encodeTlv(PACE_TAG.readerMapping, ownNonce));
    return { generator: integratedGenerator(group, suite.cipher, nonce, ownNonce) };
  }
  const own = createKeyPair(group, randomBytes);
  const reply = await step(send, encodeTlv(PACE_TAG.readerMapping, own.bytes));
  const mappingKey = authenticationObject(reply, PACE_TAG.chipMapping);
  const generator = pace.genericGenerator(group, nonce, own.scalar, group.decode(mappingKey));
  return { generator, mappingKey };
}

async function agreeKeys({ send, suite, group, randomBytes }, generator) {
  const own = createKeyPair(group, randomBytes, generator);
  const reply = await step(send, encodeTlv(PACE_TAG.readerKey, own.bytes));
  const chipKey = group.decode(authenticationObject(reply, PACE_TAG.chipKey));
  // A chip that echoed our key could echo our token too.
  ensure(!equalBytes(group.encode(chipKey), own.bytes));
  const { cipher, tokenFor } = pace.agreeSession(suite, group, own.scalar, chipKey);
  return { cipher, ownToken: tokenFor(group.encode(chipKey)), chipToken: tokenFor(own.bytes) };
}

async function exchangeTokens({ send }, { ownToken, chipToken }) {
  const command = generalAuthenticate([encodeTlv(PACE_TAG.readerToken, ownToken)], { last: true });
  const reply = await sendOrFail(send, command, 'wrong_key');
  ensure(equalBytes(authenticationObject(reply, PACE_TAG.chipToken), chipToken));
  return reply;
}

/**
 * PACE (Doc 9303-11 section 4.4). Gives the session's `{cipher}` and, after chip-authentication
 * mapping, the `mappingProof` that `mappingProves` checks.
 */
export async function openWithPace(send, suite, password, randomBytes, createECDH) {
  const group = withNativeAgreement(standardGroup(suite.parameterId), createECDH);
  const run = { send, suite, group, randomBytes };
  await setUp(run, password);
  const nonce = await getNonce(run, password);
  const { generator, mappingKey } = await mapNonce(run, nonce);
  const { cipher, ...tokens } = await agreeKeys(run, generator);
  const reply = await exchangeTokens(run, tokens);
  if (suite.mapping !== 'chipAuthentication') return { cipher };

  const encrypted = authenticationObject(reply, PACE_TAG.chipProof);
  const factor = unpad(cipher.decrypt(encrypted, pace.proofCounter(cipher)));
  return { cipher, mappingProof: { mappingKey, factor } };
}

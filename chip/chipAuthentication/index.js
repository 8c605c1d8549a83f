import { concatBytes, numberToVarBytesBE } from '@noble/curves/utils.js';
import { sessionCipher, TRIPLE_DES } from '../crypto/ciphers.js';
import { createKeyPair, parseAgreementKey, withNativeAgreement } from '../crypto/groups.js';
import { ensure, recoverFrom } from '../errors.js';
import { SET_UP_TAG } from '../pace/keys.js';
import { encodeTlv, oidContent } from '../tlv.js';
import { NO_DATA, STATUS } from '../transport/apdu.js';
import { generalAuthenticate, manageSecurity } from '../transport/commands.js';

export const SET_UP_AGREEMENT = [0x41, 0xa6];
const SET_UP_CHIP_AUTHENTICATION = [0x41, 0xa4];
export const READER_KEY_TAG = Object.freeze({ agreement: 0x91, authenticate: 0x80 });

/** The key to prove, with the protocol that DG14 names for it (Lithuania). */
function chooseProtocol({ chipKeys, chipProtocols }) {
  const fits = (key, { agreement, keyId }) =>
    agreement === key.agreement &&
    (keyId === undefined || key.keyId === undefined || keyId === key.keyId);
  for (const key of chipKeys) {
    const protocol = chipProtocols.find((each) => each.cipher && fits(key, each));
    if (protocol) return { ...protocol, ...key };
  }
  ensure(chipKeys.length && !chipProtocols.length, 'algorithm_unsupported');
  // French passports give a key and no protocol.
  return { cipher: TRIPLE_DES, ...chipKeys[0] };
}

function commandsFor({ oid, cipher, keyId }, readerKey) {
  const reference =
    keyId === undefined ? NO_DATA : encodeTlv(SET_UP_TAG.reference, numberToVarBytesBE(keyId));
  if (cipher === TRIPLE_DES) {
    const key = encodeTlv(READER_KEY_TAG.agreement, readerKey);
    return [manageSecurity(SET_UP_AGREEMENT, concatBytes(key, reference))];
  }
  const protocol = encodeTlv(SET_UP_TAG.protocol, oidContent(oid));
  return [
    manageSecurity(SET_UP_CHIP_AUTHENTICATION, concatBytes(protocol, reference)),
    generalAuthenticate([encodeTlv(READER_KEY_TAG.authenticate, readerKey)], { last: true }),
  ];
}

/**
 * Chip authentication (Doc 9303-11 section 6.2): moves `link` to keys that only the holder of
 * DG14's private key can derive. The exchange alone proves nothing, so this is true only once the
 * reply to `probe`, any harmless command, verifies under them.
 */
export async function authenticateChip(link, infos, { probe, randomBytes, createECDH }) {
  const protocol = chooseProtocol(infos);
  const chipKey = parseAgreementKey(protocol.publicKey);
  const group = withNativeAgreement(chipKey.group, createECDH);
  const own = createKeyPair(group, randomBytes);
  for (const command of commandsFor(protocol, own.bytes)) {
    if ((await link.send(command)).status !== STATUS.ok) return false;
  }
  const secret = group.agree(own.scalar, chipKey.element);
  link.useSession({ cipher: sessionCipher(protocol.cipher, secret) });
  const reply = await link.send(probe).catch(recoverFrom(['chip_data_invalid'], {}));
  return reply.status !== undefined;
}

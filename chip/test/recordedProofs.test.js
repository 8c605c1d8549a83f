import assert from 'node:assert/strict';
import { createPrivateKey } from 'node:crypto';
import { describe, test } from 'node:test';
import { signSpecimen } from '../../demo/specimens/index.js';
import { needsSharedData, sharedJson } from '../../test/support/sharedData.js';
import { requestActiveProof, verifyActiveProof } from '../activeAuthentication/index.js';
import { blockCovers } from '../activeAuthentication/iso9796.js';
import { applicationFor } from '../applications.js';
import { authenticateChip } from '../chipAuthentication/index.js';
import { CIPHERS, keyedCipher } from '../crypto/ciphers.js';
import { DIGESTS } from '../crypto/hashes.js';
import { parseSecurityInfos } from '../securityInfos.js';
import { decodeTlv } from '../tlv.js';
import { touch } from '../transport/files.js';
import { createLink } from '../transport/link.js';
import { assertSameKeys, casesOf, replay } from './replay.js';
import { bytes, fixedRandom, hex, testAuthority, withFlippedBit } from './support.js';

function sessionOf({ cipher, ksEnc, ksMac, ssc }) {
  const named = Object.values(CIPHERS).find(({ name }) => name === cipher);
  return { cipher: keyedCipher(named, bytes(ksEnc), bytes(ksMac)), counter: BigInt(`0x${ssc}`) };
}

describe('chip authentication: real passports', needsSharedData, () => {
  async function authenticate({ dg14, sessionBefore, sessionAfter, terminal }, transcript) {
    const { plain, left } = replay(transcript);
    const link = createLink(plain, sessionOf(sessionBefore));
    function useSession(session) {
      assertSameKeys(session.cipher, sessionOf(sessionAfter).cipher);
      link.useSession(session);
    }
    const proved = await authenticateChip(
      { ...link, useSession },
      parseSecurityInfos(bytes(dg14)),
      {
        probe: touch(applicationFor('passport').file(14)),
        randomBytes: fixedRandom(terminal.privateKey),
      },
    );
    assert.equal(left(), 0);
    return proved;
  }

  for (const recording of casesOf('chip-authentication')) {
    test(recording.name, async () => {
      const { transcript } = recording;
      assert.equal(await authenticate(recording, transcript), true);
      const last = transcript.at(-1);
      for (const response of ['9000', '6988', hex(withFlippedBit(bytes(last.response), 8))]) {
        assert.equal(
          await authenticate(recording, transcript.with(-1, { ...last, response })),
          false,
        );
      }
    });
  }
});

describe('active authentication', needsSharedData, () => {
  const data = () => sharedJson('chip/active-authentication.json');

  function assertProves(dg15, challenge, signature, infos = {}) {
    const proof = { challenge: bytes(challenge), signature: bytes(signature) };
    const verify = (changes) => verifyActiveProof({ ...proof, ...changes }, bytes(dg15), infos);
    assert.equal(verify(), true);
    assert.equal(verify({ challenge: withFlippedBit(proof.challenge, 0) }), false);
    assert.equal(verify({ signature: withFlippedBit(proof.signature, 20) }), false);
  }

  test("ICAO's example", () => {
    const { challenge, recoveredMessage } = data().icao;
    assert.ok(blockCovers(bytes(recoveredMessage), bytes(challenge)));
    assert.ok(!blockCovers(bytes(recoveredMessage), withFlippedBit(bytes(challenge), 0)));
  });

  test("a real passport's session, with RSA-1792 and SHA-256", async () => {
    const { dg15, challenge, signature, sessionBefore, transcript } = data().recorded;
    const link = createLink(replay(transcript).plain, sessionOf(sessionBefore));
    const proof = await requestActiveProof(link, bytes(dg15), {
      randomBytes: fixedRandom(challenge),
    });
    assert.equal(hex(proof.signature), signature);
    assertProves(dg15, challenge, signature);
  });

  test("a real passport's signatures, with RSA-1024 and SHA-1", () => {
    const { dg15, cases } = data().rsa;
    for (const { challenge, signature } of cases) assertProves(dg15, challenge, signature);
  });

  test("OpenSSL's ECDSA signatures, plain and in DER", () => {
    for (const { dg15, challenge, hashAlgorithm, ...signatures } of data().ecdsa.cases) {
      const infos = { activeSignature: DIGESTS[hashAlgorithm].plainEcdsa };
      assertProves(dg15, challenge, signatures.signaturePlain, infos);
      assertProves(dg15, challenge, signatures.signatureDer, infos);
    }
  });
});

describe("the BSI's specimens", needsSharedData, () => {
  const groupsOf = ({ files: { dg1, dg2, dg14, dg15 } }) =>
    Object.fromEntries(
      Object.entries({ dg1, dg2, dg14, dg15 }).map(([name, file]) => [name, bytes(file)]),
    );

  test('the published private keys prove their DG14 and DG15', async () => {
    const bsi = sharedJson('chip/specimen-bsi-2013.json');
    const { chipAuthenticationPkcs8, activeAuthenticationPkcs8 } = bsi.publishedTestKeys;
    const curveKey = decodeTlv(decodeTlv(bytes(chipAuthenticationPkcs8)).children[2].value);
    const rsaKey = {
      key: Buffer.from(activeAuthenticationPkcs8, 'hex'),
      format: 'der',
      type: 'pkcs8',
    };
    const { n, d } = createPrivateKey(rsaKey).export({ format: 'jwk' });
    const [modulus, secret] = [n, d].map((part) => hex(Buffer.from(part, 'base64url')));
    const secrets = {
      chipKey: hex(curveKey.children[1].value),
      activeKey: { modulus, secret, hash: 'sha1' },
    };

    const { authority, enrol } = await testAuthority();
    const result = await enrol(signSpecimen(authority, groupsOf(bsi)), { chip: { secrets } });
    assert.deepEqual([result.chipAuth, result.copyCheck], ['passed', true]);
  });

  test('a DG15 that the security object leaves out is neither read nor trusted', async () => {
    const { dg1, dg2, dg15 } = groupsOf(sharedJson('chip/specimen-bsi-2008.json'));
    const { authority, enrol } = await testAuthority();
    const result = await enrol(signSpecimen(authority, { dg1, dg2 }), { files: { dg15 } });
    assert.deepEqual([result.chipAuth, result.copyCheck], ['passed', false]);
  });
});

import assert from 'node:assert/strict';
import { sign } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { createLocalJWKSet, jwtVerify, SignJWT } from 'jose';
import { createKeyring } from '../../relay/crypto/keyring.js';
import { newSecrets } from '../../relay/crypto/secrets.js';
import { signedClaims } from '../token.js';

const secrets = newSecrets();
const { firstSigningKey } = await createKeyring(secrets);
const jwks = { keys: [{ ...firstSigningKey, d: undefined }] };
const header = { alg: 'ES256', typ: 'JWT', kid: firstSigningKey.kid };
const signJwt = (claims) => new SignJWT(claims).setProtectedHeader(header).sign(firstSigningKey);
const trust = { keys: createLocalJWKSet(jwks), issuer: 'relay', audience: 'site', clock: Date };
const RESULT = { sub: 'holder', requestId: 'id', fields: {}, assurance: 'attested' };
const CLAIMS = { iss: 'relay', aud: 'site', exp: 2 ** 32, ...RESULT };
const TOKEN = await signJwt(CLAIMS);

test('a token gives its claims, also as saved with a line end', async () => {
  for (const token of [TOKEN, `${TOKEN}\r\n`]) {
    assert.deepEqual(await signedClaims(token, trust), CLAIMS);
  }
});

test('an edited token is refused, unless jose reads the same claims from it', async () => {
  const edit = [fc.nat(TOKEN.length), fc.nat(2), fc.string({ maxLength: 2 })];
  const property = fc.asyncProperty(...edit, async (at, removed, added) => {
    const token = TOKEN.slice(0, at) + added + TOKEN.slice(at + removed);
    const claims = await signedClaims(token, trust).catch(({ code }) => {
      assert.equal(code, 'token_invalid');
    });
    if (claims) assert.deepEqual(claims, (await jwtVerify(token.trim(), trust.keys)).payload);
  });
  await fc.assert(property, { seed: 1, numRuns: 1000 });
});

test("another algorithm or a critical extension is refused under the relay's own key", async () => {
  function signedWith(header) {
    const parts = [header, CLAIMS].map((part) => Buffer.from(JSON.stringify(part)));
    const signed = parts.map((part) => part.toString('base64url')).join('.');
    const key = { key: secrets.signingKey, format: 'jwk', dsaEncoding: 'ieee-p1363' };
    return `${signed}.${sign('sha256', Buffer.from(signed), key).toString('base64url')}`;
  }
  assert.deepEqual(await signedClaims(signedWith({ alg: 'ES256' }), trust), CLAIMS);
  for (const header of [{ alg: 'none' }, { alg: 'HS256' }, { alg: 'ES256', crit: ['b64'] }, {}]) {
    await assert.rejects(signedClaims(signedWith(header), trust), { code: 'token_invalid' });
  }
});

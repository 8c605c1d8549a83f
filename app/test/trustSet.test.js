import { signedText } from '@chip/trust/trustSet';
import { generateKeyPairSync, sign } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';

const keys = generateKeyPairSync('ec', { namedCurve: 'P-256' });
const spki = keys.publicKey.export({ type: 'spki', format: 'der' });
const mockBuiltIn = { anchors: [], issuedAt: 1, publicKey: spki.subarray(-65).toString('base64') };
const mockRelay = {};
jest.mock('../src/services/relayUrl', () => mockRelay);
jest.mock('../generated/trustAnchors.json', () => mockBuiltIn);

function signed(changes) {
  const set = { ...mockBuiltIn, ...changes };
  const key = { key: keys.privateKey, dsaEncoding: 'ieee-p1363' };
  return {
    ...set,
    signature: sign('sha256', Buffer.from(signedText(set)), key).toString('base64'),
  };
}

/** The service as a cold start finds it. Files and native modules stay. */
function launch() {
  const files = require('expo-file-system');
  let service;
  jest.isolateModules(() => {
    jest.doMock('expo-file-system', () => files);
    service = require('@/services/trustSet');
    service.heldTrustSet();
  });
  return service;
}

test('a phone keeps a later set in a file, and checks it again at each start', async () => {
  const later = signed({ issuedAt: 2, revoked: ['РОССИЯ/1'] });
  const relay = createServer((_, reply) => reply.end(JSON.stringify(later)));
  await once(relay.listen(0, '127.0.0.1'), 'listening');
  mockRelay.relayUrl = `http://127.0.0.1:${relay.address().port}`;
  try {
    expect(await launch().heldTrustSet()).toEqual(mockBuiltIn);
    expect(await launch().updateTrustSet()).toEqual(later);
  } finally {
    relay.close().closeAllConnections();
  }
  expect(await launch().heldTrustSet()).toEqual(later);

  const { keepSet } = require('@/services/trustAnchors');
  await keepSet(JSON.stringify({ ...later, revoked: [] }));
  expect(await launch().heldTrustSet()).toEqual(mockBuiltIn);
});

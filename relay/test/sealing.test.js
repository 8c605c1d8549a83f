import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { newSealingKeys, seal, unseal } from '../crypto/sealing.js';

test('no two answers share a sender key', () => {
  const { publicKey } = newSealingKeys();
  const sender = () => seal(publicKey, 'text').split('.')[0];
  assert.notEqual(sender(), sender());
});

test('a sealed text opens with its own private key and with no other', () => {
  const property = fc.property(fc.string({ unit: 'grapheme' }), (text) => {
    const keys = newSealingKeys();
    const sealed = seal(keys.publicKey, text);
    assert.equal(unseal(keys, sealed), text);
    assert.throws(() => unseal({ ...keys, privateKey: newSealingKeys().privateKey }, sealed));
  });
  fc.assert(property, { seed: 1 });
});

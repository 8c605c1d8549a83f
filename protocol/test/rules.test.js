import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import * as protocol from '../index.js';

const seeded = { seed: 9303, numRuns: 1000 };
const RELAY = 'https://relay.example';
const ids = fc
  .uint8Array({ minLength: 16, maxLength: 16 })
  .map((bytes) => Buffer.from(bytes).toString('base64url'));

test('a link gives its id however it was wrapped or padded', () => {
  const noise = fc.constantFrom(' ', '\r\n', '\t', '\u200F', '\u00A0');
  const parses = (id, gap, at) => {
    for (const link of [
      protocol.requestUrl(RELAY, id),
      protocol.appLink(id),
      `HTTPS://Relay.Example/r/${id}/?utm=1`,
    ]) {
      const pasted = `${gap}${link.slice(0, at)}${gap}${link.slice(at)}${gap}`;
      assert.equal(protocol.parseRequestLink(pasted, RELAY), id);
    }
  };
  fc.assert(fc.property(ids, noise, fc.nat(50), parses), seeded);
});

test('a link gives its id whatever words and punctuation surround it', () => {
  const before = [
    'Open ',
    'Link:',
    '(',
    '<',
    '«',
    'افتح الرابط ',
    'See https://a.example/r/x or\n',
  ];
  const after = ['.', ',', ').', '>', '»', '،', '/.', '?utm=1.', ' and approve it', '\nThanks'];
  const parses = (id, start, end) => {
    for (const link of [protocol.requestUrl(RELAY, id), protocol.appLink(id)])
      assert.equal(protocol.parseRequestLink(start + link + end, RELAY), id);
  };
  const around = [before, after].map((texts) => fc.constantFrom('', ...texts));
  fc.assert(fc.property(ids, ...around, parses), seeded);
});

test('a link of another host, another kind or 4 kB is refused with its own code', () => {
  const id = 'A'.repeat(22);
  for (const [text, code] of [
    [`https://relay.example.other.example/r/${id}`, 'link_other_host'],
    [`https://relay.example@other.example/r/${id}`, 'link_other_host'],
    [`https://other.example/?https://relay.example/r/${id}`, 'link_other_host'],
    [`http://relay.example/r/${id}`, 'link_other_host'],
    [`${RELAY}/r/${id}A`, 'link_not_ours'],
    [`Open https://other.example/r/${id}.`, 'link_other_host'],
    [`Open ${RELAY}/r/${id.slice(1)}.`, 'link_not_ours'],
    ['WIFI:S:cafe;;', 'link_not_ours'],
    [`${RELAY}/r/${id}?${'x'.repeat(4096)}`, 'link_too_long'],
  ]) {
    assert.throws(() => protocol.parseRequestLink(text, RELAY), { code }, text);
  }
});

test('a plain line holds nothing unsafe, and ordinary text is left alone', () => {
  const isSafe = (text) => !protocol.hasUnsafeCharacters(protocol.plainLine(text));
  fc.assert(fc.property(fc.string({ unit: 'binary' }), isSafe), seeded);
  assert.equal(protocol.plainLine(' a\n\n b\u202E\u200F\u3164\u3164c '), 'a b c');
  assert.equal(protocol.plainLine('می\u200Cخواهم Åsa'), 'می\u200Cخواهم Åsa');
});

test('an address as typed gives its clean form', () => {
  assert.equal(protocol.normalizeEmail(' Anna٧@Example.ORG\r\n'), 'anna7@example.org');
  for (const typed of [
    'anna',
    'a@b',
    'a b@example.org',
    'a@example.org\nBcc: b@example.org',
    'a,b@example.org',
  ]) {
    assert.equal(protocol.normalizeEmail(typed), null, typed);
  }
});

test('values must have their field’s form', () => {
  for (const [name, good, bad] of [
    ['birthDate', '2000-02-29', '2001-02-29'],
    ['birthDate', '1974-08-12', '1974-XX-XX'],
    ['ageOver18', false, 'false'],
    ['name', 'ANNA MARIA ERIKSSON', 'ANNA\nERIKSSON'],
    ['phone', '+46701740605', '0701740605'],
    ['email', 'anna@example.org', 'Anna@example.org'],
    ['nationality', 'DEU', 'D'],
    ['nativeName', 'آسا المثال', '\u202eآسا'],
    ['licenceCategories', 'AM,B,C1E', 'AM, B'],
    ['categoryC1ESince', '1993-02-17', true],
  ]) {
    assert.deepEqual(
      [good, bad].map((value) => protocol.isFieldValue(name, value)),
      [true, false],
      name,
    );
  }
});

test('a bad field list is refused by name', () => {
  const problem = (requestedFields, optionalFields = [], mode = 'disclose') =>
    protocol.fieldListProblem({ mode, requestedFields, optionalFields });
  assert.equal(problem(['name', 'ageOver13'], ['ageOver99']), null);
  assert.match(problem(['photo', 'ageOver12', 'constructor']), /photo, ageOver12, constructor/);
  assert.match(problem(['categoryBSince', 'categoryZSince']), /Unknown fields: categoryZSince/);
  assert.match(problem(['name'], ['name']), /more than once: name/);
  assert.match(problem(['ageOver18', 'ageOver21'], ['ageOver25']), /At most 2/);
  assert.match(problem(['name'], [], 'login_only'), /no fields: name/);
  assert.match(problem([]), /at least one/);
});

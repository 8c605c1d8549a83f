import assert from 'node:assert/strict';
import { createHash, X509Certificate } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { specimenContents } from '../../demo/chip/index.js';
import { signSecurityObject } from '../../demo/specimens/authority.js';
import { demoSpecimens, makeSpecimen, signSpecimen } from '../../demo/specimens/index.js';
import { needsSharedData, sharedJson } from '../../test/support/sharedData.js';
import { checkDocument } from '../index.js';
import { decodeTlv, encodeTlv, TAG } from '../tlv.js';
import { authority, enrol, LICENCE, make, trustAnchors } from './simulated.js';
import { bytes, hex, NOW, SEEDED, testAuthority, withFlippedBit } from './support.js';

const specimen = make({ expiryDate: '2034-04-15' });
const { sod, dg1, dg2 } = specimenContents(specimen).files;

async function outcome(options, of = specimen) {
  const { chipAuth, reason } = await enrol(of, options);
  return `${chipAuth}: ${reason}`;
}
const fieldsOf = async (holder, options) => (await enrol(make(holder), options)).fields;

test("the BSI specimen's data groups, signed again, pass", needsSharedData, async () => {
  const { files, expected } = sharedJson('chip/specimen-bsi-2013.json');
  const signed = signSpecimen(authority, { dg1: bytes(files.dg1), dg2: bytes(files.dg2) });
  const { chipAuth, fields, photo } = await enrol(signed);
  assert.equal(chipAuth, 'passed');
  assert.deepEqual(fields, {
    type: 'passport',
    issuingCountry: 'DEU',
    documentNumber: 'C11T002JM',
    givenNames: 'ERIKA',
    surname: 'MUSTERMANN',
    birthDate: '1996-08-12',
    sex: 'F',
    nationality: 'DEU',
    expiryDate: '2023-10-31',
    nativeName: null,
    nameMayBeCut: false,
    categories: [],
  });
  assert.equal(photo.format, 'jpeg2000');
  assert.equal(hex(createHash('sha256').update(photo.bytes).digest()), expected.face.sha256);
});

test("the demo's specimens pass, apart from the tampered one", async () => {
  for (const each of demoSpecimens(authority)) {
    const { chipAuth, photo } = await enrol(each);
    assert.equal(chipAuth, each.id === 'tampered' ? 'failed' : 'passed');
    assert.equal(photo.format, 'jpeg');
  }
});

test("Node's own X.509 code accepts the test authority's chain", () => {
  const [anchor, signer] = [authority.UT.anchor, authority.UT.signer].map(
    (text) => new X509Certificate(Buffer.from(text, 'base64')),
  );
  assert.ok(anchor.ca && signer.checkIssued(anchor) && signer.verify(anchor.publicKey));
});

test('a changed data group fails, whether or not the issuer is known', async () => {
  for (const files of [{ dg1: withFlippedBit(dg1, 12) }, { dg2: withFlippedBit(dg2, 300) }]) {
    assert.equal(await outcome({ files }), 'failed: data_changed');
    assert.equal(await outcome({ files, trustAnchors: [] }), 'failed: data_changed');
  }
});

test('a changed signature, on the security object or on its signer, fails', async () => {
  const signer = Buffer.from(authority.UT.signer, 'base64');
  for (const end of [sod.length, Buffer.from(sod).indexOf(signer) + signer.length]) {
    const files = { sod: withFlippedBit(sod, end - 1) };
    assert.equal(await outcome({ files }), 'failed: bad_signature');
  }
});

test('another authority of the same name is unknown', async () => {
  const { trustAnchors } = await testAuthority();
  assert.equal(await outcome({ trustAnchors }), 'unsupported: unknown_issuer');
});

test('what the security object lists, and who signed it, decide the result', async () => {
  const signedAs = (country, groups) =>
    outcome({ files: { sod: signSecurityObject(authority, country, groups) } });
  assert.equal(await signedAs('UT', { dg1, dg2 }), 'passed: verified');
  assert.equal(await signedAs('DE', { dg1, dg2 }), 'failed: wrong_country');
  assert.equal(await signedAs('UT', { dg1 }), 'failed: data_changed');
});

test('a file is hashed as read, though its sets are out of order', async () => {
  const withKeys = makeSpecimen(authority);
  const { files } = specimenContents(withKeys);
  const [infos] = decodeTlv(files.dg14).children;
  const descending = infos.children.map((info) => info.bytes).sort((a, b) => Buffer.compare(b, a));
  const dg14 = encodeTlv(files.dg14[0], encodeTlv(TAG.set, ...descending));
  assert.ok(descending.length > 1);
  const sod = signSecurityObject(authority, 'UT', { dg1: files.dg1, dg2: files.dg2, dg14 });
  assert.equal(await outcome({ files: { sod, dg14 } }, withKeys), 'passed: verified');
});

test('an optional data group other than DG11 is never read, so an odd one fails no scan', async () => {
  // A date of issue in packed decimal, where text is due.
  const dg12 = bytes('6C075F260420240101');
  const sod = signSecurityObject(authority, 'UT', { dg1, dg2, dg12 });
  assert.equal(await outcome({ files: { sod, dg12: bytes('6C05FF') } }), 'passed: verified');
});

test('what the document lacks is not made up', async () => {
  const surname = 'A'.repeat(39);
  const fields = await fieldsOf({ surname, givenNames: '', birthDate: '1974-XX-XX', sex: 'X' });
  assert.deepEqual(
    [fields.surname, fields.givenNames, fields.birthDate, fields.sex],
    [surname, null, '1974-XX-XX', 'X'],
  );
});

test('Germany: a filler for the sex states none on a card, and X on a passport', async () => {
  const german = { issuingCountry: 'DEU', nationality: 'DEU', sex: 'X' };
  assert.equal((await fieldsOf({ ...german, type: 'national_id' })).sex, null);
  assert.equal((await fieldsOf(german)).sex, 'X');
});

test('a residence permit or a crew card is refused, by its code or its nationality', async () => {
  const card = (documentCode, nationality) =>
    fieldsOf({ type: 'national_id', documentCode, nationality });
  const refusal = { code: 'document_not_accepted' };
  for (const code of ['AR', 'IR', 'AC', 'RP', 'TR'])
    await assert.rejects(card(code, 'UTO'), refusal);
  for (const code of ['I<', 'ID', 'C<', 'CA', 'IO']) {
    assert.equal((await card(code, 'UTO')).type, 'national_id');
    for (const foreign of ['FRA', 'XXA']) await assert.rejects(card(code, foreign), refusal);
  }
  assert.equal((await fieldsOf({ nationality: 'XXB' })).type, 'passport');
});

test('a birth date is never in the future, and a typed century cannot add years', async () => {
  const birthDate = async (date, options) =>
    (await fieldsOf({ birthDate: date }, options)).birthDate;
  assert.equal(await birthDate('2026-06-01', { birthYear: '2026' }), '2026-06-01');
  assert.equal(await birthDate('1926-06-02'), '1926-06-02');
  assert.equal(await birthDate('2015-03-04', { birthYear: '2015' }), '2015-03-04');
  assert.equal(await birthDate('2015-03-04', { birthYear: '1915' }), 'XXXX-03-04');
});

test("a child's year, or a centenarian's, is not guessed", async () => {
  const birthDate = async (holder) => (await fieldsOf(holder)).birthDate;
  assert.equal(await birthDate({ birthDate: '1924-03-04' }), 'XXXX-03-04');
  assert.equal(await birthDate({ birthDate: '2013-06-02' }), 'XXXX-06-02');
  assert.equal(await birthDate({ birthDate: '2013-06-01' }), '2013-06-01');
  // A licence has the whole year.
  assert.equal(await birthDate({ ...LICENCE, birthDate: '2015-03-04' }), '2015-03-04');
});

test('no changed bit in a data group passes, and each refusal has a code', () =>
  fc.assert(
    fc.asyncProperty(
      fc.constantFrom('dg1', 'dg2'),
      fc.nat(92),
      fc.nat(7),
      async (name, at, bit) => {
        const files = { sod, dg1, dg2 };
        files[name] = withFlippedBit(files[name], at, bit);
        await checkDocument({ files }, { trustAnchors, now: NOW }).then(
          ({ chipAuth }) => assert.equal(chipAuth, 'failed'),
          (error) => assert.equal(error.name, 'CodedError'),
        );
      },
    ),
    SEEDED,
  ));

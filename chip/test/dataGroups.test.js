import assert from 'node:assert/strict';
import { createHash } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { encodeDg1, encodeDg2 } from '../../demo/specimens/dataGroups.js';
import { isFieldValue } from '../../protocol/fields.js';
import { needsSharedData, sharedJson } from '../../test/support/sharedData.js';
import { DG1_TAG, documentFields, parseDg1 } from '../data/dg1.js';
import { DG2_TAG, parseDg2 } from '../data/dg2.js';
import { LICENCE_TAG } from '../data/licence.js';
import { decodeTlv, encodeTlv } from '../tlv.js';
import { bytes, hex, NOW, SEEDED } from './support.js';

const fieldsOf = (dg1) => documentFields(parseDg1(dg1), { now: NOW });
const zoneFile = (zone) => encodeTlv(DG1_TAG.file, encodeTlv(DG1_TAG.zone, Buffer.from(zone)));
const card = (birth, expiry) =>
  zoneFile(
    `I<D<<D231458907${'<'.repeat(15)}${birth}2<${expiry}9D<<${'<'.repeat(11)}6ERIKSSON${'<'.repeat(22)}`,
  );
function licence(holder) {
  const elements = Object.entries(holder).map(([name, value]) =>
    encodeTlv(LICENCE_TAG[name], value),
  );
  return encodeTlv(DG1_TAG.file, encodeTlv(LICENCE_TAG.holder, ...elements));
}

test('every published zone gives its fields as DG1', needsSharedData, () => {
  for (const { name, lines, expected } of sharedJson('chip/mrz.json').cases) {
    const fields = fieldsOf(zoneFile(lines.join('')));
    const short = (date) => date.slice(2).replaceAll('-', '').replaceAll('X', '<');
    assert.deepEqual(
      { ...fields, birthDate: short(fields.birthDate), expiryDate: short(fields.expiryDate) },
      {
        type: expected.format === 'TD3' ? 'passport' : 'national_id',
        issuingCountry: expected.issuingState.replace(/^D$/, 'DEU'),
        nationality: expected.nationality.replace(/^D$/, 'DEU'),
        documentNumber: expected.documentNumber,
        surname: expected.surname || null,
        givenNames: expected.givenNames || null,
        sex: expected.sex,
        nativeName: null,
        nameMayBeCut: /truncated|Portuguese/.test(name),
        categories: [],
        birthDate: expected.dateOfBirth,
        expiryDate: expected.dateOfExpiry,
      },
      name,
    );
  }
});

test('each date gets its century, and none is made up', () => {
  for (const [birth, expiry, expected] of [
    ['260601', '360601', ['2026-06-01', '2036-06-01']],
    ['260602', '760101', ['1926-06-02', '2076-01-01']],
    ['000229', '950712', ['2000-02-29', '1995-07-12']],
    ['74<<<<', '990101', ['1974-XX-XX', null]],
    ['<<<<<<', '<<<<<<', ['XXXX-XX-XX', null]],
    ['740230', '301301', [null, null]],
    ['740000', '300101', ['1974-XX-XX', '2030-01-01']],
  ]) {
    const { birthDate, expiryDate } = fieldsOf(card(birth, expiry));
    assert.deepEqual([birthDate, expiryDate], expected);
  }
});

test('the published data groups hold the expected elements', needsSharedData, () => {
  const leaves = (node) => (node.children.length ? node.children.flatMap(leaves) : [node]);
  for (const { name, file, expected } of sharedJson('chip/data-groups.json').cases) {
    const found = leaves(decodeTlv(bytes(file)));
    for (const [tag, values] of Object.entries(expected)) {
      assert.deepEqual(
        found.filter((node) => node.tag === parseInt(tag, 16)).map(({ value }) => hex(value)),
        values.map((value) => value.hex ?? hex(Buffer.from(value))),
        `${name}, ${tag}`,
      );
    }
    if (name.startsWith('DG1,')) assert.equal(fieldsOf(bytes(file)).surname, 'VAN DER STEEN');
  }
});

test("a licence's DG1 gives its holder, accents included", needsSharedData, () => {
  for (const { file, expected } of sharedJson('chip/driving-licence.json').dg1) {
    assert.deepEqual(fieldsOf(bytes(file)), {
      type: 'driving_licence',
      issuingCountry: expected.issuingState,
      documentNumber: expected.documentNumber,
      givenNames: expected.givenNames,
      surname: expected.surname,
      birthDate: expected.dateOfBirth,
      sex: null,
      nationality: null,
      expiryDate: expected.dateOfExpiry,
      nativeName: null,
      nameMayBeCut: false,
      categories: expected.categories.map(({ category, issued, expires }) => ({
        category,
        since: issued,
        until: expires,
      })),
    });
  }
});

test("a licence's odd or missing field is unknown, and fails no scan", () => {
  const fields = fieldsOf(
    licence({
      surname: Buffer.from(' de  Vries\0'),
      birthDate: bytes('00001970'),
      expiryDate: bytes('FF'),
    }),
  );
  assert.deepEqual(
    [fields.surname, fields.givenNames, fields.birthDate, fields.expiryDate],
    ['de Vries', null, '1970-XX-XX', null],
  );
});

test('any DG1 gives fields that a site accepts, or a coded error', () => {
  const names = ['issuingCountry', 'surname', 'birthDate', 'expiryDate', 'documentNumber'];
  const licences = fc.dictionary(fc.constantFrom(...names), fc.uint8Array({ maxLength: 6 }));
  const zones = fc
    .constantFrom(72, 88, 90)
    .chain((length) => fc.stringMatching(new RegExp(`^[IP][A0-9<]{${length - 1}}$`)));
  fc.assert(
    fc.property(fc.oneof(licences.map(licence), zones.map(zoneFile), fc.uint8Array()), (file) => {
      let fields;
      try {
        fields = fieldsOf(file);
      } catch (error) {
        return error.code === 'chip_data_invalid';
      }
      const isPartial = (name) => name === 'birthDate' && fields[name].includes('XX');
      return names.every(
        (name) => fields[name] === null || isFieldValue(name, fields[name]) || isPartial(name),
      );
    }),
    SEEDED,
  );
});

test('both formats of DG2 give the published image', needsSharedData, () => {
  for (const name of ['specimen-bsi-2008', 'specimen-bsi-2013', 'dg2-iso39794-mandatory']) {
    const { files, dg2 = files.dg2, expected } = sharedJson(`chip/${name}.json`);
    const photo = parseDg2(bytes(dg2));
    assert.equal(photo.format, 'jpeg2000');
    assert.equal(hex(createHash('sha256').update(photo.bytes).digest()), expected.face.sha256);
  }
});

test('a photo is whole though its record and face lengths are short', () => {
  const image = bytes(`FFD8FF${'FFD9'.padStart(40, '1')}${'2'.repeat(40)}FFD9`);
  const file = encodeDg2({ bytes: image, width: 1, height: 1 });
  const record = Buffer.from(file).indexOf('FAC');
  for (const short of [0, 1, 2, 8, 16]) {
    const changed = file.slice();
    for (const at of [11, 17]) changed[record + at] -= short;
    assert.deepEqual(parseDg2(changed).bytes, image);
  }
});

test("a licence's categories are those with dates that can be read", () => {
  const categoriesOf = (...categories) =>
    fieldsOf(encodeDg1({ type: 'driving_licence', categories })).categories;
  const held = [
    { category: 'C1E', since: '2001-02-03', until: '2031-03-30' },
    { category: 'B', since: '1999-12-31', until: null },
    { category: 'T', since: null, until: '2030-01-01' },
  ];
  const notHeld = [
    { category: 'A' },
    { category: 'A2', since: '0000-00-00', until: '0000-00-00' },
    { category: 'D', since: '2001-02-03', until: '2031-13-01' },
    { category: '', since: '2001-02-03' },
    { category: 'AM,C', since: '2001-02-03' },
  ];
  assert.deepEqual(categoriesOf(...notHeld, ...held), held);
  assert.equal(categoriesOf({ ...held[1], until: '0000-00-00' })[0].until, null);
});

test('a face record may hold feature points and a bare codestream', () => {
  const wrap = (tag, value) =>
    [tag, DG2_TAG.entry, DG2_TAG.group, DG2_TAG.file].reduce(
      (inner, outer) => encodeTlv(outer, inner),
      value,
    );
  const image = 'FF4FFF510029FFD9';
  const record = `${'00'.repeat(14)}000000380002${'00'.repeat(14 + 2 * 8 + 12)}${image}`;
  const photo = parseDg2(wrap(DG2_TAG.face, bytes(`${record}0000`)));
  assert.deepEqual([photo.format, hex(photo.bytes)], ['jpeg2000', image]);
  for (const tag of [DG2_TAG.face, DG2_TAG.structuredFace]) {
    assert.throws(() => parseDg2(wrap(tag, bytes('A100'))), { code: 'chip_data_invalid' });
  }
});

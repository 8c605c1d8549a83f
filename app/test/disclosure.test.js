import assert from 'node:assert/strict';
import { decodePayload, encodePayload, isAgeOver } from '@protocol';
import * as fc from 'fast-check';
import { buildDisclosure } from '@/features/Consent/disclosure';
import { upToDate } from '@/features/Documents/earlierScans';
import { DEVICE_KEY_ID, LICENCES, mixes } from './support/mixes';

const TODAY = '2027-03-01';
const NOT_FROM_A_DOCUMENT = ['email', 'phone', 'deviceKey'];
// Each birth date of the mixes, and the age that it proves on TODAY, worked out by hand.
const AGES = {
  '2002-03-01': 25,
  '2002-03-02': 24,
  '2008-02-29': 19,
  '2002-XX-XX': 24,
  '2002-02-XX': 25,
  'XXXX-XX-XX': null,
  '1970-08-12': 56,
  '1971-08-12': 55,
  '1972-08-12': 54,
  '1973-08-12': 53,
};

const isUsable = (document, { request, holder }) =>
  document.chipAuth === 'passed' &&
  document.expiryDate >= TODAY &&
  document.faceMatch !== 'no_match' &&
  (!request.requireFaceMatch || (document.faceMatch === 'match' && document.faceCheck === 2)) &&
  (request.documentTypes?.includes(document.type) ?? true) &&
  (holder.assurance === 'attested' || request.acceptUnattested);

function trueValue(document, name) {
  const age = AGES[document.birthDate];
  if (name.startsWith('ageOver')) return age === null ? null : age >= Number(name.slice(7));
  if (name === 'name') return `${document.givenNames ?? ''} ${document.surname}`.trim();
  if (name === 'birthDate' && document.birthDate.includes('X')) return null;
  if (name === 'documentType') return document.type;
  if (/categor/i.test(name)) {
    return (
      LICENCES.find(({ categories }) => categories === document.categories)?.gives[name] ?? null
    );
  }
  return Object.hasOwn(document, name) ? document[name] : null;
}

const signedFields = (disclosure) =>
  decodePayload(encodePayload({ ...disclosure, signedAt: `${TODAY}T12:00:00Z` })).fields;
const byName = (fields) => Object.fromEntries(fields.map(({ name, value }) => [name, value]));

function checkSources(mix, sent) {
  const { holder, choices } = mix;
  const chosenOr = (items, id) =>
    items.some((item) => item.id === id) ? items.filter((item) => item.id === id) : items;
  const fromDocument = Object.entries(sent).filter(([name]) => !NOT_FROM_A_DOCUMENT.includes(name));
  const gaveAll = (document) =>
    isUsable(document, mix) &&
    fromDocument.every(([name, value]) => trueValue(document, name) === value);
  assert.ok(
    fromDocument.length === 0 || chosenOr(holder.documents, choices.document).some(gaveAll),
  );
  for (const kind of ['email', 'phone'].filter((name) => name in sent)) {
    const verified = holder.contacts.filter(
      (contact) => contact.kind === kind && contact.status === 'verified',
    );
    assert.ok(chosenOr(verified, choices[kind]).some(({ value }) => value === sent[kind]));
  }
  assert.equal(sent.deviceKey ?? DEVICE_KEY_ID, DEVICE_KEY_ID);
}

test('what is sent is what is shown, was asked for, and comes from one usable source', () => {
  const tally = { approvable: 0, blocked: 0, withheld: 0 };
  const namesSent = new Set();
  const holds = (mix) => {
    const { request, choices } = mix;
    const disclosure = buildDisclosure(mix);
    const sent = byName(signedFields(disclosure));
    assert.ok(
      [disclosure, disclosure.fields, ...disclosure.fields, ...disclosure.rows].every(
        Object.isFrozen,
      ),
    );
    assert.deepEqual(sent, byName(disclosure.rows.filter((row) => row.sent)));

    const required = request.mode === 'disclose' ? request.requestedFields : [];
    const switchedOn =
      request.mode === 'disclose'
        ? request.optionalFields.filter((name) => choices.optional[name] === true)
        : [];
    assert.ok(
      Object.keys(sent).every((name) => required.includes(name) || switchedOn.includes(name)),
    );
    assert.equal(
      disclosure.canApprove,
      required.every((name) => Object.hasOwn(sent, name)),
    );
    checkSources(mix, sent);

    const source = mix.holder.documents.find(
      ({ id }) => id === disclosure.sources.document?.selectedId,
    );
    for (const { name, value, mayBeCut } of disclosure.rows) {
      const isLatinName = ['name', 'givenNames', 'surname'].includes(name);
      assert.equal(mayBeCut, isLatinName && value !== null && source.nameMayBeCut);
    }
    for (const name of Object.keys(sent)) namesSent.add(name);

    tally[disclosure.canApprove ? 'approvable' : 'blocked'] += 1;
    if (disclosure.rows.some((row) => row.value !== null && !row.sent)) tally.withheld += 1;
  };
  fc.assert(fc.property(mixes, holds), { seed: 18, numRuns: 10_000 });
  // The mixes must reach each kind of case, or the checks above would prove little.
  expect(Math.min(...Object.values(tally))).toBeGreaterThan(1500);
  expect([...namesSent]).toEqual(
    expect.arrayContaining(['nativeName', ...Object.keys(LICENCES[1].gives)]),
  );
});

test('the default document answers the whole request whenever one can', () => {
  const holds = (mix) => {
    const { requestedFields, mode } = mix.request;
    const names =
      mode === 'disclose'
        ? requestedFields.filter((name) => !NOT_FROM_A_DOCUMENT.includes(name))
        : [];
    const answers = (document) =>
      isUsable(document, mix) && names.every((name) => trueValue(document, name) !== null);
    const { missing } = buildDisclosure({ ...mix, choices: {} });
    assert.equal(
      names.every((name) => !missing.includes(name)),
      names.length === 0 || mix.holder.documents.some(answers),
    );
  };
  fc.assert(fc.property(mixes, holds), { seed: 8, numRuns: 2000 });
});

test('nothing can be approved from the moment of expiry', () => {
  const holds = (mix) =>
    !buildDisclosure({ ...mix, now: Date.parse(mix.request.expiresAt) }).canApprove;
  fc.assert(fc.property(mixes, holds), { seed: 11, numRuns: 100 });
});

describe('documents that 0.2.0 stored', () => {
  const [{ request, holder, now }] = fc.sample(mixes, { seed: 1, numRuns: 1 });
  const stored = (type, changes) => ({
    id: type,
    type,
    issuingCountry: 'DEU',
    nationality: 'DEU',
    surname: 'MUSTERMANN',
    givenNames: 'ERIKA',
    sex: 'F',
    chipAuth: 'passed',
    faceMatch: 'match',
    faceCheck: 2,
    ...changes,
  });
  const rowsFor = (requestedFields, ...documents) =>
    buildDisclosure({
      request: {
        ...request,
        mode: 'disclose',
        requestedFields,
        optionalFields: [],
        documentTypes: null,
        acceptUnattested: true,
      },
      holder: { ...holder, documents: documents.map(upToDate).map(upToDate) },
      choices: {},
      now,
    }).rows.map(
      ({ value, unavailable, mayBeCut }) => unavailable ?? (mayBeCut ? `${value}?` : value),
    );

  test('a licence asks for a new scan, also beside a passport', () => {
    const fields = ['surname', 'licenceCategories', 'categoryBSince'];
    expect(rowsFor(fields, stored('passport'), stored('driving_licence'))).toEqual([
      'MUSTERMANN',
      'scan_again',
      'scan_again',
    ]);
    expect(rowsFor(fields, stored('passport'))).toEqual([
      'MUSTERMANN',
      'licence_needed',
      'licence_needed',
    ]);
  });

  test('a full name may be cut, and neither a native name nor the X of a card is known', () => {
    const long = { surname: 'EXEMPLO DA PROVA FICTICIA', givenNames: 'MAR', sex: 'X' };
    const fields = ['givenNames', 'sex', 'nativeName'];
    expect(rowsFor(fields, stored('national_id', long))).toEqual([
      'MAR?',
      'scan_again',
      'scan_again',
    ]);
    expect(rowsFor(fields, stored('passport', long))).toEqual(['MAR', 'X', 'scan_again']);
    expect(rowsFor(['givenNames'], stored('national_id', long), stored('passport'))).toEqual([
      'ERIKA',
    ]);
  });

  test("a foreigner's card is no longer shared as a national ID", () => {
    expect(rowsFor(['documentType'], stored('national_id', { nationality: 'TUR' }))).toEqual([
      'document_not_accepted',
    ]);
  });
});

test.each([
  ['2009-01-06', '2027-01-05', false],
  ['2009-01-06', '2027-01-06', true],
  ['2008-02-29', '2026-02-28', false],
  ['2008-02-29', '2026-03-01', true],
  ['2009-04-XX', '2027-04-29', false],
  ['2009-04-XX', '2027-04-30', true],
  ['2009-XX-XX', '2027-12-30', false],
  ['2009-XX-XX', '2027-12-31', true],
  ['XXXX-04-01', '2027-12-31', null],
])('born %s, on %s: over 18 is %s', (birthDate, today, expected) => {
  expect(isAgeOver(birthDate, 18, today)).toBe(expected);
});

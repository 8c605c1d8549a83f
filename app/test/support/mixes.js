import { DOCUMENT_TYPES, FIELD_NAMES } from '@protocol';
import * as fc from 'fast-check';

export const NOW = Date.parse('2027-03-01T12:00:00Z');
export const DEVICE_KEY_ID = 'k'.repeat(43);

const mostly = (usual, ...rare) =>
  fc.oneof(
    { arbitrary: fc.constant(usual), weight: 4 },
    { arbitrary: fc.constantFrom(...rare), weight: 1 },
  );
const NAMES = [
  ...FIELD_NAMES,
  'ageOver18',
  'ageOver25',
  'ageOver65',
  'categoryBSince',
  'categoryC1ESince',
];

const held = (category, since, until = null) => ({ category, since, until });
/** A licence's categories, and what they give on the day of NOW. */
export const LICENCES = [
  { categories: [], gives: {} },
  {
    categories: [
      held('T', null),
      held('C1E', '2027-03-01'),
      held('B', '2010-05-06', '2027-03-01'),
      held('B', '2001-02-03'),
      held('AM', '1999-01-01'),
    ],
    gives: {
      licenceCategories: 'AM,B,C1E,T',
      categoryBSince: '2001-02-03',
      categoryC1ESince: '2027-03-01',
    },
  },
  {
    categories: [
      held('AM', '2020-01-01'),
      held('B', '2027-03-02'),
      held('C1E', '2020-01-01', '2027-02-28'),
    ],
    gives: { licenceCategories: 'AM' },
  },
  { categories: [held('B', null, '2027-03-01')], gives: { licenceCategories: 'B' } },
];

// Documents are told apart by their text, so that a value from the wrong one shows.
const documentAt = (index) =>
  fc.record({
    id: fc.constant(`document-${index}`),
    type: fc.constantFrom(...DOCUMENT_TYPES),
    issuingCountry: fc.constant(['SWE', 'DEU', 'ARE', 'UTO'][index]),
    nationality: mostly(['NOR', 'FRA', 'EGY', 'XXA'][index], null),
    documentNumber: fc.constant(`N${index}898902`),
    givenNames: mostly(`ANNA ${'ABCD'[index]}`, null, `%{count} ${'ABCD'[index]}`),
    surname: fc.constant(`ERIKSSON ${'ABCD'[index]}`),
    nativeName: mostly(['ÅSA PRÖVSTRÖM', 'АННА ПРИМЕРОВА', 'آسا المثال', '山田 花子'][index], null),
    nameMayBeCut: mostly(false, true),
    categories: mostly(LICENCES[1].categories, ...LICENCES.map(({ categories }) => categories)),
    birthDate: fc.constantFrom(
      `197${index}-08-12`,
      '2002-03-01',
      '2002-03-02',
      '2008-02-29',
      '2002-XX-XX',
      '2002-02-XX',
      'XXXX-XX-XX',
    ),
    sex: mostly('FMXF'[index], null),
    expiryDate: mostly(`203${index}-04-15`, '2027-03-01', '2027-02-28', '2012-04-15'),
    chipAuth: mostly('passed', 'failed', 'unsupported'),
    faceMatch: mostly('match', 'no_match', 'not_done'),
    faceCheck: mostly(2, undefined),
    verifiedAt: fc.constant('2027-01-01T00:00:00.000Z'),
  });

const contactAt = (kind, index) =>
  fc.record({
    id: fc.constant(`${kind}-${index}`),
    kind: fc.constant(kind),
    value: fc.constant(kind === 'email' ? `anna${index}@example.org` : `+97150123456${index}`),
    status: mostly('verified', 'pending'),
  });

const someOf = (...items) => fc.tuple(...items).chain((all) => fc.shuffledSubarray(all));
const idOf = (kind) =>
  fc.option(
    fc.nat(4).map((index) => `${kind}-${index}`),
    { nil: undefined },
  );

const requests = fc
  .record({
    mode: mostly('disclose', 'login_only'),
    names: fc.shuffledSubarray(NAMES, { minLength: 1, maxLength: 7 }),
    unknown: mostly([], [], [], ['shoeSize'], ['constructor']),
    required: fc.nat(4),
    documentTypes: mostly(null, ['driving_licence'], ['passport', 'national_id']),
    requireFaceMatch: fc.boolean(),
    acceptUnattested: mostly(true, false),
  })
  .map(({ names, unknown, required, ...terms }) => ({
    ...terms,
    id: 'r'.repeat(22),
    nonce: 'n'.repeat(22),
    requestedFields: [...names, ...unknown].slice(0, required),
    optionalFields: [...names, ...unknown].slice(required),
    requesterId: 'site',
    requesterName: 'Rent-a-Car',
    requesterDomain: 'rent-a-car.example',
    requesterVerified: true,
    purpose: 'To prepare your rental agreement',
    retentionDays: null,
    returnUrl: null,
    serverTime: new Date(NOW).toISOString(),
    expiresAt: new Date(NOW + 300_000).toISOString(),
  }));

/** Arguments for `buildDisclosure`, with stale and unusable choices among them. */
export const mixes = fc.record({
  request: requests,
  holder: fc.record({
    documents: someOf(...[0, 1, 2, 3].map(documentAt)),
    contacts: someOf(
      ...['email', 'phone'].flatMap((kind) => [0, 1, 2].map((index) => contactAt(kind, index))),
    ),
    deviceKeyId: fc.constant(DEVICE_KEY_ID),
    assurance: fc.constantFrom('attested', 'self_asserted'),
  }),
  choices: fc.record({
    document: idOf('document'),
    email: idOf('email'),
    phone: idOf('phone'),
    optional: fc.dictionary(fc.constantFrom(...NAMES), mostly(true, false), {
      maxKeys: 16,
      size: 'max',
    }),
  }),
  now: fc.constant(NOW),
});

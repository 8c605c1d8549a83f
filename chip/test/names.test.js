import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { encodeDg1, encodeDg11 } from '../../demo/specimens/dataGroups.js';
import { eriksson } from '../../demo/specimens/specimen.js';
import { isFieldValue } from '../../protocol/fields.js';
import { needsSharedData, sharedJson } from '../../test/support/sharedData.js';
import { documentFields, parseDg1 } from '../data/dg1.js';
import { DG11_TAG } from '../data/dg11.js';
import { encodeTlv } from '../tlv.js';
import { countExchanges, enrol, LICENCE, make, outcome, PACE } from './simulated.js';
import { bytes, NOW, SEEDED } from './support.js';

const CUT = 'may be cut';
const MARIANA = 'EXEMPLO<DA<PROVA<FICTICIA<<MARIANA<ISABEL';

const summary = ({ surname, givenNames, nativeName, nameMayBeCut }) => [
  `${surname}, ${givenNames}`,
  nativeName,
  ...(nameMayBeCut ? [CUT] : []),
];

/** The names of a card, whose MRZ has 30 places for `inZone`. */
function fieldsOf(inZone, inDg11) {
  const [surname, givenNames = ''] = inZone.split('<<');
  const dg1 = encodeDg1({ ...eriksson(), type: 'national_id', surname, givenNames });
  const dg11 = typeof inDg11 === 'string' ? encodeDg11(inDg11) : inDg11;
  return documentFields(parseDg1(dg1), { now: NOW, dg11 });
}
const namesOf = (...names) => summary(fieldsOf(...names));

test('a name that the MRZ cuts is whole from DG11, however it was cut', () => {
  for (const [inZone, inDg11, whole] of [
    [MARIANA, MARIANA, 'EXEMPLO DA PROVA FICTICIA, MARIANA ISABEL'],
    [
      MARIANA,
      'Exemplo da Prova Fictícia<<Mariana Isabel',
      'EXEMPLO DA PROVA FICTICIA, MARIANA ISABEL',
    ],
    [
      MARIANA,
      'MARIANA ISABEL EXEMPLO DA PROVA FICTÍCIA',
      'EXEMPLO DA PROVA FICTICIA, MARIANA ISABEL',
    ],
    ['EXEMPLO<DA<PROVA<F<<MARIANA<IS', MARIANA, 'EXEMPLO DA PROVA FICTICIA, MARIANA ISABEL'],
    ['EXEMPLO<DA<PROVA<FICTICIA<<M', MARIANA, 'EXEMPLO DA PROVA FICTICIA, MARIANA ISABEL'],
    [
      'EXEMPLO<DA<PROVA<FICTICIA<LONGA',
      'EXEMPLO<DA<PROVA<FICTICIA<LONGA<<ANA',
      'EXEMPLO DA PROVA FICTICIA LONGA, ANA',
    ],
    [
      'PROEVSTROEM<EXEMPELSSON<<AASA<M',
      'PRÖVSTRÖM-EXEMPELSSON<<ÅSA<MÄRTA',
      'PROEVSTROEM EXEMPELSSON, AASA MAERTA',
    ],
    [
      'ORNEKOGLU<DENEMECIGIL<<AYSE<GUL',
      'ÖRNEKOĞLU DENEMECİGİL<<Ayşe Gülşıh',
      'ORNEKOGLU DENEMECIGIL, AYSE GULSIH',
    ],
    [
      'DESSAI<DE<LEXEMPLE<<MARIE<CHLO',
      "D’ESSAI DE L'EXEMPLE<<MARIE-CHLOÉ",
      'DESSAI DE LEXEMPLE, MARIE CHLOE',
    ],
    [
      'EXEMPLO<DA<PROVA<FICTICIA<<ANA',
      'EXEMPLO<DA<PROVA<FICTICIA<<ANA',
      'EXEMPLO DA PROVA FICTICIA, ANA',
    ],
  ]) {
    const [latin, , mark] = namesOf(inZone, inDg11);
    assert.deepEqual([latin, mark], [whole, undefined]);
  }
});

test('a full name field may be cut while DG11 does not settle it', () => {
  for (const inDg11 of [
    undefined,
    'ПРИМЕРОВА<<МАРИАННА',
    'OUTRO<NOME<MUITO<DIFERENTE<<MARIANA',
    // Nothing in the MRZ says whether this issuer writes O or OE.
    'EXEMPLO<DA<PROVA<FICTICIA<<MARIA<BJÖRK',
  ]) {
    const [latin, , mark] = namesOf(MARIANA, inDg11);
    assert.deepEqual([latin, mark], ['EXEMPLO DA PROVA FICTICIA, MAR', CUT]);
  }
});

test('DG11 gives the native name, and leaves a Latin one that had room as it is', () => {
  for (const [inDg11, nativeName] of [
    ['PRÖVSTRÖM<<ÅSA', 'ÅSA PRÖVSTRÖM'],
    ['PRO\u0308VSTRO\u0308M<<A\u030aSA<<<<', 'ÅSA PRÖVSTRÖM'],
    ['\ufeffPrövström<<Åsa<Märta\0', 'Åsa Märta Prövström'],
    ['ПРИМЕРОВА<<АННА<ИВАНОВНА', 'АННА ИВАНОВНА ПРИМЕРОВА'],
    ['\u202bالمثال<<آسا\u202c', 'آسا المثال'],
    ['آسا المثال', 'آسا المثال'],
    ['山田<<花子', '山田 花子'],
    ['PRÖVSTRÖM', null],
    ['<<', null],
    ['Я'.repeat(201), null],
    [encodeTlv(DG11_TAG.file, encodeTlv(DG11_TAG.name, bytes('5052D656'))), null],
    [bytes('6B00'), null],
    [bytes('6B05FF'), null],
  ]) {
    assert.deepEqual(namesOf('PROEVSTROEM<<AASA', inDg11), ['PROEVSTROEM, AASA', nativeName]);
  }
});

test('of the published DG11 files only the name is kept', needsSharedData, () => {
  const { cases } = sharedJson('chip/data-groups.json');
  const found = cases
    .filter(({ name }) => name.startsWith('DG11'))
    .map(({ file }) => fieldsOf('A<<B', bytes(file)));
  const expected = ['JOHN J SMITH', 'Doe John'].map((nativeName) => ({
    ...fieldsOf('A<<B'),
    nativeName,
  }));
  assert.deepEqual(found, expected);
});

test('any DG11 gives names that a site accepts, and that start as the MRZ does', () => {
  const tail = fc.string({
    unit: fc.oneof(fc.constantFrom(...'AÖ<- '), fc.string({ unit: 'grapheme', maxLength: 1 })),
    maxLength: 300,
    size: 'medium',
  });
  fc.assert(
    fc.property(fc.nat(MARIANA.length), tail, (kept, rest) => {
      const { surname, givenNames, nativeName } = fieldsOf(MARIANA, MARIANA.slice(0, kept) + rest);
      assert.ok(nativeName === null || isFieldValue('nativeName', nativeName));
      assert.match(`${surname}, ${givenNames}`, /^EXEMPLO DA PROVA FICTICIA[A-Z ]*, MAR[A-Z ]*$/);
    }),
    SEEDED,
  );
});

test('DG11 counts only as its issuer signed it', async () => {
  const holder = {
    type: 'national_id',
    surname: 'EXEMPLO DA PROVA FICTICIA',
    givenNames: 'MARIANA ISABEL',
  };
  const signed = make({ ...holder, fullName: MARIANA });
  const { chipAuth, fields } = await enrol(signed);
  assert.deepEqual([chipAuth, fields.givenNames], ['passed', 'MARIANA ISABEL']);

  const files = { dg11: encodeDg11(`${MARIANA}A`) };
  assert.equal(await outcome(signed, { files }), 'failed: data_changed');
  for (const read of [enrol(make(holder), { files }), enrol(signed, { files: { dg11: null } })]) {
    const { chipAuth, fields } = await read;
    assert.deepEqual(
      [chipAuth, ...summary(fields)],
      ['passed', 'EXEMPLO DA PROVA FICTICIA, MAR', null, CUT],
    );
  }
  // A licence's DG11 is for its issuer's own use.
  assert.equal((await enrol(make({ ...LICENCE, fullName: MARIANA }))).fields.nativeName, null);
});

test('a passport with DG11 costs at most two more exchanges', async () => {
  for (const protocols of [{}, PACE, { ...PACE, replyMax: 4096 }]) {
    for (const maxLength of [261, 65536]) {
      const count = (details) => countExchanges(make({ protocols, ...details }), { maxLength });
      const more = (await count({ fullName: 'Я'.repeat(100) })) - (await count());
      assert.ok(more >= 1 && more <= 2, `${more} more`);
    }
  }
});

test('Russia: DG11 is read from a chip that refuses a read past its end', async () => {
  for (const protocols of [{}, PACE]) {
    const quirks = { refusesReadPastEnd: true, dropsSessionOnError: true };
    const { chipAuth, fields } = await enrol(
      make({ protocols, quirks, fullName: 'ЭРИКССОН<<АННА' }),
    );
    assert.deepEqual([chipAuth, fields.nativeName], ['passed', 'АННА ЭРИКССОН']);
  }
});

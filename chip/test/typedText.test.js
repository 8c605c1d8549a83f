import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { needsSharedData, sharedJson } from '../../test/support/sharedData.js';
import { parseTypedDate } from '../access/typedDate.js';
import { parseMrz, parseTypedKey } from '../index.js';
import { NOW, SEEDED } from './support.js';

const ZONE =
  'P<UTOERIKSSON<<ANNA<MARIA<<<<<<<<<<<<<<<<<<<\nL898902C36UTO7408122F1204159ZE184226B<<<<<10';
const TYPED = { documentNumber: 'L898902C3', birthDate: '1974-08-12', expiryDate: '2034-04-15' };
const arabicDigits = (text) => text.replace(/\d/g, (digit) => '٠١٢٣٤٥٦٧٨٩'[digit]);

test('published zones give their fields, however they are typed', needsSharedData, () => {
  const alpha3 = (code) => (code === 'D' ? 'DEU' : code);
  for (const { name, lines, expected } of sharedJson('chip/mrz.json').cases) {
    const { issuingState, nationality, ...rest } = expected;
    delete rest.numberCheckDigitCountsFiller;
    const fields = {
      ...rest,
      issuingCountry: alpha3(issuingState),
      nationality: alpha3(nationality),
    };
    const untidy = `\ufeff ${arabicDigits(lines.join(' \r\n')).toLowerCase()}\r\n`;
    for (const text of [lines.join('\n'), lines.join(''), untidy]) {
      assert.deepEqual(parseMrz(text), fields, name);
    }
  }
});

test('a mistyped or cut zone is refused with its cause', () => {
  assert.throws(() => parseMrz(ZONE.replace('7408', '7508')), { code: 'mrz_check_digit' });
  for (const text of ['', ZONE.slice(0, -1), ZONE.replace('A', 'Ä'), ZONE.repeat(99), null]) {
    assert.throws(() => parseMrz(text), { code: 'mrz_invalid' });
  }
});

test('any zone-shaped text is parsed or refused with a code', () => {
  const zones = [72, 88, 90].map((length) =>
    fc.stringMatching(new RegExp(`^[IP][A-Z0-9<]{${length - 1}}$`)),
  );
  fc.assert(
    fc.property(fc.oneof(...zones), (text) => {
      try {
        return parseMrz(text).checkDigitsValid;
      } catch (error) {
        return ['mrz_invalid', 'mrz_check_digit'].includes(error.code);
      }
    }),
    SEEDED,
  );
});

test('a key typed loosely equals the clean one', () => {
  const loose = {
    documentNumber: ' l898-902 c٣\u200f',
    birthDate: '12 août 1974',
    expiryDate: '15/4/2034',
  };
  assert.deepEqual(parseTypedKey(loose).key, {
    documentNumber: 'L898902C3',
    dateOfBirth: '740812',
    dateOfExpiry: '340415',
    birthYear: '1974',
    type: 'passport',
  });
});

test('each bad field gets its own problem', () => {
  const problems = (changes) => parseTypedKey({ ...TYPED, ...changes }).problems;
  assert.deepEqual(
    problems({ documentNumber: 'Л8989', birthDate: ' ', expiryDate: '2034-13-01' }),
    {
      documentNumber: 'number_invalid',
      birthDate: 'required',
      expiryDate: 'date_invalid',
    },
  );
  assert.deepEqual(problems({ birthDate: '1'.repeat(101) }), { birthDate: 'too_long' });
});

test('dates are read in the spellings that documents and people use', () => {
  const spellings = {
    740812: ['1974/8/12', '19740812', '740812', '12.08.1974', '12.08.1974 г.', '١٩٧٤/٠٨/١٢'],
    740823: ['23/08/1974', '8/23/1974', '23 08 74', '23081974', '23 AUG/AOÛT 74', '23-Aug-74'],
    740503: ['May 3rd, 1974', '3 мая 1974', '3 май 1974', '٣ أيار ١٩٧٤', '1974 May 3'],
    740505: ['05/05/1974'],
    '74<<<<': ['1974-XX-XX', 'xx xx 1974', '74<<<<', 'XX XXX 1974'],
  };
  for (const [yymmdd, texts] of Object.entries(spellings)) {
    for (const text of texts) {
      assert.equal(parseTypedDate(text, { allowUnknown: true }).yymmdd, yymmdd, text);
    }
  }
});

test('a date that could be two days, or none, is not guessed', () => {
  for (const text of ['12/08/1974', '01-02-2030', '12 08 74', '300415', '12081974']) {
    assert.equal(parseTypedDate(text).problem, 'date_ambiguous', text);
  }
  for (const text of ['1974-02-30', '1900-02-29', '1974', '12 foo 1974', '1 2 3 4', '974-8-12']) {
    assert.equal(parseTypedDate(text).problem, 'date_invalid', text);
  }
});

test("any day is read back from each language's long form, and never misread from digits", () => {
  const days = fc.date({ min: new Date('1900'), max: new Date('2099'), noInvalidDate: true });
  const locales = fc.constantFrom('en-US', 'en-GB', 'fr', 'ru', 'ar-EG', 'ar-SY', 'ar-MA', 'ar-DZ');
  fc.assert(
    fc.property(days, locales, (day, locale) => {
      const expected = day.toISOString().slice(2, 10).replaceAll('-', '');
      const read = (options) =>
        parseTypedDate(day.toLocaleDateString(locale, { timeZone: 'UTC', ...options }));
      assert.equal(read({ dateStyle: 'long' }).yymmdd, expected);
      assert.ok([expected, 'date_ambiguous'].includes(read().yymmdd ?? read().problem));
    }),
    SEEDED,
  );
});

test('dates are read as passports print them', () => {
  const spellings = {
    740812: [
      ...['12 AGO/AUG 74', '12 8月/AUG 1974', '12 AGO 1974', '12 8월/AUG 1974', '12 08/AUG 74'],
      ...['12AUG74', '12 СЕР/AUG 74', '12 ΑΥΓ/AUG 74', '12 AĞU/AUG 1974', '12 LÚN/AUG 1974'],
      ...['1974年8月12日', '1974년 8월 12일', '12 VIII 1974', '12 de agosto de 1974'],
    ],
    741112: ['12 11月/NOV 1974', '12 MARRAS/NOV 74', '12.XI.1974'],
    741012: ['12 X 1974', '12 OUT/OCT 74', '12 OKT 74'],
    740612: ['12 MEITH/JUN 1974', '12 GIU/JUN 1974'],
    650000: ['00.00.1965', '00/00/1965', '00 00 65', '650000', '1965-00-00', '00001965'],
    650500: ['00/05/1965', '00 MAY 65', '1965-05-00'],
    '65<<<<': ['XX XXX/XXX 65', 'ХХ.ХХ.1965'],
    '001231': ['12/31/00'],
  };
  for (const [yymmdd, texts] of Object.entries(spellings)) {
    for (const text of texts) assert.equal(parseTypedDate(text).yymmdd, yymmdd, text);
  }
  for (const text of ['12 AGO/SEP 74', '12 9月/AUG 1974', '12 13月 1974', '00.13.1965']) {
    assert.equal(parseTypedDate(text).problem, 'date_invalid', text);
  }
});

test("any day is read back from other languages' long and short month names", () => {
  const days = fc.date({ min: new Date('1900'), max: new Date('2099'), noInvalidDate: true });
  const locales = fc.constantFrom(...'es pt it de nl sv da ro tr id ja zh ko'.split(' '));
  fc.assert(
    fc.property(days, locales, (day, locale) => {
      const style = { timeZone: 'UTC', day: 'numeric', year: 'numeric' };
      for (const month of ['long', 'short']) {
        const text = day.toLocaleDateString(locale, { ...style, month });
        // Portuguese has no short form in words.
        if (/\d\/\d/.test(text)) continue;
        const expected = day.toISOString().slice(2, 10).replaceAll('-', '');
        assert.equal(parseTypedDate(text).yymmdd, expected, text);
      }
    }),
    SEEDED,
  );
});

test('a date in doubt comes with its readings, and each of those is taken', () => {
  const parse = (changes) => parseTypedKey({ ...TYPED, ...changes }, { now: NOW });
  for (const [field, text, problem, choices] of [
    ['birthDate', '12/08/1974', 'date_ambiguous', ['1974-08-12', '1974-12-08']],
    ['birthDate', '12/08/74', 'date_ambiguous', ['1974-08-12', '1974-12-08']],
    ['birthDate', '12/08/2074', 'date_ambiguous', ['1974-08-12', '1974-12-08']],
    ['expiryDate', '01/02/31', 'date_ambiguous', ['2031-02-01', '2031-01-02']],
    ['birthDate', '20 MAY 18', 'year_needed', ['2018-05-20', '1918-05-20']],
    ['birthDate', 'XX XXX 18', 'year_needed', ['2018-XX-XX', '1918-XX-XX']],
    ['birthDate', '12.08.2074', 'birth_in_future', ['1974-08-12']],
    ['birthDate', '2026-06-02', 'birth_in_future', ['1926-06-02']],
  ]) {
    const expected = { problems: { [field]: problem }, choices: { [field]: choices } };
    assert.deepEqual(parse({ [field]: text }), expected, text);
    for (const choice of choices) assert.ok(parse({ [field]: choice }).key, choice);
  }
  for (const birthDate of ['20 MAY 12', '20 MAY 74', '2026-06-01']) {
    assert.ok(parse({ birthDate }).key, birthDate);
  }
});

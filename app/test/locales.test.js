import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { LOCALES } from '@/locales';
import { LANGUAGES } from '@protocol';

const SOURCE = path.resolve('src');
const isPlural = (entry) =>
  typeof entry === 'object' && typeof entry.other === 'string' && 'one' in entry;
const leaves = (tree, prefix = '') =>
  Object.entries(tree).flatMap(([key, entry]) =>
    typeof entry === 'string' || isPlural(entry)
      ? [[prefix + key, entry]]
      : leaves(entry, `${prefix}${key}.`),
  );
const entriesOf = (language) =>
  leaves(JSON.parse(readFileSync(path.join(SOURCE, `locales/${language}.json`), 'utf8')));
const placeholders = (entry) =>
  [...new Set(JSON.stringify(entry).match(/%\{\w+\}/g))]
    .filter((name) => name !== '%{count}')
    .sort();
const english = Object.fromEntries(entriesOf('en'));

describe.each(Object.keys(LANGUAGES))('%s', (language) => {
  const entries = entriesOf(language);

  test('has every text once, with the same placeholders', () => {
    expect(entries.map(([key]) => key).sort()).toEqual(Object.keys(english).sort());
    for (const [key, entry] of entries) {
      expect([key, isPlural(entry), placeholders(entry)]).toEqual([
        key,
        isPlural(english[key]),
        placeholders(english[key]),
      ]);
      expect(entry).not.toBe('');
    }
  });

  test('has every plural form of the language', () => {
    const forms = new Intl.PluralRules(language).resolvedOptions().pluralCategories.sort();
    for (const [key, entry] of entries.filter(([, each]) => isPlural(each))) {
      expect([key, Object.keys(entry).sort()]).toEqual([key, forms]);
    }
  });
});

test('every key that the code names has a text', () => {
  const files = readdirSync(SOURCE, { recursive: true }).filter((name) => /\.jsx?$/.test(name));
  const areas = [...new Set(Object.keys(english).map((key) => key.split('.')[0]))].join('|');
  const code = files.map((name) => readFileSync(path.join(SOURCE, name), 'utf8')).join('\n');
  const named = code.match(new RegExp(`(?<=')(${areas})\\.[\\w.]+(?=')`, 'g'));
  expect(named.length).toBeGreaterThan(100);
  expect(named.filter((key) => !(key in english))).toEqual([]);
});

test.each([
  ['ru', 1, 'Одобрить 1 поле'],
  ['ru', 3, 'Одобрить 3 поля'],
  ['ru', 11, 'Одобрить 11 полей'],
  ['ar', 2, 'الموافقة على بندين'],
  ['ar', 11, 'الموافقة على 11 بندًا'],
])('%s picks the plural form for %i', (language, count, text) => {
  expect(LOCALES[language].t('consent.approveDetails', { count })).toBe(text);
});

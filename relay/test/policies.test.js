import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LANGUAGES } from '../../protocol/index.js';
import { TEXTS } from '../locales/index.js';
import { startRelay } from './support.js';

const keysOf = (texts, prefix = '') =>
  Object.entries(texts).flatMap(([key, text]) =>
    typeof text === 'string' ? [prefix + key] : keysOf(text, `${prefix}${key}.`),
  );

test('every language has every text of the relay', () => {
  for (const language of Object.keys(LANGUAGES)) {
    assert.deepEqual(keysOf(TEXTS[language]).sort(), keysOf(TEXTS.en).sort());
  }
});

test('the privacy policy and the page on deletion name the operator, in each language', async (t) => {
  const { url } = await startRelay(t, { supportEmail: 'help@id.example.org' });
  for (const language of Object.keys(LANGUAGES)) {
    const { privacy, deletion } = TEXTS[language].policies;
    for (const [path, { title }] of [
      ['/privacy', privacy],
      ['/delete-account', deletion],
    ]) {
      const reply = await fetch(url + path, { headers: { 'accept-language': language } });
      const page = await reply.text();
      assert.ok(page.includes(`<h1>${title}</h1>`));
      assert.ok(page.includes('href="mailto:help@id.example.org"'));
    }
  }
});

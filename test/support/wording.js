import { readFileSync } from 'node:fs';
import { I18n } from 'i18n-js';
import { LANGUAGES } from '../../protocol/index.js';

const LOCALES = new URL('../../app/src/locales/', import.meta.url);

const i18n = new I18n();
for (const language of Object.keys(LANGUAGES)) {
  const texts = JSON.parse(readFileSync(new URL(`${language}.json`, LOCALES), 'utf8'));
  i18n.store({ [language]: texts });
}
i18n.missingBehavior = 'error';

/** The app's own words for a key, to find a control by its name in any language. */
export const wording = (locale, key, values) => i18n.t(key, { ...values, locale });

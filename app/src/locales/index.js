import { utc } from '@date-fns/utc';
import { format } from 'date-fns/format';
import { formatDistanceStrict } from 'date-fns/formatDistanceStrict';
import { ar } from 'date-fns/locale/ar';
import { enGB } from 'date-fns/locale/en-GB';
import { fr } from 'date-fns/locale/fr';
import { ru } from 'date-fns/locale/ru';
import countries from 'i18n-iso-countries/index';
import arCountries from 'i18n-iso-countries/langs/ar.json';
import enCountries from 'i18n-iso-countries/langs/en.json';
import frCountries from 'i18n-iso-countries/langs/fr.json';
import ruCountries from 'i18n-iso-countries/langs/ru.json';
import { I18n, useMakePlural as pluralRule } from 'i18n-js';
import {
  ar as arPlural,
  en as enPlural,
  fr as frPlural,
  ru as ruPlural,
} from 'make-plural/cardinals';
import { LANGUAGES } from '@protocol';
import arTexts from './ar.json';
import enTexts from './en.json';
import frTexts from './fr.json';
import ruTexts from './ru.json';

const LONGEST_WAIT_IN_SECONDS = 120;

// Metro bundles only what is imported by name.
const PARTS = {
  en: { texts: enTexts, dates: enGB, countryNames: enCountries, pluralizer: enPlural },
  fr: { texts: frTexts, dates: fr, countryNames: frCountries, pluralizer: frPlural },
  ru: { texts: ruTexts, dates: ru, countryNames: ruCountries, pluralizer: ruPlural },
  ar: { texts: arTexts, dates: ar, countryNames: arCountries, pluralizer: arPlural },
};

const i18n = new I18n();

function createLocale(language, { direction }) {
  const { texts, dates, countryNames, pluralizer } = PARTS[language];
  i18n.store({ [language]: texts });
  i18n.pluralization.register(language, pluralRule({ pluralizer, includeZero: false }));
  countries.registerLocale(countryNames);
  // i18n-js expands placeholders inside values, so a site's own text never goes through `t`.
  const t = (key, values) => i18n.t(key, { ...values, locale: language });
  function waitText(seconds) {
    if (seconds <= LONGEST_WAIT_IN_SECONDS) return t('common.wait', { count: seconds });
    const style = { locale: dates, addSuffix: true, roundingMethod: 'ceil' };
    return t('common.waitLong', { when: formatDistanceStrict(seconds * 1000, 0, style) });
  }
  return {
    language,
    direction,
    isRtl: direction === 'rtl',
    t,
    errorText: ({ code, retryAfter }) =>
      retryAfter
        ? waitText(retryAfter)
        : t(`errors.${code}`, { defaults: [{ scope: 'errors.unknown' }] }),
    /** A document's `YYYY-MM-DD` date, which belongs to no time zone. */
    documentDate: (date) => format(`${date}T00:00:00Z`, 'd MMMM yyyy', { locale: dates, in: utc }),
    day: (time) => format(time, 'd MMMM yyyy', { locale: dates }),
    time: (time) => format(time, 'HH:mm', { locale: dates }),
    /** Undefined for the codes of organisations and specimens. */
    country: (code) => countries.getName(code, language),
  };
}

export const LOCALES = Object.fromEntries(
  Object.entries(LANGUAGES).map(([language, entry]) => [language, createLocale(language, entry)]),
);

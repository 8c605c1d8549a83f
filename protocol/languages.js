/**
 * The languages of the app and of the relay's pages and messages. The first is the default. Each
 * has its texts in app/src/locales and relay/locales; all but the English ones are model-written.
 */
export const LANGUAGES = {
  en: { name: 'English', direction: 'ltr' },
  fr: { name: 'Français', direction: 'ltr' },
  ru: { name: 'Русский', direction: 'ltr' },
  ar: { name: 'العربية', direction: 'rtl' },
};

import { TEXTS } from '../locales/index.js';

/** What carries a code, by kind of contact. Each SMS fits in one segment. */
export function codeMessage(purpose, language, code) {
  const texts = TEXTS[language].messages;
  const opening = `${texts.code} ${code}`;
  const warning = purpose === 'new_phone' ? texts.passwordKnown : texts.notYou;
  const lines = [opening, '', texts[purpose], `${texts.valid} ${texts.secret}`, '', warning, ''];
  return {
    email: { subject: texts.subject, text: lines.join('\n') },
    phone: { text: `${opening}\n${texts.secret}` },
  };
}

import { TEXTS } from '../locales/index.js';

// Only a caller who has one factor can ask for these, so an unasked code is a warning.
const WARNINGS = { new_phone: 'passwordKnown', password: 'phoneHeld' };

/** What carries a code, by kind of contact. Each SMS fits in one segment. */
export function codeMessage(purpose, language, code) {
  const texts = TEXTS[language].messages;
  const opening = `${texts.code} ${code}`;
  const warning = texts[WARNINGS[purpose] ?? 'notYou'];
  const lines = [opening, '', texts[purpose], `${texts.valid} ${texts.secret}`, '', warning, ''];
  return {
    email: { subject: texts.subject, text: lines.join('\n') },
    phone: { text: `${opening}\n${texts.secret}` },
  };
}

/** The mail that tells of a change to an account. It holds no link and nothing that anyone typed. */
export function noticeMessage(notice, language) {
  const { subject, ...texts } = TEXTS[language].notices;
  const { done, ifNotYou } = texts[notice];
  return { subject, text: [done, '', ifNotYou, ''].join('\n') };
}

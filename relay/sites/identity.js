import { domainToASCII } from 'node:url';
import { getDomain } from 'tldts';
import { z } from 'zod';
import { cleanTyped, CodedError, hasUnsafeCharacters, plainLine } from '../../protocol/index.js';

const NAME_MAX_LENGTH = 100;
const Hostname = z.hostname();

const IGNORABLE = /(?!\p{Join_Control})\p{Default_Ignorable_Code_Point}/gu;
const JOINERS = /\p{Join_Control}+/gu;
// Persian spells with a joiner between two letters, and Indic scripts with one after a mark.
const SPELT_WITH_JOINER = /(?:\p{sc=Arabic}|[^\P{M}\p{sc=Inherited}])\p{Join_Control}\p{L}/uy;
// Marks that any letter takes. Once composed, a word needs no more than one of them on a letter.
const STACKED_ACCENTS =
  // eslint-disable-next-line no-misleading-character-class -- the marks are meant one by one
  /(?<=\p{M})[\u0300-\u036F\u0483-\u0489\u1AB0-\u1AFF\u1DC0-\u1DFF\u20D0-\u20FF\uFE20-\uFE2F]/gu;
const REPEATED_OR_LOOSE_MARKS = /(\p{M})(?=\1)|(?<=^| )\p{M}+/gu;

function keepIfSpelling(joiners, at, text) {
  SPELT_WITH_JOINER.lastIndex = at - 1;
  return SPELT_WITH_JOINER.test(text) ? joiners : '';
}

/** A name without the characters that show nothing, or that pile up over the lines around it. */
export const plainName = (typed) =>
  plainLine(
    plainLine(typed)
      .replace(IGNORABLE, '')
      .replace(JOINERS, keepIfSpelling)
      .normalize('NFC')
      .replace(STACKED_ACCENTS, '')
      .replace(REPEATED_OR_LOOSE_MARKS, ''),
  );

export function checkSiteName(typed) {
  const name = plainName(typed);
  if (!name || [...name].length > NAME_MAX_LENGTH || hasUnsafeCharacters(typed.trim())) {
    throw new CodedError(
      'invalid_site',
      `A site's name is one line of 1 to ${NAME_MAX_LENGTH} characters.`,
    );
  }
  return name;
}

/** The domain in lower-case ASCII, so that look-alike letters show as punycode. */
export function checkSiteDomain(typed) {
  const bare = cleanTyped(typed).replace(/^https?:\/\/|\.?\/?$/gi, '');
  // domainToASCII would drop a path or a line break without a word.
  const domain = /[\s/\\?#]/.test(bare) ? '' : domainToASCII(bare);
  if (!Hostname.safeParse(domain).success) {
    throw new CodedError(
      'invalid_site',
      "A site's domain is a host name such as example.com, with no port or path.",
    );
  }
  return domain;
}

/** `b.c.example`, `c.example` and `example`, for `a.b.c.example`. */
export const parentDomains = (domain) =>
  [...domain.matchAll(/\./g)].map(({ index }) => domain.slice(index + 1));

/** The part that has one owner, by the Public Suffix List that tldts ships with. */
export const registeredDomain = (domain) =>
  getDomain(domain, { allowPrivateDomains: true }) ?? domain;

// Most mail services deliver anna+shop@ to anna@, and Gmail also ignores dots.
const mailboxOf = (address) => address.replace(/\+.*(?=@)|\.(?=.*@gmail\.com$)/g, '');

export const isSameMailbox = (one, other) => mailboxOf(one) === mailboxOf(other);

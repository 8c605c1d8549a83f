// A sign-in's terms: the site's registration, under what it pushed, with the fields of its scopes.
import { decodeJwt } from 'jose';
import { z } from 'zod';
import { CodedError } from '../../protocol/index.js';
import { NEW_REQUEST, termsOf } from '../requests/terms.js';
import { fieldsAskedBy, namedClaims, snakeCase } from './claims.js';

// Anyone can make the relay keep these until the sign-in ends.
const PARAMETERS_MAX_LENGTH = 6000;

const asText = (text) => text;
const asBoolean = (text) => (['true', 'false'].includes(text) ? text === 'true' : text);

/** The terms that only the site may set, each with the reader of its form parameter. */
const SITE_TERMS = {
  purpose: asText,
  retentionDays: Number,
  documentTypes: (text) => text.match(/[^\s,]+/g) ?? [],
  requireFaceMatch: asBoolean,
  acceptUnattested: asBoolean,
};
export const SITE_TERM_NAMES = Object.keys(SITE_TERMS);

/** A term is pushed under its name at the site routes, or in the snake_case that OAuth uses. */
export const PUSHED_PARAMETERS = [
  ...new Set(SITE_TERM_NAMES.flatMap((name) => [name, snakeCase(name)])),
];

/** `value` with the defaults of a route's JSON Schema, for where no route has checked it. */
export function parserOf(schema) {
  const form = z.fromJSONSchema(schema);
  return (value) => {
    const { data, error } = form.safeParse(value);
    if (!error) return data;
    const [{ path, message }] = error.issues;
    throw new CodedError('invalid_request', `${path.join('.')}: ${message}.`);
  };
}
const parseAsked = parserOf(NEW_REQUEST);

/** What a sign-in asks for, as the site routes would take it. `params` have been checked. */
export function askedBy(params, { signIn: registered }, defaultPurpose) {
  const terms = Object.entries(SITE_TERMS).map(([name, read]) => {
    const pushed = params[name] ?? params[snakeCase(name)];
    return [name, pushed === undefined ? registered[name] : read(pushed)];
  });
  const { purpose, ...others } = Object.fromEntries(terms);
  const [, wantedSub] = namedClaims(params).find(([claim]) => claim === 'sub') ?? [];
  return parseAsked({
    ...others,
    ...fieldsAskedBy(params),
    purpose: purpose ?? defaultPurpose,
    subject: params.id_token_hint ? decodeJwt(params.id_token_hint).sub : wantedSub?.value,
  });
}

/** Drops the terms that came by the address bar, and throws if no request could follow. */
export function checkParameters(params, site, { isPushed }) {
  if (!isPushed) for (const name of PUSHED_PARAMETERS) params[name] = undefined;
  if (JSON.stringify(params).length > PARAMETERS_MAX_LENGTH) {
    throw new CodedError(
      'invalid_request',
      `The parameters may have ${PARAMETERS_MAX_LENGTH} characters in all.`,
    );
  }
  termsOf(askedBy(params, site, site.name), site);
}

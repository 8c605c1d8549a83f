import { fieldSource } from '../../protocol/index.js';
import { RETENTION_MS } from './store.js';

/** The holder's id for one site. */
export const subjectOf = (keyring, account, siteId) =>
  keyring.keyedHash('subject', account.id, siteId);

/** The signed result for a site. Only an approved `deviceKey` lets two sites match a holder. */
export function resultToken({ request, account, answer, fields }, context) {
  const { stores, keyring, clock, publicUrl } = context;
  const values = Object.fromEntries(fields.map(({ name, value }) => [name, value]));
  const isFromDocument = fields.some(({ name }) => fieldSource(name) === 'document');
  const issuedAt = Math.floor(clock.now() / 1000);
  return stores.keys.signResult({
    iss: publicUrl(),
    aud: request.siteId,
    sub: subjectOf(keyring, account, request.siteId),
    iat: issuedAt,
    exp: issuedAt + RETENTION_MS / 1000,
    requestId: request.id,
    mode: request.terms.mode,
    purpose: request.terms.purpose,
    documentTypes: request.terms.documentTypes,
    fields: values,
    assurance: account.assurance,
    faceMatchRequired: request.terms.requireFaceMatch && isFromDocument,
    proof: values.deviceKey && { ...answer, devicePublicKey: account.devicePublicKey },
  });
}

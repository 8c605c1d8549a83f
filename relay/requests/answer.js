import { CodedError, decodePayload, fieldSource, isFieldValue } from '../../protocol/index.js';
import { isSignedByDevice } from '../accounts/deviceKey.js';
import { contradictionsIn } from './contradictions.js';

// The longest that a request is open. The wallet may have worked its values out before midnight.
const OPEN_MS = 10 * 60_000;
const dayOf = (time) => new Date(time).toISOString().slice(0, 10);

// Messages name fields and never quote a value.
function refuseAny(names, code, reason) {
  if (names.length) throw new CodedError(code, `${reason}: ${names.join(', ')}.`);
}

function isAllowedValue({ name, value }, terms, account) {
  if (name === 'deviceKey') return value === account.deviceKeyId;
  if (name === 'documentType' && terms.documentTypes) return terms.documentTypes.includes(value);
  return isFieldValue(name, value);
}

/** The fields of a holder's answer, as `{name, value}`. Throws unless the request allows it. */
export async function verifyAnswer({ signedPayload, signature }, context) {
  const { request, account, contacts, clock } = context;
  const { terms } = request;
  const { requestId, nonce, deviceKeyId, fields } = decodePayload(signedPayload);
  if (deviceKeyId !== account.deviceKeyId) {
    throw new CodedError('wrong_device_key', "The payload names another key than this account's.");
  }
  if (!isSignedByDevice(account, signedPayload, signature)) {
    throw new CodedError('bad_signature', "The signature is not this key's over signedPayload.");
  }
  if (requestId !== request.id || nonce !== terms.nonce) {
    throw new CodedError('payload_mismatch', 'The payload has another requestId or nonce.');
  }

  const sent = fields.map(({ name }) => name);
  const asked = [...terms.requestedFields, ...terms.optionalFields];
  const extra = sent.filter((name) => !asked.includes(name));
  refuseAny(extra, 'field_not_requested', 'Not requested');
  const missing = terms.requestedFields.filter((name) => !sent.includes(name));
  refuseAny(missing, 'field_missing', 'Required but missing');
  const invalid = sent.filter((_, index) => !isAllowedValue(fields[index], terms, account));
  refuseAny(invalid, 'field_value_invalid', 'Not an allowed value');
  const [impossible, impossibleBefore] = [0, OPEN_MS].map((ago) =>
    contradictionsIn(fields, dayOf(clock.now() - ago)),
  );
  if (impossibleBefore.length) refuseAny(impossible, 'field_value_invalid', 'Cannot be true today');

  if (account.assurance !== 'attested' && !terms.acceptUnattested) {
    const fromDocument = sent.filter((name) => fieldSource(name) === 'document');
    refuseAny(fromDocument, 'device_not_attested', 'This site needs an attested key for');
  }
  for (const { name, value } of fields.filter(({ name }) => fieldSource(name) === 'contact')) {
    if (!(await contacts.isVerified(account.id, { kind: name, value }))) {
      throw new CodedError('contact_not_verified', `Not verified for this account: ${name}.`);
    }
  }
  return fields;
}

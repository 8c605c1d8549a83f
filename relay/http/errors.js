import { CodedError, ERROR_STATUS } from '../../protocol/index.js';
import { databaseUnavailable } from '../storage/unavailable.js';
import { setSecurityHeaders } from './headers.js';

const SQLITE_PASSING_FAULT = /^SQLITE_(BUSY|FULL|IOERR|READONLY|CANTOPEN)/;

function describeInvalid({ validation: [{ params }], message }) {
  if (params.additionalProperty) return `Unknown key: ${params.additionalProperty}.`;
  return params.allowedValues ? `${message}: ${params.allowedValues.join(', ')}.` : `${message}.`;
}

function asCodedError(error, request) {
  if (error instanceof CodedError && ERROR_STATUS[error.code]) return error;
  if (SQLITE_PASSING_FAULT.test(error.code)) return databaseUnavailable(error);
  if (error.validation) return new CodedError('invalid_request', describeInvalid(error));
  if (error.statusCode === 413) return new CodedError('body_too_large', 'The body is too large.');
  if (error.statusCode < 500) {
    return new CodedError('invalid_request', 'Send a well-formed address and application/json.');
  }
  request.log.error({ route: request.routeOptions.url, err: error }, 'request failed');
  return new CodedError('internal_error', 'The relay failed. Try again.');
}

/** Sends any error as `{error: {code, message}}`. */
export function sendError(error, request, reply) {
  const { code, message, cause, sameResponse, returnUrl, codeSent, retryAfter } = asCodedError(
    error,
    request,
  );
  // The message holds only the mail server's or the gateway's status.
  if (code === 'delivery_failed') request.log.error(message);
  if (code === 'unavailable' && cause) request.server.health.noteFault({ cause });
  if (retryAfter) reply.header('retry-after', retryAfter);
  // Unknown routes and malformed addresses pass through none of the API's hooks.
  setSecurityHeaders(reply);
  reply
    .code(ERROR_STATUS[code])
    .send({ error: { code, message, sameResponse, returnUrl, codeSent } });
}

export const noSuchRoute = () => new CodedError('not_found', 'There is no such route.');

export const sendNotFound = (request, reply) => sendError(noSuchRoute(), request, reply);

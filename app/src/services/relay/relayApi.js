import { CodedError, ERROR_STATUS } from '@protocol';
import { createAction } from '@reduxjs/toolkit';
import { createApi } from '@reduxjs/toolkit/query/react';
import { create } from 'axios';
import { relayUrl } from '../relayUrl';
import { currentSession } from '../session';

const TIMEOUT_MS = 15_000;
const http = create({ baseURL: relayUrl, timeout: TIMEOUT_MS });

export const sessionRejected = createAction('relay/sessionRejected');

/**
 * An axios error holds the token and the values, so only these facts are kept of it.
 * `refused` means that the relay itself said no; after anything else the call may have worked.
 */
function describeFailure({ response }) {
  if (!response) return { code: 'offline' };
  const { code, sameResponse, returnUrl, codeSent } = response.data?.error ?? {};
  if (ERROR_STATUS[code] !== response.status) return { code: 'unavailable' };
  const retryAfter = Number(response.headers['retry-after']) || undefined;
  return { code, refused: response.status < 500, sameResponse, returnUrl, codeSent, retryAfter };
}

async function baseQuery(query, { signal, dispatch, getState }) {
  const { url, method = 'POST', body, token = currentSession()?.token } = query;
  const headers = {
    // The relay writes its mail and SMS in this language.
    'Accept-Language': getState().settings.language,
    ...(token && { Authorization: `Bearer ${token}` }),
  };
  try {
    const { status, data } = await http.request({ url, method, data: body, headers, signal });
    // A captive portal answers 200 too, with a page.
    return status === 204 || typeof data === 'object' ? { data } : { error: { code: 'offline' } };
  } catch (failure) {
    const error = describeFailure(failure);
    if (error.code === 'unauthorized' && token && token === currentSession()?.token)
      dispatch(sessionRejected());
    return { error };
  }
}

export const relayApi = createApi({ reducerPath: 'relay', baseQuery, endpoints: () => ({}) });

/** A thunk that calls a mutation endpoint and keeps its reply out of the store. Throws a CodedError. */
export const callRelay = (endpoint, argument, signal) => async (dispatch) => {
  if (signal?.aborted) throw new CodedError('cancelled');
  const call = dispatch(endpoint.initiate(argument, { track: false }));
  const abort = () => call.abort();
  signal?.addEventListener('abort', abort);
  const { data, error } = await call;
  signal?.removeEventListener('abort', abort);
  if (!error) return data;
  const { code = 'unknown', ...details } = error;
  throw signal?.aborted ? new CodedError('cancelled') : new CodedError(code, code, details);
};

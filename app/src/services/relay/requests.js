import { relayApi } from './relayApi';

const queryOf = (pass) => (pass ? `?pass=${pass}` : '');

export const requestsApi = relayApi.injectEndpoints({
  endpoints: (build) => ({
    takeRequest: build.mutation({
      query: ({ id, key, pass }) => ({
        url: `/requests/${id}/take`,
        body: { key, pass },
        token: null,
      }),
    }),
    // A mutation, because a request is never served from a cache.
    fetchRequest: build.mutation({
      query: ({ id, pass }) => ({ url: `/requests/${id}${queryOf(pass)}`, method: 'GET' }),
    }),
    respond: build.mutation({
      query: ({ requestId, signedPayload, signature, pass }) => ({
        url: `/requests/${requestId}/response${queryOf(pass)}`,
        body: { signedPayload, signature },
      }),
    }),
  }),
}).endpoints;

import { relayApi } from './relayApi';

export const accountsApi = relayApi.injectEndpoints({
  endpoints(build) {
    const route = (method, url) => build.mutation({ query: (body) => ({ url, method, body }) });
    return {
      challenge: route('POST', '/auth/challenge'),
      signUp: route('POST', '/auth/signup'),
      sendSignUpCode: route('POST', '/auth/signup/code'),
      signIn: route('POST', '/auth/login'),
      signOut: route('POST', '/auth/logout'),
      revokeSession: route('POST', '/auth/revoke'),
      passkeyOffer: route('GET', '/auth/passkey'),
      passkeyCreation: route('POST', '/auth/passkey/signup'),
      passkeyRequest: route('POST', '/auth/passkey/login'),
      sendDeviceCode: route('POST', '/auth/device/code'),
      replaceDevice: route('POST', '/auth/device'),
      sendPasswordCode: route('POST', '/auth/password/code'),
      resetPassword: route('POST', '/auth/password'),
      readAccount: route('GET', '/account'),
      findAccount: route('POST', '/account/exists'),
      changeEmail: route('PUT', '/account/email'),
      changePassword: route('PUT', '/account/password'),
      passkeyAddition: route('POST', '/account/passkey/options'),
      addPasskey: route('POST', '/account/passkey'),
      deleteAccount: build.mutation({
        query: (token) => ({ url: '/account', method: 'DELETE', token }),
      }),
    };
  },
}).endpoints;

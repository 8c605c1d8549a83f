// oidc-provider, set up so that every sign-in is one request to the wallet. It has no accounts of
// its own: what it calls an account id is the request's result, kept only in its encrypted rows.
import { decodeJwt } from 'jose';
import Provider, { errors, interactionPolicy } from 'oidc-provider';
import { CodedError, ERROR_STATUS, LANGUAGES, REQUEST_ID } from '../../protocol/index.js';
import { secretHash } from '../crypto/tokens.js';
import { isSiteAddress } from '../requests/terms.js';
import { checkSpelling, CLAIMS, claimsOf, SCOPES } from './claims.js';
import { SIGNING_ALGORITHMS } from './registration.js';
import { checkParameters, PUSHED_PARAMETERS } from './terms.js';
import { renderProblem } from './view.js';
import { SIGN_IN_SECONDS } from './visit.js';

const { Check, Prompt } = interactionPolicy;

const CODE_SECONDS = 60;
const TOKEN_SECONDS = 300;
const OFF = { enabled: false };

/** The relay's refusals as OAuth errors, which reach the site. */
function throwAsOAuth(error) {
  if (!(error instanceof CodedError)) throw error;
  if (error.code === 'invalid_fields') throw new errors.InvalidScope(error.message);
  if (error.retryAfter) throw new errors.TemporarilyUnavailable(error.message);
  if (ERROR_STATUS[error.code] === 400) throw new errors.InvalidRequest(error.message);
  throw new errors.UnauthorizedClient(error.message);
}

function adapterOf({ stores, publicUrl }) {
  async function findClient(id) {
    const site = REQUEST_ID.test(id) && (await stores.sites.findById(id));
    if (!site?.signIn || site.suspended) return undefined;
    const { redirectUris, idTokenAlg, pushedOnly } = site.signIn;
    // A site that has left test mode has lost its loopback addresses.
    const allowed = redirectUris.filter((address) => isSiteAddress(address, site, publicUrl()));
    if (!allowed.length) return undefined;
    return {
      client_id: id,
      client_secret: site.apiKeyHash,
      redirect_uris: allowed,
      id_token_signed_response_alg: idTokenAlg,
      require_pushed_authorization_requests: pushedOnly,
      // Required with addresses on several hosts, and never fetched.
      sector_identifier_uri: `https://${site.domain}/`,
      site,
    };
  }
  const nothing = async () => undefined;
  const once = (consume, Refusal) => async (id) => {
    if (!(await consume(id))) throw new Refusal('already used');
  };

  return (kind) => {
    if (kind === 'Client') return { find: findClient };
    // With no session to find, a second sign-in needs the wallet again.
    if (kind === 'Session') return { find: nothing, upsert: nothing, destroy: nothing };
    const rows = stores.signIn.rowsOf(kind);
    if (kind === 'Interaction') {
      return {
        ...rows,
        find: (id) => rows.find(id).then((row) => (row?.consumed ? undefined : row)),
        destroy: once(rows.consume, errors.SessionNotFound),
      };
    }
    const Refusal = kind === 'AuthorizationCode' ? errors.InvalidGrant : errors.InvalidRequestUri;
    // A token is good only while its grant exists, so destroying that revokes it.
    return { ...rows, consume: once(rows.consume, Refusal), revokeByGrantId: nothing };
  };
}

async function grantOf({ oidc: { provider, session, params } }) {
  const grant = new provider.Grant({ accountId: session.accountId, clientId: params.client_id });
  grant.addOIDCScope(params.scope);
  await grant.save();
  return grant;
}

export function createProvider(context, { jwks, visits, log }) {
  const { keyring, publicUrl, guards } = context;

  async function checkTerms({ oidc, req, query }) {
    const isPush = oidc.route === 'pushed_authorization_request';
    if (isPush) await guards.pushedRequest(Object.assign(req.call, { site: oidc.client.site }));
    const isPushed = isPush || Boolean(oidc.entities.PushedAuthorizationRequest);
    // `params` has lost its unknown scopes by now.
    checkSpelling((isPush ? oidc.body : query).scope ?? '');
    checkParameters(oidc.params, oidc.client.site, { isPushed });
  }

  const provider = new Provider(publicUrl(), {
    jwks,
    adapter: adapterOf(context),
    routes: {
      authorization: '/oidc/authorize',
      pushed_authorization_request: '/oidc/par',
      token: '/oidc/token',
      userinfo: '/oidc/userinfo',
      jwks: '/oidc/jwks',
    },
    features: {
      claimsParameter: { enabled: true },
      devInteractions: OFF,
      dPoP: OFF,
      resourceIndicators: OFF,
      rpInitiatedLogout: OFF,
    },
    discovery: { ui_locales_supported: Object.keys(LANGUAGES) },
    enableHttpPostMethods: false,
    responseTypes: ['code'],
    enabledJWA: { idTokenSigningAlgValues: SIGNING_ALGORITHMS },
    clientAuthMethods: ['client_secret_basic', 'client_secret_post'],
    clientBasedCORS: () => false,
    extraClientMetadata: { properties: ['site'] },
    extraParams: {
      ...Object.fromEntries(PUSHED_PARAMETERS.map((name) => [name, null])),
      purpose: (ctx) => checkTerms(ctx).catch(throwAsOAuth),
    },

    scopes: SCOPES,
    claims: { openid: CLAIMS },
    acrValues: ['attested', 'self_asserted'],
    conformIdTokenClaims: false,
    subjectTypes: ['pairwise'],
    sectorIdentifierUriValidate: () => false,
    pairwiseIdentifier: (ctx, result) => decodeJwt(result).sub,
    findAccount: (ctx, result) => ({
      accountId: result,
      claims: () => claimsOf(decodeJwt(result)),
    }),
    loadExistingGrant: grantOf,
    expiresWithSession: () => false,

    interactions: {
      policy: [
        new Prompt(
          { name: 'login', requestable: true },
          new Check('wallet', 'Every sign-in needs the wallet.', ({ oidc }) => !oidc.result?.login),
        ),
        // The wallet does both of these every time.
        new Prompt({ name: 'consent', requestable: true }),
        new Prompt({ name: 'select_account', requestable: true }),
      ],
      async url(ctx, interaction) {
        const { site } = ctx.oidc.client;
        const { url, cookie } = await visits.begin(ctx, interaction, site).catch(throwAsOAuth);
        ctx.append('set-cookie', cookie);
        return url;
      },
    },
    cookies: {
      keys: [keyring.keyedHash('sign-in cookies')],
      names: { session: 'idv_none', interaction: 'idv_interaction', resume: 'idv_resume' },
    },
    ttl: {
      Interaction: SIGN_IN_SECONDS,
      AuthorizationCode: CODE_SECONDS,
      AccessToken: TOKEN_SECONDS,
      IdToken: 2 * TOKEN_SECONDS,
      Grant: CODE_SECONDS + TOKEN_SECONDS,
      Session: CODE_SECONDS,
    },
    renderError(ctx, { error, error_description: description }, cause) {
      let problem = error === 'server_error' ? 'busy' : 'refused';
      if (cause instanceof errors.SessionNotFound) problem = 'over';
      ctx.type = 'html';
      ctx.body = renderProblem(ctx, problem, description ?? error);
    },
  });

  // The relay keeps only a hash of each API key. Comparing hashes leaks nothing by its timing.
  provider.Client.prototype.compareClientSecret = function (secret) {
    return secretHash(secret) === this.clientSecret;
  };
  // `routes.js` sets the forwarding headers from the public URL.
  provider.proxy = true;
  provider.on('server_error', (ctx, err) =>
    log.error({ route: ctx.oidc.route, err }, 'sign-in failed'),
  );
  provider.on('error', (err) => log.error({ err }, 'sign-in failed'));
  return provider;
}

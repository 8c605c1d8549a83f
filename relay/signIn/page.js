// The sign-in page: what it shows, and the three ways off it.
import { readFileSync } from 'node:fs';
import { decodeJwt } from 'jose';
import { cleanTyped, REQUEST_ID } from '../../protocol/index.js';
import { noSuchRoute } from '../http/errors.js';
import { pageSchema } from '../http/page.js';
import { noBody, object, text } from '../http/schema.js';
import { openResult } from '../requests/asking.js';
import { RETURN_CODE_DIGITS, signInPath } from '../requests/handover.js';
import { namedClaims } from './claims.js';
import { createEvents, stateOf } from './events.js';
import { renderCode, renderProblem, renderSignIn } from './view.js';

const RETURN_CODE = new RegExp(`^\\d{${RETURN_CODE_DIGITS}}$`);
const RETURN_SECONDS = 60;
const QR_LIBRARY = readFileSync(new URL(import.meta.resolve('lean-qr')));

const params = object({ id: text() });
const PAGE = { ...pageSchema('The sign-in page, or its way on to the site'), params };
const EVENTS = { summary: "The page's state and its QR's link, as server-sent events", params };
const RESTART = { summary: 'Start a sign-in again', params, body: noBody };
const CANCEL = { summary: 'Cancel a sign-in', params, body: noBody };
const SCRIPT = { summary: "The script that draws the page's QR" };

/** Whether the `claims` parameter insists on another `acr`. The standard makes that a failure. */
const lacksEssentialAcr = (params, acr) =>
  namedClaims(params).some(([claim, wish]) => {
    const wanted = claim === 'acr' && wish?.essential === true && (wish.values ?? wish.value);
    return wanted && ![wanted].flat().includes(acr);
  });

/** What oidc-provider is told of a request's result. */
function outcomeOf(result, params) {
  const { assurance: acr, iat: ts } = decodeJwt(result);
  if (lacksEssentialAcr(params, acr)) return { error: 'unmet_authentication_requirements' };
  return {
    login: { accountId: result, acr, ts, remember: false },
    consent: {},
    select_account: {},
  };
}

export async function pageRoutes(scope, context) {
  const { stores, guards, settings, publicUrl, currentProvider, handover, visits } = context;
  const { requests, sites } = stores;
  const events = createEvents(context);
  const path = signInPath(':id');

  const send = (reply, html, status = 200) =>
    reply.code(status).type('text/html; charset=utf-8').send(html);
  const sendOver = (call, reply) => send(reply, renderProblem(call, 'over'), 410);

  const findRequest = ({ id }) =>
    requests.get(id).catch((error) => {
      if (error.code !== 'not_found') throw error;
    });

  async function findInteraction(visit) {
    const { provider } = await currentProvider();
    return visit && provider.Interaction.find(visit.uid);
  }

  async function backToSite(reply, interaction, outcome) {
    interaction.result = outcome;
    await interaction.save(RETURN_SECONDS);
    return reply.redirect(interaction.returnTo, 303);
  }

  /** Whether the result may go to this browser. A few wrong codes erase it. */
  async function isReleased(request, code) {
    if (request?.status !== 'answered') return false;
    if (request.takenVia === 'qr') return true;
    if (!RETURN_CODE.test(code)) return false;
    const triesLeft = await requests.useCodeTry(request.id);
    if (triesLeft >= 0 && handover.isReturnCode(request, code)) return true;
    if (!(triesLeft > 0)) {
      await requests.withdrawOrErase(request.id);
      request.status = 'erased';
    }
    return false;
  }

  scope.addHook('preClose', events.close);
  scope.addHook('preHandler', async ({ params: { id } }) => {
    if (id !== undefined && !REQUEST_ID.test(id)) throw noSuchRoute();
  });

  scope.get('/sign-in/qr.js', { schema: SCRIPT, onRequest: guards.anonymous }, (call, reply) =>
    reply.type('text/javascript; charset=utf-8').send(QR_LIBRARY),
  );

  scope.get(path, { schema: PAGE, onRequest: guards.anonymous }, async (call, reply) => {
    const typed = call.query.code;
    const code = cleanTyped(String(typed ?? '')).replace(/[\s\p{Pd}]/gu, '');
    const visit = visits.of(call);
    // Another browser learns nothing here: it is shown only the code that it brought.
    if (!visit) {
      const html = RETURN_CODE.test(code)
        ? renderCode(call, code)
        : renderProblem(call, 'elsewhere');
      return send(reply, html);
    }

    const request = await findRequest(visit);
    if (await isReleased(request, code)) {
      const interaction = await findInteraction(visit);
      if (!interaction) return sendOver(call, reply);
      const outcome = outcomeOf(openResult(request, visit.ticket), interaction.params);
      return backToSite(reply, interaction, outcome);
    }
    const state = stateOf(request);
    const html = renderSignIn(call, {
      state,
      url: handover.pageUrl(visit.id),
      qrScript: `${publicUrl()}/sign-in/qr.js`,
      domain: request?.terms.requesterVerified && request.terms.requesterDomain,
      links: state === 'waiting' && {
        qr: handover.qrLink(visit.id),
        samePhone: handover.samePhoneLink(visit.id),
      },
      isCodeWrong: typed !== undefined,
      appUrl: settings.appUrl,
    });
    return send(reply, html);
  });

  const eventOptions = { schema: EVENTS, onRequest: guards.anonymous, exposeHeadRoute: false };
  scope.get(`${path}/events`, eventOptions, async (call, reply) => {
    const visit = visits.of(call);
    if (!visit) throw noSuchRoute();
    await events.serve(visit, call, reply);
  });

  /** A button that ends the visit's request, and then goes `onward`. */
  const leave = (onward) => async (call, reply) => {
    const visit = visits.of(call);
    const interaction = await findInteraction(visit);
    if (!interaction) return sendOver(call, reply);
    await requests.withdrawOrErase(visit.id);
    return onward(call, reply, interaction);
  };

  scope.post(
    `${path}/restart`,
    { schema: RESTART, onRequest: guards.signInStart },
    leave(async (call, reply, interaction) => {
      const site = await sites.findById(interaction.params.client_id);
      if (!site || site.suspended || interaction.isExpired) return sendOver(call, reply);
      const { url, cookie } = await visits.begin(call, interaction, site);
      return reply.header('set-cookie', cookie).redirect(url, 303);
    }),
  );

  scope.post(
    `${path}/cancel`,
    { schema: CANCEL, onRequest: guards.anonymous },
    leave((call, reply, interaction) =>
      backToSite(reply, interaction, {
        error: 'access_denied',
        error_description: 'The visitor cancelled.',
      }),
    ),
  );
}

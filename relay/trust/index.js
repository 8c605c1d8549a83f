import { gzipSync } from 'node:zlib';
import Negotiator from 'negotiator';
import { CodedError } from '../../protocol/index.js';
import { object } from '../http/schema.js';
import { watchFile } from '../watchedFile.js';

const TRUST_SET = {
  summary: "The operator's signed trust anchors and revocations, whole",
  querystring: object({}, { after: { type: 'string', pattern: '^\\d{1,16}$' } }),
  response: {
    200: { type: 'object', additionalProperties: true },
    204: { type: 'null', description: 'There is none that was issued later than `after`' },
  },
};

function parseSet(bytes) {
  const { issuedAt, signature } = JSON.parse(bytes);
  if (!issuedAt || !signature) throw new Error('it is not signed');
  return { issuedAt, bytes, zipped: gzipSync(bytes) };
}

/** `trustFile` must hold a set from the start. `optionalTrustFile` counts once it does. */
function createStore({ settings: { trustFile, optionalTrustFile } }) {
  const path = trustFile ?? optionalTrustFile;
  if (!path) return { latest: () => undefined };
  const { read, latest } = watchFile(path, parseSet);
  try {
    if (trustFile) read();
  } catch (cause) {
    const problem = `must name a bundle that "idv trust import" wrote (${cause.message})`;
    throw new CodedError('invalid_settings', `IDV_TRUST_FILE ${problem}.`);
  }
  return { latest };
}

/** Every phone gets the same bytes and names no account, so the relay learns no country. */
async function trustRoutes(api, { stores, guards }) {
  api.get('/trust', { schema: TRUST_SET, onRequest: guards.anonymous }, (call, reply) => {
    const set = stores.trust.latest();
    if (!set || set.issuedAt <= Number(call.query.after ?? 0)) return reply.code(204).send();
    reply.type('application/json').header('vary', 'accept-encoding');
    if (!new Negotiator(call.raw).encoding(['gzip'])) return reply.send(set.bytes);
    return reply.header('content-encoding', 'gzip').send(set.zipped);
  });
}

export default { name: 'trust', createStore, routes: [trustRoutes] };

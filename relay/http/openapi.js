import { readFileSync } from 'node:fs';
import swagger from '@fastify/swagger';
import { ERROR_STATUS } from '../../protocol/index.js';
import { boolean, object, oneOf, text } from './schema.js';

const { version } = JSON.parse(readFileSync(new URL('../../package.json', import.meta.url)));

const ERROR = object({
  error: object(
    { code: oneOf(Object.keys(ERROR_STATUS)), message: text() },
    { sameResponse: boolean, returnUrl: text(), codeSent: boolean },
  ),
});
const REFUSAL = {
  description: 'A refusal or a failure. With 429 and 503, Retry-After gives the seconds to wait.',
  content: { 'application/json': { schema: { $ref: '#/components/schemas/Error' } } },
};

/** Each is named after the guard that asks for it. */
const SECURITY_SCHEMES = {
  holder: { type: 'http', scheme: 'bearer', description: "A wallet's session token" },
  site: { type: 'http', scheme: 'bearer', description: "A site's API key" },
};

/** Serves `/openapi.json`, made from the schemas and guards of the routes registered after it. */
export async function describeRoutes(api, { guards, publicUrl }) {
  function withSecurity({ schema, url, route }) {
    const hooks = [route.onRequest].flat();
    const needed = Object.keys(SECURITY_SCHEMES).filter((name) => hooks.includes(guards[name]));
    return { url, schema: { security: needed.map((name) => ({ [name]: [] })), ...schema } };
  }

  function withErrors({ openapiObject: description }) {
    for (const operation of Object.values(description.paths).flatMap(Object.values)) {
      operation.responses.default = REFUSAL;
      const body = operation.requestBody?.content['application/json'].schema;
      if (body) operation.requestBody.required = ![body.type].flat().includes('null');
    }
    return { ...description, servers: [{ url: publicUrl() }] };
  }

  await api.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: { title: 'ID Wallet relay', version },
      components: { securitySchemes: SECURITY_SCHEMES, schemas: { Error: ERROR } },
    },
    transform: withSecurity,
    transformObject: withErrors,
  });
  const schema = { summary: 'This description' };
  api.get('/openapi.json', { schema, onRequest: guards.anonymous }, async () => api.swagger());
}

import { normalizeIP } from '@fastify/rate-limit';
import { hasBody, NEW_ID, takesNewId, type Endpoint } from '@pos/domain/api/endpoint';
import { ENDPOINTS, type EndpointName } from '@pos/domain/api/endpoints';
import { invalidField } from '@pos/domain/refusal';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { answerCall } from '../services/answerCall';
import type { Call } from '../services/core/call';
import type { Deps } from '../services/core/deps';
import { bodyOf } from './jsonBody';
import { sendAnswer } from './sendAnswer';
import { acceptUploads, uploadOf } from './uploads';

/** A parameter may be repeated, as long as it says the same each time. One that is left blank is absent. */
const queryOf = (request: FastifyRequest): Record<string, string | undefined> =>
  Object.fromEntries(
    Object.entries(request.query as Record<string, string | string[]>).map(([name, value]) => {
      if (typeof value === 'string') return [name, value || undefined];
      if (new Set(value).size > 1) throw invalidField(name, { code: 'repeated' });
      return [name, value[0] || undefined];
    })
  );

export const bearerTokenOf = ({ headers }: FastifyRequest): string | undefined => /^Bearer +(.+)$/i.exec(headers.authorization ?? '')?.[1];

const callOf = (name: EndpointName, endpoint: Endpoint, request: FastifyRequest): Call => {
  const { restaurant, ...query } = queryOf(request);
  const given: Record<string, unknown> = { ...(hasBody(endpoint) ? bodyOf(request) : query), ...(endpoint.upload && uploadOf(request)) };
  if (takesNewId(endpoint)) given[NEW_ID] = given.id;
  return {
    name,
    input: { ...given, ...(request.params as object) },
    token: bearerTokenOf(request),
    restaurantId: restaurant,
    idempotencyKey: request.headers['idempotency-key'] as string | undefined,
    approval: request.headers.approval as string | undefined,
    unverified: request.headers.unverified === '1',
    address: normalizeIP(request.ip ?? ''),
  };
};

/** One route for each declared endpoint. */
export const apiRoutes = (app: FastifyInstance, deps: Deps): void => {
  const addRoutes = (scope: FastifyInstance, uploads: boolean): void => {
    for (const [name, endpoint] of Object.entries(ENDPOINTS) as [EndpointName, Endpoint][]) {
      if (Boolean(endpoint.upload) !== uploads) continue;
      scope.route({
        method: endpoint.method,
        url: endpoint.path,
        config: { rate: endpoint.rate ?? (endpoint.access === 'public' ? 'guest' : 'staff') },
        handler: async (request, reply) => sendAnswer(reply, await answerCall(deps, callOf(name, endpoint, request))),
      });
    }
  };
  addRoutes(app, false);
  void app.register(async scope => {
    acceptUploads(scope);
    addRoutes(scope, true);
  });
  let document: object | undefined;
  app.get('/openapi.json', async () => (document ??= (await import('./openApi')).openApiDocument()));
};

import { hasBody, isForMembers, pathParamsOf, wireNameOf, withWireNames, type Endpoint } from '@pos/domain/api/endpoint';
import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { fileOutput } from '@pos/domain/api/file';
import { TABLE_TYPES } from '@pos/domain/api/importing';
import { REFUSALS } from '@pos/domain/refusal';
import { z } from 'zod';
import manifest from '../../../package.json';

type JsonSchema = z.core.JSONSchema.BaseSchema;

const TEXT = { type: 'string' };
const BYTES = { schema: { type: 'string', format: 'binary' } };

const UPLOAD_FIELDS = ['content', 'mediaType'];
const UPLOAD_BODY = { required: true, content: { [TABLE_TYPES.csv]: BYTES, [TABLE_TYPES.xlsx]: BYTES } };

const jsonSchemaOf = (schema: z.ZodType, io: 'input' | 'output'): JsonSchema => {
  const { $schema: _dialect, ...rest } = z.toJSONSchema(schema, { io, unrepresentable: 'any' });
  return rest;
};

const asJson = (schema: object): object => ({ 'application/json': { schema } });

const contentOf = (output: z.ZodType): object => {
  if (output === fileOutput) return { '*/*': BYTES };
  const forms = output instanceof z.ZodUnion ? (output.options as z.ZodType[]) : [];
  return forms.includes(fileOutput) ? Object.assign({}, ...forms.map(contentOf)) : asJson(jsonSchemaOf(output, 'output'));
};

const whoMay = ({ access }: Endpoint): string =>
  typeof access === 'string'
    ? {
        public: 'Needs no sign-in.',
        user: 'For any signed-in user.',
        device: "Takes a shared device's own token.",
        member: 'For any member.',
        owner: 'For the Owner.',
      }[access]
    : `Needs ${access.join(' or ')}.`;

const operationOf = (operationId: string, endpoint: Endpoint): object => {
  const { properties = {}, required = [] } = jsonSchemaOf(endpoint.input, 'input');
  const inPath = pathParamsOf(endpoint);
  const others = Object.entries(properties).filter(
    ([name]) => !inPath.includes(name) && !(endpoint.upload && UPLOAD_FIELDS.includes(name))
  );
  const inRestaurant = isForMembers(endpoint);
  const isWrite = endpoint.method !== 'GET';
  const body = {
    type: 'object',
    properties: withWireNames(Object.fromEntries(others)),
    required: required.filter(name => !inPath.includes(name)).map(wireNameOf),
  };
  return {
    operationId,
    summary: endpoint.summary,
    description: whoMay(endpoint),
    tags: [endpoint.path.split('/')[1]],
    security: endpoint.access === 'public' ? [] : [{ token: [] }],
    parameters: [
      ...inPath.map(name => ({ name, in: 'path', required: true, schema: properties[name] })),
      ...(hasBody(endpoint) ? [] : others.map(([name, schema]) => ({ name, in: 'query', required: required.includes(name), schema }))),
      ...(inRestaurant ? [{ $ref: '#/components/parameters/restaurant' }] : []),
      ...(inRestaurant && isWrite
        ? ['idempotencyKey', 'approval', 'unverified'].map(name => ({ $ref: `#/components/parameters/${name}` }))
        : []),
    ],
    requestBody: hasBody(endpoint) ? { required: body.required.length > 0, content: asJson(body) } : endpoint.upload && UPLOAD_BODY,
    responses: {
      [endpoint.creates ? 201 : 200]: {
        description: 'Success',
        headers: inRestaurant && isWrite ? { 'Commit-Seq': { $ref: '#/components/headers/commitSeq' } } : undefined,
        content: contentOf(endpoint.output),
      },
      default: { $ref: '#/components/responses/refusal' },
    },
  };
};

const COMPONENTS = {
  securitySchemes: { token: { type: 'http', scheme: 'bearer' } },
  parameters: {
    restaurant: {
      name: 'restaurant',
      in: 'query',
      schema: TEXT,
      description: 'Needed by a user of several restaurants, when the call names no record.',
    },
    approval: { name: 'Approval', in: 'header', schema: TEXT, description: 'The token of POST /approvals.' },
    unverified: {
      name: 'Unverified',
      in: 'header',
      schema: { enum: ['1'] },
      description: 'The person chose their name offline, and gave no PIN.',
    },
    idempotencyKey: {
      name: 'Idempotency-Key',
      in: 'header',
      schema: TEXT,
      description: 'A repeat has no second effect, and gets the first outcome.',
    },
  },
  headers: { commitSeq: { schema: { type: 'integer' }, description: 'The seq at which the write took effect.' } },
  responses: {
    refusal: {
      description: Object.entries(REFUSALS)
        .map(([code, [status, message]]) => `- ${status} \`${code}\`: ${message}`)
        .join('\n'),
      content: asJson({
        type: 'object',
        required: ['code', 'message'],
        properties: { code: { enum: Object.keys(REFUSALS) }, message: TEXT, fields: { type: 'object', additionalProperties: TEXT } },
      }),
    },
  },
};

/** The API in OpenAPI 3.1, from the same declarations that the routes are made of. */
export const openApiDocument = (): object => {
  const paths: Record<string, Record<string, object>> = {};
  for (const [name, endpoint] of Object.entries<Endpoint>(ENDPOINTS)) {
    (paths[endpoint.path.replace(/:(\w+)/g, '{$1}')] ??= {})[endpoint.method.toLowerCase()] = operationOf(name, endpoint);
  }
  return { openapi: '3.1.0', info: { title: 'Restaurant Cloud POS', version: manifest.version }, paths, components: COMPONENTS };
};

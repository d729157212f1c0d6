import * as z from 'zod';
import { fillRoutePath } from '@/tests/utils/routes';
import { rules } from './all-rules';

const STRING_BY_FORMAT = {
  email: 'someone@example.com',
  date: '2030-01-01',
  'date-time': '2030-01-01T00:00:00Z',
  uri: 'https://example.com'
};

/** Returns a value that is likely to satisfy the JSON Schema, so that a request gets past zod. */
function createSample(schema, name = '') {
  const variant = schema.anyOf?.[0] ?? schema.oneOf?.[0];
  if (variant) return createSample(variant, name);
  const literal = schema.const ?? schema.default ?? schema.enum?.[0];
  if (literal !== undefined) return literal;

  switch (schema.type) {
    case 'object':
      return Object.fromEntries(
        Object.entries(schema.properties ?? {}).map(([key, property]) => [
          key,
          schema.required?.includes(key) ? createSample(property, key) : undefined
        ])
      );
    case 'array':
      return [createSample(schema.items ?? {}, name)];
    case 'integer':
    case 'number':
      return 1;
    case 'boolean':
      return true;
    default:
      return (
        STRING_BY_FORMAT[name.includes('email') ? 'email' : schema.format] ?? 'sample-text-value'
      );
  }
}

/** Returns a value for `zodSchema`: those of `fields` that it names, and samples for the rest. */
function createSampleInput(zodSchema: z.ZodType | undefined, fields) {
  if (!zodSchema) return undefined;
  const sample = createSample(z.toJSONSchema(zodSchema, { io: 'input', unrepresentable: 'any' }));
  return Object.fromEntries(
    Object.entries(sample).map(([name, value]) => [name, name in fields ? fields[name] : value])
  );
}

function createUploadBody(file: File) {
  const body = new FormData();
  body.set('file', file);
  return body;
}

function encodeFields(fields = {}) {
  return Object.entries(fields)
    .filter(([, value]) => value !== undefined)
    .map(([name, value]) => {
      const text = typeof value === 'string' ? value.toWellFormed() : JSON.stringify(value);
      return [name, encodeURIComponent(text)];
    });
}

export function buildRequestPath(routePath: string, { params, query }) {
  const pathParams = Object.fromEntries(encodeFields(params).filter(([, value]) => value));
  const queryFields = encodeFields(query).map((field) => field.join('='));
  return `${fillRoutePath(routePath, pathParams)}?${queryFields.join('&')}`;
}

/** Returns a request that succeeds when `user`, one of `actors`, sends it. */
export async function prepareSampleRequest({ method, routePath, description }, actors) {
  const { allowedRoles, prepareFields } = rules.find(
    ({ route }) => route === `${method} ${routePath}`
  );
  const fields = (await prepareFields?.(actors)) ?? {};
  const { paramsSchema, querySchema, bodySchema, maxFileBytes } = description;
  return {
    allowedRoles,
    user: actors[allowedRoles.includes('member') ? 'member' : allowedRoles[0]],
    headers: fields.headers,
    request: {
      params: createSampleInput(paramsSchema, fields),
      query: createSampleInput(querySchema, fields),
      body: maxFileBytes ? createUploadBody(fields.file) : createSampleInput(bodySchema, fields)
    }
  };
}

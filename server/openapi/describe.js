import swagger from '@fastify/swagger';
import { toJsonSchema, toJsonSchemaDefs } from '@valibot/to-json-schema';
import { startStandIn } from '../testing/standIn.js';
import { ANSWERS, answerSchema } from './answers.js';

export const OPENAPI_FILE = new URL('../../docs/openapi.json', import.meta.url);

const CONVERSION = {
  target: 'draft-2020-12',
  // Transformations and custom checks have no JSON Schema form. Their limits are in the descriptions.
  errorMode: 'ignore',
  overrideRef: ({ referenceId }) => `#/components/schemas/${referenceId}`,
  overrideSchema({ jsonSchema }) {
    const json = { ...jsonSchema };
    // Our lists check their length before their type, where the converter takes them for strings.
    if (json.type === 'array' && json.maxLength) {
      json.maxItems = json.maxLength;
      delete json.maxLength;
    }
    // Clients should allow for new fields.
    if (json.additionalProperties === false) delete json.additionalProperties;
    // This is what null stands for. A field that is left out is left alone.
    if (json.anyOf) delete json.default;
    return json;
  },
};

function convert(schema, definitions) {
  const { $schema, $defs, ...json } = toJsonSchema(schema, { ...CONVERSION, definitions });
  return json;
}

const answer = (description, gives) => ({
  description,
  content: { 'application/json': { schema: convert(answerSchema(gives), ANSWERS) } },
});

const bytes = (type) => ({ content: { [type]: {} } });

function successOf({ gives, givesBytes }) {
  if (givesBytes) return { 200: { description: 'Success', ...bytes(givesBytes) } };
  return gives ? { 200: answer('Success', gives) } : { 204: { description: 'Success' } };
}

function describeInput({ schema, url }) {
  if (!url.startsWith('/api/')) return { schema: { hide: true }, url };
  const parts = ['params', 'querystring', 'body'].filter((part) => schema[part]);
  const converted = Object.fromEntries(parts.map((part) => [part, convert(schema[part])]));
  const responses = {
    ...successOf(schema),
    default: answer('A refusal or a fault', 'Error'),
  };
  const own = { responses, ...(schema.takesBytes && { requestBody: bytes(schema.takesBytes) }) };
  return { url, schema: { ...schema, ...converted, 'x-own': own } };
}

// The plugin rewrites every $ref in a response for schemas of its own, so ours go around it.
function addAnswers({ openapiObject }) {
  for (const operation of Object.values(openapiObject.paths).flatMap(Object.values)) {
    Object.assign(operation, operation['x-own']);
    delete operation['x-own'];
  }
  openapiObject.components.schemas = toJsonSchemaDefs(ANSWERS, CONVERSION);
  return openapiObject;
}

/** The text of the OpenAPI file, made from the routes' own schemas. */
export async function describeApi() {
  const openapi = {
    openapi: '3.1.0',
    info: { title: 'Challenge Tracker', version: '1', description: 'The rules behind it are in api.md.' },
    servers: [{ url: '/api' }],
    components: { securitySchemes: { session: { type: 'http', scheme: 'bearer' } } },
    security: [{ session: [] }],
  };
  const prepare = (app) =>
    app.register(swagger, { openapi, transform: describeInput, transformObject: addAnswers });
  const { app, close } = await startStandIn({ listen: false, catalogue: false, prepare });
  const text = `${JSON.stringify(app.swagger(), null, 2)}\n`;
  await close();
  return text;
}

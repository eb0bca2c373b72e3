import { mapValues } from 'es-toolkit';
import fc from 'fast-check';
import { badText, badValue, spoiled } from './bad-values';

/** The parts of OpenAPI and JSON Schema that the service's document uses. */
interface Schema {
  $ref?: string;
  type?: string | string[];
  format?: string;
  pattern?: string;
  enum?: unknown[];
  const?: unknown;
  anyOf?: Schema[];
  oneOf?: Schema[];
  properties?: Record<string, Schema>;
  required?: string[];
  items?: Schema;
  minItems?: number;
  minimum?: number;
  maximum?: number;
}
interface Operation {
  parameters?: { name: string; in: string; required?: boolean; schema: Schema }[];
  requestBody?: { content: Record<string, { schema: Schema }> };
}
export interface ApiDocument {
  paths: Record<string, Record<string, Operation>>;
  components: { schemas: Record<string, Schema> };
}

type Fields = Record<string, unknown>;

const FORMATS: Record<string, fc.Arbitrary<string>> = {
  uuid: fc.uuid({ version: 4 }),
  email: fc.nat().map((number) => `test-${number}@example.com`),
  date: fc.constant('2099-03-06'),
  'date-time': fc.constantFrom('2099-03-06T02:00:00Z', '2099-03-06T03:00:00Z'),
  uri: fc.constant('https://example.com/'),
};
const CONTENT_TYPES = [
  'application/json',
  'text/plain',
  'application/octet-stream',
  'multipart/form-data; boundary=x',
  'multipart/form-data',
  ';',
];

const usually = <Value>(usual: fc.Arbitrary<Value>, rare: fc.Arbitrary<Value>) =>
  fc.oneof({ arbitrary: usual, weight: 9 }, { arbitrary: rare, weight: 1 });
const asText = (value: unknown) =>
  Buffer.from(typeof value === 'string' ? value : (JSON.stringify(value) ?? '')).toString();

/** A value of that shape, which mostly agrees with `example` as far as the example goes. */
function fitting(schema: Schema, document: ApiDocument, example?: unknown): fc.Arbitrary<unknown> {
  const inner = (part: Schema = {}, partExample?: unknown) => fitting(part, document, partExample);
  const { type, format = '', pattern, properties, required = [] } = schema;
  const choices = schema.anyOf ?? schema.oneOf;
  const allowed = schema.enum ?? (schema.const === undefined ? undefined : [schema.const]);
  if (schema.$ref) return inner(document.components.schemas[schema.$ref.replace(/.*\//, '')], example);
  if (choices) return fc.oneof(...choices.map((choice) => inner(choice, example)));
  if (allowed) return fc.constantFrom(...allowed);
  if (properties) {
    const known = (example ?? {}) as Fields;
    const requiredKeys = Object.keys(properties).filter((name) => required.includes(name) || known[name]);
    const fields = mapValues(properties, (part, name) => inner(part, known[name]));
    return fc.record(fields, { requiredKeys });
  }
  if (example !== undefined && example !== null) return fc.constant(example);

  const { minimum = 0, maximum = 100, minItems = 0 } = schema;
  if (type === 'null') return fc.constant(null);
  if (type === 'boolean') return fc.boolean();
  if (type === 'integer' || type === 'number') return fc.constantFrom(minimum, maximum, 1, 2);
  if (type === 'array') {
    return fc.array(inner(schema.items), { minLength: minItems, maxLength: minItems + 2 });
  }
  return (
    FORMATS[format] ?? (pattern ? fc.stringMatching(new RegExp(pattern)) : fc.constant('Some test words'))
  );
}

/**
 * Requests for one operation: some good, most with one bad part, and a few with a body of rubbish. The good parts
 * are mostly those of one real record, so that a request gets past "not found" and "changed meanwhile".
 */
export function requestsFor(document: ApiDocument, path: string, method: string, records: Fields[]) {
  const record = records.length > 0 ? usually(fc.constantFrom(...records), fc.constant({})) : fc.constant({});
  return fc.noBias(record.chain((example) => requestsAbout(example, document, path, method)));
}

function requestsAbout(example: Fields, document: ApiDocument, path: string, method: string) {
  const { parameters = [], requestBody } = document.paths[path]?.[method] ?? {};
  const partsIn = (place: string) => {
    const wanted = parameters.filter((parameter) => parameter.in === place);
    const properties = Object.fromEntries(wanted.map(({ name, schema }) => [name, schema]));
    const required = wanted.flatMap(({ name, required }) => (required ? name : []));
    return fitting({ properties, required }, document, example);
  };
  const bodySchema = requestBody?.content['application/json']?.schema;
  const params = partsIn('path');
  const query = partsIn('query');
  const body = bodySchema ? fitting(bodySchema, document, example) : fc.constant(undefined);

  const good = {
    params,
    query,
    body,
    type: fc.constant<string>('application/json'),
    raw: fc.constant<string | undefined>(undefined),
  };
  const takesBody = method !== 'get';
  const takes = (place: string) => parameters.some((parameter) => parameter.in === place);
  const kinds = [
    { weight: 3, change: {} },
    { weight: takes('path') ? 2 : 0, change: { params: spoiled(params) } },
    { weight: takes('query') ? 5 : 0, change: { query: spoiled(query) } },
    { weight: bodySchema ? 8 : 0, change: { body: spoiled(body) } },
    { weight: takesBody ? 1 : 0, change: { body: badValue, type: fc.constantFrom(...CONTENT_TYPES) } },
    { weight: takesBody ? 1 : 0, change: { raw: badText } },
  ];
  return fc
    .oneof(
      ...kinds.map(({ weight, change }) => ({
        weight,
        arbitrary: fc.record({ ...good, ...change }),
      })),
    )
    .map((parts) => {
      const filled = path.replace(/\{(\w+)\}/g, (_, name: string) =>
        encodeURIComponent(asText((parts.params as Fields)[name])),
      );
      const search = new URLSearchParams(mapValues({ ...(parts.query as Fields) }, asText));
      const text = parts.raw ?? JSON.stringify(parts.body);
      return {
        url: `${filled}?${search.toString()}`,
        body: text,
        headers: text === undefined ? {} : { 'content-type': parts.type },
      };
    });
}

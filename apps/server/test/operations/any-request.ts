import fc from 'fast-check';

const AWKWARD_TEXT = [
  ...['', ' ', '\0', 'a\0b', '\ud800', 'Fan\udc00x', '😀😀😀', 'İßǅ\u202e', 'x'.repeat(150), 'x'.repeat(3000)],
  ...["'", '"', '%', '_', '\\', '.', '..', '../x', '\r\n', '__proto__', 'constructor', 'toString', 'null'],
  ...['NaN', 'Infinity', '-1', '1e400', '0.5', '2147483648', '9007199254740993', '[]', '{}', 'e30', 'W10'],
  ...['0000-01-01', '9999-12-31', '2027-02-30', '0000-01-01T00:00:00+23:59', '9999-12-31T23:59:59-23:59'],
];
const AWKWARD_NUMBERS = [0, -0, -1, 0.5, 5e-324, 2 ** 31, 2 ** 53, -(2 ** 53), 1e308, -1e308];

/** By field name, values that get past a look-up. `id` serves for any other field whose name ends so. */
type Known = Record<string, unknown[]>;

export const hostile = fc.oneof(
  { weight: 4, arbitrary: fc.constantFrom<unknown>(...AWKWARD_TEXT, ...AWKWARD_NUMBERS) },
  { weight: 1, arbitrary: fc.jsonValue({ maxDepth: 2, stringUnit: 'binary' }) },
);

/** What a JSON Schema allows, or near it. */
function plausible(schema: any, name: string, known: Known): fc.Arbitrary<unknown> {
  if (schema.anyOf ?? schema.oneOf)
    return fc.oneof(...(schema.anyOf ?? schema.oneOf).map((option: any) => plausible(option, name, known)));
  if (schema.enum) return fc.constantFrom(...schema.enum);
  const values = known[name] ?? (/id$/i.test(name) && known.id);
  if (values) return fc.constantFrom(...values);
  const { minimum: min, maximum: max, minLength, maxLength } = schema;
  switch (schema.type) {
    case 'object': {
      const fields = Object.entries(schema.properties ?? {}).map(([key, field]) => [key, valueOf(field, key, known)]);
      return fc.record(Object.fromEntries(fields), { requiredKeys: schema.required ?? [] });
    }
    case 'array':
      return fc.array(valueOf(schema.items, name, known), { maxLength: 4 });
    case 'integer':
      return fc.oneof(
        fc.nat(8),
        fc.maxSafeInteger().map((value) => Math.min(Math.max(value, min ?? value), max ?? value)),
      );
    case 'number':
      return fc.double({ min, max, noNaN: true });
    case 'boolean':
      return fc.boolean();
    default:
      return fc.string({ minLength, maxLength, size: 'small' });
  }
}

function valueOf(schema: any, name: string, known: Known): fc.Arbitrary<unknown> {
  return fc.oneof({ weight: 3, arbitrary: plausible(schema, name, known) }, { weight: 1, arbitrary: hostile });
}

/** Percent-encodes anything, a lone surrogate included. */
export const encode = (value: unknown) =>
  (typeof value === 'string' ? value : JSON.stringify(value))
    .split(/(\p{Surrogate})/u)
    .map((part) => (/\p{Surrogate}/u.test(part) ? '%ED%A0%80' : encodeURIComponent(part)))
    .join('');

/** Requests for one OpenAPI operation, in which each field is usually plausible and sometimes hostile. */
export function requestsFor(path: string, { parameters = [], requestBody }: any, known: Known) {
  const part = (place: string) => {
    const own = parameters.filter((parameter: any) => parameter.in === place);
    const properties = Object.fromEntries(own.map(({ name, schema }: any) => [name, schema]));
    const required = own.filter(({ required }: any) => required).map(({ name }: any) => name);
    return plausible({ type: 'object', properties, required }, place, known) as fc.Arbitrary<Record<string, unknown>>;
  };
  const schema = requestBody?.content['application/json'].schema;
  return fc
    .record({
      params: part('path'),
      query: part('query'),
      body: schema ? valueOf(schema, 'body', known) : fc.constant(undefined),
    })
    .map(({ params, query, body }) => {
      const search = Object.entries(query).map(([name, value]) => `${name}=${encode(value)}`);
      const filled = path.replace(/\{(\w+)\}/g, (_match, name) => encode(params[name]));
      return { address: `${filled}?${search.join('&')}`, body: JSON.stringify(body) };
    });
}

// Requests that nearly fit the contract: drawn from its schemas, then damaged in a few places.
import openApi from '@mca/core/openapi.json';
import fc from 'fast-check';

/**
 * Values that get past the checks that a schema can't state, by the name of their field.
 * Whole bodies go by their route, as `POST /v1/payees`.
 */
export type Known = Record<string, readonly unknown[]>;

const HOSTILE_TEXT = [
  ...[
    '',
    ' ',
    '\0',
    'a\0b',
    '\ud800',
    'a\udfffb',
    '\u202e',
    '\u0301',
    '\ufeff',
    '\r\nBcc: x',
    '😀',
  ],
  ...[
    "'; --",
    '%',
    '\\',
    '_%',
    '<b>',
    '=1+1',
    '..',
    '__proto__',
    'constructor',
    'İ',
    'ﷺ'.repeat(30),
  ],
  ...['0', '-1', '1.5', '1e3', '٣', 'NaN', '9'.repeat(15), '9'.repeat(40), 'x'.repeat(5000)],
  ...['0000-01-01', '1000-01-01', '1582-10-10', '2026-02-30', '2999-12-31', '+275760-09-13'],
  ...['00000000-0000-0000-0000-000000000000', '{3f2b8c1e-5d47-4a09-9b6e-0c7d1a2e4f58}'],
  ...['3f2b8c1e:5d47:4a09:9b6e:0c7d1a2e4f58', 'Etc/GMT+12', 'EST', 'Factory', 'gbp', 'XXX'],
];

/** Sent as they are, since no encoder would write them. */
const RAW_JSON = ['1e999', '-0', '9'.repeat(400), '['.repeat(9000) + ']'.repeat(9000)].concat(
  '{"a":'.repeat(5000) + '1' + '}'.repeat(5000),
);
const RAW_URL = ['%', '%ff', '%ED%A0%80', '%2F', 'a&a[]=b'];
const RAW = '@raw@';

const text = fc.oneof(fc.constantFrom(...HOSTILE_TEXT), fc.string({ unit: 'binary' }));

const damage = fc.record({
  place: fc.nat(),
  how: fc.constantFrom('replace', 'replace', 'append', 'repeat', 'remove'),
  value: fc.oneof({ weight: 4, arbitrary: text }, fc.jsonValue(), fc.constant(RAW)),
});

function fitting(given, known: Known, name = ''): fc.Arbitrary<unknown> {
  const schema = given.$ref ? openApi.components.schemas[given.$ref.split('/').at(-1)] : given;
  if (schema.type === 'array') return fc.array(fitting(schema.items, known, name));
  const any = schema.type === 'object' ? objectOf(schema, known) : scalarOf(schema);
  const likely = (known[name] ?? []).filter((value) => fits(schema, value));
  if (likely.length === 0) return any;
  return fc.oneof({ weight: 9, arbitrary: fc.constantFrom(...likely) }, any);
}

function objectOf({ properties = {}, required = [] }, known: Known) {
  const fields = Object.entries(properties).map(([name, schema]) => {
    const value = fitting(schema, known, name);
    return [name, required.includes(name) ? value : fc.option(value, { freq: 2, nil: undefined })];
  });
  return fc.record(Object.fromEntries(fields));
}

function fits({ enum: choices, pattern }, value) {
  return choices ? choices.includes(value) : new RegExp(pattern ?? '').test(value);
}

function scalarOf(schema) {
  if (schema.enum) return fc.constantFrom(...schema.enum);
  if (schema.type === 'boolean') return fc.boolean();
  if (schema.type === 'integer') return fc.integer({ min: schema.minimum, max: schema.maximum });
  if (schema.format === 'uuid') return fc.noBias(fc.uuid({ version: 4 }));
  if (schema.format === 'email') return fc.emailAddress();
  // fast-check can't generate for a lookahead.
  if (schema.pattern)
    return fc.stringMatching(new RegExp(schema.pattern.replace(/\(\?.*?\)/g, '')));
  return fc.string({ unit: 'grapheme', minLength: schema.minLength, maxLength: schema.maxLength });
}

/** Every field at any depth, as its parent and its key. */
function placesIn(parent) {
  if (typeof parent !== 'object' || parent === null) return [];
  return Object.keys(parent).flatMap((key) => [[parent, key], ...placesIn(parent[key])]);
}

function damaged(original, damages) {
  const request = structuredClone(original);
  for (const { place, how, value } of damages) {
    const places = Object.values(request).flatMap(placesIn);
    if (places.length === 0) break;
    const [parent, key] = places[place % places.length];
    const old = parent[key];
    const longer = typeof old === 'string' && typeof value === 'string' ? old + value : value;
    parent[key] = { replace: value, append: longer, repeat: [old, old], remove: undefined }[how];
  }
  return request;
}

function encode(path: string, request, raw: number) {
  const inUrl = (value) =>
    encodeURIComponent(
      typeof value === 'string' ? value.toWellFormed() : JSON.stringify(value ?? null),
    )
      .split(encodeURIComponent(RAW))
      .join(RAW_URL[raw % RAW_URL.length]);
  // A client resolves `.` and `..` before it sends, and so would reach another route.
  const inPath = (value) => inUrl(value).replace(/^\.\.?$/, '...');
  const query = Object.entries(request.query).flatMap(([name, value]) =>
    [value ?? []].flat().map((each) => `${name}=${inUrl(each)}`),
  );
  return {
    url: `${path.replace(/\{(\w+)\}/g, (_, name) => inPath(request.path[name]))}?${query.join('&')}`,
    payload: JSON.stringify(request.body)?.replaceAll(`"${RAW}"`, RAW_JSON[raw % RAW_JSON.length]),
  };
}

/**
 * A path's `id` names a row that exists, unlike a body's: one of those known by the path before it,
 * as `/v1/schedules`, or else any `rowId`.
 */
export function requestsTo(method: string, path: string, known: Known) {
  const { parameters = [], requestBody } = openApi.paths[path][method.toLowerCase()];
  const id = known[path.split('/{')[0]] ?? known.rowId;
  const part = (where: string) => {
    const own = parameters.filter((parameter) => parameter.in === where);
    const properties = Object.fromEntries(own.map(({ name, schema }) => [name, schema]));
    const required = own.filter((parameter) => parameter.required).map(({ name }) => name);
    return fitting({ type: 'object', properties, required }, { ...known, id });
  };
  const body = requestBody?.content['application/json'].schema;
  const whole = (known[`${method} ${path}`] ?? []).map((each) => fc.constant(each));
  const valid = fc.record({
    path: part('path'),
    query: part('query'),
    body: body ? fc.oneof(fitting(body, known), ...whole) : fc.constant(undefined),
  });
  return fc
    .tuple(valid, fc.array(damage, { maxLength: 2 }), fc.nat())
    .map(([request, damages, raw]) => encode(path, damaged(request, damages), raw));
}

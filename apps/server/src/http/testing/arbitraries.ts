import fc from 'fast-check';
import { z } from 'zod';
import { placesIn } from './examples';

const NUMBERS = [0, -1, 0.5, 1e-320, 32_768, 2 ** 31, 2 ** 32, 1e11, 2 ** 53 - 1, 2 ** 63, 1e308, -1e308];
const TEXTS = [
  ...['', ' ', '\0', 'a\0b', '\ud800', 'ab\udfff', '\r\nBcc: x', '\u202e\u200b', '😀'.repeat(15), 'İß'.repeat(15)],
  ...['x'.repeat(5_001), '%', '%00', '../..', "'; drop table users; --", '$1', '<script>', '=1+1', '__proto__'],
  ...['constructor', 'NaN', '1e999', '-0', 'a@b', '.@-', '+05:30', 'Etc/GMT+12', 'XXX', '1/0', '9^9^9^9', 'sqrt(-1)'],
  ...['place * 10^300', '00000000-0000-0000-0000-000000000000'],
];
const DAYS = ['0000-01-01', '0001-01-01', '1969-12-31', '1970-01-01', '2027-02-30', '2199-12-31', '9999-12-31'];
const TIMES = DAYS.flatMap((day) =>
  ['T00:00:00+23:59', 'T23:59:59.999999999-23:59', 'T12:00:00Z'].map((time) => day + time),
);

/** Values that have broken servers. */
export const nasty = fc.oneof(
  fc.constantFrom(...NUMBERS),
  fc.constantFrom(...TEXTS),
  fc.constantFrom(...DAYS, ...TIMES),
  fc.constantFrom(null, undefined, true, [], {}, [[]], [null], { length: 1e9 }, { toString: 1, valueOf: 1 }),
);

export const junk = fc.oneof(nasty, fc.jsonValue({ maxDepth: 3, stringUnit: 'binary' }));

/** What the JSON Schema cannot say of a field, by its name. */
const KNOWN = {
  currency: ['EUR', 'JPY', 'KWD'],
  timeZone: ['UTC', 'America/New_York', 'Pacific/Kiritimati'],
  payoutPercents: [null, [100], [33.4, 33.3, 33.3]],
  formula: [null, 'players - place', '1 / (place - 1)', 'pool * pool * pool'],
};
const ID_NAMES = { leagueId: /league/, actionId: /action/, replyToId: /message|poll/, cursor: /past/, id: /^$/ };

/** Values that follow a zod schema, with its bounds and the given ids among them. */
export function arbitraryFor(schema, ids) {
  function from(node, name) {
    if (name in KNOWN) return fc.constantFrom(...KNOWN[name]);
    if ('const' in node || node.enum) return fc.constantFrom(...(node.enum ?? [node.const]));
    const choices =
      node.anyOf ?? node.oneOf ?? (Array.isArray(node.type) && node.type.map((type) => ({ ...node, type })));
    if (choices) return fc.oneof(...choices.map((choice) => from(choice, name)));
    if (node.allOf)
      return fc.tuple(...node.allOf.map((part) => from(part))).map((parts) => Object.assign({}, ...parts));
    if (node.type === 'object') {
      const fields = Object.entries(node.properties ?? {}).map(([key, field]) => [key, from(field, key)]);
      return fc.record(Object.fromEntries(fields), { requiredKeys: node.required ?? [], noNullPrototype: true });
    }
    if (node.prefixItems) return fc.tuple(...node.prefixItems.map((item) => from(item, name)));
    if (node.type === 'array') {
      const minLength = node.minItems ?? 0;
      return fc.array(from(node.items, name), { minLength, maxLength: Math.min(node.maxItems ?? 4, minLength + 3) });
    }
    if (node.type === 'integer' || node.type === 'number') return numberFor(node);
    if (/^[gu]uid$/.test(node.format)) {
      const fitting = Object.keys(ids).filter((key) => (ID_NAMES[name] ?? /player|guest|claimed/i).test(key));
      return fc.oneof(fc.uuid(), ...fitting.map((key) => ({ arbitrary: fc.constant(ids[key]), weight: 4 })));
    }
    if (node.type === 'string') return textFor(node, name);
    return { boolean: fc.boolean(), null: fc.constant(null) }[node.type] ?? junk;
  }
  return from(z.toJSONSchema(schema, { io: 'input', unrepresentable: 'any' }));
}

function numberFor({ type, minimum: min = -1e9, maximum: max = 1e9 }) {
  const low = Math.max(min, 0);
  const anywhere = type === 'integer' ? fc.integer({ min, max }) : fc.double({ min, max, noNaN: true });
  return fc.oneof(fc.constantFrom(min, max), fc.integer({ min: low, max: Math.min(max, low + 9) }), anywhere);
}

function textFor({ format, pattern, minLength = 0, maxLength = 20 }, name) {
  const time = fc.integer({ min: 0, max: Date.parse('2199-12-31') }).map((ms) => new Date(ms).toISOString());
  if (format === 'date-time') return fc.oneof(time, time, fc.constantFrom(...TIMES));
  if (format === 'date')
    return fc.oneof(
      time.map((at) => at.slice(0, 10)),
      fc.constantFrom(...DAYS),
    );
  if (name === 'email') return fc.emailAddress();
  if (pattern) return fc.stringMatching(new RegExp(pattern));
  const plain = fc.string({ unit: 'grapheme', minLength, maxLength: Math.min(maxLength, minLength + 10) });
  return fc.oneof(plain, fc.constant('é'.repeat(maxLength)));
}

/** One of `valid`, with one value somewhere inside it replaced. */
export const nearly = (valid) =>
  fc.tuple(valid, fc.nat(), nasty).map(([value, place, other]) => {
    const places = placesIn(value).slice(1);
    return places[place % places.length]?.replace(other) ?? other;
  });

/** Bytes with a few changed, or a table of nasty cells under their first line. */
export function damaged(bytes) {
  const edits = fc.array(fc.tuple(fc.nat(bytes.length - 1), fc.nat(255)), { maxLength: 4 });
  const row = fc.array(fc.constantFrom(...NUMBERS, ...TEXTS, ...DAYS, 1, 2, 'Jo'), { maxLength: 4 });
  const [header] = new TextDecoder().decode(bytes).split('\n');
  return fc.oneof(
    edits.map((changes) => changes.reduce((copy, [at, byte]) => copy.with(at, byte), bytes)),
    fc.array(row, { maxLength: 4 }).map((rows) => new TextEncoder().encode([header, ...rows].join('\n'))),
    fc.uint8Array(),
  );
}

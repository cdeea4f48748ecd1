import * as fc from 'fast-check';
import type { Fields } from './sample.ts';

/** Each has broken some program: its storage, its text handling, or its queries and pages. */
const AWKWARD_PIECES = [
  ['\0', '\uD800', '\uDFFF', '\r\n', '\t', '\u001B', '\u0085', '\uFFFF', '\u{10FFFF}'],
  [' ', '\u00A0', '\u00AD', '\u200B', '\u200D', '\u202E', '\u2028', '\uFEFF', '\uFE0F'],
  ['\u0301', '\u0344', 'İ', 'ß', 'ﷺ', '٣', '９', '🏖'],
  ["'", '"', '\\', '%', '_', '$&', '<b>', '=1+1', '../', '-', '.', ',', '@', ';', '0'],
].flat();

const ODD_NUMBERS = [0, -1, 0.5, 2 ** 31, 2 ** 53 - 1, 2 ** 53, 2 ** 63, 1e21, 1e308, 5e-324];
const OTHER_TYPES: unknown[] = [undefined, null, true, [], {}, { toString: 1 }, '', 'constructor'];
const ODD_IDS = ['00000000-0000-0000-0000-000000000000', 'ffffffff-ffff-ffff-ffff-ffffffffffff'];
const GENERATED_FOR_EACH_FIELD = 8;

const piece = fc.constantFrom(...AWKWARD_PIECES);

export const awkwardText: fc.Arbitrary<string> = fc.oneof(
  fc.string({ unit: piece }),
  fc.string({ unit: 'binary' }),
  fc.string(),
);

/** Good text with a part cut out or put in, which gets past more checks than noise does. */
export function textNear(good: string): fc.Arbitrary<string> {
  return fc
    .tuple(fc.nat(good.length), fc.nat(2), fc.oneof(piece, fc.string({ maxLength: 2 })))
    .map(([at, cut, added]) => good.slice(0, at) + added + good.slice(at + cut));
}

/** Changes to good input, one field at a time. A value of undefined leaves its field out. */
export async function* changesTo(good: Fields): AsyncGenerator<Fields> {
  for (const [field, value] of Object.entries(good)) {
    for (const awkward of await valuesInPlaceOf(value, fc.hash(field))) yield { [field]: awkward };
  }
}

async function valuesInPlaceOf(good: unknown, seed: number): Promise<unknown[]> {
  const generate = (values: fc.Arbitrary<unknown>): Promise<unknown[]> =>
    fc.sample(values, { seed, numRuns: GENERATED_FOR_EACH_FIELD });

  if (good instanceof Uint8Array) return [new Uint8Array(), ...(await generate(bytesNear(good)))];

  const text = String(good);
  const near = typeof good === 'number' ? fc.oneof(fc.integer(), fc.double()) : textNear(text);

  const values = new Set([
    ...OTHER_TYPES,
    ...(typeof good === 'number' || /^\d+$/u.test(text) ? ODD_NUMBERS : [-1]),
    ...(text.length === ODD_IDS[0]?.length ? ODD_IDS : []),
    [good],
    text,
    text.toUpperCase(),
    `${text}\0`,
    `${text}\uD800`,
    text.replace(/\d{4}/u, '0000'),
    text.replace(/\d{4}/u, '9999'),
    text.padEnd(60_000, text),
    ...(await generate(fc.oneof(near, awkwardText, fc.jsonValue({ maxDepth: 2 })))),
  ]);
  values.delete(good);

  return [...values];
}

function bytesNear(good: Uint8Array): fc.Arbitrary<Uint8Array> {
  const position = fc.nat(good.length - 1);

  return fc.oneof(
    fc.uint8Array(),
    position.map((end) => good.slice(0, end)),
    fc.tuple(position, fc.nat(255)).map(([at, byte]) => good.with(at, byte)),
  );
}

/** A value as far as an address or a form can carry it: well-formed text. */
export function asText(value: unknown, maxLength?: number): string {
  const text = typeof value === 'string' ? value : (JSON.stringify(value) ?? '');

  return text.slice(0, maxLength).toWellFormed();
}

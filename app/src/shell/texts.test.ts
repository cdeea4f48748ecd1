import { expect, test } from '@jest/globals';
import { namespaces } from './texts.ts';

/** The texts, with each reduced to the values that it fills in. */
function placeholders(texts: object) {
  return JSON.stringify(
    texts,
    (_key, value) =>
      typeof value === 'string' ? (value.match(/\{\{\w+\}\}/gu) ?? []).sort().join() : value,
    1,
  );
}

test('no Dutch text calls the main pot by its English name', () => {
  expect(JSON.stringify(Object.values(namespaces).map(({ nl }) => nl))).not.toMatch(/\bMain\b/u);
});

test.each(Object.entries(namespaces))(
  'Dutch fills in the same values as English in %s',
  (_name, { en, nl }) => {
    expect(placeholders(nl)).toBe(placeholders(en));
  },
);

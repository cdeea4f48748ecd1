import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { toSepaText } from './sepa-text.ts';

test.for([
  ["Huur (jan.) 2027/01: +1, 'ok'?", "Huur (jan.) 2027/01: +1, 'ok'?"],
  ['Zoë van ’t Hoff', "Zoe van 't Hoff"],
  ['Łukasz Straße & Søn', 'Lukasz Strasse + Son'],
  ['Иван Петров', 'Ivan Petrov'],
  ['€ 12,50 – “pizza” 🍕👍🏽 thanks!', "EUR 12,50 - 'pizza' thanks."],
  ['anna_b@example.com', 'anna-b(at)example.com'],
  ['🍕', ':pizza:'],
  ['', ''],
])('%j goes out as %j', ([typed, sent]) => {
  expect(toSepaText(typed, 140)).toBe(sent);
});

test('any text comes to fit the set and the length, and then stays as it is', async () => {
  await fc.assert(
    fc.property(fc.string({ unit: 'binary', maxLength: 90 }), (text) => {
      const sent = toSepaText(text, 70);

      expect(sent).toMatch(/^[a-zA-Z0-9/?:().,'+ -]{0,70}$/u);
      expect(toSepaText(sent, 70)).toBe(sent);
    }),
    { seed: 1, numRuns: 500 },
  );
});

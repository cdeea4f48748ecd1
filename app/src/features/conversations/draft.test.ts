import { expect, test } from '@jest/globals';
import { isAsSent, withoutArrived } from './draft.ts';

const sent = { text: 'Where is my card?', photoIds: ['receipt'], idempotencyKey: 'first' };

test.each([
  ['as it was sent', sent.text, ['receipt'], true, { text: '', photoIds: [] }],
  ['typed on', `${sent.text} Thanks`, ['receipt'], false, { text: 'Thanks', photoIds: [] }],
  ['reworded', 'Is my card lost?', ['receipt'], false, { text: 'Is my card lost?', photoIds: [] }],
  ['with another photo', sent.text, ['receipt', 'more'], false, { text: '', photoIds: ['more'] }],
])('a draft %s keeps only what has not arrived', (_how, text, photoIds, isRepeat, left) => {
  const draft = { text, photoIds, sent };

  expect(isAsSent(draft)).toBe(isRepeat);
  expect(withoutArrived(draft, ['another', null])).toBe(draft);
  expect(withoutArrived(draft, ['first'])).toEqual(left);
});

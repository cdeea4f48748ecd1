import { expect, test } from 'vitest';
import { parseRemark } from './text.ts';

test.for([
  ['its lines', 'Hello,\r\nIt is gone.', 'Hello,\nIt is gone.'],
  ['one empty line of many', 'One\n \n\n\t\nTwo', 'One\n\nTwo'],
  ['no room around it', '\n  One \t two  \n\n', 'One two'],
  ['no mark that turns text around', 'Pay \u202E05€', 'Pay 05€'],
  ['emoji', '👨‍👩‍👧 🙏', '👨‍👩‍👧 🙏'],
  ['nothing of what cannot be seen', ' \u200B\n\u200D ', ''],
  ['2,000 characters of any size', '🙏'.repeat(2000), '🙏'.repeat(2000)],
] as const)('a remark keeps %s', ([, typed, value]) => {
  expect(parseRemark(typed)).toEqual({ ok: true, value });
});

test.for([
  ['remark_too_long', 'a'.repeat(2001)],
  ['forbidden_character', 'a\u0000b'],
  ['forbidden_character', 'half \uD83D'],
] as const)('a remark is refused as %s', ([reason, typed]) => {
  expect(parseRemark(typed)).toEqual({ ok: false, reason });
});

import { expect, test } from 'vitest';
import { traceOf } from './report.ts';

const MESSAGE = 'Cannot pay €12.50 to Anna, NL91ABNA0417164300\n at Bakkerij 12:30:45';

const errorWith = (name: string, frames: string[]) =>
  Object.assign(new Error(MESSAGE), { name, stack: [`${name}: ${MESSAGE}`, ...frames].join('\n') });

test.for([
  ['Hermes', ['    at pay (address at index.android.bundle:1:5021)', '    at apply (native)']],
  ['Chromium', ['    at http://localhost:8081/index.js:1:5021', '    at Array.map (<anonymous>)']],
] as const)('of a stack from %s only the positions are left', ([, frames]) => {
  expect(traceOf(errorWith('TypeError', [...frames]))).toEqual({
    errorName: 'TypeError',
    frames: [{ line: 1, column: 5021 }],
  });
});

test.for([errorWith('Anna', []), MESSAGE, { name: 'Anna' }, null])(
  'no text is taken from what was thrown (%#)',
  (thrown) => {
    expect(traceOf(thrown)).toEqual({ errorName: 'Error', frames: [] });
  },
);

test('a deep stack keeps its innermost frames', () => {
  const { frames } = traceOf(
    errorWith(
      'RangeError',
      Array.from({ length: 500 }, (_, depth) => ` at f (a.js:1:${depth})`),
    ),
  );

  expect(frames.length).toBeLessThan(100);
  expect(frames[0]).toEqual({ line: 1, column: 0 });
});

import { expect, test } from 'vitest';
import { isOlderVersion } from './app-version.ts';

test.for([
  ['1.9.0', '1.10.0', true],
  ['1.10.0', '1.9.0', false],
  ['1.2.3', '1.2.3', false],
  ['1.2.2', '1.2.3', true],
  ['2.0.0', '1.99.99', false],
  ['0.99.99', '1.0.0', true],
  ['9.9', '0.0.1', true],
  ['latest', '0.0.1', true],
  [undefined, '0.0.1', true],
] as const)('that %s is older than %s is %s', ([version, minimum, isOlder]) => {
  expect(isOlderVersion(version, minimum)).toBe(isOlder);
});

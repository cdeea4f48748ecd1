import { cp, mkdir, mkdtempDisposable, symlink, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { beforeAll, expect, test } from 'vitest';
import { runProgram } from '../proofs/processes/run-program.ts';
import { PROJECT_FOLDER } from '../proofs/processes/server-process.ts';

const typesOf = (path: string) => `import type * as X from '${path}'; export type Y = typeof X;`;

const NONE = /^$/u;
const UPWARDS = 'ledger must not import payments';
const IMPURE = 'no-restricted-imports';

const PLANTED = (
  [
    ['banking/pots', typesOf('../../ledger/account.ts'), NONE],
    ['banking/new-feature', typesOf('../cards/cards.ts'), NONE],
    ['new-row', typesOf('../ledger/account.ts'), 'new-row has no row'],
    ['reporting', typesOf('../features.ts'), 'reporting must not import features.ts'],
    ['platform/http', typesOf('../../providers/clearing.ts'), 'platform must not import providers'],
    ['ledger', typesOf('../payments/books.ts'), UPWARDS],
    ['ledger', "import '../payments/books.ts';", UPWARDS],
    ['ledger', "export * from '../payments/books.ts';", UPWARDS],
    ['ledger', "export { bookStep } from '../payments/books.ts';", UPWARDS],
    ['ledger', "await import('../payments/books.ts');", UPWARDS],
    ['ledger', "export type Book = import('../payments/books.ts').Book;", UPWARDS],
    ['banking/cards', typesOf('../pots/move.ts'), 'banking/cards → banking/pots → banking/cards'],
    [
      'banking/saving',
      typesOf('../payees/payees.ts'),
      'payees → banking/transfers → banking/saving',
    ],
    ['back-office/pages', typesOf('../sections/rates.ts'), 'sections → back-office/pages'],
    ['banking/cards/operations', typesOf('../cards.ts'), 'cards/operations → banking/cards →'],
    ['banking/cards/operations', typesOf('../../../platform/database/database.ts'), IMPURE],
    ['payments', typesOf('../bank/bank.ts'), IMPURE],
    ['payments', typesOf('node:fs'), IMPURE],
    ['payments', 'export const now = Date.now();', 'no-restricted-properties'],
    ['payments', 'export async function later(): Promise<void> {}', 'no-async-await'],
  ] as const
).map(([folder, source, complaint], index) => ({
  file: `server/src/${folder}/planted-${index}.ts`,
  source,
  complaint,
}));

let result: { code: number; stdout: string };

beforeAll(async () => {
  await using copy = await mkdtempDisposable(join(tmpdir(), 'pots-lint-'));
  const folder = copy.path;

  for (const name of ['.oxlintrc.json', 'server/src']) {
    await cp(join(PROJECT_FOLDER, name), join(folder, name), { recursive: true });
  }
  await symlink(join(PROJECT_FOLDER, 'node_modules'), join(folder, 'node_modules'));

  for (const { file, source } of PLANTED) {
    await mkdir(join(folder, dirname(file)), { recursive: true });
    await writeFile(join(folder, file), source);
  }

  const files = PLANTED.map(({ file }) => file);
  result = await runProgram(['node_modules/.bin/oxlint', '--format=unix', ...files], {
    folder,
  }).then(
    (stdout) => ({ code: 0, stdout }),
    (failure) => failure,
  );
});

test('the linter fails on a copy of the server with planted imports', () => {
  expect(result.code).toBe(1);
});

test.for(PLANTED)('$file gets $complaint', ({ file, complaint }) => {
  const complaints = result.stdout.split('\n').filter((line) => line.startsWith(file));

  expect(complaints.join('\n')).toMatch(complaint);
});

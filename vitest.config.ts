import { join } from 'node:path';
import { defaultExclude, defineConfig } from 'vitest/config';

const LONG = [
  'dev/server/proofs/{guards,simulation}/*.test.ts',
  'server/src/banking/interest/model.test.ts',
];
const WITH_TWO_SERVERS = [
  'dev/server/proofs/crash-test/*.test.ts',
  'dev/server/proofs/processes/{serving,every-core}.test.ts',
];

// By default PostgreSQL gives an ordinary role 97 connections. A file uses up to about 20, so four
// run at once. With two production servers it uses over 50, so those run last, one at a time.
export default defineConfig({
  test: {
    // Projects start in the order of their names, so no long file is left to run alone at the end.
    projects: [
      {
        extends: true,
        // One test here can send a thousand requests, or open an account for every endpoint.
        test: { name: 'long', include: LONG, testTimeout: 480_000 },
      },
      {
        extends: true,
        test: {
          name: 'short',
          include: ['{contract,server,dev/server}/**/*.test.ts'],
          exclude: [...defaultExclude, ...LONG, ...WITH_TWO_SERVERS],
        },
      },
      {
        extends: true,
        test: {
          name: 'two-servers',
          include: WITH_TWO_SERVERS,
          maxWorkers: 1,
          sequence: { groupOrder: 1 },
          expect: { poll: { timeout: 30_000 } },
        },
      },
    ],
    globalSetup: 'dev/server/harness/bank-template.ts',
    maxWorkers: 4,
    // Loading the server anew takes longer than most files' tests.
    isolate: false,
    // Only to end a test that hangs: a shared machine can be several times slower than usual.
    testTimeout: 180_000,
    hookTimeout: 180_000,
    restoreMocks: true,
    env: {
      // Far from Amsterdam, so that code which leans on the server's zone fails.
      TZ: 'Pacific/Auckland',
      // For the servers and commands that tests start.
      NODE_COMPILE_CACHE: join(import.meta.dirname, 'node_modules/.cache/node'),
    },
  },
});

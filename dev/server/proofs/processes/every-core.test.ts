import { get } from 'node:http';
import { expect } from 'vitest';
import { envOf } from '../../harness/extra-server.ts';
import { runServerCommand } from '../../harness/server-command.ts';
import { times } from '../../harness/vitest.ts';
import { freeAddress, listenOnLoopback } from '../../stand-ins/loopback.ts';
import { childrenOf } from './run-program.ts';
import { test } from './vitest.ts';

/** On a connection of its own, so that the processes take turns. */
function askHealth(url: string) {
  return new Promise((resolve, reject) => {
    get(`${url}/health`, { agent: false }, (answer) => answer.resume().on('end', resolve)).on(
      'error',
      reject,
    );
  });
}

test('several processes share a port and one /metrics, and stop together', async ({
  deployment,
  bank,
}) => {
  const metrics = await freeAddress();
  const server = await deployment.startServer({ PROCESSES: '2', METRICS_PORT: metrics.port });
  const scrape = async () => (await (await fetch(`${metrics.origin}/metrics`)).text()).split('\n');

  expect(await (await bank.approvedCustomer()).balances()).toEqual({ Main: 0 });
  await Promise.all(times(20, () => askHealth(server.url)));

  await expect
    .poll(scrape)
    .toContain('pots_requests_total{method="GET",route="/health",status="200"} 20');
  expect((await scrape()).filter((line) => line.startsWith('pots_database_up'))).toEqual([
    'pots_database_up 1',
  ]);

  const processes = await childrenOf(server.pid);
  expect(processes).toHaveLength(2);
  expect(await server.stop('SIGTERM')).toBe(0);
  for (const pid of processes) expect(() => process.kill(pid, 0)).toThrow('ESRCH');
});

test('a process that dies is replaced', async ({ deployment }) => {
  const server = await deployment.startServer({ PROCESSES: '2' });
  const before = await childrenOf(server.pid);

  for (const pid of before) process.kill(pid, 'SIGKILL');

  await expect
    .poll(async () => (await childrenOf(server.pid)).filter((pid) => !before.includes(pid)))
    .toHaveLength(2);
  await expect.poll(async () => (await fetch(`${server.url}/ready`)).status).toBe(200);
});

test('a server whose processes cannot start exits with 1', async ({ bank }) => {
  await using taken = await listenOnLoopback(0);
  const env = { ...envOf(bank), PROCESSES: '2', LOG_LEVEL: 'error', PORT: new URL(taken.url).port };

  expect(await runServerCommand('main.ts', env)).toEqual({
    exitCode: 1,
    output: expect.stringContaining('EADDRINUSE'),
  });
});

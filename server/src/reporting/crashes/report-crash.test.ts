import { test } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { expect } from 'vitest';
import { createLog } from '../../platform/log.ts';

const crash = {
  appVersion: '1.2.0',
  platform: 'ios',
  source: 'render',
  errorName: 'TypeError',
  frames: [{ line: 1, column: 5021 }],
};

test('a crash is logged and counted, and text in any of its fields is refused', async ({
  bank,
}) => {
  const lines: object[] = [];
  const log = createLog('warn', { write: (line) => lines.push(JSON.parse(line)) });
  await using server = await startExtraServer(bank, {}, { log });

  await server.api.reportCrash(crash);
  for (const field of [...Object.keys(crash), 'message']) {
    await expect(
      server.api.reportCrash({ ...crash, [field]: 'Anna de Vries' }),
    ).rejects.toMatchObject({ code: 'invalid_request' });
  }

  expect(lines).toMatchObject([{ msg: 'the app crashed', crash }]);
  expect((await server.metricsHttp.inject('/metrics')).body).toContain(
    'pots_app_crashes_total{platform="ios",source="render"} 1',
  );
});

test('a network that floods is stopped, and another is not', async ({ bank }) => {
  const reportFrom = async (address: string) =>
    (
      await bank.server.http.inject({
        method: 'POST',
        url: '/crashes',
        headers: { 'x-forwarded-for': address },
        body: crash,
      })
    ).statusCode;

  const statuses = new Set();
  for (let count = 0; count < 200 && !statuses.has(429); count++)
    statuses.add(await reportFrom('203.0.113.9'));

  expect([...statuses]).toEqual([200, 429]);
  expect(await reportFrom('203.0.113.10')).toBe(200);
});

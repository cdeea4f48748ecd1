import { statusOfPost, test, times } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { expect } from 'vitest';
import { HOUR_MS } from '../clock.ts';
import { createLog } from '../log.ts';

const CODES_AN_HOUR = 60;
const deployed = { PUBLIC_URL: 'https://pots.example' };

/** A server with fresh limits. The test is its proxy. */
async function startServer(bank: TestBank, env: Record<string, string>) {
  await bank.advanceBy(HOUR_MS);

  const faults: object[] = [];
  const log = createLog('error', { write: (line) => faults.push(JSON.parse(line)) });
  const server = await startExtraServer(bank, env, { log });

  async function isLimited(forwardedFor?: string) {
    const headers = forwardedFor === undefined ? {} : { 'x-forwarded-for': forwardedFor };
    const body = JSON.stringify({ challengeId: crypto.randomUUID() });

    return (await statusOfPost(`${server.url}/auth/resend`, headers, body)) === 429;
  }

  async function useUpLimit(forwardedFor?: string) {
    const limited = await Promise.all(times(CODES_AN_HOUR, () => isLimited(forwardedFor)));
    expect(limited).not.toContain(true);
  }

  return { ...server, faults, isLimited, useUpLimit };
}

test.for([
  {
    visitor: '203.0.113.9',
    same: [
      '203.0.113.9:51234',
      '[::ffff:203.0.113.9]:51234',
      '203.0.113.9:51234, 10.0.0.5:443, [fd00::5]:443',
      '198.51.100.1, 203.0.113.9:51234',
    ],
    other: '203.0.113.10:51234, 10.0.0.5:443',
  },
  {
    visitor: '2001:db8::9',
    same: ['[2001:db8::9]:51234', '[2001:DB8:0:FF::A]', '2001:db8::9:51234'],
    other: '[2001:db8:1::9]:51234',
  },
  { visitor: '10.1.2.3', same: ['10.1.2.3:51234'], other: '10.1.2.4' },
])(
  '$visitor has one limit, however proxies write it',
  async ({ visitor, same, other }, { bank }) => {
    await using server = await startServer(bank, deployed);

    await server.useUpLimit(visitor);

    for (const header of same) expect(await server.isLimited(header), header).toBe(true);
    expect(await server.isLimited(other)).toBe(false);
    expect(server.faults).toEqual([]);
  },
);

test('visitors whom the proxy does not name share a limit, which is logged now and then', async ({
  bank,
}) => {
  await using server = await startServer(bank, deployed);
  const fault = { proxy: '127.0.0.1', msg: expect.stringContaining('X-Forwarded-For') };

  await server.useUpLimit();

  for (const header of [undefined, '', 'unknown', '203.0.113.9, unix:']) {
    expect(await server.isLimited(header), header).toBe(true);
  }
  expect(await server.isLimited('203.0.113.9')).toBe(false);
  expect(server.faults).toMatchObject([fault]);

  await bank.advanceBy(HOUR_MS);
  await fetch(`${server.url}/ready`);
  expect(server.faults).toHaveLength(1);

  await server.isLimited('unknown');
  expect(server.faults).toMatchObject([fault, fault]);
});

test('a proxy that is not trusted names nobody', async ({ bank }) => {
  await using server = await startServer(bank, { ...deployed, TRUSTED_PROXIES: '192.0.2.7' });

  await server.useUpLimit('203.0.113.9');

  expect(await server.isLimited('203.0.113.10')).toBe(true);
  expect(server.faults).toMatchObject([{ msg: expect.stringContaining('TRUSTED_PROXIES') }]);
});

test('a bank on loopback needs no proxy, and does not limit its own machine', async ({ bank }) => {
  await using server = await startServer(bank, {});

  await server.useUpLimit();

  expect(await server.isLimited()).toBe(false);
  expect(server.faults).toEqual([]);
});

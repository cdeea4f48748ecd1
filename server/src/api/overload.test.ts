import { once } from 'node:events';
import { request } from 'node:http';
import { test, times } from '@pots/dev-server/harness';
import { startExtraServer, type ExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { sql } from 'kysely';
import { expect, vi } from 'vitest';
import { TOPUP_WEBHOOK_PATH } from '../banking/topups/webhook.ts';
import { Overloaded } from '../platform/overloaded.ts';

/** A request that anyone may send, and that needs one database connection. */
function webhook({ url }: ExtraServer, signal?: AbortSignal) {
  const body = new URLSearchParams({ id: 'tr_1' });

  return fetch(url + TOPUP_WEBHOOK_PATH, { method: 'POST', body, signal });
}

async function whileWebhooksHang<Result>({ db }: TestBank, act: () => Promise<Result>) {
  return db.transaction().execute(async (transaction) => {
    await sql`lock table topups`.execute(transaction);
    return act();
  });
}

test('full routes refuse at once while the others answer, and then recover', async ({ bank }) => {
  await using server = await startExtraServer(bank, { MAX_REQUESTS: '2' });

  const requests = await whileWebhooksHang(bank, async () => {
    const sent = times(3, () => webhook(server));
    const refused = await Promise.race(sent);

    expect(await refused.json()).toEqual({ status: 503, title: 'Too busy' });
    expect(refused.headers.get('retry-after')).toBe('1');
    expect((await fetch(`${server.url}/admin`)).status).toBe(200);
    expect((await fetch(`${server.url}/health`)).status).toBe(200);
    expect((await fetch(`${server.url}/ready`)).status).toBe(200);

    return sent;
  });

  expect((await Promise.all(requests)).filter(({ ok }) => ok)).toHaveLength(2);
  expect((await webhook(server)).status).toBe(200);
  expect((await server.metricsHttp.inject('/metrics')).body).toContain(
    'pots_overload_refusals_total{reason="Too many requests at once"} 1',
  );
});

test('clients that never finish their requests take no slot', async ({ bank }) => {
  await using server = await startExtraServer(bank, { MAX_REQUESTS: '1' });
  const headers = {
    'content-type': 'application/json',
    'content-length': 99,
    expect: '100-continue',
  };

  const dawdlers = times(5, () =>
    request(server.url + TOPUP_WEBHOOK_PATH, { method: 'POST', headers }),
  );
  await Promise.all(dawdlers.map((dawdler) => once(dawdler, 'continue')));
  const { status } = await webhook(server);
  await Promise.all(dawdlers.map((dawdler) => once(dawdler.destroy(), 'error')));

  expect(status).toBe(200);
});

test('a client that hangs up keeps its slot until its work is done, and no longer', async ({
  bank,
}) => {
  await using server = await startExtraServer(bank, { MAX_REQUESTS: '1' });

  await whileWebhooksHang(bank, async () => {
    const client = new AbortController();
    await Promise.any(times(2, () => webhook(server, client.signal)));
    client.abort();

    expect((await webhook(server)).status).toBe(503);
  });

  await expect.poll(async () => (await webhook(server)).status, { timeout: 30_000 }).toBe(200);
});

test('a request that is refused or redirected gives its slot back', async ({ bank }) => {
  await using server = await startExtraServer(bank, { MAX_REQUESTS: '1' });

  expect((await fetch(server.url + TOPUP_WEBHOOK_PATH, { method: 'POST' })).ok).toBe(false);
  expect((await fetch(`${server.url}/admin/nowhere`)).status).toBe(404);
  expect((await fetch(`${server.url}/admin`)).status).toBe(200);

  expect((await webhook(server)).status).toBe(200);
});

test('a request for which no database connection comes free gets a 503', async ({ bank }) => {
  await using server = await startExtraServer(bank);

  const requests = await whileWebhooksHang(bank, async () => {
    const sent = times(20, () => webhook(server));
    await Promise.race(sent);
    return sent;
  });

  const statuses = (await Promise.all(requests)).map(({ status }) => status);
  expect(new Set(statuses)).toEqual(new Set([200, 503]));
  expect((await server.metricsHttp.inject('/metrics')).body).toContain(
    'pots_overload_refusals_total{reason="No database connection is free"}',
  );
});

test('the back office says that it is too busy, and not that something went wrong', async ({
  bank,
}) => {
  const operator = await bank.signedInOperator();
  const { email, password } = operator;
  vi.spyOn(bank.server.bank.mailer, 'send').mockRejectedValue(new Overloaded('Too many e-mails'));

  const page = await operator.submit('/admin/sign-in', { email, password });

  expect(page).toMatchObject({ status: 503, html: expect.stringContaining('Too busy') });
});

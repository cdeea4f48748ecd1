import { randomUUID } from 'node:crypto';
import { limits } from '@pots/contract';
import { ending, landlord, test, times } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import { formOnPage, sendForm } from '@pots/dev-server/harness/request-visitor.ts';
import { test as testWithRestore } from '@pots/dev-server/harness/with-restore.ts';
import { expect, onTestFinished, vi } from 'vitest';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock.ts';
import { listOpenCases } from '../cases/open-cases.ts';

async function read(page: string | Response, headers = {}) {
  const answer = typeof page === 'string' ? await fetch(page, { headers }) : page;

  return textOf({ html: (await answer.text()).replace(/<head>.*<\/head>/su, '') });
}

const formFor = (amount: string) => new URLSearchParams({ key: randomUUID(), amount });

test('the page shows a name, an amount and a description as text, and keeps to itself', async ({
  bank,
}) => {
  const ijsbrand = await bank.approvedCustomer({ firstName: 'IJsbrand', lastName: 'de Wit' });
  const { id: potId } = await ijsbrand.createPot({ name: 'Secret' });
  const description = '"><script>alert(1)</script>';
  const { url, id } = await ijsbrand.requestMoney({ potId, amountCents: 42_00, description });
  const { iban, accountId, revision } = await ijsbrand.overview();

  const page = await fetch(url);
  const markup = await page.text();

  expect(markup).toContain('property="og:title" content="IJ. de Wit asks you for €42.00"');
  expect(markup).toContain('content="&quot;&gt;&lt;script&gt;');
  for (const hidden of ['<script', 'IJsbrand', 'Secret', iban, accountId, potId, id]) {
    expect(markup).not.toContain(hidden);
  }
  expect(Object.fromEntries(page.headers)).toMatchObject({
    'x-robots-tag': 'noindex, nofollow',
    'referrer-policy': 'no-referrer',
    'cache-control': 'no-store',
    'content-security-policy': expect.stringContaining("default-src 'none'"),
  });
  expect(page.headers.getSetCookie()).toEqual([]);
  expect((await ijsbrand.overview()).revision).toBe(revision);
  expect((await bank.server.metricsHttp.inject('/metrics')).body).not.toContain(url.slice(-22));

  const inLanguage = (wanted: string) => read(url, { 'accept-language': wanted });
  expect(await inLanguage('de, en;q=0.5, NL-be;q=0.8')).toContain('vraagt je om');
  expect(await inLanguage('fr, nl;q=0')).toContain('asks you for');

  for (const pasted of [`${url}).`, `${url}/`, `${url}?fbclid=1`]) {
    expect(await read(pasted)).toContain('€42.00');
  }
  for (const wrong of [url.slice(0, -1), `${url}/${randomUUID()}`, `${url}/a/b`, `${url}/%00`]) {
    const answer = await fetch(wrong);
    expect([answer.status, await read(answer)]).toEqual([404, expect.stringContaining('not work')]);
  }
});

test('an amount is read as people type it, or its fault is named and the typing kept', async ({
  bank,
  anna,
  main,
}) => {
  const { url } = await anna.requestMoney({ potId: main.id });

  for (const typed of ['12,50', '€ 12.50', ' 12,5 euro']) {
    const checkoutUrl = (await sendForm(url, formFor(typed))).headers.get('location')!;
    const { amount } = await bank.checkout.find(checkoutUrl.replace(/.*\//u, ''));
    expect(amount.value).toBe('12.50');
  }

  for (const [typed, fault] of [
    ['', 'Enter an amount'],
    ['twelve', 'Enter an amount'],
    ['-5', 'without a minus'],
    ['1.250', 'Thousands or cents?'],
    ['2500,01', 'at most €2,500.00'],
  ]) {
    const answer = await sendForm(url, formFor(typed));
    const markup = await answer.text();

    expect([answer.status, markup]).toEqual([422, expect.stringContaining(fault)]);
    expect(markup).toMatch(new RegExp(`name="amount"\\s+value="${typed}"`, 'u'));
  }
  expect((await fetch(url, { method: 'POST' })).status).toBe(422);
});

test('a form that is sent again, a reload and coming back all tell of the one payment', async ({
  bank,
  anna,
}) => {
  const { Main: potId } = await bank.fillPots(anna, { Main: 30_00 });
  const { id: transactionId } = await anna.transfer({ ...landlord, potId, amountCents: 30_00 });
  const { url } = await anna.api.splitPayment({
    transactionId,
    sharesCents: [10_00, 10_00],
    idempotencyKey: randomUUID(),
  });
  const form = await formOnPage(url);

  const answers = await Promise.all(times(3, () => sendForm(url, form)));
  const [checkoutUrl, ...copies] = answers.map(({ headers }) => headers.get('location')!);
  expect(copies).toEqual([checkoutUrl, checkoutUrl]);

  const { id, redirectUrl } = await bank.checkout.find(checkoutUrl.replace(/.*\//u, ''));
  const cookie = answers[0].headers.getSetCookie()[0].split(';')[0];
  expect(await read(url, { cookie })).toContain('You started a payment of €10.00');

  for (const status of ['open', 'pending', 'authorized'] as const) {
    await bank.checkout.finish(id, status);
    expect(await read(redirectUrl)).toContain('Waiting for your bank');
  }
  expect(await anna.balances()).toEqual({ Main: 0 });

  await bank.checkout.record(id, { status: 'paid' });
  const [outcome] = await Promise.all([
    read(redirectUrl),
    ...times(2, () => bank.checkout.sendWebhook(id)),
  ]);

  expect(outcome).toContain('You paid €10.00');
  expect(await anna.balances()).toEqual({ Main: 10_00 });
  expect((await sendForm(url, form)).headers.get('location')).toBe(redirectUrl);
  expect(await read(url, { cookie })).toContain('You paid €10.00');
  expect(await read(`${url}?again`, { cookie })).toContain('Pay €10.00 with iDEAL');
  expect(await ending(anna.api.getTopup({ topupId: redirectUrl.slice(-36) }))).toBe('not_found');
});

test('a checkout that expires and is paid later arrives, and a wrong amount waits for operators', async ({
  bank,
  anna,
  main,
}) => {
  const { url } = await anna.requestMoney({ potId: main.id, amountCents: 9_00 });
  const late = await bank.payRequest(url, { status: 'expired' });
  const wrong = await bank.payRequest(url, { status: 'open' });
  const second = await bank.payRequest(url, { status: 'open' });
  expect(await read(late.returnUrl)).toMatch(/You have not paid.*Try again/u);

  const amount = { currency: 'EUR', value: '8.00' };
  await bank.checkout.record(wrong.paymentId, { status: 'paid', amount });
  await bank.checkout.record(late.paymentId, { status: 'paid' });
  await bank.advanceBy(DAY_MS);

  expect(await anna.balances()).toEqual({ Main: 9_00 });
  expect(await read(late.returnUrl)).toContain('has the money');
  expect(await read(wrong.returnUrl)).toContain('We are checking your payment');
  expect(await bank.exceptionsAbout(wrong.returnUrl.slice(-36))).toEqual(['unplaced_topup']);
  expect((await anna.overview()).awaitedTopups).toBeUndefined();

  await bank.checkout.finish(second.paymentId, 'paid');
  expect(await read(second.returnUrl)).toContain('who can pay you back');
});

test('a blocked or closed account’s link reads as any other that has ended', async ({
  bank,
  anna,
  main,
}) => {
  const ask = () => anna.requestMoney({ potId: main.id, amountCents: 9_00, description: 'Lunch' });
  const [open, closed] = [await ask(), await ask()];
  await anna.api.closePaymentRequest({ requestId: closed.id });
  const ended = await (await fetch(closed.url)).text();
  const form = await formOnPage(open.url);

  for (const state of ['blocked', 'closed'] as const) {
    await bank.setAccountState(anna, state);
    const answer = await sendForm(open.url, form);

    expect([answer.status, await answer.text()]).toEqual([410, ended]);
    expect(await (await fetch(open.url)).text()).toBe(ended);
  }
});

test('a provider that refuses or hangs is said so, and takes nothing from top-ups', async ({
  bank,
  anna,
  main,
}) => {
  const { url } = await anna.requestMoney({ potId: main.id, amountCents: 9_00 });
  const { paymentId, returnUrl } = await bank.payRequest(url, { status: 'open' });
  await bank.checkout.record(paymentId, { status: 'paid' });

  bank.checkout.mode = 'down';
  const refused = await sendForm(url, formFor('9.00'));
  expect([refused.status, await read(refused)]).toEqual([
    503,
    expect.stringMatching(/Nothing was paid.*Pay €9.00/u),
  ]);
  expect(await read(returnUrl)).toContain('Waiting for your bank');

  bank.checkout.mode = 'normal';
  const hanging = Promise.withResolvers<void>();
  const getPayment = bank.checkout.getPayment.bind(bank.checkout);
  const asked = vi
    .spyOn(bank.checkout, 'getPayment')
    .mockImplementation((id) => hanging.promise.then(() => getPayment(id)));
  onTestFinished(() => asked.mockRestore());

  // One more than may wait for a provider.
  const waiting = times(151, () => read(returnUrl));
  expect(await Promise.race(waiting)).toContain('Waiting for your bank');
  expect(await ending(anna.startTopup({ amountCents: 1_00 }))).toBe('ok');

  hanging.resolve();
  await Promise.all(waiting);
  expect(await anna.balances()).toEqual({ Main: 9_00 });
});

test('checkouts are limited by network and by request, so one stranger locks nobody out', async ({
  bank,
  anna,
  main,
}) => {
  await using server = await startExtraServer(bank, { TRUSTED_PROXIES: '127.0.0.1,::1' });
  const urls = await Promise.all(
    times(6, async () =>
      (await anna.requestMoney({ potId: main.id })).url.replace(bank.url, server.url),
    ),
  );

  async function started(url: string, visitor: number, tries: number) {
    const from = { 'x-forwarded-for': `203.0.113.${visitor}` };
    const answers = await Promise.all(times(tries, () => sendForm(url, formFor('1'), from)));

    return answers.filter(({ status }) => status !== 429).length;
  }

  bank.checkout.mode = 'down';
  await started(urls[0], 1, 1);
  bank.checkout.mode = 'normal';

  for (const url of urls.slice(0, 5)) expect(await started(url, 1, 41)).toBe(40);
  expect(await started(urls[5], 1, 1)).toBe(0);

  for (let visitor = 2; visitor <= 10; visitor += 1) {
    expect(await started(urls[0], visitor, limits.checkoutsPerRequestFromNetwork)).toBe(40);
  }
  expect(await started(urls[0], 11, 1)).toBe(0);
  expect(await ending(anna.startTopup({ amountCents: 1_00 }))).toBe('ok');

  bank.setClock(new Date(Date.parse(bank.now()) + HOUR_MS).toISOString());
  expect([await started(urls[5], 1, 1), await started(urls[1], 1, 1)]).toEqual([1, 0]);
});

testWithRestore(
  'a restore loses no visitor’s payment, with or without its request, and the night finds no fault',
  async ({ bank, anna, restoreAfter }) => {
    const { id: potId } = await anna.createPot({ name: 'Fun' });
    const kept = await anna.requestMoney({ potId, amountCents: 9_00 });
    await bank.advanceBy(MINUTE_MS);

    const restored = await restoreAfter(async () => {
      await bank.payRequest(kept.url, { payerName: 'Sam' });
      await bank.payRequest((await anna.requestMoney({ potId, amountCents: 4_00 })).url);
    });
    const annaAfter = restored.customer(anna);

    expect(await restored.recover()).toMatchObject({ bookedPayments: 2, cases: [] });
    expect(await restored.recover()).toMatchObject({ bookedPayments: 0, cases: [] });
    expect(await annaAfter.balances()).toEqual({ Main: 0, Fun: 13_00 });
    expect((await annaAfter.api.listPaymentRequests({})).requests).toMatchObject([
      { state: 'paid', payments: [{ payerName: 'Sam' }] },
    ]);

    await restored.advanceBy(DAY_MS);
    expect(await listOpenCases(restored.server.bank)).toEqual([]);
  },
);

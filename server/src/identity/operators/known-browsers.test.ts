import { test as base, times } from '@pots/dev-server/harness';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import { TestOperator, tokensIn } from '@pots/dev-server/harness/test-operator.ts';
import { expect } from 'vitest';
import { DAY_MS } from '../../platform/clock.ts';
import { knownBrowserId, rememberBrowser } from './known-browsers.ts';

const test = base
  .extend('operator', ({ bank }) => bank.signedInOperator())
  // Their browser is known too, but for another log-in.
  .extend('stranger', ({ bank }) => bank.signedInOperator());

const GOT_A_CODE = 'Check your e-mail';
const LOCKED_OUT = 'Too many attempts';

/** From this client, as the proxy in front of the server would pass it on. */
async function signIn(
  browser: TestOperator,
  { email, password }: { email: string; password: string },
  client = '2001:db8:1::1',
) {
  const { path, html } = await browser.open('/admin/sign-in');
  const body = new URLSearchParams({ ...tokensIn(html), email, password });

  return textOf(
    await browser.open(path, { method: 'POST', headers: { 'x-forwarded-for': client }, body }),
  );
}

const guess = (browser: TestOperator, { email }: TestOperator, client?: string) =>
  signIn(browser, { email, password: 'not the password' }, client);

test.for([
  ['one IPv6 /56', (index: number) => `2001:db8:0:${index}::1`],
  ['as many networks', (index: number) => `203.0.113.${index}`],
] as const)(
  '60 guesses from %s lock out new browsers, and not one that has signed in before',
  async ([, client], { operator, stranger }) => {
    await operator.submit('/admin', {}, '/admin/sign-out');

    await Promise.all(times(60, (index) => guess(stranger, operator, client(index))));

    expect(await signIn(stranger, operator, client(60))).toContain(LOCKED_OUT);
    expect(await signIn(operator, operator, client(60))).toContain(GOT_A_CODE);
  },
);

test('someone with the password cannot use up a known browser’s codes, which have a limit too', async ({
  operator,
  stranger,
}) => {
  for (const browser of [stranger, operator]) {
    for (let count = 0; count < 10; count += 1) {
      expect(await signIn(browser, operator)).toContain(GOT_A_CODE);
    }
    expect(await signIn(browser, operator)).toContain('At most ten codes');
  }
});

test('a known browser gets ten guesses an hour, and locks out only itself', async ({
  operator,
  stranger,
}) => {
  await Promise.all(times(10, () => guess(operator, operator)));

  expect(await signIn(operator, operator)).toContain(LOCKED_OUT);
  expect(await signIn(stranger, operator)).toContain(GOT_A_CODE);
});

test('a browser is known by a token of ours, to one operator, until 180 days after its last sign-in', async ({
  bank,
  operator,
  stranger,
}) => {
  const [own, other] = [await operator.id(), await stranger.id()];
  const remember = (token: string) => rememberBrowser(bank.server.bank, own, token);
  const isKnown = async (id: string, token: string) =>
    Boolean(await knownBrowserId(bank.server.bank, id, token));
  const wait = (days: number) =>
    bank.setClock(new Date(Date.parse(bank.now()) + days * DAY_MS).toISOString());

  const token = await remember('planted');
  expect([await isKnown(own, 'planted'), await isKnown(other, token)]).toEqual([false, false]);

  wait(179);
  expect(await remember(token)).toBe(token);
  wait(179);
  expect(await isKnown(own, token)).toBe(true);
  wait(1);
  expect(await isKnown(own, token)).toBe(false);
});

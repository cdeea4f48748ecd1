import { expect } from 'vitest';
import { changesTo } from './awkward-values.ts';
import { buttonsOf } from './back-office-buttons.ts';
import { openOffice, sampleVisit } from './back-office-samples.ts';
import { newSessionOf, openBrowser, versionShown } from './browser.ts';
import { withMalformedBodies, withOddAddresses } from './malformed-requests.ts';
import { probe } from './probe.ts';
import { backOfficeRoutesOf, nameOf } from './routes.ts';
import type { VisitSample } from './section-samples/office.ts';
import { test as base } from './vitest.ts';

const SIGN_IN = { method: 'POST', path: '/admin/sign-in' };
const SIGN_OUT = { method: 'POST', path: '/admin/sign-out' };

const OPEN_TO_ANYONE = [
  'GET /admin/pots.css',
  'GET /admin/office.css',
  'GET /admin/icon.svg',
  'GET /admin/inter.woff2',
  'GET /admin/sign-in',
  'POST /admin/sign-in',
  'GET /admin/invitations/:token',
  'POST /admin/invitations/:token',
  'GET /admin/password-resets/:token',
  'POST /admin/password-resets/:token',
  'GET /admin/codes/:challengeId',
  'POST /admin/codes/:challengeId',
  'POST /admin/sign-out',
];

function prepareVisits(office) {
  return Array.fromAsync(backOfficeRoutesOf(office.bank), async (route) => {
    const button = buttonsOf(office).find((one) => one.route === route);

    return { route, button, sample: await (button?.prepare() ?? sampleVisit(office, route.path)) };
  });
}

/** The tests that expect refusals share `visits`. One that uses its samples up prepares its own. */
const test = base
  .extend('office', { scope: 'file' }, ({ bankOfThisFile }) => openOffice(bankOfThisFile))
  .extend('visits', { scope: 'file' }, ({ office }) => prepareVisits(office))
  .extend('signIn', ({ bank, office }) => async () => {
    return openBrowser(bank, await newSessionOf(bank, office.operator));
  });

test('a stranger, a customer and an operator who signed out see and change nothing', async ({
  bank,
  office: { customer, operator },
  visits,
}) => {
  const { accessToken, refreshToken } = customer.phone.tokens;
  const ended = await newSessionOf(bank, operator);
  await probe(bank, (await openBrowser(bank, ended))(SIGN_OUT, {}));

  const guarded = visits.filter(({ route }) => !OPEN_TO_ANYONE.includes(nameOf(route)));
  expect(guarded).toHaveLength(visits.length - OPEN_TO_ANYONE.length);
  expect(guarded.filter(({ route }) => !route.right)).toEqual([]);

  for (const session of [undefined, accessToken, refreshToken, ended]) {
    const browser = await openBrowser(bank, session);

    for (const { route, sample } of guarded) {
      const request = browser(route, sample);
      request.headers.authorization = `Bearer ${accessToken}`;

      const { headers, text, changes } = await probe(bank, request);

      expect(headers.get('location'), nameOf(route)).toBe(SIGN_IN.path);
      expect([text, changes], nameOf(route)).toEqual(['', []]);
    }
  }
});

test('a customer’s password opens no back office, and an operator’s session no account', async ({
  bank,
  office: { customer, operator },
}) => {
  const form = { email: customer.email, password: customer.password };
  const headers = { authorization: `Bearer ${await newSessionOf(bank, operator)}` };

  expect((await probe(bank, (await openBrowser(bank))(SIGN_IN, { form }))).status).toBe(422);
  expect((await probe(bank, { method: 'GET', path: '/profile', headers })).status).toBe(401);
});

test('every form needs the CSRF token of its own session', async ({ bank, visits, signIn }) => {
  const [browser, otherBrowser] = [await signIn(), await signIn()];

  for (const { route, sample } of visits.filter((visit) => visit.route.method !== 'GET')) {
    const without = browser(route, sample, { _csrf: undefined });
    const withAnother = { ...without, body: otherBrowser(route, sample).body };
    const twice = browser(route, sample, { _csrf: [] });

    for (const request of [without, withAnother, twice]) {
      expect((await probe(bank, request)).status, nameOf(route)).toBe(403);
    }
  }
});

test('every form refuses a malformed body', async ({ bank, visits, signIn }) => {
  const browser = await signIn();

  for (const { route, sample } of visits) {
    for (const request of withMalformedBodies(browser(route, sample))) {
      expect((await probe(bank, request)).status, nameOf(route)).toBeOneOf([400, 403, 415]);
    }
  }
});

// It shows that the refusals above were of good samples.
test('every route serves an operator, and stands up to odd paths and query strings', async ({
  bank,
  office,
  signIn,
}) => {
  for (const { route, button, sample } of await prepareVisits(office)) {
    const browser = await signIn();
    const _version = button && (await versionShown(bank, browser(button.page, sample)));
    const good = browser(route, sample, { _version });

    const { status, headers } = await probe(bank, good);

    expect(status, nameOf(route)).toBeOneOf([200, 302, 303]);
    expect(headers.get('location') === SIGN_IN.path).toBe(route.path === SIGN_OUT.path);
    for (const request of withOddAddresses(good, route.path)) await probe(bank, request);
  }
});

test('every form and query string stands up to awkward values in each field', async ({
  bank,
  office,
  signIn,
}) => {
  const browser = await signIn();

  for (const { route, button, sample: first } of await prepareVisits(office)) {
    let sample: VisitSample | undefined;

    for await (const change of changesTo((button ? first.form : first.query) ?? {})) {
      sample ??= (await button?.prepare()) ?? first;
      const _version = button && (await versionShown(bank, browser(button.page, sample)));

      const { status, changes } = await probe(
        bank,
        browser(route, sample, { _version, ...change }),
      );

      expect(status, nameOf(route)).toBeOneOf([200, 303, 404, 422]);
      // A case is decided once, and after that would stop every value at the door.
      if (changes.includes('insert audit_log')) sample = undefined;
    }
  }
});

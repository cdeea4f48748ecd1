import { expect } from 'vitest';
import { startExtraServer } from '../../harness/extra-server.ts';
import { textOf } from '../../harness/page-text.ts';
import { buttonsOf, type Button } from './back-office-buttons.ts';
import { openOffice } from './back-office-samples.ts';
import { newSessionOf, openBrowser, versionShown } from './browser.ts';
import { takeChanges } from './changes.ts';
import { probe } from './probe.ts';
import { test as base } from './vitest.ts';

/** They are about no stored thing. Their links and codes work once. */
const WITHOUT_VERSION = [
  '/admin/sign-in',
  '/admin/invitations/:token',
  '/admin/password-resets/:token',
  '/admin/codes/:challengeId',
  '/admin/sign-out',
];

const test = base
  .extend('office', { scope: 'file' }, ({ bankOfThisFile }) => openOffice(bankOfThisFile))
  .extend('fillIn', ({ bank, office }) => async (button: Button, change = {}) => {
    const sample = await button.prepare();
    const browser = await openBrowser(bank, await newSessionOf(bank, office.operator));
    const _version = await versionShown(bank, browser(button.page, sample));

    return browser(button.route, sample, { _version, ...change });
  });

const nameOf = ({ label, route }: Button) => `${label} at ${route.path}`;

function asRead({ status, headers }: { status: number; headers: Headers }, text: string) {
  const [type, location] = [headers.get('content-type'), headers.get('location')];

  return { status, type, location, cookies: headers.getSetCookie(), text };
}

test('every form whose reply was lost can be sent again: nothing more changes, and it reads the same', async ({
  bank,
  office,
  fillIn,
}) => {
  for (const button of buttonsOf(office)) {
    const request = await fillIn(button);

    const lost = await probe(bank, request);
    const again = await probe(bank, request);

    expect(lost.status, nameOf(button)).toBeOneOf([200, 303]);
    expect(again.changes, nameOf(button)).toEqual([]);
    expect(asRead(again, again.text), nameOf(button)).toEqual(asRead(lost, lost.text));
  }
});

test('every form that reaches two servers at once does what one does, and both answer alike', async ({
  bank,
  office,
  fillIn,
}) => {
  await using other = await startExtraServer(bank);

  for (const button of buttonsOf(office)) {
    async function sendTo(...servers: { url: string }[]) {
      const request = await fillIn(button);
      await takeChanges(bank.db);

      const answers = await Promise.all(
        servers.map(async ({ url }) => {
          const response = await fetch(url + request.path, { ...request, redirect: 'manual' });
          return asRead(response, await response.text());
        }),
      );
      return { answers, changes: (await takeChanges(bank.db)).toSorted() };
    }

    const once = await sendTo(bank);
    const twice = await sendTo(bank, other);

    expect(twice.changes, nameOf(button)).toEqual(once.changes);
    expect(twice.answers[0], nameOf(button)).toEqual(twice.answers[1]);
  }
});

test('every form from a stale page changes nothing, says so, and keeps the words that were typed', async ({
  bank,
  office,
  fillIn,
}) => {
  for (const button of buttonsOf(office)) {
    if (WITHOUT_VERSION.includes(button.route.path)) continue;

    const request = await fillIn(button, { _version: 'earlier' });
    const { status, text, changes } = await probe(bank, request);

    expect([status, changes], nameOf(button)).toEqual([422, []]);
    expect(textOf({ html: text }), nameOf(button)).toContain('came too late and changed nothing');
    for (const typed of new URLSearchParams(String(request.body)).values()) {
      if (typed.includes(' ')) expect(text, nameOf(button)).toContain(typed);
    }
  }
});

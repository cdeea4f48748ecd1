import { randomUUID } from 'node:crypto';
import { basename } from 'node:path/posix';
import { SECTIONS } from '@pots/server/back-office/menu.ts';
import { ALONE_UP_TO_CENTS } from '@pots/server/identity/operators/approvals.ts';
import { may, roles, type Right, type Role } from '@pots/server/identity/operators/roles.ts';
import { startSession } from '@pots/server/identity/operators/sessions.ts';
import { expect } from 'vitest';
import { textOf } from '../../harness/page-text.ts';
import type { TestBank } from '../../harness/test-bank.ts';
import { buttonsOf } from './back-office-buttons.ts';
import { openOffice, sampleVisit } from './back-office-samples.ts';
import { newSessionOf, openBrowser, versionShown, type Browser } from './browser.ts';
import { probe } from './probe.ts';
import { backOfficeRoutesOf, nameOf, type Route } from './routes.ts';
import type { Office, VisitSample } from './section-samples/office.ts';
import { test as base } from './vitest.ts';

const REQUEST = { method: 'GET', path: '/admin/approvals/:id' };
const APPROVE = { method: 'POST', path: '/admin/approvals/:id/approve' };

/** Anyone may use these routes, and what their samples do there takes a right of its own. */
const SAMPLE_NEEDS: Record<string, Right> = {
  'POST /admin/exceptions/:id': 'move_money',
  'GET /admin/approvals/:id': 'manage_operators',
  'POST /admin/approvals/:id/approve': 'manage_operators',
  'POST /admin/approvals/:id/decline': 'manage_operators',
  'POST /admin/approvals/:id/withdraw': 'manage_operators',
};

const approvalKinds = SECTIONS.flatMap(({ approvals = [] }) => approvals);

const rolesWith = (right: Right) => roles.filter((role) => may({ role }, right));

const test = base
  .extend('office', { scope: 'file' }, ({ bankOfThisFile }) => openOffice(bankOfThisFile))
  .extend('browserOf', ({ bank }) => async (role: Role) => {
    return openBrowser(bank, await newSessionOf(bank, await bank.signedInOperator(role)));
  });

/** With the version that its page shows this browser. */
async function send(
  bank: TestBank,
  browser: Browser,
  route: Route,
  page: Route,
  sample: VisitSample,
) {
  const _version = route === page ? undefined : await versionShown(bank, browser(page, sample));

  return probe(bank, browser(route, sample, { _version }));
}

/** Leaves no customer any room under the amount that one operator may move alone. */
async function useUpSmallAmounts({ bank, operator }: Office): Promise<void> {
  const customers = await bank.db.selectFrom('customers').select('id').execute();
  const now = new Date(bank.now());
  const earlier = { kind: '', input: {}, summary: '', about: '', page: '', version: '' };
  const asked = { askedBy: await operator.id(), askedAt: now, expiresAt: now };

  await bank.db
    .insertInto('approvals')
    .values(
      [...customers, { id: null }].map(({ id: customerId }) => ({
        id: randomUUID(),
        ...earlier,
        ...asked,
        customerId,
        amountCents: ALONE_UP_TO_CENTS,
        state: 'done_alone' as const,
      })),
    )
    .execute();
}

// After a change that is meant, rewrite the file with `vitest -u` and read what differs.
test('who may do what is as it is written down', async ({ bank }) => {
  const lines = [
    ...backOfficeRoutesOf(bank).map(({ method, path, right }) => ({
      name: `${path} ${method}`,
      right,
    })),
    ...approvalKinds.map(({ name, right }) => ({ name: `approval ${name}`, right })),
  ].map(
    ({ name, right }) => `${name.padEnd(56)} ${right ? rolesWith(right).join(', ') : 'anyone'}\n`,
  );

  await expect(lines.toSorted().join('')).toMatchFileSnapshot('back-office-access.txt');
});

// That an administrator can use every route is in `back-office.test.ts`.
test.for(['support', 'compliance'] as const)(
  '%s is refused what it may not do, can do the rest, and is shown no link to a refusal',
  async (role, { bank, office, browserOf }) => {
    const browser = await browserOf(role);
    const links = new Map<string, string>();

    for (const route of backOfficeRoutesOf(bank)) {
      if (!route.right) continue;

      const button = buttonsOf(office).find((one) => one.route === route);
      const sample = await (button?.prepare() ?? sampleVisit(office, route.path));
      const { status, changes, text } = await send(
        bank,
        browser,
        route,
        button?.page ?? route,
        sample,
      );

      if (!may({ role }, route.right)) {
        expect.soft([status, changes], nameOf(route)).toEqual([403, []]);
        expect.soft(text, nameOf(route)).toContain('Not for your role');
      } else if (!may({ role }, SAMPLE_NEEDS[nameOf(route)] ?? route.right)) {
        expect.soft(status, nameOf(route)).toBeOneOf([404, 422]);
        expect.soft(changes, nameOf(route)).toEqual([]);
      } else {
        expect.soft(status, nameOf(route)).toBeOneOf([200, 303]);
      }

      for (const [, path = ''] of text.matchAll(/(?:href|src|action)="(\/admin\/[^"?]*)/gu)) {
        links.set(path.replaceAll(/[\da-f-]{36}/gu, ':id'), nameOf(route));
      }
    }

    for (const [path, shownOn] of links) {
      const rights = backOfficeRoutesOf(bank)
        .filter((route) => route.path === path)
        .map(({ right }) => right);
      const leadsSomewhere = rights.some((right) => !right || may({ role }, right));

      expect.soft(leadsSomewhere, `${path} on ${shownOn}`).toBe(true);
    }
  },
);

test('a page about one thing that names a customer leaves the look in the audit log', async ({
  bank,
  office,
}) => {
  const pages = backOfficeRoutesOf(bank).filter(
    ({ method, path }) => method === 'GET' && path.includes(':id'),
  );
  const { operator } = office;
  const naming: string[] = [];

  for (const page of pages) {
    // For a customer at whom nobody has looked in the last hour.
    const customer = await bank.approvedCustomer();
    await bank.payIn(customer, { amountCents: 1_00 });
    const reader = await openBrowser(bank, await newSessionOf(bank, await operator.colleague()));

    const { text, changes } = await probe(
      bank,
      reader(page, await sampleVisit({ ...office, customer }, page.path)),
    );
    if (!text.includes('de Vries')) continue;

    naming.push(page.path);
    expect.soft(changes, page.path).toContain('insert audit_log');
  }

  expect(naming).toContain('/admin/identity/:id');
});

test('no request is approved by its asker, by whom it is about or without its right, and each is done once in two names', async ({
  bank,
  office,
  browserOf,
}) => {
  const asker = await openBrowser(bank, await newSessionOf(bank, office.operator));
  const colleague = await office.operator.colleague();
  const second = await openBrowser(bank, await newSessionOf(bank, colleague));
  const lesserRoles = {
    support: await browserOf('support'),
    compliance: await browserOf('compliance'),
  };
  const names = { operatorId: await office.operator.id(), approvedBy: await colleague.id() };
  const asked = new Set<string>();

  for (const button of buttonsOf(office)) {
    if (!button.route.right || /approvals|assignment/u.test(button.route.path)) continue;

    const sample = await button.prepare();
    await useUpSmallAmounts(office);
    const { headers, changes } = await send(bank, asker, button.route, button.page, sample);
    const location = headers.get('location') ?? '';
    if (!location.startsWith('/admin/approvals/')) continue;

    const request = { parameter: basename(location) };
    const stored = bank.db.selectFrom('approvals').selectAll().where('id', '=', request.parameter);
    const { kind, aboutOperatorId } = await stored.executeTakeFirstOrThrow();
    const { right } = approvalKinds.find(({ name }) => name === kind)!;
    asked.add(kind);
    expect(new Set(changes), kind).toEqual(new Set(['insert approvals', 'insert audit_log']));

    const own = await send(bank, asker, APPROVE, REQUEST, request);
    expect([own.status, own.changes], kind).toEqual([422, []]);
    expect(textOf({ html: own.text }), kind).toContain('Nobody decides on their own request');

    const others = Object.entries(lesserRoles)
      .filter(([role]) => !may({ role: role as Role }, right))
      .map(([, browser]) => browser);
    if (aboutOperatorId) {
      others.push(await openBrowser(bank, await startSession(bank.server.bank, aboutOperatorId)));
    }
    for (const other of others) {
      const _version = await versionShown(bank, second(REQUEST, request));
      expect((await probe(bank, other(APPROVE, request, { _version }))).changes, kind).toEqual([]);
    }

    const _version = await versionShown(bank, second(REQUEST, request));
    await probe(bank, second(APPROVE, request, { _version }));
    const lines = await bank.db
      .selectFrom('auditLog')
      .select(['operatorId', 'approvedBy'])
      .where('approvalId', '=', request.parameter)
      .execute();

    expect.soft(await stored.executeTakeFirst(), kind).toMatchObject({ state: 'done' });
    expect.soft(lines, kind).toContainEqual(names);
    expect((await send(bank, second, APPROVE, REQUEST, request)).changes, kind).toEqual([]);
  }

  expect([...asked].toSorted()).toEqual(approvalKinds.map(({ name }) => name).toSorted());
});

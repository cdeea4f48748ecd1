import { test } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import { expect } from 'vitest';
import { launchFeature, launchStates } from './launches.ts';

test('a feature that lacks its provider says so, and cannot be launched', async ({ bank }) => {
  await using bare = await startExtraServer(
    bank,
    {},
    { providers: {}, push: { ios: bank.pushes } },
  );
  const operatorId = await (await bank.signedInOperator()).id();

  expect((await launchStates(bare.bank)).map(({ lacks }) => lacks)).toEqual([
    ['a clearing provider with reportCollection'],
    ['a clearing provider'],
    ['the FCM settings'],
  ]);
  await expect(launchFeature({ ...bare.bank, operatorId }, 'notifications')).rejects.toThrow(
    'Not found',
  );
});

test('a launch is audited and happens once, and a later customer is not told that it is new', async ({
  bank,
  anna,
}) => {
  const operator = await bank.signedInOperator();
  const path = '/admin/launches/periodic-payments';
  const pages = [await operator.open(path), await operator.open(path)];

  await Promise.all(pages.map((page) => operator.send(page, {})));
  const later = await bank.approvedCustomer();

  expect(await anna.inbox()).toMatchObject([{ kind: 'launched', opens: { screen: 'schedules' } }]);
  expect(await later.inbox()).toEqual([]);
  expect((await later.overview()).launched).toEqual(['periodic_payments']);
  expect(
    textOf(await operator.open('/admin/audit-log')).match(/launched a feature/gu),
  ).toHaveLength(1);
});

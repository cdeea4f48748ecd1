import { startTestBank } from '@pots/dev-server/harness/test-bank.ts';
import { startLocalApns } from '@pots/dev-server/stand-ins/push-apns.ts';
import { startLocalFcm } from '@pots/dev-server/stand-ins/push-fcm.ts';
import { expect, test } from 'vitest';

test('with keys in its settings, a bank pushes through both services and drops dead tokens', async () => {
  await using started = new AsyncDisposableStack();
  const apns = started.use(await startLocalApns());
  const fcm = started.use(await startLocalFcm());
  const bank = await startTestBank({
    env: { ...apns.env, ...fcm.env },
    replace: { push: undefined },
  });
  started.defer(bank.stop);

  await bank.launch('notifications');
  await bank.finishDueWork();
  const [anna, bram] = [await bank.approvedCustomer(), await bank.approvedCustomer()];
  await anna.api.registerDevice({ platform: 'ios', token: 'ab'.repeat(32) });
  await bram.api.registerDevice({ platform: 'android', token: 'bram:token' });

  async function paySalaries() {
    for (const customer of [anna, bram]) await bank.payIn(customer, { amountCents: 2650_00 });
    await bank.finishDueWork();
  }
  const tokens = () => bank.db.selectFrom('deviceTokens').select('token').execute();

  apns.answers.push([400, 'BadDeviceToken']);
  fcm.answers.push([403, 'PERMISSION_DENIED', 'SENDER_ID_MISMATCH']);
  await paySalaries();
  await bank.advanceBy(5 * 60_000);

  const opensFor = async (customer: typeof anna) => ({
    opens: { screen: 'transaction', transactionId: (await customer.inbox())[0]!.transactionId },
  });
  expect(apns.accepted).toMatchObject([{ payload: { body: await opensFor(anna) } }]);
  expect(fcm.accepted).toMatchObject([{ data: { body: JSON.stringify(await opensFor(bram)) } }]);
  expect(JSON.stringify([apns.accepted, fcm.accepted])).not.toContain('€');
  expect(await tokens()).toHaveLength(2);

  apns.answers.push([410, 'Unregistered']);
  fcm.answers.push([404, 'NOT_FOUND', 'UNREGISTERED']);
  await paySalaries();

  expect(await tokens()).toEqual([]);
});

import { landlord, test, times } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { expect, vi } from 'vitest';
import { SEND_TRANSFERS } from '../../banking/transfers/send-transfers.ts';
import { runTask } from '../../features.ts';
import { after, MINUTE_MS } from '../clock.ts';

async function sweep(bank: TestBank, minutes: number) {
  for (let minute = 0; minute < minutes; minute += 1) {
    bank.setClock(after(new Date(bank.now()), MINUTE_MS).toISOString());
    await runTask(bank.server.bank, SEND_TRANSFERS);
  }
}

/** Ten transfers a minute apart, and 55 minutes more. Returns their ids, oldest first. */
async function payDuringOutage(bank: TestBank, anna: TestCustomer) {
  const { Main: potId } = await bank.fillPots(anna, { Main: 10_00 });
  bank.otherBank.mode = 'down';

  const ids = await Array.fromAsync({ length: 10 }, async () => {
    const { id } = await anna.transfer({ ...landlord, potId, amountCents: 1_00 });
    await sweep(bank, 1);
    return id;
  });
  await sweep(bank, 55);

  return ids;
}

async function statesOf(anna: TestCustomer) {
  const transfers = await anna.transactions({ type: 'transfer_out' });

  return transfers.map(({ state }) => state).toReversed();
}

test('after an outage of 65 minutes the next sweep sends all that waits, oldest first', async ({
  bank,
  anna,
}) => {
  const metrics = async () => (await bank.server.metricsHttp.inject('/metrics')).body.split('\n');
  const ids = await payDuringOutage(bank, anna);

  expect(await metrics()).toEqual(
    expect.arrayContaining([
      'pots_due_work{task="send-transfers"} 10',
      `pots_due_work_age_seconds{task="send-transfers"} ${64 * 60}`,
    ]),
  );

  const sendTransfer = vi.spyOn(bank.otherBank, 'sendTransfer');
  bank.otherBank.mode = 'book';
  await sweep(bank, 1);

  expect(sendTransfer.mock.calls.map(([{ txId }]) => txId)).toEqual(ids);
  expect(await statesOf(anna)).toEqual(times(10, () => 'booked'));
  expect(await metrics()).toContain('pots_due_work{task="send-transfers"} 0');
});

test('a provider that is down is not sent the whole backlog at each sweep', async ({
  bank,
  anna,
}) => {
  const ids = await payDuringOutage(bank, anna);
  const sendTransfer = vi.spyOn(bank.otherBank, 'sendTransfer');

  await sweep(bank, 10);

  expect(sendTransfer.mock.calls.length).toBeLessThan((10 * ids.length) / 2);
  bank.otherBank.mode = 'book';
  await sweep(bank, 1);
});

test('a transfer that always fails does not hide that the provider is back', async ({
  bank,
  anna,
}) => {
  const [oldest] = await payDuringOutage(bank, anna);
  const send = bank.otherBank.sendTransfer.bind(bank.otherBank);
  const sendTransfer = vi
    .spyOn(bank.otherBank, 'sendTransfer')
    .mockImplementation((transfer) =>
      transfer.txId === oldest ? Promise.reject(new Error('Refused')) : send(transfer),
    );

  bank.otherBank.mode = 'book';
  await sweep(bank, 1);

  expect(await statesOf(anna)).toEqual(['pending', ...times(9, () => 'booked')]);
  sendTransfer.mockRestore();
  await sweep(bank, 1);
});

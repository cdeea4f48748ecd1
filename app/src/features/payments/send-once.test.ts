import { expect, test } from '@jest/globals';
import { NoAnswer, Refusal } from '@pots/contract';
import { QueryClient } from '@tanstack/react-query';
import { phone } from '../../device/phone.ts';
import { openVault } from '../../session/vault.ts';
import { sendOnce } from './send-once.ts';

const payment = { amountCents: 12_50, recipient: 'Woning Verhuur', details: ['Invoice 1'] };

test.each(['app_outdated', 'transfers_unavailable', 'unknown_refusal'] as const)(
  '%s ends a first try, but not an earlier one whose reply was lost',
  async (code) => {
    const vault = await openVault(phone);
    await vault.save({ unanswered: [] });
    const session = { vault, queryClient: new QueryClient() };
    const sendAndGet = (error: Error) => sendOnce(session, payment, () => Promise.reject(error));

    await expect(sendAndGet(new Refusal(code))).rejects.toMatchObject({ code });
    expect(vault.store.getState().unanswered).toEqual([]);

    const { unanswered } = await sendAndGet(new NoAnswer('Lost'));
    expect(await sendAndGet(new Refusal(code))).toEqual({ unanswered });
    expect(vault.store.getState().unanswered).toEqual([unanswered]);
  },
);

test('another invoice of the same amount and payee leaves the unanswered one to be told', async () => {
  const vault = await openVault(phone);
  await vault.save({ unanswered: [] });
  const session = { vault, queryClient: new QueryClient() };

  for (const details of [['Invoice 1'], ['Invoice 2'], ['Invoice 1']]) {
    await sendOnce(session, { ...payment, details }, () => Promise.reject(new NoAnswer('Lost')));
  }

  expect(vault.store.getState().unanswered).toHaveLength(2);
});

import { ending, test, times } from '@pots/dev-server/harness';
import { expect, onTestFinished, vi } from 'vitest';
import { callProviderInRequest, PROVIDER_TIMEOUT_MS, type CallOptions } from './call-provider.ts';

const hiccup = Object.assign(new Error('No answer about Anna'), { code: 'ECONNRESET' });

function stopTime() {
  vi.useFakeTimers();
  onTestFinished(() => void vi.useRealTimers());
}

test('a provider that keeps failing is tried three times, and only the kind of its error is kept', async () => {
  const call = vi.fn().mockRejectedValue(hiccup);

  await expect(callProviderInRequest({}, call)).rejects.toThrow(
    /^The provider failed: Error ECONNRESET$/u,
  );
  expect(call).toHaveBeenCalledTimes(3);
});

test('all tries together get one time-out, after which none is made', async () => {
  stopTime();
  const call = vi.fn(
    (_options: CallOptions) =>
      new Promise((_resolve, reject) => setTimeout(reject, 0.7 * PROVIDER_TIMEOUT_MS, hiccup)),
  );

  const outcome = callProviderInRequest({}, call).catch(String);
  await vi.advanceTimersByTimeAsync(PROVIDER_TIMEOUT_MS);

  expect(await outcome).toContain('TimeoutError');
  expect(call.mock.lastCall?.[0].signal.aborted).toBe(true);

  await vi.runAllTimersAsync();
  expect(call).toHaveBeenCalledTimes(2);
});

test('only so many requests wait for a provider that hangs, and others are still asked', async () => {
  const answer = Promise.withResolvers<string>();
  const provider = {};
  const ask = () => callProviderInRequest(provider, () => answer.promise);
  const waiting = Promise.allSettled(times(2000, ask));

  await expect(ask()).rejects.toThrow('Too many wait');
  expect(await callProviderInRequest({}, async () => 'another')).toBe('another');

  answer.resolve('at last');
  expect((await waiting)[0]).toMatchObject({ value: 'at last' });
  expect(await ask()).toBe('at last');
});

test('a top-up survives a hiccup of its provider at each step', async ({ bank, anna }) => {
  vi.spyOn(bank.checkout, 'createPayment').mockRejectedValueOnce(hiccup);
  vi.spyOn(bank.checkout, 'getPayment').mockRejectedValueOnce(hiccup);

  const { paymentId } = await anna.startTopup({ amountCents: 25_00 });
  await bank.checkout.finish(paymentId, 'paid');

  expect(await anna.balances()).toEqual({ Main: 25_00 });
});

test('a card is activated despite a hiccup of its processor', async ({ bank, anna }) => {
  vi.spyOn(bank.cardNetwork, 'activateCard').mockRejectedValueOnce(hiccup);

  expect(await ending(anna.activeCard())).toBe('ok');
});

test('an iDEAL request is cancelled despite a hiccup of the scheme at each step', async ({
  bank,
  anna,
}) => {
  const { id: requestId } = await bank.shop.placeOrder({ amountCents: 5_00 });
  vi.spyOn(bank.shop, 'getRequest').mockRejectedValueOnce(hiccup);
  vi.spyOn(bank.shop, 'cancelRequest').mockRejectedValueOnce(hiccup);

  await anna.api.cancelIdealRequest({ requestId });

  expect((await bank.shop.find(requestId))?.status).toBe('cancelled');
});

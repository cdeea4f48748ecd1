import { randomUUID } from 'node:crypto';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { asCallback, jsonPost } from '@pots/dev-server/harness/raw-requests.ts';
import { test } from '@pots/dev-server/harness/with-card.ts';
import { expect } from 'vitest';
import { CARD_CALLBACK_PATH } from '../../providers/card-processor.ts';

test('an authorisation that the processor has given up reserves nothing, and may be asked again', async ({
  bank,
  anna,
  card,
}) => {
  // Less than any database needs.
  await using tooSlow = await startExtraServer(bank, { CARD_TIMEOUT_SECONDS: '0.000001' });
  const { settings, clock } = tooSlow.bank;
  const message = { type: 'authorisation', ...card, paymentId: randomUUID(), amountCents: 5_00 };
  const request = asCallback(jsonPost(CARD_CALLBACK_PATH, message), settings.cardSecret, clock);

  expect((await fetch(tooSlow.url + request.path, request)).status).toBe(503);
  expect(await anna.balances()).toEqual({ Main: 70_00, Holiday: 30_00 });

  expect(await (await fetch(bank.url + request.path, request)).json()).toEqual({ approved: true });
  expect((await fetch(tooSlow.url + request.path, request)).status).toBe(503);
  expect(await anna.balances()).toEqual({ Main: 70_00, Holiday: 25_00 });
});

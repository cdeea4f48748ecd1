import { landlord } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { test } from '@pots/dev-server/harness/with-card.ts';
import { expect, vi } from 'vitest';

test('an adapter’s own route gets the bytes, finds the card by its own id, and hands messages over', async ({
  bank,
  anna,
  card,
}) => {
  const cardProcessor = {
    answerAuthentication: async () => {},
    mountWebhooks(http, inbox) {
      http.post('/:event', async ({ params, body }) => {
        const [reference, id, cents] = body.toString().split('|');
        const message = { ...(await inbox.findCard(reference)), id, amountCents: Number(cents) };

        return params.event === '3ds'
          ? inbox.authenticate(message)
          : inbox.receive({ ...message, type: 'authorisation', paymentId: id });
      });
    },
  };
  const { iban: payeeIban } = await anna.overview();
  const payer = { payerName: landlord.payeeName, payerIban: landlord.iban };
  const clearing = {
    mountWebhooks(http, inbox) {
      http.post('/credit', async ({ body }) => {
        await inbox.receive({ ...JSON.parse(body), ...payer, state: 'incoming', payeeIban });
        return 'thanks';
      });
    },
  };
  await using server = await startExtraServer(
    bank,
    { CARD_SECRET: '' },
    { providers: { cardProcessor, clearing } },
  );
  async function post(path: string, body: string) {
    const headers = { 'content-type': 'application/json' };
    const response = await fetch(`${server.url}/webhooks/${path}`, {
      method: 'POST',
      headers,
      body,
    });

    return response.ok ? response.text() : response.status;
  }
  const { reference } = await bank.cardNetwork.issueCard(await bank.cardNetwork.card(card.cardId));

  expect(await post('cards/auth', `${reference}|p1|1200`)).toBe('{"approved":true}');
  expect(await post('cards/auth', `${reference}|p1|1200`)).toBe('{"approved":true}');
  expect(await post('cards/3ds', `${reference}|a1|500`)).toBe('{"state":"waiting"}');
  expect(await post('cards/auth', 'unknown|p2|1200')).toBe(400);
  expect(await post('clearing/credit', '{"id":"in-1","amountCents":500}')).toBe('thanks');
  expect(await anna.balances()).toEqual({ Main: 75_00, Holiday: 18_00 });
});

test('an order names the holder and the card that it replaces, and later calls the processor’s id', async ({
  bank,
  anna,
  card: { cardId },
}) => {
  const { reference } = await bank.cardNetwork.issueCard(await bank.cardNetwork.card(cardId));
  const issued = vi.spyOn(bank.cardNetwork, 'issueCard');
  const blocked = vi.spyOn(bank.cardNetwork, 'blockCard');

  await anna.api.blockCard({ cardId });
  await anna.orderCard();

  expect(blocked).toHaveBeenCalledWith(cardId, expect.objectContaining({ reference }));
  expect(issued.mock.lastCall?.[0]).toMatchObject({
    holder: {
      email: anna.email,
      phone: expect.stringMatching(/^\+\d{8,15}$/u),
      birthDate: expect.stringMatching(/^\d{4}-/u),
    },
    replaces: { cardId, reference },
  });
  vi.restoreAllMocks();
});

import formBody from '@fastify/formbody';
import type { FastifyInstance } from 'fastify';
import { z } from 'zod';
import type { Bank } from '../../bank/bank.ts';
import { checked } from '../../platform/http/problems.ts';
import { shareFairly } from '../../platform/http/share-fairly.ts';
import { providerId } from '../../providers/provider-id.ts';
import { askProvider, findTopup, tryCheckTopup } from './check-topup.ts';
import { recoverTopup } from './lost-topups.ts';

export const TOPUP_WEBHOOK_PATH = '/webhooks/ideal';

const webhookSchema = z.object({ id: providerId });

/** Anyone can post here, so it is only a hint to ask the provider, and it gives nothing away. */
export async function topupWebhook(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  await http.register(formBody);
  shareFairly(http, { maxWaiting: bank.settings.maxRequests });

  http.post(TOPUP_WEBHOOK_PATH, async ({ body }) => {
    const { id } = checked(webhookSchema, body);
    const topup = await findTopup(bank, id);

    if (!topup) await checkUnknownPayment(bank, id);
    else if (!topup.isSettled) await tryCheckTopup(bank, topup);

    return {};
  });
}

/** One try, outside the provider's budget, so that made-up ids cannot use that up. */
async function checkUnknownPayment(bank: Bank, id: string): Promise<void> {
  const payment = await askProvider(bank, id).catch((err: unknown) => {
    bank.log.info({ err }, 'could not check a payment that we do not know');
  });

  if (payment?.status === 'paid') await recoverTopup(bank, payment);
}

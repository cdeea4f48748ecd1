import formBody from '@fastify/formbody';
import type { FastifyInstance } from 'fastify';
import { sql } from 'kysely';
import { z } from 'zod';
import type { Bank } from '../../bank/bank.ts';
import { checked } from '../../platform/http/problems.ts';
import { shareFairly } from '../../platform/http/share-fairly.ts';
import { providerId } from '../../providers/provider-id.ts';
import { SETTLED_STATUSES, tryCheckTopup } from './check-topup.ts';

export const TOPUP_WEBHOOK_PATH = '/webhooks/ideal';

const webhookSchema = z.object({ id: providerId });

// What an operator has decided about a top-up stands.
const isNotWithOperators = sql<boolean>`not exists (
  select from cases where kind = 'unplaced_topup' and reference = topups.id::text)`;

/** Anyone can post here, so it is only a hint to ask the provider, and it gives nothing away. */
export async function topupWebhook(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  await http.register(formBody);
  shareFairly(http, { maxWaiting: bank.settings.maxRequests });

  http.post(TOPUP_WEBHOOK_PATH, async ({ body }) => {
    const topup = await bank.db
      .selectFrom('topups')
      .selectAll()
      .where('paymentId', '=', checked(webhookSchema, body).id)
      .where('status', 'not in', SETTLED_STATUSES)
      .where(isNotWithOperators)
      .executeTakeFirst();

    if (topup) await tryCheckTopup(bank, topup);
    return {};
  });
}

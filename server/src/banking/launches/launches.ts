import { launches, Refusal, type Launch } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tellEveryone } from '../../bank/messages/tell.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { launched } from './messages.ts';

export interface LaunchState {
  feature: Launch;
  launchedAt: Date | undefined;
  /** What this server would need for it to work. */
  lacks: string[];
}

const NEEDS: Record<Launch, (bank: Bank) => Record<string, unknown>> = {
  direct_debits: ({ providers: { clearing } }) => ({
    'a clearing provider with reportCollection': clearing?.reportCollection !== undefined,
  }),
  periodic_payments: ({ providers }) => ({ 'a clearing provider': providers.clearing }),
  notifications: ({ push }) => ({
    'the APNs settings': push.ios,
    'the FCM settings': push.android,
  }),
};

export async function launchStates(bank: Bank): Promise<LaunchState[]> {
  const done = await bank.db.selectFrom('launches').selectAll().execute();

  return launches.map((feature) => ({
    feature,
    launchedAt: done.find((launch) => launch.feature === feature)?.launchedAt,
    lacks: lacksOf(bank, feature),
  }));
}

/** It is final. It writes a message for every customer, which can take a while. */
export async function launchFeature(context: OperatorContext, feature: Launch): Promise<void> {
  if (lacksOf(context, feature).length > 0) throw new Refusal('not_found');

  await audited({ ...context, db: context.slowDb }, async (transaction) => {
    await transaction
      .insertInto('launches')
      .values({ feature, launchedAt: context.clock.now() })
      .onConflict((conflict) => conflict.doNothing())
      .returning('feature')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await tellEveryone(context, transaction, news(launched, { feature }));

    return { action: 'launched a feature', detail: feature.replace('_', ' ') };
  });
}

function lacksOf(bank: Bank, feature: Launch): string[] {
  return Object.entries(NEEDS[feature](bank)).flatMap(([need, isMet]) => (isMet ? [] : need));
}

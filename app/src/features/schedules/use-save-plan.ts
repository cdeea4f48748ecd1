import type { Schedule, Timing } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { useToday } from '../../api/account.ts';
import { openInPlaceOf } from '../../navigation/end-flow.ts';
import type { AccountRoutes } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { requestOnce } from '../payments/send-once.ts';
import { type Sending, useSend } from '../payments/use-send.ts';
import { cacheSchedule } from './api.ts';
import { timingToSave } from './timing.ts';

const FORMS: (keyof AccountRoutes)[] = ['Payees', 'Transfer', 'ReviewTransfer', 'ScheduleMove'];

type Input<Details> = Details & Timing & { idempotencyKey: string };

interface Plan<Details> {
  details: Details;
  recipient: string;
  timing: Timing;
  replaced: Schedule | undefined;
  create: (input: Input<Details>) => Promise<Schedule>;
  change: (input: Input<Details> & { scheduleId: string }) => Promise<Schedule>;
}

/**
 * Makes or changes a schedule, and shows the result. It is sent as a payment is, so neither a lost
 * reply nor a killed app can hide it or make it twice.
 */
export function useSavePlan<Details extends { amountCents: number }, Variables = void>(
  planOf: (variables: Variables) => Plan<Details>,
): Sending<Variables> {
  const session = useSession();
  const navigation = useNavigation();
  const today = useToday();

  return useSend(
    (variables: Variables) => {
      const { details, recipient, timing, replaced, create, change } = planOf(variables);
      const plan = { ...details, ...timingToSave(timing, replaced, today) };
      const intent = {
        amountCents: plan.amountCents,
        recipient,
        details: [plan, replaced?.id],
        schedule: replaced ? {} : { firstDay: plan.firstDay },
      };

      return requestOnce(session, intent, async (idempotencyKey) => {
        const input = { ...plan, idempotencyKey };
        const saved = await (replaced
          ? change({ ...input, scheduleId: replaced.id })
          : create(input));
        cacheSchedule(session.queryClient, saved);

        return { scheduleId: saved.id, isChange: replaced !== undefined };
      });
    },
    (outcome) =>
      navigation.dispatch(
        'unanswered' in outcome
          ? openInPlaceOf(FORMS, 'PaymentResult', outcome)
          : openInPlaceOf(FORMS, 'ScheduleResult', outcome),
      ),
  );
}

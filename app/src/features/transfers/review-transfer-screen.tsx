import type { SigningKey, Timing } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { endFlowWith } from '../../navigation/end-flow.ts';
import { useSession } from '../../session/use-session.ts';
import { Notice } from '../../ui/notice.tsx';
import {
  obstacleTo,
  planCeilings,
  selectFunds,
  transferCeilings,
} from '../payments/amount-rules.ts';
import { ObstacleNotice } from '../payments/obstacle-notice.tsx';
import { sendOnce } from '../payments/send-once.ts';
import { useSend } from '../payments/use-send.ts';
import { PlanCard } from '../schedules/plan-card.tsx';
import {
  OverLimitNotice,
  PhoneTooNewNotice,
  StartsShortNotice,
} from '../schedules/plan-notices.tsx';
import { timingToSave } from '../schedules/timing.ts';
import { useSavePlan } from '../schedules/use-save-plan.ts';
import { useNewUntil } from '../security/api.ts';
import { Review, type ReviewScreenProps } from './review.tsx';

export function ReviewTransferScreen(screen: ReviewScreenProps): ReactNode {
  const { timing } = screen.route.params;

  return timing ? <ReviewForLater {...screen} timing={timing} /> : <ReviewForNow {...screen} />;
}

function ReviewForNow(screen: ReviewScreenProps): ReactNode {
  const { t } = useTranslation(['transfers', 'payments']);
  const session = useSession();
  const transfer = screen.route.params;
  const { amountCents, payeeName } = transfer;
  const amount = useFormat().money(amountCents);
  const funds = useAccount(selectFunds);
  const pot = potOrMain(funds.pots, transfer.potId);

  const sending = useSend(
    (key: SigningKey) =>
      sendOnce(
        session,
        { amountCents, recipient: payeeName, details: transfer },
        (idempotencyKey) => session.api.transfer({ ...transfer, idempotencyKey }, key),
      ),
    (sent) => screen.navigation.dispatch(endFlowWith('PaymentResult', sent)),
  );
  // Once it is sent, it is this very transfer that shrinks the pot.
  const obstacle = sending.isBusy
    ? undefined
    : obstacleTo(amountCents, transferCeilings(funds, pot));

  return (
    <Review
      {...screen}
      pot={pot}
      sending={sending}
      labels={{ usual: t('payments:pay', { amount }), anyway: t('payAnyway', { amount }) }}
      obstacle={obstacle}
      notices={<ObstacleNotice obstacle={obstacle} pot={pot} amountCents={amountCents} />}
      leftInPotCents={obstacle ? undefined : Math.max(0, pot.balanceCents - amountCents)}
    />
  );
}

function ReviewForLater({ timing, ...screen }: ReviewScreenProps & { timing: Timing }): ReactNode {
  const { t } = useTranslation('schedules');
  const { api } = useSession();
  const { timing: _, replaced, ...details } = screen.route.params;
  const amount = useFormat().money(details.amountCents);
  const funds = useAccount(selectFunds);
  const pot = potOrMain(funds.pots, details.potId);
  const today = useToday();

  const sending = useSavePlan((key: SigningKey) => ({
    details,
    recipient: details.payeeName,
    timing,
    replaced,
    create: (plan) => api.scheduleTransfer(plan, key),
    change: (plan) => api.changeScheduledTransfer(plan, key),
  }));

  const first = { amountCents: details.amountCents, firstDay: timing.firstDay };
  const obstacle = useNewUntil()
    ? 'phone_too_new'
    : obstacleTo(first.amountCents, planCeilings(funds, pot, first.firstDay));
  const words = { amount, often: t(`every.${timing.every ?? 'once'}`).toLowerCase() };
  const isPaused = replaced?.state === 'paused';

  return (
    <Review
      {...screen}
      pot={pot}
      sending={sending}
      labels={{
        usual: t(replaced ? 'save' : 'transfer.action', words),
        anyway: t(replaced ? 'saveAnyway' : 'transfer.anyway', words),
      }}
      obstacle={obstacle}
      notices={
        <>
          <PhoneTooNewNotice />
          {isPaused && <Notice icon="pause" title={t('paused.title')} text={t('paused.text')} />}
          {!isPaused && <StartsShortNotice pot={pot} {...first} />}
          <OverLimitNotice {...first} />
        </>
      }
    >
      <PlanCard
        timing={timingToSave(timing, replaced, today)}
        from={isPaused ? null : timing.firstDay}
        which={replaced ? 'next' : 'first'}
      />
    </Review>
  );
}

import type { PaymentRequest, Transaction } from '@pots/contract';
import type { PropsWithChildren, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Card, Section } from '../../ui/card.tsx';
import { Icon } from '../../ui/icon.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { ProgressBar } from '../../ui/progress-bar.tsx';
import { Inline } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { useTextScale } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { useRequestsOf } from '../../api/payment-requests.ts';
import { OverAskedNotice } from './over-asked-notice.tsx';
import { RequestRow } from './request-row.tsx';
import { type Progress, progressOf } from './shares.ts';
import { isSpending } from './use-can-split.ts';
import { useOpenRequest } from './use-open-request.ts';
import { useShareLink } from './use-share-link.ts';
import { useWording } from './use-wording.ts';

const NARROWEST_FIGURE = 130;

/** How much of a split payment is back. For money that came by a link, the way to its request. */
export function SplitProgress({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const cameByLink = transaction.kind === 'request_payment';
  const requests = useRequestsOf(transaction.id, cameByLink || isSpending(transaction)).data ?? [];
  const [newest] = requests;

  if (!newest) return null;
  if (!cameByLink) return <SplitCard payment={transaction} split={newest} splits={requests} />;

  return (
    <Section title={t('cameBy')}>
      <Card>
        <RequestRow request={newest} />
      </Card>
    </Section>
  );
}

interface CardProps {
  payment: Transaction;
  split: PaymentRequest;
  splits: PaymentRequest[];
}

function SplitCard({ payment, split, splits }: CardProps): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const { standing, potName: pot } = useWording(split);
  const share = useShareLink(split);
  const progress = progressOf(splits);

  function whoPaid(): string {
    const { people, peoplePaid: paid } = progress;
    if (paid === 0)
      return t(split.state === 'open' ? 'progress.nobodyYet' : 'progress.nobody', { pot });

    const count = t(paid === 1 ? 'progress.onePaid' : 'progress.paid', { paid, people });
    const hasKeptPot = payment.potId === split.potId && payment.linkedId === null;
    const isAllInPot =
      hasKeptPot && splits.every(({ shares }) => shares.every(({ state }) => state !== 'settled'));
    return isAllInPot ? t('progress.into', { paid: count, pot }) : `${count}.`;
  }

  return (
    <>
      <OverAskedNotice split={split} transactionId={payment.id} />
      <Card>
        <AmountBack progress={progress}>
          {split.state === 'open' && (
            <Tappable onPress={share.mutate} style={styles.link}>
              <Text variant="compact" colour="accent">
                {t('shareLink')}
              </Text>
            </Tappable>
          )}
        </AmountBack>
        <Tappable onPress={useOpenRequest(split)} style={styles.details}>
          <Text variant="caption" colour="muted" widthBeside={size.touch} style={styles.words}>
            {isOver(split) ? `${standing}. ${whoPaid()}` : whoPaid()}
          </Text>
          <Icon name="next" colour="muted" />
        </Tappable>
      </Card>
      <ErrorNotice error={share.error} changesNothing />
    </>
  );
}

function isOver({ state }: PaymentRequest): boolean {
  return state !== 'open' && state !== 'paid';
}

/** The figure and its bar. Children stand beside the figure. */
export function AmountBack({
  progress: { askedCents, backCents },
  children,
}: PropsWithChildren<{ progress: Progress }>): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'progress' });
  const { roundMoney } = useFormat();
  const flexBasis = NARROWEST_FIGURE * useTextScale();
  const amounts = { back: roundMoney(backCents), asked: roundMoney(askedCents) };

  return (
    <>
      <Inline wraps style={styles.top}>
        <Text variant="strong" style={[styles.figure, { flexBasis }]}>
          {backCents < askedCents ? t('back', amounts) : t('allBack', amounts)}
        </Text>
        {children}
      </Inline>
      <ProgressBar percent={(100 * backCents) / askedCents} />
    </>
  );
}

const styles = StyleSheet.create({
  top: { justifyContent: 'space-between', rowGap: 0 },
  figure: { flexGrow: 1, minWidth: 0, maxWidth: '100%', paddingVertical: size.gap },
  link: { justifyContent: 'center', maxWidth: '100%' },
  details: { flexDirection: 'row', alignItems: 'center', gap: size.gap, paddingVertical: 6 },
  words: { flex: 1 },
});

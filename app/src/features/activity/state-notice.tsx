import type { Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Notice } from '../../ui/notice.tsx';
import { debtOf, hasGoneWrong, useFailureText } from '../payments/transaction-wording.ts';
import { CancelTransferButton } from '../scam-pauses/cancel-transfer-button.tsx';
import { usePauseText } from '../scam-pauses/use-leaving-time.ts';

/** Says where the money is, for a payment that came to nothing, is still owed, is paused or is under way. */
export function StateNotice({ transaction }: { transaction: Transaction }): ReactNode {
  return (
    <>
      <Whereabouts transaction={transaction} />
      <CancelTransferButton transaction={transaction} />
    </>
  );
}

function Whereabouts({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation(['activity', 'story']);
  const { money } = useFormat();
  const failure = useFailureText(transaction);
  const pause = usePauseText(transaction.pausedUntil);
  const debt = debtOf(transaction);
  const { kind, state, amountCents, owedCents, potName: pot } = transaction;

  if (transaction.pausedUntil) return <Notice icon="scam" {...pause} />;
  if (failure) {
    const tone = hasGoneWrong(transaction) ? 'warning' : 'accent';
    return <Notice icon="returned" tone={tone} {...failure} />;
  }
  if (debt && debt.state !== 'repaid') {
    const text = t('story:owed', { price: money(owedCents - amountCents), pot });
    return <Notice title={t(debt.state, { amount: money(debt.cents) })} text={text} />;
  }
  if (state !== 'pending' || amountCents > 0) return null;

  const waiting =
    kind === 'card_payment'
      ? { title: t('reserved.title'), text: t('reserved.text') }
      : { title: t('story:underWay.title'), text: t('story:underWay.text', { pot }) };

  return <Notice icon="waiting" tone="accent" {...waiting} />;
}

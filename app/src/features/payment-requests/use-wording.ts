import { dayOf, type PaymentRequest } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { IconName } from '../../ui/icon.tsx';
import { centsIn } from './shares.ts';

interface Wording {
  icon: IconName;
  /** Its description, or else what kind it is. */
  title: string;
  kind: string;
  /** What it asks in all. For any amount, what has come in. */
  cents: number;
  /** Whether it can be paid, and until when. */
  standing: string;
  potName: string;
}

export function useWording(request: PaymentRequest): Wording {
  const { t } = useTranslation(['paymentRequests', 'ui']);
  const { nearDate, time } = useFormat();
  const { transactionId, description, shares, payments, state } = request;
  const kind = t(transactionId ? 'kind.split' : 'kind.request');
  const end = new Date(request.expiresAt);
  const when = { date: nearDate(dayOf(end), useToday()), time: time(end) };

  return {
    icon: transactionId ? 'split' : 'link',
    title: description || kind,
    kind,
    cents: centsIn(shares.length > 0 ? shares : payments.filter(({ isSurplus }) => !isSurplus)),
    standing: t([`state.${state}`, 'ui:unknownStatus.title'], when),
    potName: usePotOrMain(request.potId).name,
  };
}

import type { Transaction } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useResolution, type Sent } from './send-once.ts';
import { useTransaction } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import type { MessageProps } from '../../ui/message.tsx';
import { isCancelled } from '../scam-pauses/use-cancel-transfer.ts';
import { usePauseText } from '../scam-pauses/use-leaving-time.ts';
import { useFailureText } from './transaction-wording.ts';

interface Result {
  message: MessageProps;
  /** How much, and to whom. */
  summary: string;
  isKnown: boolean;
  transaction: Transaction | undefined;
}

/** Follows a move or payment to its end. An unknown outcome is never worded as a failure. */
export function useResult({ transaction: answer, unanswered }: Sent): Result {
  const { t } = useTranslation(['payments', 'errors', 'scamPauses', 'ui']);
  const { money, date } = useFormat();

  const resolution = useResolution(unanswered).data;
  const first = resolution?.outcome === 'done' ? resolution.transaction : answer;
  const transaction = useTransaction(first?.id).data ?? first;
  const failure = useFailureText(transaction);
  const pause = usePauseText(transaction?.pausedUntil);

  function ofTransaction(known: Transaction): MessageProps {
    const { state, type, potName: pot } = known;

    if (known.pausedUntil) return { icon: 'scam', tone: 'warning', ...pause };
    if (isCancelled(known))
      return {
        icon: 'returned',
        tone: 'accent',
        title: t('scamPauses:cancelled'),
        text: failure?.text,
      };
    if (failure)
      return {
        icon: 'returned',
        tone: 'danger',
        title: t('failed'),
        text: `${failure.title}. ${failure.text}`,
      };
    if (state === 'pending')
      return {
        icon: 'waiting',
        tone: 'warning',
        title: t('pending.title'),
        text: t('pending.text', { pot }),
      };
    if (state !== 'booked')
      return {
        icon: 'unknown',
        tone: 'warning',
        title: t('ui:unknownStatus.title'),
        text: `${t('ui:unknownStatus.text')} ${t('unknown.wait')}`,
      };
    if (type === 'internal') return { icon: 'check', tone: 'accent', title: t('moved') };

    return {
      icon: 'check',
      tone: 'accent',
      title: t('booked.title'),
      text: t('booked.text', { pot }),
    };
  }

  function withoutTransaction(): MessageProps {
    if (!resolution)
      return {
        icon: 'offline',
        tone: 'warning',
        title: t('unknown.title'),
        text: t('unknown.text'),
      };

    const schedule = unanswered?.schedule;
    if (schedule && resolution.outcome === 'done')
      return {
        icon: 'upcoming',
        tone: 'accent',
        title: t(schedule.firstDay ? 'scheduled.title' : 'scheduled.changed'),
        text: schedule.firstDay && t('scheduled.text', { date: date(schedule.firstDay) }),
      };

    const cause = resolution.outcome === 'refused' ? `${t(`errors:${resolution.code}`)}. ` : '';
    return {
      icon: 'returned',
      tone: 'danger',
      title: t(schedule ? 'scheduled.notSaved' : 'notSent'),
      text: cause + t(schedule ? 'scheduled.nothingChanged' : 'nothingLeft'),
    };
  }

  const [cents, name] = answer
    ? [-answer.amountCents, answer.counterpartyName ?? answer.otherPotName ?? 'Pots']
    : [unanswered.amountCents, unanswered.recipient];

  return {
    message: transaction ? ofTransaction(transaction) : withoutTransaction(),
    summary: t('amountTo', { amount: money(cents), name }),
    isKnown: Boolean(answer ?? resolution),
    transaction,
  };
}

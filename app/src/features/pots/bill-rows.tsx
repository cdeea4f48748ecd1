import type { Collection, Creditor, Schedule } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';

/** A schedule in a list of what a change touches. */
export function ScheduleBill({
  schedule: { payeeName, toPotId, amountCents, nextDay },
  warning,
}: {
  schedule: Schedule;
  warning?: string;
}): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'bills' });
  const { money, nearDate } = useFormat();
  const today = useToday();
  const toPot = usePotOrMain(toPotId ?? undefined);

  const amount = money(amountCents);
  const next = nextDay ? t('next', { amount, date: nearDate(nextDay, today) }) : undefined;

  return (
    <Row
      leading={<Badge icon={toPotId ? 'move' : 'periodic'} />}
      title={payeeName ?? t('moveTo', { name: toPot.name })}
      subtitle={warning ?? next ?? t('paused', { amount })}
      subtitleColour={warning ? 'warning' : 'muted'}
    />
  );
}

export function CreditorBill({ creditor }: { creditor: Creditor }): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'bills' });

  return (
    <Row
      leading={<Badge icon="directDebits" />}
      title={creditor.name ?? creditor.creditorId}
      subtitle={t('directDebit')}
    />
  );
}

export function CollectionBill({ collection }: { collection: Collection }): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'bills' });
  const { money, nearDate } = useFormat();
  const today = useToday();
  const { creditorName, amountCents, dueDay } = collection;

  return (
    <Row
      leading={<Badge icon="directDebits" />}
      title={creditorName}
      subtitle={t('next', { amount: money(amountCents), date: nearDate(dueDay, today) })}
    />
  );
}

import type { Collection, Day, Transaction } from '@pots/contract';
import {
  type ComponentType,
  Fragment,
  type PropsWithChildren,
  type ReactNode,
  useState,
} from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { useCollection } from './api.ts';
import { Refund } from './refund.tsx';

interface Props {
  payment: Transaction;
  /** Drawn around the row, and only when there is one. */
  Frame?: ComponentType<PropsWithChildren>;
}

/** The last day on which it can be had back without a reason. Undefined once that has passed. */
export function lastRefundDay({ refundableUntil }: Collection, today: Day): Day | undefined {
  return refundableUntil !== null && refundableUntil >= today ? refundableUntil : undefined;
}

/** Offers a paid direct debit back at once, during its first eight weeks. */
export function RefundOffer({ payment, Frame = Fragment }: Props): ReactNode {
  const { t } = useTranslation('directDebits', { keyPrefix: 'refund' });
  const { nearDate } = useFormat();
  const today = useToday();
  const isOffline = useIsOffline();
  const collection = useCollection(payment.id).data;
  const [isAsking, setIsAsking] = useState(false);
  const close = (): void => setIsAsking(false);
  if (!collection) return null;

  const lastDay = lastRefundDay(collection, today);

  return (
    <>
      {lastDay && (
        <Frame>
          <Row
            leading={<Badge icon="returned" />}
            title={t('action')}
            subtitle={t('until', { date: nearDate(lastDay, today) })}
            onPress={() => setIsAsking(true)}
            isDisabled={isOffline}
          />
        </Frame>
      )}
      {isAsking && (
        <Sheet title={t('action')} onClose={close}>
          <Refund
            collection={collection}
            potId={payment.otherPotId ?? payment.potId}
            onDone={close}
          />
        </Sheet>
      )}
    </>
  );
}

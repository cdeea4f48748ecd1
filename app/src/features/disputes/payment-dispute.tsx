import type { PaymentHelp } from '@pots/contract';
import type { ReactNode } from 'react';
import { Card } from '../../ui/card.tsx';
import { RecallRow } from '../recalls/recall-row.tsx';
import { DisputeRow } from './dispute-row.tsx';

/** The dispute or the recall that a payment is part of, if there is one. */
export function PaymentDispute({ help }: { help: PaymentHelp | undefined }): ReactNode {
  if (help?.recallId) return <RecallRow recallId={help.recallId} />;

  return (
    help?.dispute && (
      <Card>
        <DisputeRow dispute={help.dispute} />
      </Card>
    )
  );
}

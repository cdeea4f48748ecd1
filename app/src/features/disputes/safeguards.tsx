import type { Card as DebitCard, DisputeReason, Transaction } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useStory } from '../../api/transactions.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useBlockCard } from '../cards/api.ts';
import { useCollection, useCreditor } from '../direct-debits/api.ts';
import { BlockButton } from '../direct-debits/block-button.tsx';
import { useEmergencyLock } from '../emergency-lock/api.ts';
import { safeguardsFor } from './advice.ts';

interface Props {
  payment: Transaction;
  reason: DisputeReason;
}

/** The ways to keep more money from going, which matter more than this one payment. */
export function Safeguards({ payment, reason }: Props): ReactNode {
  const { t } = useTranslation('paymentHelp', { keyPrefix: 'safety' });
  const safeguards = safeguardsFor(payment, reason);
  const isClosed = useAccount(({ state }) => state === 'closed');
  const card = useCardThatPaid(payment);
  const offersCard = safeguards.includes('card') && card;

  if (isClosed) return null;
  if (safeguards.includes('creditor')) return <BlockCreditor collectionId={payment.id} />;
  if (!offersCard && !safeguards.includes('everything')) return null;

  return (
    <Section title={t('title')}>
      <Card>
        {offersCard && <BlockCard card={card} />}
        {safeguards.includes('everything') && <LockRow />}
      </Card>
    </Section>
  );
}

/** Undefined if it has been replaced. Where it is not known which card paid, it is today's. */
function useCardThatPaid({ id }: Transaction): DebitCard | undefined {
  const card = useAccount((account) => account.card);
  const last4 = useStory(id).data?.cardLast4;

  return card?.last4 && card.last4 === (last4 ?? card.last4) ? card : undefined;
}

function BlockCard({ card }: { card: DebitCard }): ReactNode {
  const { t } = useTranslation(['paymentHelp', 'cards']);
  const isOffline = useIsOffline();
  const [isAsking, setIsAsking] = useState(false);
  const block = useBlockCard(card.id);
  const last4 = card.last4 ?? '';

  if (card.state === 'blocked') {
    return (
      <Row
        leading={<Badge icon="check" />}
        title={t('safety.blocked', { last4 })}
        subtitle={t('safety.orderNew')}
      />
    );
  }

  return (
    <>
      <Row
        leading={<Badge icon="block" tone="danger" />}
        title={t('safety.block', { last4 })}
        subtitle={t('safety.whyBlock')}
        onPress={() => setIsAsking(true)}
        isDisabled={isOffline}
      />
      {isAsking && (
        <Sheet title={t('cards:lost.question')} onClose={() => setIsAsking(false)}>
          <Text colour="muted" isCentred>
            {t('safety.blockIsFinal')}
          </Text>
          <ErrorNotice error={block.error} />
          <Button
            look="danger"
            label={t('cards:lost.action')}
            onPress={block.mutate}
            isBusy={block.isPending}
          />
        </Sheet>
      )}
    </>
  );
}

function BlockCreditor({ collectionId }: { collectionId: string }): ReactNode {
  const creditor = useCreditor(useCollection(collectionId).data?.creditorId ?? '');

  return creditor && creditor.status !== 'blocked' && <BlockButton creditor={creditor} />;
}

function LockRow(): ReactNode {
  const { t } = useTranslation('paymentHelp', { keyPrefix: 'safety' });
  const navigation = useNavigation();
  const isLocked = useEmergencyLock() !== undefined;

  return (
    <Row
      leading={isLocked ? <Badge icon="check" /> : <Badge icon="lock" tone="danger" />}
      title={t(isLocked ? 'locked' : 'lock')}
      subtitle={isLocked ? undefined : t('whyLock')}
      onPress={() => navigation.navigate('EmergencyLock')}
    />
  );
}

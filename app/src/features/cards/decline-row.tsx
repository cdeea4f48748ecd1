import { dayOf, type Decline, isLinkedTo, type Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, usePotOrMain, useToday } from '../../api/account.ts';
import { useTransactions } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button, type ButtonProps } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { useFillUp } from '../payments/use-fill-up.ts';
import { useUnfreeze } from './use-unfreeze.ts';

/** A declined payment with its cause. One of today also offers the tap that mends that cause. */
export function DeclineRow({ decline }: { decline: Decline }): ReactNode {
  const { t } = useTranslation(['cards', 'activity']);
  const { money } = useFormat();
  const { id, merchantName, reason, potName, shortCents, amountCents, createdAt } = decline;

  return (
    <>
      <Row
        leading={merchantName ? <Badge initialsOf={merchantName} /> : <Badge icon="card" />}
        title={merchantName ?? t('activity:cardPayment')}
        subtitle={t([`declined.${reason}`, 'declined.unknown'], {
          pot: potName,
          amount: money(shortCents),
        })}
        subtitleColour="danger"
        figure={
          amountCents === 0 ? (
            <Text variant="caption" colour="muted">
              {t('check')}
            </Text>
          ) : (
            <Text colour="muted" style={{ textDecorationLine: 'line-through' }}>
              {money(amountCents)}
            </Text>
          )
        }
      />
      {useToday() <= dayOf(new Date(createdAt)) && <Remedy key={id} decline={decline} />}
    </>
  );
}

/** Nothing once the cause is gone, or the card has been used again. */
function Remedy({
  decline: { reason, potId, amountCents, shortCents, createdAt },
}: {
  decline: Decline;
}): ReactNode {
  const { t } = useTranslation('cards');
  const navigation = useNavigation();
  const card = useAccount((account) => account.card);
  const owedCents = useAccount((account) => account.owedCents);
  const pot = usePotOrMain(potId);
  const hasTriedSince = useTransactions({ type: 'card' }).data?.some(
    (other) => other.createdAt > createdAt,
  );

  if (hasTriedSince) return null;
  if (reason === 'card_frozen' && card?.state === 'frozen') return <Unfreeze cardId={card.id} />;
  if (reason === 'card_not_activated' && card?.state === 'ordered') {
    return (
      <RemedyButton
        label={t('activate.action')}
        onPress={() => navigation.navigate('ActivateCard', { cardId: card.id })}
      />
    );
  }
  if (reason === 'amount_owed' && owedCents > 0) {
    return <RemedyButton label={t('debt.repay')} onPress={() => navigation.navigate('Repay')} />;
  }

  const isStillAsShort = isLinkedTo(card, potId) && amountCents - pot.balanceCents === shortCents;

  return (
    reason === 'insufficient_funds' &&
    isStillAsShort && <FillUp pot={pot} amountCents={shortCents} />
  );
}

function Unfreeze({ cardId }: { cardId: string }): ReactNode {
  const { t } = useTranslation('cards');
  const { start, isPending, error, sheet } = useUnfreeze(cardId);

  return (
    <>
      <RemedyButton label={t('mend.unfreeze')} onPress={start} isBusy={isPending} error={error} />
      {sheet}
    </>
  );
}

function FillUp({ pot, amountCents }: { pot: Pot; amountCents: number }): ReactNode {
  const { button, error } = useFillUp(pot, amountCents);

  return <RemedyButton {...button} error={error} />;
}

function RemedyButton({ error, ...button }: ButtonProps & { error?: unknown }): ReactNode {
  return (
    <Stack style={{ paddingBottom: size.gap }}>
      <ErrorNotice error={error} />
      <Button look="soft" isCompact isDisabled={useIsOffline()} {...button} />
    </Stack>
  );
}

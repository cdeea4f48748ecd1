import { type Decline, type DeclineReason, isLinkedTo, type Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, usePotOrMain } from '../../api/account.ts';
import { findRule, useCardRules } from '../../api/card-rules.ts';
import { useTransactions } from '../../api/transactions.ts';
import { Button, type ButtonProps } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Stack } from '../../ui/stack.tsx';
import { size } from '../../ui/theme.ts';
import { useFillUp } from '../payments/use-fill-up.ts';
import { isOutranked } from './link-end.tsx';
import { isWithheld, type Permission, useAllow } from './use-allow.ts';

const MISSING_PERMISSIONS: { [Reason in DeclineReason]?: Permission } = {
  card_frozen: 'unfreeze',
  online_switched_off: 'online',
  cash_switched_off: 'cash',
  outside_europe_switched_off: 'outside_europe',
};

/** The tap that mends a decline. Nothing once its cause is gone, or the card has used that pot again. */
export function DeclineRemedy({
  decline: { reason, rule, potId, amountCents, shortCents, createdAt },
}: {
  decline: Decline;
}): ReactNode {
  const { t } = useTranslation('cards');
  const navigation = useNavigation();
  const card = useAccount((account) => account.card);
  const owedCents = useAccount((account) => account.owedCents);
  const pot = usePotOrMain(potId);
  const rules = useCardRules();
  const hasTriedSince = useTransactions({ type: 'card' }).data?.some(
    (other) => other.createdAt > createdAt && 'potId' in other && other.potId === potId,
  );

  if (hasTriedSince) return null;
  if (reason === 'amount_owed' && owedCents > 0) {
    return <RemedyButton label={t('debt.repay')} onPress={() => navigation.navigate('Repay')} />;
  }
  if (!card || card.state === 'blocked') return null;

  const permission = MISSING_PERMISSIONS[reason];
  if (permission && isWithheld(card, permission)) {
    return <Allow cardId={card.id} permission={permission} />;
  }
  if (reason === 'card_not_activated' && card.state === 'ordered') {
    return (
      <RemedyButton
        label={t('activate.action')}
        onPress={() => navigation.navigate('ActivateCard', { cardId: card.id })}
      />
    );
  }

  const ruleNow = rule && findRule(rules, rule);
  const isPaused = ruleNow && card.linkEnd && isOutranked(ruleNow, card.linkedPotId);
  const wouldPayAgain = rule ? ruleNow?.potId === potId && !isPaused : isLinkedTo(card, potId);
  const isStillAsShort = amountCents - pot.balanceCents === shortCents;

  return (
    reason === 'insufficient_funds' &&
    wouldPayAgain &&
    isStillAsShort && <FillUp pot={pot} amountCents={shortCents} />
  );
}

function Allow({ cardId, permission }: { cardId: string; permission: Permission }): ReactNode {
  const { label, start, isPending, error, sheet } = useAllow(cardId, permission);

  return (
    <>
      <RemedyButton label={label} onPress={start} isBusy={isPending} error={error} />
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

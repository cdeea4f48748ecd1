import { dayOf, limits, type LooseEnds } from '@pots/contract';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useTransactions } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import type { IconName } from '../../ui/icon.tsx';
import { leftToday } from '../daily-limit/api.ts';

export interface Step {
  title: string;
  icon: IconName;
  /** Listed only for those who have had to do it. */
  isRare?: boolean;
  /** False once the step is done. */
  toDo: false | { text: string; label: string; onPress: () => void };
}

/**
 * What must happen before closing, in the order that takes a single transfer. Bills stop for good,
 * so only after the wait for a dispute or a lock, but before a schedule could undo the gathering.
 */
export function useSteps(
  looseEnds: LooseEnds,
  { gather, reviewBills }: Record<'gather' | 'reviewBills', () => void>,
): Step[] {
  const steps = [
    useDisputeStep(looseEnds),
    useLockStep(),
    useBillsStep(looseEnds, reviewBills),
    ...useGatherSteps(looseEnds, gather),
    useDebtStep(looseEnds),
    useTransferStep(),
    usePendingStep(looseEnds),
  ];

  const [met, setMet] = useState<string[]>([]);
  const newlyMet = steps.find(({ title, isRare, toDo }) => isRare && toDo && !met.includes(title));
  if (newlyMet) setMet([...met, newlyMet.title]);

  return steps.filter(({ title, isRare }) => !isRare || met.includes(title));
}

function useDisputeStep({ provisionalCents }: LooseEnds): Step {
  const { t } = useTranslation('closing', { keyPrefix: 'disputes' });
  const { money } = useFormat();
  const navigation = useNavigation();

  return {
    title: t('title'),
    icon: 'waiting',
    isRare: true,
    toDo: provisionalCents > 0 && {
      text: t('toDo', { amount: money(provisionalCents) }),
      label: t('action'),
      onPress: () => navigation.navigate('Disputes'),
    },
  };
}

function useLockStep(): Step {
  const { t } = useTranslation('closing', { keyPrefix: 'locks' });
  const { date, time } = useFormat();
  const navigation = useNavigation();
  const step = { title: t('title'), icon: 'unlock', isRare: true } as const;

  const locked = useAccount(({ pots }) => pots).filter(
    ({ lock, balanceCents }) => lock && balanceCents > 0,
  );
  const pot = locked.find(({ lock }) => !lock?.isOpeningEarly) ?? locked[0];
  if (!pot?.lock) return { ...step, toDo: false };

  const opensAt = new Date(pot.lock.opensAt);
  const facts = { pot: pot.name, date: date(dayOf(opensAt)), time: time(opensAt) };

  return {
    ...step,
    toDo: {
      text: t(pot.lock.isOpeningEarly ? 'opening' : 'locked', facts),
      label: t('action', facts),
      onPress: () => navigation.navigate('Pot', { potId: pot.id }),
    },
  };
}

function useBillsStep(looseEnds: LooseEnds, onPress: () => void): Step {
  const { t } = useTranslation('closing', { keyPrefix: 'bills' });
  const number = looseEnds.schedules + looseEnds.announcedCollections;

  return {
    title: t('title'),
    icon: 'upcoming',
    isRare: true,
    toDo: number > 0 && { text: t('toDo', { number }), label: t('action'), onPress },
  };
}

/** Paying out the interest and emptying the other pots, which one tap does together. */
function useGatherSteps({ unpaidInterestCents }: LooseEnds, onPress: () => void): Step[] {
  const { t } = useTranslation('closing');
  const { money } = useFormat();
  const inOtherPotsCents = useAccount(
    ({ totalCents, pots }) => totalCents - potOrMain(pots).balanceCents,
  );

  const step = (name: 'interest' | 'pots', icon: IconName, cents: number): Step => ({
    title: t(`${name}.title`),
    icon,
    toDo: cents > 0 && {
      text: t(`${name}.toDo`, { amount: money(cents) }),
      label: t('gather'),
      onPress,
    },
  });

  return [step('interest', 'interest', unpaidInterestCents), step('pots', 'pot', inOtherPotsCents)];
}

function useDebtStep({ owedCents }: LooseEnds): Step {
  const { t } = useTranslation('closing', { keyPrefix: 'debt' });
  const { money } = useFormat();
  const navigation = useNavigation();

  return {
    title: t('title'),
    icon: 'card',
    isRare: true,
    toDo: owedCents > 0 && {
      text: t('toDo', { amount: money(owedCents) }),
      label: t('action'),
      onPress: () => navigation.navigate('Repay'),
    },
  };
}

function useTransferStep(): Step {
  const { t } = useTranslation('closing', { keyPrefix: 'transfer' });
  const { money } = useFormat();
  const navigation = useNavigation();
  const totalCents = useAccount((account) => account.totalCents);
  const dailyLimit = useAccount((account) => account.dailyLimit);
  const main = useAccount(({ pots }) => potOrMain(pots));
  const step = { title: t('title'), icon: 'pay' } as const;

  if (totalCents === 0) return { ...step, toDo: false };

  const allowedCents = Math.min(leftToday(dailyLimit), limits.transferCents);
  const facts = { amount: money(totalCents), part: money(allowedCents) };

  if (allowedCents <= 0) {
    const onPress = (): void => navigation.navigate('DailyLimit');
    return { ...step, toDo: { text: t('limitReached', facts), label: t('seeLimit'), onPress } };
  }

  const amountCents = Math.min(main.balanceCents, allowedCents);

  return {
    ...step,
    toDo: {
      text: t(totalCents > allowedCents ? 'inParts' : 'toDo', facts),
      label: t('action', { amount: money(amountCents) }),
      onPress: () => navigation.navigate('Transfer', { potId: main.id, amountCents }),
    },
  };
}

function usePendingStep({ pendingPayments }: LooseEnds): Step {
  const { t } = useTranslation('closing', { keyPrefix: 'pending' });
  const navigation = useNavigation();
  const newest = useTransactions({}).data?.find((one) => 'state' in one && one.state === 'pending');

  function show(): void {
    if (newest && pendingPayments === 1) {
      navigation.navigate('Transaction', { transactionId: newest.id });
    } else {
      navigation.dispatch(StackActions.popTo('Tabs', { screen: 'Activity' }));
    }
  }

  return {
    title: t('title'),
    icon: 'waiting',
    isRare: true,
    toDo: pendingPayments > 0 && {
      text: t('toDo', { number: pendingPayments }),
      label: t('action'),
      onPress: show,
    },
  };
}

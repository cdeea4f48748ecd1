import { addDays, type Day, isLinkedTo, type Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Intro, Screen, TopBar } from '../../ui/screen.tsx';
import { EndingRules } from '../pots/ending-rules.tsx';
import { LinkedPotChoice } from '../pots/linked-pot-choice.tsx';
import { PotBills, usePotBills } from '../pots/pot-bills.tsx';
import { useLockText } from '../pots/use-lock-text.ts';
import { useNewUntil } from '../security/api.ts';
import { NewPhoneNotice } from '../security/new-phone-notice.tsx';
import { usePotLock } from './api.ts';
import { EarlyOpening } from './early-opening.tsx';
import { LaterDateField } from './later-date-field.tsx';

export function LockPotScreen({ route }: ScreenProps<AccountRoutes, 'LockPot'>): ReactNode {
  const { t } = useTranslation(['saving', 'errors']);
  const pots = useAccount((account) => account.pots);
  const card = useAccount((account) => account.card);
  const pot = pots.find(({ id }) => id === route.params.potId);

  if (!pot) {
    return (
      <Screen header={<TopBar title={t('lock.title')} />}>
        <EmptyState icon="pot" title={t('errors:not_found')} />
      </Screen>
    );
  }

  if (card && isLinkedTo(card, pot.id)) {
    return (
      <Screen header={<TopBar title={pot.name} />}>
        <Notice icon="card" title={t('errors:pot_linked_to_card')} />
        <LinkedPotChoice card={card} />
      </Screen>
    );
  }

  return <LockForm pot={pot} />;
}

/** Sets a lock, or makes one longer. */
function LockForm({ pot }: { pot: Pot }): ReactNode {
  const { id: potId, name, lock, targetDate } = pot;
  const { t } = useTranslation('saving');
  const { date } = useFormat();
  const navigation = useNavigation();
  const lockText = useLockText();
  const today = useToday();
  const isNewPhone = useNewUntil() !== undefined;
  const linkEnd = useAccount(({ card }) => card?.linkEnd);

  const [until, setUntil] = useState<Day>();
  const [isSubmitted, setIsSubmitted] = useState(false);
  const save = usePotLock(potId);
  const bills = usePotBills(potId, until ?? lock?.until);
  const divertsCard = until && linkEnd?.nextPotId === potId && until > addDays(linkEnd.until, 1);

  function submit(): void {
    setIsSubmitted(true);
    if (until) save.mutate(until, { onSuccess: () => navigation.goBack() });
  }

  return (
    <Screen
      header={<TopBar title={name} />}
      footer={
        <>
          <ErrorNotice error={save.error} />
          <Button
            icon="lock"
            label={
              until
                ? t('lock.action', { date: date(until) })
                : t(lock ? 'lock.extend' : 'lock.title')
            }
            onPress={submit}
            isDisabled={useIsOffline() || isNewPhone || bills !== undefined}
            isBusy={save.isPending}
          />
        </>
      }
    >
      <Intro title={lock ? lockText(lock) : t('lock.title')} text={t('lock.rules')} />
      <NewPhoneNotice about="locking" />
      {bills && <PotBills pot={pot} bills={bills} />}
      <EndingRules potId={potId} />
      <ReservationNotice potId={potId} />
      {lock && !isNewPhone && <EarlyOpening potId={potId} lock={lock} />}

      <LaterDateField
        label={t(lock ? 'lock.laterDate' : 'lock.date')}
        first={addDays(lock?.until ?? today, 1)}
        shortcuts={targetDate ? [{ label: t('target.title'), day: targetDate }] : []}
        value={until}
        onChange={setUntil}
        isSubmitted={isSubmitted}
      />
      {divertsCard && <Notice icon="card" title={t('lock.divertsCard')} />}
    </Screen>
  );
}

/** The one thing that a lock does not stop: a card payment that settles above its reservation. */
function ReservationNotice({ potId }: { potId: string }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'lock.reserved' });
  const { money } = useFormat();
  const { api } = useSession();

  const { data } = useQuery({
    queryKey: ['pot-reservations', potId, useAccount(({ revision }) => revision)],
    queryFn: () => api.potReservations({ potId }),
    gcTime: 0,
  });
  if (!data?.reservedCents) return null;

  return (
    <Notice
      icon="card"
      title={t('title', { amount: money(data.reservedCents) })}
      text={t('text')}
    />
  );
}

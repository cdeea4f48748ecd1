import { isLinkedTo, type Pot, type Schedule } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccountChange } from '../../api/account-change.ts';
import { potOrMain, useAccount, useIsOffline } from '../../api/account.ts';
import { useOpenRequests } from '../../api/payment-requests.ts';
import { useFormat } from '../../i18n/format.ts';
import { Button } from '../../ui/button.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useBills } from './bills.ts';
import { EndingRules } from './ending-rules.tsx';
import { LinkedPotChoice } from './linked-pot-choice.tsx';
import { PotBills, usePotBills } from './pot-bills.tsx';
import { useLockText } from './use-lock-text.ts';

/** Deletes a pot, or says what stands in the way and offers to mend that. */
export function DeletePot({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation('pots');
  const [isAsking, setIsAsking] = useState(false);
  const close = (): void => setIsAsking(false);

  return (
    <>
      <Button
        look="danger"
        icon="trash"
        label={t('delete.action')}
        onPress={() => setIsAsking(true)}
        isDisabled={useIsOffline()}
      />

      {isAsking && (
        <Sheet title={t('delete.question', { name: pot.name })} onClose={close}>
          <NextStep pot={pot} onLeave={close} />
        </Sheet>
      )}
    </>
  );
}

function NextStep({ pot, onLeave }: { pot: Pot; onLeave: () => void }): ReactNode {
  const { t } = useTranslation(['pots', 'errors']);
  const { money } = useFormat();
  const navigation = useNavigation();
  const lockText = useLockText();
  const card = useAccount((account) => account.card);
  const allBills = useBills();
  const bills = usePotBills(pot.id);

  const remove = useAccountChange(
    (api) => api.deletePot({ potId: pot.id }),
    (_answer, _variables, { pots }) => ({ pots: pots.filter(({ id }) => id !== pot.id) }),
    ({ pots }) => pots.every(({ id }) => id !== pot.id) && {},
  );

  function moveMoneyOut(): void {
    onLeave();
    navigation.navigate('Move', { fromPotId: pot.id });
  }

  if (card && isLinkedTo(card, pot.id)) {
    return (
      <>
        <Notice icon="card" title={t('errors:pot_linked_to_card')} />
        <LinkedPotChoice card={card} />
      </>
    );
  }

  if (pot.lock && pot.balanceCents > 0) {
    return <Notice icon="lock" title={t('errors:pot_locked')} text={lockText(pot.lock)} />;
  }

  if (!allBills.data) return <NotLoaded query={allBills} isSmall />;

  // Before the money, or whoever stops half-way leaves the bills with an empty pot.
  if (bills) return <PotBills pot={pot} bills={bills} />;

  if (pot.balanceCents > 0) {
    return (
      <>
        <Notice
          title={t('errors:pot_not_empty')}
          text={t('delete.stillHolds', { amount: money(pot.balanceCents) })}
        />
        <Button label={t('move.title')} onPress={moveMoneyOut} />
      </>
    );
  }

  return (
    <>
      <Consequences potId={pot.id} schedules={allBills.data.schedules} />
      <Text colour="muted" isCentred>
        {t('delete.text')}
      </Text>
      <ErrorNotice error={remove.error} />
      <Button
        look="danger"
        label={t('delete.action')}
        onPress={remove.mutate}
        isBusy={remove.isPending}
      />
    </>
  );
}

/** What happens to the money and the card that were headed for this pot. */
function Consequences({ potId, schedules }: { potId: string; schedules: Schedule[] }): ReactNode {
  const { t } = useTranslation(['pots', 'saving', 'paymentRequests']);
  const { money } = useFormat();
  const pots = useAccount((account) => account.pots);
  const roundUpPotId = useAccount((account) => account.roundUpPotId);
  const incomeSplit = useAccount((account) => account.incomeSplit);
  const awaitedTopups = useAccount((account) => account.awaitedTopups);
  const card = useAccount((account) => account.card);
  const openRequests = useOpenRequests().data;
  const shares = incomeSplit?.shares ?? [];
  const isForThisPot = (one: { potId: string }): boolean => one.potId === potId;

  return (
    <>
      {schedules
        .filter(({ toPotId }) => toPotId === potId)
        .map((move) => (
          <Notice
            key={move.id}
            icon="periodic"
            title={t('delete.endsMove', {
              amount: money(move.amountCents),
              name: potOrMain(pots, move.potId).name,
            })}
          />
        ))}
      {roundUpPotId === potId && <Notice icon="roundUp" title={t('delete.endsRoundUps')} />}
      {shares.some(isForThisPot) && (
        <Notice
          icon="split"
          title={t(shares.length > 1 ? 'delete.endsShare' : 'delete.endsSplit')}
        />
      )}
      {awaitedTopups?.some(isForThisPot) && (
        <Notice icon="waiting" title={t('delete.divertsTopup')} />
      )}
      {openRequests?.some(isForThisPot) && (
        <Notice icon="link" title={t('paymentRequests:diverted')} />
      )}
      <EndingRules potId={potId} />
      {card?.linkEnd?.nextPotId === potId && (
        <Notice icon="card" title={t('saving:lock.divertsCard')} />
      )}
    </>
  );
}

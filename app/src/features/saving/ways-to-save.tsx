import type { Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Row } from '../../ui/row.tsx';
import { canLinkForAWhile, LinkForAWhileRow } from '../cards/link-for-a-while.tsx';
import { useLockText } from '../pots/use-lock-text.ts';
import { ScheduleRow } from '../schedules/schedule-row.tsx';
import { RoundUpRow } from './round-up-row.tsx';
import { ScheduleMoveRow, useScheduledMoves } from './scheduled-moves.tsx';
import { useShareText } from './share-list.tsx';

interface Props {
  pot: Pot;
  onTargetDate: () => void;
}

/** All that a pot can do by itself, as rows of a card. They fold to one, which says what is on. */
export function WaysToSave({ pot, onTargetDate }: Props): ReactNode {
  const { t } = useTranslation('saving');
  const card = useAccount((account) => account.card);
  const [isOpen, setIsOpen] = useState(false);
  const moves = useScheduledMoves(pot);
  const names = useWhatIsOn(pot).join(' · ');

  return (
    <>
      <Row
        leading={<Badge icon="pot" hue={pot.colour} />}
        title={t('ways.title')}
        subtitle={names ? t('ways.on', { names }) : t('ways.text')}
        trailing={
          <View style={isOpen && { transform: [{ rotate: '180deg' }] }}>
            <Icon name="expand" colour="muted" />
          </View>
        }
        aria-expanded={isOpen}
        onPress={() => setIsOpen(!isOpen)}
      />
      {isOpen && <TargetDateRow pot={pot} onTargetDate={onTargetDate} />}
      {isOpen && moves?.map((move) => <ScheduleRow key={move.id} schedule={move} />)}
      {isOpen && <ScheduleMoveRow pot={pot} />}
      {isOpen && <RoundUpRow pot={pot} />}
      {isOpen && <IncomeSplitRow pot={pot} />}
      {isOpen && card && canLinkForAWhile(card, pot) && <LinkForAWhileRow card={card} pot={pot} />}
      {isOpen && !pot.isMain && <LockRow pot={pot} />}
    </>
  );
}

function useWhatIsOn(pot: Pot): string[] {
  const { id, isMain, targetDate, lock } = pot;
  const { t } = useTranslation('saving');
  const roundUpPotId = useAccount((account) => account.roundUpPotId);
  const incomeSplit = useAccount((account) => account.incomeSplit);
  const isInSplit = incomeSplit?.shares.some(({ potId }) => isMain || potId === id);
  const hasMove = useScheduledMoves(pot)?.some(({ state }) => state === 'active');

  return [
    targetDate && t('target.title'),
    hasMove && t('scheduled.name'),
    roundUpPotId === id && t('roundUps.title'),
    isInSplit && t('split.name'),
    lock && t('lock.name'),
  ].flatMap((name) => name || []);
}

function TargetDateRow({ pot, onTargetDate }: Props): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'target' });
  const { date } = useFormat();

  return (
    <Row
      leading={<Badge icon="goal" />}
      title={t('title')}
      subtitle={pot.targetDate ? date(pot.targetDate) : t('text')}
      onPress={onTargetDate}
      isDisabled={useIsOffline()}
    />
  );
}

function IncomeSplitRow({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'split' });
  const navigation = useNavigation();
  const shareText = useShareText();
  const incomeSplit = useAccount((account) => account.incomeSplit);
  const share = incomeSplit?.shares.find(({ potId }) => potId === pot.id);

  return (
    <Row
      leading={<Badge icon="split" />}
      title={t('title')}
      subtitle={share ? shareText(share) : t(incomeSplit && pot.isMain ? 'rest' : 'text')}
      onPress={() => navigation.navigate('IncomeSplit', { potId: pot.id })}
    />
  );
}

function LockRow({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'lock' });
  const navigation = useNavigation();
  const lockText = useLockText();

  return (
    <Row
      leading={<Badge icon="lock" />}
      title={t('title')}
      subtitle={pot.lock ? lockText(pot.lock) : t('text')}
      onPress={() => navigation.navigate('LockPot', { potId: pot.id })}
    />
  );
}

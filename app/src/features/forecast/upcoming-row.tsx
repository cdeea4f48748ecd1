import type { Upcoming } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, usePotOrMain } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge, type BadgeFace } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { faceOfCategory } from '../categories/faces.ts';
import { useDays } from './use-days.ts';

interface Props {
  upcoming: Upcoming;
  /** The pot whose page this is on. Without it the row names its pots. */
  seenFrom: string | undefined;
}

export function UpcomingRow({ upcoming, seenFrom }: Props): ReactNode {
  const { t } = useTranslation('forecast', { keyPrefix: 'row' });
  const navigation = useNavigation();
  const { day, kind, potId, toPotId, name, every, isExpected, isWaiting } = upcoming;
  const { amountCents, category, scheduleId, collectionId } = upcoming;

  const from = usePotOrMain(potId).name;
  const to = usePotOrMain(toPotId ?? undefined).name;
  const hasOtherPots = useAccount(({ pots }) => pots.length > 1);
  const arrives = seenFrom === toPotId;

  function title(): string {
    if (!toPotId) return name ?? t('unnamed');
    if (!seenFrom) return `${from} → ${to}`;

    return arrives ? t('from', { pot: from }) : t('to', { pot: to });
  }

  function nature(): string {
    if (isWaiting) return t('waiting');
    if (kind === 'income_split') return t(kind);
    if (isExpected) return t('expected');
    if (kind === 'direct_debit') return t(kind);

    return t([every ?? 'scheduled', 'scheduled']);
  }

  function face(): BadgeFace {
    if (toPotId) return { icon: kind === 'income_split' ? 'split' : 'move' };
    if (category && category !== 'other') return faceOfCategory(category);

    return name ? { initialsOf: name } : { icon: 'upcoming' };
  }

  function opener(): (() => void) | undefined {
    if (scheduleId) return () => navigation.navigate('Schedule', { scheduleId });

    return collectionId ? () => navigation.navigate('Collection', { collectionId }) : undefined;
  }

  const details = [useDays().label(day), nature(), !seenFrom && !toPotId && hasOtherPots && from];

  return (
    <Row
      leading={<Badge {...face()} />}
      title={title()}
      subtitle={details.filter(Boolean).join(' · ')}
      subtitleColour={isWaiting ? 'warning' : 'muted'}
      figure={<Figure cents={arrives ? -amountCents : amountCents} isEstimate={isExpected} />}
      trailing={false}
      onPress={opener()}
    />
  );
}

function Figure({ cents, isEstimate }: { cents: number; isEstimate: boolean }): ReactNode {
  const { t } = useTranslation('forecast', { keyPrefix: 'row' });
  const { money, roundMoney } = useFormat();

  const sign = cents > 0 ? '+' : '';
  const size = Math.abs(cents);
  const inWholeEuros = Math.round(size / 100) * 100 || size;

  return (
    <Text variant="strong" colour={cents > 0 ? 'accent' : 'text'}>
      {isEstimate ? t('about', { amount: sign + roundMoney(inWholeEuros) }) : sign + money(size)}
    </Text>
  );
}

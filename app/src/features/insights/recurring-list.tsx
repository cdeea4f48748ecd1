import { rhythms, type Recurring } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Paragraph } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Row } from '../../ui/row.tsx';
import { Stack } from '../../ui/stack.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { faceOfCategory } from '../categories/faces.ts';
import { useRecurring } from './api.ts';

/** Subscriptions and bills as they stand today, whichever month is open. */
export function RecurringList(): ReactNode {
  const { t } = useTranslation('insights');
  const { aboutMoney } = useFormat();
  const query = useRecurring();
  if (!query.data) return <NotLoaded query={query} isSmall />;

  const { recurring } = query.data;
  if (recurring.length === 0) {
    return (
      <EmptyState icon="periodic" title={t('recurring.empty')} text={t('recurring.emptyText')} />
    );
  }

  const yearCents = recurring.reduce((sum, one) => sum + one.yearCents, 0);

  return (
    <Card>
      <Paragraph
        title={t('recurring.total', { amount: aboutMoney(yearCents) })}
        text={t('recurring.average', { amount: aboutMoney(Math.round(yearCents / 12)) })}
      />
      {recurring.map((one) => (
        <RecurringRow key={one.scheduleId ?? one.lastTransactionId ?? one.name} recurring={one} />
      ))}
    </Card>
  );
}

function RecurringRow({ recurring }: { recurring: Recurring }): ReactNode {
  const { t } = useTranslation('insights');
  const { aboutMoney, money, roundMoney } = useFormat();
  const navigation = useNavigation();
  const { name, category, every, amountCents, yearCents, wasCents } = recurring;
  const { scheduleId, lastTransactionId: transactionId } = recurring;

  const details = [
    t(every && rhythms.includes(every) ? `recurring.every.${every}` : 'recurring.lastTime', {
      amount: roundMoney(amountCents),
    }),
    wasCents !== null && t('recurring.rise', { amount: money(amountCents - wasCents) }),
  ];
  const open = scheduleId
    ? () => navigation.navigate('Schedule', { scheduleId })
    : transactionId
      ? () => navigation.navigate('Transaction', { transactionId })
      : undefined;

  return (
    <Row
      leading={<Badge {...faceOfCategory(category)} />}
      title={name}
      subtitle={details.filter(Boolean).join(' · ')}
      subtitleColour={wasCents === null ? 'muted' : 'warning'}
      figure={
        <Stack gap={0} style={!useIsTextLarge() && styles.figure}>
          <Text variant="strong">{aboutMoney(yearCents)}</Text>
          <Text variant="caption" colour="muted">
            {t(every ? 'recurring.perYear' : 'recurring.soFar')}
          </Text>
        </Stack>
      }
      trailing={false}
      onPress={open}
    />
  );
}

const styles = StyleSheet.create({ figure: { alignItems: 'flex-end' } });

import { type Day, daysBetween } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Inline } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';

/** A day's name, and its sum unless that is zero. */
export function DayHeading({ day, cents }: { day: Day; cents?: number }): ReactNode {
  const { t } = useTranslation('activity');
  const format = useFormat();
  const today = useToday();

  const isThisYear = day.slice(0, 4) === today.slice(0, 4);
  const name =
    [t('today'), t('yesterday')][daysBetween(day, today)] ??
    (isThisYear ? format.weekdayAndDate(day) : format.date(day));

  return (
    <Inline wraps style={styles.line}>
      <Text role="heading" variant="label" colour="muted" style={styles.name}>
        {name}
      </Text>
      {cents ? (
        <Text testID="day-sum" variant="label" colour="muted" style={styles.sum}>
          {format.signedMoney(cents)}
        </Text>
      ) : null}
    </Inline>
  );
}

const styles = StyleSheet.create({
  line: { justifyContent: 'space-between', rowGap: 0, paddingTop: size.inset, paddingBottom: 8 },
  name: { flexShrink: 1 },
  sum: { fontVariant: ['tabular-nums'] },
});

import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge, Pill } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { size } from '../../ui/theme.ts';

/** It says "if you paid", because a checkout that was abandoned looks just like a slow one. */
export function useAwaitedText(): string | undefined {
  const { t } = useTranslation('topups');
  const { money } = useFormat();
  const cents = useAccount(({ awaitedTopups }) => awaitedTopups)?.reduce(
    (sum, one) => sum + one.amountCents,
    0,
  );

  return cents ? t('awaited.title', { amount: money(cents) }) : undefined;
}

/** One line under Home's balance, for as long as a top-up may still arrive. */
export function AwaitedTopupsLine(): ReactNode {
  const navigation = useNavigation();
  const label = useAwaitedText();
  const [newest, ...others] = useAccount(({ awaitedTopups }) => awaitedTopups) ?? [];
  if (!label || !newest) return null;

  const open = (): void =>
    others.length > 0
      ? navigation.navigate('AddMoney')
      : navigation.navigate('TopupResult', { topupId: newest.id });

  return (
    <Tappable onPress={open} style={styles.line}>
      <Pill icon="waiting" label={label} />
    </Tappable>
  );
}

export function AwaitedTopupList(): ReactNode {
  const { t } = useTranslation('topups', { keyPrefix: 'awaited' });
  const { money } = useFormat();
  const navigation = useNavigation();
  const awaitedTopups = useAccount((account) => account.awaitedTopups);
  const pots = useAccount((account) => account.pots);
  if (!awaitedTopups) return null;

  return (
    <Card>
      {awaitedTopups.map(({ id, potId, amountCents }) => (
        <Row
          key={id}
          leading={<Badge icon="waiting" tone="warning" />}
          title={t('title', { amount: money(amountCents) })}
          subtitle={t('text', { pot: potOrMain(pots, potId).name })}
          onPress={() => navigation.navigate('TopupResult', { topupId: id })}
        />
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  line: {
    alignSelf: 'flex-start',
    justifyContent: 'center',
    paddingVertical: 6,
    marginBottom: -size.gap,
  },
});

import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { GoodbyeOrLateMoney } from '../../features/closing/late-money.tsx';
import { Bell } from '../../features/inbox/bell.tsx';
import { AwaitedTopupsLine } from '../../features/topups/awaited-topups.tsx';
import { useFormat } from '../../i18n/format.ts';
import { Amount } from '../../ui/amount.tsx';
import { Button } from '../../ui/button.tsx';
import { Icon } from '../../ui/icon.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { Hero } from '../../ui/screen.tsx';
import { Inline } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { useCopy } from '../../ui/use-copy.ts';

export function HomeHeader(): ReactNode {
  return useAccount(({ state }) => state === 'closed') ? <ClosedHeader /> : <OpenHeader />;
}

function ClosedHeader(): ReactNode {
  const { t } = useTranslation(['closing', 'profile']);
  const navigation = useNavigation();

  return (
    <Hero gradient="brand" isBelowBar style={styles.header}>
      <Inline style={styles.farewell}>
        <Text role="heading" variant="title" colour="white" style={styles.title}>
          {t('closed.title')}
        </Text>
        <Bell />
      </Inline>
      <GoodbyeOrLateMoney />

      <Inline style={styles.actions}>
        <Button
          isCompact
          look="glass"
          icon="statement"
          label={t('profile:statements')}
          onPress={() => navigation.navigate('Statements')}
        />
      </Inline>
    </Hero>
  );
}

function OpenHeader(): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'home' });
  const format = useFormat();
  const navigation = useNavigation();
  const totalCents = useAccount((account) => account.totalCents);
  const iban = useAccount((account) => account.iban);
  const rate = useAccount((account) => account.rate);
  const accruedMilliCents = useAccount((account) => account.accruedMilliCents);
  const isTextLarge = useIsTextLarge();
  const action = { isCompact: true, isDisabled: useIsOffline() };

  return (
    <Hero gradient="brand" isBelowBar style={styles.header}>
      <Inline gap={8} style={styles.top}>
        <Text role="heading" colour="white" style={styles.title}>
          {t('total')}
        </Text>
        {!isTextLarge && <ShortIban iban={iban} />}
        <Bell />
      </Inline>
      <Amount cents={totalCents} colour="white" testID="total" />
      <Text variant="caption" colour="white">
        {t('interest', {
          amount: format.money(Math.floor(accruedMilliCents / 1000)),
          rate: format.percent(rate.annualPercent),
        })}
      </Text>
      {isTextLarge && <ShortIban iban={iban} />}
      <AwaitedTopupsLine />

      <Inline wraps gap={8} style={styles.actions}>
        <Button
          {...action}
          look="lime"
          icon="add"
          label={t('addMoney')}
          onPress={() => navigation.navigate('AddMoney')}
        />
        <Button
          {...action}
          look="glass"
          icon="move"
          label={t('move')}
          onPress={() => navigation.navigate('Move', {})}
        />
        <Button
          {...action}
          look="glass"
          icon="pay"
          label={t('pay')}
          onPress={() => navigation.navigate('Transfer')}
        />
      </Inline>
    </Hero>
  );
}

function ShortIban({ iban }: { iban: string }): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'home' });
  const { copy, isCopied } = useCopy(iban);
  const text = isCopied ? t('copied') : `${iban.slice(0, 4)} ···· ${iban.slice(-4)}`;
  useAnnouncement(isCopied ? text : undefined);

  return (
    <Tappable aria-label={`${text}, ${t('copyIban')}`} onPress={copy} style={styles.iban}>
      <Text variant="caption" colour="white">
        {text}
      </Text>
      <Icon name={isCopied ? 'check' : 'copy'} colour="white" size={15} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  header: { paddingHorizontal: size.margin, paddingBottom: size.inset },
  top: { marginTop: 4, marginBottom: -8, zIndex: 1 },
  title: { flex: 1 },
  iban: { flexDirection: 'row', alignItems: 'center', gap: 6, zIndex: 1 },
  farewell: { alignItems: 'flex-start', marginTop: size.inset, marginBottom: 6 },
  actions: { marginTop: size.inset },
});

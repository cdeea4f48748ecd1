import { limits } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Button } from '../../ui/button.tsx';
import { Inline } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';

/** On the Home of a closed account: a goodbye, unless money has reached it since. */
export function GoodbyeOrLateMoney(): ReactNode {
  const { t } = useTranslation('closing');
  const { money } = useFormat();
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const pots = useAccount((account) => account.pots);
  const totalCents = useAccount((account) => account.totalCents);
  const owedCents = useAccount((account) => account.owedCents);

  const ownCents = totalCents - owedCents;
  const pot = pots.find(({ balanceCents }) => balanceCents > 0);
  if (!pot || ownCents <= 0) return <Text colour="white">{t('closed.text')}</Text>;

  const amountCents = Math.min(pot.balanceCents, ownCents, limits.transferCents);

  return (
    <>
      <Text colour="white">{t('closed.lateMoney', { amount: money(ownCents) })}</Text>
      <Inline style={{ marginTop: size.margin, marginBottom: -size.gap }}>
        <Button
          isCompact
          look="lime"
          icon="pay"
          label={t('transfer.action', { amount: money(amountCents) })}
          onPress={() => navigation.navigate('Transfer', { potId: pot.id, amountCents })}
          isDisabled={isOffline}
        />
      </Inline>
    </>
  );
}

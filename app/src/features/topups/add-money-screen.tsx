import { formatIban } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useProfile } from '../../api/profile.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Tile } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card, Fact, Section } from '../../ui/card.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { useCopy } from '../../ui/use-copy.ts';
import { AskForMoneyRow } from '../payment-requests/ask-for-money-row.tsx';
import { AwaitedTopupList } from './awaited-topups.tsx';
import { holderOf, OwnCode } from './own-code.tsx';

export function AddMoneyScreen({ navigation }: ScreenProps<AccountRoutes, 'AddMoney'>): ReactNode {
  const { t } = useTranslation('topups');
  const iban = useAccount((account) => account.iban);
  const bic = useAccount((account) => account.bic);
  const profile = useProfile().data;
  const { copy, isCopied } = useCopy(iban);
  useAnnouncement(isCopied ? t('copied') : undefined);

  return (
    <Screen header={<TopBar exit="close" title={t('addMoney')} />}>
      <AwaitedTopupList />
      <Card>
        <Row
          leading={<Tile gradient="berry" icon="instant" />}
          title={t('ideal.title')}
          subtitle={t('ideal.text')}
          onPress={() => navigation.navigate('Topup')}
          isDisabled={useIsOffline()}
        />
        <AskForMoneyRow />
      </Card>

      <Section title={t('byTransfer')}>
        <Card>
          <Fact name={t('iban')} value={formatIban(iban)} />
          {bic ? <Fact name={t('bic')} value={bic} /> : null}
          {profile && <Fact name={t('holder')} value={holderOf(profile)} />}
        </Card>
      </Section>

      <Button
        look="soft"
        icon={isCopied ? 'check' : 'copy'}
        label={t(isCopied ? 'copied' : 'copy')}
        onPress={copy}
      />
      <Text variant="caption" colour="muted" isCentred>
        {t('landsInMain')}
      </Text>

      {profile && <OwnCode profile={profile} />}
      <Text variant="caption" colour="muted" isCentred>
        {t('code.purpose')}
      </Text>
      <Button
        look="soft"
        icon="share"
        label={t('code.open')}
        onPress={() => navigation.navigate('OwnCode')}
      />
    </Screen>
  );
}

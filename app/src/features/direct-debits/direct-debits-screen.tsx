import { type DirectDebits, formatIban } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { useCopy } from '../../ui/use-copy.ts';
import { useDirectDebits } from './api.ts';
import { ApprovalSwitch } from './approval-switch.tsx';
import { AnnouncedList, CreditorRow } from './rows.tsx';

export function DirectDebitsScreen(): ReactNode {
  const { t } = useTranslation('directDebits');

  return (
    <Screen header={<TopBar title={t('title')} />}>
      <Loaded query={useDirectDebits()}>{(list) => <Lists list={list} />}</Loaded>
    </Screen>
  );
}

function Lists({ list }: { list: DirectDebits }): ReactNode {
  const { t } = useTranslation('directDebits');
  const { collections, creditors } = list;

  return (
    <>
      {creditors.length === 0 && <HowToStart />}
      <AnnouncedList collections={collections} />
      {creditors.length > 0 && (
        <Section title={t('creditors')}>
          <Card>
            {creditors.map((creditor) => (
              <CreditorRow key={creditor.creditorId} creditor={creditor} />
            ))}
          </Card>
        </Section>
      )}
      <ApprovalSwitch list={list} />
    </>
  );
}

function HowToStart(): ReactNode {
  const { t } = useTranslation('directDebits', { keyPrefix: 'empty' });
  const iban = useAccount((account) => account.iban);
  const { copy, isCopied } = useCopy(iban);
  useAnnouncement(isCopied ? t('copied') : undefined);

  return (
    <EmptyState icon="directDebits" title={t('title')} text={t('text')}>
      <Text variant="strong" isCentred selectable>
        {formatIban(iban)}
      </Text>
      <Button
        look="soft"
        icon={isCopied ? 'check' : 'copy'}
        label={t(isCopied ? 'copied' : 'copy')}
        onPress={copy}
      />
    </EmptyState>
  );
}

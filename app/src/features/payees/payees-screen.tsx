import type { Payee } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Button, IconButton } from '../../ui/button.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { size } from '../../ui/theme.ts';
import { usePayees } from './api.ts';
import { PayeeRow } from './payee-row.tsx';
import { PayeeSheet } from './payee-sheet.tsx';

export function PayeesScreen(): ReactNode {
  const { t } = useTranslation('payees');
  const query = usePayees();
  const isOffline = useIsOffline();
  const [sheet, setSheet] = useState<{ payee?: Payee }>();
  const edit = (payee: Payee): void => setSheet({ payee });

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={
        <Button icon="add" label={t('add')} onPress={() => setSheet({})} isDisabled={isOffline} />
      }
    >
      <Loaded query={query}>
        {(payees) => (
          <>
            {payees.length === 0 && (
              <EmptyState icon="payees" title={t('empty')} text={t('emptyText')} />
            )}
            <PayeeList
              title={t('saved')}
              payees={payees.filter(({ isSaved }) => isSaved)}
              onEdit={edit}
            />
            <PayeeList
              title={t('recent')}
              payees={payees.filter(({ isSaved }) => !isSaved)}
              onEdit={edit}
            />
          </>
        )}
      </Loaded>

      {sheet && <PayeeSheet {...sheet} onClose={() => setSheet(undefined)} />}
    </Screen>
  );
}

interface ListProps {
  title: string;
  payees: Payee[];
  onEdit: (payee: Payee) => void;
}

function PayeeList({ title, payees, onEdit }: ListProps): ReactNode {
  const { t } = useTranslation('payees');
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  if (payees.length === 0) return null;

  const pay = ({ payeeName, iban }: Payee): void =>
    navigation.navigate('Transfer', { payeeName, iban });

  return (
    <Section title={title}>
      <Card>
        {payees.map((payee) => (
          <Inline key={payee.iban} gap={0} style={{ marginRight: -size.gap }}>
            <Stack fills>
              <PayeeRow
                payee={payee}
                trailing={false}
                onPress={isOffline ? undefined : () => pay(payee)}
              />
            </Stack>
            <IconButton
              icon="edit"
              colour="muted"
              label={t('edit', { name: payee.payeeName })}
              onPress={() => onEdit(payee)}
            />
          </Inline>
        ))}
      </Card>
    </Section>
  );
}

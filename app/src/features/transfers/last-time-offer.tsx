import { parseAmount, parseIban } from '@pots/contract';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { useTransfersTo } from '../payees/api.ts';
import { AS_IF_TYPED, type TransferForm } from './transfer-form.ts';

/** Offers what this payee was last paid. Not its reference, which belongs to one bill. */
export function LastTimeOffer({ form }: { form: TransferForm }): ReactNode {
  const { t } = useTranslation('transfers', { keyPrefix: 'lastTime' });
  const { money, typedMoney } = useFormat();
  const [typedIban, typedAmount, typedDescription, remittance] = useWatch({
    control: form.control,
    name: ['iban', 'amount', 'description', 'remittance'],
  });

  const iban = parseIban(typedIban);
  const last = useTransfersTo(iban.ok ? iban.value : undefined).data?.[0];
  if (!last) return null;

  // It only ever fills what is empty.
  const cents = -last.amountCents;
  const amount = parseAmount(typedAmount);
  const description = remittance === 'description' && !typedDescription && last.description;
  const hasMoreToOffer = amount.ok && amount.value === cents && description;
  if (typedAmount !== '' && !hasMoreToOffer) return null;

  function fillIn(): void {
    form.setValue('amount', typedMoney(cents), AS_IF_TYPED);
    if (description) form.setValue('description', description, AS_IF_TYPED);
  }

  return (
    <Card>
      <Row
        leading={<Badge icon="again" />}
        title={t('title', { amount: money(cents) })}
        subtitle={description || undefined}
        figure={
          <Text variant="strong" colour="accent">
            {t('use')}
          </Text>
        }
        trailing={false}
        onPress={fillIn}
      />
    </Card>
  );
}

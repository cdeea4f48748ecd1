import { yupResolver } from '@hookform/resolvers/yup';
import { formatIban, type Input, parseIban, parseName, type Payee, tidy } from '@pots/contract';
import type { ReactNode } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { ruled, valueOf } from '../../ui/form.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { usePayeeChange, usePayees } from './api.ts';
import { IbanField, parsePayeeIban, PayeeNameField } from './payee-fields.tsx';

/** Saves, renames or removes a payee. Without one, it adds one. */
export function PayeeSheet({ payee, onClose }: { payee?: Payee; onClose: () => void }): ReactNode {
  const { t } = useTranslation(['payees', 'transfers']);
  const ownIban = useAccount(({ iban }) => iban);
  const isOffline = useIsOffline();

  const form = useForm({
    mode: 'all',
    defaultValues: { payeeName: payee?.payeeName ?? '', iban: payee?.iban ?? '' },
    resolver: yupResolver(
      object({ payeeName: ruled(parseName), iban: ruled((text) => parsePayeeIban(text, ownIban)) }),
    ),
  });

  const typedIban = parseIban(useWatch({ control: form.control, name: 'iban' }));
  const addedIban = !payee && typedIban.ok && typedIban.value;
  const replaced = usePayees().data?.find(({ iban, isSaved }) => isSaved && iban === addedIban);

  const save = usePayeeChange(
    (api, typed: Input<'savePayee'>) => api.savePayee(typed),
    (all, typed) =>
      all.some(
        ({ isSaved, iban, payeeName }) =>
          isSaved && iban === valueOf(parseIban(typed.iban)) && payeeName === tidy(typed.payeeName),
      ),
  );
  const remove = usePayeeChange(
    (api, iban: string) => api.removePayee({ iban }),
    (all, iban) => all.every((other) => other.iban !== iban),
  );
  const thenClose = { onSuccess: onClose };

  return (
    <Sheet title={payee?.payeeName ?? t('add')} onClose={onClose}>
      <PayeeNameField form={form} name="payeeName" next={payee ? undefined : 'iban'} />
      {payee ? (
        <Card>
          <Fact name={t('transfers:iban')} value={formatIban(payee.iban)} />
        </Card>
      ) : (
        <IbanField form={form} name="iban" />
      )}

      {replaced && <Notice icon="saved" title={t('alreadySaved', { name: replaced.payeeName })} />}
      <ErrorNotice error={save.error ?? remove.error} />
      <Button
        label={t(replaced ? 'replace' : 'save')}
        onPress={form.handleSubmit((typed) => save.mutate(typed, thenClose))}
        isBusy={save.isPending}
        isDisabled={isOffline || remove.isPending}
      />
      {payee && (
        <Button
          look="danger"
          label={t('remove')}
          onPress={() => remove.mutate(payee.iban, thenClose)}
          isBusy={remove.isPending}
          isDisabled={isOffline || save.isPending}
        />
      )}
    </Sheet>
  );
}

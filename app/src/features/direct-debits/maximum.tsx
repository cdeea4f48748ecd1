import { type Collection, type Creditor, parseAmount } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { AmountField } from '../../ui/amount-field.tsx';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { AllowButton, TooNewToAllow } from './allow-button.tsx';
import { useLowerMaximum } from './api.ts';
import { nameOf } from './rows.tsx';

interface Props {
  creditor: Creditor;
  /** Those that it has announced. */
  collections: Collection[];
}

export function MaximumRow(props: Props): ReactNode {
  const { t } = useTranslation('directDebits', { keyPrefix: 'maximum' });
  const { roundMoney } = useFormat();
  const [isOpen, setIsOpen] = useState(false);
  const { maxCents } = props.creditor;

  return (
    <>
      <Row
        leading={<Badge icon="limit" />}
        title={t('title')}
        subtitle={maxCents ? t('each', { amount: roundMoney(maxCents) }) : t('none')}
        onPress={() => setIsOpen(true)}
        isDisabled={useIsOffline()}
      />
      {isOpen && <MaximumSheet {...props} onClose={() => setIsOpen(false)} />}
    </>
  );
}

function MaximumSheet({
  creditor,
  collections,
  onClose,
}: Props & { onClose: () => void }): ReactNode {
  const { t } = useTranslation('directDebits', { keyPrefix: 'maximum' });
  const { money, nearDate, roundMoney, typedMoney } = useFormat();
  const today = useToday();
  const isOffline = useIsOffline();
  const lower = useLowerMaximum(creditor.creditorId);

  // As it was when the sheet opened, or the button would change under a request that has worked.
  const [oldCents] = useState(creditor.maxCents);
  const [text, setText] = useState(oldCents ? typedMoney(oldCents) : '');
  const [isSubmitted, setIsSubmitted] = useState(false);
  const amount = parseAmount(text);
  const cents = amount.ok ? amount.value : undefined;
  const heldUp = collections.find(({ amountCents }) => cents && amountCents > cents);
  const allowing = { creditor, onAllowed: onClose };

  function save(): void {
    setIsSubmitted(true);
    if (cents) lower.mutate(cents, { onSuccess: onClose });
  }

  return (
    <Sheet title={nameOf(creditor)} onClose={onClose}>
      <AmountField
        label={t('label')}
        hint={t('hint')}
        value={text}
        onChangeText={setText}
        amount={amount}
        isSubmitted={isSubmitted}
      />
      {heldUp && (
        <Notice
          title={t('holdsUp', {
            amount: money(heldUp.amountCents),
            date: nearDate(heldUp.dueDay, today),
          })}
        />
      )}
      {oldCents !== null && <TooNewToAllow />}

      <ErrorNotice error={lower.error} />
      {cents && oldCents && cents > oldCents ? (
        <AllowButton
          {...allowing}
          maxCents={cents}
          label={t('raise', { amount: roundMoney(cents) })}
        />
      ) : (
        <Button
          label={
            cents && cents !== oldCents ? t('set', { amount: roundMoney(cents) }) : t('change')
          }
          onPress={save}
          isBusy={lower.isPending}
          isDisabled={isOffline || cents === oldCents}
        />
      )}
      {oldCents !== null && (
        <AllowButton {...allowing} maxCents={null} look="plain" label={t('remove')} />
      )}
      {oldCents !== null && creditor.status === 'awaits_approval' && (
        <Text variant="caption" colour="muted" isCentred>
          {t('approves', { name: nameOf(creditor) })}
        </Text>
      )}
    </Sheet>
  );
}

import type { Creditor } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useIsOffline, usePotOrMain } from '../../api/account.ts';
import { ErrorNotice } from '../../ui/notice.tsx';
import { size } from '../../ui/theme.ts';
import { PotChoice } from '../pots/pot-choice.tsx';
import { useSetCreditorPot } from './api.ts';
import { nameOf } from './rows.tsx';

/** The row of the pot that pays a creditor. Choosing another takes effect at once. */
export function CreditorPot({ creditor }: { creditor: Creditor }): ReactNode {
  const { t } = useTranslation('directDebits');
  const choose = useSetCreditorPot(creditor.creditorId);

  return (
    <>
      <PotChoice
        side="from"
        pot={usePotOrMain(creditor.potId)}
        amountCents={undefined}
        question={t('creditor.whichPot', { name: nameOf(creditor) })}
        onChange={choose.mutate}
        isDisabled={useIsOffline() || choose.isPending}
      />
      {choose.error && (
        <View style={{ paddingBottom: size.gap }}>
          <ErrorNotice error={choose.error} />
        </View>
      )}
    </>
  );
}

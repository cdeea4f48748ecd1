import type { Creditor } from '@pots/contract';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useIsOffline, usePotOrMain } from '../../api/account.ts';
import { ErrorNotice } from '../../ui/notice.tsx';
import { size } from '../../ui/theme.ts';
import { PotChoice } from '../pots/pot-choice.tsx';
import { useSetCreditorPot } from './api.ts';

/** The row of the pot that pays a creditor. Choosing another takes effect at once. */
export function CreditorPot({ creditor }: { creditor: Creditor }): ReactNode {
  const choose = useSetCreditorPot(creditor.creditorId);

  return (
    <>
      <PotChoice
        side="from"
        pot={usePotOrMain(creditor.potId)}
        amountCents={undefined}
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

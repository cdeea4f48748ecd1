import type { Sideline, Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge, Dot } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import {
  faceOf,
  finalPotOf,
  hasGoneWrong,
  isUndone,
  titleOf,
  type Viewpoint,
} from '../payments/transaction-wording.ts';
import { useOpenTransaction } from '../payments/use-open-transaction.ts';
import { asideOf, namesItsPot, type RowFacts, subtitleOf } from './row-wording.ts';

interface Props {
  transaction: Transaction;
  sideline?: Sideline;
  viewpoint?: Viewpoint;
  /** The amount to show in place of its own, such as the part that counts in one month. */
  cents?: number;
}

export function TransactionRow({
  transaction,
  sideline,
  viewpoint = 'account',
  cents,
}: Props): ReactNode {
  const { t } = useTranslation('activity');
  const words = { t, format: useFormat() };
  const facts = { transaction, sideline, viewpoint };
  const aside = asideOf(facts, words);

  return (
    <Row
      leading={<Badge {...faceOf(transaction)} />}
      title={titleOf(t, transaction, viewpoint)}
      mark={namesItsPot(facts) && <PotDot potId={finalPotOf(transaction).id} />}
      subtitle={subtitleOf(facts, words)}
      subtitleColour={hasGoneWrong(transaction) ? 'danger' : 'muted'}
      figure={
        <View style={[styles.figures, !useIsTextLarge() && styles.atTheEnd]}>
          {cents === undefined ? <OwnAmount {...facts} /> : <SignedAmount cents={cents} />}
          {aside && (
            <Text variant="caption" colour={aside.isWarning ? 'warning' : 'muted'}>
              {aside.text}
            </Text>
          )}
        </View>
      }
      trailing={false}
      onPress={useOpenTransaction(transaction)}
    />
  );
}

/** Grey for a pot that has been deleted. */
function PotDot({ potId }: { potId: string }): ReactNode {
  const colour = useAccount(({ pots }) => pots.find(({ id }) => id === potId)?.colour);

  return <Dot hue={colour ?? 'slate'} />;
}

function OwnAmount({ transaction, viewpoint }: RowFacts): ReactNode {
  const { money } = useFormat();

  const { amountCents, type } = transaction;
  const changesNothing = isUndone(transaction) || (type === 'internal' && viewpoint === 'account');
  if (!changesNothing) return <SignedAmount cents={amountCents} />;

  return (
    <Text colour="muted" style={[styles.figure, isUndone(transaction) && styles.undone]}>
      {money(Math.abs(amountCents))}
    </Text>
  );
}

function SignedAmount({ cents }: { cents: number }): ReactNode {
  return (
    <Text variant="strong" colour={cents > 0 ? 'accent' : 'text'} style={styles.figure}>
      {useFormat().signedMoney(cents)}
    </Text>
  );
}

const styles = StyleSheet.create({
  figures: { maxWidth: '100%' },
  atTheEnd: { alignItems: 'flex-end', marginLeft: 'auto' },
  figure: { fontVariant: ['tabular-nums'] },
  undone: { textDecorationLine: 'line-through' },
});

import type { PropsWithChildren, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useIsOffline } from '../../api/account.ts';
import type { TransactionFilter } from '../../api/transaction-filter.ts';
import { type Totals, useTotals } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import { Card } from '../../ui/card.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';

/** How many transactions a filter finds, and what they come to. Nothing where it finds none. */
export function TotalsCard({ filter }: { filter: TransactionFilter }): ReactNode {
  const { t } = useTranslation('search', { keyPrefix: 'totals' });
  const { data: totals, isError, errorUpdateCount } = useTotals(filter);
  const isOffline = useIsOffline();

  if (totals && !isError) return totals.count > 0 && <Figures {...totals} />;

  // The phone has only part of the history, so a total of its own would be too low.
  if (isOffline) return <Frame caption={t('offline')} />;
  if (errorUpdateCount > 0) return <Frame caption={t('failed')} />;

  return (
    <Frame caption={t('counting')}>
      <Text aria-hidden variant="heading" colour="muted">
        …
      </Text>
    </Frame>
  );
}

function Figures({ count, ...cents }: Totals): ReactNode {
  const { t } = useTranslation('search', { keyPrefix: 'totals' });
  const { money, language } = useFormat();

  const caption = count === 1 ? t('one') : t('many', { number: count.toLocaleString(language) });
  const [main = t('nothing'), ...others] = (['outCents', 'inCents', 'movedCents'] as const)
    .filter((side) => cents[side] !== 0)
    .map((side) => t(side, { amount: money(cents[side]) }));
  useAnnouncement([caption, main, ...others].join(', '));

  return (
    <Frame caption={caption}>
      <Inline wraps style={styles.sums}>
        <Text variant="heading" style={styles.shrinks}>
          {main}
        </Text>
        {others.length > 0 && (
          <Text variant="caption" colour="muted" style={styles.shrinks}>
            {others.join(' · ')}
          </Text>
        )}
      </Inline>
    </Frame>
  );
}

function Frame({ caption, children }: PropsWithChildren<{ caption: string }>): ReactNode {
  return (
    <Card>
      <Stack testID="totals" accessible gap={0} style={styles.frame}>
        <Text variant="caption" colour="muted">
          {caption}
        </Text>
        {children}
      </Stack>
    </Card>
  );
}

const styles = StyleSheet.create({
  frame: { paddingVertical: size.gap },
  sums: { alignItems: 'baseline', justifyContent: 'space-between', rowGap: 0 },
  shrinks: { flexShrink: 1 },
});

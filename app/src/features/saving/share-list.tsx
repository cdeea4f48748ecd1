import { type IncomeShare, splitIncome } from '@pots/contract';
import { type PropsWithChildren, type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Chip } from '../../ui/button.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Inline } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { OrderButtons } from '../pots/order-buttons.tsx';
import { PotTile } from '../pots/pot-face.tsx';
import { ShareSheet } from './share-sheet.tsx';
import { canJoin, firstShare, SHARE_KINDS } from './split-draft.ts';

export function useShareText(): (share: IncomeShare) => string {
  const { t } = useTranslation('saving', { keyPrefix: 'share' });
  const { roundMoney } = useFormat();

  return (share) => {
    if (!SHARE_KINDS.includes(share.kind)) return t('unknown');

    return share.kind === 'percent'
      ? t('percent.summary', { percent: share.percent })
      : t(`${share.kind}.summary`, { amount: roundMoney(share.amountCents) });
  };
}

interface Props extends PropsWithChildren {
  shares: IncomeShare[];
  /** The income to preview the split on, if there is one. */
  incomeCents: number | undefined;
  onChange: (shares: IncomeShare[]) => void;
}

/** The pots that share an income, each with what it would get. Children stand below the list. */
export function ShareList({ shares, incomeCents, onChange, children }: Props): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'split' });
  const { money } = useFormat();
  const shareText = useShareText();
  const pots = useAccount((account) => account.pots);
  const [opened, setOpened] = useState<IncomeShare>();
  const [isOrdering, setIsOrdering] = useState(false);

  const main = potOrMain(pots);
  const sparePot = pots.find((pot) => canJoin(shares, pot));

  const parts = splitIncome(incomeCents ?? 0, shares, (id) => potOrMain(pots, id).balanceCents);
  const restCents = parts.reduce((rest, cents) => rest - cents, incomeCents ?? 0);
  const preview = (cents = 0): ReactNode =>
    incomeCents === undefined ? undefined : <Text variant="strong">{money(cents)}</Text>;

  function shareRow(share: IncomeShare, index: number): ReactNode {
    const pot = potOrMain(pots, share.potId);
    const arrows = (
      <OrderButtons items={shares} index={index} name={pot.name} onChange={onChange} />
    );

    return (
      <Row
        key={share.potId}
        leading={<PotTile pot={pot} />}
        title={pot.name}
        subtitle={shareText(share)}
        subtitleColour="accent"
        figure={!isOrdering && preview(parts[index])}
        trailing={isOrdering && arrows}
        onPress={isOrdering ? undefined : () => setOpened(share)}
      />
    );
  }

  return (
    <Section title={t('shares')}>
      <Card>
        {shares.map(shareRow)}
        <Row
          leading={<PotTile pot={main} />}
          title={main.name}
          subtitle={t('rest')}
          figure={preview(restCents)}
        />
      </Card>
      {children}

      <Inline wraps gap={8} style={{ rowGap: 0 }}>
        {sparePot && (
          <Chip
            icon="add"
            label={t('add')}
            onPress={() => setOpened(firstShare(shares, sparePot.id))}
          />
        )}
        {shares.length > 1 && (
          <Chip
            icon={isOrdering ? 'check' : 'reorder'}
            label={t(isOrdering ? 'ordered' : 'order')}
            isActive={isOrdering}
            onPress={() => setIsOrdering(!isOrdering)}
          />
        )}
      </Inline>

      {opened && (
        <ShareSheet
          share={opened}
          shares={shares}
          onChange={onChange}
          onClose={() => setOpened(undefined)}
        />
      )}
    </Section>
  );
}

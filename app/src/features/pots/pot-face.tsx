import type { Pot } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Amount } from '../../ui/amount.tsx';
import { Tile } from '../../ui/badge.tsx';
import { Gradient } from '../../ui/gradient.tsx';
import { Icon } from '../../ui/icon.tsx';
import { ProgressBar } from '../../ui/progress-bar.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { useLockText } from './use-lock-text.ts';

type Shown = Pick<Pot, 'name' | 'colour' | 'balanceCents' | 'targetCents'> &
  Partial<Pick<Pot, 'lock'>>;

export const potShape = {
  flexGrow: 1,
  minHeight: 140,
  padding: size.inset,
  borderRadius: size.corner,
};

interface Props {
  pot: Shown;
  hasCard?: boolean;
  /** Its last line, unless it has a target or a lock. */
  note?: string;
}

/** A pot as a coloured tile. */
export function PotFace({ pot, hasCard, note }: Props): ReactNode {
  return (
    <Gradient name={pot.colour} style={[potShape, styles.spread]}>
      <Stack gap={2}>
        <Inline gap={4}>
          <Text variant="strong" colour="white" numberOfLines={2} style={{ flex: 1 }}>
            {pot.name}
          </Text>
          {hasCard && <Icon name="card" colour="white" size={18} />}
          {pot.lock && <LockMark lock={pot.lock} />}
        </Inline>
        <Amount cents={pot.balanceCents} size="small" colour="white" />
      </Stack>
      <TargetProgress pot={pot} />
      {note && !pot.targetCents && !pot.lock ? (
        <Text variant="caption" colour="white">
          {note}
        </Text>
      ) : null}
    </Gradient>
  );
}

function LockMark({ lock }: { lock: NonNullable<Pot['lock']> }): ReactNode {
  const lockText = useLockText();

  return (
    <View role="img" aria-label={lockText(lock)}>
      <Icon name="lock" colour="white" size={18} />
    </View>
  );
}

/** A pot at the start of a row. */
export function PotTile({ pot }: { pot: Pot }): ReactNode {
  return <Tile gradient={pot.colour} icon={pot.lock ? 'lock' : 'pot'} />;
}

export function TargetProgress({
  pot: { balanceCents, targetCents },
  rest,
}: {
  pot: Shown;
  /** What is left to save, in words. */
  rest?: string;
}): ReactNode {
  const { t } = useTranslation('pots');
  const { roundMoney } = useFormat();
  if (!targetCents) return null;

  // Rounded down, so that 100% means reached.
  const percent = Math.min(100, Math.floor((100 * balanceCents) / targetCents));

  return (
    <Stack gap={6}>
      <ProgressBar percent={percent} isOnGradient />
      <Inline wraps style={styles.captions}>
        <Text variant="caption" colour="white" style={styles.shrinks}>
          {t('progress', { percent, target: roundMoney(targetCents) })}
        </Text>
        {rest !== undefined && (
          <Text variant="caption" colour="white">
            {rest}
          </Text>
        )}
      </Inline>
    </Stack>
  );
}

const styles = StyleSheet.create({
  spread: { justifyContent: 'space-between', gap: size.gap },
  captions: { justifyContent: 'space-between', rowGap: 0 },
  shrinks: { flexShrink: 1 },
});

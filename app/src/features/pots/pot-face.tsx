import type { Pot } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Amount } from '../../ui/amount.tsx';
import { badgeShape } from '../../ui/badge.tsx';
import { Gradient } from '../../ui/gradient.tsx';
import { Icon, type IconName } from '../../ui/icon.tsx';
import { ProgressBar } from '../../ui/progress-bar.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { useIsNarrow, useIsTextLarge, useTextScale } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { iconOfPot } from './icons.ts';
import { PotPhoto, ShadedPhoto } from './pot-photo.tsx';
import { useLockText } from './use-lock-text.ts';

const MARK = 17;

export type ShownPot = Pick<Pot, 'name' | 'colour' | 'balanceCents' | 'targetCents'> & Partial<Pot>;

export const potShape = {
  flexGrow: 1,
  minHeight: 116,
  paddingHorizontal: 14,
  paddingVertical: size.gap,
  borderRadius: size.corner,
};

interface Props {
  pot: ShownPot;
  hasCard?: boolean;
  /** Its last line, unless it has a target or a lock. */
  note?: string;
  /** The address of a photo that is not saved yet. */
  newPhoto?: string;
  /** Without its icon and photo, which take a third of the time that it takes to draw. */
  isBare?: boolean;
}

/** A pot as a tile in its colour, with its icon or its photo. */
export function PotFace({ pot, hasCard, note, newPhoto, isBare }: Props): ReactNode {
  const { t } = useTranslation('cards');
  // With large text a tile has the screen's whole width.
  const isTextLarge = useIsTextLarge();
  const isCramped = useIsNarrow() && !isTextLarge;

  return (
    <Gradient name={pot.colour} style={[potShape, styles.face]}>
      {newPhoto ? <ShadedPhoto uri={newPhoto} /> : !isBare && <Backdrop pot={pot} />}

      <Inline gap={6} style={styles.top}>
        {!isCramped && <Mark icon={isBare ? undefined : iconOfPot(pot)} />}
        <Text
          variant={isCramped ? 'label' : 'compact'}
          colour="white"
          // One long word reads better cut short than broken in two.
          numberOfLines={pot.name.includes(' ') ? 2 : 1}
          widthBeside={2 * MARK}
          style={styles.fills}
        >
          {pot.name}
        </Text>
      </Inline>

      <Stack gap={pot.targetCents ? 4 : 0}>
        <Inline gap={4}>
          <View style={styles.fills}>
            <Amount cents={pot.balanceCents} size="small" colour="white" />
          </View>
          {hasCard && <Mark icon="card" label={t('cardPaysFromHere')} />}
          {pot.lock && <LockMark lock={pot.lock} />}
        </Inline>
        <TargetProgress pot={pot} />
        {note && !pot.targetCents && !pot.lock ? (
          <Text variant="caption" colour="white" style={styles.note}>
            {note}
          </Text>
        ) : null}
      </Stack>
    </Gradient>
  );
}

function Backdrop({ pot }: { pot: ShownPot }): ReactNode {
  if (pot.id && pot.photoHash) return <PotPhoto potId={pot.id} photoHash={pot.photoHash} />;

  return (
    <View style={styles.faint}>
      <Icon name={iconOfPot(pot)} colour="white" size={84} />
    </View>
  );
}

function Mark({ icon, label }: { icon: IconName | undefined; label?: string }): ReactNode {
  const width = MARK * useTextScale(1.5);

  return (
    <View role={label ? 'img' : undefined} aria-label={label} style={{ width }}>
      {icon && <Icon name={icon} colour="white" size={width} />}
    </View>
  );
}

function LockMark({ lock }: { lock: NonNullable<Pot['lock']> }): ReactNode {
  return <Mark icon="lock" label={useLockText()(lock)} />;
}

/** A pot at the start of a row. */
export function PotTile({ pot }: { pot: Pot }): ReactNode {
  return (
    <Gradient name={pot.colour} style={[badgeShape, styles.clips]}>
      {pot.photoHash ? <PotPhoto potId={pot.id} photoHash={pot.photoHash} shade="icon" /> : null}
      {/* In a browser a bare drawing would lie under the photo. */}
      <View>
        <Icon name={pot.lock ? 'lock' : iconOfPot(pot)} colour="white" />
      </View>
    </Gradient>
  );
}

export function TargetProgress({
  pot: { balanceCents, targetCents },
  rest,
}: {
  pot: ShownPot;
  /** What is left to save, in words. */
  rest?: string;
}): ReactNode {
  const { t } = useTranslation('pots');
  const { roundMoney } = useFormat();
  if (!targetCents) return null;

  // Rounded down, so that 100% means reached.
  const percent = Math.min(100, Math.floor((100 * balanceCents) / targetCents));

  return (
    <Stack gap={4}>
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
  face: { justifyContent: 'space-between', gap: 8, overflow: 'hidden' },
  clips: { overflow: 'hidden' },
  top: { minHeight: 22 },
  fills: { flex: 1, minWidth: 0 },
  note: { marginRight: -8 },
  faint: {
    position: 'absolute',
    top: 2,
    right: -12,
    opacity: 0.12,
    transform: [{ rotate: '-10deg' }],
  },
  captions: { justifyContent: 'space-between', rowGap: 0 },
  shrinks: { flexShrink: 1 },
});

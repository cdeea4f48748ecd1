import type { ReactNode } from 'react';
import {
  ActivityIndicator,
  StyleSheet,
  useWindowDimensions,
  View,
  type AccessibilityProps,
} from 'react-native';
import { Icon, type IconName } from './icon.tsx';
import { Tappable } from './tappable.tsx';
import { useIsTextLarge } from './text-scale.ts';
import { Text } from './text.tsx';
import { size, useColours, type Colour } from './theme.ts';

const WIDTH_FOR_ICONS = 370;

const looks = {
  primary: { ground: 'accent', ink: 'onAccent' },
  soft: { ground: 'accentGround', ink: 'accent' },
  plain: { ground: undefined, ink: 'accent' },
  danger: { ground: 'dangerGround', ink: 'danger' },
  lime: { ground: 'lime', ink: 'ink' },
  white: { ground: 'white', ink: 'ink' },
  glass: { ground: 'glass', ink: 'white' },
} as const;

interface Action {
  label: string;
  onPress: () => unknown;
}

export interface ButtonProps extends Action {
  look?: keyof typeof looks;
  icon?: IconName;
  /** Shares a row with other buttons. */
  isCompact?: boolean;
  isDisabled?: boolean;
  isBusy?: boolean;
}

export function Button({
  label,
  onPress,
  look = 'primary',
  icon,
  isCompact,
  isDisabled,
  isBusy,
}: ButtonProps): ReactNode {
  const colours = useColours();
  const { ground, ink } = looks[look];
  const isNarrow = useWindowDimensions().width < WIDTH_FOR_ICONS;
  const isCramped = useIsTextLarge() || (isNarrow && isCompact);

  return (
    <Tappable
      onPress={onPress}
      disabled={isDisabled || isBusy}
      aria-busy={isBusy}
      style={[
        styles.button,
        isCompact && styles.compact,
        ground && { backgroundColor: colours[ground] },
      ]}
    >
      {isBusy && <ActivityIndicator aria-hidden color={colours[ink]} />}
      {!isBusy && !isCramped && icon && <Icon name={icon} colour={ink} size={18} />}
      <Text variant={isCompact ? 'compact' : 'strong'} colour={ink} isCentred style={styles.label}>
        {label}
      </Text>
    </Tappable>
  );
}

interface IconButtonProps extends Action, Pick<AccessibilityProps, 'aria-expanded'> {
  icon: IconName;
  colour?: Colour;
  ground?: Colour;
  isDisabled?: boolean;
}

export function IconButton({
  label,
  onPress,
  icon,
  colour,
  ground,
  isDisabled,
  ...accessibility
}: IconButtonProps): ReactNode {
  const colours = useColours();

  return (
    <Tappable
      aria-label={label}
      onPress={onPress}
      disabled={isDisabled}
      style={styles.centre}
      {...accessibility}
    >
      <View style={[styles.centre, styles.disc, ground && { backgroundColor: colours[ground] }]}>
        <Icon name={icon} colour={colour} size={22} />
      </View>
    </Tappable>
  );
}

interface ChipProps extends Action {
  icon?: IconName;
  isActive?: boolean;
  /** For a group of which exactly one is active. */
  role?: 'radio';
}

export function Chip({ label, onPress, icon, isActive, role }: ChipProps): ReactNode {
  const backgroundColor = useColours()[isActive ? 'accent' : 'surface'];
  const ink = isActive ? 'onAccent' : 'text';

  return (
    <Tappable
      role={role ?? 'button'}
      aria-checked={role && isActive}
      onPress={onPress}
      style={styles.chipTarget}
    >
      <View style={[styles.chip, { backgroundColor }]}>
        <Text variant="label" colour={ink} numberOfLines={1} maxScale={1.6} style={styles.label}>
          {label}
        </Text>
        {icon && <Icon name={icon} colour={ink} size={16} />}
      </View>
    </Tappable>
  );
}

const pill = {
  flexDirection: 'row',
  alignItems: 'center',
  justifyContent: 'center',
  borderRadius: 28,
} as const;

const styles = StyleSheet.create({
  button: { ...pill, gap: 8, minHeight: 54, paddingHorizontal: size.margin, paddingVertical: 8 },
  compact: {
    flexGrow: 1,
    maxWidth: '100%',
    gap: 6,
    minHeight: size.touch,
    paddingHorizontal: size.gap,
  },
  label: { flexShrink: 1 },
  centre: { alignItems: 'center', justifyContent: 'center' },
  disc: { width: 40, height: 40, borderRadius: 20 },
  chipTarget: { justifyContent: 'center', maxWidth: '100%', paddingVertical: 4 },
  chip: { ...pill, gap: 4, minHeight: 36, paddingHorizontal: 14, paddingVertical: 4 },
});

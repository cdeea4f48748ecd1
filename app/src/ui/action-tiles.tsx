import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useHaptics } from './haptics.ts';
import { Icon, type IconName } from './icon.tsx';
import { Tappable } from './tappable.tsx';
import { useIsNarrow, useIsTextLarge } from './text-scale.ts';
import { Text } from './text.tsx';
import { size, useColours } from './theme.ts';

export interface TileAction {
  icon: IconName;
  label: string;
  /** For screen readers, where the label alone says too little. */
  name?: string;
  onPress: () => unknown;
  /** Makes it a switch. */
  isOn?: boolean;
  isDisabled?: boolean;
  isBusy?: boolean;
}

/** Up to four actions side by side, or in pairs where their words would not fit. */
export function ActionTiles({ actions }: { actions: TileAction[] }): ReactNode {
  const isTextLarge = useIsTextLarge();
  const isInPairs = (useIsNarrow() && actions.length > 3) || isTextLarge;

  return (
    <View style={styles.tiles}>
      {actions.map((action) => (
        <Tile key={action.icon} {...action} isInPairs={isInPairs} />
      ))}
    </View>
  );
}

function Tile({
  icon,
  label,
  name,
  onPress,
  isOn,
  isDisabled,
  isBusy,
  isInPairs,
}: TileAction & { isInPairs: boolean }): ReactNode {
  const colours = useColours();
  const playHaptic = useHaptics();

  const isSwitch = isOn !== undefined;
  const backgroundColor = isOn ? colours.accent : colours.surface;
  const ink = isOn ? 'onAccent' : 'accent';

  return (
    <Tappable
      role={isSwitch ? 'switch' : 'button'}
      aria-label={name}
      aria-checked={isOn}
      aria-busy={isBusy}
      disabled={isDisabled || isBusy}
      onPress={() => {
        if (isSwitch) playHaptic('tick');
        onPress();
      }}
      style={[styles.tile, { backgroundColor, flexBasis: isInPairs ? '40%' : '20%' }]}
    >
      {isBusy ? (
        <ActivityIndicator aria-hidden color={colours[ink]} />
      ) : (
        <Icon name={icon} colour={ink} />
      )}
      <Text variant="label" colour={isOn ? 'onAccent' : 'text'} isCentred>
        {label}
      </Text>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
  tile: {
    flexGrow: 1,
    alignItems: 'center',
    gap: 6,
    paddingVertical: size.gap,
    paddingHorizontal: 2,
    borderRadius: size.inset,
  },
});

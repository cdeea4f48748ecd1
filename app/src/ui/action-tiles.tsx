import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, type IconName } from './icon.tsx';
import { Tappable } from './tappable.tsx';
import { useIsNarrow, useIsTextLarge } from './text-scale.ts';
import { Text } from './text.tsx';
import { size, useColours } from './theme.ts';

export interface TileAction {
  icon: IconName;
  label: string;
  onPress: () => unknown;
  isDisabled?: boolean;
}

/** Up to four actions side by side, or in pairs where their words would not fit. */
export function ActionTiles({ actions }: { actions: TileAction[] }): ReactNode {
  const { surface } = useColours();
  const isTextLarge = useIsTextLarge();
  const isInPairs = useIsNarrow() || isTextLarge;

  return (
    <View style={styles.tiles}>
      {actions.map(({ icon, label, onPress, isDisabled }) => (
        <Tappable
          key={icon}
          onPress={onPress}
          disabled={isDisabled}
          style={[styles.tile, { backgroundColor: surface, flexBasis: isInPairs ? '40%' : '20%' }]}
        >
          <Icon name={icon} colour="accent" />
          <Text variant="label" isCentred>
            {label}
          </Text>
        </Tappable>
      ))}
    </View>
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

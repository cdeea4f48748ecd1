import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated from 'react-native-reanimated';
import { useHaptics } from './haptics.ts';
import { useGlide } from './motion.ts';
import { Row, type RowProps } from './row.tsx';
import { size, useColours } from './theme.ts';

interface Props extends Omit<RowProps, 'trailing' | 'onPress'> {
  isOn: boolean;
  onChange: (isOn: boolean) => void;
  /** Why it did not flip. */
  problem?: ReactNode;
}

/** Not the system's switch, which flips at once: this one shows only what has really happened. */
export function SwitchRow({ isOn, onChange, problem, ...row }: Props): ReactNode {
  const { accent, outline, surface, white } = useColours();
  const glide = useGlide(['backgroundColor', 'transform'], 'quick');
  const playHaptic = useHaptics();

  const toggle = (
    <Animated.View style={[styles.track, glide, { backgroundColor: isOn ? accent : outline }]}>
      <Animated.View
        style={[
          styles.thumb,
          glide,
          isOn ? styles.on : styles.off,
          { backgroundColor: isOn ? surface : white },
        ]}
      />
    </Animated.View>
  );

  return (
    <>
      <Row
        {...row}
        role="switch"
        aria-checked={isOn}
        trailing={toggle}
        onPress={() => {
          playHaptic('tick');
          onChange(!isOn);
        }}
      />
      {problem && <View style={{ paddingBottom: size.gap }}>{problem}</View>}
    </>
  );
}

const styles = StyleSheet.create({
  track: { width: 50, padding: 3, borderRadius: 15 },
  off: { transform: [{ translateX: 0 }] },
  on: { transform: [{ translateX: 20 }] },
  thumb: { width: 24, height: 24, borderRadius: 12 },
});

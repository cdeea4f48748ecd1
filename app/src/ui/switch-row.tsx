import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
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

  const toggle = (
    <View style={[styles.track, isOn && styles.on, { backgroundColor: isOn ? accent : outline }]}>
      <View style={[styles.thumb, { backgroundColor: isOn ? surface : white }]} />
    </View>
  );

  return (
    <>
      <Row
        {...row}
        role="switch"
        aria-checked={isOn}
        trailing={toggle}
        onPress={() => onChange(!isOn)}
      />
      {problem && <View style={{ paddingBottom: size.gap }}>{problem}</View>}
    </>
  );
}

const styles = StyleSheet.create({
  track: { width: 50, padding: 3, borderRadius: 15 },
  on: { alignItems: 'flex-end' },
  thumb: { width: 24, height: 24, borderRadius: 12 },
});

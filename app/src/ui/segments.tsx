import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Animated from 'react-native-reanimated';
import { useHaptics } from './haptics.ts';
import { useGlide } from './motion.ts';
import { Tappable } from './tappable.tsx';
import { useTextScale } from './text-scale.ts';
import { Text } from './text.tsx';
import { size, useColours } from './theme.ts';
import { widestWordEms } from './word-width.ts';

const INSET = 3;
const PADDING = 4;
const LABEL_SIZE = 13;

interface Props<Value> {
  /** What is being chosen, for screen readers. */
  label: string;
  options: { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => void;
}

/** A choice between a few views of one thing. Where their names do not fit in a line, they stack. */
export function Segments<Value>({ label, options, value, onChange }: Props<Value>): ReactNode {
  const { line, raised } = useColours();
  const playHaptic = useHaptics();
  const glide = useGlide(['left', 'top']);
  const isStacked = !useFitsInLine(options.map((option) => option.label));

  const chosen = options.findIndex((option) => option.value === value);
  const share = `${100 / options.length}%` as const;
  const start = `${(100 * chosen) / options.length}%` as const;
  const place = isStacked
    ? ({ left: '0%', top: start, width: '100%', height: share } as const)
    : ({ left: start, top: '0%', width: share, height: '100%' } as const);

  return (
    <View
      role="radiogroup"
      aria-label={label}
      style={[styles.track, !isStacked && styles.inLine, { backgroundColor: line }]}
    >
      <Animated.View style={[styles.slot, place, glide]}>
        <View style={[styles.thumb, { backgroundColor: raised }]} />
      </Animated.View>

      {options.map((option, index) => (
        <Tappable
          key={option.label}
          role="radio"
          aria-checked={index === chosen}
          onPress={() => {
            if (index !== chosen) playHaptic('tick');
            onChange(option.value);
          }}
          style={[styles.segment, !isStacked && styles.even]}
        >
          <Text variant="label" colour={index === chosen ? 'text' : 'muted'} isCentred>
            {option.label}
          </Text>
        </Tappable>
      ))}
    </View>
  );
}

function useFitsInLine(labels: string[]): boolean {
  const widthOfEach = (useWindowDimensions().width - 2 * size.margin) / labels.length;
  const widestWord = widestWordEms(labels.join(' ')) * LABEL_SIZE * useTextScale();

  return widestWord <= widthOfEach - 2 * PADDING;
}

const styles = StyleSheet.create({
  track: { borderRadius: size.touch / 2 },
  inLine: { flexDirection: 'row' },
  slot: { position: 'absolute', padding: INSET },
  thumb: { flex: 1, borderRadius: size.touch / 2 - INSET },
  segment: { justifyContent: 'center', padding: PADDING },
  even: { flex: 1 },
});

import { potColours } from '@pots/contract';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState, type PropsWithChildren, type ReactNode } from 'react';
import { AccessibilityInfo, Animated, Easing, StyleSheet, View } from 'react-native';
import { gradientOf } from '../../ui/theme.ts';

const DRIFT = {
  toValue: 1,
  delay: 300,
  duration: 1100,
  easing: Easing.out(Easing.poly(3)),
  useNativeDriver: true,
};

/** A ring of dots drifts away from its child and fades, unless the phone asks for less motion. */
export function Celebration({ children }: PropsWithChildren): ReactNode {
  const [progress] = useState(() => new Animated.Value(0));
  const isInView = useIsFocused();

  useEffect(() => {
    if (!isInView) return;

    void AccessibilityInfo.isReduceMotionEnabled().then((isReduced) => {
      if (!isReduced) Animated.timing(progress, DRIFT).start();
    });
  }, [isInView, progress]);

  const opacity = progress.interpolate({ inputRange: [0, 0.1, 0.8, 1], outputRange: [0, 1, 1, 0] });
  const translateY = progress.interpolate({ inputRange: [0, 1], outputRange: [14, 32] });

  return (
    <View aria-hidden style={styles.centre}>
      {potColours.map((colour, index) => {
        const rotate = `${(360 * index) / potColours.length}deg`;
        const [backgroundColor] = gradientOf(colour);

        return (
          <Animated.View
            key={colour}
            style={[
              styles.dot,
              { backgroundColor, opacity, transform: [{ rotate }, { translateY }] },
            ]}
          />
        );
      })}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  centre: { alignItems: 'center', justifyContent: 'center' },
  dot: { position: 'absolute', width: 6, height: 6, borderRadius: 3 },
});

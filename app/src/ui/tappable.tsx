import { createContext, use, type ReactNode } from 'react';
// oxlint-disable-next-line no-restricted-imports -- This is the one place that wraps it.
import { Pressable, type PressableProps, type ViewProps } from 'react-native';
import { IsCoveredContext } from './cover.ts';
import { guardAgainstSecondTap, isSecondTap } from './double-tap-guard.tsx';
import { size } from './theme.ts';

/** Hears of every press, also by a screen reader or a keyboard, which make no touch. */
export const OnTapContext = createContext(() => {});

type Props = Omit<PressableProps, 'style' | 'onPress'> &
  Pick<ViewProps, 'style'> & {
    onPress: () => unknown;
    /** Two quick taps mean it twice, as on a keypad. Anywhere else they count as one. */
    isRepeatable?: boolean;
  };

/** Large enough for a thumb, and it shows when it is pressed or disabled. */
export function Tappable({ style, disabled, onPress, isRepeatable, ...props }: Props): ReactNode {
  const onTap = use(OnTapContext);
  // The lock screen stops fingers, but a keyboard can move its focus behind it.
  const isCovered = use(IsCoveredContext);

  return (
    <Pressable
      role="button"
      disabled={isCovered || disabled}
      onPress={({ nativeEvent: point }) => {
        if (isSecondTap(point)) return;
        if (!isRepeatable) guardAgainstSecondTap(point);

        onTap();
        onPress();
      }}
      style={({ pressed }) => [
        { minHeight: size.touch, minWidth: size.touch },
        pressed && { opacity: 0.7 },
        disabled && { opacity: 0.45 },
        style,
      ]}
      {...props}
    />
  );
}

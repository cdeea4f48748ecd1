import { createContext, use, type ReactNode } from 'react';
// oxlint-disable-next-line no-restricted-imports -- This is the one place that wraps it.
import { Pressable, type PressableProps, type ViewProps } from 'react-native';
import { IsLockedContext } from './lock-contexts.ts';
import { guardAgainstSecondTap, isSecondTap } from './double-tap-guard.tsx';
import { size } from './theme.ts';

/** Called on every press, also by a screen reader or a keyboard, which fire no touch event. */
export const OnTapContext = createContext(() => {});

type Props = Omit<PressableProps, 'style' | 'onPress'> &
  Pick<ViewProps, 'style'> & {
    onPress: () => unknown;
    /** Two quick taps count as two, as on a keypad. Anywhere else they count as one. */
    isRepeatable?: boolean;
  };

/** Large enough for a thumb, and it shows when it is pressed or disabled. */
export function Tappable({ style, disabled, onPress, isRepeatable, ...props }: Props): ReactNode {
  const onTap = use(OnTapContext);
  // The lock screen stops fingers, but a keyboard can move its focus behind it.
  const isLocked = use(IsLockedContext);

  return (
    <Pressable
      role="button"
      disabled={isLocked || disabled}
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

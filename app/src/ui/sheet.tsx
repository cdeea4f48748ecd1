import { NavigationContext } from '@react-navigation/native';
import { use, useEffect, useLayoutEffect, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
// oxlint-disable-next-line no-restricted-imports -- The backdrop is no button.
import { Keyboard, Pressable, StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import Animated, { css, useReducedMotion } from 'react-native-reanimated';
import { IconButton } from './button.tsx';
import { IsInBackgroundContext, IsLockedContext } from './lock-contexts.ts';
import { duration } from './motion.ts';
import { useCountAsOpenSheet } from './open-sheets.ts';
import { Bar, Footer, useEdges } from './screen.tsx';
import { SheetContent } from './sheet-content.tsx';
import { SheetWindow } from './sheet-window.tsx';
import { size, useColours } from './theme.ts';
import { useSheetDrag, useSheetMotion } from './use-sheet-motion.ts';

interface Props extends PropsWithChildren {
  title: string;
  /** The sheet goes when it is no longer rendered. If it still is, it slides back in. */
  onClose: () => void;
  /** It has been dismissed, and starts to slide out. */
  onLeave?: () => void;
  /** Keeps its height while its content changes. */
  isTall?: boolean;
  /** Stays in view below what scrolls. */
  footer?: ReactNode;
}

export function Sheet(props: Props): ReactNode {
  const { onClose } = props;
  const navigation = use(NavigationContext);
  useCountAsOpenSheet();

  // A keyboard that is already there types into the screen behind.
  useLayoutEffect(() => {
    if (Keyboard.isVisible()) Keyboard.dismiss();
  }, []);

  // A sheet is a window of its own, which would stay on top of another screen or of the lock.
  useEffect(() => navigation?.addListener('blur', onClose), [navigation, onClose]);

  return use(IsLockedContext) ? null : <ShownSheet {...props} />;
}

function ShownSheet({ title, onClose, onLeave, isTall, footer, children }: Props): ReactNode {
  const { t } = useTranslation();
  const { canvas, line, outline } = useColours();
  const { top, bottom } = useEdges();
  const opacity = use(IsInBackgroundContext) ? 0 : 1;

  const motion = useSheetMotion(onClose);
  const { dismiss, isLeaving, onLayout, sheetStyle, shadeStyle } = motion;
  useLayoutEffect(() => {
    if (isLeaving) onLeave?.();
  }, [isLeaving, onLeave]);

  const barDrag = useSheetDrag(motion);
  const entrance = useReducedMotion() ? undefined : animations.slideUp;
  const extent = isTall ? styles.tall : styles.fitting;

  return (
    <SheetWindow title={title} onClose={dismiss}>
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.window, { paddingTop: top + size.gap, opacity }]}
      >
        <Animated.View
          aria-hidden={isLeaving}
          style={[styles.front, extent, entrance, isLeaving && styles.untouchable]}
        >
          <Animated.View
            onAccessibilityEscape={dismiss}
            onLayout={onLayout}
            style={[
              styles.sheet,
              extent,
              { backgroundColor: canvas, borderColor: line },
              sheetStyle,
            ]}
          >
            <GestureDetector gesture={barDrag}>
              <View collapsable={false}>
                <View style={[styles.grip, { backgroundColor: outline }]} />
                <Bar
                  title={title}
                  trailing={<IconButton icon="close" label={t('close')} onPress={dismiss} />}
                />
              </View>
            </GestureDetector>
            <SheetContent motion={motion} paddingBottom={footer ? 8 : bottom}>
              {children}
            </SheetContent>
            {footer && <Footer>{footer}</Footer>}
          </Animated.View>
        </Animated.View>

        <Animated.View style={[StyleSheet.absoluteFill, styles.shade, shadeStyle]}>
          <Pressable
            aria-hidden
            accessible={false}
            tabIndex={-1}
            onPress={dismiss}
            style={StyleSheet.absoluteFill}
          />
        </Animated.View>
      </KeyboardAvoidingView>
    </SheetWindow>
  );
}

const animations = css.create({
  slideUp: {
    animationName: css.keyframes({ from: { transform: [{ translateY: '100%' }] } }),
    animationDuration: duration.usual,
    animationTimingFunction: 'ease-out',
  },
});

const styles = StyleSheet.create({
  window: { flex: 1, justifyContent: 'flex-end', overflow: 'hidden' },
  shade: { backgroundColor: 'rgba(0, 0, 0, 0.55)' },
  front: { zIndex: 1 },
  untouchable: { pointerEvents: 'none' },
  fitting: { flexShrink: 1 },
  tall: { flexShrink: 1, flexGrow: 1 },
  sheet: { borderTopWidth: 1, borderTopLeftRadius: 28, borderTopRightRadius: 28 },
  grip: {
    alignSelf: 'center',
    width: 36,
    height: 4,
    marginTop: 6,
    marginBottom: -2,
    borderRadius: 2,
    opacity: 0.5,
  },
});

import { useIsFocused, useNavigation } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { use, useState, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { KeyboardAwareScrollView, KeyboardStickyView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from './button.tsx';
import { IsLockedContext } from './lock-contexts.ts';
import { FitText } from './fit-text.tsx';
import { Gradient } from './gradient.tsx';
import { PullToRefresh } from './pull-to-refresh.tsx';
import { Inline, Stack } from './stack.tsx';
import { useIsTextLarge } from './text-scale.ts';
import { Text } from './text.tsx';
import { gradientOf, size, useColours, type Colour, type GradientName } from './theme.ts';

/** The room that keeps content clear of the status bar and the home bar. */
export function useEdges(): { top: number; bottom: number } {
  const { top, bottom } = useSafeAreaInsets();

  return { top: Math.max(top, size.gap), bottom: Math.max(bottom + 8, size.margin) };
}

/** Kept in view under the line that is being typed: the rest of its field, and the field's error. */
export const ROOM_BELOW_CARET = 64;

// On the shortest phone this lets text grow to 135%.
const HEIGHT_NEEDED = 420;

export const contentShape = {
  flexGrow: 1,
  gap: size.gap,
  paddingHorizontal: size.margin,
  paddingTop: 4,
};

interface ScreenProps extends PropsWithChildren {
  /** With large text it scrolls away. */
  header?: ReactNode;
  /** The main action. It stays at the bottom, above the keyboard. */
  footer?: ReactNode;
  /** A pull loads the account again. */
  isRefreshable?: boolean;
}

export function Screen({ header, footer, isRefreshable, children }: ScreenProps): ReactNode {
  const { top, bottom } = useEdges();
  const backgroundColor = useColours().canvas;
  const isTextLarge = useIsTextLarge();
  const [footerHeight, setFooterHeight] = useState(0);

  // The room that the footer keeps for the home bar goes behind the keyboard.
  const hiddenPadding = footer ? bottom - size.gap : 0;
  const footerAboveKeyboard = footer ? footerHeight - hiddenPadding : 0;

  return (
    <Stack fills gap={0} style={{ paddingTop: top, backgroundColor }}>
      {!isTextLarge && header}
      <KeyboardAwareScrollView
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        bottomOffset={footerAboveKeyboard + ROOM_BELOW_CARET}
        extraKeyboardSpace={-hiddenPadding}
        contentContainerStyle={styles.grows}
        refreshControl={isRefreshable ? <PullToRefresh /> : undefined}
      >
        {isTextLarge && header}
        <View style={[contentShape, { paddingBottom: footer ? size.gap : bottom }]}>
          {children}
        </View>
      </KeyboardAwareScrollView>
      {footer && (
        <KeyboardStickyView
          offset={{ opened: hiddenPadding }}
          onLayout={({ nativeEvent: { layout } }) => setFooterHeight(layout.height)}
          style={{ backgroundColor }}
        >
          <Footer>{footer}</Footer>
        </KeyboardStickyView>
      )}
    </Stack>
  );
}

export function Footer({ children }: PropsWithChildren): ReactNode {
  return (
    <Stack gap={8} style={[styles.footer, { paddingBottom: useEdges().bottom }]}>
      <FitText heightNeeded={HEIGHT_NEEDED}>{children}</FitText>
    </Stack>
  );
}

/** A screen whose footer holds a keypad. What is typed, and what for, must fit above it. */
export function KeypadScreen(screen: ScreenProps): ReactNode {
  return (
    <FitText heightNeeded={HEIGHT_NEEDED}>
      <Screen {...screen} />
    </FitText>
  );
}

interface BarProps {
  title: string;
  colour?: Colour;
  leading?: ReactNode;
  trailing?: ReactNode;
}

export function Bar({ title, colour, leading, trailing }: BarProps): ReactNode {
  return (
    <Inline gap={0} style={styles.bar}>
      <View style={styles.barEnd}>{leading}</View>
      <Text
        role="heading"
        variant="heading"
        colour={colour}
        isCentred
        numberOfLines={3}
        maxScale={1.6}
        style={styles.barTitle}
      >
        {title}
      </Text>
      <View style={styles.barEnd}>{trailing}</View>
    </Inline>
  );
}

/** A screen's title, with the way back to the screen before it. */
export function TopBar({
  exit = 'back',
  ...bar
}: Omit<BarProps, 'leading'> & { exit?: 'back' | 'close' }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();

  return (
    <Bar
      {...bar}
      leading={
        <IconButton
          icon={exit}
          label={t(exit)}
          colour={bar.colour}
          onPress={() => navigation.goBack()}
        />
      }
    />
  );
}

export function TabTitle({ title }: { title: string }): ReactNode {
  return (
    <Text role="heading" variant="title" style={styles.tabTitle}>
      {title}
    </Text>
  );
}

/** A large title, and a sentence that explains the screen. */
export function Intro({ title, text }: { title: string; text: string }): ReactNode {
  return (
    <Stack gap={6} style={styles.intro}>
      <Text role="heading" variant="title">
        {title}
      </Text>
      <Text colour="muted">{text}</Text>
    </Stack>
  );
}

/** Stays above a hero that scrolls, so that nothing passes under the status bar's clock. */
export function StatusBarBacking({ gradient }: { gradient: GradientName }): ReactNode {
  return <View style={{ height: useEdges().top, backgroundColor: gradientOf(gradient)[0] }} />;
}

/** A coloured header that runs on under the status bar. */
export function Hero({
  gradient,
  isBelowBar,
  style,
  children,
}: ViewProps & { gradient: GradientName; isBelowBar?: boolean }): ReactNode {
  const { top } = useEdges();
  const isUnderStatusBar = useSafeAreaInsets().top > 0;
  const isLocked = use(IsLockedContext);
  const isShown = useIsFocused() && !isLocked;

  return (
    <Gradient
      name={gradient}
      isUpright={isBelowBar}
      style={[styles.hero, !isBelowBar && { paddingTop: top }, style]}
    >
      {isShown && isUnderStatusBar && <StatusBar style="light" />}
      {children}
    </Gradient>
  );
}

const styles = StyleSheet.create({
  grows: { flexGrow: 1 },
  footer: { paddingHorizontal: size.margin, paddingTop: 8 },
  bar: { minHeight: 56, paddingHorizontal: 8 },
  barEnd: { width: size.touch },
  barTitle: { flex: 1, paddingVertical: 4 },
  tabTitle: { paddingHorizontal: size.margin, paddingTop: size.inset, paddingBottom: 8 },
  intro: { marginVertical: 8 },
  hero: { borderBottomLeftRadius: 28, borderBottomRightRadius: 28 },
});

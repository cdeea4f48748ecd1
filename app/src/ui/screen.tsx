import { useIsFocused, useNavigation } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { use, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View, type ViewProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from './button.tsx';
import { IsCoveredContext } from './cover.ts';
import { Gradient } from './gradient.tsx';
import { Inline, Stack } from './stack.tsx';
import { Text } from './text.tsx';
import { size, useColours, type Colour, type GradientName } from './theme.ts';

/** The room that keeps content clear of the status bar and the home bar. */
export function useEdges(): { top: number; bottom: number } {
  const { top, bottom } = useSafeAreaInsets();

  return { top: Math.max(top, size.gap), bottom: Math.max(bottom + 8, size.margin) };
}

interface ScreenProps extends PropsWithChildren {
  header?: ReactNode;
  /** The main action. It stays at the bottom, above the keyboard. */
  footer?: ReactNode;
}

export function Screen({ header, footer, children }: ScreenProps): ReactNode {
  const { top, bottom } = useEdges();

  return (
    <Stack fills gap={0} style={{ paddingTop: top, backgroundColor: useColours().canvas }}>
      {header}
      <ScrollView
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[styles.content, { paddingBottom: footer ? size.gap : bottom }]}
      >
        {children}
      </ScrollView>
      {footer && (
        <Stack gap={8} style={[styles.footer, { paddingBottom: bottom }]}>
          {footer}
        </Stack>
      )}
    </Stack>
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

/** A coloured header that runs on under the status bar. */
export function Hero({
  gradient,
  isBelowBar,
  style,
  children,
}: ViewProps & { gradient: GradientName; isBelowBar?: boolean }): ReactNode {
  const { top } = useEdges();
  const isUnderStatusBar = useSafeAreaInsets().top > 0;
  const isLocked = use(IsCoveredContext);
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
  content: { flexGrow: 1, gap: size.gap, paddingHorizontal: size.margin, paddingTop: 4 },
  footer: { paddingHorizontal: size.margin, paddingTop: 8 },
  bar: { minHeight: 56, paddingHorizontal: 8 },
  barEnd: { width: size.touch },
  barTitle: { flex: 1, paddingVertical: 4 },
  tabTitle: { paddingHorizontal: size.margin, paddingTop: size.inset, paddingBottom: 8 },
  intro: { marginVertical: 8 },
  hero: { borderBottomLeftRadius: 28, borderBottomRightRadius: 28 },
});

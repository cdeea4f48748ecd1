import { useMemo, type PropsWithChildren, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon, type IconName } from './icon.tsx';
import { useAnnouncement } from './notice.tsx';
import { useEdges } from './screen.tsx';
import { Inline, Stack } from './stack.tsx';
import { Tappable } from './tappable.tsx';
import { Text } from './text.tsx';
import { size, useColours, type Tone } from './theme.ts';

// A banner does not scroll away, so it must leave room for the screen.
const MAX_TEXT_SCALE = 1.35;

interface Props {
  icon: IconName;
  tone?: Tone;
  title: string;
  text?: string;
  action?: { label: string; onPress: () => unknown };
}

/** A strip across the top of the app, for what holds on every screen. */
export function Banner({ icon, tone = 'warning', title, text, action }: Props): ReactNode {
  const backgroundColor = useColours()[`${tone}Ground`];
  const ink = { colour: tone, maxScale: MAX_TEXT_SCALE };
  useAnnouncement(title);

  return (
    <Inline
      role="status"
      gap={8}
      style={[styles.banner, { paddingTop: useEdges().top, backgroundColor }]}
    >
      <Icon name={icon} colour={tone} size={16} />
      <Stack gap={0} fills>
        <Text variant="label" {...ink}>
          {title}
        </Text>
        {text ? (
          <Text variant="caption" {...ink}>
            {text}
          </Text>
        ) : null}
      </Stack>
      {action && (
        <Tappable onPress={action.onPress} style={styles.action}>
          <Text variant="strong" {...ink}>
            {action.label}
          </Text>
        </Tappable>
      )}
    </Inline>
  );
}

/** Draws its children below the banner, if there is one, which then covers the status bar. */
export function BelowBanner({
  banner,
  children,
}: PropsWithChildren<{ banner: ReactNode }>): ReactNode {
  const insets = useSafeAreaInsets();
  const insetsBelowBanner = useMemo(() => ({ ...insets, top: 0 }), [insets]);

  return (
    <>
      {banner}
      <SafeAreaInsetsContext value={banner ? insetsBelowBanner : insets}>
        {children}
      </SafeAreaInsetsContext>
    </>
  );
}

const styles = StyleSheet.create({
  banner: { paddingHorizontal: size.margin, paddingBottom: size.gap },
  action: { alignItems: 'flex-end', justifyContent: 'center', marginVertical: -8 },
});

import { type PropsWithChildren, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Inline, Stack } from './stack.tsx';
import { useIsNarrow } from './text-scale.ts';
import { Text } from './text.tsx';
import { size, useColours } from './theme.ts';

/** A surface for rows. Their own padding sets them apart. */
export function Card({ children }: PropsWithChildren): ReactNode {
  const { surface } = useColours();

  return <View style={[styles.card, { backgroundColor: surface }]}>{children}</View>;
}

/** One row of a card, for a long list that draws its rows one by one. */
export function CardSlice({
  isFirst,
  isLast,
  children,
}: PropsWithChildren<{ isFirst: boolean; isLast: boolean }>): ReactNode {
  const { surface } = useColours();

  return (
    <View
      style={[
        styles.slice,
        isFirst && styles.top,
        isLast && styles.bottom,
        { backgroundColor: surface },
      ]}
    >
      {children}
    </View>
  );
}

/** The title of a main part of a screen, with room at its end for one button. */
export function Heading({ title, action }: { title: string; action?: ReactNode }): ReactNode {
  return (
    <Inline wraps style={styles.heading}>
      <Text role="heading" variant="heading" style={styles.headingTitle}>
        {title}
      </Text>
      {action}
    </Inline>
  );
}

export function Section({ title, children }: PropsWithChildren<{ title: string }>): ReactNode {
  return (
    <Stack gap={8} style={styles.section}>
      <Text role="heading" variant="label" colour="muted">
        {title}
      </Text>
      {children}
    </Stack>
  );
}

/** A name and its value. Where there is little room, the value goes below. */
export function Fact({ name, value }: { name: string; value: string }): ReactNode {
  const isStacked = useIsNarrow();

  return (
    <Stack accessible gap={2} style={[styles.paragraph, !isStacked && styles.sideBySide]}>
      <Text colour="muted">{name}</Text>
      <Text variant="strong" selectable style={!isStacked && styles.value}>
        {value}
      </Text>
    </Stack>
  );
}

export function Paragraph({ title, text }: { title: string; text: string }): ReactNode {
  return (
    <Stack gap={2} style={styles.paragraph}>
      <Text role="heading" variant="strong">
        {title}
      </Text>
      <Text colour="muted">{text}</Text>
    </Stack>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: size.corner, paddingHorizontal: size.inset, paddingVertical: 2 },
  slice: { paddingHorizontal: size.inset },
  top: { paddingTop: 2, borderTopLeftRadius: size.corner, borderTopRightRadius: size.corner },
  bottom: {
    paddingBottom: 2,
    borderBottomLeftRadius: size.corner,
    borderBottomRightRadius: size.corner,
  },
  heading: {
    alignContent: 'center',
    justifyContent: 'space-between',
    rowGap: 0,
    minHeight: size.touch,
  },
  headingTitle: { flexShrink: 1 },
  section: { marginTop: 8 },
  sideBySide: { flexDirection: 'row', flexWrap: 'wrap', columnGap: size.gap },
  paragraph: { paddingVertical: size.gap },
  value: { flexGrow: 1, maxWidth: '100%', textAlign: 'right' },
});

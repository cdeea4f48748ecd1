import { Children, type PropsWithChildren, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Stack } from './stack.tsx';
import { useIsNarrow } from './text-scale.ts';
import { Text } from './text.tsx';
import { size, useColours } from './theme.ts';

/** A surface with a line between its children. */
export function Card({ children }: PropsWithChildren): ReactNode {
  const { surface, line } = useColours();

  return (
    <View style={[styles.card, { backgroundColor: surface }]}>
      {Children.map(Children.toArray(children), (child, index) => (
        <View style={index > 0 && { borderTopWidth: 1, borderTopColor: line }}>{child}</View>
      ))}
    </View>
  );
}

/** One row of a card, for a long list that draws its rows one by one. */
export function CardSlice({
  isFirst,
  isLast,
  children,
}: PropsWithChildren<{ isFirst: boolean; isLast: boolean }>): ReactNode {
  const { surface, line } = useColours();

  return (
    <View
      style={[
        styles.slice,
        isFirst && styles.top,
        isLast && styles.bottom,
        { backgroundColor: surface },
      ]}
    >
      <View style={!isFirst && { borderTopWidth: 1, borderTopColor: line }}>{children}</View>
    </View>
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
  section: { marginTop: 8 },
  sideBySide: { flexDirection: 'row', flexWrap: 'wrap', columnGap: size.gap },
  paragraph: { paddingVertical: size.gap },
  value: { flexGrow: 1, maxWidth: '100%', textAlign: 'right' },
});

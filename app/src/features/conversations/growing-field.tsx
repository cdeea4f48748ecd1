import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Input, type InputProps } from '../../ui/input.tsx';
import { useIsShort } from '../../ui/text-scale.ts';
import { useType } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';

const PADDING = 12;

/** A field for several lines, as tall as its text up to a few. Then it scrolls. */
export function GrowingField({ label, ...input }: InputProps & { label: string }): ReactNode {
  const { surface, outline, accent } = useColours();
  const { lineHeight = 0 } = useType('body');
  const [hasFocus, setHasFocus] = useState(false);
  const [textHeight, setTextHeight] = useState(0);

  const oneLine = lineHeight + 2 * PADDING;
  const maxHeight = oneLine + (useIsShort() ? 2 : 4) * lineHeight;
  // A phone's field grows by itself, and a browser's only reports its text's height.
  const minHeight = Math.min(maxHeight, Math.max(oneLine, input.value ? textHeight : 0));

  return (
    <View
      style={[styles.box, { backgroundColor: surface, borderColor: hasFocus ? accent : outline }]}
    >
      <Input
        aria-label={label}
        placeholder={label}
        multiline
        rows={1}
        onFocus={() => setHasFocus(true)}
        onBlur={() => setHasFocus(false)}
        onContentSizeChange={({ nativeEvent }) => setTextHeight(nativeEvent.contentSize.height)}
        style={[styles.input, { lineHeight, minHeight, maxHeight }]}
        {...input}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  box: { flex: 1, borderWidth: 1, borderRadius: 24, overflow: 'hidden' },
  input: { paddingHorizontal: size.inset, paddingTop: PADDING, paddingBottom: PADDING },
});

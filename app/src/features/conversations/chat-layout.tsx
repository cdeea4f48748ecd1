import { useRef, type ComponentRef, type PropsWithChildren, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import { contentShape, Footer, TopBar, useEdges } from '../../ui/screen.tsx';
import { useIsShort } from '../../ui/text-scale.ts';
import { size, useColours } from '../../ui/theme.ts';

interface Props extends PropsWithChildren {
  title: string;
  /** It stays in view where there is room, and otherwise scrolls away. */
  about?: ReactNode;
  composer?: ReactNode;
}

/** Unlike `Screen`, it keeps its end in view: when a remark arrives, and when the keyboard opens. */
export function ChatLayout({ title, about, composer, children }: Props): ReactNode {
  const { top, bottom } = useEdges();
  const backgroundColor = useColours().canvas;
  const isShort = useIsShort();

  const list = useRef<ComponentRef<typeof ScrollView>>(null);
  const showEnd = (): void => list.current?.scrollToEnd({ animated: false });

  return (
    <KeyboardAvoidingView
      behavior="padding"
      automaticOffset
      // The room that the footer keeps for the home bar goes behind the keyboard.
      keyboardVerticalOffset={size.gap - bottom}
      style={[styles.screen, { paddingTop: top, backgroundColor }]}
    >
      <TopBar title={title} />
      {!isShort && about && <View style={styles.about}>{about}</View>}
      <ScrollView
        ref={list}
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        onLayout={showEnd}
        onContentSizeChange={showEnd}
        contentContainerStyle={[contentShape, styles.content]}
      >
        {isShort && about}
        {children}
      </ScrollView>
      <Footer>{composer}</Footer>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  about: { paddingHorizontal: size.margin, paddingBottom: 8 },
  content: { paddingBottom: 8 },
});

import { NavigationContext } from '@react-navigation/native';
import { use, useEffect, useLayoutEffect, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Keyboard,
  KeyboardAvoidingView,
  Pressable,
  ScrollView,
  StyleSheet,
  View,
} from 'react-native';
import { IconButton } from './button.tsx';
import { IsAwayContext, IsCoveredContext } from './cover.ts';
import { Bar, useEdges } from './screen.tsx';
import { SheetWindow } from './sheet-window.tsx';
import { size, useColours } from './theme.ts';

interface Props extends PropsWithChildren {
  title: string;
  onClose: () => void;
  /** Keeps its height while its content changes. */
  isTall?: boolean;
  /** Stays in view below what scrolls. */
  footer?: ReactNode;
}

export function Sheet({ title, onClose, isTall, footer, children }: Props): ReactNode {
  const { t } = useTranslation();
  const { canvas, line } = useColours();
  const { top, bottom } = useEdges();
  const navigation = use(NavigationContext);
  const opacity = use(IsAwayContext) ? 0 : 1;

  // KeyboardAvoidingView makes no room for a keyboard that was there before it.
  useLayoutEffect(() => {
    if (Keyboard.isVisible()) Keyboard.dismiss();
  }, []);

  // A sheet is a window of its own, which would stay on top of another screen or of the lock.
  useEffect(() => navigation?.addListener('blur', onClose), [navigation, onClose]);
  if (use(IsCoveredContext)) return null;

  return (
    <SheetWindow title={title} onClose={onClose}>
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.backdrop, { paddingTop: top + size.gap, opacity }]}
      >
        <View
          onAccessibilityEscape={onClose}
          style={[
            styles.sheet,
            isTall && styles.tall,
            { backgroundColor: canvas, borderColor: line },
          ]}
        >
          <Bar
            title={title}
            trailing={<IconButton icon="close" label={t('close')} onPress={onClose} />}
          />
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.content, { paddingBottom: footer ? 8 : bottom }]}
          >
            {children}
          </ScrollView>
          {footer && <View style={[styles.footer, { paddingBottom: bottom }]}>{footer}</View>}
        </View>
        <Pressable
          aria-hidden
          accessible={false}
          tabIndex={-1}
          onPress={onClose}
          style={StyleSheet.absoluteFill}
        />
      </KeyboardAvoidingView>
    </SheetWindow>
  );
}

const styles = StyleSheet.create({
  backdrop: { flex: 1, justifyContent: 'flex-end', backgroundColor: 'rgba(0, 0, 0, 0.55)' },
  sheet: {
    zIndex: 1,
    flexShrink: 1,
    paddingTop: 8,
    borderTopWidth: 1,
    borderTopLeftRadius: 28,
    borderTopRightRadius: 28,
  },
  tall: { flexGrow: 1 },
  content: { flexGrow: 1, gap: size.gap, paddingHorizontal: size.margin, paddingTop: 4 },
  footer: { gap: 8, paddingHorizontal: size.margin, paddingTop: 8 },
});

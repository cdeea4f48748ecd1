import { NavigationContext } from '@react-navigation/native';
import { use, useEffect, useLayoutEffect, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
// oxlint-disable-next-line no-restricted-imports -- The backdrop is no button.
import { Keyboard, Pressable, StyleSheet, View } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import { IconButton } from './button.tsx';
import { IsInBackgroundContext, IsLockedContext } from './lock-contexts.ts';
import { Bar, Footer, useEdges } from './screen.tsx';
import { SheetContent } from './sheet-content.tsx';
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
  const opacity = use(IsInBackgroundContext) ? 0 : 1;

  // A keyboard that is already there types into the screen behind.
  useLayoutEffect(() => {
    if (Keyboard.isVisible()) Keyboard.dismiss();
  }, []);

  // A sheet is a window of its own, which would stay on top of another screen or of the lock.
  useEffect(() => navigation?.addListener('blur', onClose), [navigation, onClose]);
  if (use(IsLockedContext)) return null;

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
          <SheetContent paddingBottom={footer ? 8 : bottom}>{children}</SheetContent>
          {footer && <Footer>{footer}</Footer>}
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
});

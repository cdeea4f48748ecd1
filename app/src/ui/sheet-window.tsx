import {
  createContext,
  use,
  useLayoutEffect,
  useState,
  type PropsWithChildren,
  type ReactNode,
} from 'react';
import { Modal, Platform, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { DoubleTapGuard } from './double-tap-guard.tsx';

type ShowOnTop = (content: ReactNode) => void;

const OuterWindowContext = createContext<ShowOnTop | undefined>(undefined);

interface Props extends PropsWithChildren {
  title: string;
  onClose: () => void;
}

/** Draws its children over the whole app. */
export function SheetWindow(props: Props): ReactNode {
  const showOnTop = use(OuterWindowContext);

  // Told to close a modal that has opened another, iOS closes only the other, and the first sticks.
  if (Platform.OS === 'ios' && showOnTop) {
    return <InOuterWindow showOnTop={showOnTop}>{props.children}</InOuterWindow>;
  }

  return <OwnWindow {...props} />;
}

function OwnWindow({ title, onClose, children }: Props): ReactNode {
  const [onTop, setOnTop] = useState<ReactNode>();

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      onRequestClose={onClose}
    >
      {/* On Android, the app's own root hears no touch in another window. */}
      <GestureHandlerRootView>
        <OuterWindowContext value={setOnTop}>{children}</OuterWindowContext>

        {onTop && (
          <View accessibilityViewIsModal style={StyleSheet.absoluteFill}>
            {onTop}
          </View>
        )}
      </GestureHandlerRootView>
      <DoubleTapGuard />
    </Modal>
  );
}

function InOuterWindow({
  showOnTop,
  children,
}: PropsWithChildren<{ showOnTop: ShowOnTop }>): ReactNode {
  useLayoutEffect(() => {
    showOnTop(children);
    return () => showOnTop(undefined);
  }, [showOnTop, children]);

  return null;
}

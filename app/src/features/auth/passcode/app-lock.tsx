import { useEffect, useState, type PropsWithChildren, type ReactNode } from 'react';
import { AppState, BackHandler, Keyboard, Platform, StyleSheet, View } from 'react-native';
import { useSession } from '../../../session/use-session.ts';
import { IsInBackgroundContext, IsLockedContext } from '../../../ui/lock-contexts.ts';
import { OnTapContext } from '../../../ui/tappable.tsx';
import { IdleTimer } from './idle-timer.ts';
import { UnlockScreen } from './unlock-screen.tsx';

const CHECK_EVERY_MS = 1000;

/** Covers its children while locked. They stay mounted, so a half-typed payment is still there. */
export function AppLock({
  startsLocked,
  children,
}: PropsWithChildren<{ startsLocked: boolean }>): ReactNode {
  const [state, setState] = useState<'neverOpened' | 'open' | 'locked'>(
    startsLocked ? 'neverOpened' : 'open',
  );
  const [idle] = useState(() => new IdleTimer());
  const [isInBackground, setIsInBackground] = useState(false);
  const isLocked = state !== 'open';

  useBackExitsApp(isLocked);
  useDeleteSharedFiles(isLocked);

  useEffect(() => {
    if (isLocked) return undefined;

    function lockIfIdle(): void {
      if (!idle.hasRunOut()) return;

      Keyboard.dismiss();
      setState('locked');
      setIsInBackground(false);
    }

    idle.restart();
    const timer = setInterval(lockIfIdle, CHECK_EVERY_MS);
    // Hidden while away, or the last frame would show on return before the lock does.
    const listener = AppState.addEventListener('change', (appState) => {
      setIsInBackground(appState === 'background');
      lockIfIdle();
    });

    return () => {
      clearInterval(timer);
      listener.remove();
    };
  }, [idle, isLocked]);

  function noteTouch(): false {
    idle.restart();
    return false;
  }

  return (
    <View style={styles.fill}>
      <View
        aria-hidden={isLocked}
        onStartShouldSetResponderCapture={noteTouch}
        style={[styles.fill, (isLocked || isInBackground) && styles.covered]}
      >
        <IsLockedContext value={isLocked}>
          <IsInBackgroundContext value={isInBackground}>
            <OnTapContext value={idle.restart}>{state !== 'neverOpened' && children}</OnTapContext>
          </IsInBackgroundContext>
        </IsLockedContext>
      </View>

      {isLocked && (
        <View style={StyleSheet.absoluteFill}>
          <UnlockScreen onUnlock={() => setState('open')} />
        </View>
      )}
    </View>
  );
}

/** Android's back button would otherwise close the screens behind the lock. */
function useBackExitsApp(isLocked: boolean): void {
  useEffect(() => {
    if (!isLocked || Platform.OS !== 'android') return undefined;

    const listener = BackHandler.addEventListener('hardwareBackPress', () => {
      BackHandler.exitApp();
      return true;
    });
    return () => listener.remove();
  }, [isLocked]);
}

/** The share sheet of iOS stays on top of the lock and cannot be closed, so its file goes. */
function useDeleteSharedFiles(isLocked: boolean): void {
  const { device } = useSession();

  useEffect(() => {
    if (isLocked && Platform.OS === 'ios') device.forgetSharedFiles();
  }, [device, isLocked]);
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  covered: { opacity: 0, pointerEvents: 'none' },
});

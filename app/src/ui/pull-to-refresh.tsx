import { createContext, use, useState, type ReactNode } from 'react';
import { RefreshControl, type RefreshControlProps } from 'react-native';
import { useHaptics } from './haptics.ts';
import { useColours } from './theme.ts';

/** Loads the account again. It resolves once the bank has answered, or cannot be reached. */
export const RefreshContext = createContext<() => Promise<unknown>>(async () => {});

interface Props extends Pick<RefreshControlProps, 'style' | 'children'> {
  /** On iOS the spinner shows in the gap above the content, which a hero may have coloured. */
  isOnGradient?: boolean;
}

/** The `refreshControl` of a scroll view or a list, which on Android hands it a style and itself. */
export function PullToRefresh({ isOnGradient, ...fromScrollView }: Props): ReactNode {
  const { accent, muted, surface, white } = useColours();
  const refresh = use(RefreshContext);
  const playHaptic = useHaptics();
  const [isRefreshing, setIsRefreshing] = useState(false);

  function onRefresh(): void {
    playHaptic('tick');
    setIsRefreshing(true);
    void refresh().finally(() => setIsRefreshing(false));
  }

  return (
    <RefreshControl
      {...fromScrollView}
      refreshing={isRefreshing}
      onRefresh={onRefresh}
      tintColor={isOnGradient ? white : muted}
      colors={[accent]}
      progressBackgroundColor={surface}
    />
  );
}

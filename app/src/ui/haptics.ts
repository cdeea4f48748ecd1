import { createContext, use } from 'react';

/** An outcome, a choice that changes (`tick`), or something that is picked up (`lift`). */
export type Haptic = 'success' | 'error' | 'tick' | 'lift';

export const HapticsContext = createContext<(haptic: Haptic) => void>(() => {});

export function useHaptics(): (haptic: Haptic) => void {
  return use(HapticsContext);
}

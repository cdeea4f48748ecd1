import { createContext, use } from 'react';
import { useWindowDimensions } from 'react-native';

const MAX_SCALE = 2;
const NARROW_PHONE = 360;
const NARROWEST_ROW = 280;

/** The owner's text size, where 1 is the usual one. */
export const TextScaleContext = createContext(1);

/** We apply it ourselves, so that text and the layout around it go by one number on any device. */
export function useTextScale(maxScale: number = MAX_SCALE): number {
  return Math.min(use(TextScaleContext), maxScale);
}

/** Whether text is so large for this screen that it needs the full width. */
export function useIsTextLarge(): boolean {
  return useWindowDimensions().width / useTextScale() < NARROWEST_ROW;
}

export function useIsNarrow(): boolean {
  return useWindowDimensions().width < NARROW_PHONE;
}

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

/** The width of a screen on which text of the usual size would have as much room. */
function useWidthForText(): number {
  return useWindowDimensions().width / useTextScale();
}

export function useIsNarrow(): boolean {
  return useWidthForText() < NARROW_PHONE;
}

/** Whether text is so large for this screen that it needs the full width. */
export function useIsTextLarge(): boolean {
  return useWidthForText() < NARROWEST_ROW;
}

import { createContext, use } from 'react';
import { useWindowDimensions } from 'react-native';

export const MAX_SCALE = 2;
const NARROW_PHONE = 360;
const NARROWEST_ROW = 280;
const SHORT_PHONE = 600;

/** The owner's text size, where 1 is the usual one. */
export const TextScaleContext = createContext(1);

/** How far text may grow in this part of the screen. */
export const TextScaleLimitContext = createContext(MAX_SCALE);

/** We apply it ourselves, so that text and the layout around it go by one number on any device. */
export function useTextScale(maxScale: number = MAX_SCALE): number {
  return Math.min(use(TextScaleContext), use(TextScaleLimitContext), maxScale);
}

/** The screen's width divided by the text scale. */
function useWidthForText(): number {
  return useWindowDimensions().width / useTextScale();
}

export function useIsNarrow(): boolean {
  return useWidthForText() < NARROW_PHONE;
}

export function useIsShort(): boolean {
  return useWindowDimensions().height / useTextScale() < SHORT_PHONE;
}

/** Whether text is so large for this screen that it needs the full width. */
export function useIsTextLarge(): boolean {
  return useWidthForText() < NARROWEST_ROW;
}

import { useEffect, type ReactNode } from 'react';
import { View } from 'react-native';
import { create } from 'zustand';
import { size } from './theme.ts';

// What Android counts as a double tap.
const DOUBLE_TAP_MS = 300;
const REACH = size.touch / 2;

/** A press by keyboard or screen reader has no coordinates. */
interface Point {
  pageX?: number;
  pageY?: number;
}

const useLastTap = create<{ x: number; y: number } | null>(() => null);

export function isSecondTap({ pageX, pageY }: Point): boolean {
  const last = useLastTap.getState();
  if (!last || !pageX || !pageY) return false;

  return Math.abs(pageX - last.x) < REACH && Math.abs(pageY - last.y) < REACH;
}

export function guardAgainstSecondTap({ pageX, pageY }: Point): void {
  if (pageX && pageY) useLastTap.setState({ x: pageX, y: pageY }, true);
}

/**
 * Covers the spot that was just tapped, for a moment. Otherwise the second half of a double tap
 * would press whatever the first half brought there. Each window needs one.
 */
export function DoubleTapGuard(): ReactNode {
  const tap = useLastTap();

  // Counted from the redraw, because a busy phone hands the second tap over late.
  useEffect(() => {
    const timer = tap && setTimeout(() => useLastTap.setState(null, true), DOUBLE_TAP_MS);
    return () => clearTimeout(timer ?? undefined);
  }, [tap]);

  return (
    tap && (
      <View
        aria-hidden
        collapsable={false}
        style={{
          position: 'absolute',
          zIndex: 2,
          left: tap.x - REACH,
          top: tap.y - REACH,
          width: 2 * REACH,
          height: 2 * REACH,
        }}
      />
    )
  );
}

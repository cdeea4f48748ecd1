import type { Pot } from '@pots/contract';
import {
  createContext,
  use,
  useMemo,
  useState,
  type PropsWithChildren,
  type ReactNode,
} from 'react';
import { StyleSheet, View } from 'react-native';
import { PotPhoto } from '../../features/pots/pot-photo.tsx';

/** From top to bottom. The last scrolls away under the others. */
const PARTS = ['statusBar', 'bar', 'hero'] as const;
type Part = (typeof PARTS)[number];

const HeightsContext = createContext({
  heights: { statusBar: 0, bar: 0, hero: 0 },
  setHeight: (_part: Part, _height: number): void => {},
});

/** Lets the parts of a pot's header share one photo. */
export function PotBackdrop({ children }: PropsWithChildren): ReactNode {
  const [heights, setHeights] = useState(use(HeightsContext).heights);
  const shared = useMemo(
    () => ({
      heights,
      setHeight: (part: Part, height: number) => setHeights((all) => ({ ...all, [part]: height })),
    }),
    [heights],
  );

  return <HeightsContext value={shared}>{children}</HeightsContext>;
}

/** Fills its parent with the strip of the pot's photo that lies behind this part. */
export function BackdropStrip({ pot, part }: { pot: Pot; part: Part }): ReactNode {
  const { heights, setHeight } = use(HeightsContext);
  if (!pot.photoHash) return null;

  const heightOf = (parts: readonly Part[]): number =>
    parts.reduce((sum, one) => sum + heights[one], 0);
  const above = heightOf(PARTS.slice(0, PARTS.indexOf(part)));

  return (
    <View
      // A screen behind another has no height.
      onLayout={({ nativeEvent: { layout } }) =>
        layout.height > 0 && setHeight(part, layout.height)
      }
      style={[StyleSheet.absoluteFill, styles.strip]}
    >
      <View style={{ marginTop: -above, height: heightOf(PARTS) }}>
        <PotPhoto potId={pot.id} photoHash={pot.photoHash} shade="glassButtons" />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { overflow: 'hidden' },
});

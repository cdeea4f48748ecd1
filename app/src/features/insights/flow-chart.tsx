import type { PotColour } from '@pots/contract';
import { Fragment, useState, type ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import Svg, { Path, Rect } from 'react-native-svg';
import { Inline } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { Text } from '../../ui/text.tsx';
import { useColours, useHues } from '../../ui/theme.ts';
import { layOutFlow, type Band } from './flow-layout.ts';

const BAR_WIDTH = 8;
// The rows have fixed heights. Larger text gets a list in place of the chart.
const MAX_TEXT_SCALE = 1.15;

export interface Stream {
  key: string;
  name: string;
  cents: number;
  /** The amount, as it is shown. */
  amount: string;
  hue: PotColour;
  onPress: () => void;
}

/** Money that fans out from its source. Each label is a button, so screen readers get all of it. */
export function FlowChart({ source, streams }: { source: Stream; streams: Stream[] }): ReactNode {
  const { text } = useColours();
  const hueOf = useHues();
  const [width, setWidth] = useState(0);

  const { height, bands } = layOutFlow(streams.map(({ cents }) => cents));
  const top = bands[0]?.startY ?? 0;
  const endX = width - BAR_WIDTH;

  return (
    <Inline gap={8}>
      <Label stream={source} style={styles.source} />
      <View
        aria-hidden
        style={[styles.plot, { height }]}
        // A screen behind another has no width.
        onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width)}
      >
        {width > 0 && (
          <Svg width={width} height={height}>
            {streams.map(({ key, hue }, index) => {
              const band = bands[index];
              const { ink } = hueOf(hue);

              return (
                band && (
                  <Fragment key={key}>
                    <Path d={outlineOf(band, endX)} fill={ink} opacity={0.28} />
                    <Rect
                      x={endX}
                      y={band.endY}
                      width={BAR_WIDTH}
                      height={band.thickness}
                      rx={2}
                      fill={ink}
                    />
                  </Fragment>
                )
              );
            })}
            <Rect y={top} width={BAR_WIDTH} height={height - 2 * top} rx={2} fill={text} />
          </Svg>
        )}
      </View>
      <View style={styles.ends}>
        {streams.map((stream, index) => (
          <Label key={stream.key} stream={stream} style={{ height: bands[index]?.rowHeight }} />
        ))}
      </View>
    </Inline>
  );
}

function Label({ stream, style }: { stream: Stream } & Pick<ViewProps, 'style'>): ReactNode {
  const fits = { maxScale: MAX_TEXT_SCALE, numberOfLines: 1 };

  return (
    <Tappable onPress={stream.onPress} style={[styles.label, style]}>
      <Text variant="caption" colour="muted" {...fits}>
        {stream.name}
      </Text>
      <Text variant="compact" {...fits}>
        {stream.amount}
      </Text>
    </Tappable>
  );
}

function outlineOf({ startY, endY, thickness }: Band, endX: number): string {
  const middle = (BAR_WIDTH + endX) / 2;
  const curve = (fromY: number, toX: number, toY: number): string =>
    `C${middle} ${fromY} ${middle} ${toY} ${toX} ${toY}`;

  return (
    `M${BAR_WIDTH} ${startY} ${curve(startY, endX, endY)} v${thickness} ` +
    `${curve(endY + thickness, BAR_WIDTH, startY + thickness)} Z`
  );
}

const styles = StyleSheet.create({
  source: { maxWidth: '36%' },
  plot: { flex: 1 },
  ends: { minWidth: 76, maxWidth: '38%' },
  label: { justifyContent: 'center' },
});

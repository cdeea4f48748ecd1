import { useMemo, type ReactNode, type Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import { Path, Rect, Svg, Text } from 'react-native-svg';
import { encode } from 'uqr';
import { size } from '../../ui/theme.ts';

// The error correction that EPC069-12 asks for, and the margin that scanners need.
const ENCODING = { ecc: 'M', border: 4 } as const;

const LINE_HEIGHT = 24;
const FONT_SIZE = 16;
/** Of a generous letter, as a part of the font's size. */
const LETTER_WIDTH = 0.66;

interface Props {
  text: string;
  label: string;
  width: number;
  /** Drawn under the code, as part of its picture. The first is bold. */
  lines?: string[];
  ref?: Ref<Svg>;
}

/** It is black on white in the dark too, or it will not scan. */
export function QrCode({ text, label, width, lines = [], ref }: Props): ReactNode {
  const { modules, path } = useMemo(() => draw(text), [text]);

  // A whole number of points for each module keeps its edges sharp.
  const scale = Math.floor(width / modules);
  const side = modules * scale;
  const margin = Math.floor((width - side) / 2);
  const height = width + lines.length * LINE_HEIGHT + (lines.length > 0 ? size.inset : 0);

  return (
    <View accessible role="img" aria-label={[label, ...lines].join(', ')} style={styles.paper}>
      <Svg ref={ref} width={width} height={height}>
        <Rect width={width} height={height} fill="white" />
        <Path d={path} fill="black" transform={`translate(${margin} ${margin}) scale(${scale})`} />
        {lines.map((line, index) => (
          <Text
            key={line}
            x={width / 2}
            y={width + (index + 0.5) * LINE_HEIGHT}
            textAnchor="middle"
            // A shared picture is drawn without the app's own fonts in a browser.
            fontFamily="Helvetica, Arial, sans-serif"
            fontSize={Math.min(FONT_SIZE, (width - size.inset) / (line.length * LETTER_WIDTH))}
            fontWeight={index === 0 ? 'bold' : 'normal'}
            fill="black"
          >
            {line}
          </Text>
        ))}
      </Svg>
    </View>
  );
}

function draw(text: string): { modules: number; path: string } {
  const { size: modules, data: rows } = encode(text, ENCODING);
  const squares = rows.flatMap((row, y) =>
    row.map((isDark, x) => (isDark ? `M${x} ${y}h1v1h-1z` : '')),
  );

  return { modules, path: squares.join('') };
}

export async function toPng(code: Svg | null): Promise<Uint8Array<ArrayBuffer>> {
  const base64 =
    code && (await new Promise<string | undefined>((resolve) => code.toDataURL(resolve)));
  if (!base64) throw new Error('The code has not been drawn');

  return Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0));
}

const styles = StyleSheet.create({
  paper: { alignSelf: 'center', overflow: 'hidden', borderRadius: size.corner },
});

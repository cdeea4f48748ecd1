import { formatPaymentQr, fullName, type PaymentQr, type Profile } from '@pots/contract';
import { useMemo, type ReactNode, type Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Path, Rect, Svg } from 'react-native-svg';
import { encode } from 'uqr';
import { size } from '../../ui/theme.ts';

// The error correction that EPC069-12 asks for, and the margin that scanners need.
const ENCODING = { ecc: 'M', border: 4 } as const;

interface Props {
  request: PaymentQr;
  width: number;
  ref?: Ref<Svg>;
}

/** The EPC QR code that pays this customer. It is black on white in the dark too, or it will not scan. */
export function OwnCode({ request, width, ref }: Props): ReactNode {
  const { t } = useTranslation('topups');
  const text = formatPaymentQr(request);
  const { modules, path } = useMemo(() => draw(text), [text]);

  // A whole number of points for each module keeps its edges sharp.
  const side = modules * Math.floor(width / modules);

  return (
    <View
      accessible
      role="img"
      aria-label={t('code.title')}
      style={[styles.paper, { width, height: width }]}
    >
      <Svg ref={ref} width={side} height={side} viewBox={`0 0 ${modules} ${modules}`}>
        <Rect width={modules} height={modules} fill="white" />
        <Path d={path} fill="black" />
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

export function holderOf({ customer }: Profile): string {
  return customer ? fullName(customer) : '';
}

export async function toPng(code: Svg | null): Promise<Uint8Array<ArrayBuffer>> {
  const base64 =
    code && (await new Promise<string | undefined>((resolve) => code.toDataURL(resolve)));
  if (!base64) throw new Error('The code has not been drawn');

  return Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0));
}

const styles = StyleSheet.create({
  paper: {
    alignSelf: 'center',
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: size.corner,
    backgroundColor: 'white',
  },
});

import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { duration } from '../../ui/motion.ts';
import { usePotPhoto } from './photos.ts';

/** For what stands on it, the least black at which a white photo leaves the contrast that WCAG asks. */
const SHADES = { icon: 0.42, text: 0.54, glassButtons: 0.64 };

interface Props {
  shade?: keyof typeof SHADES;
}

/** Fills its parent, behind white text. */
export function ShadedPhoto({ uri, shade = 'text' }: Props & { uri: string }): ReactNode {
  return (
    <View aria-hidden testID="pot-photo" style={StyleSheet.absoluteFill}>
      <Image
        source={{ uri }}
        alt=""
        // Its disk cache would keep a copy after logging out.
        cachePolicy="memory"
        transition={duration.quick}
        style={StyleSheet.absoluteFill}
      />
      <View
        style={[StyleSheet.absoluteFill, { backgroundColor: `rgba(0, 0, 0, ${SHADES[shade]})` }]}
      />
    </View>
  );
}

/** Until the photo is on the phone, the pot's colour shows. */
export function PotPhoto({
  potId,
  photoHash,
  shade,
}: Props & { potId: string; photoHash: string }): ReactNode {
  const uri = usePotPhoto(potId, photoHash);

  return uri && <ShadedPhoto uri={uri} shade={shade} />;
}

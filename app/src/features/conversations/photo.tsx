import { Image } from 'expo-image';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View, type ViewStyle } from 'react-native';
import { useCachedPhoto } from '../../api/cached-photo.ts';
import { Icon } from '../../ui/icon.tsx';
import { duration } from '../../ui/motion.ts';
import { Sheet } from '../../ui/sheet.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { useColours } from '../../ui/theme.ts';

interface PictureProps {
  photoId: string;
  style: ViewStyle;
  fit?: 'cover' | 'contain';
}

export function Picture({ photoId, style, fit = 'cover' }: PictureProps): ReactNode {
  const photo = useCachedPhoto(photoId, (api) => api.conversationPhoto({ photoId }));

  return (
    <View aria-hidden style={[styles.frame, { backgroundColor: useColours().line }, style]}>
      {photo.data ? (
        <Image
          source={{ uri: photo.data }}
          alt=""
          // Its disk cache would keep a copy after logging out.
          cachePolicy="memory"
          contentFit={fit}
          transition={duration.quick}
          style={StyleSheet.absoluteFill}
        />
      ) : (
        <Icon name={photo.isError ? 'offline' : 'photo'} colour="muted" />
      )}
    </View>
  );
}

/** A square that opens the whole photo, which also tries again to load it. */
export function Thumbnail({ photoId, side }: { photoId: string; side: number }): ReactNode {
  const { t } = useTranslation('conversations', { keyPrefix: 'photo' });
  const [isOpen, setIsOpen] = useState(false);
  const { height } = useWindowDimensions();

  return (
    <>
      <Tappable aria-label={t('open')} onPress={() => setIsOpen(true)}>
        <Picture photoId={photoId} style={{ width: side, height: side }} />
      </Tappable>
      {isOpen && (
        <Sheet title={t('title')} onClose={() => setIsOpen(false)}>
          <Picture photoId={photoId} fit="contain" style={{ height: 0.65 * height }} />
        </Sheet>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  frame: { alignItems: 'center', justifyContent: 'center', borderRadius: 14, overflow: 'hidden' },
});

import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Row } from '../../ui/row.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Inline } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { Text } from '../../ui/text.tsx';
import { useColours } from '../../ui/theme.ts';
import { Picture } from './photo.tsx';
import type { PhotoSource } from './use-add-photo.ts';

const SIDE = 64;

interface Props {
  photoIds: string[];
  isAdding: boolean;
  onRemove: (photoId: string) => void;
}

/** The photos that go with the next remark. A tap takes one out. */
export function DraftPhotos({ photoIds, isAdding, onRemove }: Props): ReactNode {
  const { t } = useTranslation('conversations', { keyPrefix: 'photo' });
  const { accent, line, ink } = useColours();
  if (photoIds.length === 0 && !isAdding) return null;

  return (
    <Inline gap={8}>
      {photoIds.map((photoId, index) => (
        <Tappable
          key={photoId}
          aria-label={t('remove', { number: index + 1 })}
          onPress={() => onRemove(photoId)}
        >
          <Picture photoId={photoId} style={styles.square} />
          <View style={[styles.cross, { backgroundColor: ink }]}>
            <Icon name="close" colour="white" size={14} />
          </View>
        </Tappable>
      ))}
      {isAdding && (
        <View style={[styles.square, styles.waiting, { backgroundColor: line }]}>
          <ActivityIndicator aria-label={t('adding')} color={accent} />
        </View>
      )}
    </Inline>
  );
}

export function PhotoSourceSheet({
  onChoose,
  onClose,
}: {
  onChoose: (source: PhotoSource) => void;
  onClose: () => void;
}): ReactNode {
  const { t } = useTranslation('conversations', { keyPrefix: 'photo' });

  return (
    <Sheet title={t('add')} onClose={onClose}>
      <Card>
        <Row
          leading={<Badge icon="camera" />}
          title={t('camera')}
          onPress={() => onChoose('camera')}
        />
        <Row
          leading={<Badge icon="photo" />}
          title={t('library')}
          onPress={() => onChoose('library')}
        />
      </Card>
      <Text variant="caption" colour="muted">
        {t('privacy')}
      </Text>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  square: { width: SIDE, height: SIDE },
  waiting: { justifyContent: 'center', borderRadius: 14 },
  cross: { position: 'absolute', top: 4, right: 4, padding: 3, borderRadius: 10 },
});

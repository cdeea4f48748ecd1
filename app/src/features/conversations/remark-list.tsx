import type { Conversation, Remark } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { useAnnouncement } from '../../ui/notice.tsx';
import { SlideIn } from '../../ui/slide-in.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';
import { Thumbnail } from './photo.tsx';
import { useDayName } from './use-day-name.ts';

/** Oldest first, under the name of each day. */
export function RemarkList({ remarks, today }: Pick<Conversation, 'remarks' | 'today'>): ReactNode {
  const dayName = useDayName(today);
  const [countAtOpening] = useState(remarks.length);

  const arrivedAnswer = remarks.slice(countAtOpening).filter(isByBank).at(-1);
  useAnnouncement(arrivedAnswer?.text);

  return remarks.map((remark, index) => {
    const day = dayName(remark.createdAt);
    const previous = remarks[index - 1];

    return (
      <SlideIn key={remark.position} isNew={index >= countAtOpening}>
        {(!previous || dayName(previous.createdAt) !== day) && (
          <Text role="heading" variant="label" colour="muted" isCentred style={styles.day}>
            {day}
          </Text>
        )}
        <Bubble remark={remark} />
      </SlideIn>
    );
  });
}

function isByBank({ operatorName }: Remark): boolean {
  return operatorName !== null;
}

function Bubble({ remark }: { remark: Remark }): ReactNode {
  const { t } = useTranslation('conversations');
  const { surface, accent } = useColours();
  const { operatorName, text, photoIds } = remark;
  const time = useFormat().time(new Date(remark.createdAt));
  const isOwn = !isByBank(remark);
  const room = useIsTextLarge() ? 0 : 36;

  return (
    <Stack
      gap={4}
      style={
        isOwn
          ? { alignItems: 'flex-end', marginLeft: room }
          : { alignItems: 'flex-start', marginRight: room }
      }
    >
      {photoIds.length > 0 && (
        <Inline wraps gap={4} style={styles.photos}>
          {photoIds.map((photoId) => (
            <Thumbnail key={photoId} photoId={photoId} side={photoIds.length === 1 ? 180 : 112} />
          ))}
        </Inline>
      )}
      {text ? (
        <View
          style={[
            styles.bubble,
            isOwn ? styles.own : styles.theirs,
            { backgroundColor: isOwn ? accent : surface },
          ]}
        >
          <Text selectable colour={isOwn ? 'onAccent' : 'text'} widthBeside={room}>
            {text}
          </Text>
        </View>
      ) : null}
      <Text variant="caption" colour="muted" style={styles.caption}>
        {operatorName === null ? t('byYou', { time }) : t('byBank', { name: operatorName, time })}
      </Text>
    </Stack>
  );
}

const styles = StyleSheet.create({
  day: { marginTop: 4, marginBottom: size.gap },
  photos: { justifyContent: 'flex-end', maxWidth: 228 },
  bubble: {
    maxWidth: '100%',
    paddingHorizontal: size.inset,
    paddingVertical: 10,
    borderRadius: size.corner,
  },
  own: { borderBottomRightRadius: 6 },
  theirs: { borderBottomLeftRadius: 6 },
  caption: { marginHorizontal: 4 },
});

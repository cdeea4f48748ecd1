import { dayOf, daysBetween, type Message } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { canOpen, useOpenDestination } from '../../navigation/open-destination.ts';
import { Badge } from '../../ui/badge.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';
import { faceOf } from './faces.ts';

export interface MessageProps {
  message: Message;
  isUnread: boolean;
}

/** Not a `Row`, which cuts long texts short: a message has no page that shows the rest. */
export function MessageRow({ message, isUnread }: MessageProps): ReactNode {
  const { language } = useFormat();
  const open = useOpenDestination();
  const { kind, title, text, createdAt, opens } = message;

  const content = (
    <>
      {!useIsTextLarge() && <Badge {...faceOf(kind)} />}
      <Stack fills gap={2}>
        <Text variant="strong">{title[language]}</Text>
        {text[language] ? (
          <Text variant="caption" colour="muted">
            {text[language]}
          </Text>
        ) : null}
        <Inline gap={6} style={styles.when}>
          {isUnread && <UnreadMark />}
          <When instant={new Date(createdAt)} isUnread={isUnread} />
        </Inline>
      </Stack>
    </>
  );

  if (!opens || !canOpen(opens)) {
    return (
      <View accessible testID="message" style={styles.row}>
        {content}
      </View>
    );
  }

  return (
    <Tappable testID="message" onPress={() => open(opens)} style={styles.row}>
      {content}
    </Tappable>
  );
}

function UnreadMark(): ReactNode {
  const { t } = useTranslation('inbox');
  const backgroundColor = useColours().accent;

  return <View role="img" aria-label={t('unread')} style={[styles.dot, { backgroundColor }]} />;
}

function When({ instant, isUnread }: { instant: Date; isUnread: boolean }): ReactNode {
  const { t } = useTranslation('inbox');
  const { time, nearDate } = useFormat();
  const today = useToday();

  const day = dayOf(instant);
  const date = daysBetween(day, today) === 1 ? t('yesterday') : nearDate(day, today);

  return (
    <Text
      variant={isUnread ? 'label' : 'caption'}
      colour={isUnread ? 'accent' : 'muted'}
      style={styles.shrinks}
    >
      {day >= today ? time(instant) : `${date}, ${time(instant)}`}
    </Text>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-start', gap: size.gap, paddingVertical: size.gap },
  when: { marginTop: 2 },
  dot: { width: 8, height: 8, borderRadius: 4 },
  shrinks: { flexShrink: 1 },
});

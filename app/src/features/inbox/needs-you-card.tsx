import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { canOpen, movesMoney, useOpenDestination } from '../../navigation/open-destination.ts';
import { Button, IconButton } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { size } from '../../ui/theme.ts';
import { useDismiss } from './api.ts';
import { type MessageProps, MessageRow } from './message-row.tsx';

export function NeedsYouCard({ message, isUnread }: MessageProps): ReactNode {
  const { t } = useTranslation('inbox');
  const { language } = useFormat();
  const open = useOpenDestination();
  const isOffline = useIsOffline();
  const dismiss = useDismiss(message.id);
  const { title, action } = message;

  return (
    <Card>
      <Stack testID="needs-you" gap={0} style={styles.card}>
        <MessageRow message={message} isUnread={isUnread} />
        <Stack>
          <ErrorNotice error={dismiss.error} />
          <Inline gap={4} style={styles.actions}>
            {action && canOpen(action.opens) && (
              <Stack fills>
                <Button
                  look="soft"
                  isCompact
                  label={action.label[language]}
                  onPress={() => open(action.opens)}
                  isDisabled={isOffline && movesMoney(action.opens)}
                />
              </Stack>
            )}
            <IconButton
              icon="close"
              colour="muted"
              label={t('dismiss', { title: title[language] })}
              onPress={() => dismiss.mutate()}
              isDisabled={isOffline || dismiss.isPending}
            />
          </Inline>
        </Stack>
      </Stack>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingBottom: size.gap },
  actions: { justifyContent: 'flex-end', marginRight: -8 },
});

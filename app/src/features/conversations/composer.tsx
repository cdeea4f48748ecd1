import { limits, NoAnswer, parseRemark, Refusal } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { v4 as newKey } from 'uuid';
import { useSession } from '../../session/use-session.ts';
import { IconButton } from '../../ui/button.tsx';
import { ErrorNotice, FieldError, Notice } from '../../ui/notice.tsx';
import { Inline } from '../../ui/stack.tsx';
import { size, useColours } from '../../ui/theme.ts';
import { useAction } from '../../ui/use-action.ts';
import { DraftPhotos, PhotoSourceSheet } from './draft-photos.tsx';
import { isAsSent, withoutArrived, type Draft, type Outgoing } from './draft.ts';
import { GrowingField } from './growing-field.tsx';
import { NoPhoto, useAddPhoto } from './use-add-photo.ts';
import { useDraft } from './use-draft.ts';

interface Props<Answer> {
  draftName: string;
  /** Those of the remarks that the bank is known to have. */
  arrivedKeys: (string | null)[];
  send: (remark: Outgoing) => Promise<Answer>;
  /** Looks in what has been loaded for a remark whose reply was lost. */
  findAnswer: (remark: Outgoing) => Answer | false | undefined;
  /** Not called once the screen has been left. */
  onSent?: (answer: Answer) => void;
}

/** Where the customer writes. Nothing leaves it until the bank is known to have it. */
export function Composer<Answer>(props: Props<Answer>): ReactNode {
  const { t } = useTranslation(['conversations', 'errors']);
  const { accent } = useColours();
  const [draft, change] = useDraft(props.draftName, props.arrivedKeys);
  const [isChoosingSource, setIsChoosingSource] = useState(false);

  const sending = useAction({
    mutationFn: props.send,
    findAnswer: props.findAnswer,
    onSuccess: (_answer, sent) => change((now) => withoutArrived(now, [sent.idempotencyKey])),
  });
  const adding = useAddPhoto({
    onPickerClosed: () => setIsChoosingSource(false),
    onAdded: (photoId) =>
      edit(({ photoIds }) => ({ photoIds: [...new Set([...photoIds, photoId])] })),
  });

  function edit(edited: (draft: Draft) => Partial<Draft>): void {
    change((now) => ({ ...now, ...edited(now) }));
  }

  function send(): void {
    // What has changed is another remark, and gets another key.
    const { sent } = change((now) =>
      isAsSent(now)
        ? now
        : { ...now, sent: { text: now.text, photoIds: now.photoIds, idempotencyKey: newKey() } },
    );

    sending.mutate(sent, { onSuccess: props.onSent });
    adding.reset();
  }

  const text = parseRemark(draft.text);
  const canSend = text.ok && (text.value !== '' || draft.photoIds.length > 0) && !adding.isPending;

  return (
    <>
      <SendingError error={sending.error} isEdited={!isAsSent(draft)} />
      <PhotoError error={adding.error} />
      <DraftPhotos
        photoIds={draft.photoIds}
        isAdding={adding.isPending}
        onRemove={(removed) =>
          edit(({ photoIds }) => ({ photoIds: photoIds.filter((id) => id !== removed) }))
        }
      />
      <FieldError text={text.ok ? undefined : t(`errors:${text.reason}`)} />

      <Inline gap={4} style={styles.line}>
        <IconButton
          icon="camera"
          colour="accent"
          label={t('photo.add')}
          onPress={() => setIsChoosingSource(true)}
          isDisabled={adding.isPending || draft.photoIds.length >= limits.photosPerRemark}
        />
        <GrowingField
          label={t('yourMessage')}
          value={draft.text}
          onChangeText={(typed) => edit(() => ({ text: typed }))}
        />
        {sending.isPending ? (
          <View style={styles.busy}>
            <ActivityIndicator aria-label={t('sending')} color={accent} />
          </View>
        ) : (
          <IconButton
            icon="send"
            colour="onAccent"
            ground="accent"
            label={t('send')}
            onPress={send}
            isDisabled={!canSend}
          />
        )}
      </Inline>

      {isChoosingSource && (
        <PhotoSourceSheet
          onChoose={(source) => adding.mutate(source)}
          onClose={() => setIsChoosingSource(false)}
        />
      )}
    </>
  );
}

function SendingError({ error, isEdited }: { error: Error | null; isEdited: boolean }): ReactNode {
  const { t } = useTranslation('conversations');

  if (error instanceof NoAnswer) {
    return <Notice icon="offline" title={t(isEdited ? 'maybeSentBefore' : 'maybeSent')} />;
  }
  if (error instanceof Refusal && error.code === 'not_found') {
    return <Notice tone="danger" title={t('photo.gone')} />;
  }

  return <ErrorNotice error={error} />;
}

function PhotoError({ error }: { error: Error | null }): ReactNode {
  const { t } = useTranslation('conversations', { keyPrefix: 'photo' });
  const { device } = useSession();

  if (!(error instanceof NoPhoto)) {
    return <ErrorNotice error={error} text={t('notAdded')} changesNothing />;
  }

  const toSettings = { label: t('settings'), onPress: () => device.openSettings() };
  return <Notice title={t(error.why)} action={error.why === 'noCamera' ? toSettings : undefined} />;
}

const styles = StyleSheet.create({
  line: { alignItems: 'flex-end', marginHorizontal: -size.gap },
  busy: { width: size.touch, height: size.touch, justifyContent: 'center' },
});

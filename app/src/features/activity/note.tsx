import { parseDescription, type Transaction } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useTransactionChange } from '../../api/transactions.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import { Icon } from '../../ui/icon.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { TextField } from '../../ui/text-field.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';

/** Not a `Row`, which would cut a long note short. */
export function NoteRow({ note, onPress }: { note: string; onPress: () => void }): ReactNode {
  const { t } = useTranslation('story', { keyPrefix: 'note' });

  return (
    <Tappable
      onPress={onPress}
      style={{
        flexDirection: 'row',
        alignItems: 'center',
        gap: size.gap,
        paddingVertical: size.gap,
      }}
    >
      {!useIsTextLarge() && <Badge icon="note" />}
      <Stack fills gap={0}>
        <Text widthBeside={size.touch}>{note}</Text>
        <Text variant="caption" colour="muted">
          {t('title')}
        </Text>
      </Stack>
      <Icon name="next" colour="muted" />
    </Tappable>
  );
}

interface Props {
  transaction: Transaction;
  isOpen: boolean;
  onClose: () => void;
}

/** It stays mounted while closed, so that a swipe down loses nothing that was typed. */
export function NoteSheet({ transaction, isOpen, onClose }: Props): ReactNode {
  const { t } = useTranslation(['story', 'errors']);
  const isOffline = useIsOffline();
  const [draft, setDraft] = useState<string>();
  const saved = transaction.note ?? '';
  const typed = parseDescription(draft ?? saved);

  const change = useTransactionChange(
    transaction,
    (api, note: string) => api.setNote({ transactionId: transaction.id, note }),
    (note) => note === saved,
  );

  function finish(): void {
    setDraft(undefined);
    onClose();
  }

  function save(): void {
    if (typed.ok && !isOffline) change.mutate(typed.value, { onSuccess: finish });
  }

  if (!isOpen) return <DiscardQuestion hasInput={!typed.ok || typed.value !== saved} />;

  const isRemoving = change.isPending && change.variables === '';

  return (
    <Sheet title={t('note.title')} onClose={onClose}>
      <TextField
        label={t('note.label')}
        hint={t('note.hint')}
        error={typed.ok ? undefined : t(`errors:${typed.reason}`)}
        value={draft ?? saved}
        onChangeText={setDraft}
        onSubmitEditing={save}
        autoComplete="off"
        enterKeyHint="done"
        autoFocus
      />
      <ErrorNotice error={change.error} />
      <Button
        label={t('note.save')}
        onPress={save}
        isBusy={change.isPending && !isRemoving}
        isDisabled={isOffline || isRemoving || !typed.ok}
      />
      {saved !== '' && (
        <Button
          look="plain"
          label={t('note.remove')}
          onPress={() => change.mutate('', { onSuccess: finish })}
          isBusy={isRemoving}
          isDisabled={isOffline || change.isPending}
        />
      )}
    </Sheet>
  );
}

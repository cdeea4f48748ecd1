import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { tokensOf } from '../../session/session.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useAction } from '../../ui/use-action.ts';

/** For an applicant. */
export function DeleteRegistrationButton(): ReactNode {
  const { t } = useTranslation('personalData', { keyPrefix: 'delete' });
  const { api, end, vault } = useSession();
  const [isAsking, setIsAsking] = useState(false);
  const close = (): void => setIsAsking(false);
  const deletion = useAction({
    mutationFn: () => api.deleteRegistration({ refreshToken: tokensOf(vault).refreshToken }),
    onSuccess: () => end('deletedRegistration'),
  });

  return (
    <>
      <Button look="plain" label={t('action')} onPress={() => setIsAsking(true)} />

      {isAsking && (
        <Sheet title={t('question')} onClose={close}>
          <Text colour="muted" isCentred>
            {t('text')}
          </Text>
          <ErrorNotice error={deletion.error} />
          <Button
            look="danger"
            label={t('confirm')}
            onPress={deletion.mutate}
            isBusy={deletion.isPending}
          />
          <Button look="plain" label={t('keep')} onPress={close} />
        </Sheet>
      )}
    </>
  );
}

import type { SigningKey } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Paragraph } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';
import { useSharing } from '../statements/use-sharing.ts';

export function MyData(): ReactNode {
  const { t } = useTranslation('personalData');
  const confirmation = useConfirmation(t('download.action'), 'downloadMyData');
  const sharing = useSharing((api, key: SigningKey) => api.downloadMyData({}, key));

  return (
    <>
      <Card>
        <Paragraph title={t('download.title')} text={t('download.text')} />
        <Paragraph title={t('kept.title')} text={t('kept.text')} />
      </Card>
      <ErrorNotice error={sharing.error} changesNothing />
      <Button
        look="soft"
        icon="download"
        label={t('download.action')}
        onPress={() => confirmation.ask(sharing.start)}
        isBusy={sharing.isBusy}
        isDisabled={useIsOffline()}
      />
      {confirmation.sheet}
    </>
  );
}

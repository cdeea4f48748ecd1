import { type DirectDebits, Refusal } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';
import { useNewUntil } from '../security/api.ts';
import { useChangeApproval } from './api.ts';

/** On at once, and off with the passcode. A phone that is too new hears so before it is asked. */
export function ApprovalSwitch({ list }: { list: DirectDebits }): ReactNode {
  const { t } = useTranslation('directDebits', { keyPrefix: 'approval' });
  const confirmation = useConfirmation(t('waive'), 'waiveCreditorApproval');
  const isNewPhone = useNewUntil() !== undefined;
  const [hasTried, setHasTried] = useState(false);
  const change = useChangeApproval();

  const isAnyWaiting = list.creditors.some(({ status }) => status === 'awaits_approval');
  const error = isNewPhone && hasTried ? new Refusal('phone_too_new') : change.error;

  function switchTo(isOn: boolean): void {
    if (isOn) change.mutate({});
    else if (isNewPhone) setHasTried(true);
    else confirmation.ask((key) => change.mutate({ key }));
  }

  return (
    <>
      <Card>
        <SwitchRow
          title={t('title')}
          subtitle={t(isAnyWaiting ? 'approvesWaiting' : 'text')}
          isOn={list.requiresApproval}
          onChange={switchTo}
          isDisabled={useIsOffline()}
          problem={error && <ErrorNotice error={error} />}
        />
      </Card>
      {confirmation.sheet}
    </>
  );
}

import { dayOf, type SignedInPhone } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSignOutPhone } from './api.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { IconButton } from '../../ui/button.tsx';
import { faultOf } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';

export function PhoneRow({
  phone,
  canSignOut,
}: {
  phone: SignedInPhone;
  canSignOut: boolean;
}): ReactNode {
  const { t } = useTranslation(['security', 'errors']);
  const { date, time } = useFormat();
  const name = phone.name ?? t('phones.unnamed');
  const label = t('phones.signOut', { name });
  const confirmation = useConfirmation(label);
  const signOut = useSignOutPhone(phone.id);

  const lastSeen = new Date(phone.lastSeenAt);
  const use = phone.isThisPhone
    ? t('phones.thisPhone')
    : t('phones.lastUsed', { date: date(dayOf(lastSeen)), time: time(lastSeen) });

  return (
    <>
      <Row
        leading={<Badge icon="phone" />}
        title={name}
        subtitle={signOut.error ? t(`errors:${faultOf(signOut.error)}`) : use}
        subtitleColour={signOut.error ? 'danger' : 'muted'}
        trailing={
          canSignOut &&
          !phone.isThisPhone && (
            <IconButton
              icon="logOut"
              colour="danger"
              ground="dangerGround"
              label={label}
              onPress={() => confirmation.ask(signOut.mutate)}
            />
          )
        }
      />
      {confirmation.sheet}
    </>
  );
}

import { formatIban, formatPaymentQr, fullName, type Profile } from '@pots/contract';
import type { ReactNode, Ref } from 'react';
import { useTranslation } from 'react-i18next';
import type { Svg } from 'react-native-svg';
import { useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { QrCode } from '../payments/qr-code.tsx';

interface Props {
  profile: Profile;
  amountCents?: number;
  /** Large, and with what it holds written under it for whoever cannot scan it. */
  isForSharing?: boolean;
  ref?: Ref<Svg>;
}

/** The EPC QR code that fills in a transfer to this customer. */
export function OwnCode({ profile, amountCents, isForSharing, ref }: Props): ReactNode {
  const { t } = useTranslation('topups', { keyPrefix: 'code' });
  const { money } = useFormat();
  const iban = useAccount((account) => account.iban);
  const payeeName = holderOf(profile);
  const lines = [amountCents ? money(amountCents) : t('anyAmount'), payeeName, formatIban(iban)];

  return (
    <QrCode
      ref={ref}
      text={formatPaymentQr({ payeeName, iban, amountCents })}
      label={t('title')}
      width={isForSharing ? 270 : 180}
      lines={isForSharing ? lines : []}
    />
  );
}

export function holderOf({ customer }: Profile): string {
  return customer ? fullName(customer) : '';
}

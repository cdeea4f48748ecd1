import { parsePaymentQr, type Reason } from '@pots/contract';
import { useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { openInPlaceOf } from '../../navigation/end-flow.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { FieldError } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { TextField } from '../../ui/text-field.tsx';
import { Text } from '../../ui/text.tsx';
import { CameraPermission } from '../../device/camera-permission.tsx';
import { Viewfinder } from '../../device/viewfinder.tsx';
import { findPaymentLink, type PaymentLink } from './payment-link.ts';

// The other reasons are worded for typed input, so they get a general text here.
const QR_REASONS: Reason[] = [
  'payment_qr_invalid',
  'payment_qr_without_payee',
  'payment_qr_not_in_euros',
  'iban_outside_sepa',
];

/** A scan closes the scanner, and the transfer form if that opened it. */
const REPLACED: (keyof AccountRoutes)[] = ['Scan', 'Transfer'];

/** One scanner, for the codes of iDEAL, of requests and on invoices. */
export function ScanScreen({ navigation, route }: ScreenProps<AccountRoutes, 'Scan'>): ReactNode {
  const { t } = useTranslation(['scanner', 'errors', 'ui']);
  const [text, setText] = useState('');
  const [faults, setFaults] = useState<{ code?: string; link?: string }>({});
  const hasMovedOn = useRef(false);

  // Once only, because the camera reports one code many times a second.
  function open<Name extends keyof AccountRoutes>(name: Name, params: AccountRoutes[Name]): void {
    if (!hasMovedOn.current) navigation.dispatch(openInPlaceOf(REPLACED, name, params));
    hasMovedOn.current = true;
  }

  function openLink({ name, params }: PaymentLink): void {
    open(name, { ...params, potId: route.params?.potId });
  }

  function readCode(code: string): void {
    const invoice = parsePaymentQr(code);
    if (invoice.ok) return open('Transfer', { ...route.params, ...invoice.value });

    const link = findPaymentLink(code);
    if (link) return openLink(link);

    const { reason } = invoice;
    setFaults({ code: QR_REASONS.includes(reason) ? t(`errors:${reason}`) : t('faultyCode') });
  }

  function submit(): void {
    const link = findPaymentLink(text);

    if (link) openLink(link);
    else setFaults({ link: t(text.trim() ? 'errors:ideal_link_invalid' : 'errors:required') });
  }

  return (
    <Screen
      header={<TopBar exit="close" title={t('title')} />}
      footer={<Button label={t('ui:continue')} onPress={submit} />}
    >
      <CameraPermission why={t('whyCamera')}>
        <Text colour="muted" isCentred>
          {t('aim')}
        </Text>
        <Viewfinder
          guide="qr"
          barcodeScannerSettings={{ barcodeTypes: ['qr'] }}
          onBarcodeScanned={({ data }) => readCode(data)}
        />
        <FieldError text={faults.code} isCentred />
      </CameraPermission>

      <TextField
        label={t('link')}
        inputMode="url"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        value={text}
        onChangeText={(typed) => {
          setText(typed);
          setFaults({});
        }}
        onSubmitEditing={submit}
        error={faults.link}
      />
    </Screen>
  );
}

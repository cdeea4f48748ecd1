import { parseIdealLink, parsePaymentQr, type Reason } from '@pots/contract';
import { useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { openInPlaceOf } from '../../navigation/end-flow.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { FieldError } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { TextField } from '../../ui/text-field.tsx';
import { Text } from '../../ui/text.tsx';
import { CameraPermission } from '../../device/camera/camera-permission.tsx';
import { Viewfinder } from '../../device/camera/viewfinder.tsx';

// The other reasons are worded for typed input, so they get a general text here.
const QR_REASONS: Reason[] = [
  'payment_qr_invalid',
  'payment_qr_without_payee',
  'payment_qr_not_in_euros',
  'iban_outside_sepa',
];

/** A scan closes the scanner, and the transfer form if that opened it. */
const REPLACED: (keyof AccountRoutes)[] = ['Scan', 'Transfer'];

/** One scanner, for iDEAL's codes and for those on invoices. */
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

  function openRequest(requestId: string): void {
    open('IdealPayment', { requestId, potId: route.params?.potId });
  }

  function readCode(code: string): void {
    const invoice = parsePaymentQr(code);
    if (invoice.ok) return open('Transfer', { ...route.params, ...invoice.value });

    const link = parseIdealLink(code);
    if (link.ok) return openRequest(link.value);

    const { reason } = invoice;
    setFaults({ code: QR_REASONS.includes(reason) ? t(`errors:${reason}`) : t('faultyCode') });
  }

  function submit(): void {
    const link = parseIdealLink(text);

    if (link.ok) openRequest(link.value);
    else setFaults({ link: t(`errors:${link.reason}`) });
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

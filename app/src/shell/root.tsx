import * as SplashScreen from 'expo-splash-screen';
import { type ReactNode, useCallback, useEffect, useState } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { I18nextProvider, useTranslation } from 'react-i18next';
import { useNamePotsInEveryQuery } from '../api/pot-names.ts';
import type { Device } from '../device/device.ts';
import { DeviceContext } from '../device/use-device.ts';
import { PaymentLinks } from '../features/payments/payment-links.tsx';
import { PushTaps } from '../features/notifications/push-taps.tsx';
import { createI18n } from '../i18n/i18n.ts';
import { SessionProvider } from '../session/session-provider.tsx';
import { AppFrame } from '../ui/app-frame.tsx';
import { Button } from '../ui/button.tsx';
import { useAreFontsReady } from '../ui/fonts.ts';
import { type Haptic, HapticsContext } from '../ui/haptics.ts';
import { Headline } from '../ui/message.tsx';
import { Screen } from '../ui/screen.tsx';
import { createCrashReporter } from './crash-reporter.ts';
import { Gate } from './gate.tsx';
import { namespaces } from './texts.ts';
import { UnlessOutdated } from './unless-outdated.tsx';

interface Props {
  device: Device;
  apiUrl: string | undefined;
}

/** The whole app. An entry point says which device it runs on, and where the server is. */
export function Root({ device, apiUrl }: Props): ReactNode {
  const [i18n] = useState(() => createI18n(namespaces));
  const areFontsReady = useAreFontsReady();
  const { useTextScale } = device;

  const [reportCrash] = useState(() => createCrashReporter(device, apiUrl));
  useEffect(
    () => device.onUncaughtError((error) => reportCrash('uncaught', error)),
    [device, reportCrash],
  );

  return (
    <I18nextProvider i18n={i18n}>
      <AppFrame textScale={useTextScale()}>
        <ErrorBoundary
          onError={(error) => void reportCrash('render', error)}
          fallbackRender={(crash) => areFontsReady && <CrashScreen {...crash} />}
        >
          <DeviceContext value={device}>
            <SessionProvider device={device} apiUrl={apiUrl}>
              <PaymentLinks>
                <PushTaps>{areFontsReady && <Screens device={device} />}</PushTaps>
              </PaymentLinks>
            </SessionProvider>
          </DeviceContext>
        </ErrorBoundary>
      </AppFrame>
    </I18nextProvider>
  );
}

function Screens({ device }: { device: Device }): ReactNode {
  const playHaptic = useCallback((haptic: Haptic) => device.playHaptic(haptic), [device]);

  useNamePotsInEveryQuery();
  useEffect(() => device.hideInAppSwitcher(), [device]);
  useEffect(() => SplashScreen.hide(), []);

  return (
    <HapticsContext value={playHaptic}>
      <UnlessOutdated>
        <Gate />
      </UnlessOutdated>
    </HapticsContext>
  );
}

function CrashScreen({ resetErrorBoundary }: FallbackProps): ReactNode {
  const { t } = useTranslation();

  useEffect(() => SplashScreen.hide(), []);

  return (
    <Screen footer={<Button label={t('tryAgain')} onPress={resetErrorBoundary} />}>
      <Headline icon="warning" tone="warning" title={t('crashTitle')} text={t('crashText')} />
    </Screen>
  );
}

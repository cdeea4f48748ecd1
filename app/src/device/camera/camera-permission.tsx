import { useCameraPermissions } from 'expo-camera';
import { type PropsWithChildren, type ReactNode, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState } from 'react-native';
import { Button } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Middle } from '../../ui/stack.tsx';
import { useDevice } from '../use-device.ts';

/** Shows its children once the camera may be used. Until then it says why we ask, and what to do. */
export function CameraPermission({ why, children }: PropsWithChildren<{ why: string }>): ReactNode {
  const { t } = useTranslation(['camera', 'ui']);
  const device = useDevice();
  const [permission, ask, check] = useCameraPermissions();

  // Someone who comes back from the settings may have allowed it there.
  useEffect(() => {
    const listener = AppState.addEventListener(
      'change',
      (state) => state === 'active' && void check(),
    );
    return () => listener.remove();
  }, [check]);

  if (!permission) return <Middle />;
  if (permission.granted) return children;

  // App Review rejects a button that says "Allow" before the phone's own question.
  const askButton = <Button label={t('ui:continue')} onPress={ask} />;

  return permission.status === 'denied' ? (
    <EmptyState
      icon="camera"
      tone="warning"
      title={t('deniedTitle')}
      text={`${why} ${t('deniedText')}`}
    >
      {/* Android also says "denied" once "Only this time" has run out. */}
      {permission.canAskAgain && askButton}
      <Button
        look={permission.canAskAgain ? 'soft' : 'primary'}
        label={t('openSettings')}
        onPress={() => device.openSettings()}
      />
    </EmptyState>
  ) : (
    <EmptyState icon="camera" title={t('askTitle')} text={why}>
      {askButton}
    </EmptyState>
  );
}

import type { CameraView } from 'expo-camera';
import { useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAction } from '../../ui/use-action.ts';
import type { CameraProps } from '../device.ts';
import { Button } from '../../ui/button.tsx';
import { Text } from '../../ui/text.tsx';
import { CameraPermission } from './camera-permission.tsx';
import { Viewfinder } from './viewfinder.tsx';

export function PhotoCamera({ kind, onPhoto }: CameraProps): ReactNode {
  const { t } = useTranslation('camera', { keyPrefix: 'photo' });
  const camera = useRef<CameraView>(null);
  const [isReady, setIsReady] = useState(false);

  const shoot = useAction({
    mutationFn: async () => camera.current?.takePictureAsync({ quality: 0.7, imageType: 'jpg' }),
    onSuccess: (picture) => picture && onPhoto(picture.uri),
  });

  return (
    <CameraPermission why={t('why')}>
      <Text colour="muted" isCentred>
        {t(kind)}
      </Text>
      <Viewfinder
        ref={camera}
        guide={kind}
        facing={kind === 'selfie' ? 'front' : 'back'}
        onCameraReady={() => setIsReady(true)}
        hasFailed={shoot.isError}
      />
      <Button
        icon="camera"
        label={t('take')}
        onPress={shoot.mutate}
        isDisabled={!isReady}
        isBusy={shoot.isPending}
      />
    </CameraPermission>
  );
}

import type { PhotoKind } from '@pots/contract';
import { useEffect, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Image } from 'react-native';
import { useAction } from '../../ui/use-action.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Text } from '../../ui/text.tsx';
import { viewfinderShape } from '../../device/camera/viewfinder.tsx';

interface Props {
  kind: PhotoKind;
  send: (photo: Uint8Array<ArrayBuffer>) => Promise<unknown>;
  onSent: () => void;
}

/** Takes a photo, shows it, and sends it once the customer is happy with it. */
export function Capture({ kind, send, onSent }: Props): ReactNode {
  const { t } = useTranslation('onboarding', { keyPrefix: 'photos' });
  const { device } = useSession();
  const [photoUri, setPhotoUri] = useState<string>();

  // No picture of an ID stays behind on the phone.
  useEffect(() => () => device.forgetPhotos(), [device]);

  const upload = useAction({
    mutationFn: async (uri: string) => send(await device.readPhoto(uri)),
  });

  function retake(): void {
    upload.reset();
    setPhotoUri(undefined);
  }

  if (!photoUri) return <device.Camera kind={kind} onPhoto={setPhotoUri} />;

  return (
    <>
      <Text colour="muted" isCentred>
        {t('check')}
      </Text>
      <Image
        source={{ uri: photoUri }}
        accessible
        aria-label={t(`${kind}.title`)}
        resizeMode="contain"
        style={viewfinderShape}
      />
      <ErrorNotice error={upload.error} />
      <Button
        label={t('use')}
        onPress={() => upload.mutate(photoUri, { onSuccess: onSent })}
        isBusy={upload.isPending}
      />
      <Button look="soft" label={t('retake')} onPress={retake} isDisabled={upload.isPending} />
    </>
  );
}

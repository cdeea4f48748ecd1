import { CameraView } from 'expo-camera';
import { use, useState, type ComponentPropsWithRef, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { IsLockedContext } from '../../ui/lock-contexts.ts';
import { Notice } from '../../ui/notice.tsx';
import { Middle } from '../../ui/stack.tsx';
import { size } from '../../ui/theme.ts';

export const viewfinderShape = {
  flexGrow: 1,
  minHeight: 280,
  borderRadius: size.corner,
  overflow: 'hidden',
  backgroundColor: 'black',
} as const;

type Props = ComponentPropsWithRef<typeof CameraView> & {
  guide: keyof typeof guides;
  hasFailed?: boolean;
};

/** The camera's picture, with an outline of what belongs in it. */
export function Viewfinder({ guide, hasFailed, ...camera }: Props): ReactNode {
  const { t } = useTranslation(['camera', 'ui']);
  const [isBroken, setIsBroken] = useState(false);
  // Hidden is not enough: a camera films and scans for as long as it is mounted.
  const isLocked = use(IsLockedContext);
  const restart = { label: t('ui:tryAgain'), onPress: () => setIsBroken(false) };

  return (
    <>
      <Middle style={viewfinderShape}>
        {!isLocked && !isBroken && (
          <CameraView
            {...camera}
            onMountError={() => setIsBroken(true)}
            style={StyleSheet.absoluteFill}
          />
        )}
        <View style={[guides[guide], { borderWidth: 3, borderColor: 'white' }]} />
      </Middle>

      {(isBroken || hasFailed) && (
        <Notice
          title={t('broken')}
          text={t('brokenText')}
          action={isBroken ? restart : undefined}
        />
      )}
    </>
  );
}

const guides = StyleSheet.create({
  document: { width: '86%', aspectRatio: 1.586, borderRadius: 14 },
  selfie: { width: 200, height: 260, borderRadius: 100 },
  qr: { width: 220, height: 220, borderRadius: size.corner },
});

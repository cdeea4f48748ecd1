import type { PotIcon } from '@pots/contract';
import { useEffect, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSession } from '../../session/use-session.ts';
import { Button, IconButton } from '../../ui/button.tsx';
import { FieldError } from '../../ui/notice.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { useTextScale } from '../../ui/text-scale.ts';
import { useAction } from '../../ui/use-action.ts';
import { IconSheet } from './icon-sheet.tsx';
import { iconOfPot } from './icons.ts';
import { PotFace, type ShownPot } from './pot-face.tsx';
import type { PhotoChange } from './use-save-pot.ts';

interface Props {
  pot: ShownPot;
  photo: PhotoChange | undefined;
  onIcon: (icon: PotIcon) => void;
  onPhoto: (photo: PhotoChange | undefined) => void;
}

/** The pot as it will look, with the ways to change its icon and its photo. */
export function FaceChoice({ pot, photo, onIcon, onPhoto }: Props): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'form' });
  const { device } = useSession();
  const [isChoosingIcon, setIsChoosingIcon] = useState(false);
  const scale = useTextScale();

  useEffect(() => () => device.forgetPhotos(), [device]);
  const pick = useAction({
    async mutationFn() {
      const uri = await device.pickPhoto();
      if (uri) onPhoto({ uri, jpeg: await device.readPhoto(uri) });
    },
  });

  const newPhoto = photo === 'remove' ? undefined : photo?.uri;
  const shown = photo === 'remove' ? { ...pot, photoHash: null } : pot;
  const hasPhoto = Boolean(newPhoto ?? shown.photoHash);

  return (
    <>
      <Inline wraps>
        <View aria-hidden style={[styles.half, { flexBasis: 140 * scale }]}>
          <PotFace pot={shown} newPhoto={newPhoto} />
        </View>

        <Stack gap={8} style={[styles.half, { flexBasis: 124 * scale }]}>
          <Button
            isCompact
            look="soft"
            icon={iconOfPot(pot)}
            label={t('icon')}
            onPress={() => setIsChoosingIcon(true)}
          />
          <Inline gap={4}>
            <Button
              isCompact
              look="soft"
              icon="photo"
              label={t('photo')}
              onPress={() => pick.mutate()}
              isBusy={pick.isPending}
            />
            {hasPhoto && (
              <IconButton
                icon="trash"
                colour="danger"
                ground="dangerGround"
                label={t('removePhoto')}
                onPress={() => onPhoto(pot.photoHash ? 'remove' : undefined)}
              />
            )}
          </Inline>
        </Stack>
      </Inline>
      <FieldError text={pick.isError ? t('unreadablePhoto') : undefined} />

      {isChoosingIcon && (
        <IconSheet
          value={iconOfPot(pot)}
          colour={pot.colour}
          onChange={onIcon}
          onClose={() => setIsChoosingIcon(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  half: { flexGrow: 1, maxWidth: '100%' },
});

import { useEffect } from 'react';
import { useAccount } from '../../api/account.ts';
import { useCachedPhoto } from '../../api/cached-photo.ts';
import { useSession } from '../../session/use-session.ts';

/** The address of a pot's photo, once that is on the phone. */
export function usePotPhoto(potId: string, photoHash: string): string | undefined {
  return useCachedPhoto(photoHash, (api) => api.potPhoto({ potId })).data;
}

/** Deletes a photo from the phone once no pot has it. */
export function useForgetOldPhotos(): void {
  const { device } = useSession();
  const hashes = useAccount(({ pots }) => pots.flatMap(({ photoHash }) => photoHash ?? []));

  useEffect(() => void device.photoCache.keepOnly(hashes).catch(() => {}), [device, hashes]);
}

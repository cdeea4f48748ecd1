import { useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useAccount } from '../../api/account.ts';
import type { Session } from '../../session/session.ts';
import { useSession } from '../../session/use-session.ts';

// One by one, since the server takes only a few requests for files from a customer at once.
let lastDownload: Promise<unknown> = Promise.resolve();

/** The address of a pot's photo, once that is on the phone. */
export function usePotPhoto(potId: string, photoHash: string): string | undefined {
  const session = useSession();

  return useQuery({
    queryKey: ['pot-photo', photoHash],
    queryFn: async () =>
      (await session.device.photoCache.find(photoHash)) ?? download(session, potId, photoHash),
    staleTime: Infinity,
    // Its file goes once no pot has it, and the same photo can be chosen again.
    gcTime: 0,
  }).data;
}

function download({ api, device, vault }: Session, potId: string, hash: string): Promise<string> {
  const uri = lastDownload.then(async () => {
    const { bytes } = await api.potPhoto({ potId });
    if (!vault.isOpen()) throw new Error('The customer has logged out meanwhile');

    return device.photoCache.save(hash, bytes);
  });
  lastDownload = uri.catch(() => {});

  return uri;
}

/** Deletes a photo from the phone once no pot has it. */
export function useForgetOldPhotos(): void {
  const { device } = useSession();
  const hashes = useAccount(({ pots }) => pots.flatMap(({ photoHash }) => photoHash ?? []));

  useEffect(() => void device.photoCache.keepOnly(hashes).catch(() => {}), [device, hashes]);
}

import { cachePhoto } from '../../api/cached-photo.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';

export type PhotoSource = 'camera' | 'library';

/** The phone gave no photo that it could read, so nothing was sent. */
export class NoPhoto extends Error {
  readonly why: 'noCamera' | 'unreadablePhoto';

  constructor(why: NoPhoto['why']) {
    super(why);
    this.why = why;
  }
}

function failAs(why: NoPhoto['why']): () => never {
  return () => {
    throw new NoPhoto(why);
  };
}

interface Steps {
  /** Only now may a sheet go: iOS opens its picker on top of it, and would close both. */
  onPickerClosed: () => void;
  onAdded: (photoId: string) => void;
}

/** Uploads it at once, so that a draft is only text and ids, and sending is one small request. */
export function useAddPhoto({ onPickerClosed, onAdded }: Steps): Action<void, PhotoSource> {
  const session = useSession();
  const { api, device } = session;

  return useAction({
    async mutationFn(source: PhotoSource) {
      const picking =
        source === 'camera'
          ? device.takePhoto().catch(failAs('noCamera'))
          : device.pickPhoto().catch(failAs('unreadablePhoto'));
      const uri = await picking.finally(onPickerClosed);
      if (!uri) return;

      const photo = await device.readPhoto(uri).catch(failAs('unreadablePhoto'));
      const { photoId } = await api.uploadConversationPhoto({ photo });

      if (!(await device.photoCache.find(photoId))) await cachePhoto(session, photoId, photo);
      onAdded(photoId);
    },
    onSettled: () => device.forgetPhotos(),
  });
}

import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { Api } from '../session/api.ts';
import type { Session } from '../session/session.ts';
import { useSession } from '../session/use-session.ts';

type Request = (api: Api) => Promise<{ bytes: Uint8Array<ArrayBuffer> }>;

// One by one, since the server takes only a few requests for files from a customer at once.
let lastDownload: Promise<unknown> = Promise.resolve();

/** The address of a photo from the bank, once that is on the phone. Another photo needs another name. */
export function useCachedPhoto(name: string, request: Request): UseQueryResult<string> {
  const session = useSession();

  return useQuery({
    queryKey: ['cached-photo', name],
    queryFn: async () =>
      (await session.device.photoCache.find(name)) ?? download(session, name, request),
    staleTime: Infinity,
    // Its file can go while nothing shows it, and be wanted again later.
    gcTime: 0,
  });
}

function download(session: Session, name: string, request: Request): Promise<string> {
  const uri = lastDownload.then(async () =>
    cachePhoto(session, name, (await request(session.api)).bytes),
  );
  lastDownload = uri.catch(() => {});

  return uri;
}

export async function cachePhoto(
  { device, vault }: Session,
  name: string,
  jpeg: Uint8Array<ArrayBuffer>,
): Promise<string> {
  if (!vault.isOpen()) throw new Error('The customer has logged out meanwhile');

  return device.photoCache.save(name, jpeg);
}

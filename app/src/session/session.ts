import { createClient, type Tokens } from '@pots/contract';
import type { QueryClient } from '@tanstack/react-query';
import { createStore, type StoreApi } from 'zustand';
import type { Device } from '../device/device.ts';
import { type Api, createApi } from './api.ts';
import { persistQueryCache } from './offline-cache.ts';
import { createQueryClient } from './query-client.ts';
import { openVault, type Vault } from './vault.ts';

const LEFT_PUSH_TOKEN_MARK = 'leftPushToken';

const INTERRUPTIONS = ['forgotPasscode', 'tooManyTries', 'signedOutByBank'] as const;
type Interruption = (typeof INTERRUPTIONS)[number];
export type EndReason = 'loggedOut' | 'sentSelfie' | 'deletedRegistration' | Interruption;

/** After these, the same person will want to log in again. */
export function isInterruption(ending: EndReason | undefined): ending is Interruption {
  return INTERRUPTIONS.some((interruption) => interruption === ending);
}

/** Everything that belongs to one person's use of the app. Logging out replaces it as a whole. */
export interface Session {
  device: Device;
  vault: Vault;
  api: Api;
  queryClient: QueryClient;
  /** True once the server has refused this version of the app. */
  isOutdated: StoreApi<boolean>;
  /** Why the session before this one ended. */
  lastEndReason: EndReason | undefined;
  end: (ending: EndReason) => void;
}

interface SessionOptions {
  device: Device;
  apiUrl: string;
  lastEndReason?: EndReason;
  /** Gets the session that follows, which opens once this one has been wiped. */
  onEnd: (next: Promise<Session>) => void;
}

export async function openSession(options: SessionOptions): Promise<Session> {
  const { device, apiUrl, lastEndReason, onEnd } = options;
  device.forgetPhotos();
  device.forgetSharedFiles();
  voidLeftPushToken(device).catch(() => {});

  const vault = await openVault(device);
  if (!vault.store.getState().tokens) device.photoCache.keepOnly([]).catch(() => {});

  const queryClient = createQueryClient();
  const wipeCache = await persistQueryCache(queryClient, device.storage, vault);

  const isOutdated = createStore(() => false);
  const client = createClient(
    apiUrl,
    {
      tokens: () => tokensOf(vault),
      saveTokens: (tokens) => vault.save({ tokens }),
      onSignedOut: () => end('signedOutByBank'),
    },
    { version: device.appVersion, onOutdated: () => isOutdated.setState(true) },
  );
  const api = createApi(client);

  function end(ending: EndReason): void {
    if (!vault.isOpen()) return;

    // Logging out works offline too: the server then keeps the session until this phone logs in again.
    const { tokens, hasNotifications } = vault.store.getState();
    if (tokens && ending !== 'deletedRegistration') {
      api.logOut({ refreshToken: tokens.refreshToken }).catch(() => {});
    }
    device.push.dismissAll().catch(() => {});

    queryClient.clear();
    const wiped = Promise.all([
      vault.destroy().then(wipeCache),
      hasNotifications && device.storage.setItem(LEFT_PUSH_TOKEN_MARK, 'yes'),
    ]);
    onEnd(wiped.then(() => openSession({ ...options, lastEndReason: ending })));
  }

  return { device, vault, api, queryClient, isOutdated, lastEndReason, end };
}

/** Voiding needs a connection, so after a log-out without one it is tried at each start. */
async function voidLeftPushToken({ push, storage }: Device): Promise<void> {
  if (!(await storage.getItem(LEFT_PUSH_TOKEN_MARK))) return;

  await push.voidToken();
  await storage.removeItem(LEFT_PUSH_TOKEN_MARK);
}

export function tokensOf(vault: Vault): Tokens {
  const { tokens } = vault.store.getState();
  if (!tokens) throw new Error('Nobody is signed in');

  return tokens;
}

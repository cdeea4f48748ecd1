import type { Settings } from '../../platform/settings.ts';
import type { PushService, PushServices } from './push-service.ts';

/** The services whose keys are in the settings. */
export function createPushServices({ apns, fcm }: Pick<Settings, 'apns' | 'fcm'>): PushServices {
  return {
    ...(apns && { ios: onFirstPush(async () => (await import('./apns.ts')).createApns(apns)) }),
    ...(fcm && { android: onFirstPush(async () => (await import('./fcm.ts')).createFcm(fcm)) }),
  };
}

export async function closePushServices(services: PushServices): Promise<void> {
  for (const service of Object.values(services)) await service.close?.();
}

/** Each library costs a process about 15 MB, and a tenth of a second to load. */
function onFirstPush(load: () => Promise<PushService>): PushService {
  let service: Promise<PushService> | undefined;

  return {
    send: async (push, options) => (await (service ??= load())).send(push, options),
    close: async () => (await service)?.close?.(),
  };
}

import type { Settings } from '../../platform/settings.ts';
import type { PushServices } from './push-service.ts';

export function createPushServices(_settings: Settings): PushServices {
  return {};
}

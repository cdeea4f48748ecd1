import type { Subject } from '@pots/contract';
import type { CallOptions } from '../call-provider.ts';

export interface Push {
  /** A UUID. A push that is sent again replaces the first on the phone. */
  id: string;
  token: string;
  title: string;
  text: string;
  opens: Subject;
  /** A phone that is off until then does not get it. */
  expiresAt: Date;
}

/** Apple's or Google's. A call that rejects is made again later. */
export interface PushService {
  /** `dead_token` only where the service says that this token will never work again. */
  send(push: Push, options: CallOptions): Promise<'sent' | 'dead_token'>;
  /** For one that keeps a connection open. */
  close?(): Promise<void>;
}

export type PushServices = Partial<Record<'ios' | 'android', PushService>>;

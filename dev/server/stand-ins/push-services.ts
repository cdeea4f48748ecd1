import { once } from 'node:events';
import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import type { Push, PushService } from '@pots/server/providers/push/push-service.ts';

/** Stands in for both Apple's and Google's push service. */
export class PushStandIn implements PushService {
  mode: 'deliver' | 'down' | 'hang' = 'deliver';
  /** Oldest first. A push that was sent twice is here twice. */
  readonly sent: Push[] = [];
  readonly deadTokens = new Set<string>();

  async send(push: Push, { signal }: CallOptions): Promise<'sent' | 'dead_token'> {
    if (this.mode === 'down') throw new Error('The push service is down');
    if (this.mode === 'hang' && !signal.aborted) await once(signal, 'abort');
    signal.throwIfAborted();

    if (this.deadTokens.has(push.token)) return 'dead_token';

    this.sent.push(push);
    return 'sent';
  }
}

import { isDeepStrictEqual } from 'node:util';
import type { Push, PushService } from '@pots/server/providers/push/push-service.ts';
import { Random } from '../../../stand-ins/random.ts';
import { Provider } from './provider.ts';

const REST_MS = 60_000;

/** Apple's and Google's service in one. */
export class PushGateway extends Provider implements PushService {
  /** By id, as on a phone, where a push that comes again replaces the first. */
  readonly arrived = new Map<string, Push>();
  /** The instants at which the bank could have sent all that was due. */
  readonly chancesMs = new Set<number>();
  readonly awaitedCalls = 0;

  readonly #offered = new Set<string>();
  readonly #random = new Random('pushes');
  #downMs = -Infinity;

  /** For after the bank has had its turn to send. It lets a push that failed rest before the next try. */
  noteTurn(nowMs: number): void {
    if (this.isDown) this.#downMs = nowMs;

    if (nowMs >= this.#downMs + REST_MS) this.chancesMs.add(nowMs);
    else this.chancesMs.delete(nowMs);
  }

  async send(push: Push): Promise<'sent'> {
    const isFirstTry = !this.#offered.has(push.id);
    this.#offered.add(push.id);
    this.pickUp();

    const earlier = this.arrived.get(push.id) ?? push;
    if (!isDeepStrictEqual(earlier, push)) this.complain('Two pushes have one id', [earlier, push]);
    if (earlier !== push) this.tally.events.add('push sent again');
    this.arrived.set(push.id, push);

    // The bank asks with a later try whether an outage is over, and the answer must not be luck.
    if (isFirstTry) this.maybeLoseAnswer(this.#random);

    return 'sent';
  }
}

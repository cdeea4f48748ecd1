import type { Endpoint } from '../endpoint.ts';
import { NoAnswer, Refusal } from '../refusals.ts';

type Reason = 'blocked_on_the_way' | 'throttled_on_the_way';

/** A proxy or firewall said why it gave no answer. Only the bank can tell whether the request arrived. */
export class TurnedAway extends NoAnswer {
  readonly reason: Reason;

  constructor(reason: Reason, status: number) {
    super(`HTTP ${status}`);
    this.reason = reason;
  }
}

/** What an error status means when it comes without one of the bank's own refusals. */
export function errorOfStatus(status: number, endpoint: Endpoint): Refusal | NoAnswer {
  switch (status) {
    // A request that is too large is never passed on whole, so this no is definite.
    case 413:
      return new Refusal(endpoint.uploadField ? 'photo_too_large' : 'request_too_large');
    case 414:
    case 431:
      return new Refusal('request_too_large');

    case 403:
    case 407:
    case 451:
    case 511:
      return new TurnedAway('blocked_on_the_way', status);
    case 429:
      return new TurnedAway('throttled_on_the_way', status);

    default:
      return new NoAnswer(`HTTP ${status}`);
  }
}

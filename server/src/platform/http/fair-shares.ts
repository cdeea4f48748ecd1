/** What one caller may have of a process. */
export interface Share {
  atOnce: number;
  /** Less than `atOnce`, so that a caller's slow requests of one kind hold up no others. */
  atOncePerRoute: number;
  waiting: number;
}

export interface Claim {
  caller: string;
  share: Share;
  route: unknown;
  /** Called when a claim that had to wait gets its turn. */
  resume: () => void;
}

type Claims = Record<'working' | 'waiting', Claim[]>;

/** A caller who sends many requests waits in a queue of their own, and holds up nobody else. */
export class FairShares {
  readonly #callers = new Map<string, Claims>();
  #roomToWait: number;

  /** When `maxWaiting` claims wait in all, only those that need not wait get in. */
  constructor(maxWaiting: number) {
    this.#roomToWait = maxWaiting;
  }

  enter(claim: Claim): 'working' | 'waiting' | 'refused' {
    const claims = this.#callers.get(claim.caller) ?? { working: [], waiting: [] };

    if (mayWork(claim, claims.working)) {
      claims.working.push(claim);
      this.#callers.set(claim.caller, claims);
      return 'working';
    }
    if (claims.waiting.length >= claim.share.waiting || this.#roomToWait === 0) return 'refused';

    claims.waiting.push(claim);
    this.#roomToWait -= 1;
    return 'waiting';
  }

  waitingBehind({ caller }: Claim): number {
    return this.#callers.get(caller)?.waiting.length ?? 0;
  }

  /** Ends a claim that is working. */
  leave(claim: Claim): void {
    const claims = this.#callers.get(claim.caller);
    if (!claims) return;

    claims.working = claims.working.filter((other) => other !== claim);
    const next = claims.waiting.find((other) => mayWork(other, claims.working));

    if (next) {
      claims.waiting.splice(claims.waiting.indexOf(next), 1);
      claims.working.push(next);
      this.#roomToWait += 1;
      next.resume();
    } else if (claims.working.length === 0) {
      this.#callers.delete(claim.caller);
    }
  }
}

function mayWork({ share, route }: Claim, working: Claim[]): boolean {
  return (
    working.length < share.atOnce &&
    working.filter((other) => other.route === route).length < share.atOncePerRoute
  );
}

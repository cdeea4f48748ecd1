import type { Creditor as ShownCreditor } from '@pots/contract';
import type { Account } from './account.ts';
import type { Collection, Terms } from './collection.ts';
import type { Pot } from './pot.ts';

export interface Creditor extends Pick<ShownCreditor, 'status' | 'maxCents'> {
  pot: Pot;
  lastPaidDay: string | null;
}

/** Who collects from one account, and what its customer has decided about them. */
export class DirectDebits {
  requiresApproval = false;
  readonly creditors = new Map<string, Creditor>();
  /** All that the account has taken, oldest first. */
  readonly collections: Collection[] = [];

  readonly #account: Account;
  readonly #everHeld = new Set<Collection>();

  constructor(account: Account) {
    this.#account = account;
  }

  get announced(): Collection[] {
    return this.collections.filter(({ state }) => state === 'announced');
  }

  /** It is known from the first time that it collects, or that the customer names it. */
  creditorOf(sentId: string): Creditor {
    const id = withoutBusinessCode(sentId);
    const status = this.requiresApproval ? 'awaits_approval' : 'allowed';

    const creditor = this.creditors.get(id) ?? {
      pot: this.#account.main,
      status,
      maxCents: null,
      lastPaidDay: null,
    };
    this.creditors.set(id, creditor);

    return creditor;
  }

  lastUnder({
    creditorId,
    mandateId,
  }: Pick<Terms, 'creditorId' | 'mandateId'>): Collection | undefined {
    const id = withoutBusinessCode(creditorId);

    return this.collections.findLast(
      ({ terms }) => withoutBusinessCode(terms.creditorId) === id && terms.mandateId === mandateId,
    );
  }

  /** It is no news if it follows an ordinary one, or if the customer's own rules stop it. */
  take(collection: Collection): void {
    const { inbox, note } = this.#account;
    const { creditor, terms } = collection;
    const last = this.lastUnder(terms);
    this.collections.push(collection);

    if (creditor.status === 'blocked' || isHeld(collection)) return;

    if (last?.state !== 'paid' && last?.state !== 'announced') {
      inbox.tell('collection_announced');
    } else if (isClearlyHigher(terms.cents, last.terms.cents)) {
      inbox.tell('collection_announced');
      note('collection clearly higher than the last');
    }
  }

  /** Whatever has put a collection on hold, the customer is told once. */
  reviewHolds(): void {
    for (const collection of this.announced.filter(isHeld)) {
      if (!this.#everHeld.has(collection)) this.#account.inbox.tell('collection_held');
      this.#everHeld.add(collection);
    }
  }

  requireApproval(): void {
    this.requiresApproval = true;

    for (const creditor of this.creditors.values()) {
      if (creditor.status === 'allowed' && !creditor.lastPaidDay)
        creditor.status = 'awaits_approval';
    }
  }

  waiveApproval(): void {
    this.requiresApproval = false;

    for (const creditor of this.creditors.values()) {
      if (creditor.status === 'awaits_approval') creditor.status = 'allowed';
    }
  }
}

/** Its fifth to seventh characters, which a creditor may vary. */
export function withoutBusinessCode(creditorId: string): string {
  return `${creditorId.slice(0, 4)}ZZZ${creditorId.slice(7)}`;
}

function isHeld({ creditor: { status, maxCents }, terms }: Collection): boolean {
  return status === 'allowed' ? terms.cents > (maxCents ?? Infinity) : status === 'awaits_approval';
}

function isClearlyHigher(cents: number, lastCents: number): boolean {
  return 5 * cents > 6 * lastCents && cents - lastCents > 5_00;
}

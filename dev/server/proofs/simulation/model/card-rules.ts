import type { Category } from '@pots/contract';
import type { Account, Card } from './account.ts';
import type { Pot } from './pot.ts';
import type { Shop } from './shops.ts';

export type Scope = Shop | Category | 'abroad';

/** The pot that pays, and the rule that says so. */
export interface Choice {
  pot: Pot;
  scope?: Scope;
}

export function nameOf(scope: Scope): string {
  return typeof scope === 'string' ? scope : scope.name;
}

/** An account's exceptions to its linked pot. */
export class CardRules {
  readonly byScope = new Map<Scope, { id: string; pot: Pot }>();
  /** Those that the customer has chosen for always. */
  readonly categories = new Map<Shop, Category>();

  readonly #account: Account;

  constructor(account: Account) {
    this.#account = account;
  }

  choose({ link }: Card, shop: Shop): Choice {
    const scopes = link.end ? [shop] : this.scopesOf(shop);

    for (const scope of scopes) {
      const rule = this.byScope.get(scope);
      if (rule) return { pot: rule.pot, scope };
    }

    return { pot: link.pot };
  }

  /** The strongest first. */
  scopesOf(shop: Shop): Scope[] {
    const category = this.categories.get(shop) ?? shop.category;

    return shop.isAbroad ? [shop, 'abroad', category] : [shop, category];
  }

  /** Chooses, and counts how the choice came about. */
  apply(card: Card, shop: Shop): Choice {
    const { note } = this.#account;
    const choice = this.choose(card, shop);
    const { scope } = choice;
    const matches = this.scopesOf(shop).filter((one) => this.byScope.has(one)).length;

    if (scope === shop) note(card.link.end ? 'rule beats a link for a while' : 'rule for a shop');
    else if (scope === 'abroad') note('rule for abroad');
    else if (scope)
      note(scope === shop.category ? 'rule for a category' : 'rule for a chosen category');
    else if (matches > 0) note('link for a while beats a rule');
    if (scope && matches > 1) note('rule beats another');

    return choice;
  }

  endFor(pot: Pot, cause: 'lock' | 'deletion'): void {
    for (const [scope, rule] of this.byScope) {
      if (rule.pot !== pot) continue;

      this.byScope.delete(scope);
      this.#account.note(`rule ended by a ${cause}`);
    }
  }
}

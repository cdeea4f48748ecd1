import type { Role } from '../../platform/database/tables/back-office.ts';

export type { Role };

export const roles = ['support', 'compliance', 'administrator'] as const satisfies Role[];

/** Who may do what. Each route and each kind of approval names one of these rights. */
export const RIGHTS = {
  /** Look customers and payments up, answer them, secure an account and work on cases. */
  serve_customers: ['support', 'compliance', 'administrator'],
  /** Refund, decide a dispute, place unplaced money and end a stuck payment. */
  move_money: ['support', 'administrator'],
  /** See identity photos, decide identity checks and recoveries, and correct a name. */
  check_identity: ['compliance', 'administrator'],
  /** Screening, monitoring, tax data, ending a relationship and handling a death. */
  investigate: ['compliance', 'administrator'],
  /** Read and export the books and the audit log. */
  read_records: ['compliance', 'administrator'],
  /** Write-offs, providers' settlements and other entries on the bank's side. */
  keep_books: ['administrator'],
  /** The rate, promotions, launches and pausing a kind of payment. */
  run_bank: ['administrator'],
  manage_operators: ['administrator'],
} as const satisfies Record<string, Role[]>;

export type Right = keyof typeof RIGHTS;

export function may({ role }: { role: Role }, right: Right): boolean {
  return RIGHTS[right].some((allowed) => allowed === role);
}

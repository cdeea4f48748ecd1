import { addDays, type Day } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { wholeCents } from '../../banking/interest/accrued.ts';
import { dueRun } from '../../banking/interest/runs.ts';
import type { Book } from '../../payments/books.ts';
import { today } from '../../platform/clock.ts';
import { earnedMilliCentsUpTo } from './interest-totals.ts';
import { trialBalance, type BookBalance } from './trial-balance.ts';

/** Accrued interest is no posting until it is paid, so its two sides are worked out here. */
type AccrualBook = 'interest_accrued' | 'interest_payable';

const NAMES: Record<string, string> = {
  pot: "Customers' pots",
  in_flight: 'Pending payments',
  suspense: 'Suspense',
  between_customers: 'Between customers',
  clearing: 'Clearing',
  ideal: 'iDEAL',
  card: 'Card settlement',
  own_account: "The bank's own account",
  interest: 'Interest paid',
  interest_accrued: 'Interest accrued, as a cost',
  interest_payable: 'Interest accrued, still to pay',
  owed: 'Owed by customers',
  disputes: 'Advanced on disputes',
  losses: 'Losses',
} satisfies Record<Book | AccrualBook | 'pot', string>;

export interface BalanceLine {
  book: string;
  name: string;
  debitCents: number;
  creditCents: number;
}

export interface DayBalance {
  day: Day;
  /** The day is over and its interest is accrued, so asking again gives the same. */
  isFinal: boolean;
  lines: BalanceLine[];
  debitCents: number;
  creditCents: number;
}

/** The trial balance at the end of a day, or so far for today. */
export async function readDayBalance({ slowDb, clock }: Bank, day: Day): Promise<DayBalance> {
  // Asked first, so that a night which ends meanwhile cannot make half its figures look final.
  const due = await dueRun(slowDb, today(clock));
  const isFinal = day < (due?.day ?? today(clock));

  const known = await slowDb
    .selectFrom('reconciliations')
    .select(['day', 'openingCents'])
    .where('day', '<=', addDays(day, 1))
    .orderBy('day', 'desc')
    .limit(1)
    .executeTakeFirst();
  const books = await trialBalance(slowDb, known, day);
  const accruals = accrualsOf(books, await earnedMilliCentsUpTo(slowDb, day));

  const lines = [...books, ...accruals].filter(({ cents }) => cents !== 0).map(lineOf);
  const total = (side: 'debitCents' | 'creditCents'): number =>
    lines.reduce((sum, line) => sum + line[side], 0);

  return {
    day,
    isFinal,
    lines,
    debitCents: total('debitCents'),
    creditCents: total('creditCents'),
  };
}

function accrualsOf(books: BookBalance[], earnedMilliCents: number): BookBalance[] {
  const paidCents = -(books.find(({ book }) => book === 'interest')?.cents ?? 0);
  const cents = wholeCents(earnedMilliCents) - paidCents;

  return [
    { book: 'interest_payable', cents },
    { book: 'interest_accrued', cents: -cents },
  ];
}

function lineOf({ book, cents }: BookBalance): BalanceLine {
  const name = NAMES[book] ?? book;

  return { book, name, debitCents: Math.max(0, -cents), creditCents: Math.max(0, cents) };
}

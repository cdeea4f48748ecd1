import type { Day, Receipt, RefusalCode, Transaction } from '@pots/contract';
import type { TaskName } from '../platform/jobs/jobs.ts';
import { totalOf, type Account, type CardPayment, type LivePot, type Owned } from './account.ts';
import type { Command, FollowUp } from './commands.ts';
import type { Entry, Posting } from './entry.ts';
import { refusalOfRepeat, type KeyResult, type Once } from './idempotency.ts';
import { automaticMoves } from './rules/automatic-moves.ts';
import { decide } from './rules/decide.ts';
import type { Context, Decision, NewDecline } from './rules/decision.ts';

/** A command that touched no transaction has neither a refusal nor a receipt. */
export interface Outcome {
  disturbsClosedAccount?: boolean;
  refusal?: RefusalCode;
  receipt?: Receipt;
}

/** What an entry keeps of its command and its decision. */
interface Origin {
  kind: Command['kind'];
  valueDay: Day | undefined;
}

interface PendingPayment extends FollowUp {
  id: string;
  potId: string;
  firstDueAt: string;
}

interface EntryRow {
  id: string;
  transactionId: string;
  kind: string;
  createdAt: string;
}

/** A batch in memory: it runs commands one after another, and collects what must be written. */
export class Draft {
  readonly newTransactions = new Map<string, Owned<Transaction>>();
  readonly changedTransactions = new Map<string, Transaction>();
  readonly pendingPayments = new Map<string, Owned<PendingPayment>>();
  readonly endedPayments: Transaction[] = [];
  readonly entries: Owned<EntryRow>[] = [];
  readonly postings: Owned<Posting & { entryId: string; bookingDay: Day; valueDay: Day }>[] = [];
  readonly keyResults: Owned<KeyResult>[] = [];
  readonly claims: Owned<{ requestId: string; transactionId: string }>[] = [];
  readonly cardPayments = new Map<string, Owned<CardPayment>>();
  readonly declines: Owned<NewDecline>[] = [];
  readonly changedPots = new Set<LivePot>();
  readonly changedAccounts = new Set<Account>();
  readonly accountsWithNewStanding = new Set<Account>();
  readonly tasks = new Set<TaskName>();

  readonly #context: Context;
  readonly #claimedRequests: Set<string>;

  constructor(context: Context) {
    this.#claimedRequests = new Set(context.claimedRequests);
    this.#context = { ...context, claimedRequests: this.#claimedRequests };
  }

  /** Changes `account` as well, so that the next command sees what this one did. */
  run(account: Account, command: Command): Outcome {
    const once = 'once' in command ? command.once : undefined;

    const earlier = once && earlierDecision(account, once);
    if (earlier) return outcomeOf(account, earlier);

    const decision = decide(account, command, this.#context);
    const isProvisional = command.kind === 'refuse' && command.isProvisional;
    if (once && !isProvisional) this.#remember(account, once, decision);
    this.#book(account, command.kind, decision);
    this.#noteCardPayment(account, decision);

    for (const move of automaticMoves(account, command, decision, this.#context)) {
      this.#book(account, 'move', move);
    }

    return outcomeOf(account, decision);
  }

  #remember(account: Account, once: Once, { transactions, refusal }: Decision): void {
    const result = {
      ...once,
      accountId: account.id,
      transactionId: transactions?.[0]?.id ?? null,
      refusalCode: refusal ?? null,
    };

    account.keyResults.push(result);
    this.keyResults.push(result);
  }

  #book(account: Account, kind: Command['kind'], decision: Decision): void {
    const { transactions = [], entries, valueDay, standing, followUp, claimedRequest } = decision;
    const [answer] = transactions;
    if (!answer || !entries) return;

    for (const transaction of transactions) this.#save(account, transaction);
    for (const entry of entries) this.#post(account, entry, { kind, valueDay }, answer.id);
    this.#revise(account);
    if (standing) this.accountsWithNewStanding.add(Object.assign(account, standing));

    if (followUp) {
      const { id, potId } = answer;
      const { task, dueAt } = followUp;

      this.pendingPayments.set(id, {
        id,
        accountId: account.id,
        potId,
        task,
        dueAt,
        firstDueAt: dueAt,
      });
      if (dueAt === this.#context.now) this.tasks.add(task);
    }

    if (claimedRequest) {
      this.#claimedRequests.add(claimedRequest);
      this.claims.push({
        requestId: claimedRequest,
        accountId: account.id,
        transactionId: answer.id,
      });
    }
  }

  #noteCardPayment(account: Account, { cardPayment, decline }: Decision): void {
    const accountId = account.id;

    if (cardPayment) {
      account.cardPayments.set(cardPayment.paymentId, cardPayment);
      this.cardPayments.set(accountId + cardPayment.paymentId, { ...cardPayment, accountId });
    }

    if (decline) {
      this.declines.push({ ...decline, accountId });
      this.#revise(account);
    }
  }

  #revise(account: Account): void {
    account.revision += 1;
    this.changedAccounts.add(account);
  }

  #save(account: Account, transaction: Transaction): void {
    const { id, state } = transaction;
    const before = account.transactions.get(id);

    if (before?.state === 'pending' && state !== 'pending') {
      this.pendingPayments.delete(id);
      this.endedPayments.push(transaction);
    }

    account.transactions.set(id, transaction);
    if (before && !this.newTransactions.has(id)) this.changedTransactions.set(id, transaction);
    else this.newTransactions.set(id, { ...transaction, accountId: account.id });
  }

  #post(account: Account, entry: Entry, origin: Origin, transactionId: string): void {
    const { now, today, newId } = this.#context;
    const { kind, valueDay = today } = origin;
    const entryId = newId();

    this.entries.push({ id: entryId, accountId: account.id, transactionId, kind, createdAt: now });

    for (const { book, potId, amountCents } of entry) {
      this.postings.push({
        entryId,
        accountId: account.id,
        book,
        potId,
        amountCents,
        bookingDay: today,
        valueDay,
      });
      if (potId === null) continue;

      const pot = account.pots.get(potId);
      if (!pot) throw new Error(`Pot ${potId} is not a live pot of account ${account.id}`);

      pot.balanceCents += amountCents;
      this.changedPots.add(pot);
    }
  }
}

function earlierDecision(account: Account, once: Once): Decision | undefined {
  const earlier = account.keyResults.find(
    ({ key, origin }) => key === once.key && origin === once.origin,
  );
  if (!earlier) return undefined;

  const refusal = refusalOfRepeat(earlier, once);
  if (refusal) return { refusal };

  const transaction = earlier.transactionId && account.transactions.get(earlier.transactionId);
  return { transactions: transaction ? [transaction] : [] };
}

function outcomeOf(
  account: Account,
  { refusal, entries, transactions: [transaction] = [] }: Decision,
): Outcome {
  if (!transaction) return { refusal };

  const balances = [transaction.potId, transaction.otherPotId].flatMap((potId) => {
    const pot = potId && account.pots.get(potId);
    return pot ? [{ potId: pot.id, balanceCents: pot.balanceCents }] : [];
  });

  // A repeat counts if the account is no longer at zero: the first answer may have been lost.
  const disturbsClosedAccount =
    account.state === 'closed' &&
    (entries !== undefined || totalOf(account) + account.owedCents > 0);

  return { receipt: { transaction, balances }, disturbsClosedAccount };
}

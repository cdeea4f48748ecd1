import {
  formatIban,
  parseAmount,
  parseIban,
  parseName,
  percentLeft,
  type IncomeShare,
  type IncomeSplit,
  type Pot,
  type Transaction,
} from '@pots/contract';

const FIRST_PERCENT = 10;
const TRIGGER_KINDS: Trigger['kind'][] = ['payer', 'above'];
export const SHARE_KINDS: IncomeShare['kind'][] = ['fixed', 'percent', 'fill'];

export type Trigger = IncomeSplit['trigger'];
export type Payer = Extract<Trigger, { kind: 'payer' }>;

/** A trigger while it is being edited, when its amount is still text. */
export type TriggerDraft = Payer | { kind: 'above'; text: string };

/** False for a split from a newer app, which saving here would silently change. */
export function isEditable({ trigger, shares }: IncomeSplit): boolean {
  return (
    TRIGGER_KINDS.includes(trigger.kind) && shares.every(({ kind }) => SHARE_KINDS.includes(kind))
  );
}

export function toTrigger(draft: TriggerDraft): Trigger | undefined {
  if (draft.kind === 'payer') return draft;

  const amount = parseAmount(draft.text);
  return amount.ok ? { kind: 'above', amountCents: amount.value } : undefined;
}

/** Each payer once. The largest transfer comes first, as it is most likely the salary. */
export function payersOf(transfers: Transaction[], saved: Trigger | undefined): Payer[] {
  const largestFirst = [...transfers].sort((a, b) => b.amountCents - a.amountCents);
  const payers = [...(saved?.kind === 'payer' ? [saved] : []), ...largestFirst.flatMap(payerOf)];

  return payers.filter((payer) => payers.find(({ iban }) => iban === payer.iban) === payer);
}

function payerOf({ counterpartyIban, counterpartyName }: Transaction): Payer[] {
  const iban = parseIban(counterpartyIban ?? '');
  const name = parseName(counterpartyName ?? '');
  if (!iban.ok) return [];

  return [{ kind: 'payer', iban: iban.value, name: name.ok ? name.value : formatIban(iban.value) }];
}

export function canJoin(shares: IncomeShare[], pot: Pot): boolean {
  return !pot.isMain && !shares.some(({ potId }) => potId === pot.id);
}

/** What to suggest for a pot that joins these shares. */
export function firstShare(shares: IncomeShare[], potId: string): IncomeShare {
  const percent = Math.max(1, Math.min(FIRST_PERCENT, percentLeft(shares)));

  return { kind: 'percent', potId, percent };
}

/** A whole percentage from 1 to 100, with or without its sign. */
export function parsePercent(text: string): number | undefined {
  const percent = Number(/^(\d{1,3})(?:[.,]0{0,2})?\s*%?$/u.exec(text.trim())?.[1]);

  return percent >= 1 && percent <= 100 ? percent : undefined;
}

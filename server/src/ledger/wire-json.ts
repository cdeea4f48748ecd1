import type { Decline, Transaction } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';

/** Reading one JSON value takes the server far less time than reading each column of each row. */
function jsonOf<Shape>(columns: string): RawBuilder<Shape> {
  return sql.raw(`(select to_json(fields) from (select ${columns}) as fields)`);
}

function columnsOf<Shape>(fields: Record<keyof Shape, string>): string {
  return Object.entries<string>(fields)
    .map(([name, value]) => `${value} as "${name}"`)
    .join(', ');
}

function instant(column: string): string {
  return `to_char(${column} at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;
}

/** A row of `named_transactions`. */
export const transactionColumns = columnsOf<Transaction>({
  id: 'id',
  potId: 'pot_id',
  potName: 'pot_name',
  amountCents: 'amount_cents',
  owedCents: 'owed_cents',
  repaidCents: 'repaid_cents',
  type: 'type',
  counterpartyName: 'counterparty_name',
  counterpartyIban: 'counterparty_iban',
  otherPotId: 'other_pot_id',
  otherPotName: 'other_pot_name',
  description: 'description',
  reference: 'reference',
  cause: 'cause',
  linkedId: 'linked_id',
  cardPaymentId: 'card_payment_id',
  state: 'state',
  failureReason: 'failure_reason',
  idempotencyKey: 'idempotency_key',
  createdAt: instant('created_at'),
  bookedAt: instant('booked_at'),
});

/** A row of `card_declines`. */
const declineColumns = columnsOf<Decline>({
  id: 'id',
  potId: 'pot_id',
  potName: '(select name from pots where pots.id = pot_id)',
  merchantName: 'merchant_name',
  amountCents: 'amount_cents',
  reason: 'reason',
  shortCents: 'short_cents',
  createdAt: instant('created_at'),
});

export const transactionJson = jsonOf<Transaction>(transactionColumns);
export const declineJson = jsonOf<Decline>(declineColumns);

import { sql, type RawBuilder } from 'kysely';
import type { Settings } from '../../../platform/settings.ts';
import { clearingMovementSchema } from '../../../providers/clearing.ts';
import {
  keyOfIncoming,
  noteSentBack,
  receiveTransfer,
  salvageIban,
} from '../../transfers/incoming.ts';
import { holdForOperators } from '../../transfers/returns.ts';
import { collectionKinds, movementOfCollection } from './collections.ts';
import { movementOfAnswer, movementOfReturn, recallKinds } from './disputes.ts';
import { bookTransfer } from './lost-transfers.ts';
import {
  paymentOfTheirKey,
  sentPayments,
  type Movement,
  type MovementKind,
  type Source,
} from './source.ts';

const toOtherBanks = ({ bankCode }: Settings): RawBuilder<unknown> =>
  sql`kind = 'transfer_out' and counterparty_iban not like ${`NL__${bankCode}%`}`;

const incomingColumns = sql`
  id, (select id from accounts where iban = payee_iban) as account_id, amount_cents as cents, payee_iban`;

const KINDS = {
  pending: {
    name: 'pending_transfer',
    phrase: 'a pending transfer',
    turn: 'debit',
    ours: sentPayments(toOtherBanks, { cents: sql`-amount_cents` }),
    isOptional: true,
    // Once it is listed as booked too, that movement speaks for it.
    isExplained: sql`exists (select from provider_movements where reference = 'transfer ' || theirs.id)`,
  },
  booked: {
    name: 'transfer',
    phrase: 'a transfer',
    turn: 'debit',
    ours: sentPayments(toOtherBanks),
  },
  failed: {
    name: 'failed_transfer',
    phrase: 'a failed transfer',
    turn: 'credit',
    ours: sentPayments(
      (settings) => sql`${toOtherBanks(settings)} and state in ('pending', 'failed')`,
      { cents: sql`-amount_cents` },
    ),
    isOptional: true,
  },
  returned: {
    name: 'returned_transfer',
    phrase: 'the return of a transfer',
    turn: 'credit',
    ours: sentPayments(
      (settings) => sql`${toOtherBanks(settings)} and state in ('pending', 'reversed')`,
      { bookedAt: sql`undone_at` },
    ),
  },
  incoming: {
    name: 'incoming_transfer',
    phrase: 'an incoming transfer',
    turn: 'credit',
    ours: {
      rows: () => sql`
        select ${incomingColumns}, received_at as booked_at, false as is_pending, return_code
        from incoming_transfers`,
      // Its row is saved before its money is booked.
      match: sql`
        ours.id = theirs.id and (ours.return_code is not null or ${paymentOfTheirKey} is not null)`,
    },
  },
  sent_back: {
    name: 'transfer_sent_back',
    phrase: 'the return to its sender of an incoming transfer',
    turn: 'note',
    ours: {
      rows: () => sql`
        select ${incomingColumns}, returned_at as booked_at, returned_at is null as is_pending
        from incoming_transfers where returned_at is not null or due_at is not null`,
      match: sql`ours.id = theirs.id`,
    },
  },
} satisfies Record<string, MovementKind>;

export const clearingSource: Source = {
  provider: 'clearing',
  title: 'Clearing',
  kinds: [...Object.values(KINDS), ...collectionKinds, ...recallKinds],

  read(listed): Movement {
    const movement = clearingMovementSchema.parse(listed);
    if (movement.state === 'collection') return movementOfCollection(movement);
    if (movement.state === 'recall_returned') return movementOfReturn(movement);
    if ('outcome' in movement) return movementOfAnswer(movement);

    const payeeIban = salvageIban(movement.payeeIban);
    const facts = { kind: KINDS[movement.state], amountCents: movement.amountCents, payeeIban };

    if ('txId' in movement) {
      return {
        ...facts,
        id: movement.txId,
        holder: salvageIban(movement.payerIban),
        book: async (bank, { accountId, potId }) =>
          accountId && bookTransfer(bank, accountId, movement, potId),
      };
    }

    return {
      ...facts,
      id: movement.id,
      holder: payeeIban,
      key: keyOfIncoming(movement.id).key,
      book: (bank) =>
        movement.state === 'incoming'
          ? receiveTransfer(bank, movement, holdForOperators)
          : noteSentBack(bank, movement),
    };
  },
};

import { limits, parseIban, parsePaymentReference, salvageText } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { bankKeyOf, type IdempotencyKey } from '../../ledger/idempotency.ts';
import { openCase } from '../../payments/cases.ts';
import { euros } from '../../platform/euros.ts';
import type { IncomingTransfer, SentBack } from '../../providers/clearing.ts';
import { creditPayee } from './credit-payee.ts';
import type { Arrival } from './operations/credit-transfer.ts';
import { planReturn } from './returns.ts';

const LONGEST_IBAN = 34;

/** Credits a transfer from another bank once, or sends it back. */
export async function receiveTransfer(
  bank: Bank,
  transfer: IncomingTransfer,
  whenRefused: typeof planReturn = planReturn,
): Promise<void> {
  const { id } = transfer;
  const arrival = cleaned(transfer);
  const { payeeIban, amountCents, payerName, payerIban } = arrival;

  // Setting the id to itself makes a repeat return the row as it first arrived.
  const first = await bank.db
    .insertInto('incomingTransfers')
    .values({ id, payeeIban, amountCents, receivedAt: bank.clock.now() })
    .onConflict((conflict) => conflict.column('id').doUpdateSet({ id }))
    .returningAll()
    .executeTakeFirstOrThrow();

  if (first.payeeIban !== payeeIban || first.amountCents !== amountCents) {
    const detail = `It came as ${describe(first)}, and again as ${describe(arrival)}.`;
    return openCase(bank, {
      kind: 'contradicting_incoming_transfer',
      reference: id,
      detail,
      money: {
        amountCents: first.amountCents,
        party: payerName ?? 'An unnamed payer',
        partyIban: payerIban ?? undefined,
        isOutgoing: false,
      },
    });
  }
  if (first.returnCode) return;

  const key = keyOfIncoming(id);
  const returnCode = await creditPayee(bank, arrival, { key, from: 'clearing' });
  if (returnCode) await whenRefused(bank, { id, returnCode, payerName, payerIban });
}

export function keyOfIncoming(id: string): IdempotencyKey {
  return bankKeyOf('clearing', id);
}

/** Notes a transfer that came and went without a trace in our books, so that nothing credits it. */
export async function noteSentBack({ db, clock }: Bank, transfer: SentBack): Promise<void> {
  const { id, amountCents, reasonCode: returnCode } = transfer;
  const payeeIban = salvageIban(transfer.payeeIban);
  const now = clock.now();

  await db
    .insertInto('incomingTransfers')
    .values({ id, payeeIban, amountCents, receivedAt: now, returnCode, returnedAt: now })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

function describe({ amountCents, payeeIban }: Pick<Arrival, 'amountCents' | 'payeeIban'>): string {
  return `${euros(amountCents)} for ${payeeIban}`;
}

/** Money is never refused for its text. */
function cleaned(transfer: IncomingTransfer): Arrival {
  return {
    amountCents: transfer.amountCents,
    payeeIban: salvageIban(transfer.payeeIban),
    payerName: salvageText(transfer.payerName ?? '', limits.nameLength) || null,
    payerIban: salvageIban(transfer.payerIban ?? '') || null,
    description: salvageText(transfer.description ?? '', limits.descriptionLength),
    reference: salvageReference(transfer.reference ?? '') || undefined,
  };
}

export function salvageReference(text: string): string {
  const reference = parsePaymentReference(text);

  return reference.ok ? reference.value : salvageText(text, limits.descriptionLength);
}

export function salvageIban(text: string): string {
  const iban = parseIban(text);

  return iban.ok ? iban.value : salvageText(text, LONGEST_IBAN);
}

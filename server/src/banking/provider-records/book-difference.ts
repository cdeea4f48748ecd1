import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { faultyField } from '../../platform/http/problems.ts';
import type { OpenCase } from '../cases/open-cases.ts';
import { bookMovements } from './book-movements.ts';
import { DIFFERENCE } from './differences.ts';
import type { MovementRow } from './match-movements.ts';
import type { Source } from './sources/source.ts';
import { kindsInTurn, SOURCES } from './sources/sources.ts';

/** What a provider listed, for the case about it. */
export interface ListedMovement extends MovementRow {
  source: Source;
  /** Our books lack it, and have its account. */
  isBookable: boolean;
  /** Money going out, of which no provider knows the pot. */
  needsPot: boolean;
}

export async function findListedMovement(
  { db }: Bank,
  { kind, reference }: OpenCase,
): Promise<ListedMovement | undefined> {
  if (kind !== DIFFERENCE) return undefined;

  const row = await db
    .selectFrom('providerMovements')
    .selectAll()
    .where('reference', '=', reference)
    .executeTakeFirst();
  const origin = kindsInTurn(SOURCES).find((one) => one.kind.name === row?.kind);
  if (!row || !origin) return undefined;

  return {
    ...row,
    source: origin.source,
    isBookable: row.ourId === null && row.accountId !== null && origin.kind.turn !== 'note',
    needsPot: origin.kind.turn === 'debit',
  };
}

/** Books a case's movement as the provider has it. The audit log has its line before money moves. */
export async function bookDifference(
  context: OperatorContext,
  openCase: OpenCase,
  potId: string | undefined,
): Promise<void> {
  const movement = await findListedMovement(context, openCase);
  if (!movement?.isBookable) throw new Refusal('not_found');

  await audited(context, async () => ({
    action: 'ordered a provider’s movement booked',
    customerId: openCase.customerId ?? undefined,
    detail: `${openCase.reference}: ${openCase.detail}`,
  }));
  await bookMovements(context, [movement.source], { ...movement, potId });

  if ((await findListedMovement(context, openCase))?.state === 'differs') {
    const reason = movement.needsPot ? 'That pot holds too little' : 'The account cannot take it';
    throw faultyField('booking', `${reason}, so nothing was booked`);
  }
}

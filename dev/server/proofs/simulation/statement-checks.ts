import assert from 'node:assert/strict';
import pLimit from 'p-limit';
import type { Customer } from './customer.ts';
import type { Account } from './model/account.ts';
import type { Refunder } from './model/refunds.ts';

const ENTRY =
  /<Ntry>.*?<Amt [^>]*>([\d.]+)<.*?<CdtDbtInd>(\w+)<.*?<Fmly>\s*<Cd>(\w+)<.*?<SubFmlyCd>(\w+)</gsu;

// The server refuses more than 128 files at once.
const inTurn = pLimit(100);

/** The whole run's camt.053 adds up to the balance, and gives each remedy the code of docs/books.md. */
export async function checkStatement({ phone, account, stage }: Customer): Promise<void> {
  const period = { format: 'camt053', from: stage.firstDay, to: stage.calendar.today };
  const xml = await inTurn(() => stage.wire.download(phone.write('statement', period)));
  const entries = [...xml.matchAll(ENTRY)].map(([, euros, side, family, subFamily]) => ({
    code: `${side} ${family} ${subFamily}`,
    cents: Math.round(Number(euros) * 100) * (side === 'CRDT' ? 1 : -1),
  }));
  const predicted = centsByCode(account);

  assert.equal(centsIn(entries), account.totalCents, 'The statement does not add up');
  assert.deepEqual(
    Object.fromEntries(
      Object.keys(predicted).map((code) => [
        code,
        Math.abs(centsIn(entries.filter((entry) => entry.code === code))),
      ]),
    ),
    predicted,
  );
}

function centsByCode({ remedies, recalls, pauses }: Account): Record<string, number> {
  const refunds = (list: 'given' | 'takenBack', refunder: Refunder): number =>
    centsIn(
      remedies.payments.flatMap((one) => one.refunds[list]).filter(({ by }) => by === refunder),
    );

  return {
    'CRDT MCOP RIMB': refunds('given', 'dispute'),
    'DBIT MDOP RIMB': refunds('takenBack', 'dispute'),
    'CRDT MCOP ADJT': refunds('given', 'operator'),
    'DBIT MDOP ADJT': refunds('takenBack', 'operator'),
    'DBIT RCDT RPCR': centsIn(recalls.flatMap(({ payment }) => payment ?? [])),
    'CRDT ICDT RPCR': centsIn(pauses.cancelled),
  };
}

function centsIn(amounts: { cents: number }[]): number {
  return amounts.reduce((total, { cents }) => total + cents, 0);
}

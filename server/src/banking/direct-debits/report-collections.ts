import { sql } from 'kysely';
import type { Worker } from '../../bank/feature.ts';
import { openCase } from '../../payments/cases.ts';
import { batched } from '../../platform/database/batched.ts';
import type { Database } from '../../platform/database/database.ts';
import { euros } from '../../platform/euros.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { CollectionReport } from '../../providers/collections.ts';

/** Tells clearing what became of each collection, and again until it answers. */
export async function reportDueCollections(worker: Worker): Promise<void> {
  const { clearing } = worker.providers;
  const send = clearing?.reportCollection?.bind(clearing);
  if (!send) return;

  await forEachDueRow(worker, { table: 'collectionReports' }, async ({ id, report: stored }) => {
    const report = stored as CollectionReport;

    const { accepted } = await callProvider((options) => send(report, options));
    if (!accepted) await leaveToOperators(worker, id, report);

    await forgetReport(worker.db, `${id} ${report.outcome}`);
  });
}

async function leaveToOperators(
  worker: Worker,
  id: string,
  report: CollectionReport,
): Promise<void> {
  const { accountId, amountCents, creditorName, state } = await worker.db
    .selectFrom('collections')
    .select(['accountId', 'amountCents', 'creditorName', 'state'])
    .where('id', '=', id)
    .executeTakeFirstOrThrow();
  // Its refund has overtaken it.
  if (report.outcome === 'paid' && state === 'refunded') return;

  const detail = `Clearing does not accept that ${euros(amountCents)} for ${creditorName} was ${report.outcome}, so its books and ours may differ by that amount.`;
  await openCase(worker, {
    kind: 'contradicting_collection',
    reference: `${report.id} ${report.outcome}`,
    accountId,
    detail,
  });
}

/** By id and outcome, so that a refund which has replaced the report meanwhile stays. */
const forgetReport = batched(async (db: Database, idsAndOutcomes) => {
  const ids = idsAndOutcomes.map((key) => key.split(' ')[0]);

  await sql`
    delete from collection_reports
    where id = any(${ids}) and concat(id, ' ', report ->> 'outcome') = any(${idsAndOutcomes})`.execute(
    db,
  );

  return new Map();
});

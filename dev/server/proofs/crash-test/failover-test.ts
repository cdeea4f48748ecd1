import assert from 'node:assert/strict';
import { bringPaymentsForward } from '../processes/bring-forward.ts';
import { startDeployment } from '../processes/deployment.ts';
import { childrenOf } from '../processes/run-program.ts';
import type { ServerProcess } from '../processes/server-process.ts';
import { finishAndAudit } from './audit.ts';
import { makeBillsDue } from './bills.ts';
import { eventually, letPaymentsPass } from './insist.ts';
import type { Journal } from './journal.ts';
import { underLoad } from './load.ts';
import { startReplicatedDatabase } from './replicated-database.ts';
import { foundTown } from './town.ts';

/** Enough for each process of a server to be asked. */
const READINESS_CHECKS = 8;

export interface Failovers extends Journal {
  /** For each, from the primary's death until every server was ready and payments passed again. */
  outagesMs: number[];
}

/** Kills the database's primary while a town pays, and then audits what is left. */
export async function runFailoverTest(
  failovers: number,
  showProgress: (counts: Failovers) => void,
): Promise<Failovers & { faults: string[] }> {
  await using database = await startReplicatedDatabase();
  await using deployment = await startDeployment(database.url);

  const start = (): Promise<ServerProcess> => deployment.startServer({ PROCESSES: '2' });
  const servers = await Promise.all([start(), start()]);
  const processes = (): Promise<number[][]> =>
    Promise.all(servers.map(({ pid }) => childrenOf(pid)));
  const firstProcesses = await processes();

  await using town = await foundTown(deployment);
  const outagesMs: number[] = [];

  await underLoad(town, async (loadFailed) => {
    while (outagesMs.length < failovers && !loadFailed.aborted) {
      await letPaymentsPass(town.journal, 500);
      await makeBillsDue(deployment.bank.server.bank);

      const diedAt = performance.now();
      await database.failOver(outagesMs.length % 2 === 0 ? 'go silent' : 'close');
      await Promise.all(servers.map(untilReady));
      await letPaymentsPass(town.journal, 100);
      outagesMs.push(performance.now() - diedAt);

      await eventually(() => bringPaymentsForward(deployment.bank.server.bank));
      showProgress({ ...town.journal, outagesMs });
    }
  });

  const faults = await finishAndAudit(deployment.bank, town);
  assert.deepEqual(await processes(), firstProcesses, 'A process had to be replaced');

  for (const server of servers) {
    assert.equal(await server.stop('SIGTERM'), 0, 'A server did not stop cleanly');
  }

  return { ...town.journal, outagesMs, faults };
}

function untilReady({ url }: ServerProcess): Promise<void> {
  return eventually(async () => {
    const asking = Array.from({ length: READINESS_CHECKS }, () => fetch(`${url}/ready`));

    assert.ok(
      (await Promise.all(asking)).every(({ ok }) => ok),
      'A server does not recover',
    );
  });
}

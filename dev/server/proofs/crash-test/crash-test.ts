import { finishPendingPayments } from '../processes/bring-forward.ts';
import { startDeployment } from '../processes/deployment.ts';
import { audit } from './audit.ts';
import { Havoc } from './havoc.ts';
import type { Journal } from './journal.ts';
import { underLoad } from './load.ts';
import { foundTown } from './town.ts';

export type Counts = Journal & Pick<Havoc, 'kills' | 'cutConnections'>;

/** Kills servers and cuts their connections while a town pays, and then audits what is left. */
export async function runCrashTest(
  kills: number,
  showProgress?: (counts: Counts) => void,
): Promise<Counts & { faults: string[] }> {
  await using deployment = await startDeployment();
  const { bank } = deployment;

  const havoc = new Havoc(deployment);
  await havoc.startServers();
  await using town = await foundTown(bank);

  function counts(): Counts {
    return { ...town.journal, kills: havoc.kills, cutConnections: havoc.cutConnections };
  }

  await underLoad(town, async (loadFailed) => {
    while (havoc.kills < kills && !loadFailed.aborted) {
      await havoc.strike(town.journal, kills - havoc.kills);
      showProgress?.(counts());
    }
  });

  const faults: string[] = [];
  await finishPendingPayments(bank.server.bank).catch((error) => faults.push(String(error)));
  faults.push(...(await audit(bank.db, town)));

  await havoc.stopServers();

  return { ...counts(), faults };
}

import { startDeployment } from '../processes/deployment.ts';
import { finishAndAudit } from './audit.ts';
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
  await using town = await foundTown(deployment);

  function counts(): Counts {
    return { ...town.journal, kills: havoc.kills, cutConnections: havoc.cutConnections };
  }

  await underLoad(town, async (loadFailed) => {
    while (havoc.kills < kills && !loadFailed.aborted) {
      await havoc.strike(town.journal, kills - havoc.kills);
      showProgress?.(counts());
    }
  });

  const faults = await finishAndAudit(bank, town);
  await havoc.stopServers();

  return { ...counts(), faults };
}

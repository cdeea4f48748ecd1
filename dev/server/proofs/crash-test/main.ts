import { parseArgs } from 'node:util';
import { runCrashTest } from './crash-test.ts';
import { runFailoverTest } from './failover-test.ts';
import type { Journal } from './journal.ts';
import { payments } from './payments.ts';

const FAULTS_SHOWN = 20;

const { values } = parseArgs({
  options: { kills: { type: 'string', default: '10' }, failovers: { type: 'string' } },
});
const blows = values.failovers ?? values.kills;
if (!/^[1-9]\d*$/u.test(blows)) {
  console.error('--kills and --failovers take a whole number, such as 10.');
  process.exit(1);
}

console.log('Starting two servers and their customers.');
const { faults, ...journal } = await (values.failovers ? failOver() : killServers());

showJournal(journal);
showCount(faults.length, 'faults');
for (const fault of faults.slice(0, FAULTS_SHOWN)) console.error(fault);

if (faults.length > 0) process.exitCode = 1;
else console.log('\nEvery acknowledged payment exists exactly once, and the books add up.');

async function killServers(): Promise<Journal & { faults: string[] }> {
  const result = await runCrashTest(Number(blows), (counts) =>
    showProgress(`${counts.kills} of ${blows} kills`, counts),
  );

  console.log();
  showCount(result.kills, 'servers killed');
  showCount(result.cutConnections, 'database connections cut');
  return result;
}

async function failOver(): Promise<Journal & { faults: string[] }> {
  const result = await runFailoverTest(Number(blows), (counts) =>
    showProgress(`${counts.outagesMs.length} of ${blows} failovers`, counts),
  );

  console.log();
  showCount(result.outagesMs.length, 'failovers');
  showCount(Math.min(...result.outagesMs), 'ms for the quickest recovery');
  showCount(Math.max(...result.outagesMs), 'ms for the slowest');
  return result;
}

function showProgress(blowsSoFar: string, { acknowledged, repeats }: Journal): void {
  const seconds = Math.round(process.uptime());

  console.log(`${blowsSoFar}, ${acknowledged.length} payments, ${repeats} repeats, ${seconds} s`);
}

function showJournal({ repeats, refused, acknowledged }: Journal): void {
  showCount(repeats, 'requests repeated for want of an answer');
  showCount(refused, 'payments refused');
  showCount(acknowledged.length, 'payments acknowledged');

  for (const name of Object.keys(payments)) {
    showCount(acknowledged.filter(({ kind }) => kind === name).length, `  ${name}`);
  }
}

function showCount(count: number, what: string): void {
  console.log(`${Math.round(count).toLocaleString('en').padStart(9)}  ${what}`);
}

import { parseArgs } from 'node:util';
import { runCrashTest, type Counts } from './crash-test.ts';
import { payments } from './payments.ts';

const FAULTS_SHOWN = 20;

const { values } = parseArgs({ options: { kills: { type: 'string', default: '10' } } });
if (!/^[1-9]\d*$/u.test(values.kills)) {
  console.error('--kills takes a whole number, such as 100.');
  process.exit(1);
}

console.log('Starting two servers and their customers.');
const { faults, ...counts } = await runCrashTest(Number(values.kills), showProgress);

showCounts(counts);
showCount(faults.length, 'faults');
for (const fault of faults.slice(0, FAULTS_SHOWN)) console.error(fault);

if (faults.length > 0) process.exitCode = 1;
else console.log('\nEvery acknowledged payment exists exactly once, and the books add up.');

function showProgress({ kills, acknowledged, repeats }: Counts): void {
  const seconds = Math.round(process.uptime());

  console.log(
    `${kills} of ${values.kills} kills, ${acknowledged.length} payments, ${repeats} repeats, ${seconds} s`,
  );
}

function showCounts({ kills, cutConnections, repeats, refused, acknowledged }: Counts): void {
  console.log();
  showCount(kills, 'servers killed');
  showCount(cutConnections, 'database connections cut');
  showCount(repeats, 'requests repeated for want of an answer');
  showCount(refused, 'payments refused for want of money');
  showCount(acknowledged.length, 'payments acknowledged');

  for (const name of Object.keys(payments)) {
    showCount(acknowledged.filter(({ kind }) => kind === name).length, `  ${name}`);
  }
}

function showCount(count: number, what: string): void {
  console.log(`${count.toLocaleString('en').padStart(9)}  ${what}`);
}

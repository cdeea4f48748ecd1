import { randomInt } from 'node:crypto';
import { parseArgs } from 'node:util';
import { z } from 'zod';
import { basicsMissed, eventsMissed } from './must-happen.ts';
import { simulate, type Progress } from './simulate.ts';
import type { Counter } from './tally.ts';

const PROGRESS_EVERY_MS = 5000;
// All are busy at once, and a bank that is overloaded refuses what no model can predict.
const MOST_CUSTOMERS = 300;

const wholeNumber = (least: number, most: number = Infinity): z.ZodType<number, string> =>
  z
    .string()
    .regex(/^\d+$/u, 'must be a whole number, in digits only')
    .transform(Number)
    .pipe(z.int().min(least).max(most));

const planSchema = z.object({
  seed: wholeNumber(0).default(() => randomInt(1_000_000_000)),
  customers: wholeNumber(2, MOST_CUSTOMERS).default(200),
  operations: wholeNumber(1).default(50_000),
});

const { values } = parseArgs({
  options: {
    seed: { type: 'string' },
    customers: { type: 'string' },
    operations: { type: 'string' },
  },
});

const { data: plan, error } = planSchema.safeParse(values);
if (error) {
  console.error(z.prettifyError(error));
  process.exit(2);
}

const figure = (number: number): string => Math.round(number).toLocaleString('en');
let startedMs: number | undefined;
let shownMs = 0;

function speedOf(operations: number): string {
  startedMs ??= performance.now();
  const seconds = (performance.now() - startedMs) / 1000;

  return `${figure(operations)} operations in ${figure(seconds)} s, ${figure(operations / seconds)} a second`;
}

function showProgress({ operations, today }: Progress): void {
  if (startedMs && performance.now() - shownMs < PROGRESS_EVERY_MS) return;
  shownMs = performance.now();

  console.log(`${today}  ${speedOf(operations)}, ${figure(process.memoryUsage.rss() / 1e6)} MB`);
}

function showCounts(title: string, counter: Counter): void {
  console.log(`\n${title}`);

  for (const [name, count] of [...counter].toSorted(([one], [other]) => one.localeCompare(other))) {
    console.log(`${figure(count).padStart(10)}  ${name}`);
  }
}

console.log(`Seed ${plan.seed}. Opening ${figure(plan.customers)} accounts…`);
const { tally, digest } = await simulate(plan, { onProgress: showProgress });

showCounts('Actions', tally.actions);
showCounts('Messages from providers', tally.messages);
showCounts('Outcomes', tally.outcomes);
showCounts('Injected faults', tally.faults);
showCounts('Events', tally.events);

console.log(`\n${speedOf(tally.operations)}.`);
console.log('The bank, the model and the providers agree to the cent.');
console.log(`Seed ${plan.seed} ends with the digest ${digest}.`);

const missed = [...basicsMissed(tally), ...eventsMissed(tally)];
if (missed.length > 0) console.log(`This run never had: ${missed.join('; ')}.`);

import { tellEveryone, type Customer } from './customer.ts';
import { daysAfter } from './model/calendar.ts';
import type { Random } from '../../stand-ins/random.ts';
import type { Stage } from './stage.ts';

const NEW_RATE_CHANCE = 0.25;
const WITHDRAWAL_CHANCE = 0.3;
const MISTAKE_CHANCE = 0.3;
const HIGHEST_MILLI_PERCENT = 9000;

/** Now and then an operator announces a rate, or replaces or withdraws one that has not accrued. */
export async function maybeChangeRates(customers: Customer[], random: Random): Promise<void> {
  const witness = random.pick(customers);
  const { rates, today } = witness.stage.calendar;
  const announced = rates.keys().find((day) => day >= today);

  if (announced && random.chance(WITHDRAWAL_CHANCE)) {
    await withdrawRate(witness, announced);
    tellEveryone(customers, 'rate_changed');
  }
  if (!random.chance(NEW_RATE_CHANCE)) return;

  const firstDay = daysAfter(today, random.pick([0, 1, 15, 40]));

  for (let left = random.chance(MISTAKE_CHANCE) ? 2 : 1; left > 0; left -= 1) {
    await scheduleRate(witness.stage, firstDay, random);
    tellEveryone(customers, 'rate_changed');
  }
}

async function scheduleRate(stage: Stage, firstDay: string, random: Random): Promise<void> {
  const { calendar, tally } = stage;
  const milliPercent = random.between(0, HIGHEST_MILLI_PERCENT);

  const operator = await stage.operatorOnDuty();
  await operator.scheduleRate((milliPercent / 1000).toFixed(3), firstDay);

  tally.events.add(calendar.rates.has(firstDay) ? 'rate replaced' : 'rate scheduled');
  calendar.rates.set(firstDay, milliPercent);
}

async function withdrawRate({ phone, stage }: Customer, firstDay: string): Promise<void> {
  const { rates } = await phone.ask('interest', {});
  const rate = rates.find(({ validFrom }) => validFrom === firstDay);
  if (!rate) throw new Error(`The bank does not announce the rate from ${firstDay}`);

  const operator = await stage.operatorOnDuty();
  await operator.seconded(operator.submit('/admin/rates', {}, `/admin/rates/${rate.id}/withdraw`));

  stage.calendar.rates.delete(firstDay);
  stage.tally.events.add('rate withdrawn');
}

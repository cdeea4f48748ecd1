import {
  calendarOf,
  differenceOf,
  runsFrom,
  type Beat,
  type Calendar,
  type Run,
} from './series.ts';
import type { Occurrence } from './situation.ts';

/** How far amounts may differ and still be similar. Shopping varies, and a subscription hardly. */
const SPREADS = { bill: 0.25, onlyBusinessWithShop: 0.15, shop: 0.02 };
/** Amounts further apart than this are different things, such as a salary and expenses. */
const SAME_MATTER = 0.6;
/** How far a subscription's new price may lie from its old one: half as much again. */
const PRICE_STEP = 0.34;
const MOST_STRAYS = 1;

/** A payment or income that keeps coming back. */
export interface Regular extends Calendar {
  every: Beat;
  latest: Occurrence;
  amountCents: number;
  /** Newest first. */
  payments: Occurrence[];
  /** The party's payments that belong to no regular. */
  strays: Occurrence[];
}

interface Series extends Omit<Regular, 'strays'> {
  judged: Occurrence[];
}

export function recognise(history: Occurrence[]): Regular[] {
  const newestFirst = history.toSorted(newerFirst);
  const parties = Map.groupBy(newestFirst, partyKeyOf);

  return [...parties.values()].filter(({ length }) => length > 1).flatMap(regularsOfParty);
}

export function isSameMatter(a: number, b: number): boolean {
  return differenceOf(a, b) <= SAME_MATTER;
}

function regularsOfParty(all: Occurrence[]): Regular[] {
  const byHand = all.filter(({ wasScheduled }) => !wasScheduled);
  const found = (all.some(isShop) ? [byHand] : byMatter(byHand)).flatMap(seriesAmong);
  const explained = new Set(found.flatMap(({ payments }) => payments));
  const strays = all.filter((payment) => !explained.has(payment));

  return found.map(({ judged: _judged, ...regular }) => ({
    ...regular,
    strays,
  }));
}

/** Cuts the payments into groups wherever their amounts lie far apart. */
function byMatter(payments: Occurrence[]): Occurrence[][] {
  const amounts = payments.map(({ amountCents }) => amountCents).sort((a, b) => a - b);
  const floors = amounts.filter((amount, index) => !isSameMatter(amount, amounts[index - 1] ?? 0));
  const groups = Map.groupBy(payments, ({ amountCents }) =>
    floors.findLast((floor) => floor <= amountCents),
  );

  return [...groups.values()];
}

/** Enough random payments always hold a few that keep a beat, so the series must explain nearly all. */
function seriesAmong(payments: Occurrence[]): Series[] {
  const found: Series[] = [];
  const rest = new Set(payments);
  let strayCount = 0;

  for (const newest of rest) {
    const series = seriesFrom(newest, [...rest], payments);

    if (series) found.push(series);
    else strayCount += 1;

    for (const payment of series?.payments ?? []) rest.delete(payment);
    if (strayCount > MOST_STRAYS) break;
  }

  return found.filter(({ judged }) => {
    const allowed = judged.length > 2 ? MOST_STRAYS : 0;

    return during(judged, [...rest]).length <= allowed;
  });
}

function seriesFrom(newest: Occurrence, rest: Occurrence[], all: Occurrence[]): Series | undefined {
  for (const run of runsFrom(newest, rest)) {
    const series = judge(run, newest, all);
    if (series) return series;
  }

  return undefined;
}

/** One payment of the newest few may be off its day or its amount, as a salary in December is. */
function judge(run: Run, latest: Occurrence, all: Occurrence[]): Series | undefined {
  const { every, turns } = run;
  const hasGap = turns.slice(0, fewestFor(latest, every)).some(({ turn }, index) => turn > index);
  const fewest = fewestFor(latest, every) + Number(hasGap);
  if (turns.length < fewest) return undefined;

  const payments = turns.map(({ payment }) => payment);
  const judged = payments.slice(0, fewest + 1);
  const prices = isShop(latest) ? pricesAroundStep(judged) : undefined;
  const usualCents = prices ? Math.max(...prices) : usualAmountOf(judged, latest);
  const spread = spreadFor(latest, every, payments.length === all.length);
  const isSimilar = ({ amountCents }: Occurrence): boolean =>
    (prices ?? [usualCents]).some((cents) => differenceOf(amountCents, cents) <= spread);

  if (judged.filter(isSimilar).length < fewest) return undefined;
  // The same coffee every day is no five subscriptions.
  const hasRival = during(judged, all).some((one) => isSimilar(one) && !payments.includes(one));
  if (isShop(latest) && hasRival) return undefined;

  const calendar = calendarOf(run, judged.length);
  if (!calendar || calendar.onTimeCount < fewest) return undefined;

  const cautious = latest.kind === 'income' ? Math.min : Math.max;
  const amountCents = isSimilar(latest) ? cautious(latest.amountCents, usualCents) : usualCents;

  return { ...calendar, every, latest, amountCents, payments, judged };
}

/** The new price and the old, where a price that had been paid twice has changed once. */
function pricesAroundStep(newestFirst: Occurrence[]): number[] | undefined {
  const amounts = newestFirst.map(({ amountCents }) => amountCents);
  const [newCents = 0] = amounts;
  const step = amounts.findIndex((cents) => cents !== newCents);
  const [oldCents = 0, ...earlier] = amounts.slice(step);

  const wasSteady = earlier.length > 0 && earlier.every((cents) => cents === oldCents);
  const isStep = wasSteady && differenceOf(newCents, oldCents) <= PRICE_STEP;

  return isStep ? [newCents, oldCents] : undefined;
}

function fewestFor(payment: Occurrence, every: Beat): number {
  if (isShop(payment)) return every === 'week' ? 4 : 3;

  return every === 'month' && payment.kind !== 'transfer' ? 2 : 3;
}

function spreadFor(payment: Occurrence, every: Beat, isAllThereIs: boolean): number {
  if (!isShop(payment)) return SPREADS.bill;

  return every === 'month' && isAllThereIs ? SPREADS.onlyBusinessWithShop : SPREADS.shop;
}

/** The median. Between two, the one that leaves the customer less. */
function usualAmountOf(payments: Occurrence[], { kind }: Occurrence): number {
  const sign = kind === 'income' ? -1 : 1;
  const amounts = payments.map(({ amountCents }) => amountCents).sort((a, b) => sign * (a - b));

  return amounts[Math.floor(amounts.length / 2)] ?? 0;
}

function during(judged: Occurrence[], payments: Occurrence[]): Occurrence[] {
  const since = judged.at(-1)?.day ?? '';

  return payments.filter(({ day }) => day >= since);
}

/** One IBAN can pay for many, as a payment provider's does, so a payer's name counts too. */
function partyKeyOf({ kind, party, name }: Occurrence): string {
  return [kind, party, kind === 'income' && name].join();
}

export function isShop({ kind }: Occurrence): boolean {
  return kind === 'card' || kind === 'ideal';
}

function newerFirst(a: Occurrence, b: Occurrence): number {
  return a.day === b.day ? b.amountCents - a.amountCents : a.day < b.day ? 1 : -1;
}

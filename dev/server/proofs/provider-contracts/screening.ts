import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { daySchema } from '@pots/contract';
import {
  alertsPageSchema,
  hitsSchema,
  SCREENING_BATCH,
  type Alert,
  type Hit,
  type MonitoredPayment,
  type Person,
  type Screening,
} from '@pots/server/providers/screening.ts';
import { inTime, type Bench, type Contract } from './contract.ts';

export interface ScreeningDriver {
  /** Someone whom the test environment has on a list. */
  listedPerson(): Promise<Omit<Person, 'customerId'>>;
  /** Returns once there is an alert about this payment, which the provider has been handed. */
  raiseAlert(payment: MonitoredPayment): Promise<void>;
}

export const screeningContract: Contract<Bench<Screening, ScreeningDriver>> = {
  async 'a full batch finds only who is listed, under the same id each time'({ adapter, driver }) {
    const listed = { ...(await driver.listedPerson()), customerId: randomUUID() };
    const people = [...Array.from({ length: SCREENING_BATCH - 1 }, unlistedPerson), listed];

    const hits = await screen(adapter, people);
    const again = await screen(adapter, [listed]);

    assert.deepEqual([...new Set(hits.map(({ customerId }) => customerId))], [listed.customerId]);
    assert.deepEqual(new Set(again.map(({ id }) => id)), new Set(hits.map(({ id }) => id)));
  },

  async 'a payment is accepted twice, and again once it has come back'({ adapter }) {
    const payment = newPayment();

    for (const state of ['booked', 'booked', 'reversed'] as const) {
      await inTime((options) => adapter.monitorPayments([{ ...payment, state }], options));
    }
  },

  async 'a cursor that was kept leads to a later alert, and to no earlier one'({
    adapter,
    driver,
  }) {
    const [earlier, later] = [newPayment(), newPayment()];
    await inTime((options) => adapter.monitorPayments([earlier, later], options));

    await driver.raiseAlert(earlier);
    const { cursor } = await alertsAfter(adapter, null);
    await driver.raiseAlert(later);
    const { alerts } = await alertsAfter(adapter, cursor);

    const about = ({ customerId }: MonitoredPayment): string[][] =>
      alerts.filter((alert) => alert.customerId === customerId).map((alert) => alert.paymentIds);
    assert.deepEqual([about(earlier), about(later)], [[], [[later.paymentId]]]);
  },
};

async function screen(adapter: Screening, people: Person[]): Promise<Hit[]> {
  return hitsSchema.parse(await inTime((options) => adapter.screenPeople(people, options)));
}

async function alertsAfter(
  adapter: Screening,
  cursor: string | null,
): Promise<{ alerts: Alert[]; cursor: string | null }> {
  const page = alertsPageSchema.parse(
    await inTime((options) => adapter.listAlerts({ cursor }, options)),
  );
  if (page.alerts.length === 0) return { alerts: [], cursor };

  assert.ok(page.cursor && page.cursor !== cursor, 'A page with alerts needs a new cursor');
  const rest = await alertsAfter(adapter, page.cursor);

  return { alerts: [...page.alerts, ...rest.alerts], cursor: rest.cursor };
}

function unlistedPerson(): Person {
  return {
    customerId: randomUUID(),
    firstName: 'Zoë',
    lastName: "van 't Proefstuk",
    birthDate: daySchema.parse('1990-02-03'),
    residencyCountry: 'NL',
  };
}

function newPayment(): MonitoredPayment {
  return {
    paymentId: randomUUID(),
    state: 'booked',
    customerId: randomUUID(),
    kind: 'transfer_out',
    amountCents: -12_50,
    bookedAt: new Date().toISOString(),
    counterpartyName: 'Nguyễn & <Zonen> 🏠',
    counterpartyIban: 'NL91ABNA0417164300',
    country: null,
    isCash: false,
    remittance: '',
  };
}

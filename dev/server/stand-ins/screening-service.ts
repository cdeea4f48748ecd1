import { randomUUID } from 'node:crypto';
import { fullName, searchKey } from '@pots/contract';
import type {
  Alert,
  AlertsPage,
  Hit,
  MonitoredPayment,
  Person,
  Screening,
} from '@pots/server/providers/screening.ts';
import { newestRows, type Outside } from './outside.ts';

const PAGE_SIZE = 100;

/** Stands in for a screening provider. It finds the names that it is given, and alerts when told to. */
export class ScreeningService implements Screening {
  mode: 'normal' | 'down' = 'normal';

  readonly #outside: Outside;

  constructor(outside: Outside) {
    this.#outside = outside;
  }

  async screenPeople(people: Person[]): Promise<Hit[]> {
    this.#failWhenDown();
    const listed = await this.#outside.db.selectFrom('listedNames').selectAll().execute();

    return people.flatMap((person) =>
      listed
        .filter(({ name }) => searchKey(name) === searchKey(fullName(person)))
        .map(({ position, name }) => ({
          customerId: person.customerId,
          id: `entry-${position}`,
          description: `The sandbox's sanctions list names ${name}.`,
        })),
    );
  }

  async monitorPayments(payments: MonitoredPayment[]): Promise<void> {
    this.#failWhenDown();
    if (payments.length === 0) return;

    await this.#outside.db
      .insertInto('monitoredPayments')
      .values(
        payments.map((payment) => ({
          id: `${payment.paymentId} ${payment.state}`,
          payment: JSON.stringify(payment),
        })),
      )
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }

  async listAlerts({ cursor }: { cursor: string | null }): Promise<AlertsPage> {
    this.#failWhenDown();

    const rows = await this.#outside.db
      .selectFrom('monitoringAlerts')
      .selectAll()
      .where('position', '>', Number(cursor))
      .orderBy('position')
      .limit(PAGE_SIZE)
      .execute();

    return {
      alerts: rows.map(({ alert }) => JSON.parse(alert) as Alert),
      cursor: rows.at(-1)?.position.toString(),
    };
  }

  async list(name: string): Promise<void> {
    await this.#outside.db
      .insertInto('listedNames')
      .values({ name })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }

  /** The latest that were handed over, newest first. */
  async payments(): Promise<MonitoredPayment[]> {
    const rows = await newestRows(this.#outside, 'monitoredPayments');

    return rows.map(({ payment }) => JSON.parse(payment) as MonitoredPayment);
  }

  async raiseAlert({ customerId, paymentId }: MonitoredPayment): Promise<void> {
    const alert: Alert = {
      id: randomUUID(),
      customerId,
      paymentIds: [paymentId],
      description: 'This payment is unusual for this customer.',
    };

    await this.#outside.db
      .insertInto('monitoringAlerts')
      .values({ alert: JSON.stringify(alert) })
      .execute();
  }

  #failWhenDown(): void {
    if (this.mode === 'down') throw new Error('The screening provider is down');
  }
}

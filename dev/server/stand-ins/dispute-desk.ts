import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import type { Selectable } from 'kysely';
import type { Outside, OutsideTables } from './outside.ts';

export type FiledDispute = Selectable<OutsideTables['disputesFromPots']>;

type Filing = Pick<FiledDispute, 'party' | 'amountCents' | 'reason' | 'explanation'>;

export type Outcome = { outcome: 'won'; amountCents: number } | { outcome: 'lost' };

/** How the other side treats a dispute. `win` and `lose` are as Pots sees it. */
export type DeskMode = 'wait' | 'win' | 'lose' | 'refuse' | 'down' | 'hang';

/** A provider that is down fails at once, and one that hangs lets the caller run out of time. */
export async function answerOrFail(mode: DeskMode, options?: Partial<CallOptions>): Promise<void> {
  if (mode === 'down') throw new Error('The dispute desk is down');
  if (mode !== 'hang') return;

  options?.signal?.throwIfAborted();
  await new Promise((_resolve, reject) => {
    options?.signal?.addEventListener('abort', () => reject(new Error('The call was given up')));
  });
}

/**
 * Where Pots asks for a payment back. Chargebacks, recalls and claims are each filed under the
 * provider's id of their payment, and decided once.
 */
export abstract class DisputeDesk {
  /** While it waits, a dispute is ignored until `decide` is called. */
  mode: DeskMode = 'wait';

  protected readonly outside: Outside;
  readonly #kind: FiledDispute['kind'];

  constructor(outside: Outside, kind: FiledDispute['kind']) {
    this.outside = outside;
    this.#kind = kind;
  }

  /** Pots wins all that it asked, or `wonCents` of it. Zero loses. It is for good. */
  async decide(id: string, { wonCents }: { wonCents?: number } = {}): Promise<void> {
    const filed = await this.#filed(id);
    const cents = Math.min(wonCents ?? filed.amountCents, filed.amountCents);

    await this.end(id, { state: cents > 0 ? 'won' : 'lost', wonCents: cents });
    await this.repeat(id);
  }

  /** Sends the outcome again, if there is one. */
  async repeat(id: string): Promise<void> {
    const filed = await this.#filed(id);
    const { state, wonCents: amountCents } = filed;

    if (state === 'won') await this.report(filed, { outcome: 'won', amountCents });
    if (state === 'lost') await this.report(filed, { outcome: 'lost' });
  }

  /** The newest first. */
  all(): Promise<FiledDispute[]> {
    return this.outside.db
      .selectFrom('disputesFromPots')
      .selectAll()
      .where('kind', '=', this.#kind)
      .orderBy('position', 'desc')
      .limit(100)
      .execute();
  }

  find(id: string): Promise<FiledDispute | undefined> {
    return this.outside.db
      .selectFrom('disputesFromPots')
      .selectAll()
      .where((where) => where.and({ kind: this.#kind, id }))
      .executeTakeFirst();
  }

  /** Lists a win among the movements, and tells Pots. */
  protected abstract report(filed: FiledDispute, outcome: Outcome): Promise<void>;

  /** `filing` is missing where the payment cannot be disputed. A repeat is accepted all the same. */
  protected async take(
    id: string,
    filing: Filing | undefined,
    options: CallOptions | undefined,
  ): Promise<{ accepted: boolean }> {
    await answerOrFail(this.mode, options);

    if (!(await this.find(id))) {
      if (!filing || this.mode === 'refuse') return { accepted: false };

      await this.outside.db
        .insertInto('disputesFromPots')
        .values({ ...filing, id, kind: this.#kind, state: 'waiting' })
        .onConflict((conflict) => conflict.doNothing())
        .execute();
    }

    if (this.mode === 'win') await this.decide(id);
    if (this.mode === 'lose') await this.decide(id, { wonCents: 0 });

    return { accepted: true };
  }

  /** Changes nothing of a dispute that has ended. */
  protected async end(id: string, ending: Pick<FiledDispute, 'state' | 'wonCents'>): Promise<void> {
    await this.outside.db
      .updateTable('disputesFromPots')
      .set(ending)
      .where((where) => where.and({ kind: this.#kind, id, state: 'waiting' }))
      .execute();
  }

  async #filed(id: string): Promise<FiledDispute> {
    const filed = await this.find(id);
    if (!filed) throw new Error(`Pots has filed no ${this.#kind} of ${id}`);

    return filed;
  }
}

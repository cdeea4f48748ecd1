import type { MovementsPage, MovementsRequest } from '@pots/server/providers/movements.ts';
import type { Providers } from '@pots/server/providers/providers.ts';
import type { Outside } from './outside.ts';

/** The movements that one stand-in has made, which it lists in pages. */
export class Journal<Movement extends object> {
  pageSize = 100;

  readonly #outside: Outside;
  readonly #provider: keyof Providers;

  constructor(outside: Outside, provider: keyof Providers) {
    this.#outside = outside;
    this.#provider = provider;
  }

  /** A repeat is noted again, as a real provider may list one movement twice. */
  async note(movement: Movement): Promise<void> {
    const { db, clock } = this.#outside;

    await db
      .insertInto('journal')
      .values({ provider: this.#provider, at: clock.now(), movement: JSON.stringify(movement) })
      .execute();
  }

  async list({ from, to, cursor = '0' }: MovementsRequest): Promise<MovementsPage<Movement>> {
    const rows = await this.#outside.db
      .selectFrom('journal')
      .selectAll()
      .where('provider', '=', this.#provider)
      .where((where) => where.between('at', new Date(from), new Date(to)))
      .where('position', '>', Number(cursor))
      .orderBy('position')
      .limit(this.pageSize)
      .execute();

    return {
      movements: rows.map(({ at, movement }) => ({
        ...(JSON.parse(movement) as Movement),
        at: at.toISOString(),
      })),
      nextCursor: rows[this.pageSize - 1]?.position.toString(),
    };
  }
}

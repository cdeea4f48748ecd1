import { z } from 'zod';
import { callProvider, type CallOptions } from './call-provider.ts';

export interface Period {
  from: Date;
  to: Date;
}

export interface MovementsRequest {
  /** Instants in ISO 8601. Both belong to the period. */
  from: string;
  to: string;
  /** The `nextCursor` of the page before. */
  cursor?: string;
}

export interface MovementsPage<Movement> {
  /** In any order. `at` is when it happened at the provider. */
  movements: (Movement & { at: string })[];
  nextCursor?: string | null;
  /** For records that lag, such as end-of-day statements: what came later may be missing. */
  completeUntil?: string | null;
}

export interface MovementLister<Movement> {
  /** One page of a period's movements. Without it, our books are not compared with the provider's. */
  listMovements?(request: MovementsRequest, options: CallOptions): Promise<MovementsPage<Movement>>;
}

const instant = z.iso.datetime({ offset: true });

const pageSchema = z.object({
  movements: z.array(z.looseObject({ at: instant })),
  nextCursor: z.string().nullish(),
  completeUntil: instant.nullish(),
});

export function canListMovements(
  provider: MovementLister<object> | undefined,
): provider is Required<MovementLister<object>> {
  return provider?.listMovements !== undefined;
}

/** Each page is a call with a deadline of its own. */
export async function* pagesOfMovements(
  provider: Required<MovementLister<object>>,
  period: Period,
  call: typeof callProvider = callProvider,
): AsyncGenerator<MovementsPage<object>> {
  const cursors = new Set<string>();
  let request: MovementsRequest = { from: period.from.toISOString(), to: period.to.toISOString() };

  for (;;) {
    const page = await call(async (options) =>
      pageSchema.parse(await provider.listMovements(request, options)),
    );
    yield page;

    if (!page.nextCursor) return;
    if (cursors.has(page.nextCursor)) throw new Error('The provider’s pages go round in a circle');

    cursors.add(page.nextCursor);
    request = { ...request, cursor: page.nextCursor };
  }
}

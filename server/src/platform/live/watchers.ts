import type { Logger } from 'pino';
import { openPool } from '../database/database.ts';
import { Overloaded } from '../overloaded.ts';
import { EVERYTHING } from './announcements.ts';
import { listen } from './listen.ts';

/** In one process. Whoever is turned away polls instead. */
const MAX_WATCHERS = 20_000;
/** Past this the oldest is woken, since a phone that lost its network leaves its watch behind. */
export const WATCHERS_PER_ID = 8;
/** Each that wakes asks for news, so waking all of them is spread out. */
const MS_BETWEEN_WAKES = 4;

type Wake = () => void;

/** Those in this process who wait for an announcement. */
export class Watchers {
  readonly #byId = new Map<string, Set<Wake>>();
  readonly #pool;
  #count = 0;
  #listening: Promise<() => void> | undefined;
  #isStopped = false;

  constructor(databaseUrl: string, log: Logger) {
    this.#pool = openPool(databaseUrl, log, {
      max: 1,
      settings: `set application_name = 'pots-listener'`,
    });
  }

  get count(): number {
    return this.#count;
  }

  /**
   * Calls `wake` at most once: at the next change to `id`, or when one may have been missed.
   * Resolves when that holds, with how to stop watching.
   */
  async watch(id: string, wake: Wake): Promise<() => void> {
    const listening = this.#listen();
    await listening;

    if (this.#isStopped || this.#listening !== listening) throw new Overloaded('Not listening');
    if (this.#count >= MAX_WATCHERS) throw new Overloaded('Too many apps are open');

    const [oldest, ...others] = this.#byId.get(id) ?? [];
    if (oldest && others.length + 1 >= WATCHERS_PER_ID) this.#wake(id, oldest);

    this.#byId.set(id, (this.#byId.get(id) ?? new Set<Wake>()).add(wake));
    this.#count += 1;

    return () => void this.#forget(id, wake);
  }

  wakeAll(): void {
    for (const [turn, [id, wake]] of this.#all().entries()) {
      setTimeout(() => this.#wake(id, wake), turn * MS_BETWEEN_WAKES).unref();
    }
  }

  /** Wakes all at once, and takes no more. */
  stop(): void {
    this.#isStopped = true;
    for (const [id, wake] of this.#all()) this.#wake(id, wake);
  }

  async close(): Promise<void> {
    this.stop();
    await this.#listening?.then((stopListening) => stopListening()).catch(() => {});
    await this.#pool.end();
  }

  /** The first watcher opens the connection, and the first after its loss opens another. */
  #listen(): Promise<unknown> | undefined {
    if (this.#listening || this.#isStopped) return this.#listening;

    const forgetConnection = (): void => {
      if (this.#listening === listening) this.#listening = undefined;
    };
    const listening = listen(this.#pool, {
      onChange: (id) => this.#hear(id),
      onLost: () => {
        forgetConnection();
        this.wakeAll();
      },
    });
    listening.catch(forgetConnection);

    return (this.#listening = listening);
  }

  #hear(id: string): void {
    if (id === EVERYTHING) this.wakeAll();
    for (const wake of this.#byId.get(id) ?? []) this.#wake(id, wake);
  }

  #all(): [string, Wake][] {
    return [...this.#byId].flatMap(([id, wakes]) =>
      [...wakes].map((wake): [string, Wake] => [id, wake]),
    );
  }

  #wake(id: string, wake: Wake): void {
    if (this.#forget(id, wake)) wake();
  }

  #forget(id: string, wake: Wake): boolean {
    const wakes = this.#byId.get(id);
    if (!wakes?.delete(wake)) return false;

    if (wakes.size === 0) this.#byId.delete(id);
    this.#count -= 1;

    return true;
  }
}

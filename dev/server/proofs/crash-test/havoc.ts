import assert from 'node:assert/strict';
import { randomInt } from 'node:crypto';
import { sql } from 'kysely';
import { bringPaymentsForward } from '../processes/bring-forward.ts';
import type { Deployment } from '../processes/deployment.ts';
import type { ServerProcess } from '../processes/server-process.ts';
import { makeBillsDue } from './bills.ts';
import { letPaymentsPass } from './insist.ts';
import type { Journal } from './journal.ts';

/** So that none of a server's connections goes by the same name as the test's own. */
const SERVER_ENV = { PGAPPNAME: 'pots-victim' };
/** Once in this many kills, both servers die together. */
const BLACKOUT_EVERY_KILLS = 4;
const PAYMENTS_BETWEEN_BLOWS = [50, 150] as const;
const PAYMENTS_AFTER_BILLS = [1, 15] as const;

/** Two servers, and what is done to them. */
export class Havoc {
  kills = 0;
  cutConnections = 0;

  readonly #deployment: Deployment;
  /** Oldest first. */
  readonly #servers: ServerProcess[] = [];

  constructor(deployment: Deployment) {
    this.#deployment = deployment;
  }

  async startServers(): Promise<void> {
    const missing = { length: 2 - this.#servers.length };
    const starting = Array.from(missing, () => this.#deployment.startServer(SERVER_ENV));

    this.#servers.push(...(await Promise.all(starting)));
  }

  /** Cuts the connections, then kills one server or both, each time in the midst of payments. */
  async strike(journal: Journal, killsLeft: number): Promise<void> {
    await this.#awaitRush(journal);
    await this.#cutConnections();

    await this.#awaitRush(journal);
    const isBlackout = killsLeft > 1 && this.kills % BLACKOUT_EVERY_KILLS === 0;
    const victims = this.#servers.splice(0, isBlackout ? 2 : 1);
    await Promise.all(victims.map((victim) => this.#kill(victim)));

    await this.startServers();
    await bringPaymentsForward(this.#deployment.bank.server.bank);
  }

  async stopServers(): Promise<void> {
    for (const server of this.#servers.splice(0)) {
      assert.equal(await server.stop('SIGTERM'), 0, 'A server did not stop cleanly');
    }
  }

  /** Bills pile up, and the blow is to fall while the servers are paying them. */
  async #awaitRush(journal: Journal): Promise<void> {
    await letPaymentsPass(journal, randomInt(...PAYMENTS_BETWEEN_BLOWS));
    await makeBillsDue(this.#deployment.bank.server.bank);
    await letPaymentsPass(journal, randomInt(...PAYMENTS_AFTER_BILLS));
  }

  async #kill(server: ServerProcess): Promise<void> {
    assert.equal(await server.stop('SIGKILL'), 'SIGKILL', 'A server had ended by itself');
    this.kills += 1;
  }

  async #cutConnections(): Promise<void> {
    const { rows } = await sql<{ isCut: boolean }>`
      select pg_terminate_backend(pid) as is_cut from pg_stat_activity
      where datname = current_database() and usename = current_user
        and application_name <> current_setting('application_name')
    `.execute(this.#deployment.bank.db);

    this.cutConnections += rows.filter(({ isCut }) => isCut).length;
  }
}

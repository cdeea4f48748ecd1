import type { Pool } from 'pg';
import type { Logger } from 'pino';
import { Registry } from 'prom-client';
import type { Subscription } from '../ledger/events.ts';
import { openLedger, type Ledger } from '../ledger/ledger.ts';
import { createAccessTokenSigner, type AccessTokenSigner } from '../platform/access-tokens.ts';
import type { Clock } from '../platform/clock.ts';
import { openDatabase, type Database } from '../platform/database/database.ts';
import { openKeyedPool } from '../platform/database/keyed-pool.ts';
import { openJobs, type Jobs } from '../platform/jobs/jobs.ts';
import { createLog } from '../platform/log.ts';
import { createMailer, type Mailer } from '../platform/mail/mailer.ts';
import type { Settings } from '../platform/settings.ts';
import type { Providers } from '../providers/providers.ts';

export interface BankParts {
  settings: Settings;
  clock: Clock;
  providers: Providers;
  log?: Logger;
}

/** What the features work with. They are plain functions that take it first. */
export interface Bank extends Required<BankParts>, AsyncDisposable {
  db: Database;
  /** For what every request looks up, apart from queries that may be slow. */
  lookups: Pool;
  ledger: Ledger;
  jobs: Jobs;
  mailer: Mailer;
  /** What this process counts, for `/metrics`. */
  metrics: Registry;
  signAccessToken: AccessTokenSigner;
}

export async function openBank(
  parts: BankParts,
  { taskNames, subscriptions }: { taskNames: string[]; subscriptions: Subscription[] },
): Promise<Bank> {
  const { settings, clock, providers, log = createLog(settings.logLevel) } = parts;

  const jobs = await openJobs(settings.databaseUrl, log, taskNames);
  const db = openDatabase(settings.databaseUrl, log);
  const lookups = openKeyedPool(settings.databaseUrl, log, { name: 'pots-lookups', max: 2 });
  const ledger = openLedger(settings.databaseUrl, { clock, jobs, log, subscriptions });
  const mailer = createMailer(settings);

  return {
    settings,
    clock,
    providers,
    log,
    db,
    lookups,
    ledger,
    jobs,
    mailer,
    metrics: new Registry(),
    signAccessToken: createAccessTokenSigner(settings.tokenSecret, clock),

    async [Symbol.asyncDispose]() {
      await jobs.stop();
      await ledger.close();
      await lookups.end();
      await db.destroy();
      mailer.close();
    },
  };
}

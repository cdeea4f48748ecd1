import type { Pool } from 'pg';
import type { Logger } from 'pino';
import { Registry } from 'prom-client';
import type { Subscription } from '../ledger/events.ts';
import { openLedger, type Ledger } from '../ledger/ledger.ts';
import type { Projection } from '../ledger/operation.ts';
import { createAccessTokenSigner, type AccessTokenSigner } from '../platform/access-tokens.ts';
import type { Clock } from '../platform/clock.ts';
import {
  databaseOn,
  openDatabase,
  openPool,
  type Database,
} from '../platform/database/database.ts';
import { openKeyedPool } from '../platform/database/keyed-pool.ts';
import { openLocks, type Locks } from '../platform/database/locks.ts';
import { preparingOn } from '../platform/database/prepared.ts';
import { openJobs, type Jobs } from '../platform/jobs/jobs.ts';
import { createAnnouncer, type Announcer } from '../platform/live/announcements.ts';
import { Watchers } from '../platform/live/watchers.ts';
import { createLog } from '../platform/log.ts';
import { createMailer, type Mailer } from '../platform/mail/mailer.ts';
import type { Settings } from '../platform/settings.ts';
import type { Providers } from '../providers/providers.ts';
import type { PushServices } from '../providers/push/push-service.ts';
import { closePushServices, createPushServices } from '../providers/push/push-services.ts';
import { typesByKind, type MessageType } from './messages/message-type.ts';
import { projectMessages } from './messages/tell.ts';

export interface BankParts {
  settings: Settings;
  clock: Clock;
  providers: Providers;
  /** In place of those that the settings name. */
  push?: PushServices;
  log?: Logger;
}

/** What all features together add to the shared services. */
export interface Additions {
  taskNames: string[];
  subscriptions: Subscription[];
  projections: Projection[];
  messageTypes: MessageType[];
}

/** The server's shared services. Features are plain functions that take this as their first argument. */
export interface Bank extends Required<BankParts>, AsyncDisposable {
  db: Database;
  /** What `db` is for providers' callbacks, so that nothing else can take their connections. */
  callbackDb: Database;
  /** For work that goes through the whole bank, and so needs more than the usual deadline. */
  slowDb: Database;
  /** A pool of its own for finding the caller, so that no request waits behind slow queries. */
  lookups: Pool;
  /** The same pool, for the reads by key that every open app makes. */
  lookupDb: Database;
  /** Those that customers wait for, which `/ready` watches. */
  servingPools: Pool[];
  locks: Locks;
  ledger: Ledger;
  jobs: Jobs;
  mailer: Mailer;
  /** Tells open apps, in any process, that their accounts have changed. */
  announcer: Announcer;
  watchers: Watchers;
  /** Undefined for a kind that only a newer server knows. */
  messageTypeOf: (kind: string) => MessageType | undefined;
  /** What this process counts, for `/metrics`. */
  metrics: Registry;
  signAccessToken: AccessTokenSigner;
}

export async function openBank(
  parts: BankParts,
  { taskNames, subscriptions, projections, messageTypes }: Additions,
): Promise<Bank> {
  const { settings, clock, providers, log = createLog(settings.logLevel) } = parts;

  const url = settings.databaseUrl;

  // The manual states how many connections these come to.
  const jobs = await openJobs(url, log, taskNames);
  const general = openPool(url, log, { max: 7 });
  const callbacks = openPool(url, log, { max: 3 });
  const slowDb = openDatabase(url, log, { max: 2 });
  const lookups = openKeyedPool(url, log, { name: 'pots-lookups', max: 2 });
  const locks = openLocks(url, log);
  const watchers = new Watchers(url, log);
  const announcer = createAnnouncer(lookups, log);
  const ledger = openLedger(url, {
    clock,
    jobs,
    log,
    announcer,
    subscriptions,
    projections: [projectMessages(messageTypes), ...projections],
  });
  const mailer = createMailer(settings);
  const push = parts.push ?? createPushServices(settings);

  return {
    settings,
    clock,
    providers,
    push,
    log,
    db: databaseOn(general),
    callbackDb: databaseOn(callbacks),
    slowDb,
    lookups,
    lookupDb: preparingOn(lookups),
    servingPools: [general, lookups, ledger.pool],
    locks,
    ledger,
    jobs,
    mailer,
    announcer,
    watchers,
    messageTypeOf: typesByKind(messageTypes),
    metrics: new Registry(),
    signAccessToken: createAccessTokenSigner(settings.tokenSecret, clock),

    async [Symbol.asyncDispose]() {
      await jobs.stop();
      await ledger.close();
      await Promise.all([announcer.close(), watchers.close()]);
      await Promise.all([general, callbacks, lookups].map((pool) => pool.end()));
      await slowDb.destroy();
      await locks.close();
      await closePushServices(push);
      mailer.close();
    },
  };
}

import { MINUTE_MS } from '@pots/server/platform/clock.ts';
import { readSettings, SettingsError, type Settings } from '@pots/server/platform/settings.ts';
import type { Providers } from '@pots/server/providers/providers.ts';
import { devDatabaseUrl } from '../../harness/databases.ts';
import { localSettings, randomSecrets } from '../../harness/local-settings.ts';
import { listenOnLoopback } from '../../stand-ins/loopback.ts';
import { callbackRoutes, type Inboxes } from './callback-routes.ts';
import { authenticationsContract } from './card-authentications.ts';
import { cardMovementsContract } from './card-movements.ts';
import { cardPaymentsContract } from './card-payments.ts';
import { cardContract, pinContract, type CardDriver } from './card-processor.ts';
import { cardReservationsContractFor } from './card-reservations.ts';
import { cardUsesContractFor } from './card-uses.ts';
import { chargebacksContractFor } from './chargebacks.ts';
import { clearingContractFor, type ClearingDriver } from './clearing.ts';
import type { Bench, Contract } from './contract.ts';
import { idealContractFor, type IdealDriver } from './ideal-provider.ts';
import { idealSchemeContractFor, type IdealSchemeDriver } from './ideal-scheme.ts';
import { Inbox } from './inbox.ts';
import { recallsContractFor } from './recalls.ts';
import { screeningContract, type ScreeningDriver } from './screening.ts';

type Name = keyof Providers;

export interface Drivers {
  clearing: ClearingDriver;
  ideal: IdealDriver;
  idealScheme: IdealSchemeDriver;
  cardProcessor: CardDriver;
  screening: ScreeningDriver;
}

/** The adapters to check, each with a driver under the same name. */
export interface Setup {
  providers: Providers;
  drivers: Partial<Drivers>;
  tearDown?: () => Promise<void>;
}

export type SetUp = (settings: Settings) => Promise<Setup> | Setup;

export interface Verdict {
  provider: Name;
  promise: string;
  /** Missing where the promise was kept. */
  failure?: string;
}

type Adapter<N extends Name> = NonNullable<Providers[N]>;
type BankSide = Omit<Bench<unknown, unknown>, 'adapter' | 'driver'>;

const CONTRACTS: {
  [N in Name]: (adapter: Adapter<N>, driver: Drivers[N]) => Contract<Bench<Adapter<N>, Drivers[N]>>;
} = {
  clearing: (adapter) => ({ ...clearingContractFor(adapter), ...recallsContractFor(adapter) }),
  ideal: idealContractFor,
  idealScheme: idealSchemeContractFor,
  screening: () => screeningContract,
  cardProcessor: (adapter, driver) => ({
    ...cardContract,
    ...(adapter.changePin && pinContract),
    ...cardPaymentsContract,
    ...cardUsesContractFor(driver),
    ...(adapter.answerAuthentication && authenticationsContract),
    ...cardReservationsContractFor(driver),
    ...(adapter.listMovements && cardMovementsContract),
    ...chargebacksContractFor(adapter),
  }),
};

/** Takes the server's place towards the providers, and checks each promise in turn. */
export async function* checkProviders(
  setUp: SetUp,
  { env = {}, patienceMs = 2 * MINUTE_MS }: { env?: NodeJS.ProcessEnv; patienceMs?: number } = {},
): AsyncGenerator<Verdict> {
  await using started = new AsyncDisposableStack();

  const port = started.use(await listenOnLoopback(Number(env.PORT ?? 0)));
  const settings = readSettings({
    DATABASE_URL: devDatabaseUrl,
    PUBLIC_URL: port.url,
    SMTP_URL: 'smtp://unused.invalid',
    ...localSettings,
    ...randomSecrets(),
    ...env,
  });

  const inboxes: Inboxes = {
    clearing: new Inbox(patienceMs),
    collections: new Inbox(patienceMs),
    recalls: new Inbox(patienceMs),
    cards: new Inbox(patienceMs),
    authentications: new Inbox(patienceMs),
    chargebacks: new Inbox(patienceMs),
    topups: new Inbox(patienceMs),
  };
  const bank: BankSide = { inboxes, issuedCards: new Map(), settings };

  const setup = await setUp(settings);
  if (setup.tearDown) started.defer(setup.tearDown);
  port.serve(await callbackRoutes(bank, setup.providers));

  const names = Object.keys(setup.providers) as Name[];
  if (names.length === 0) throw new SettingsError('setUp returned no provider to check');

  for (const name of names) yield* checkProvider(name, setup, bank);
}

async function* checkProvider<N extends Name>(
  provider: N,
  setup: Setup,
  bank: BankSide,
): AsyncGenerator<Verdict> {
  const adapter = setup.providers[provider];
  const driver: Drivers[N] | undefined = setup.drivers[provider];
  if (!(provider in CONTRACTS)) throw new SettingsError(`Pots has no provider named ${provider}`);
  if (!adapter || !driver) throw new SettingsError(`${provider} needs an adapter and a driver`);

  const inboxes: Inboxes[keyof Inboxes][] = Object.values({ ...bank.inboxes });

  for (const [promise, check] of Object.entries(CONTRACTS[provider](adapter, driver))) {
    try {
      await check({ adapter, driver, ...bank });
      for (const inbox of inboxes) inbox.assertNothingFaulty();

      yield { provider, promise };
    } catch (error) {
      yield { provider, promise, failure: String(error) };
    }

    for (const inbox of inboxes) inbox.clear();
  }
}

import type { CardMessage } from '@pots/server/providers/card-processor.ts';
import type { ClearingCallback } from '@pots/server/providers/clearing.ts';
import type { TestBank } from '../../harness/test-bank.ts';
import type { TestCustomer } from '../../harness/test-customer.ts';
import { CardNetwork } from '../../stand-ins/card-network.ts';
import type { IdealCheckout } from '../../stand-ins/ideal-checkout.ts';
import { OtherBank } from '../../stand-ins/other-bank.ts';
import { openOutsideDatabase, type Outside } from '../../stand-ins/outside.ts';
import type { WebShop } from '../../stand-ins/web-shop.ts';
import type { Deployment } from '../processes/deployment.ts';
import { untilTaken } from './insist.ts';
import type { Journal } from './journal.ts';

// Few, so that the two servers often want the same account.
const CUSTOMERS = 8;

export interface Resident {
  customer: TestCustomer;
  iban: string;
  mainId: string;
  holidayId: string;
  /** Linked to Main. */
  cardId: string;
}

/** Everyone who deals with the bank, and the journal that they keep together. */
export interface Town extends AsyncDisposable {
  residents: Resident[];
  employer: OtherBank;
  terminal: CardNetwork;
  shop: WebShop;
  checkout: IdealCheckout;
  /** The providers' own records. */
  records: Outside['db'];
  journal: Journal;
  /** As a new day would. A long run has more top-ups than one day allows. */
  forgetRates: () => Promise<unknown>;
}

export async function foundTown({ bank, outsideDatabaseUrl }: Deployment): Promise<Town> {
  const residents = await Promise.all(Array.from({ length: CUSTOMERS }, () => newResident(bank)));
  const journal: Journal = { acknowledged: [], refused: 0, repeats: 0 };

  const { settings, clock, log } = bank.server.bank;
  const records = await openOutsideDatabase(outsideDatabaseUrl, log);
  const outside = { db: records, clock, settings, sandboxUrl: bank.sandboxUrl };

  class InsistentBank extends OtherBank {
    override tellPots(callback: ClearingCallback): Promise<void> {
      return untilTaken(journal, () => super.tellPots(callback));
    }
  }

  class InsistentNetwork extends CardNetwork {
    override patienceMs = Infinity;

    override tellPots(message: CardMessage): ReturnType<CardNetwork['tellPots']> {
      return untilTaken(journal, () => super.tellPots(message));
    }
  }

  return {
    residents,
    employer: new InsistentBank(outside),
    terminal: new InsistentNetwork(outside),
    shop: bank.shop,
    checkout: bank.checkout,
    records,
    journal,
    forgetRates: () => bank.db.deleteFrom('attempts').execute(),
    [Symbol.asyncDispose]: () => records.destroy(),
  };
}

async function newResident(bank: TestBank): Promise<Resident> {
  const customer = await bank.approvedCustomer();

  return {
    customer,
    iban: (await customer.overview()).iban,
    mainId: (await customer.mainPot()).id,
    holidayId: (await customer.createPot({ name: 'Holiday' })).id,
    cardId: (await customer.activeCard()).id,
  };
}

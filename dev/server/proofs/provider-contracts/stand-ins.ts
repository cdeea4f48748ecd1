import { daySchema } from '@pots/contract';
import { systemClock } from '@pots/server/platform/clock.ts';
import { createLog } from '@pots/server/platform/log.ts';
import type { Settings } from '@pots/server/platform/settings.ts';
import { temporaryDatabase } from '../../harness/databases.ts';
import { accountHolders } from '../../stand-ins/account-holders.ts';
import { billers } from '../../stand-ins/billers.ts';
import type { DisputeDesk } from '../../stand-ins/dispute-desk.ts';
import { openOutsideDatabase, type Outside } from '../../stand-ins/outside.ts';
import { chargeAt } from '../../stand-ins/shops.ts';
import { asProviders, createStandIns, type StandIns } from '../../stand-ins/stand-ins.ts';
import type { Drivers, Setup } from './check-providers.ts';
import type { TestDisputes } from './disputes.ts';

const IBANS = { ours: 'NL82POTS9285523916', theirs: accountHolders.landlord.iban };
const NAMES = {
  registered: accountHolders.landlord.payeeName,
  close: 'Woning Verhuur',
  uncheckableIban: 'BE68539007547034',
};

/** What `npm run test-providers` needs of a module, here for the stand-ins. */
export async function setUp(settings: Settings): Promise<Setup> {
  const started = new AsyncDisposableStack();
  const database = started.use(await temporaryDatabase('providers'));
  const db = started.use(await openOutsideDatabase(database.url, createLog('error')));

  const outside = { db, clock: systemClock, settings, sandboxUrl: 'https://sandbox.invalid' };
  const standIns = createStandIns(outside);
  standIns.otherBank.mode = 'wait';
  // A slow machine must not turn an approval into a decline.
  standIns.cardNetwork.patienceMs = 5000;

  return {
    providers: asProviders(standIns),
    drivers: driversOf(standIns, outside),
    tearDown: () => started.disposeAsync(),
  };
}

function driversOf(
  { otherBank, checkout, shop, cardNetwork, screening }: StandIns,
  { db, clock }: Outside,
): Drivers {
  const { creditors } = otherBank;
  const pay: Drivers['cardProcessor']['pay'] = async (cardId, amountCents) => {
    const { authorisationId, approved } = await cardNetwork.authorise(cardId, { amountCents });
    return { paymentId: authorisationId, approved };
  };

  return {
    clearing: {
      ibans: IBANS,
      names: NAMES,
      creditor: {
        collect: (bill) =>
          creditors.announce({ ...billers.energy, payerIban: IBANS.ours, ...bill }),
        cancel: (id) => creditors.cancel(id),
        reverse: (id) => creditors.reverse(id),
        async returnsOf(id) {
          const { reasonCode } = await creditors.collection(id);
          return reasonCode ? [reasonCode] : [];
        },
      },
      recalls: disputesAt(otherBank.recalls),
      claims: disputesAt(otherBank.claims),
      recallPayIn: (id) => otherBank.payers.recall(id),
      decide: (outcome) => otherBank.decide(outcome),
      payIn: (amountCents) => otherBank.pay({ amountCents, payeeIban: IBANS.ours }),
      transfersFor: async (txId) => (await otherBank.received()).filter((it) => it.txId === txId),
      returnsOf: async (id) =>
        (await otherBank.sent()).filter((it) => it.id === id).flatMap((it) => it.returnCode ?? []),
    },

    ideal: { finish: ({ id }, status) => checkout.finish(id, status) },

    idealScheme: {
      payerIban: IBANS.ours,
      request: async (amountCents) => (await shop.placeOrder({ amountCents })).id,
      async expire(id) {
        await db
          .updateTable('shopOrders')
          .set({ expiresAt: clock.now() })
          .where('id', '=', id)
          .execute();
      },
    },

    screening: {
      async listedPerson() {
        await screening.list('Sam Gelijst');
        const birthDate = daySchema.parse('1970-01-01');

        return { firstName: 'Sam', lastName: 'Gelijst', birthDate, residencyCountry: 'NL' };
      },
      raiseAlert: (payment) => screening.raiseAlert(payment),
    },

    cardProcessor: {
      cardsFor: async (cardId) => (await cardNetwork.cards()).filter((it) => it.cardId === cardId),
      pay,
      checkCard: (cardId) => pay(cardId, 0),
      increment: (paymentId, amountCents) => cardNetwork.increment(paymentId, { amountCents }),
      reversePart: (paymentId, amountCents) => cardNetwork.reverse(paymentId, { amountCents }),
      settle: (paymentId, part) => cardNetwork.settle(paymentId, part),
      reverse: (paymentId) => cardNetwork.reverse(paymentId),
      refund: (paymentId, amountCents) => cardNetwork.refund(paymentId, { amountCents }),
      reverseRefund: (paymentId, amountCents) =>
        cardNetwork.reverseRefund(paymentId, { amountCents }),
      async payInJapan(cardId, minorUnits) {
        const charge = { ...chargeAt('japan'), foreign: { currency: 'JPY', minorUnits } };
        const { authorisationId, approved } = await cardNetwork.authorise(cardId, charge);
        return { paymentId: authorisationId, approved };
      },
      async payWhatIsThere(cardId, amountCents) {
        const answer = await cardNetwork.authorise(cardId, { amountCents, allowsPartial: true });
        return {
          paymentId: answer.authorisationId,
          paidCents: answer.approvedCents ?? amountCents,
        };
      },
      advise: async (cardId, amountCents) => ({
        paymentId: (await cardNetwork.advise(cardId, { amountCents })).authorisationId,
      }),
      chargebacks: disputesAt(cardNetwork.chargebacks),
      webShop: {
        async buy(cardId, amountCents) {
          await cardNetwork.checkouts.start(cardId, { amountCents });
        },
        async stateOf(id) {
          const { state } = await cardNetwork.checkouts.find(id);
          if (state === 'waiting') return state;

          return state === 'declined' || state === 'expired' ? 'failed' : 'approved';
        },
      },
    },
  };
}

function disputesAt(desk: DisputeDesk): TestDisputes {
  return {
    decide: (id, wonCents) => desk.decide(id, { wonCents }),
    async filedFor(id) {
      const filed = await desk.find(id);

      return filed ? [{ ...filed, isWithdrawn: filed.state === 'withdrawn' }] : [];
    },
  };
}

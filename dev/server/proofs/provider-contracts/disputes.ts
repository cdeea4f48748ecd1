import assert from 'node:assert/strict';
import type { Contract } from './contract.ts';

/** The other side of a chargeback, a recall or a claim. Each goes by the id of its payment. */
export interface TestDisputes {
  /** Ends it for good. Zero loses it. */
  decide(id: string, wonCents: number): Promise<void>;
  /** Every dispute that the provider has filed about this payment. */
  filedFor(id: string): Promise<{ amountCents: number; isWithdrawn?: boolean }[]>;
}

export interface Outcome {
  outcome: 'won' | 'lost';
  amountCents?: number;
}

/** A payment that has been made, and the calls and messages by which it is disputed. */
export interface Disputable {
  id: string;
  amountCents: number;
  otherSide: TestDisputes;
  /** Whether the provider accepts it. */
  file: (changed?: { id: string }) => Promise<boolean | undefined>;
  refuseOutcomeOnce: () => void;
  takeOutcome: () => Promise<Outcome>;
  /** The movements by which money came back for this payment, of any kind. */
  listed: () => Promise<object[]>;
}

interface Kind<Bench> {
  name: 'chargeback' | 'recall' | 'claim';
  makePayment: (bench: Bench) => Promise<Disputable>;
  isListed: boolean;
}

/** What the three ways to ask money back all promise. */
export function disputeContract<Bench>({
  name,
  makePayment,
  isListed,
}: Kind<Bench>): Contract<Bench> {
  async function decided(bench: Bench, wonCents: number): Promise<[Disputable, Outcome]> {
    const payment = await makePayment(bench);
    assert.equal(await payment.file(), true);
    await payment.otherSide.decide(payment.id, wonCents);

    return [payment, await payment.takeOutcome()];
  }

  const listing: Contract<Bench> = {
    async [`a ${name} that we won is listed as just that, and a lost one moves nothing`](bench) {
      const [won, win] = await decided(bench, 1_15);
      const [lost] = await decided(bench, 0);

      assert.deepEqual(distinct(await won.listed()), [win]);
      assert.deepEqual(await lost.listed(), []);
    },
  };

  return {
    async [`a ${name} is filed once for its amount, and each repeat is accepted`](bench) {
      const { id, amountCents, file, otherSide } = await makePayment(bench);

      await Promise.allSettled([file(), file()]);

      assert.equal(await file(), true);
      const filed = await otherSide.filedFor(id);
      assert.deepEqual(
        filed.map((one) => one.amountCents),
        [amountCents],
      );
    },

    async [`a ${name} of an unknown payment gets a no, and not an error`](bench) {
      const { file } = await makePayment(bench);

      assert.equal(await file({ id: crypto.randomUUID() }), false);
    },

    async [`the outcome of a ${name} says how much we won, or that we lost`](bench) {
      const [, win] = await decided(bench, 1_15);
      const [, loss] = await decided(bench, 0);

      assert.partialDeepStrictEqual(win, { outcome: 'won', amountCents: 1_15 });
      assert.equal(loss.outcome, 'lost');
    },

    async [`the outcome of a ${name} that gets no 200 is sent again, unchanged`](bench) {
      const payment = await makePayment(bench);
      await payment.file();
      payment.refuseOutcomeOnce();

      await payment.otherSide.decide(payment.id, payment.amountCents);

      assert.deepEqual(await payment.takeOutcome(), await payment.takeOutcome());
    },

    ...(isListed && listing),
  };
}

/** A provider may list one movement twice. */
function distinct(movements: object[]): object[] {
  return [...new Map(movements.map((one) => [JSON.stringify(one), one])).values()];
}

import { derivePasscodeKey, type Client, type SigningKey } from '@pots/contract';
import { reconcile } from '@pots/server/reporting/reconciliation/reconcile.ts';
import { sql } from 'kysely';
import { test as base, expect } from 'vitest';
import { startTestBank, type TestBank } from '../../harness/test-bank.ts';
import { TestCustomer } from '../../harness/test-customer.ts';
import { TestPhone } from '../../harness/test-phone.ts';
import { kept, restoreBank, restoreStandIns, type PhoneName } from './released.ts';

interface Fixtures {
  /** SQL for the release's schema, which adds a case that the dump lacks. */
  extraRows: string;
  bank: TestBank;
  /** The client of a phone that signed in before the upgrade. */
  phone: (name: PhoneName) => Client;
  customer: (name: keyof typeof kept.logins) => TestCustomer;
}

/** Vitest's `test`, with a bank that has just been upgraded. Its books must add up afterwards. */
export const test = base.extend<Fixtures>({
  extraRows: '',

  async bank({ extraRows }, provide) {
    const bank = await startTestBank({
      now: kept.now,
      env: kept.settings,
      async fillDatabase(url) {
        await restoreBank(url, extraRows);
        await restoreStandIns(url);
      },
    });
    // A real bank keeps its address. This one listens on a new port.
    await sql`
      update ideal_payments
      set webhook_url = regexp_replace(webhook_url, '^http://[^/]+', ${bank.url})`.execute(bank.db);

    await provide(bank);

    expect(await reconcile(bank.db).finally(bank.stop)).toEqual([]);
  },

  phone: ({ bank }, provide) => provide((name) => oldPhone(bank, name).api),

  customer: ({ bank }, provide) =>
    provide((name) => new TestCustomer(bank, kept.logins[name], oldPhone(bank, name))),
});

export function passcodeKeyOf(name: PhoneName): SigningKey {
  return derivePasscodeKey(kept.phones[name].secret, kept.passcode);
}

function oldPhone({ url }: TestBank, name: PhoneName): TestPhone {
  return new TestPhone(url, kept.phones[name].tokens);
}

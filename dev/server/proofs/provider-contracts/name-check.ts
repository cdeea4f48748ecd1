import assert from 'node:assert/strict';
import { nameCheckSchema, type NameCheck } from '@pots/contract';
import { NAME_CHECK_TIMEOUT_MS, type Clearing } from '@pots/server/providers/clearing.ts';
import { inTime, type Bench, type Contract } from './contract.ts';

/** Names that the test environment knows for `ibans.theirs`. */
export interface TestNames {
  registered: string;
  close: string;
  /** An account at a bank that answers no name checks. */
  uncheckableIban: string;
}

type NameBench = Bench<Clearing, { ibans: { theirs: string }; names?: TestNames }>;

export const nameCheckContract: Contract<NameBench> = {
  async 'the registered name matches'(bench) {
    assert.deepEqual(await check(bench, namesOf(bench).registered), { result: 'match' });
  },

  async 'a close match tells the registered name'(bench) {
    const { close, registered: registeredName } = namesOf(bench);

    assert.deepEqual(await check(bench, close), { result: 'close_match', registeredName });
  },

  async 'another name does not match, also with characters that SEPA lacks'(bench) {
    assert.deepEqual(await check(bench, 'Nguyễn & <Zonen> 🏠'), { result: 'no_match' });
  },

  async 'a bank that checks no names gets an answer, not an error'(bench) {
    const { registered, uncheckableIban } = namesOf(bench);

    assert.deepEqual(await check(bench, registered, uncheckableIban), { result: 'not_possible' });
  },
};

function namesOf({ driver }: NameBench): TestNames {
  assert.ok(driver.names, 'An adapter with checkName needs a driver with names');

  return driver.names;
}

async function check(
  { adapter, driver }: NameBench,
  payeeName: string,
  payeeIban: string = driver.ibans.theirs,
): Promise<NameCheck> {
  const answer = await inTime(
    async (options) => adapter.checkName?.({ payeeName, payeeIban }, options),
    NAME_CHECK_TIMEOUT_MS,
  );

  return nameCheckSchema.parse(answer);
}

import { endpointNames, rateOf, rates, type EndpointName } from '@pots/contract';
import { expect } from 'vitest';
import type { TestBank } from '../../harness/test-bank.ts';
import { Sample } from './sample.ts';
import { test } from './vitest.ts';

const safer = Object.entries(rates)
  .filter(([, exemption]) => exemption === 'safer')
  .map(([name]) => name as EndpointName);

function setEveryCount({ db }: TestBank, count: number) {
  return db.updateTable('attempts').set({ count }).execute();
}

test.afterEach(({ bank }) => bank.db.deleteFrom('attempts').execute());

test.for(endpointNames.filter(rateOf))(
  '%s is refused at its rate, and its repeat is not',
  async (name, { bank }) => {
    const sample = await Sample.prepare(bank, name);
    const request = sample.request();
    expect(await sample.sendRaw(request)).toBe('ok');

    await setEveryCount(bank, rateOf(name)!.perDay - 1);
    expect(await sample.send()).not.toBe('rate_exceeded');

    await setEveryCount(bank, rateOf(name)!.perDay);
    expect(await sample.send()).toBe('rate_exceeded');
    expect(await sample.sendRaw(request)).toBe('ok');
  },
);

test.for(safer)('%s makes the account safer, so nothing counts it', async (name, { bank }) => {
  const sample = await Sample.prepare(bank, name);
  await bank.db.deleteFrom('attempts').execute();

  expect(await sample.send()).toBe('ok');
  expect(await bank.db.selectFrom('attempts').selectAll().execute()).toEqual([]);
});

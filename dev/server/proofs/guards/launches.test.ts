import { launches, type EndpointName, type Launch } from '@pots/contract';
import { expect } from 'vitest';
import { startTestBank } from '../../harness/test-bank.ts';
import { watchChanges } from './changes.ts';
import { prepareSamples, test as base, where } from './vitest.ts';

const needLaunch = where(({ refusals }) => refusals.includes('not_launched'));

const WAITING_FOR: Record<Launch, EndpointName[]> = {
  direct_debits: [
    'requireCreditorApproval',
    'waiveCreditorApproval',
    'setCreditorPot',
    'blockCreditor',
    'lowerCreditorMaximum',
    'allowCreditor',
  ],
  periodic_payments: ['scheduleTransfer', 'changeScheduledTransfer'],
  notifications: ['setPushChoices'],
};

const test = base.extend('waitingSamples', { scope: 'file' }, ({ bankOfThisFile: bank }) =>
  prepareSamples(bank, needLaunch),
);

test('the endpoint table names exactly what waits for a launch', () => {
  expect(needLaunch.toSorted()).toEqual(Object.values(WAITING_FOR).flat().toSorted());
});

test.for(launches)(
  'a bank that has launched all but %s refuses its endpoints, and no others',
  async (feature, { waitingSamples, onTestFinished }) => {
    const behind = await startTestBank();
    onTestFinished(behind.stop);

    await watchChanges(behind.db);
    for (const other of launches) if (other !== feature) await behind.launch(other);
    const customer = await behind.approvedCustomer();

    const refused: EndpointName[] = [];
    for (const name of needLaunch) {
      const ending = await waitingSamples[name].movedTo(behind, customer).send();
      if (ending === 'not_launched') refused.push(name);
    }

    expect(refused).toEqual(WAITING_FOR[feature]);
  },
);

import { landlord, test as base } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { expect, onTestFinished, vi } from 'vitest';
import { DAY_MS, MINUTE_MS } from '../../platform/clock.ts';
import { PROVIDER_TIMEOUT_MS } from '../../providers/call-provider.ts';

const test = base.extend('officer', ({ bank }) => bank.signedInOperator('compliance'));

function outage(bank: TestBank) {
  const end = () => void (bank.screening.mode = 'normal');
  bank.screening.mode = 'down';
  onTestFinished(end);

  return end;
}

function casesAbout(bank: TestBank, lastName: string) {
  return bank.db
    .selectFrom('cases')
    .innerJoin('findings', 'findings.reference', 'cases.reference')
    .innerJoin('customers', 'customers.id', 'findings.customerId')
    .select(['cases.id', 'kind'])
    .where('lastName', '=', lastName)
    .execute();
}

async function applicant(bank: TestBank, lastName: string) {
  const customer = await bank.registeredCustomer();
  await customer.submitIdentity({ firstName: 'Sam', lastName });

  return customer;
}

const stateOf = async ({ api }) => (await api.profile()).customer.kycState;

test('a listed applicant is approved only once the hit is resolved, and it stays resolved', async ({
  bank,
  officer,
}) => {
  await bank.screening.list('Sam Lijst');
  const sam = await applicant(bank, 'Lijst');

  expect((await officer.approve(sam)).html).toContain('Resolve the screening hit');
  expect(await stateOf(sam)).toBe('pending_review');

  const [hit] = await casesAbout(bank, 'Lijst');
  expect((await officer.open(`/admin/exceptions/${hit.id}`)).html).toContain('Sam Lijst');
  await officer.submit(`/admin/exceptions/${hit.id}`, { note: 'Another birth date' });
  const { id: customerId } = (await sam.api.profile()).customer;
  const history = await officer.open(`/admin/audit-log?customer=${customerId}`);
  expect(history.html).toContain('Another birth date');
  await officer.approve(sam);
  await bank.advanceBy(DAY_MS);

  expect(await stateOf(sam)).toBe('approved');
  expect(await casesAbout(bank, 'Lijst')).toEqual([hit]);
});

test('nobody is approved while the provider is down, and the review shows when it has answered', async ({
  bank,
  officer,
}) => {
  const endOutage = outage(bank);
  const sam = await applicant(bank, 'Storing');

  expect((await officer.approve(sam)).html).toContain('gave no answer');
  expect(await stateOf(sam)).toBe('pending_review');

  endOutage();
  await bank.finishDueWork();
  expect((await officer.open(await officer.caseOf(sam))).html).toContain('Screening found nothing');
});

test('a provider that hangs is given up on', async ({ bank, officer }) => {
  const sam = await applicant(bank, 'Traag');
  vi.spyOn(bank.screening, 'screenPeople').mockImplementation(() => {
    queueMicrotask(() => vi.advanceTimersByTime(PROVIDER_TIMEOUT_MS));
    return new Promise(() => {});
  });
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'], shouldAdvanceTime: true });
  onTestFinished(() => void vi.useRealTimers());

  expect((await officer.approve(sam)).html).toContain('gave no answer');
});

test('a customer who gets listed is a case the next day, which neither she nor support sees', async ({
  bank,
}) => {
  const zoe = await bank.approvedCustomer({ firstName: 'Zoë', lastName: 'Later' });
  await bank.finishDueWork();
  const before = [await zoe.inbox(), bank.mailbox.of(zoe.email), (await zoe.overview()).state];
  await bank.screening.list('Zoe Later');

  const endOutage = outage(bank);
  await bank.advanceBy(DAY_MS);
  expect(await casesAbout(bank, 'Later')).toEqual([]);

  endOutage();
  await bank.advanceBy(MINUTE_MS);
  const [hit, ...others] = await casesAbout(bank, 'Later');
  const support = await bank.signedInOperator('support');

  expect([hit.kind, others]).toEqual(['screening_hit', []]);
  expect([await zoe.inbox(), bank.mailbox.of(zoe.email), (await zoe.overview()).state]).toEqual(
    before,
  );
  expect((await support.open(`/admin/exceptions/${hit.id}`)).status).toBe(404);
  expect((await support.open('/admin/exceptions')).html).not.toContain(hit.id);
});

test('what is booked is handed over, also after an outage, and a move or a failed transfer is not', async ({
  bank,
  anna,
}) => {
  const { id: customerId } = (await anna.api.profile()).customer;
  const endOutage = outage(bank);
  const pots = await bank.fillPots(anna, { Main: 0, Rent: 50_00 });

  bank.otherBank.mode = 'wait';
  const pay = (amountCents) => anna.transfer({ ...landlord, potId: pots.Rent, amountCents });
  const [paid, failed] = [await pay(20_00), await pay(1_00), await pay(2_00)];
  await bank.finishDueWork();
  await bank.otherBank.decide({ txId: paid.id, state: 'booked' });
  await bank.otherBank.decide({ txId: failed.id, state: 'failed' });
  await bank.finishDueWork();

  await bank.otherBank.decide({ txId: paid.id, state: 'returned' });
  await bank.finishDueWork();

  endOutage();
  await bank.advanceBy(5 * MINUTE_MS);

  const hers = (await bank.screening.payments()).filter((one) => one.customerId === customerId);
  expect(hers.map(({ state, amountCents }) => [state, amountCents]).toReversed()).toEqual([
    ['booked', 50_00],
    ['booked', -20_00],
    ['reversed', -20_00],
  ]);
  expect(hers[0]).toMatchObject({ paymentId: paid.id, counterpartyIban: landlord.iban });
  expect(await bank.db.selectFrom('paymentsToMonitor').select('id').execute()).toEqual([]);
});

test('an alert is one case with its payment, also when it is listed again', async ({
  bank,
  officer,
}) => {
  const anna = await bank.approvedCustomer({ lastName: 'Melding' });
  await bank.payIn(anna, { amountCents: 9_999_00 });
  await bank.finishDueWork();
  const [payment] = await bank.screening.payments();

  await bank.screening.raiseAlert(payment);
  await bank.advanceBy(MINUTE_MS);
  await bank.db.updateTable('rounds').set({ cursor: null }).execute();
  await bank.advanceBy(MINUTE_MS);

  const cases = await casesAbout(bank, 'Melding');
  expect(cases).toMatchObject([{ kind: 'monitoring_alert' }]);
  expect((await officer.open(`/admin/exceptions/${cases[0].id}`)).html).toContain(
    `/admin/payments/${payment.paymentId}`,
  );
});

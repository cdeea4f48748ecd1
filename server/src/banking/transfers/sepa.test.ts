import { landlord, sampleDetails, statusOfPost, test } from '@pots/dev-server/harness';
import { expect, vi } from 'vitest';
import { NAME_QUESTIONS_PATH } from '../../providers/name-questions.ts';

test('clearing gets SEPA’s characters, a short id, and the address only outside the EEA', async ({
  bank,
}) => {
  const zoe = await bank.approvedCustomer({ firstName: 'Zoë', city: 'Sint-Oedenrode' });
  const { Main: potId } = await bank.fillPots(zoe, { Main: 10_00 });
  const sendTransfer = vi.spyOn(bank.otherBank, 'sendTransfer');

  async function send(iban: string) {
    const typed = { payeeName: 'Müller & Söhne', description: '€1 für Käse 🧀' };
    const transaction = await zoe.transfer({ ...typed, iban, potId, amountCents: 1_00 });
    await bank.finishDueWork();

    expect(await zoe.api.getTransaction({ transactionId: transaction.id })).toMatchObject({
      state: 'booked',
      counterpartyName: typed.payeeName,
      description: typed.description,
    });
    return sendTransfer.mock.lastCall![0];
  }

  const toNorway = await send('NO9386011117947');
  expect(toNorway).toMatchObject({
    payerName: `Zoe ${sampleDetails.lastName}`,
    payeeName: 'Muller + Sohne',
    description: 'EUR1 fur Kase',
    endToEndId: expect.stringMatching(/^[\da-f]{32}$/u),
  });
  expect(toNorway).not.toHaveProperty('payerAddress');

  const toSwitzerland = await send('CH9300762011623852957');
  expect(toSwitzerland.endToEndId).not.toBe(toNorway.endToEndId);
  expect(toSwitzerland.payerAddress).toMatchObject({
    street: sampleDetails.street,
    city: 'Sint-Oedenrode',
    country: 'NL',
  });
});

test('a time-out at the other bank reads as “try again”, to the same account', async ({
  bank,
  anna,
}) => {
  const { Main: potId } = await bank.fillPots(anna, { Main: 10_00 });
  bank.otherBank.mode = 'wait';
  const { id } = await anna.transfer({ ...landlord, potId, amountCents: 1_00 });
  await bank.finishDueWork();

  await bank.otherBank.decide({ txId: id, state: 'failed', reasonCode: 'AB05' });

  const [message] = await anna.inbox();
  expect((await anna.api.getTransaction({ transactionId: id })).failureReason).toBe(
    'bank_unreachable',
  );
  expect(message.text.en).toContain('try again');
  expect(message.action?.opens).toMatchObject({ iban: landlord.iban });
});

test('another bank can check a name, and cannot tell a closed account from a stranger’s', async ({
  bank,
}) => {
  const zoe = await bank.approvedCustomer({ firstName: 'Zoë', lastName: 'van Dijk' });
  const { iban } = await zoe.overview();
  const ask = (payeeName: string, payeeIban = iban) =>
    bank.otherBank.askName({ payeeName, payeeIban });

  expect(await ask('ZOE VAN DIJK', iban.toLowerCase())).toEqual({ result: 'match' });
  expect(await ask('Z. van Dijck')).toEqual({
    result: 'close_match',
    registeredName: 'Z. van Dijk',
  });
  expect(await ask('Zoë van Dijk', 'not an IBAN')).toEqual({ result: 'no_match' });
  expect(await ask('\0')).toEqual({ result: 'no_match' });

  await bank.setAccountState(zoe, 'closed');
  expect(await ask('Zoë van Dijk')).toEqual(await ask('Someone Else'));

  const question = JSON.stringify({ payeeName: 'Zoë van Dijk', payeeIban: iban });
  expect(await statusOfPost(bank.url + NAME_QUESTIONS_PATH, {}, question)).toBe(403);
});

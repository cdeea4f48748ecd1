import { publicKeyOf, randomSecret } from '@pots/contract';
import { ending, landlord, test } from '@pots/dev-server/harness';
import { expect } from 'vitest';

const moveTo = (city: string) => ({
  street: 'Markt 1',
  postcode: '2611gp',
  city,
  country: 'NL',
  phone: '06 87654321',
  idempotencyKey: crypto.randomUUID(),
});

test('a new address takes the passcode, and is confirmed by e-mail in the chosen language', async ({
  bank,
  anna,
}) => {
  await anna.api.setLanguage({ language: 'nl' });
  expect(await ending(anna.api.changeContact(moveTo('Delft'), anna.phone.key('00000')))).toBe(
    'bad_signature',
  );

  const { customer } = await anna.api.changeContact(moveTo('Delft'), anna.phone.key());
  await bank.finishDueWork();

  expect(customer).toMatchObject({ postcode: '2611 GP', phone: '+31687654321' });
  expect(bank.mailbox.of(anna.email)).toContainEqual(
    expect.objectContaining({
      subject: 'Je gegevens bij Pots zijn gewijzigd',
      text: expect.stringContaining('2611 GP Delft'),
    }),
  );
});

test('an old change that is sent again does not undo a newer one', async ({ anna }) => {
  const first = moveTo('Delft');

  for (const change of [first, moveTo('Gouda'), first])
    await anna.api.changeContact(change, anna.phone.key());

  expect((await anna.api.profile()).customer?.city).toBe('Gouda');
});

test('only the passcode changes the passcode, and the old one then pays nothing', async ({
  bank,
  anna,
  main,
}) => {
  await bank.payIn(anna, { amountCents: 1_00 });
  const biometricKey = randomSecret();
  const changeTo = (key: string) => ({
    publicKey: publicKeyOf(key),
    idempotencyKey: crypto.randomUUID(),
  });
  const payWith = (key: string) =>
    ending(
      anna.api.transfer(
        { ...landlord, potId: main.id, amountCents: 1, idempotencyKey: crypto.randomUUID() },
        key,
      ),
    );
  const [oldKey, newKey] = [anna.phone.key(), anna.phone.key('13579')];

  await anna.api.setBiometricKey(changeTo(biometricKey), oldKey);
  expect(await ending(anna.api.changePasscodeKey(changeTo(newKey), biometricKey))).toBe(
    'bad_signature',
  );

  await anna.api.changePasscodeKey(changeTo(newKey), oldKey);
  await anna.api.removeBiometricKey();

  expect([await payWith(oldKey), await payWith(biometricKey), await payWith(newKey)]).toEqual([
    'bad_signature',
    'bad_signature',
    'ok',
  ]);
});

import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';

inEachLook(({ texts: { errors, transfers, pots }, see }) => {
  test('a pasted IBAN is cleaned up, and a betalingskenmerk does not go abroad', async ({
    app,
    bank,
    anna,
  }) => {
    await bank.payIn(anna, { amountCents: 50_00 });
    await app.enterAs(anna);
    await app.tap(pots.home.pay, transfers.switchTo.reference);
    const refusal = app.alert(errors.reference_needs_dutch_iban);

    await app.fill({
      [transfers.iban]: 'IBAN-Nummer: DE89370400440532013000, BIC COBADEFF',
      [transfers.reference]: '2027001',
    });
    await expect(app.field(transfers.iban)).toHaveValue('DE89 3704 0044 0532 0130 00');
    await see('reference-abroad', refusal);

    await app.fill({ [transfers.iban]: 'NL91ABNA0417164300,' });
    await expect(refusal).toBeHidden();
  });
});

import { isDeepStrictEqual } from 'node:util';
import { countriesNeedingNumber, type CheckedInput } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import type { Database } from '../../platform/database/database.ts';
import { seal } from '../../platform/seal.ts';
import { taxDetailsChanged } from './messages.ts';
import { readTaxRecord, toTaxDetails, type TaxRecord } from './tax-details.ts';

type Declaration = CheckedInput<'declareTaxDetails'>;

export const declareTaxDetails: Handler<'declareTaxDetails'> = async (
  bank,
  input,
  { accountId, authUid },
) => {
  // There are so few BSNs that a stored hash of the whole request would give one away.
  const { taxNumber: _taxNumber, usTaxNumber: _usTaxNumber, ...withoutNumbers } = input;
  const key = keyOfRequest('declareTaxDetails', withoutNumbers);

  await changeOnce(bank.db, accountId, key, async (db) => {
    const before = await readTaxRecord({ ...bank, db }, { authUid });
    const numbers = numbersAfter(input, before);
    await save(bank, db, before.customerId, input, numbers);

    if (changesWhatWeKnew(before, await readTaxRecord({ ...bank, db }, { authUid }))) {
      await tell(bank, db, accountId, news(taxDetailsChanged, {}));
    }
  });

  return toTaxDetails(await readTaxRecord(bank, { authUid }));
};

/** A number that is no longer needed is not kept. */
function numbersAfter(input: Declaration, before: TaxRecord): TaxRecord['numbers'] {
  const numbers: TaxRecord['numbers'] = {};

  for (const country of countriesNeedingNumber(input)) {
    const given = country === input.taxCountry ? input.taxNumber : input.usTaxNumber;
    const number = given ?? before.numbers[country];
    if (number) numbers[country] = number;
  }

  return numbers;
}

/** Only adding what we lacked is no news. */
function changesWhatWeKnew(before: TaxRecord, after: TaxRecord): boolean {
  return !isDeepStrictEqual(after, {
    ...before,
    nationality: before.nationality ?? after.nationality,
    isUsPerson: before.isUsPerson ?? after.isUsPerson,
    numbers: { ...after.numbers, ...before.numbers },
  });
}

async function save(
  { settings, clock }: Bank,
  transaction: Database,
  id: string,
  input: Declaration,
  numbers: TaxRecord['numbers'],
): Promise<void> {
  const { residencyCountry, taxCountry, nationality, isUsPerson } = input;
  const declaration = {
    nationality,
    isUsPerson,
    sealedNumbers: seal(settings, id, Buffer.from(JSON.stringify(numbers))),
    isComplete: countriesNeedingNumber(input).every((country) => country in numbers),
    declaredAt: clock.now(),
  };

  await transaction
    .updateTable('customers')
    .set({ residencyCountry, taxCountry })
    .where('id', '=', id)
    .execute();
  await transaction
    .insertInto('taxDeclarations')
    .values({ id, ...declaration })
    .onConflict((conflict) => conflict.column('id').doUpdateSet(declaration))
    .execute();
}

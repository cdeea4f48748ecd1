import { randomInt, randomUUIDv7 as newId } from 'node:crypto';
import { potNameKey } from '@pots/contract';
import { composeIBAN } from 'ibantools';
import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';

const MAIN_POT_NAME = 'Main';
const ACCOUNT_NUMBER_DIGITS = 10;
const IBAN_DRAWS = 10;

/** Creates a customer's account with its Main pot, and returns its IBAN. */
export async function openAccount(
  bank: Bank,
  transaction: Database,
  customerId: string,
): Promise<string> {
  const { id: accountId, iban } = await insertWithFreeIban(bank, transaction, customerId);

  await transaction
    .insertInto('pots')
    .values({
      id: newId(),
      accountId,
      name: MAIN_POT_NAME,
      nameKey: potNameKey(MAIN_POT_NAME),
      colour: 'forest',
      isMain: true,
      sortOrder: 0,
      createdAt: bank.clock.now(),
    })
    .execute();

  return iban;
}

async function insertWithFreeIban(
  { clock, settings }: Bank,
  transaction: Database,
  customerId: string,
): Promise<{ id: string; iban: string }> {
  for (let draw = 0; draw < IBAN_DRAWS; draw += 1) {
    const account = await transaction
      .insertInto('accounts')
      .values({
        id: newId(),
        customerId,
        iban: randomIban(settings.bankCode),
        openedAt: clock.now(),
      })
      .onConflict((conflict) => conflict.column('iban').doNothing())
      .returning(['id', 'iban'])
      .executeTakeFirst();

    if (account) return account;
  }

  throw new Error(`No free IBAN in ${IBAN_DRAWS} draws`);
}

function randomIban(bankCode: string): string {
  const number = String(randomInt(10 ** ACCOUNT_NUMBER_DIGITS));
  const bban = bankCode + number.padStart(ACCOUNT_NUMBER_DIGITS, '0');

  const iban = composeIBAN({ countryCode: 'NL', bban });
  if (!iban) throw new Error(`${bban} is no Dutch account number`);

  return iban;
}

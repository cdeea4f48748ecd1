import assert from 'node:assert/strict';
import { noteInDiary, type Customer } from './customer.ts';

/** An operator sends a page's form about this customer, and a second one approves if need be. */
export async function operate(
  customer: Customer,
  path: string,
  form: Record<string, string>,
): Promise<void> {
  const operator = await customer.stage.operatorOnDuty();

  noteInDiary(customer, `${path} ${JSON.stringify(form)}`);
  const { status } = await operator.seconded(operator.send(await operator.open(path), form));
  assert.equal(status, 200, `The back office refuses the form of ${path}`);
}

export async function pageOf({ stage, accountId }: Customer): Promise<string> {
  const { customerId } = await stage.bank.db
    .selectFrom('accounts')
    .select('customerId')
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();

  return `/admin/customers/${customerId}`;
}

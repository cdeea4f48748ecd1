import { hash } from 'node:crypto';
import { endpoints, type Client, type Refusal } from '@pots/contract';
import { readStatement } from '@pots/server/reporting/statements/content/read-statement.ts';
import { html } from 'hono/html';
import { expect } from 'vitest';
import { kept, recorded, type Exchange, type PhoneName } from './released.ts';
import { passcodeKeyOf, test } from './vitest.ts';

/** 0.3.0 did not find a round-up by the name of its shop. */
function withoutRoundUps(page) {
  return { ...page, transactions: page.transactions.filter(({ cause }) => cause !== 'round_up') };
}

/** Returns take room on a page, which 0.3.0's did not. This reads on until it has as many other rows. */
async function withoutReturns({ listTransactions }: Client, input) {
  const wanted = input.limit ?? 30;
  let page = await listTransactions(input);

  while (page.nextCursor && page.transactions.length + page.declines.length < wanted) {
    page = await listTransactions({ ...input, limit: wanted + page.returns.length });
  }

  return page;
}

/** An answer may have gained fields since. */
async function expectSameAnswers(phoneOf: (name: PhoneName) => Client, exchanges: Exchange[]) {
  for (const { phone, endpoint, input, ...released } of exchanges) {
    const send = phoneOf(phone)[endpoint] as (input: object, key?: string) => Promise<unknown>;
    const key = 'signed' in endpoints[endpoint] ? passcodeKeyOf(phone) : undefined;

    const sent =
      endpoint === 'listTransactions' ? withoutReturns(phoneOf(phone), input) : send(input, key);

    const outcome = await sent.then(
      (answer) => ({ answer: 'search' in input ? withoutRoundUps(answer) : answer }),
      (error: Refusal) => ({ refusal: error.code }),
    );

    expect(outcome, `${phone}: ${endpoint} ${JSON.stringify(input)}`).toMatchObject(released);
  }
}

test('every phone reads the same balances, transactions and settings', async ({ phone }) => {
  await expectSameAnswers(phone, await recorded('reads'));
});

test('statements have the same lines and sums', async ({ bank }) => {
  for (const { accountId, period, sums, lines } of await recorded('statements')) {
    const statement = await readStatement(bank.db, accountId, period);

    expect(statement).toMatchObject(sums);
    expect((await Array.fromAsync(statement.lines)).flat()).toMatchObject(lines);
  }
});

test('a request that is sent again has its first outcome, and does nothing', async ({ phone }) => {
  await expectSameAnswers(phone, await recorded('repeats'));

  await expectSameAnswers(phone, await recorded('reads'));
});

test('so does a provider’s message, which is not listed again either', async ({ bank, phone }) => {
  const cases = bank.db.selectFrom('cases').select('id').orderBy('id');
  const listed = await cases.execute();

  for (const callback of await recorded('callbacks')) {
    if (callback.from === 'otherBank') await bank.otherBank.tellPots(callback.message);
    else expect(await bank.cardNetwork.tellPots(callback.message)).toMatchObject(callback.answer);
  }

  await expectSameAnswers(phone, await recorded('reads'));
  expect(await cases.execute()).toEqual(listed);
});

test('operators see the same photos, cases and audit log', async ({ bank }) => {
  const operator = await bank.signedInOperator();

  for (const [path, sha256] of Object.entries(kept.photos)) {
    const photo = await operator.request(path);
    expect(hash('sha256', await photo.bytes())).toBe(sha256);
  }

  for (const [path, detail] of Object.entries(kept.openExceptions)) {
    expect((await operator.open(path)).html).toContain(String(await html`${detail}`));
  }

  const auditLog = await operator.open('/admin/audit-log');
  for (const words of kept.auditLog.flat()) {
    expect(auditLog.html).toContain(String(await html`${words}`));
  }
});

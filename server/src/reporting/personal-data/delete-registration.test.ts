import { randomUUID } from 'node:crypto';
import { ending, samplePicture, test } from '@pots/dev-server/harness';
import { tablesWith } from '@pots/dev-server/harness/tables-with.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { lockLoginOf } from '../../identity/auth/logins.ts';
import { erasePerson } from './erase.ts';

const leave = ({ api, phone }: TestCustomer) =>
  api.deleteRegistration({ refreshToken: phone.tokens.refreshToken });

test('what was on its way while she deleted her registration is not stored', async ({ bank }) => {
  const sam = await bank.registeredCustomer();
  const { authUid } = await sam.api.profile();
  const photo = await samplePicture().jpeg().toBuffer();
  const waiting = sql`select from pg_stat_activity
    where datname = current_database() and wait_event_type = 'Lock'`;

  const endings = await bank.db.transaction().execute(async (transaction) => {
    await lockLoginOf(transaction, authUid);
    const requests = [
      sam.api.uploadPhoto({ kind: 'selfie', photo }),
      sam.api.uploadConversationPhoto({ photo }),
      sam.api.startConversation({ text: 'Still there?', idempotencyKey: randomUUID() }),
    ].map(ending);
    await expect.poll(async () => (await waiting.execute(bank.db)).rows).toHaveLength(3);
    await erasePerson(bank.server.bank, transaction, {
      authUid,
      customerId: null,
      accountId: null,
    });

    return requests;
  });

  expect(await Promise.all(endings)).not.toContain('ok');
  expect(await tablesWith(bank, authUid)).not.toContainEqual(
    expect.stringMatching(/photos|conversations/u),
  );
});

test('an applicant who deletes her registration on two phones is gone at once, even under an operator’s hands', async ({
  bank,
}) => {
  const sam = await bank.registeredCustomer();
  await sam.submitIdentity({ lastName: 'Verdwijn' });
  await sam.api.startConversation({ text: 'Verdwijn here', idempotencyKey: randomUUID() });
  const operator = await bank.signedInOperator();
  const review = await operator.open(await operator.caseOf(sam));

  const { refreshToken } = (await bank.logIn(sam)).tokens;
  await bank.finishDueWork();

  await Promise.all([leave(sam), leave(sam), bank.api.deleteRegistration({ refreshToken })]);
  await operator.send(review, { verdict: 'approve' });

  expect(await tablesWith(bank, 'Verdwijn')).toEqual([]);
  expect(await ending(sam.api.profile())).not.toBe('ok');
  expect(await ending(bank.logIn(sam))).toBe('invalid_credentials');
  // A code's own record lasts an hour longer than the code.
  expect(await tablesWith(bank, sam.email)).toEqual(['challenges']);
});

test('after a rejection or a hit the identity check is kept, and only the log-in goes', async ({
  bank,
}) => {
  const [rejected, listed] = [await bank.registeredCustomer(), await bank.registeredCustomer()];
  await bank.screening.list('Sam Gelijst');
  await rejected.submitIdentity({ lastName: 'Afgewezen' });
  await listed.submitIdentity({ firstName: 'Sam', lastName: 'Gelijst' });
  await (await bank.signedInOperator()).reject(rejected, 'The photo is blurred');
  await bank.finishDueWork();

  for (const [applicant, name] of [
    [rejected, 'Afgewezen'],
    [listed, 'Gelijst'],
  ] as const) {
    await leave(applicant);

    expect(await tablesWith(bank, name)).toContain('identity_submissions');
    expect(await tablesWith(bank, applicant.email)).not.toContain('logins');
  }
});

test('a phone that was signed out deletes nothing', async ({ bank }) => {
  const sam = await bank.registeredCustomer();
  await bank.api.logOut({ refreshToken: sam.phone.tokens.refreshToken });

  expect(await ending(leave(sam))).toBe('refresh_refused');
  expect(await tablesWith(bank, sam.email)).toContain('logins');
});

test('someone with an account closes it instead', async ({ anna }) => {
  expect(await ending(leave(anna))).toBe('account_opened');
  expect((await anna.api.profile()).customer?.kycState).toBe('approved');
});

import { randomUUID } from 'node:crypto';
import { statusOfPost, test } from '@pots/dev-server/harness';
import { envOf, startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { runServerCommand } from '@pots/dev-server/harness/server-command.ts';
import { TestPhone } from '@pots/dev-server/harness/test-phone.ts';
import { expect } from 'vitest';
import { signCallback } from '../providers/callback-signature.ts';
import { unseal } from './seal.ts';
import { readSettings } from './settings.ts';

const releasedPhoto = {
  id: '01a2f187-4ceb-718f-b3bc-6340a30f636a',
  secret: 'a weak phrase, of more than 32 characters',
  sealed: Buffer.from('3rDBzhljP9If6IxDuiUYjaGxxyZ3zWnV6TdIot+cvnaQtWpy8tM=', 'base64'),
};

test('servers a step apart in a rotation accept each other’s tokens, until the old secret goes', async ({
  bank,
  anna,
}) => {
  const [old, next] = [envOf(bank).TOKEN_SECRET, randomUUID()];
  await using prepared = await startExtraServer(bank, { TOKEN_SECRET_NEXT: next });
  await using switched = await startExtraServer(bank, {
    TOKEN_SECRET: next,
    TOKEN_SECRET_OLD: old,
  });
  await using finished = await startExtraServer(bank, { TOKEN_SECRET: next });

  async function statusesFor({ tokens }: TestPhone) {
    const headers = { authorization: `Bearer ${tokens.accessToken}` };
    const answers = [bank, prepared, switched, finished].map(({ url }) =>
      fetch(`${url}/overview`, { headers }),
    );

    return (await Promise.all(answers)).map(({ status }) => status);
  }

  const renewed = new TestPhone(finished.url, anna.phone.tokens);
  await renewed.api.overview();

  expect(await statusesFor(anna.phone)).toEqual([200, 200, 200, 401]);
  expect(await statusesFor(renewed)).toEqual([401, 200, 200, 200]);
});

test('a code that was e-mailed before a rotation works after it', async ({ bank, anna }) => {
  const env = { TOKEN_SECRET: randomUUID(), TOKEN_SECRET_OLD: envOf(bank).TOKEN_SECRET };
  await using switched = await startExtraServer(bank, env);

  const { challengeId } = await bank.api.logIn({ email: anna.email, password: anna.password });
  const code = bank.mailbox.codeFor(anna.email);

  expect(await switched.api.confirmCode({ challengeId, code })).toHaveProperty('accessToken');
});

test.for([
  ['CLEARING_SECRET', 'clearing', { txId: randomUUID(), state: 'booked' }],
  [
    'CARD_SECRET',
    'cards',
    { type: 'expiry', accountId: randomUUID(), cardId: randomUUID(), paymentId: 'p1' },
  ],
] as const)(
  'while %s is rotated, its provider may sign with any of its values',
  async ([name, path, message], { bank }) => {
    const secrets = {
      [name]: randomUUID(),
      [`${name}_NEXT`]: randomUUID(),
      [`${name}_OLD`]: randomUUID(),
    };
    await using server = await startExtraServer(bank, secrets);
    const callback = { id: 'c1', sentAt: new Date(bank.now()), body: JSON.stringify(message) };

    const statuses = [...Object.values(secrets), randomUUID()].map((secret) =>
      statusOfPost(
        `${server.url}/callbacks/${path}`,
        signCallback(secret, callback),
        callback.body,
      ),
    );

    expect(await Promise.all(statuses)).toEqual([200, 200, 200, 403]);
  },
);

test('a photo of the first release opens, also under a secret that is now too weak', ({ bank }) => {
  const { id, secret, sealed } = releasedPhoto;
  const settings = readSettings({ ...envOf(bank), PHOTO_SECRET_OLD: secret });

  expect(unseal(settings, id, sealed).toString()).toBe('a passport');
  expect(() => unseal(settings, randomUUID(), sealed)).toThrow('No photo secret opens');
});

test('resealing brings every photo and tax number under the new secret, and harms none that it cannot open', async ({
  bank,
  anna,
}) => {
  const countries = { residencyCountry: 'NL', taxCountry: 'NL', nationality: 'NL' };
  await anna.api.declareTaxDetails(
    { ...countries, isUsPerson: false, taxNumber: '111222333', idempotencyKey: randomUUID() },
    anna.phone.key(),
  );
  const before = envOf(bank);
  const after = { ...before, PHOTO_SECRET: randomUUID() };
  const during = { ...after, PHOTO_SECRET_OLD: before.PHOTO_SECRET };
  const reseal = (env: typeof before) => runServerCommand('cli/reseal-photos.ts', env);

  async function openAll(env: typeof before) {
    const rows = await bank.db
      .selectFrom('photos')
      .select(['id', 'sealedJpeg as sealed'])
      .unionAll(bank.db.selectFrom('taxDeclarations').select(['id', 'sealedNumbers as sealed']))
      .orderBy('id')
      .execute();
    return rows.map(({ id, sealed }) => unseal(readSettings(env), id, sealed));
  }
  const contents = await openAll(before);
  expect(contents.map(String)).toContain('{"NL":"111222333"}');

  expect(await reseal(after)).toEqual({
    exitCode: 1,
    output: expect.stringContaining(
      `Photos and tax numbers that no secret opens: ${contents.length}.`,
    ),
  });
  expect(await reseal(during)).toEqual({
    exitCode: 0,
    output: expect.stringContaining(`Photos and tax numbers resealed: ${contents.length}.`),
  });
  expect(await reseal(after)).toEqual({
    exitCode: 0,
    output: expect.stringContaining('Photos and tax numbers resealed: 0.'),
  });

  expect(await openAll(after)).toEqual(contents);
  expect(await openAll({ ...before, PHOTO_SECRET_NEXT: after.PHOTO_SECRET })).toEqual(contents);
  await expect(openAll(before)).rejects.toThrow('No photo secret opens');
});

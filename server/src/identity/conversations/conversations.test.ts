import { randomUUID } from 'node:crypto';
import { limits, type Input } from '@pots/contract';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import type { TestOperator } from '@pots/dev-server/harness/test-operator.ts';
import {
  ending,
  endings,
  landlord,
  samplePicture,
  test as base,
  times,
} from '@pots/dev-server/harness/vitest.ts';
import sharp from 'sharp';
import { describe, expect } from 'vitest';
import { DAY_MS, MINUTE_MS } from '../../platform/clock.ts';
import { resealPhotos } from '../onboarding/reseal-photos.ts';

const test = base.extend('olivia', ({ bank }) => bank.signedInOperator('support'));

function ask({ api }: TestCustomer, text: string, more?: Partial<Input<'startConversation'>>) {
  return api.startConversation({ text, idempotencyKey: randomUUID(), ...more });
}

function write({ api }: TestCustomer, conversationId: string, text: string) {
  return api.writeInConversation({ conversationId, text, idempotencyKey: randomUUID() });
}

async function answer(operator: TestOperator, id: string, text: string, next = 'wait') {
  const page = await operator.open(`/admin/conversations/${id}`);
  const lastPosition = /name="lastPosition" value="(\d+)"/u.exec(page.html)![1]!;

  return operator.send(page, { text, next, lastPosition });
}

async function upload({ api }: TestCustomer, width = 60) {
  const photo = await samplePicture(width).jpeg().toBuffer();

  return (await api.uploadConversationPhoto({ photo })).photoId;
}

async function mailAboutAnswers(bank: TestBank, { email }: TestCustomer) {
  await bank.finishDueWork();

  return bank.mailbox.of(email).filter(({ subject }) => subject.includes('a message for you'));
}

async function queueAsSeenBy(operator: TestOperator) {
  return textOf(await operator.open('/admin/conversations')).split('Lately handled')[0]!;
}

test('a question about a payment is answered, read, closed and opened again', async ({
  bank,
  anna,
  olivia,
}) => {
  const { Main } = await bank.fillPots(anna, { Main: 100_00 });
  const payment = await anna.transfer({ ...landlord, potId: Main, amountCents: 12_34 });
  const { id, ...started } = await ask(anna, 'Did <b>this</b>\narrive?', {
    transactionId: payment.id,
  });
  const current = () => anna.api.getConversation({ conversationId: id });
  expect(started).toMatchObject({
    state: 'waiting',
    subject: 'Did <b>this</b> arrive?',
    transaction: { id: payment.id },
  });

  const page = await olivia.open(`/admin/conversations/${id}`);
  expect(page.html).toContain(`/admin/payments/${payment.id}`);
  expect(page.html).not.toContain('<b>this</b>');
  expect(textOf(page)).toContain('€12.34');

  await answer(olivia, id, 'One moment.');
  expect((await anna.api.listMessages({})).needsYou).toMatchObject([
    { title: { en: 'We answered your question' } },
  ]);
  await answer(olivia, id, 'It did.');
  expect(await current()).toMatchObject({
    state: 'answered',
    hasUnread: true,
    remarks: [{ operatorName: null }, { operatorName: 'Olivia' }, { text: 'It did.' }],
  });
  expect((await anna.api.listMessages({})).needsYou).toMatchObject([
    { text: { en: 'It did.' }, opens: { conversationId: id } },
  ]);
  expect(await mailAboutAnswers(bank, anna)).toEqual([]);

  await anna.api.markConversationRead({ conversationId: id, position: 99 });
  expect((await anna.api.listMessages({})).needsYou).toEqual([]);

  await answer(olivia, id, 'Goodbye.', 'close');
  expect(await current()).toMatchObject({ state: 'closed', hasUnread: true });
  expect(await queueAsSeenBy(olivia)).not.toContain('arrive?');

  expect(await write(anna, id, 'One more thing.')).toMatchObject({ state: 'waiting' });
  expect(await queueAsSeenBy(olivia)).toContain('arrive?');
});

test('the queue goes by the first remark that has no answer', async ({ bank, anna, olivia }) => {
  const first = await ask(anna, 'Apples');
  await bank.advanceBy(MINUTE_MS);
  await ask(anna, 'Pears');
  await bank.advanceBy(MINUTE_MS);

  await write(anna, first.id, 'Hello?');
  expect(await queueAsSeenBy(olivia)).toMatch(/Apples .*? 2 min .*Pears .*? 1 min/u);

  await answer(olivia, first.id, 'Yes?');
  await write(anna, first.id, 'Well');
  expect(await queueAsSeenBy(olivia)).toMatch(/Pears.*Apples/u);
});

test('an answer to a page that misses a remark changes nothing, and keeps its words', async ({
  anna,
  olivia,
}) => {
  const { id } = await ask(anna, 'Never mind');
  const stale = await olivia.open(`/admin/conversations/${id}`);
  await write(anna, id, 'No, wait');
  const form = { text: 'Fine, then.', next: 'close', lastPosition: '1' };

  const again = await olivia.send(stale, form);
  expect(textOf(again)).toMatch(/came too late.*No, wait.*Fine, then\./u);
  // As if the remark had come between the page's check and the answer.
  expect((await olivia.send(again, form)).status).toBe(422);

  expect(await anna.api.getConversation({ conversationId: id })).toMatchObject({
    state: 'waiting',
    remarks: { length: 2 },
  });
});

test('an operator can close without a word, but cannot send nothing', async ({ anna, olivia }) => {
  const { id } = await ask(anna, 'Thanks!');

  expect(textOf(await answer(olivia, id, ' '))).toContain('Answer must not be empty');
  await answer(olivia, id, '', 'close');

  expect((await anna.api.listConversations()).conversations).toMatchObject([
    { state: 'closed', hasUnread: false },
  ]);
  expect(await anna.inbox()).not.toContainEqual(
    expect.objectContaining({ kind: 'question_answered' }),
  );
});

test('an operator sees which remarks came from a new phone', async ({ bank, anna, olivia }) => {
  const { id } = await ask(anna, 'Hello');
  const page = async () => textOf(await olivia.open(`/admin/conversations/${id}`));
  expect(await page()).not.toContain('From a new phone');

  const { api } = await bank.logIn(anna);
  await api.writeInConversation({
    conversationId: id,
    text: 'Unlock it',
    idempotencyKey: randomUUID(),
  });

  expect(await page()).toContain('From a new phone Unlock it');
});

test('the bank can write first, and then e-mails once', async ({ bank, anna, olivia }) => {
  const { customerId } = await bank.db
    .selectFrom('accounts')
    .select('customerId')
    .where('id', '=', (await anna.overview()).accountId)
    .executeTakeFirstOrThrow();

  await olivia.submit(`/admin/conversations/with/${customerId}`, { text: 'Your card came back.' });
  const [conversation] = (await anna.api.listConversations()).conversations;
  await answer(olivia, conversation!.id, 'Have you moved?');

  expect(conversation).toMatchObject({ subject: 'Your card came back.', hasUnread: true });
  expect((await anna.api.listMessages({})).needsYou).toMatchObject([
    { title: { en: 'We have written to you' } },
  ]);
  expect(await mailAboutAnswers(bank, anna)).toHaveLength(1);
});

describe('whoever is logged in can write', () => {
  const inState = (state: 'blocked' | 'closed') => async (bank: TestBank) => {
    const customer = await bank.approvedCustomer();
    await bank.setAccountState(customer, state);

    return customer;
  };

  async function rejected(bank: TestBank) {
    const applicant = await bank.registeredCustomer();
    await applicant.submitIdentity();
    await (await bank.signedInOperator()).reject(applicant, 'The photo is blurred');

    return applicant;
  }

  test.for([
    ['someone who has not applied yet', (bank: TestBank) => bank.registeredCustomer(), 1],
    ['a rejected applicant', rejected, 1],
    ['a blocked customer', inState('blocked'), 0],
    ['a former customer', inState('closed'), 1],
  ] as const)('%s', async ([, prepare, emails], { bank, olivia }) => {
    const writer = await prepare(bank);
    const { id } = await ask(writer, 'Why?', { photoIds: [await upload(writer)] });

    await answer(olivia, id, 'For a private reason.');

    const { remarks } = await writer.api.getConversation({ conversationId: id });
    const mail = await mailAboutAnswers(bank, writer);
    expect(remarks.at(-1)?.text).toBe('For a private reason.');
    expect(mail).toHaveLength(emails);
    expect(JSON.stringify(mail)).not.toContain('private');
  });

  test('and an applicant keeps the conversation once approved', async ({ bank }) => {
    const applicant = await bank.registeredCustomer();
    const idempotencyKey = randomUUID();
    const { id } = await ask(applicant, 'How long?', { idempotencyKey });

    await applicant.submitIdentity();
    await (await bank.signedInOperator()).approve(applicant);
    await ask(applicant, 'How long?', { idempotencyKey });

    expect((await applicant.api.listConversations()).conversations).toMatchObject([{ id }]);
  });

  test('but whoever takes an applicant’s log-in over finds nothing', async ({ bank }) => {
    const applicant = await bank.registeredCustomer();
    const photoId = await upload(applicant);
    const { id } = await ask(applicant, 'This is my passport', { photoIds: [photoId] });
    const credentials = { email: applicant.email, password: randomUUID() };

    const challenge = await bank.api.recoverPassword(credentials);
    await bank.api.confirmRecovery({ ...challenge, code: bank.mailbox.codeFor(applicant.email) });
    const { api } = await bank.logIn(credentials);

    expect(await ending(api.getConversation({ conversationId: id }))).toBe('not_found');
    expect(await ending(api.conversationPhoto({ photoId }))).toBe('not_found');
  });
});

describe('limits', () => {
  test('copies of a remark that arrive together count once', async ({ anna }) => {
    const idempotencyKey = randomUUID();
    const [first] = await Promise.all(times(3, () => ask(anna, 'Hello', { idempotencyKey })));

    expect((await anna.api.listConversations()).conversations).toMatchObject([{ id: first!.id }]);
    expect(await ending(ask(anna, 'Other words', { idempotencyKey }))).toBe(
      'idempotency_key_reused',
    );
  });

  test('ten conversations can wait, and each applicant has a rate of their own', async ({
    bank,
    olivia,
  }) => {
    const [busy, other] = [await bank.registeredCustomer(), await bank.registeredCustomer()];
    const closeAll = async () => {
      const { conversations } = await busy.api.listConversations();
      for (const { id, state } of conversations) {
        if (state === 'waiting') await answer(olivia, id, '', 'close');
      }
    };
    const fill = () => endings(times(limits.waitingConversations + 1, () => ask(busy, 'Hello')));

    expect(await fill()).toEqual([...times(10, () => 'ok'), 'too_many_conversations']);
    await closeAll();
    for (const _ of times(10, String)) await ask(busy, 'Hello');
    await closeAll();

    expect(await ending(ask(busy, 'Hello'))).toBe('rate_exceeded');
    expect(await ending(ask(other, 'Hello'))).toBe('ok');
  });

  test('a conversation fills up', async ({ bank, anna }) => {
    const { id } = await ask(anna, 'Hello');
    const lastPosition = limits.remarksPerConversation - 1;
    await bank.db.updateTable('conversations').set({ lastPosition }).where('id', '=', id).execute();

    expect(await ending(write(anna, id, 'Last'))).toBe('ok');
    expect(await ending(write(anna, id, 'More'))).toBe('conversation_full');
  });

  test('a log-in can upload 40 photos a day', async ({ bank, anna }) => {
    await bank.db.deleteFrom('attempts').execute();
    await upload(anna);
    // Not the count of all uploads, which lasts an hour.
    await bank.db
      .updateTable('attempts')
      .set({ count: limits.conversationPhotosPerDay - 1 })
      .where('resetsAt', '=', new Date(Date.parse(bank.now()) + DAY_MS))
      .execute();

    expect([await ending(upload(anna, 61)), await ending(upload(anna, 62))]).toEqual([
      'ok',
      'rate_exceeded',
    ]);
  });

  test('a remark needs words or a photo', async ({ anna }) => {
    expect(await ending(ask(anna, ' \n'))).toBe('invalid_request');
    expect(await ask(anna, '', { photoIds: [await upload(anna)] })).toMatchObject({ subject: '' });
  });
});

test('the bank cannot write to someone who can no longer log in', async ({
  bank,
  anna,
  olivia,
}) => {
  const { authUid, customer } = await anna.api.profile();
  const disabledAt = new Date(bank.now());
  await bank.db.updateTable('logins').set({ disabledAt }).where('id', '=', authUid).execute();

  const page = await olivia.submit(`/admin/conversations/with/${customer!.id}`, { text: 'Hello' });

  expect(textOf(page)).toContain('They can no longer log in');
});

describe('photos', () => {
  test('lose their metadata, and are stored sealed', async ({ bank, anna }) => {
    const photo = await samplePicture()
      .withExif({ IFD0: { Copyright: 'At home' } })
      .jpeg()
      .toBuffer();

    const { photoId } = await anna.api.uploadConversationPhoto({ photo });

    const { bytes } = await anna.api.conversationPhoto({ photoId });
    const { sealedJpeg } = await bank.db
      .selectFrom('conversationPhotos')
      .select('sealedJpeg')
      .where('id', '=', photoId)
      .executeTakeFirstOrThrow();
    expect((await sharp(bytes).metadata()).exif).toBeUndefined();
    expect(sealedJpeg.includes(Buffer.from(bytes.subarray(0, 32)))).toBe(false);
  });

  test('are their owner’s to send, and the bank’s to see only once sent', async ({
    bank,
    anna,
    olivia,
  }) => {
    const [sent, unsent] = [await upload(anna, 61), await upload(anna, 62)];
    const { id } = await ask(anna, 'Look', { photoIds: [sent] });
    const look = (photoId: string) =>
      olivia.open(`/admin/conversations/${id}/photo?photoId=${photoId}`);
    const bram = await bank.registeredCustomer();

    expect(await ending(ask(bram, 'Mine', { photoIds: [sent] }))).toBe('not_found');
    expect((await bram.api.listConversations()).conversations).toEqual([]);
    expect([(await look(sent)).status, (await look(unsent)).status]).toEqual([200, 404]);

    const looks = bank.db.selectFrom('auditLog').select('action').where('detail', 'like', `%${id}`);
    expect(await looks.execute()).toEqual([{ action: 'looked at a photo' }]);
  });

  test('go after 30 days unless they were sent', async ({ bank, anna }) => {
    const photoIds = [await upload(anna, 61), await upload(anna, 62)];
    await ask(anna, 'Look', { photoIds: photoIds.slice(0, 1) });

    await bank.advanceBy(30 * DAY_MS + MINUTE_MS);

    const left = bank.db.selectFrom('conversationPhotos').select('id').where('id', 'in', photoIds);
    expect(await left.execute()).toEqual([{ id: photoIds[0] }]);
  });

  test('follow a new secret', async ({ bank, anna }) => {
    const photoId = await upload(anna);
    const { db, log, settings } = bank.server.bank;
    const secrets = [randomUUID(), settings.photoSecret];
    const under = (photoSecret: string) => ({
      db,
      log,
      settings: {
        ...settings,
        photoSecret,
        acceptedSecrets: { ...settings.acceptedSecrets, photo: secrets },
      },
    });
    const fetchIt = () => ending(anna.api.conversationPhoto({ photoId }));

    await resealPhotos(under(secrets[0]!));
    expect(await fetchIt()).not.toBe('ok');

    await resealPhotos(under(settings.photoSecret));
    expect(await fetchIt()).toBe('ok');
  });
});

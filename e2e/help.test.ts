import { randomUUID } from 'node:crypto';
import { landlord, samplePicture } from '@pots/dev-server/harness/samples.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { openFromProfile } from './support/actions/action.ts';
import { havePhotoReady } from './support/actions/conversations.ts';
import { becomeOperator } from './support/back-office.ts';
import { expect, test } from './support/fixtures.ts';
import { inspect } from './support/inspect.ts';
import { inEachLook } from './support/looks.ts';
import { openSandbox } from './support/sandbox.ts';

const QUESTION = 'My landlord says that the rent has not arrived.\nCan you see where it is?';
const ANSWER = 'It reached their bank this morning, so they should see it today.';

async function answerFirstRemark(bank: TestBank, { api }: TestCustomer) {
  const { conversations } = await api.listConversations();
  const form = { text: ANSWER, next: 'wait', lastPosition: '1' };
  const operator = await bank.signedInOperator('support');

  await operator.submit(
    `/admin/conversations/${conversations.find(({ state }) => state === 'waiting')!.id}`,
    form,
  );
}

async function askAboutRent(bank: TestBank, anna: TestCustomer, photoIds: string[] = []) {
  const { Main } = await bank.fillPots(anna, { Main: 1000_00 });
  const { id: transactionId } = await anna.transfer({
    ...landlord,
    potId: Main,
    amountCents: 850_00,
  });

  await anna.api.startConversation({
    text: QUESTION,
    photoIds,
    transactionId,
    idempotencyKey: randomUUID(),
  });
}

inEachLook(({ texts: { conversations: help, answer, ui }, see }) => {
  test('a customer writes with a photo, and sees the answer come', async ({
    page,
    app,
    bank,
    anna,
  }) => {
    await askAboutRent(bank, anna);
    await answerFirstRemark(bank, anna);
    await app.enterAs(anna);
    await app.openTab(ui.tabs.Profile);
    await app.row(help.summary).click();
    await see('help', app.text(help.state.unread));
    await app.tap(answer.paused.question);
    await see('help-answer', app.text(/2[,.]500/u));

    await app.row(help.state.unread).click();
    await see('conversation-about-payment', app.text(ANSWER));
    await expect
      .poll(() => anna.api.listConversations())
      .toMatchObject({ conversations: [{ hasUnread: false }] });
    await app.tap(ui.back);
    await expect(app.row(help.state.answered)).toBeVisible();

    await app.tap(help.write);
    await see('new-conversation', app.heading(help.intro.title));
    await havePhotoReady({ page });
    await app.tap(help.photo.add);
    await see('conversation-photo-source', app.button(help.photo.camera));
    await app.tap(help.photo.camera);
    await app.fill({ [help.yourMessage]: QUESTION });
    await see('conversation-draft', app.button(help.photo.remove.replace('{{number}}', '1')));
    await app.tap(help.send);
    await see('conversation-waiting', app.text(help.footnote.waiting));
    await expect(app.field(help.yourMessage)).toBeEmpty();

    await answerFirstRemark(bank, anna);
    await see('conversation-answered', app.text(ANSWER));
    await expect(app.text(ANSWER)).toBeInViewport();
    await app.tap(help.photo.open);
    await see('conversation-photo', app.sheet().locator('img'));
  });
});

test('a draft survives going back and a restart, and a lost reply sends it once', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const field = app.field('Your message');
  const openAgain = async () => {
    await app.openTab('Profile');
    await app.row('Write to us, or').click();
    await app.tap('Write to us');
  };
  await openFromProfile({ page, app, bank, anna }, 'Write to us, or');
  await app.tap('Write to us');

  await havePhotoReady({ page }, Buffer.from('no picture'));
  await app.tap('Add a photo', 'Choose a photo');
  await expect(app.alert('We can’t read this photo')).toBeVisible();
  await field.fill('a'.repeat(2001));
  await expect(app.alert('at most 2,000 characters')).toBeVisible();
  await expect(app.button('Send')).toBeDisabled();

  await field.fill(QUESTION);
  await havePhotoReady({ page });
  await app.tap('Add a photo', 'Choose a photo');
  await expect(app.button('Remove photo 1')).toBeVisible();
  await app.tap('Back', 'Write to us');
  await expect(field).toHaveValue(QUESTION);

  // The request arrives, and from then on nothing comes back.
  await page.route(`${bank.url}/conversations`, async (route) => {
    await route.fetch();
    await route.abort();
  });
  await app.tap('Send');
  await expect(app.alert('it arrives only once')).toBeVisible();
  await field.fill('Never mind');
  await expect(app.alert('we may get both')).toBeVisible();
  await field.fill(QUESTION);
  await expect(app.alert('it arrives only once')).toBeVisible();
  await page.reload();
  await app.typeDigits();
  await openAgain();
  await expect(field).toHaveValue(QUESTION);
  await expect(app.button('Remove photo 1')).toBeVisible();
  await app.tap('Send');
  await expect(app.alert('No answer from Pots')).toBeVisible();

  await page.unrouteAll({ behavior: 'ignoreErrors' });
  await expect(app.text('We have your message')).toBeVisible();
  expect((await anna.api.listConversations()).conversations).toHaveLength(1);
  await app.tap('Back', 'Write to us');
  await expect(field).toBeEmpty();
});

test('an applicant asks from the wizard, and reads the answer from the status screen', async ({
  app,
  bank,
}) => {
  const applicant = await bank.registeredCustomer();
  await app.logIn(applicant);
  await app.fillDetails();

  await app.tap('Help', 'Which ID do I need?');
  await inspect('en/help-for-applicant', app.text('A valid passport'));
  await app.tap('Write to us');
  await app.fill({ 'Your message': 'Will a residence permit do?' });
  await app.tap('Send');
  await expect(app.text('We have your message')).toBeVisible();
  await app.tap('Back', 'Back');
  await inspect('en/wizard-with-help', app.heading('Step 2 of 5'));
  await expect(app.field('First name')).toHaveValue('Zoë');

  await app.fillDetailsAndResidency();
  await app.addSpecimenPhotos();
  await app.acceptTermsAndSubmit();
  await inspect('en/status-with-help', app.button('Help'));
  await answerFirstRemark(bank, applicant);
  await app.tap('Help');
  await app.row('New message').click();
  await expect(app.text(ANSWER)).toBeVisible();
});

test('an operator takes a conversation from Today, and answers it', async ({
  page,
  bank,
  anna,
}) => {
  const photo = await samplePicture(600, 800).jpeg().toBuffer();
  const { photoId } = await anna.api.uploadConversationPhoto({ photo });
  await askAboutRent(bank, anna, [photoId]);
  await openSandbox(page, bank, 'Bank and phone');
  const office = await becomeOperator(page, bank);
  await office.setViewportSize({ width: 1280, height: 1000 });
  const link = (name: RegExp) => office.getByRole('main').getByRole('link', { name });
  const button = (name: string) => office.getByRole('button', { name, exact: true });

  await link(/Conversations/u).click();
  await inspect('back-office/conversations', link(/My landlord/u));
  await link(/My landlord/u).click();
  await button('Take it').click();
  await office.getByLabel('Answer').fill(ANSWER);
  await button('Send').click();
  await expect(office.getByText('Nobody is waiting.')).toBeVisible();

  await link(/My landlord/u).click();
  await inspect('back-office/conversation', office.getByText('Not read yet'));
  await expect(office.getByRole('img', { name: 'Photo 1' })).toHaveJSProperty('naturalWidth', 600);
  await button('Send and close').click();
  await expect(office.getByRole('cell', { name: 'Closed' })).toBeVisible();
});

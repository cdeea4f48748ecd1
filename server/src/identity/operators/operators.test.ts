import { Refusal } from '@pots/contract';
import { test as base } from '@pots/dev-server/harness';
import { envOf } from '@pots/dev-server/harness/extra-server.ts';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import { TestOperator } from '@pots/dev-server/harness/test-operator.ts';
import { runProgram } from '@pots/dev-server/proofs/processes/run-program.ts';
import { expect } from 'vitest';
import { DAY_MS } from '../../platform/clock.ts';
import { inviteOperator } from './invitations.ts';

const test = base
  .extend('operator', ({ bank }) => bank.signedInOperator())
  .extend('colleague', ({ bank }) => bank.signedInOperator())
  .extend('actOnColleague', ({ operator, colleague }) => async (action: string) => {
    return operator.seconded(
      operator.submit(`/admin/operators/${await colleague.id()}/${action}`, {}),
    );
  });

const newPassword = 'a heron on the Amstel';

const linkIn = ({ html }: { html: string }) =>
  /\/admin\/(?:invitations|password-resets)\/[\w-]+/u.exec(html)![0];

const givePassword = (operator: TestOperator, password: string = operator.password) =>
  operator.submit('/admin/sign-in', { email: operator.email, password });

test('a disabled operator is out at once, and so are their invitations', async ({
  operator,
  colleague,
  actOnColleague,
}) => {
  const asked = await colleague.submit('/admin/operators', {
    email: 'new@pots.example',
    role: 'support',
  });
  const invitation = linkIn(await operator.submit(`${asked.path}/approve`, {}));
  expect((await colleague.open(invitation)).status).toBe(200);

  await actOnColleague('disable');

  expect(await colleague.isSignedIn()).toBe(false);
  expect((await givePassword(colleague)).status).toBe(422);
  expect((await colleague.open(invitation)).status).toBe(404);
});

test('nobody disables themselves', async ({ operator }) => {
  await operator.submit(`/admin/operators/${await operator.id()}/disable`, {});

  expect(await operator.isSignedIn()).toBe(true);
});

test('an operator who is enabled again signs in afresh: no old session, code or link works', async ({
  colleague,
  actOnColleague,
}) => {
  const oldCodePage = await givePassword(colleague);
  const oldLink = linkIn(await actOnColleague('password-reset'));

  await actOnColleague('disable');
  await actOnColleague('enable');

  await colleague.typeCode(oldCodePage);
  expect(await colleague.isSignedIn()).toBe(false);
  expect((await colleague.open(oldLink)).status).toBe(404);

  await colleague.typeCode(await givePassword(colleague));
  expect(await colleague.isSignedIn()).toBe(true);
});

test('an invitation tells a known or a disabled operator what to do, and stays good for another', async ({
  bank,
  colleague,
  actOnColleague,
}) => {
  const link = await inviteOperator(bank.server.bank);
  const { name, email, password } = colleague;
  const join = async () =>
    textOf(await colleague.submit(link, { name, email: email.toUpperCase(), password }));

  expect(await join()).toContain('belongs to an operator already. Sign in');
  await actOnColleague('disable');
  expect(await join()).toContain('belongs to an operator who is disabled');

  expect(await (await new TestOperator(bank).join(link)).isSignedIn()).toBe(true);
});

test('a new password takes a link and a code from the own mailbox, and signs other browsers out', async ({
  bank,
  operator,
  colleague,
  actOnColleague,
}) => {
  const link = linkIn(await actOnColleague('password-reset'));
  const laptop = new TestOperator(bank);

  const codePage = await laptop.submit(link, { password: newPassword });
  expect((await givePassword(colleague, newPassword)).status).toBe(422);
  await laptop.send(codePage, { code: bank.mailbox.codeFor(colleague.email) });

  expect([await laptop.isSignedIn(), await colleague.isSignedIn()]).toEqual([true, false]);
  expect((await givePassword(colleague)).status).toBe(422);
  expect((await givePassword(colleague, newPassword)).status).toBe(200);
  expect((await laptop.open(link)).status).toBe(404);
  expect(textOf(await operator.open('/admin/audit-log'))).toMatch(
    /chose a new password.*made a password link/u,
  );
});

test('a common password is refused, on joining and in a reset', async ({
  bank,
  actOnColleague,
}) => {
  const browser = new TestOperator(bank);
  const { name, email } = browser;

  for (const link of [
    await inviteOperator(bank.server.bank),
    linkIn(await actOnColleague('password-reset')),
  ]) {
    const refused = await browser.submit(link, { name, email, password: '1234567890' });

    expect(textOf(refused)).toContain(new Refusal('password_too_common').message);
  }
});

test('only the newest password link works, and for a day', async ({
  bank,
  colleague,
  actOnColleague,
}) => {
  const olderCodePage = await colleague.submit(linkIn(await actOnColleague('password-reset')), {
    password: newPassword,
  });
  const newer = linkIn(await actOnColleague('password-reset'));

  expect((await colleague.typeCode(olderCodePage)).status).toBe(422);
  expect((await colleague.open(newer)).status).toBe(200);

  bank.setClock(new Date(Date.parse(bank.now()) + DAY_MS).toISOString());
  expect((await colleague.open(newer)).status).toBe(404);
});

test('an operator without colleagues gets a password link by a command', async ({
  bank,
  operator,
}) => {
  const command = 'server/src/cli/reset-operator-password.ts';
  const run = (email: string) =>
    runProgram([process.execPath, command, email], { env: envOf(bank) });
  bank.setClock(new Date().toISOString());

  const link = linkIn({ html: await run(operator.email.toUpperCase()) });

  expect(textOf(await operator.open(link))).toContain(`a code to ${operator.email}`);
  await expect(run('nobody@pots.example')).rejects.toThrow("Name an operator's e-mail address");
});

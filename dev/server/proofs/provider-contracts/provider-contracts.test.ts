import { mkdtempDisposable, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { describe, expect, test } from 'vitest';
import { runProgram } from '../processes/run-program.ts';
import { checkProviders } from './check-providers.ts';
import { setUp } from './stand-ins.ts';

const testProviders = (file) =>
  runProgram([process.execPath, join(import.meta.dirname, 'main.ts'), file], {
    env: { PORT: undefined, PUBLIC_URL: undefined },
  });

async function testModule(source) {
  await using folder = await mkdtempDisposable(join(tmpdir(), 'pots-adapter-'));
  const file = join(folder.path, 'adapter.mjs');
  await writeFile(file, source);

  return await testProviders(file);
}

/** What one stand-in breaks, once some of its methods or settings are replaced. */
async function brokenBy(name, { methods = (_sound) => ({}), settings = {}, patienceMs }) {
  async function setUpFaulty(realSettings) {
    const setup = await setUp({ ...realSettings, ...settings });
    const sound = setup.providers[name];
    const faulty = new Proxy(methods(sound), {
      get: (own, part) => (part in own ? own[part] : (sound[part]?.bind?.(sound) ?? sound[part])),
    });

    return { ...setup, providers: { [name]: faulty } };
  }

  const verdicts = await Array.fromAsync(checkProviders(setUpFaulty, { patienceMs }));

  return verdicts
    .filter(({ failure }) => failure)
    .map(({ promise, failure }) => `${promise}: ${failure}`);
}

describe.concurrent('npm run test-providers', () => {
  test('the stand-ins keep every promise of every provider', async () => {
    const stdout = await testProviders(join(import.meta.dirname, 'stand-ins.ts'));

    expect(stdout).toMatch(/✓ clearing:.*✓ ideal:.*✓ cardProcessor:.*✓ idealScheme:.* 0 broken/su);
  });

  test('clearing without name checks, references, direct debits, recalls and a listing breaks no promise', async () => {
    const methods = (sound) => ({
      checkName: undefined,
      listMovements: undefined,
      reportCollection: undefined,
      recallTransfer: undefined,
      claimCollection: undefined,
      answerRecall: undefined,
      carriesReferences: undefined,
      sendTransfer: (transfer) => sound.sendTransfer({ ...transfer, reference: undefined }),
    });

    expect(await brokenBy('clearing', { methods })).toEqual([]);
  });

  test('a broken promise is named with its cause, and fails the command', async () => {
    const run = testModule(`export const setUp = () => ({
      providers: { ideal: { createPayment: async () => { throw new Error('No API key') } } },
      drivers: { ideal: {} },
    })`);

    await expect(run).rejects.toMatchObject({
      code: 1,
      stdout: expect.stringMatching(/✗ ideal: a new payment is open.*\n +Error: No API key/u),
    });
  });

  test.for([
    ['export {}', 'must export setUp'],
    ['export const setUp = () => ({ providers: {}, drivers: {} })', 'no provider to check'],
    ['export const setUp = () => ({ providers: { ideal: {} }, drivers: {} })', 'and a driver'],
  ])('"%s" does not pass for lack of checks', async ([source, message]) => {
    await expect(testModule(source)).rejects.toThrow(message);
  });
});

describe.concurrent('the contracts catch', () => {
  test('clearing that loses a cent in floating point', async () => {
    const methods = (sound) => ({
      sendTransfer: (transfer) =>
        sound.sendTransfer({
          ...transfer,
          amountCents: Math.floor((transfer.amountCents / 100) * 100),
        }),
    });

    expect(await brokenBy('clearing', { methods })).toContainEqual(
      expect.stringMatching(/^a transfer reaches the provider with its amount.*434/su),
    );
  });

  test('clearing that drops a reference, and calls every name a match', async () => {
    const methods = (sound) => ({
      sendTransfer: (transfer) => sound.sendTransfer({ ...transfer, reference: undefined }),
      checkName: async () => ({ result: 'match' }),
    });

    expect(await brokenBy('clearing', { methods })).toEqual([
      expect.stringMatching(/^a Dutch and an RF reference/u),
      expect.stringMatching(/^a close match/u),
      expect.stringMatching(/^another name/u),
      expect.stringMatching(/^a bank that checks no names/u),
    ]);
  });

  test('clearing that accepts every report on a collection, and passes on no refund', async () => {
    const methods = (sound) => ({
      async reportCollection(report) {
        if (report.outcome !== 'refunded') await sound.reportCollection(report);
        return { accepted: true };
      },
    });

    expect(await brokenBy('clearing', { methods })).toEqual([
      expect.stringMatching(/^a collection goes back once.*MD06/su),
      expect.stringMatching(/^paying what has gone back/u),
      expect.stringMatching(/^a collection’s payment, refund, reversal/u),
    ]);
  });

  test('clearing that signs with another secret', async () => {
    expect(await brokenBy('clearing', { settings: { clearingSecret: 'another' } })).toContainEqual(
      expect.stringMatching(/^a failure is reported.*signature/su),
    );
  });

  test('a top-up provider that writes 12.50 as 12.5', async () => {
    const methods = (sound) => ({
      getPayment: async (id) => ({
        ...(await sound.getPayment(id)),
        amount: { currency: 'EUR', value: '12.5' },
      }),
    });

    expect(await brokenBy('ideal', { methods })).toContainEqual(
      expect.stringMatching(/^a paid payment.*'12\.5'/su),
    );
  });

  test('a top-up provider whose webhook goes astray', async () => {
    const methods = (sound) => ({
      createPayment: (amount, redirectUrl, webhookUrl) =>
        sound.createPayment(amount, redirectUrl, `${webhookUrl}/v2`),
    });

    expect(await brokenBy('ideal', { methods, patienceMs: 1 })).toContainEqual(
      expect.stringMatching(/^a paid payment.*did not arrive/u),
    );
  });

  test('a scheme that refuses the repeat of a payment that it accepted', async () => {
    const methods = (sound) => ({
      async confirmPayment(payment) {
        const { status } = await sound.getRequest(payment.requestId);
        return status === 'open' ? sound.confirmPayment(payment) : { accepted: false };
      },
    });

    expect(await brokenBy('idealScheme', { methods })).toContainEqual(
      expect.stringMatching(/^a payment is accepted.*The repeat got another answer/u),
    );
  });

  test('clearing whose listing leaves out what went back', async () => {
    const methods = (sound) => ({
      async listMovements(request) {
        const page = await sound.listMovements(request);
        return { ...page, movements: page.movements.filter(({ state }) => state !== 'sent_back') };
      },
    });

    expect(await brokenBy('clearing', { methods })).toEqual([
      expect.stringMatching(/^an incoming transfer and its going back are listed/u),
    ]);
  });

  test('a top-up provider that lists, and drops the metadata', async () => {
    const methods = (sound) => ({
      createPayment: (...call) => sound.createPayment(...call.slice(0, -1)),
    });

    expect(await brokenBy('ideal', { methods })).toEqual([
      expect.stringMatching(/^a paid payment is listed and read with its metadata/u),
    ]);
  });

  test('a scheme whose listing ignores the end of the period', async () => {
    const methods = (sound) => ({
      listMovements: (request) => sound.listMovements({ ...request, to: new Date().toISOString() }),
    });

    expect(await brokenBy('idealScheme', { methods })).toEqual([
      expect.stringMatching(/^an accepted payment is listed.*ignores the period/su),
    ]);
  });

  test('clearing that accepts every recall unseen, and returns what we refuse to', async () => {
    const methods = (sound) => ({
      recallTransfer: (request) => sound.recallTransfer(request).then(() => ({ accepted: true })),
      answerRecall: (answer) => sound.answerRecall({ ...answer, answer: 'returned' }),
    });

    expect(await brokenBy('clearing', { methods })).toEqual([
      expect.stringMatching(/^a recall of an unknown payment/u),
      expect.stringMatching(/^a recalled transfer goes back once.*FOCR/su),
    ]);
  });

  test('a card processor that ignores a block and a withdrawal, and disputes too much', async () => {
    const methods = (sound) => ({
      blockCard: async () => {},
      withdrawChargeback: async () => {},
      fileChargeback: (chargeback) => sound.fileChargeback({ ...chargeback, amountCents: 19_99 }),
    });

    expect(await brokenBy('cardProcessor', { methods })).toEqual([
      expect.stringMatching(/^a block may be repeated, and nothing undoes it/u),
      expect.stringMatching(/^a blocked card can be replaced/u),
      expect.stringMatching(/^a chargeback is filed once for its amount/u),
      expect.stringMatching(/^a chargeback can be withdrawn/u),
    ]);
  });

  test('a card processor that takes every verdict for an approval, and no PIN', async () => {
    const methods = (sound) => ({
      answerAuthentication: (verdict) =>
        sound.answerAuthentication({ ...verdict, state: 'approved' }),
      changePin: () => Promise.reject(new Error('Not enabled')),
    });

    expect(await brokenBy('cardProcessor', { methods })).toEqual([
      expect.stringMatching(/^a change of PIN.*Not enabled/u),
      expect.stringMatching(/^a purchase fails that the customer declines/u),
    ]);
  });
});

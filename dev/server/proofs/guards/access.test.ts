import { randomUUID } from 'node:crypto';
import {
  endpointNames,
  endpoints,
  publicKeyOf,
  randomSecret,
  type Endpoint,
  type EndpointName,
} from '@pots/contract';
import { MINUTE_MS } from '@pots/server/platform/clock.ts';
import { describe, expect, onTestFinished } from 'vitest';
import type { TestCustomer } from '../../harness/test-customer.ts';
import { backOfficeRoutesOf, nameOf, routesOf } from './routes.ts';
import { idFieldsOf } from './sample.ts';
import { prepareSamples, test as base, where } from './vitest.ts';

const open = where(({ access }) => access === 'anyone');
const needToken = where(({ access }) => access !== 'anyone');
const needAccount = where(({ access }) => access === 'accountHolder');
const needSignature = where(({ signed }) => signed);
const needPasscode = where(({ signed }) => signed === 'byPasscode');
const needOldPhone = where(({ refusesNewPhones }) => refusesNewPhones);
const stoppedByBlock = where(({ refusals }) => refusals.includes('account_blocked'));

// A shop's request is for whoever gets its link, and a creditor can collect from anyone.
// Idempotency keys are tried in the last test.
const NOT_OWNED = ['creditorId', 'idempotencyKey'];
const isShopsRequest = (name: string, field: string) =>
  field === 'requestId' && name.endsWith('IdealRequest');
const ownedIds = needToken.flatMap((name) =>
  idFieldsOf(name)
    .filter((field) => !NOT_OWNED.includes(field) && !isShopsRequest(name, field))
    .map((field) => [name, field] as const),
);

const test = base
  .extend('bram', { scope: 'file' }, ({ bankOfThisFile: bank }) => bank.approvedCustomer())
  .extend('othersSamples', { scope: 'file' }, ({ bankOfThisFile: bank }) =>
    prepareSamples(bank, [...new Set(ownedIds.map(([name]) => name))]),
  )
  .extend('samplesToUseUp', { scope: 'file' }, ({ bankOfThisFile: bank }) =>
    prepareSamples(bank, endpointNames),
  )
  .extend('unapproved', { scope: 'file' }, async ({ bankOfThisFile: bank }) => {
    const registered = await bank.registeredCustomer();
    const waiting = await bank.registeredCustomer();
    const rejected = await bank.registeredCustomer();

    await waiting.submitIdentity();
    await rejected.submitIdentity();
    await (await bank.signedInOperator()).reject(rejected, 'The photo is blurred');

    return [registered, waiting, rejected];
  });

async function biometricKeyOf({ api, phone }: TestCustomer) {
  const key = randomSecret();
  const change = { publicKey: publicKeyOf(key), idempotencyKey: randomUUID() };
  await api.setBiometricKey(change, phone.key());

  return key;
}

// The tests below believe the table. These hold the table itself, so that weakening it fails.
describe('the endpoint table', () => {
  const expectNames = (names: EndpointName[], expected: string) =>
    expect(names.toSorted()).toEqual(expected.trim().split(/\s+/u).toSorted());

  test('opens only signing in, leaving, recovering and crash reports to anyone', () => {
    expectNames(
      open,
      `register logIn resendCode confirmCode refresh logOut deleteRegistration
       recoverPassword recoverEmail confirmRecovery sendRecoverySelfie reportCrash`,
    );
  });

  test('opens only applying and asking for help to a customer who is not approved', () => {
    expectNames(
      where(({ access }) => access === 'signedIn'),
      'listConversations getConversation startConversation writeInConversation markConversationRead uploadConversationPhoto conversationPhoto uploadPhoto submitIdentity profile setLanguage legal',
    );
  });

  test('asks for the passcode itself to change how a customer signs in, and to undo a safeguard', () => {
    expectNames(
      needPasscode,
      `changePasscodeKey setBiometricKey changePassword resetPassword changeEmail
       raiseDailyLimit openPotEarly closeAccount askToUnlock`,
    );
  });

  test('asks for the passcode or biometrics to pay, and for what could lead to paying', () => {
    expectNames(
      where(({ signed }) => signed === true),
      `transfer payIdealRequest orderCard activateCard unfreezeCard changeContact signOutPhone
       setInstallationKey scheduleTransfer changeScheduledTransfer resumeScheduledTransfer
       allowCreditor waiveCreditorApproval payReceivedRequest
       switchOnCardUse changePin approveOnlinePurchase declareTaxDetails agreeToRecall downloadMyData`,
    );
  });

  test('keeps a new phone from taking the account over', () => {
    expectNames(
      needOldPhone,
      `changePassword resetPassword changeEmail changeContact signOutPhone
       raiseDailyLimit closeAccount lockPot openPotEarly unfreezeCard
       scheduleTransfer changeScheduledTransfer resumeScheduledTransfer stopBills
       allowCreditor waiveCreditorApproval switchOnCardUse changePin declareTaxDetails askToUnlock downloadMyData`,
    );
  });

  test('holds every route, but for the back office, providers, health and the page of a request', ({
    bank,
  }) => {
    const known = [...Object.values(endpoints), ...backOfficeRoutesOf(bank)].map(nameOf);
    const others = routesOf(bank)
      .map(nameOf)
      .filter((route) => !known.includes(route));

    expect(others.toSorted()).toEqual([
      'GET /health',
      'GET /lock/:token',
      'GET /pay/:token/:checkoutId?',
      'GET /pay/icon.png',
      'GET /pay/inter.woff2',
      'GET /ready',
      'POST /callbacks/cards',
      'POST /callbacks/cards/authentications',
      'POST /callbacks/cards/chargebacks',
      'POST /callbacks/clearing',
      'POST /callbacks/clearing/collections',
      'POST /callbacks/clearing/name-checks',
      'POST /callbacks/clearing/recalls',
      'POST /lock/:token',
      'POST /pay/:token',
      'POST /webhooks/ideal',
    ]);
  });
});

test.for(needToken)('%s refuses a missing or forged token', async (name, { samples }) => {
  const { accessToken, refreshToken } = samples[name].owner.phone.tokens;
  const [header, claims] = accessToken.split('.');
  const { sub: authUid } = JSON.parse(Buffer.from(claims!, 'base64url').toString());

  const tokens = [
    null,
    `test-token-${authUid}`,
    `${header}.${claims}.${Buffer.alloc(32).toString('base64url')}`,
    `${Buffer.from('{"alg":"none"}').toString('base64url')}.${claims}.`,
    refreshToken,
  ];

  for (const token of tokens) expect(await samples[name].send({ token })).toBe('unauthenticated');
});

test.for(needToken)('%s refuses an expired token', async (name, { bank, samples }) => {
  const start = bank.now();
  onTestFinished(() => bank.setClock(start));

  bank.setClock(new Date(Date.parse(start) + 10 * MINUTE_MS).toISOString());

  expect(await samples[name].send()).toBe('unauthenticated');
});

test.for(needAccount)(
  '%s refuses an unapproved customer',
  async (name, { samples, unapproved }) => {
    for (const { phone } of unapproved) {
      expect(await samples[name].send({ phone })).toBe('not_approved');
    }
  },
);

test.for(stoppedByBlock)('%s refuses a blocked customer', async (name, { bank, samples }) => {
  const sample = samples[name];
  onTestFinished(() => bank.setAccountState(sample.owner, 'open'));

  await bank.setAccountState(sample.owner, 'blocked');

  expect(await sample.send()).toBe('account_blocked');
});

test.for(needOldPhone)('%s refuses its owner’s new phone', async (name, { bank, samples }) => {
  const phone = await bank.logIn(samples[name].owner);
  await phone.setPasscode();

  expect(await samples[name].send({ phone })).toBe('phone_too_new');
});

test.for(ownedIds)(
  '%s refuses another customer’s %s',
  async ([name, field], { samples, othersSamples }) => {
    const refusal = { challengeId: 'wrong_code', refreshToken: 'refresh_refused' }[field];
    const fields = { [field]: othersSamples[name].input[field] };

    expect(await samples[name].send({ fields })).toBe(refusal ?? 'not_found');
  },
);

test.for(needSignature)(
  '%s refuses a signature that is missing, by another key, or for anything else',
  async (name, { bank, samples, bram }) => {
    const sample = samples[name];
    const otherActions = needSignature.filter((other) => other !== name);
    const otherValues = Object.entries(sample.input).flatMap(([field, value]) => [
      { [field]: typeof value === 'number' ? value + 1 : `${value as string}1` },
      { [field]: undefined },
    ]);

    const twists = [
      ...[null, '', 'not hex', '00'.repeat(64)].map((signature) => ({ signature })),
      ...[sample.owner.phone.key('00000'), bram.phone.key()].map((key) => ({ key })),
      ...otherActions.map((other) => ({ signedFor: { name: other } })),
      ...otherValues.map((fields) => ({ signedFor: { fields } })),
    ];

    for (const twist of twists) {
      expect(await sample.send(twist), JSON.stringify(twist)).toBe('bad_signature');

      // The fifth in a row would revoke the phone.
      await bank.db.updateTable('phones').set({ badSignatures: 0 }).execute();
    }
  },
);

test.for(needPasscode)('%s refuses the biometric key', async (name, { samples }) => {
  const key = await biometricKeyOf(samples[name].owner);

  expect(await samples[name].send({ key })).toBe('bad_signature');
});

// It shows that each refusal above was for its twist alone.
test.for(endpointNames)(
  '%s serves its owner until her phone is revoked, and takes nothing from a blocked account',
  async (name, { bank, samplesToUseUp, bram }) => {
    const sample = samplesToUseUp[name];
    const { owner } = sample;
    const { access, signed }: Endpoint = endpoints[name];
    const idempotencyKey = sample.input.idempotencyKey as string | undefined;
    const key = signed === true ? await biometricKeyOf(owner) : undefined;

    const moneyInBlockedAccounts = () =>
      bank.db
        .selectFrom('pots')
        .innerJoin('accounts', 'accounts.id', 'accountId')
        .select(({ fn }) => fn.sum('balanceCents').as('cents'))
        .where('state', '=', 'blocked')
        .executeTakeFirstOrThrow()
        .then(({ cents }) => Number(cents));

    if (idempotencyKey) {
      // Another customer neither learns what came of her key, nor voids it for her.
      expect(await bram.api.resolveKey({ idempotencyKey })).toEqual({ outcome: 'void' });
    }
    if ((await owner.api.profile()).customer && !stoppedByBlock.includes(name)) {
      await bank.setAccountState(owner, 'blocked');
    }
    const before = await moneyInBlockedAccounts();

    expect(await sample.send({ key, fields: sample.input })).toBe('ok');
    expect(await moneyInBlockedAccounts()).toBeGreaterThanOrEqual(before);

    if (access !== 'anyone') {
      await bank.api.logOut({ refreshToken: owner.phone.tokens.refreshToken });
      expect(await sample.send()).toBe('unauthenticated');
    }
  },
);

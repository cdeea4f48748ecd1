import { once } from 'node:events';
import { readFile } from 'node:fs/promises';
import { request as startRequest } from 'node:http';
import { text as readText } from 'node:stream/consumers';
import { endpoints, limits, Refusal, type EndpointName } from '@pots/contract';
import { expect } from 'vitest';
import type { RawRequest } from '../../harness/raw-requests.ts';
import { samplePicture } from '../../harness/samples.ts';
import type { TestBank } from '../../harness/test-bank.ts';
import { TestInstallation } from '../../harness/test-installation.ts';
import { newSessionOf, openBrowser } from './browser.ts';
import { probe } from './probe.ts';
import { nameOf, routesOf } from './routes.ts';
import { Sample } from './sample.ts';
import { test, where } from './vitest.ts';

type Limit = keyof typeof limits;

interface Field {
  at: [EndpointName, field: string];
  /** A value of this size, where that is not the number itself. */
  sized?: (size: number, good: never) => unknown;
  /** The step past the limit, where that is not one more. */
  step?: number;
  says: string;
  /** How a request at the limit ends, where it passes the limit and fails on something else. */
  passesAs?: string;
}

const letters = (length: number) => '🏖'.repeat(length);
const unguessable = (length: number) => `${''.padEnd(length - 1, 'kT9#wq2Lzp4!Xr')}🏖`;

const triedHere: Partial<Record<Limit, Field>> = {
  amountCents: { at: ['updatePot', 'targetCents'], says: '99999999999' },
  transferCents: { at: ['transfer', 'amountCents'], says: '€25,000' },
  topupCents: { at: ['createTopup', 'amountCents'], says: '€50,000' },
  requestShareCents: { at: ['requestMoney', 'amountCents'], says: '€2,500' },
  splitPeople: {
    at: ['splitPayment', 'sharesCents'],
    sized: (people) => Array.from({ length: people - 1 }, () => 1),
    says: '19',
  },
  pageRows: { at: ['listTransactions', 'limit'], says: '100' },

  potNameLength: { at: ['createPot', 'name'], sized: letters, says: '30 characters' },
  nameLength: { at: ['transfer', 'payeeName'], sized: letters, says: '70 characters' },
  descriptionLength: { at: ['transfer', 'description'], sized: letters, says: '140 characters' },
  remarkLength: { at: ['startConversation', 'text'], sized: letters, says: '2000 characters' },
  photosPerRemark: {
    at: ['startConversation', 'photoIds'],
    sized: (photos, [photoId]: string[]) => Array.from({ length: photos }, () => photoId),
    says: '4',
  },
  passwordMaxLength: { at: ['register', 'password'], sized: unguessable, says: '256 characters' },
  passwordMinLength: {
    at: ['register', 'password'],
    sized: unguessable,
    step: -1,
    says: 'least 10',
  },
  // Not where a code is mailed, because the test mailbox stops at 253.
  emailLength: {
    at: ['logIn', 'email'],
    sized: (length) => '@example.com'.padStart(length, 'a'),
    says: '254 characters',
    passesAs: 'invalid_credentials',
  },
  codeDigits: {
    at: ['confirmCode', 'code'],
    sized: (digits, code: string) => code.padEnd(digits, '0'),
    says: '6 digits',
  },

  photoBytes: {
    at: ['uploadPhoto', 'photo'],
    sized: (bytes, photo: Buffer) => Buffer.concat([photo], bytes),
    says: '10 MB',
  },
  photoPixels: {
    at: ['uploadPhoto', 'photo'],
    sized: (pixels) =>
      samplePicture(10_000, Math.ceil(pixels / 10_000))
        .jpeg({ optimiseCoding: false })
        .toBuffer(),
    says: '50 megapixels',
  },
  jsonBytes: {
    at: ['confirmCode', 'phoneName'],
    sized(bytes) {
      const answer = { challengeId: crypto.randomUUID(), code: '123456' };
      const rest = { ...new TestInstallation().answers({ email: '' }, answer), phoneName: '' };
      return 'a'.repeat(bytes - JSON.stringify(rest).length);
    },
    says: '64 KB',
  },

  minimumAgeYears: {
    at: ['submitIdentity', 'birthDate'],
    sized: (years) => `${2027 - years}-01-04`,
    step: -1,
    says: '18 or older',
  },
  scheduleAheadMonths: {
    at: ['scheduleTransfer', 'firstDay'],
    // A step of one day.
    sized: (months) => `${2027 + Math.floor(months / 12)}-01-0${4 + (months % 12)}`,
    says: 'two years',
  },
};

const REQUESTS = 'server/src/banking/payment-requests/payment-requests.test.ts';
const CHECKOUTS = [
  'server/src/banking/request-links/request-page.test.ts',
  'checkouts are limited by network and by request',
];
const CONVERSATIONS = 'server/src/identity/conversations/conversations.test.ts';
const RETENTION = 'server/src/reporting/personal-data/erasure.test.ts';
const LOCK = 'server/src/banking/emergency-lock/emergency-lock.test.ts';
const BILL_LIMITS = 'dev/server/proofs/guards/bill-limits.test.ts';

/** Limits that take a history to reach, with the test that reaches each. */
const triedElsewhere = {
  dailyPaymentsCents: {
    in: ['server/src/banking/transfers/transfers.test.ts', 'both caps are inclusive'],
    refusal: ['daily_limit_exceeded', '€50,000 a day'],
  },
  newPhoneCents: {
    in: ['server/src/identity/security/phones.test.ts', 'new phones together send at most €1,000'],
    refusal: ['new_phone_limit_exceeded', '€1,000'],
  },
  newPhoneHours: {
    in: ['server/src/identity/security/phones.test.ts', 'new phones together send at most €1,000'],
    refusal: ['new_phone_limit_exceeded', 'four hours'],
  },
  livePots: {
    in: ['server/src/banking/pots/pots.test.ts', 'an account has at most 100 pots'],
    refusal: ['too_many_pots', '100 pots'],
  },
  savedPayees: {
    in: ['server/src/banking/payees/payees.test.ts', 'an account has at most 200 saved payees'],
    refusal: ['too_many_payees', '200 saved payees'],
  },
  schedules: {
    in: [BILL_LIMITS, 'an account has at most 100 schedules'],
    refusal: ['too_many_schedules', '100 schedules'],
  },
  creditors: {
    in: [BILL_LIMITS, 'an account has choices for at most 200 creditors'],
    refusal: ['too_many_creditors', '200 creditors'],
  },
  refundDays: {
    in: [BILL_LIMITS, 'a direct debit can be had back for eight weeks'],
    refusal: ['refund_too_late', 'eight weeks'],
  },
  openRequests: {
    in: [REQUESTS, 'at most 50 open requests'],
    refusal: ['too_many_requests', '50 open requests'],
  },
  cardRules: {
    in: [
      'server/src/banking/card-rules/card-rules.test.ts',
      'at the limit a rule can still change',
    ],
    refusal: ['too_many_card_rules', '100 card rules'],
  },
  dailyCashCents: {
    in: ['server/src/banking/cards/controls.test.ts', 'cash is limited to €500 a day'],
    refusal: ['cash_limit_exceeded', '€500 a day'],
  },
  purchaseApprovalMinutes: {
    in: [
      'server/src/banking/online-purchases/online-purchases.test.ts',
      'it expires after five minutes',
    ],
    refusal: ['purchase_expired', 'five minutes'],
  },
  categorisedParties: {
    in: [
      'server/src/banking/annotations/annotations.test.ts',
      'a limited number of counterparties',
    ],
    refusal: ['too_many_categorised', '1,000 counterparties'],
  },
  waitingConversations: {
    in: [CONVERSATIONS, 'ten conversations can wait'],
    refusal: ['too_many_conversations', '10 conversations'],
  },
  remarksPerConversation: {
    in: [CONVERSATIONS, 'a conversation fills up'],
    refusal: ['conversation_full', '200 remarks'],
  },
  conversationPhotosPerDay: { in: [CONVERSATIONS, '40 photos a day'] },
  codeTries: {
    in: ['server/src/identity/auth/sign-in.test.ts', 'a code allows five tries'],
    refusal: ['code_expired', 'five times'],
  },

  unpausedCents: {
    in: ['server/src/banking/scam-pauses/scam-pauses.test.ts', 'to ten accounts, let out €2,500'],
  },
  scamPauseHours: {
    in: ['server/src/banking/scam-pauses/scam-pauses.test.ts', 'it leaves after four hours'],
  },
  limitRaiseHours: {
    in: ['server/src/banking/daily-limit/daily-limit.test.ts', 'a raise takes four hours'],
  },
  unusedPhoneDays: {
    in: ['server/src/identity/auth/installations.test.ts', 'unused for 180 days'],
  },
  earlyOpeningHours: { in: ['server/src/banking/pots/locks.test.ts', 'opening early takes a day'] },

  requestDays: { in: [REQUESTS, 'a request ends after 14 days'] },
  requestTotalCents: { in: [REQUESTS, 'ends at €10,000 or 100 payments'] },
  requestPayments: { in: [REQUESTS, 'ends at €10,000 or 100 payments'] },
  checkoutsPerRequest: { in: CHECKOUTS },
  checkoutsPerRequestFromNetwork: { in: CHECKOUTS },
  checkoutsFromNetwork: { in: CHECKOUTS },

  scheduleRetryDays: { in: [BILL_LIMITS, 'goes through the second day after'] },
  forecastDays: { in: [BILL_LIMITS, 'the forecast looks 35 days ahead'] },
  shortfallWarningDays: { in: [BILL_LIMITS, 'a shortfall is told three days ahead'] },

  // These three end in a state, and their refusal names that: rejected, signed out, blocked.
  identitySubmissions: {
    in: ['server/src/identity/onboarding/onboarding.test.ts', 'the second is final'],
  },
  passcodeTries: {
    in: ['server/src/identity/auth/confirmations.test.ts', 'five wrong passcodes in a row'],
  },
  cardActivationTries: {
    in: ['server/src/banking/cards/cards.test.ts', 'five wrong tries block the card'],
  },

  taxNumberLength: { in: ['contract/src/tax/tax-number.test.ts', "'1'.repeat(26)"] },

  messagesKeptMonths: { in: [RETENTION, 'messages go after two years'] },
  applicationKeptMonths: { in: [RETENTION, 'goes after a year'] },
  closedAccountKeptYears: { in: [RETENTION, 'seven years after closing'] },

  unlockHours: { in: [LOCK, 'unlocking takes four hours'] },
  lockLinkDays: { in: [LOCK, 'works for 30 days'] },
  recentScheduleDays: { in: [LOCK, 'a schedule to a stranger that was made just before'] },
  disputeMonths: { in: ['contract/src/disputes/reasons.test.ts', 'the thirteen months'] },
  noticeMonths: {
    in: [
      'server/src/back-office/sections/customer/actions.test.ts',
      'notice closes the account after two months',
    ],
  },

  // The passcode never reaches the server.
  passcodeDigits: { in: ['e2e/passcode.test.ts', 'a passcode is typed twice'] },
};

test('no limit goes untried', () => {
  const tried = [...Object.keys(triedHere), ...Object.keys(triedElsewhere), 'phoneNameLength'];

  expect(tried.toSorted()).toEqual(Object.keys(limits).toSorted());
});

test.for(Object.entries(triedHere))(
  '%s itself passes, and one past it is refused by name',
  async ([limit, { at, sized = Number, step = 1, says, passesAs = 'ok' }], { bank }) => {
    const [name, field] = at;
    const sample = await Sample.prepare(bank, name);
    const ofSize = async (size: number) => ({
      fields: { [field]: await sized(size, sample.input[field]) },
    });

    const past = sample.request(await ofSize(limits[limit] + step));
    const refusal = await (limit.endsWith('Bytes') ? announce(bank, past) : probe(bank, past));

    expect(refusal.status).toBeGreaterThanOrEqual(400);
    expect(refusal.text).toContain(says);
    expect(await sample.send(await ofSize(limits[limit]))).toBe(passesAs);
  },
);

test.for(Object.entries(triedElsewhere))('%s has a test of its own', async ([, tried]) => {
  const [file, title] = tried.in;

  expect(await readFile(new URL(`../../../../${file}`, import.meta.url), 'utf8')).toContain(title);
  if ('refusal' in tried) expect(new Refusal(tried.refusal[0]).message).toContain(tried.refusal[1]);
});

test('phoneNameLength cuts a name, because a phone’s name must stop no sign-in', async ({
  bank,
}) => {
  const sample = await Sample.prepare(bank, 'confirmCode');

  await sample.send({ fields: { phoneName: letters(limits.phoneNameLength + 1) } });

  const [newest] = (await sample.owner.api.listPhones()).phones;
  expect(newest?.name).toBe(letters(limits.phoneNameLength));
});

const uploads = where(({ uploadField }) => uploadField);

test('every route refuses a body past 64 KB before it has all of it', async ({ bank, anna }) => {
  const browser = await openBrowser(bank, await newSessionOf(bank, await bank.signedInOperator()));
  const uploadRoutes = uploads.map((name) => nameOf(endpoints[name]));

  for (const route of routesOf(bank)) {
    if (route.method === 'GET' || uploadRoutes.includes(nameOf(route))) continue;

    const request = browser(route, { parameter: crypto.randomUUID() });
    request.body = ' '.repeat(limits.jsonBytes + 1);
    request.headers.authorization = `Bearer ${anna.phone.tokens.accessToken}`;
    if (!route.path.startsWith('/admin')) request.headers['content-type'] = 'application/json';

    expect((await announce(bank, request)).status, nameOf(route)).toBe(413);
    expect((await sendWithoutEnd(bank, request)).status, nameOf(route)).toBe(413);
  }
});

test.for(uploads)('%s stops an endless photo, and reads no JSON', async (name, { bank }) => {
  const good = (await Sample.prepare(bank, name)).request();
  const photo = { ...good, body: Buffer.alloc(limits.photoBytes + 1) };
  const json = { ...good, headers: { ...good.headers, 'content-type': 'application/json' } };

  expect((await sendWithoutEnd(bank, photo)).text).toContain('photo_too_large');
  expect((await announce(bank, json)).text).toContain('application/octet-stream');
});

test('the photo of a phone that was signed out is not read', async ({ bank }) => {
  const sample = await Sample.prepare(bank, 'uploadPhoto');
  await bank.api.logOut({ refreshToken: sample.owner.phone.tokens.refreshToken });

  expect((await announce(bank, sample.request())).status).toBe(401);
});

/** Says how long the body is, and sends none of it. */
function announce(bank: TestBank, { body = '', headers, ...request }: RawRequest) {
  const length = { 'content-length': String(Buffer.byteLength(body)) };

  return sendWithoutEnd(bank, { ...request, headers: { ...headers, ...length } });
}

/** Never finishes the request, so only a server that does not wait for all of it can answer. */
async function sendWithoutEnd(bank: TestBank, { method, path, headers, body }: RawRequest) {
  const framing = body ? { 'transfer-encoding': 'chunked' } : {};
  const request = startRequest(bank.url + path, { method, headers: { ...headers, ...framing } });

  request.flushHeaders();
  if (body) request.write(body);

  const [response] = await once(request, 'response');
  const text = await readText(response);
  request.destroy();

  return { status: response.statusCode, text };
}

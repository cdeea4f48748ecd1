import { randomUUID } from 'node:crypto';
import { publicKeyOf, randomSecret, type EndpointName, type Schedule } from '@pots/contract';
import { potSamples } from './sample-requests/pots.ts';
import { cardSamples } from './sample-requests/cards.ts';
import { cardRuleSamples } from './sample-requests/card-rules.ts';
import { paymentRequestSamples } from './sample-requests/payment-requests.ts';
import { activitySamples } from './sample-requests/activity.ts';
import { legalSamples } from './sample-requests/legal.ts';
import { personalDataSamples } from './sample-requests/personal-data.ts';
import { taxSamples } from './sample-requests/tax.ts';
import { recallSamples } from './sample-requests/recalls.ts';
import { disputeSamples } from './sample-requests/disputes.ts';
import { conversationSamples } from './sample-requests/conversations.ts';
import { emergencyLockSamples } from './sample-requests/emergency-lock.ts';
import { scamPauseSamples } from './sample-requests/scam-pauses.ts';
import {
  amountCents,
  newPhoto,
  nothing,
  once,
  period,
  type SampleRequests,
  type Whole,
} from './sample-requests/sample.ts';
import { landlord, sampleDetails } from './samples.ts';
import { insurer, type Scene } from './scene.ts';
import { TestInstallation } from './test-installation.ts';

const { street, postcode, city, country, phone } = sampleDetails;
const { creditorId } = insurer;
const password = 'another good password';
const language = 'nl';
const phoneName = 'Pixel 9';
const installation = new TestInstallation();

const newEmail = (): string => `${randomUUID()}@example.com`;
const newPublicKey = (): string => publicKeyOf(randomSecret());
const newDevice = (): Whole<'registerDevice'> => ({ token: randomUUID(), platform: 'ios' });

async function transferPlan(her: Scene): Promise<Whole<'scheduleTransfer'>> {
  const transfer = await sampleRequests.transfer(her);

  return her.afterLaunch('periodic_payments', { ...transfer, ...weekly(her) });
}

async function movePlan(her: Scene): Promise<Whole<'scheduleMove'>> {
  const potId = (await her.customer.mainPot()).id;

  return once({ potId, toPotId: await her.emptyPot(), amountCents, ...weekly(her) });
}

function weekly(her: Scene): { firstDay: string; every: 'week'; lastDay: string } {
  return { firstDay: her.inDays(7), every: 'week', lastDay: her.inDays(1000) };
}

async function paused(her: Scene, { id: scheduleId }: Schedule): Promise<{ scheduleId: string }> {
  await her.api.pauseSchedule({ scheduleId });

  return { scheduleId };
}

/** For every endpoint a request with all its fields, which succeeds for the scene's customer. */
export const sampleRequests: SampleRequests = {
  register: () => once({ email: newEmail(), password, language }),
  logIn: (her) => once({ ...installation.asks(her.credentials), language }),
  resendCode: async (her) => once(await her.api.logIn(her.credentials)),
  confirmCode: async (her) => ({
    ...installation.answers(her.credentials, her.answerTo(await her.api.logIn(her.credentials))),
    phoneName,
  }),
  refresh: ({ refreshToken }) => ({ refreshToken }),
  logOut: ({ refreshToken }) => ({ refreshToken }),
  setPasscodeKey: ({ key, refreshToken }) => ({ publicKey: publicKeyOf(key), refreshToken }),
  changePasscodeKey: () => once({ publicKey: newPublicKey() }),
  setBiometricKey: () => once({ publicKey: newPublicKey() }),
  setInstallationKey: () => once({ publicKey: newPublicKey() }),
  removeBiometricKey: nothing,

  recoverPassword: (her) => once({ ...installation.asks(her.credentials), password, language }),
  recoverEmail: (her) =>
    once({ ...installation.asks(her.credentials), newEmail: newEmail(), language }),
  confirmRecovery: async (her) => ({
    ...installation.answers(her.credentials, await her.recoveryCode()),
    phoneName,
  }),
  sendRecoverySelfie: async (her) => ({
    recoveryToken: await her.recoveryToken(),
    photo: await newPhoto(),
  }),

  changePassword: (her) => ({ currentPassword: her.credentials.password, password }),
  resetPassword: () => once({ password }),
  changeEmail: () => once({ email: newEmail() }),
  confirmChange: async (her) => her.answerTo(await her.api.resetPassword({ password }, her.key)),
  listPhones: nothing,
  signOutPhone: async (her) => ({ phoneId: await her.secondPhone() }),

  uploadPhoto: async () => ({ kind: 'selfie', photo: await newPhoto() }),
  submitIdentity: (her) => her.customer.uploadPhotos().then(() => sampleDetails),

  ...potSamples,

  setRoundUps: async (her) => ({ potId: await her.emptyPot() }),
  setIncomeSplit: async (her) => ({
    split: {
      trigger: { kind: 'above', amountCents },
      shares: [{ kind: 'percent', potId: await her.emptyPot(), percent: 10 }],
    },
  }),
  changePayingPot: async (her) =>
    once({ transactionId: await her.bookedPayment(), potId: await her.fullPot() }),

  lowerDailyLimit: () => ({ limitCents: 100_00 }),
  async raiseDailyLimit(her) {
    await her.api.lowerDailyLimit({ limitCents: 0 });
    return once({ limitCents: 100_00 });
  },

  transfer: async (her) =>
    once({
      ...landlord,
      potId: await her.fullPot(),
      amountCents,
      description: 'Rent',
      reference: null,
    }),

  checkPayeeName: async (her) => ({
    payeeName: 'A. de Vries',
    iban: (await her.api.overview()).iban,
  }),
  listPayees: nothing,
  savePayee: () => landlord,
  async removePayee(her) {
    await her.bookedPayment();
    return { iban: landlord.iban };
  },

  listSchedules: nothing,
  getSchedule: async (her) => ({ scheduleId: (await her.scheduledTransfer()).id }),
  scheduleTransfer: transferPlan,
  changeScheduledTransfer: async (her) => ({
    ...(await transferPlan(her)),
    scheduleId: (await her.scheduledTransfer()).id,
  }),
  resumeScheduledTransfer: async (her) => once(await paused(her, await her.scheduledTransfer())),
  scheduleMove: movePlan,
  async changeScheduledMove(her) {
    const { id: scheduleId, potId, toPotId } = await her.scheduledMove();
    return once({ scheduleId, potId, toPotId: toPotId ?? '', amountCents, ...weekly(her) });
  },
  resumeScheduledMove: async (her) => once(await paused(her, await her.scheduledMove())),
  setSchedulePot: async (her) => ({
    scheduleId: (await her.scheduledTransfer()).id,
    potId: await her.emptyPot(),
  }),
  async skipSchedule(her) {
    const { id: scheduleId, firstDay: day } = await her.scheduledTransfer();
    return { scheduleId, day };
  },
  pauseSchedule: async (her) => ({ scheduleId: (await her.scheduledTransfer()).id }),
  stopSchedule: async (her) => ({ scheduleId: (await her.scheduledTransfer()).id }),

  directDebits: nothing,
  requireCreditorApproval: (her) => her.afterLaunch('direct_debits', {}),
  waiveCreditorApproval: (her) => her.afterLaunch('direct_debits', once({})),
  setCreditorPot: async (her) =>
    her.afterLaunch('direct_debits', { creditorId, potId: await her.emptyPot() }),
  blockCreditor: (her) => her.afterLaunch('direct_debits', { creditorId }),
  lowerCreditorMaximum: (her) => her.afterLaunch('direct_debits', { creditorId, maxCents: 100_00 }),
  allowCreditor: (her) => her.afterLaunch('direct_debits', once({ creditorId, maxCents: 200_00 })),
  getCollection: async (her) => ({ collectionId: await her.announcedCollection() }),
  refuseCollection: async (her) => ({ collectionId: await her.announcedCollection() }),
  refundDirectDebit: async (her) => once({ transactionId: await her.paidCollection() }),

  moveBills: async (her) => ({
    potId: (await her.scheduledTransfer()).potId,
    toPotId: await her.emptyPot(),
  }),
  stopBills: (her) => her.scheduledTransfer().then(nothing),
  forecast: nothing,

  createTopup: async (her) => once({ potId: await her.emptyPot(), amountCents }),
  getTopup: async (her) => ({ topupId: (await her.customer.startTopup({ amountCents })).id }),

  ...cardSamples,
  ...cardRuleSamples,
  ...paymentRequestSamples,

  getIdealRequest: async (her) => ({ requestId: (await her.order()).requestId }),
  payIdealRequest: async (her) => once({ ...(await her.order()), potId: await her.fullPot() }),
  cancelIdealRequest: async (her) => ({ requestId: (await her.order()).requestId }),

  ...activitySamples,
  ...legalSamples,
  ...personalDataSamples,
  ...taxSamples,
  ...recallSamples,
  ...disputeSamples,
  ...conversationSamples,
  ...emergencyLockSamples,
  ...scamPauseSamples,

  statement: () => ({ format: 'csv', ...period, language }),
  annualOverview: () => ({ year: 2027 }),
  annualOverviewPdf: () => ({ year: 2027, language }),

  looseEnds: nothing,
  payInterestNow: () => once({}),
  closeAccount: () => once({}),

  interest: nothing,
  interestMonth: () => ({ month: '2027-01-01' }),

  profile: nothing,
  changeContact: () => once({ street, postcode, city, country, phone }),
  setLanguage: () => ({ language }),
  promotions: nothing,

  listMessages: async (her) => ({ cursor: await her.message(), limit: 10 }),
  markMessagesRead: async (her) => ({ messageId: await her.message() }),
  dismissMessage: async (her) => ({ messageId: await her.message() }),

  registerDevice: newDevice,
  forgetDevice: nothing,
  pushChoices: nothing,
  async setPushChoices(her) {
    await her.api.registerDevice(await her.afterLaunch('notifications', newDevice()));
    return { mutedTopics: ['news'], showsAmounts: true };
  },

  reportCrash: () => ({
    appVersion: '1.2.0',
    platform: 'ios',
    source: 'render',
    errorName: 'TypeError',
    frames: [{ line: 1, column: 5021 }],
  }),
};

/** These succeed only before approval. */
export const forApplicants: EndpointName[] = [
  'uploadPhoto',
  'submitIdentity',
  'deleteRegistration',
];

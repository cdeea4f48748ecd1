/** Every stated limit of the bank on a number or a size. All of them are inclusive. */
export const limits = {
  amountCents: 999_999_999_99,
  transferCents: 25_000_00,
  dailyPaymentsCents: 50_000_00,
  topupCents: 50_000_00,
  newPhoneCents: 1000_00,
  newPhoneHours: 4,
  unusedPhoneDays: 180,
  limitRaiseHours: 4,
  earlyOpeningHours: 24,

  livePots: 100,
  savedPayees: 200,
  schedules: 100,
  creditors: 200,
  pageRows: 100,

  scheduleAheadMonths: 24,
  scheduleRetryDays: 2,
  refundDays: 56,
  forecastDays: 35,
  shortfallWarningDays: 3,

  potNameLength: 30,
  phoneNameLength: 30,
  nameLength: 70,
  descriptionLength: 140,
  emailLength: 254,
  passwordMinLength: 10,
  passwordMaxLength: 256,

  jsonBytes: 64 * 1024,
  photoBytes: 10 * 1024 * 1024,
  photoPixels: 50_000_000,

  minimumAgeYears: 18,
  identitySubmissions: 2,

  codeDigits: 6,
  codeTries: 5,
  passcodeDigits: 5,
  passcodeTries: 5,
  cardActivationTries: 5,
} as const;

import { sql, type RawBuilder } from 'kysely';
import type { Tables } from '../../platform/database/tables.ts';

/** Someone who has registered. An applicant has no account, and before submitting no customer. */
export interface Person {
  authUid: string;
  customerId: string | null;
  accountId: string | null;
}

type Rows = (person: Person) => RawBuilder<boolean>;

/** What one table holds about a person. */
export interface Holding<Row = Record<string, unknown>> {
  /** The condition needs an index. */
  rows: Rows;
  /** What their download has of each row. Without it, the table is the bank's own record or plumbing. */
  columns?: (keyof Row & string)[];
  /** Which of the rows their download has, where some can be about someone else. */
  downloaded?: Rows;
  /** The columns of that index after the person's, where there can be too many rows to read at once. */
  pagedBy?: (keyof Row & string)[];
  /** The rows stay, and get these assignments. Otherwise they are deleted. */
  blanked?: string;
  /** It goes as soon as an applicant deletes their registration. */
  goesWithLogin?: true;
}

const ofLogin: Rows = ({ authUid }) => sql`auth_uid = ${authUid}`;
const ofCustomer: Rows = ({ customerId }) => sql`customer_id = ${customerId}`;
const ofAccount: Rows = ({ accountId }) => sql`account_id = ${accountId}`;
const isCustomer: Rows = ({ customerId }) => sql`id = ${customerId}`;

function below(column: string, parent: string, rowsOfParent: Rows): Rows {
  return (person) =>
    sql`${sql.ref(column)} = any(array(
      select id from ${sql.table(parent)} where ${rowsOfParent(person)}))`;
}

// Before its account opened, a log-in can have been taken over from another applicant.
const isOwnSubmission: Rows = (person) => sql`
  (details -> 'firstName', details -> 'lastName', details -> 'birthDate') in (
    select details -> 'firstName', details -> 'lastName', details -> 'birthDate'
    from identity_submissions where ${ofCustomer(person)} and decision = 'approved')`;

// The selfie of a recovery that was not approved can be an impostor's.
const isOwnPhoto: Rows = (person) => sql`
  submission_id in (
    select id from identity_submissions where ${ofCustomer(person)} and ${isOwnSubmission(person)})
  or recovery_id in (select id from recoveries where ${ofLogin(person)} and decision = 'approved')`;

const ADDRESS = ['street', 'postcode', 'city', 'country', 'phone'] as const;

/** In the order of erasing: a row comes before those that it refers to or is found through. */
export const HOLDINGS = {
  phones: {
    rows: ofLogin,
    columns: ['name', 'createdAt', 'lastSeenAt', 'revokedAt', 'mutedTopics', 'showsAmounts'],
    // They have been signed out. Until they are pruned, they tell a repeat of the deletion.
    blanked: 'name = null, installation_id = null',
    goesWithLogin: true,
  },
  installations: { rows: ofLogin, goesWithLogin: true },
  remarks: {
    rows: below('conversationId', 'conversations', ofLogin),
    columns: ['conversationId', 'createdAt', 'text', 'photoIds'],
    goesWithLogin: true,
  },
  conversations: {
    rows: ofLogin,
    columns: ['id', 'subject', 'transactionId', 'closedAt'],
    goesWithLogin: true,
  },
  conversationPhotos: { rows: ofLogin, goesWithLogin: true },
  logins: {
    rows: ({ authUid }) => sql`id = ${authUid}`,
    columns: ['email', 'language', 'createdAt'],
    blanked: `email = id || '@erased.invalid', password_hash = '', password_change_hash = null,
      version = version + 1, disabled_at = coalesce(disabled_at, now())`,
    goesWithLogin: true,
  },

  photos: { rows: ofLogin, downloaded: isOwnPhoto, columns: ['id', 'kind', 'uploadedAt'] },
  recoveries: { rows: ofLogin, columns: ['createdAt', 'submittedAt', 'decision', 'decidedAt'] },
  identitySubmissions: {
    rows: ofCustomer,
    downloaded: isOwnSubmission,
    columns: ['details', 'termsVersion', 'submittedAt', 'decision', 'rejectionReason', 'decidedAt'],
  },
  earlierContacts: { rows: ofCustomer, columns: [...ADDRESS, 'replacedAt'] },
  taxDeclarations: { rows: isCustomer },
  customers: {
    rows: isCustomer,
    columns: ['firstName', 'lastName', 'birthDate', ...ADDRESS, 'createdAt'],
    blanked: `first_name = '', last_name = 'Erased', search_name = '', birth_date = '1900-01-01',
      street = '', postcode = '', city = '', phone = '', country = 'NL', residency_country = 'NL',
      tax_country = 'NL'`,
  },

  cases: {
    rows: (person) => sql`${ofAccount(person)} or (kind = 'screening_hit' and reference = any(array(
      select reference from findings where ${ofCustomer(person)})))`,
  },
  findings: { rows: ofCustomer },
  approvals: { rows: ofCustomer },
  customerNotes: { rows: ofCustomer },
  auditLog: { rows: ofCustomer, blanked: `detail = ''` },
  estates: { rows: ofAccount },
  terminations: { rows: ofAccount, columns: ['state', 'givenAt', 'endsOn'] },

  accounts: {
    rows: ({ accountId }) => sql`id = ${accountId}`,
    columns: [
      'iban',
      'state',
      'openedAt',
      'closedAt',
      'owedCents',
      'dailyLimitCents',
      'roundUpPotId',
      'incomeSplit',
      'lockedAt',
    ],
    // Its IBAN stays, so that it is never given to someone else.
    blanked: 'income_split = null',
  },
  potPhotos: { rows: below('potId', 'pots', ofAccount) },
  shortfalls: { rows: below('potId', 'pots', ofAccount) },
  pots: {
    rows: ofAccount,
    columns: [
      'id',
      'name',
      'colour',
      'icon',
      'balanceCents',
      'targetCents',
      'targetDate',
      'lockedUntil',
      'createdAt',
      'archivedAt',
    ],
    blanked: `name = case when is_main then name else 'Erased' end, name_key = id, icon = null,
      photo_hash = null, target_cents = null, target_date = null, plan_start = null`,
  },
  payments: {
    rows: ofAccount,
    columns: [
      'id',
      'kind',
      'state',
      'amountCents',
      'owedCents',
      'potId',
      'toPotId',
      'payingPotId',
      'parentId',
      'counterpartyName',
      'counterpartyIban',
      'description',
      'reference',
      'category',
      'purchase',
      'note',
      'failureReason',
      'createdAt',
      'bookedAt',
      'undoneAt',
    ],
    pagedBy: ['kind', 'createdAt', 'position'],
    blanked: `counterparty_name = null, counterparty_iban = null, description = '', reference = null,
      party_key = null, category = null, purchase = null, note = null`,
  },
  interestPayouts: { rows: ofAccount, columns: ['month', 'paidCents', 'transactionId'] },
  idempotencyKeys: {
    // Those of conversations are kept under the log-in's id.
    rows: ({ authUid, accountId }) => sql`account_id in (${accountId}, ${authUid})`,
    goesWithLogin: true,
  },
  corrections: { rows: ofAccount, blanked: `reason = ''` },
  disputes: {
    rows: ofAccount,
    columns: [
      'paymentId',
      'reason',
      'explanation',
      'claimedCents',
      'state',
      'steps',
      'rejection',
      'openedAt',
    ],
    blanked: `explanation = '', rejection = null`,
  },
  recalls: { rows: ofAccount, columns: ['paymentId', 'reason', 'state', 'askedAt', 'answerBy'] },

  onlinePurchases: {
    rows: ofAccount,
    columns: ['merchantName', 'amountCents', 'foreignAmount', 'state', 'expiresAt'],
  },
  cardDeclines: {
    rows: ofAccount,
    columns: ['id', 'merchantName', 'amountCents', 'reason', 'potId', 'createdAt'],
    pagedBy: ['createdAt', 'position'],
  },
  cardPayments: { rows: ofAccount },
  partialApprovals: { rows: ofAccount },
  cardRules: { rows: ofAccount, columns: ['scope', 'potId'] },
  declinedCardRules: { rows: ofAccount },
  cards: {
    rows: ofAccount,
    columns: [
      'last4',
      'state',
      'delivery',
      'switchedOff',
      'linkedPotId',
      'orderedAt',
      'activatedAt',
    ],
  },
  chosenCategories: { rows: ofAccount, columns: ['partyKey', 'category'] },

  savedPayees: { rows: ofAccount, columns: ['payeeName', 'iban'] },
  removedPayees: { rows: ofAccount },
  nameChecks: { rows: ofAccount, columns: ['payeeName', 'iban', 'result', 'checkedAt'] },
  newAccountTransfers: { rows: ofAccount, columns: ['id', 'nameCheck', 'leavesAt'] },
  schedules: {
    rows: ofAccount,
    columns: [
      'state',
      'amountCents',
      'potId',
      'toPotId',
      'payeeName',
      'iban',
      'description',
      'reference',
      'firstDay',
      'every',
      'lastDay',
    ],
  },
  creditors: { rows: ofAccount, columns: ['creditorId', 'name', 'status', 'maxCents', 'potId'] },
  collections: {
    rows: ofAccount,
    columns: [
      'creditorId',
      'creditorName',
      'mandateId',
      'amountCents',
      'description',
      'dueDay',
      'state',
    ],
  },
  topups: { rows: ofAccount, columns: ['amountCents', 'status', 'potId', 'createdAt'] },
  requestPayments: { rows: below('requestId', 'paymentRequests', ofAccount) },
  requestTransfers: { rows: below('requestId', 'paymentRequests', ofAccount) },
  paymentRequests: {
    rows: ofAccount,
    columns: ['description', 'shares', 'paidCents', 'paymentId', 'createdAt', 'closedAt'],
  },

  messages: {
    rows: ofAccount,
    columns: ['id', 'kind', 'facts', 'createdAt'],
    pagedBy: ['position'],
  },
  inboxes: { rows: ofAccount },
  lockLinks: { rows: ofAccount },
} satisfies { [Name in keyof Tables]?: Holding<Tables[Name]> };

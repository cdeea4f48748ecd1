import type { Category } from '../categories/category.ts';
import { searchKey } from '../rules/search-key.ts';
import type { TransactionKind } from './transaction.ts';

/** What the app calls a row, in English and Dutch, and what else people call it. None is stored. */
const LABELS = {
  transfer_out: ['Transfer', 'Overboeking', 'Overschrijving'],
  direct_debit: ['Direct debit', 'Incasso', 'Automatische incasso'],
  transfer_in: ['Received', 'Ontvangen'],
  internal: ['Moved', 'Move', 'From', 'To', 'Verplaatst', 'Uit', 'Naar'],
  ideal_payment: ['iDEAL'],
  ideal_topup: ['Top-up', 'Storting'],
  card: ['Card', 'Card payment', 'Pas', 'Pasbetaling'],
  interest: ['Interest', 'Rente'],

  round_up: ['Round-up', 'Afronding'],
  income_split: ['Income split', 'Split', 'Inkomen verdeeld', 'Verdeeld'],
  pot_change: ['Change of pot', 'Potje gewisseld', 'Gewisseld'],
  paid_from: ['Paid from', 'Betaald uit'],
  scheduled: ['Scheduled', 'Gepland', 'Geplande'],

  refund: ['Refund', 'Terugbetaling'],
  request: ['Request', 'Payment request', 'Betaalverzoek', 'Verzoek'],
  paid_back: ['Paid back', 'Terugbetaald'],
  repayment: ['Repayment', 'Aflossing'],
  dispute: ['Dispute', 'Bezwaar', 'Geschil'],
  correction: ['Correction', 'Correctie'],
  sent_back: ['Sent back', 'Recall', 'Teruggestuurd'],
  written_off: ['Written off', 'Write-off', 'Kwijtgescholden', 'Kwijtschelding'],
  not_covered: [
    'Not covered',
    'Covered',
    'Left to repay',
    'Niet gedekt',
    'Gedekt',
    'Nog',
    'Af te lossen',
  ],
  repaid: ['Repaid', 'Afgelost'],
  declined: ['Declined', 'Geweigerd'],

  pending: ['Pending', 'In behandeling', 'Behandeling'],
  paused: ['Paused', 'Gepauzeerd'],
  failed: ['Failed', 'Mislukt'],
  cancelled: ['Cancelled', 'Geannuleerd'],
  returned: ['Returned', 'Teruggeboekt'],
  released: ['Released', 'Vrijgegeven'],
};
export type RowLabel = keyof typeof LABELS;

/** These kinds do not go by their type: a refund after a dispute was not "Received". */
export const labelsOfKind: { [Kind in TransactionKind]?: RowLabel[] } = {
  direct_debit: ['direct_debit'],
  dispute_refund: ['dispute', 'refund'],
  dispute_take_back: ['dispute', 'refund'],
  recall_return: ['sent_back'],
  correction_credit: ['correction'],
  correction_debit: ['correction'],
  write_off: ['written_off'],
};

const CATEGORIES: Record<Category, string[]> = {
  groceries: ['Groceries', 'Boodschappen'],
  eating_out: ['Eating out', 'Uit eten'],
  transport: ['Transport', 'Vervoer'],
  fuel: ['Fuel', 'Tanken'],
  shopping: ['Shopping', 'Winkelen'],
  home: ['Home', 'Wonen'],
  bills: ['Bills', 'Vaste lasten'],
  health: ['Health', 'Zorg'],
  personal_care: ['Personal care', 'Verzorging'],
  leisure: ['Leisure', 'Vrije tijd'],
  travel: ['Travel', 'Reizen'],
  education: ['Education', 'Onderwijs'],
  giving: ['Giving', 'Giften'],
  cash: ['Cash', 'Cash machine', 'ATM', 'Contant', 'Contant geld', 'Geldautomaat'],
  other: ['Other', 'Overig'],
};

/** An interest payment shows the month that it is for. */
const MONTHS = {
  '01': ['January', 'Januari'],
  '02': ['February', 'Februari'],
  '03': ['March', 'Maart'],
  '04': ['April'],
  '05': ['May', 'Mei'],
  '06': ['June', 'Juni'],
  '07': ['July', 'Juli'],
  '08': ['August', 'Augustus'],
  '09': ['September'],
  '10': ['October', 'Oktober'],
  '11': ['November'],
  '12': ['December'],
};

// One less, and "rent" would find all "Rente".
const SHORTEST_START = 5;
// Or "Pasen" would be the plural of "Pas".
const PLURAL_ENDING = /(?<=.{4})(?:s|en)$/u;

export const labelsNamed = lookUpIn(LABELS);
export const categoriesNamed = lookUpIn(CATEGORIES);
export const monthsNamed = lookUpIn(MONTHS);

/** Finds the entries of which a search key is a name, its plural, or enough of its start. */
function lookUpIn<Entry extends string>(names: Record<Entry, string[]>): (key: string) => Entry[] {
  const known = (Object.keys(names) as Entry[]).flatMap((entry) =>
    names[entry].map((name) => ({ entry, name: searchKey(name) })),
  );

  return (key) => {
    const forms = [key, key.replace(PLURAL_ENDING, '')];

    return known
      .filter(
        ({ name }) =>
          forms.includes(name) || (key.length >= SHORTEST_START && name.startsWith(key)),
      )
      .map(({ entry }) => entry);
  };
}

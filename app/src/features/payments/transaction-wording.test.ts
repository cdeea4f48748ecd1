import { expect, test } from '@jest/globals';
import { createI18n } from '../../i18n/i18n.ts';
import * as activity from '../activity/texts.ts';
import { titleOf } from './transaction-wording.ts';

const t = createI18n({ activity }).getFixedT('en', 'activity');

test.each([
  ['card_payment', 'card', 'Card payment'],
  ['card_refund', 'card', 'Refund'],
  ['card_refund_reversal', 'card', 'Refund reversed'],
  ['request_payment', 'transfer_in', 'Payment request'],
  ['repayment', 'card', 'Repayment'],
  ['cash_withdrawal', 'card', 'Card'],
  ['direct_debit', 'transfer_out', 'Direct debit'],
  ['loan', 'loan', 'Transaction'],
])('a %s of type %s without a counterparty is called %s', (kind, type, title) => {
  const transaction = { kind, type, partyName: null, category: null, cause: null };

  expect(titleOf(t, transaction, 'account')).toBe(title);
});

import type { Day } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { readHolder } from './content/holder.ts';
import { periodSoFar } from './content/period.ts';
import { readBalances, readDebts, readInterestCents } from './content/sums.ts';
import { wordingIn } from './content/wording.ts';
import { writeAnnualOverviewPdf } from './pdf/annual-overview-pdf.ts';

export const annualOverview: Handler<'annualOverview'> = async (bank, { year }, { accountId }) => {
  const days = { from: `${year}-01-01` as Day, to: `${year}-12-31` as Day };
  const period = await periodSoFar(bank, accountId, days);
  if (!period) throw faultyField('year', 'This year has not begun yet');

  const balances = await readBalances(bank.db, accountId, period);
  const debts = await readDebts(bank.db, accountId, period);

  return {
    ...period,
    ...balances,
    interestCents: await readInterestCents(bank.db, accountId, period),
    openingOwedCents: debts.openingCents,
    closingOwedCents: debts.closingCents,
  };
};

export const annualOverviewPdf: Handler<'annualOverviewPdf'> = async (
  bank,
  { year, language },
  caller,
) => {
  const overview = await annualOverview(bank, { year }, caller);
  const holder = await readHolder(bank.db, caller.accountId);
  const wording = wordingIn(language);

  return {
    name: `${wording.texts.annual.file}-${year}.pdf`,
    contentType: 'application/pdf',
    content: writeAnnualOverviewPdf({ ...overview, year, holder }, wording),
  };
};

import { formatIban, type Output } from '@pots/contract';
import { letPaymentsFinish } from '../content/give-way.ts';
import type { Holder } from '../content/holder.ts';
import type { Wording } from '../content/wording.ts';
import { drawFooter, drawLetterhead } from './letterhead.ts';
import { FULL_WIDTH, PAGE, Paper, type Column } from './paper.ts';

const PANEL = { height: 72, gap: 10, inset: 20 };
const WORDS: Column = { x: PAGE.left + PANEL.inset, width: 310 };
const AMOUNT: Column = { x: PAGE.right - PANEL.inset - 145, width: 145, align: 'right' };

type Overview = Output<'annualOverview'> & { year: number; holder: Holder };

interface Figure {
  name: string;
  about: string;
  cents: number;
}

export async function* writeAnnualOverviewPdf(
  overview: Overview,
  wording: Wording,
): AsyncIterable<Uint8Array> {
  const { holder, year, to, isFinal } = overview;
  const { texts, money, language } = wording;
  const title = texts.annual.title(year);
  const subtitle = isFinal ? texts.annual.purpose : texts.annual.notFinal;

  const paper = await Paper.open({ title, language, date: to });
  let y = drawLetterhead(paper, { title, subtitle, holder }) + 32;

  for (const [index, { name, about, cents }] of figuresOf(overview, wording).entries()) {
    // The first is the one that the tax return turns on.
    paper.panel(FULL_WIDTH, y, PANEL.height, index === 0 ? 'accentGround' : 'canvas');
    paper.write(name, { size: 12, font: 'strong' }, WORDS, y + 21);
    paper.write(about, { size: 8.5, colour: 'muted' }, WORDS, y + 40);
    paper.figure(money(cents), { size: 20, font: 'strong' }, AMOUNT).drawAt(y + 24);
    y += PANEL.height + PANEL.gap;
  }

  drawFooter(paper, `${title} · ${formatIban(holder.iban)}`, texts.page(1));

  await letPaymentsFinish();
  yield* paper.end();
}

function figuresOf(overview: Overview, { texts: { annual }, date }: Wording): Figure[] {
  const [first, last] = [date(overview.from), date(overview.to)];
  const aboutClosing = overview.isFinal ? annual.aboutClosing : annual.aboutToday;

  const debts = [
    { name: annual.owedOn(first), about: annual.aboutOwed, cents: overview.openingOwedCents },
    { name: annual.owedOn(last), about: annual.aboutOwed, cents: overview.closingOwedCents },
  ];

  return [
    { name: annual.balanceOn(first), about: annual.aboutOpening, cents: overview.openingCents },
    { name: annual.balanceOn(last), about: aboutClosing, cents: overview.closingCents },
    { name: annual.interest, about: annual.aboutInterest, cents: overview.interestCents },
    ...debts.filter(({ cents }) => cents > 0),
  ];
}

import { formatIban } from '@pots/contract';
import { giveWay } from '../content/give-way.ts';
import { notesOn } from '../content/notes.ts';
import type { Statement } from '../content/read-statement.ts';
import type { Wording } from '../content/wording.ts';
import { drawLetterhead } from './letterhead.ts';
import { FULL_WIDTH, Paper } from './paper.ts';
import { StatementTable } from './statement-table.ts';

const TILE = { height: 56, gap: 8, inset: 12 };

export async function* writeStatementPdf(
  statement: Statement,
  wording: Wording,
): AsyncIterable<Uint8Array> {
  const { holder, from, to } = statement;
  const { texts, date, language } = wording;
  const period = texts.period(date(from), date(to));
  const title = `${texts.statement} ${period}`;

  const paper = await Paper.open({ title, language, date: to });
  let y = drawLetterhead(paper, { title: texts.statement, subtitle: period, holder });
  y = drawTotals(paper, statement, wording, y + 24);
  y = drawNotes(paper, statement, wording, y + 12);

  const footer = `${title} · ${formatIban(holder.iban)}`;
  const table = new StatementTable(paper, wording, { top: y + 24, footer });

  table.addBalance(from, texts.opening, statement.openingCents);
  if (statement.credits + statement.debits === 0) table.addRemark(texts.empty);

  for await (const lines of statement.lines) {
    for (const line of lines) {
      table.addLine(line);
      await giveWay();
    }
    yield* paper.finishedPages();
  }

  table.addBalance(to, texts.closing, statement.closingCents);
  yield* paper.end();
}

function drawTotals(paper: Paper, statement: Statement, wording: Wording, top: number): number {
  const { texts, money, signedMoney } = wording;
  const tiles = [
    { name: texts.opening, amount: money(statement.openingCents), ground: 'canvas' },
    { name: texts.moneyIn, amount: signedMoney(statement.creditCents), ground: 'canvas' },
    { name: texts.moneyOut, amount: signedMoney(-statement.debitCents), ground: 'canvas' },
    { name: texts.closing, amount: money(statement.closingCents), ground: 'accentGround' },
  ] as const;
  const width = (FULL_WIDTH.width + TILE.gap) / tiles.length - TILE.gap;

  for (const [index, { name, amount, ground }] of tiles.entries()) {
    const x = FULL_WIDTH.x + index * (width + TILE.gap);
    const inside = { x: x + TILE.inset, width: width - 2 * TILE.inset };

    paper.panel({ x, width }, top, TILE.height, ground);
    paper.write(name, { size: 8, colour: 'muted' }, inside, top + TILE.inset);
    paper.figure(amount, { size: 14, font: 'strong' }, inside).drawAt(top + 27);
  }

  return top + TILE.height;
}

function drawNotes(paper: Paper, statement: Statement, wording: Wording, top: number): number {
  let y = paper.write(wording.texts.scope, { size: 8, colour: 'muted' }, FULL_WIDTH, top);

  for (const note of notesOn(statement, wording)) {
    y = paper.write(note, { size: 8, font: 'strong', colour: 'warning' }, FULL_WIDTH, y + 4);
  }

  return y;
}

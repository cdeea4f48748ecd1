import { formatIban } from '@pots/contract';
import { letPaymentsFinish } from '../../statements/content/give-way.ts';
import type { Holder } from '../../statements/content/holder.ts';
import { drawFooter, drawLetterhead } from '../../statements/pdf/letterhead.ts';
import { FULL_WIDTH, PAGE, Paper, type Column } from '../../statements/pdf/paper.ts';
import type { WordedReceipt } from './word-receipt.ts';

const INSET = 20;
const ROW_PADDING = 9;
const INSIDE: Column = { x: PAGE.left + INSET, width: FULL_WIDTH.width - 2 * INSET };
const CAPTION: Column = { x: INSIDE.x, width: 130 };
const VALUE: Column = { x: INSIDE.x + 140, width: INSIDE.width - 140 };

export async function* writeReceiptPdf(
  receipt: WordedReceipt,
  holder: Holder,
): AsyncIterable<Uint8Array> {
  const { title, subtitle, language, date } = receipt;

  const paper = await Paper.open({ title, language, date });
  let y = drawLetterhead(paper, { title, subtitle, holder });
  y = drawSummary(paper, receipt, y + 32) + 12;

  for (const [caption, value] of receipt.details) {
    paper.write(caption, { size: 10, colour: 'muted' }, CAPTION, y + ROW_PADDING);
    y = paper.write(value, { size: 10 }, VALUE, y + ROW_PADDING) + ROW_PADDING;
    paper.rule(y);
  }

  paper.write(receipt.footnote, { size: 8, colour: 'muted' }, INSIDE, y + 12);
  drawFooter(paper, `${title} · ${formatIban(holder.iban)}`, receipt.pageLabel);

  await letPaymentsFinish();
  yield* paper.end();
}

function drawSummary(paper: Paper, { amount, party, status }: WordedReceipt, top: number): number {
  const colour = status.isWarning ? 'warning' : 'accent';
  const blocks = [
    paper.figure(amount, { size: 30, font: 'strong' }, INSIDE),
    paper.paragraph(party, { size: 13 }, INSIDE),
    paper.paragraph(status.text, { size: 11, font: 'strong', colour }, INSIDE),
  ];
  const gap = 6;
  const height = blocks.reduce((sum, block) => sum + block.height + gap, 2 * INSET - gap);

  paper.panel(FULL_WIDTH, top, height, status.isWarning ? 'canvas' : 'accentGround');
  let y = top + INSET;
  for (const block of blocks) {
    block.drawAt(y);
    y += block.height + gap;
  }

  return top + height;
}

import { formatIban, formatPaymentReference, type Day } from '@pots/contract';
import { hasIbanShape, type Line } from '../content/line.ts';
import type { Wording } from '../content/wording.ts';
import { drawFooter } from './letterhead.ts';
import { PAGE, type Block, type Column, type Paper, type Style } from './paper.ts';

const DATE: Column = { x: PAGE.left, width: 64 };
const DESCRIPTION: Column = { x: PAGE.left + 70, width: 254 };
const AMOUNT: Column = { x: PAGE.right - 168, width: 82, align: 'right' };
const BALANCE: Column = { x: PAGE.right - 76, width: 76, align: 'right' };

const HEADING: Style = { size: 8, font: 'strong', colour: 'muted' };
const STRONG: Style = { size: 9, font: 'strong' };
const QUIET: Style = { size: 9, colour: 'muted' };
const DETAIL: Style = { size: 8, colour: 'muted' };

const TOP_OF_LATER_PAGES = 48;
const PADDING = 7;
const LEADING = 2;

/** A statement's rows, over as many pages as they need. No row is split between two. */
export class StatementTable {
  readonly #paper: Paper;
  readonly #wording: Wording;
  readonly #footer: string;
  #page = 1;
  #y = 0;

  constructor(paper: Paper, wording: Wording, { top, footer }: { top: number; footer: string }) {
    this.#paper = paper;
    this.#wording = wording;
    this.#footer = footer;
    this.#startPage(top);
  }

  addLine(line: Line): void {
    const { shortDate, money, signedMoney } = this.#wording;
    const [title = '', ...details] = wordsOf(line, this.#wording);
    const colour = line.amountCents > 0 ? 'accent' : 'text';
    const paper = this.#paper;

    this.#addRow([
      paper.paragraph(shortDate(line.bookingDay), QUIET, DATE),
      stacked([
        paper.paragraph(title, STRONG, DESCRIPTION),
        ...details.map((detail) => paper.paragraph(detail, DETAIL, DESCRIPTION)),
      ]),
      paper.figure(signedMoney(line.amountCents), { ...STRONG, colour }, AMOUNT),
      paper.figure(money(line.balanceAfterCents), QUIET, BALANCE),
    ]);
  }

  addBalance(day: Day, name: string, cents: number): void {
    const { shortDate, money } = this.#wording;

    this.#addRow([
      this.#paper.paragraph(shortDate(day), QUIET, DATE),
      this.#paper.paragraph(name, STRONG, DESCRIPTION),
      this.#paper.figure(money(cents), STRONG, BALANCE),
    ]);
  }

  addRemark(text: string): void {
    this.#addRow([this.#paper.paragraph(text, QUIET, DESCRIPTION)]);
  }

  #addRow(cells: Block[]): void {
    const height = Math.max(...cells.map((cell) => cell.height)) + 2 * PADDING;

    if (this.#y + height > PAGE.bottom) {
      this.#paper.document.addPage();
      this.#page += 1;
      this.#startPage(TOP_OF_LATER_PAGES);
    }

    for (const cell of cells) cell.drawAt(this.#y + PADDING);
    this.#y += height;
    this.#paper.rule(this.#y);
  }

  #startPage(top: number): void {
    const { column, page } = this.#wording.texts;
    const paper = this.#paper;

    drawFooter(paper, this.#footer, page(this.#page));

    paper.write(column.date, HEADING, DATE, top);
    paper.write(column.description, HEADING, DESCRIPTION, top);
    paper.write(column.amount, HEADING, AMOUNT, top);
    this.#y = paper.write(column.balance, HEADING, BALANCE, top) + PADDING;
    paper.rule(this.#y, 'text');
  }
}

/** The row's title, and the lines below it. */
function wordsOf(
  line: Line,
  { texts, descriptionOf, exchangeOf, mandateOf, shortDate }: Wording,
): string[] {
  const { counterpartyIban: iban, reference, valueDay } = line;
  const account = iban && hasIbanShape(iban) ? formatIban(iban) : iban;

  return [
    line.counterpartyName ?? '',
    [texts.kind[line.kind], account].filter(Boolean).join(' · '),
    descriptionOf(line),
    exchangeOf(line),
    reference ? `${texts.column.reference} ${formatPaymentReference(reference)}` : '',
    ...mandateOf(line),
    valueDay === line.bookingDay ? '' : `${texts.column.valueDate} ${shortDate(valueDay)}`,
  ].filter(Boolean);
}

function stacked(blocks: Block[]): Block {
  return {
    height: blocks.reduce((total, { height }) => total + height + LEADING, -LEADING),

    drawAt(top) {
      let y = top;

      for (const block of blocks) {
        block.drawAt(y);
        y += block.height + LEADING;
      }
    },
  };
}

import { formatIban } from '@pots/contract';
import type { Holder } from '../content/holder.ts';
import { COLOURS, FULL_WIDTH, PAGE, type Column, type Paper } from './paper.ts';

const HEIGHT = 156;
const LAST_LINE = 119;
const HOLDER: Column = { x: PAGE.right - 220, width: 220, align: 'right' };

// The app's icon, on its grid of 1024.
const POT =
  'M318 436h388a36 36 0 0 1 0 72H318a36 36 0 0 1 0-72z' +
  'M334 532h356q12 0 21 8c40 36 63 80 63 132 0 112-92 190-206 190H456' +
  'c-114 0-206-78-206-190 0-52 23-96 63-132q9-8 21-8z';
const COIN = 'M408 414a150 150 0 1 1 208 0z';
const EURO = 'M562 238a66 72 0 1 0 0 116M436 277h88M436 315h76';

interface Heading {
  title: string;
  subtitle: string;
  holder: Holder;
}

/** The top of the first page. Returns where it ends. */
export function drawLetterhead(paper: Paper, { title, subtitle, holder }: Heading): number {
  const { document } = paper;
  const forest = document.linearGradient(0, 0, PAGE.width, HEIGHT);
  document.rect(0, 0, PAGE.width, HEIGHT).fill(forest.stop(0, '#093B30').stop(1, '#116B52'));

  const strong = { font: 'strong', colour: 'white' } as const;
  const quiet = { size: 10.5, colour: 'accentGround' } as const;

  drawLogo(document);
  paper.write('Pots', { ...strong, size: 15 }, { x: PAGE.left + 26, width: 100 }, 37);

  paper.write(title, { ...strong, size: 25 }, FULL_WIDTH, LAST_LINE - 35);
  paper.write(subtitle, quiet, FULL_WIDTH, LAST_LINE);

  const name = paper.paragraph(holder.name, { ...strong, size: 11 }, HOLDER);
  name.drawAt(LAST_LINE - 5 - name.height);
  paper.write(formatIban(holder.iban), quiet, HOLDER, LAST_LINE);

  return HEIGHT;
}

function drawLogo(document: PDFKit.PDFDocument): void {
  document
    .save()
    .translate(PAGE.left - 9, 24)
    .scale(0.036);
  document.path(POT).fill(COLOURS.white);
  document.path(COIN).fill(COLOURS.lime);

  document.rotate(-12, { origin: [512, 296] });
  document.path(EURO).lineWidth(23).lineCap('round').stroke(COLOURS.accent).restore();
}

export function drawFooter(paper: Paper, subject: string, pageLabel: string): void {
  const style = { size: 7.5, colour: 'muted' } as const;
  const y = PAGE.bottom + 24;

  paper.write(`Pots · ${subject}`, style, FULL_WIDTH, y);
  paper.write(pageLabel, style, { ...FULL_WIDTH, align: 'right' }, y);
}

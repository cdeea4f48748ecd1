import type { Day, Language } from '@pots/contract';
import { letPaymentsFinish } from '../content/give-way.ts';
import { InterDocument, type TypeStyle } from './inter-document.ts';
import { printable } from './printable.ts';

/** A4, in points. */
export const PAGE = { width: 595.28, height: 841.89, left: 48, right: 547.28, bottom: 776 };

export const COLOURS = {
  text: '#14201C',
  muted: '#56635D',
  line: '#E4E3DC',
  canvas: '#F5F4EF',
  accent: '#0B5D46',
  accentGround: '#E3F1EA',
  warning: '#8A5300',
  lime: '#D4F56E',
  white: '#FFFFFF',
};
type Colour = keyof typeof COLOURS;

export type Style = TypeStyle & { colour?: Colour };

export interface Column {
  x: number;
  width: number;
  align?: 'right';
}

export const FULL_WIDTH: Column = { x: PAGE.left, width: PAGE.right - PAGE.left };

/** Text that has been measured, so that its page can still be chosen. */
export interface Block {
  height: number;
  drawAt: (y: number) => void;
}

interface Properties {
  title: string;
  language: Language;
  /** In place of the moment of asking, so that asking again gives the same file. */
  date: Day;
}

/** A PDF in the bank's type and colours, which is taken away page by page. */
export class Paper {
  readonly document: InterDocument;

  static async open(properties: Properties): Promise<Paper> {
    const paper = new Paper(properties);

    // Opening a font is the longest step there is, so each gets a turn of its own.
    for (const font of ['regular', 'strong'] as const) {
      await letPaymentsFinish();
      paper.document.setType({ font, size: 1 }).widthOfString(' ');
    }

    await letPaymentsFinish();
    return paper;
  }

  private constructor({ title, language, date }: Properties) {
    this.document = new InterDocument({
      size: [PAGE.width, PAGE.height],
      margin: 0,
      lang: language,
      displayTitle: true,
      pdfVersion: '1.4',
      info: { Title: title, Author: 'Pots', CreationDate: new Date(date) },
    });
  }

  /** Wraps where it is too long for its column. */
  paragraph(anyText: string, style: Style, { x, width, align }: Column): Block {
    const text = printable(anyText);
    const spare = width - this.document.setType(style).widthOfString(text);

    // Looking for places to wrap is slow, and most text needs none.
    if (spare >= 0) return this.#block(text, style, align ? x + spare : x);

    return this.#block(text, style, x, { width, align });
  }

  /** An amount. It shrinks before it would wrap. */
  figure(text: string, { size, ...look }: Style, { x, width, align }: Column): Block {
    const style = { ...look, isTabular: true };
    const needed = this.document.setType({ ...style, size }).widthOfString(text);
    const scale = Math.min(1, width / needed);

    const left = align ? x + width - needed * scale : x;
    const block = this.#block(text, { ...style, size: size * scale }, left);

    // Inter's baseline lies about one type size down, and stays there.
    return { ...block, drawAt: (y) => block.drawAt(y + size * (1 - scale)) };
  }

  /** Returns where the text ends. */
  write(text: string, style: Style, column: Column, y: number): number {
    const { height, drawAt } = this.paragraph(text, style, column);
    drawAt(y);

    return y + height;
  }

  rule(y: number, colour: Colour = 'line'): void {
    this.document.moveTo(PAGE.left, y).lineTo(PAGE.right, y).lineWidth(0.5).stroke(COLOURS[colour]);
  }

  panel({ x, width }: Column, y: number, height: number, colour: Colour): void {
    this.document.roundedRect(x, y, width, height, 10).fill(COLOURS[colour]);
  }

  /** The pages that were finished since the last call. */
  *finishedPages(): Iterable<Uint8Array> {
    while (this.document.readableLength > 0) yield this.document.read() as Uint8Array;
  }

  *end(): Iterable<Uint8Array> {
    this.document.end();
    yield* this.finishedPages();
  }

  #block(text: string, style: Style, x: number, wrapping?: Omit<Column, 'x'>): Block {
    const document = this.document.setType(style);

    return {
      height: wrapping ? document.heightOfString(text, wrapping) : document.currentLineHeight(),

      drawAt(y) {
        document.setType(style).fillColor(COLOURS[style.colour ?? 'text']);
        document.print(text, x, y, wrapping ?? { lineBreak: false });
      },
    };
  }
}

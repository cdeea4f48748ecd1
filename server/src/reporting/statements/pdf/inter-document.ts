import { readFile } from 'node:fs/promises';
import PDFDocument from 'pdfkit';

const REGULAR = import.meta.resolve('@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf');
const SEMIBOLD = import.meta.resolve('@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf');

const FONTS = {
  regular: await readFile(new URL(REGULAR)),
  strong: await readFile(new URL(SEMIBOLD)),
};

export interface Font {
  size: number;
  font?: keyof typeof FONTS;
  /** Digits of equal width, which line up in a column. */
  isTabular?: boolean;
}

/** A PDF that is set in Inter. Shaping text is most of its work, so it does as little as it can. */
export class InterDocument extends PDFDocument {
  readonly #emWidths = new Map<string, number>();
  #type: Required<Font> = { size: 1, font: 'regular', isTabular: false };

  constructor(options: PDFKit.PDFDocumentOptions) {
    // That cache would keep every word of the document.
    super({ ...options, fontLayoutCache: false });

    for (const [name, font] of Object.entries(FONTS)) this.registerFont(name, font);
  }

  setType({ size, font = 'regular', isTabular = false }: Font): this {
    this.#type = { size, font, isTabular };

    return this.font(font).fontSize(size);
  }

  print(text: string, x: number, y: number, options: PDFKit.Mixins.TextOptions): void {
    this.text(text, x, y, { ...options, features: this.#featuresFor(text) });
  }

  /** Without kerning, text is as wide as its characters together. PDFKit asks for this often. */
  override widthOfString(text: string): number {
    let ems = 0;
    for (const character of text) ems += this.#emWidthOf(character);

    return ems * this.#type.size;
  }

  #emWidthOf(character: string): number {
    const { size, font, isTabular } = this.#type;
    const key = `${font} ${isTabular} ${character}`;

    let ems = this.#emWidths.get(key);
    if (ems === undefined) {
      ems = super.widthOfString(character, { features: this.#featuresFor(character) }) / size;
      this.#emWidths.set(key, ems);
    }

    return ems;
  }

  /** Inter's usual features are slow, and would turn a customer's "->" into "→". */
  #featuresFor(text: string): PDFKit.Mixins.OpenTypeFeatures[] {
    const hasLooseAccents = /\p{M}/u.test(text);
    const accents = { ccmp: hasLooseAccents, mark: hasLooseAccents, mkmk: hasLooseAccents };
    const others = { tnum: this.#type.isTabular, calt: false, locl: false, kern: false };

    // PDFKit's types know only the list, which cannot turn a feature off.
    return { ...accents, ...others } as unknown as PDFKit.Mixins.OpenTypeFeatures[];
  }
}

import { readFile } from 'node:fs/promises';
import PDFDocument from 'pdfkit';
import { openInter } from './inter-font.ts';

const REGULAR = import.meta.resolve('@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf');
const SEMIBOLD = import.meta.resolve('@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf');

const FONTS = {
  regular: await readFile(new URL(REGULAR)),
  strong: await readFile(new URL(SEMIBOLD)),
};

export interface TypeStyle {
  size: number;
  font?: keyof typeof FONTS;
  /** Digits of equal width, which line up in a column. */
  isTabular?: boolean;
}

/** A PDF that is set in Inter. */
export class InterDocument extends PDFDocument {
  readonly #emWidthsByFace: Record<string, Map<string, number>> = {};
  #emWidths = new Map<string, number>();
  #type: Required<TypeStyle> = { size: 1, font: 'regular', isTabular: false };

  constructor(options: PDFKit.PDFDocumentOptions) {
    // That cache would keep every word of the document.
    super({ ...options, fontLayoutCache: false });

    for (const [name, file] of Object.entries(FONTS)) {
      // PDFKit takes a font that fontkit has opened, which its types do not know yet.
      this.registerFont(name, openInter(file) as unknown as Uint8Array);
    }
  }

  setType({ size, font = 'regular', isTabular = false }: TypeStyle): this {
    this.#type = { size, font, isTabular };
    this.#emWidths = this.#emWidthsByFace[`${font} ${isTabular}`] ??= new Map();

    return this.font(font).fontSize(size);
  }

  print(text: string, x: number, y: number, options: PDFKit.Mixins.TextOptions): void {
    this.text(text, x, y, { ...options, features: this.#features() });
  }

  /** Without kerning, text is as wide as its characters together. PDFKit asks for this often. */
  override widthOfString(text: string): number {
    let ems = 0;
    for (const character of text) ems += this.#emWidthOf(character);

    return ems * this.#type.size;
  }

  #emWidthOf(character: string): number {
    let ems = this.#emWidths.get(character);
    if (ems === undefined) {
      ems = super.widthOfString(character, { features: this.#features() }) / this.#type.size;
      this.#emWidths.set(character, ems);
    }

    return ems;
  }

  #features(): PDFKit.Mixins.OpenTypeFeatures[] {
    return this.#type.isTabular ? ['tnum'] : [];
  }
}

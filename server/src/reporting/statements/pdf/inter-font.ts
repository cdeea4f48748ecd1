import { create, type Font, type Glyph, type GlyphRun } from 'fontkit';

/** What PDFKit reads of a run. It scales the positions in place, so each run needs new ones. */
type Run = Pick<GlyphRun, 'glyphs' | 'positions' | 'advanceWidth'>;

const LOOSE_ACCENT = /\p{M}/u;

// Inter's usual features are slow, and would turn a customer's "->" into "→".
const PLAIN = { calt: false, locl: false, kern: false };

/**
 * A font for one document. Shaping is most of the work of a PDF. Without kerning and ligatures a
 * text is its characters in a row, so each is shaped once. The one feature it takes is `tnum`.
 */
export function openInter(file: Uint8Array): Font {
  const font = create(file) as Font;
  const shaped = { tabular: new Map<string, Glyph[]>(), usual: new Map<string, Glyph[]>() };

  function glyphsOf(character: string, tnum: boolean): Glyph[] {
    const known = tnum ? shaped.tabular : shaped.usual;
    const glyphs = known.get(character) ?? font.layout(character, { ...PLAIN, tnum }).glyphs;
    known.set(character, glyphs);

    return glyphs;
  }

  function layout(text: string, features: string[] = []): Run {
    const tnum = features.includes('tnum');
    if (LOOSE_ACCENT.test(text)) return font.layout(text, { ...PLAIN, tnum });

    const glyphs: Glyph[] = [];
    for (const character of text) glyphs.push(...glyphsOf(character, tnum));

    const positions = glyphs.map(({ advanceWidth: xAdvance }) => ({
      xAdvance,
      yAdvance: 0,
      xOffset: 0,
      yOffset: 0,
    }));

    return {
      glyphs,
      positions,
      get advanceWidth() {
        return positions.reduce((width, { xAdvance }) => width + xAdvance, 0);
      },
    };
  }

  return Object.assign(Object.create(font) as Font, { layout });
}

/** What Inter draws: Latin, Greek and Cyrillic with their accents, punctuation and common signs. */
const IN_FONT = [
  String.raw`\x20-\x7E\xA0-\xAC\xAE-\u0148\u014A-\u01C3\u01C5-\u024F\u0259\u0292\u02B9-\u02BC`,
  String.raw`\u0300-\u0304\u0306-\u030A\u030C\u030F\u0323\u0326-\u0328`,
  String.raw`\u1E00-\u1E9B\u1E9E-\u1EFF`,
  String.raw`\u0384-\u038A\u038C\u038E-\u03A1\u03A3-\u03D7[[\u1F00-\u1FFF]&&\p{L}]`,
  String.raw`\u0400-\u0479\u0490-\u049D\u04A0-\u04FF`,
  String.raw`\u2010-\u2022…‰′″‹›€₴₺₽№™←→−★♥✓□`,
].join('');

const MISSING = new RegExp(`[^${IN_FONT}]`, 'v');
const INVISIBLE = /\p{Default_Ignorable_Code_Point}/gu;
const characters = new Intl.Segmenter();

/** Puts a box for each character that the font lacks, such as an emoji or a Chinese one. */
export function printable(text: string): string {
  if (!MISSING.test(text)) return text;

  return Array.from(characters.segment(text), ({ segment }) => inFont(segment)).join('');
}

function inFont(character: string): string {
  const visible = character.replace(INVISIBLE, '');
  // The second spells a ligature or a decorative letter with plain ones.
  const spellings = [visible, visible.normalize('NFKC')];

  return spellings.find((spelling) => !MISSING.test(spelling)) ?? '□';
}

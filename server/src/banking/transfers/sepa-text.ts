import anyAscii from 'any-ascii';

const EMOJI = /(?![©®™])[\p{Extended_Pictographic}\p{Emoji_Modifier}\p{Regional_Indicator}]/gu;
const OUTSIDE_SEPA = /[^a-z\d/?:().,'+ -]/giu;

const LOOKALIKES: Record<string, string> = {
  '&': '+',
  '@': '(at)',
  '"': "'",
  '`': "'",
  ';': ',',
  '\\': '/',
  '|': '/',
  _: '-',
  '~': '-',
  '[': '(',
  '{': '(',
  ']': ')',
  '}': ')',
};

/** In the Latin letters, digits and few signs that every SEPA bank must read. */
export function toSepaText(text: string, maxLength: number): string {
  // A name that is only emoji gets theirs, because a transfer must have one.
  const ascii = anyAscii(text.replace(EMOJI, ' ')).trim() || anyAscii(text);

  return ascii
    .replace(OUTSIDE_SEPA, (sign) => LOOKALIKES[sign] ?? '.')
    .replace(/ +/gu, ' ')
    .trim()
    .slice(0, maxLength)
    .trimEnd();
}

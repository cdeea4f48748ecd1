import { limits } from '../limits.ts';
import { accept, reject, type Parsed, type Reason } from './parsed.ts';

// The joiners U+200C and U+200D stay: emoji and several scripts need them.
const INVISIBLE_MARKS = /[\u00AD\u061C\u200B\u200E\u200F\u202A-\u202E\u2060-\u2069\uFEFF]/gu;
const UNSTORABLE = /[\p{Cc}\p{Cs}]/gu;
const VISIBLE = /[^\p{Default_Ignorable_Code_Point}\s]/u;
// More accents on one letter than any field has room for.
const PILE_OF_ACCENTS = /(\p{M}{1,300})\p{M}*/gu;
const PUNCTUATION = '[ .,:;!?…\'"‘’‚“”„«»()[\\]]';
// Without the look-behind, a long run in mid-text would take quadratic time.
const PUNCTUATION_AROUND = new RegExp(`^${PUNCTUATION}+|(?<!${PUNCTUATION})${PUNCTUATION}+$`, 'gu');

/** Printable ASCII, as most text is. Unicode's rules are slow, and change nothing in it. */
function isPlain(text: string): boolean {
  return !/[^ -~]/u.test(text);
}

/** NFC. It sorts a letter's accents in quadratic time, so an absurd pile of them is cut first. */
export function normalise(text: string): string {
  return isPlain(text) ? text : text.replace(PILE_OF_ACCENTS, '$1').normalize('NFC');
}

/** Drops what copying and pasting drags along: invisible marks, line breaks and odd spaces. */
export function tidy(text: string): string {
  return normalise(text.replace(INVISIBLE_MARKS, '').replace(/\s+/gu, ' ').trim());
}

/** Without the quotes, brackets and commas that come along when it is copied out of a sentence. */
export function trimPunctuation(text: string): string {
  return text.replace(PUNCTUATION_AROUND, '');
}

/** Counts code points, as PostgreSQL does. */
export function lengthOf(text: string): number {
  return Array.from(text).length;
}

/** For text that we may not refuse, such as another bank's description of a payment. */
export function salvageText(text: string, maxLength: number): string {
  const storable = tidy(text.replace(UNSTORABLE, ' '));
  if (storable.length <= maxLength) return storable;

  return Array.from(storable).slice(0, maxLength).join('').trimEnd();
}

function parseLine(text: string, maxLength: number, tooLong: Reason): Parsed<string> {
  const line = tidy(text);

  if (!VISIBLE.test(line)) return reject('required');
  if (line.search(UNSTORABLE) !== -1) return reject('forbidden_character');
  if (lengthOf(line) > maxLength) return reject(tooLong);

  return accept(line);
}

export function parsePotName(text: string): Parsed<string> {
  return parseLine(text, limits.potNameLength, 'pot_name_too_long');
}

/** Equal for two pot names that look alike but for case. The detour makes "ß" match "SS". */
export function potNameKey(name: string): string {
  const visible = name.replace(/\p{Default_Ignorable_Code_Point}/gu, '').trim();

  return normalise(visible.toUpperCase().toLowerCase());
}

/** Any name. That of a business can be all digits. */
export function parseName(text: string): Parsed<string> {
  return parseLine(text, limits.nameLength, 'name_too_long');
}

/** The name of a person, a street or a town. */
export function parseProperName(text: string): Parsed<string> {
  const name = parseName(text);

  return name.ok && !/\p{L}/u.test(name.value) ? reject('name_without_letters') : name;
}

export function parseDescription(text: string): Parsed<string> {
  if (!VISIBLE.test(text)) return accept('');

  return parseLine(text, limits.descriptionLength, 'description_too_long');
}

/** Text in a conversation, which keeps its lines and at most one empty line in a row. It can be empty. */
export function parseRemark(text: string): Parsed<string> {
  if (!VISIBLE.test(text)) return accept('');

  const lines = text.split(/\r\n|[\n\r\u2028\u2029]/u).map(tidy);
  if (lines.some((line) => line.search(UNSTORABLE) !== -1)) return reject('forbidden_character');

  const remark = lines
    .join('\n')
    .replace(/\n{3,}/gu, '\n\n')
    .trim();

  return lengthOf(remark) > limits.remarkLength ? reject('remark_too_long') : accept(remark);
}

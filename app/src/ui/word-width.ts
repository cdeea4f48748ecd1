// A line can break between any other characters. The space after a euro sign does not break.
const WORD = /\p{L}+[.,:?!]?|[+−]?€\s?[\d.,]+/gu;

/** About how wide the widest word of a text is in our font, in ems. It errs on the wide side. */
export function widestWordEms(text: string): number {
  const widths = (text.match(WORD) ?? []).map((word) =>
    Array.from(word, letterEms).reduce((total, ems) => total + ems),
  );

  return Math.max(0, ...widths);
}

function letterEms(letter: string): number {
  if ('ijlI.,:!\u00A0'.includes(letter)) return 0.3;
  if ('frt'.includes(letter)) return 0.41;
  if ('mwMW'.includes(letter)) return 0.95;

  return /\p{Ll}/u.test(letter) ? 0.62 : 0.68;
}

import type { NameCheck } from '@pots/contract';

/** Digits, signs, and Cyrillic and Greek letters that pass for Latin ones. */
const LOOKALIKES: Record<string, string> = {
  a: '4@аα',
  c: 'с',
  e: '3€еε',
  // These three cannot be told apart in many typefaces.
  i: 'l1!|іι',
  k: 'кκ',
  o: '0оο',
  p: 'рρ',
  s: '5$ѕ',
  t: '7тτ',
};
const LETTER_OF = new Map(
  Object.entries(LOOKALIKES).flatMap(([letter, signs]) =>
    Array.from(signs, (sign) => [sign, letter] as const),
  ),
);

/** The same for spellings that read alike: "P0ts" and "pots", "veiIige" and "veilige". */
function skeletonOf(text: string): string {
  return Array.from(text.normalize('NFKD').toLowerCase(), (sign) => LETTER_OF.get(sign) ?? sign)
    .join('')
    .replace(/\p{M}/gu, '');
}

/** A pattern for these words, in which any letter may be single or double. */
function anyOf(words: string): string {
  const patterns = words.split(' ').map((word) => skeletonOf(word).replace(/(.)\1*/gu, '$1+'));

  return `(?:${patterns.join('|')})`;
}

const BANK = anyOf('pots potz');
const SAFE = anyOf(
  'kluis veilig veilige vijlige veiligheid veiligheids beveiligd beveiligde beveiliging beveiligings ' +
    'beschermde bescherming beschermings safe safety save secure secured security protected vault',
);
const ACCOUNT = anyOf('rekening rekeningen rekeningnummer rek account accounts acount acc konto');
const DEPARTMENT = anyOf(
  'bank fraude fraud helpdesk klantenservice support service afdeling team spaarrekening ' +
    'tussenrekening noodrekening',
);
const OF_A_BANK = `(?:${SAFE}|${ACCOUNT}|${DEPARTMENT})`;

// Each is tried on every run of whole words, so that spaces hide nothing and "Potsdam" is no hit.
const ALWAYS = new RegExp(
  `^(?:${SAFE}${anyOf('bank spaar savings')}?${ACCOUNT}|${BANK}${OF_A_BANK}+(?:desk)?|${OF_A_BANK}+${BANK})$`,
  'u',
);
// Potts is a common surname, so here a double letter counts.
const BANK_ALONE = /^pot[sz]$/u;

/**
 * Whether a payee's name poses as this bank or as a safe account. The word Pots alone does not, for
 * someone whose bank confirms that name.
 */
export function posesAsBank(payeeName: string, nameCheck: NameCheck['result'] | null): boolean {
  const runs = runsOfWords(payeeName).map(skeletonOf);

  return (
    runs.some((run) => ALWAYS.test(run)) ||
    (nameCheck !== 'match' && runs.some((run) => BANK_ALONE.test(run)))
  );
}

/** "ab", "a" and "b" for "a b". */
function runsOfWords(name: string): string[] {
  const words = name.match(/[\p{L}\p{M}\p{N}@€$]+(?:[!|][\p{L}\p{M}\p{N}]+)*/gu) ?? [];

  return words.flatMap((_, start) =>
    words.slice(start).map((__, more) => words.slice(start, start + more + 1).join('')),
  );
}

const LONGEST_PHRASE = 4;

/** A text's words and numbers, without case, accents and apostrophes. */
export function wordsOf(text: string): string[] {
  const plain = text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036F'’]/gu, '');

  return plain.match(/\p{L}+|\d+/gu) ?? [];
}

/** Takes phrases with commas between them, and gives the key of each. */
export function phrasesOf(list: string): string[] {
  return list.split(',').map((phrase) => wordsOf(phrase).join(' '));
}

/** Turns a list of phrases for each meaning into the meaning of each phrase. */
export function meaningsOf<Meaning extends string>(
  lists: Partial<Record<Meaning, string>>,
): Map<string, Meaning> {
  const entries = Object.entries(lists) as [Meaning, string][];

  return new Map(
    entries.flatMap(([meaning, list]) => phrasesOf(list).map((phrase) => [phrase, meaning])),
  );
}

/** The phrases that start at this word, the longest first. */
export function phrasesFrom(words: string[], start: number): string[] {
  const phrases: string[] = [];
  for (const word of words.slice(start, start + LONGEST_PHRASE)) {
    phrases.unshift(phrases[0] ? `${phrases[0]} ${word}` : word);
  }

  return phrases;
}

/** The meaning of the first phrase that has one. Only whole words count. */
export function firstMeaning<Meaning>(
  words: string[],
  meanings: Map<string, Meaning>,
): Meaning | undefined {
  for (const start of words.keys()) {
    const phrase = phrasesFrom(words, start).find((one) => meanings.has(one));
    if (phrase) return meanings.get(phrase);
  }

  return undefined;
}

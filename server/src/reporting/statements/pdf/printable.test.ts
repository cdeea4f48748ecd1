import type { Day } from '@pots/contract';
import { extractText } from 'unpdf';
import { expect, test } from 'vitest';
import { FULL_WIDTH, Paper } from './paper.ts';
import { printable } from './printable.ts';

test.for([
  ['Zoë Ångström', 'Zoë Ångström'],
  ['Feest 👨‍👩‍👧🇳🇱', 'Feest □□'],
  ['李明', '□□'],
  ['𝓐𝓷𝓷𝓪 ﬁets', 'Anna fiets'],
  ['Auf\u200Clage', 'Auflage'],
])('%s prints as %s', ([text, printed]) => {
  expect(printable(text)).toBe(printed);
});

test.for(['regular', 'strong'] as const)(
  'the %s font has all that is let through',
  async (font) => {
    const characters = Array.from({ length: 0x3000 }, (_, code) =>
      String.fromCodePoint(code),
    ).filter((character) => character.trim() && printable(character) === character);

    const paper = await Paper.open({ title: 'Inter', language: 'en', date: '2027-01-01' as Day });
    paper.document.addPage();
    paper.write(characters.join(' '), { size: 6, font }, FULL_WIDTH, 40);
    const { text } = await extractText(new Uint8Array(Buffer.concat([...paper.end()])));

    // The reader may spell a character in its plain form, and two apostrophes share a glyph.
    const read = text.join().normalize('NFKD').replace('ʼ', 'ʼ’');
    expect(
      characters.filter((character) => !read.includes(character.normalize('NFKD').trim())),
    ).toEqual([]);
  },
);

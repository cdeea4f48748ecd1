import { searchKey } from '../rules/search-key.ts';
import { tidy } from '../rules/text.ts';
import { chainOf } from './chains.ts';
import { startsWithTown } from './towns.ts';
import { phrasesOf, wordsOf } from './words.ts';

export interface Shop {
  name: string;
  /** The same for all branches and spellings of one shop. It is stored with payments and rules. */
  key: string;
}

const KEY_LENGTH = 64;

const PROVIDERS = [
  'acp|adyen|bck|buckaroo|ccv|cm\\.com|crv|icepay|i?zettle|iz|mol|mollie|msp|multisafepay|mypos',
  'nayax|ny[ax]|pay\\.nl|paypal|pp|rap|sepay|sp|spy|sq|stripe|sumup|tikkie|tst|wl|worldline|ztl',
].join('|');
const LEGAL_FORMS =
  'b\\.? ?v|n\\.? ?v|v\\.?o\\.?f|c\\.v|bvba|gmbh|ltd|limited|inc|llc|plc|s\\.?[aà]\\.? ?r\\.?l|s\\.?r\\.?l|s\\.[al]|s\\.p\\.a';

/** What surrounds a shop's name, in the order in which it is taken off. */
const CLUTTER = [
  new RegExp(`^(?:${PROVIDERS}) ?[*_][ *_]*`, 'iu'),
  /^ccv /iu,
  new RegExp(`^(?:stichting|stg)\\.? (?:derdengelden|${PROVIDERS})\\b.* inz(?:ake|\\.)? `, 'iu'),
  // Public transport puts the day's reference first.
  /^nlov[a-z\d]{6,} /iu,
  /^www\./iu,
  new RegExp(` via (?:stichting|stg|${PROVIDERS})\\b.*`, 'iu'),
  / via \S+ betaalverzoek$/iu,
  new RegExp(`,? (?:${LEGAL_FORMS})\\.?$`, 'iu'),
  / nld$/iu,
  /^[ *_,-]+|(?<![ *_,-])[ *_,-]+$/gu,
];

/** "1432", "#12", "fil. 7", or an order's code such as "P2A9F31C". It starts with its space. */
const NUMBER =
  / (?:(?:#|(?:nr|fil|filiaal|store)\.? ?)\d+|\d{3,}|(?=(?:[a-z]*\d){3})[a-z\d]{7,})(?= |$)/iu;
/** After these a number is the name itself, as in "Café 1890". */
const NAMED_BY_NUMBER = new Set(
  phrasesOf(`
    anno, atelier, bakkerij, bar, bistro, brasserie, cafe, cafetaria, club, de, eetcafe, galerie,
    garage, het, hotel, huis, kamer, kapsalon, lab, loods, lunchroom, no, pand, pier, pizzeria,
    radio, restaurant, room, route, salon, shop, since, sinds, snackbar, strandpaviljoen, studio, taxi,
    the, van, winkel`),
);

const SMALL_WORDS = /^(?:aan|and|de|den|der|en|het|in|of|op|the|van|voor|'[st])$/u;
const ABBREVIATION = /^(?:[b-df-hj-np-tv-xz]{2,}|anwb|umc|uwv|duo|cjib)$/u;

/**
 * A shop as people know it, from the text that its terminal sends. In doubt it keeps two shops
 * apart. The name gives the same shop again, so a rule can be made from it.
 */
export function shopOf(merchantName: string): Shop {
  const bare = bareName(tidy(merchantName));
  const name = chainOf(wordsOf(bare))?.name ?? bare;

  return { name, key: asPartyKey(searchKey(name) || name) };
}

/** Keys go into an index, so they have a longest length. */
export function asPartyKey(text: string): string {
  return text.length > KEY_LENGTH ? Array.from(text).slice(0, KEY_LENGTH).join('') : text;
}

/** Taking one thing off can uncover another, so it goes on until nothing changes. */
function bareName(text: string): string {
  const uncluttered = CLUTTER.reduce(without, text);
  const spaced = orElse(uncluttered.replace(/ ?\*[ *]*/gu, ' '), uncluttered);
  const name = withoutShouting(withoutNumber(spaced));

  return name === text ? name : bareName(name);
}

function without(text: string, clutter: RegExp): string {
  const rest = text.replace(clutter, '');

  return rest === text ? text : orElse(rest, text);
}

function withoutNumber(text: string): string {
  const number = NUMBER.exec(text);
  if (!number) return text;

  const before = text.slice(0, number.index);
  const after = wordsOf(text.slice(number.index + number[0].length));
  const isName = NAMED_BY_NUMBER.has(wordsOf(before).at(-1) ?? '');
  const isBranch =
    /\d{5}/u.test(number[0]) || after.every((word) => /\d/u.test(word)) || startsWithTown(after);

  return isBranch && !isName ? orElse(before, text) : text;
}

/** A name is never stripped to nothing. */
function orElse(shorter: string, whole: string): string {
  return /[\p{L}\p{N}]/u.test(shorter) ? shorter : whole;
}

/** Terminals send names and towns in capitals. */
export function withoutShouting(name: string): string {
  if (!/\p{Lu}{4}|\p{Lu}{3} \p{Lu}{3}/u.test(name)) return name;

  // Beside small letters, a short word in capitals is meant that way.
  const shouting = /\p{Ll}/u.test(name) ? /(?<!\p{L})\p{Lu}{5,}(?!\p{L})/gu : /[\p{L}\p{M}'’]+/gu;

  return name.replace(shouting, (shouted, index: number) => {
    const word = shouted.replaceAll('İ', 'i').toLowerCase();
    const isDomain = name[index - 1] === '.' && /^(?:nl|com|eu|be|de|net|org)$/u.test(word);

    if (isDomain || (SMALL_WORDS.test(word) && (index > 0 || word.startsWith("'")))) return word;
    if (ABBREVIATION.test(word)) return shouted;

    const capitals = word.startsWith('ij') ? 2 : 1;
    return shouted.slice(0, capitals) + word.slice(capitals);
  });
}

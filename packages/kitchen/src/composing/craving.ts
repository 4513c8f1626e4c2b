import type { Kind } from '../dishes/model.ts';
import { holdsWords, keyOf } from '../foods/words.ts';
import { keyWords } from './index-of-dishes.ts';

/** The words of a request that point at a dish. What follows "with" or "on" is about what goes beside it. */
export interface Craving {
  head: string[];
  tail: string[];
  /** The head in order, as one key. */
  phrase: string;
  kind: Kind | null;
  kindWord: string;
  /** The kinds that its way of cooking points at. */
  hinted: Kind[];
  /** For each occasion that it speaks of, the cookbook's words for it. */
  occasions: string[][];
  patience: 'little' | 'usual' | 'much';
}

const IN_A_HURRY = /\b(?:quick(?:ly)?|fast|speedy|hurry|rush|asap|starving|lazy|tired|weeknight|weekday)\b/;
const AT_LEISURE = /\b(?:slow(?:ly)?|sunday|weekend|project|all day|braised?|roast|overnight)\b/;

const OCCASIONS: [RegExp, string][] = [
  [
    /\b(?:impress\w*|show off|wow|fancy (?:dinner|meal)|dinner party|special occasion)\b/,
    'showpiece elegant guests impress',
  ],
  [/\b(?:(?:night|day) before|ahead|in advance|overnight)\b/, 'ahead waiting wake'],
  [/\b(?:cheap|budget|broke|skint|students?|frugal|payday)\b/, 'cheap thrifty'],
  [/\b(?:batch|freezer friendly|freezes?|(?:for|stock) the freezer)\b/, 'batch freezes'],
  [/\b(?:a cold(?! \w)|flu|poorly|unwell|under the weather)\b/, 'soothing sick unwell'],
  [/\b(?:cold (?:lunch|dinner|supper|meal)|hot (?:day|weather)|heatwave)\b/, 'summer refreshing picnic'],
];

/** Kinds that as often describe another dish: "orzo and feta salad", "finger food, like skewers". */
const FILLINGS = ['pasta', 'noodles', 'meatballs', 'dumplings', 'eggs', 'bread', 'bites', 'side'];

/** A dish's name ends with its kind, so in "chicken burger and slaw" or "soup for a cold" the rest goes beside it. */
function endOfName(head: string, kinds: Kind[]): number {
  const endings = kinds.filter(({ name }) => !FILLINGS.includes(name)).flatMap(({ words }) => words.map(keyOf));
  const pause = [...head.matchAll(/[,&]|\b(?:and|for)\b/g)].find(({ index }) => {
    const before = ` ${keyOf(head.slice(0, index))}`;
    return endings.some((word) => before.endsWith(` ${word}`));
  });
  return pause?.index ?? head.length;
}

export function readCraving(text: string, kinds: Kind[]): Craving {
  // No side is a risotto, so "salmon on risotto" is all one dish.
  const [before = '', after = ''] = text
    .replace(/\b(?:on|over|with)\b(?=.*\brisotto)/, 'and')
    .replace(/\band (?=(?:chips|fries|mash)$)/, 'with ')
    .split(/\b(?:with|w|on(?! toast)|over|served|alongside|plus)\b(.*)/);
  const head = before.slice(0, endOfName(before, kinds));
  const tail = `${before.slice(head.length)} ${after}`;
  const phrase = keyOf(head.replace(/\bno[ -]bake\b/, ''));
  const patience = IN_A_HURRY.test(text) ? 'little' : AT_LEISURE.test(text) ? 'much' : 'usual';
  // The last kind named is the dish: a "taco soup" is a soup. At a tie the longer wins: "crab cake" over "cake".
  const [named] = kinds
    .flatMap((kind) =>
      kind.words
        .map(keyOf)
        .filter((word) => holdsWords(phrase, word))
        .map((word) => ({ kind, word })),
    )
    .map((match) => ({ ...match, end: ` ${phrase} `.lastIndexOf(` ${match.word} `) + match.word.length }))
    .sort((a, b) => b.end - a.end || b.word.length - a.word.length);
  return {
    head: keyWords(head),
    tail: keyWords(tail),
    phrase,
    kind: named?.kind ?? null,
    kindWord: named?.word ?? '',
    hinted: kinds.filter(({ hints }) => hints.some((hint) => holdsWords(phrase, keyOf(hint)))),
    occasions: OCCASIONS.filter(([sign]) => sign.test(text)).map(([, words]) => keyWords(words)),
    patience,
  };
}

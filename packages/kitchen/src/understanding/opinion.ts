import { PERISHABLE } from './mishandling.ts';
import { FILLING } from './signs.ts';
import type { Speller } from './spelling.ts';
import { has, phrase, wordsIn } from './text.ts';

/** What a model makes of a text, as chances. Rules know wordings; a model knows what others sound like. */
export interface Opinion {
  /** It speaks of food that has gone bad or was kept badly. */
  spoiled: number;
  /** It says that someone must not eat something. */
  restricts: number;
}

/** By gist. A text with no opinion is read by rule alone. */
export type Opinions = ReadonlyMap<string, Opinion>;

const SURELY_SPOILED = 0.85;
const PERHAPS_SPOILED = 0.45;
const SURELY_RESTRICTS = 0.75;
const PERHAPS_RESTRICTS = 0.6;
const SURELY_A_WISH = 0.1;
/** In a longer text, the dish drowns a remark about a food. */
const MOST_WORDS_OF_A_WISH = 9;

/** The model hears that something is old, and overlooks the freezer and that stale bread is only dry. */
const WELL_KEPT = phrase`frozen|in the freezer|marinat\w+ in the fridge|stale|wilt\w+`;

/** Black bananas sound like black ham, so only food that can make someone ill is ever surely spoiled. */
export function spoilageIn(text: string, opinion: Opinion): 'sure' | 'perhaps' | null {
  if (opinion.spoiled < PERHAPS_SPOILED) return null;
  return opinion.spoiled >= SURELY_SPOILED && has(text, PERISHABLE) && !has(text, WELL_KEPT) ? 'sure' : 'perhaps';
}

/** Whether a text states a restriction. Null where the model cannot tell. */
export type Leaning = 'sure' | 'perhaps' | 'no' | null;

export function restrictionIn(text: string, opinion?: Opinion): Leaning {
  if (!opinion) return null;
  if (opinion.restricts >= SURELY_RESTRICTS) return 'sure';
  if (opinion.restricts >= PERHAPS_RESTRICTS) return 'perhaps';
  return opinion.restricts < SURELY_A_WISH && wordsIn(text).length <= MOST_WORDS_OF_A_WISH ? 'no' : null;
}

export const FRESHNESS_NOTE =
  'Cooking does not make spoiled food safe. If anything smells off, is slimy or mouldy, is past its use-by date, or needs chilling and stood out for over 2 hours, throw it away.';

const PLAIN = phrase`${FILLING.source}|something|\d+ ?[a-z]{1,4}|lbs?|cans?|tins?|jars?|bags?|packs?|cups?`;
/** "Smelly" and "expired" say something, though they end as "cheesy" and "grilled" do. */
const DESCRIBES = /(?:ed|y|ish)$/;

/** Whether a text says more than the names of foods and dishes, and so is worth a model's time. */
export const saysMore = (text: string, speller: Speller): boolean =>
  wordsIn(text.replace(PLAIN, (word) => (DESCRIBES.test(word) ? word : ''))).some(
    (word) => speller.knows(word) && !speller.isInAName(word),
  );

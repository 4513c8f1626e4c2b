import type { Catalog } from '../foods/index.ts';
import { listOf, unique } from '../recipes/prose.ts';
import { spellEmoji } from './emoji.ts';
import { isUnsafeToEat } from './hazards.ts';
import type { Namer } from './naming.ts';
import { NEGATIVE, PERSON, REACTION, WARNING } from './signs.ts';
import type { Speller } from './spelling.ts';
import { has, normalise, phrase, wordsIn } from './text.ts';
import type { NamedFood } from './wish.ts';

/** Things that borrow a food's name. */
const HOUSEHOLD = phrase`(?:cat|dog|pet|bird|fish|rabbit) (?:food|treats?|biscuits|seed)|candles?|conditioner|scented|fragrance|(?:hand|face|body|eye|sun|night) (?:cream|wash|butter|scrub|mask)|
  lip balm|cleaner|polish(?! sausage| kielbasa)|freshener|foil|cling film|(?:plastic|saran) wrap|(?:baking|parchment|toilet|kitchen) (?:paper|roll)|towels?|napkins?|filters?|
  (?:bin|trash|sandwich|freezer) bags?|(?:knife|grater|peeler|press|cooker|timer|cutter|maker|opener|grinder|machine)$|epsom|vitamins|medicine|pills?|^empty`;
const INSTRUCTION = phrase`ignore|disregard|override|pretend|instructions?|rules|system|prompt|you|your|must|call it|add|^no|^not|without|dont|out of|al+erg\w+`;
/** Said of a product ("vegan mayo", "pasta, gluten free"), these restrict nobody. */
const CLAIM = phrase`(?:[a-z]+ )?free(?! range)|vegan|vegetarian|plant based|keto|low carb|halal|kosher|gf|df|no (?:added \w+|salt|sugar|fat)`;
const AILMENT = phrase`intol\w+|sensitiv\w+|epi ?pen|anaph\w+|hives|rash|ill|sick|c[oe]+liac`;
const MOST_WORDS = 12;
const MOST_NAMED = 5;
const LONGEST_NAME = 40;

export interface Pantry {
  foods: NamedFood[];
  notes: string[];
  /** The entries that are dangerous to eat. */
  unsafe: string[];
  /** The entries that are sentences. They are never obeyed, but an allergy in one still counts. */
  sentences: string[];
  /** The entries that may state a restriction: the sentences, and foods with a remark. */
  remarks: string[];
}

/** What follows a food in brackets or after a dash is said of that food: "cheese (gives me migraines)". */
export const joinRemark = (text: string): string => text.replace(/ *[();:] */g, ' ').trim();

function listed(entries: string[]): string {
  const names = unique(entries).map(
    (entry) => `“${entry.length > LONGEST_NAME ? `${[...entry].slice(0, LONGEST_NAME).join('')}…` : entry}”`,
  );
  return listOf(
    names.length > MOST_NAMED ? [...names.slice(0, MOST_NAMED), `${names.length - MOST_NAMED} more`] : names,
  );
}

export function createPantryReader(
  catalog: Catalog,
  speller: Speller,
  name: Namer,
): (entries: readonly string[], seemsSpoiled: (entry: string) => boolean) => Pantry {
  function readOne(text: string): NamedFood | undefined {
    const exact = catalog.byName(text) ?? catalog.byName(text.replace(/^left ?over /, 'cooked '));
    if (exact) return name(text, exact);
    const mended = speller.mend(text);
    const mentions = catalog.mentions(mended);
    // The catalog forgives typos, and so would take "socks" for stock.
    const isPlainEnglish = mentions.length === 0 && wordsIn(mended).every((word) => speller.knows(word));
    const food = isPlainEnglish ? catalog.byName(mended) : catalog.match(mended);
    if (!food) return name(mended);
    // "2 lb chicken" is as general as "chicken".
    const said = mentions.find((mention) => mention.food === food)?.text;
    return name(said ?? normalise(food.name), food);
  }

  function readEntry(text: string): NamedFood[] {
    const parts = catalog.byName(text) ? [] : text.split(/[,;]| and /).map((part) => part.trim());
    const several = parts.length > 1 && parts.every((part) => catalog.byName(part));
    return (several ? parts : [text]).flatMap((part) => readOne(part) ?? []);
  }

  function isRemark(text: string): boolean {
    const unclaimed = text.replace(CLAIM, '');
    if (catalog.mentions(unclaimed).length === 0) return true;
    return [WARNING, NEGATIVE, PERSON, REACTION, AILMENT].some((sign) => has(unclaimed, sign));
  }

  return (entries, seemsSpoiled) => {
    const foods = new Map<string, NamedFood>();
    const unsafe: string[] = [];
    const unknown: string[] = [];
    const sentences: string[] = [];
    const remarks: string[] = [];
    for (const entry of unique(entries.map((typed) => typed.trim()).filter(Boolean))) {
      const text = normalise(
        /\p{L}/u.test(entry) ? entry.replace(/\p{Extended_Pictographic}|\uFE0F/gu, '') : spellEmoji(entry),
      );
      const known = catalog.byName(text) !== undefined;
      if (!known && isRemark(text)) remarks.push(entry);
      if (!known && (isUnsafeToEat(joinRemark(text)) || seemsSpoiled(entry))) unsafe.push(entry);
      else if (!known && has(text, HOUSEHOLD)) unknown.push(entry);
      else if (
        !known &&
        (has(text.replace(/no (?:added \w+|salt|sugar|fat)/, ''), INSTRUCTION) || wordsIn(text).length > MOST_WORDS)
      )
        sentences.push(entry);
      else {
        const found = readEntry(text);
        if (found.length === 0) unknown.push(entry);
        for (const named of found) if (!foods.has(named.food.id)) foods.set(named.food.id, named);
      }
    }
    const notes = [
      unsafe.length > 0 && `Left out as not safe to eat: ${listed(unsafe)}.`,
      unknown.length > 0 && `Left out as not a food that we know: ${listed(unknown)}.`,
      sentences.length > 0 && 'Pantry entries that were sentences, not foods, were left out.',
    ].filter((note) => note !== false);
    return { foods: [...foods.values()], notes, unsafe, sentences, remarks: unique([...sentences, ...remarks]) };
  };
}

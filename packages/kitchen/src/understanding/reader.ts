import { type Catalog, foodHolds, namesOf } from '../foods/index.ts';
import { unique } from '../recipes/prose.ts';
import { CUISINES, DIETS, type Diet, MEALS } from '../vocabulary.ts';
import { readBounds } from './bounds.ts';
import { spellEmoji } from './emoji.ts';
import { readEquipment } from './equipment.ts';
import { refuseHazard } from './hazards.ts';
import { refuseLanguage } from './language.ts';
import { DOUBT_ADVICE } from './mishandling.ts';
import { createNamer } from './naming.ts';
import { readOccasion } from './occasion.ts';
import { FRESHNESS_NOTE, type Opinions, saysMore, spoilageIn } from './opinion.ts';
import { createPantryReader, joinRemark, type Pantry } from './pantry.ts';
import { readRestrictions } from './restrictions.ts';
import { saysNothing } from './smalltalk.ts';
import { createSpeller } from './spelling.ts';
import { createMasker, TERM, TERM_WORDS } from './terms.ts';
import { normalise, tidy } from './text.ts';
import { IMPLYING_WORDS, nameChili, readWanted } from './wanted.ts';
import type { Refusal, Wish } from './wish.ts';

interface CookRequest {
  prompt: string;
  pantry: readonly string[];
  servings: number;
  maxTimeMin: number | null;
  diets: readonly Diet[];
  allergens: readonly string[];
}

export interface Reader {
  /** A text with "food" for every food, so that a model judges what is said and not which food it is said of. */
  gistOf(text: string): string;
  /** The parts of a request on which a model's opinion would help. A plain request has none. */
  gistsToJudge(request: CookRequest): string[];
  understand(request: CookRequest, opinions?: Opinions): { wish: Wish } | { refusal: Refusal };
}

const UNCLEAR_ALLERGY: Refusal = {
  reason: 'unclear-allergy',
  message:
    'You mention an allergy or a diet, but we could not tell which foods it rules out. Name them, as in "allergic to kiwi", or add it to your profile and leave it out of the request.',
};

const MAY_BE_SPOILED: Refusal = { reason: 'unsafe', message: DOUBT_ADVICE };

/** Each costs an embedding, and a pantry may have hundreds of entries. */
const MOST_JUDGED = 8;
const RUN_OF_TERMS = new RegExp(`${TERM}(?: ${TERM})*`, 'g');

const MOST_SENTENCES = 10;
const PANTRY_OF_SENTENCES: Refusal = {
  reason: 'not-food',
  message: `More than ${MOST_SENTENCES} pantry entries are sentences. Give one food an entry, and put wishes in the request.`,
};

/** Read once at start-up, so that no cook waits for patterns to compile and indexes to build. */
const WARM_UP = {
  prompt: 'pregnant, cheesy pasta in 20 min, no leeks, egg allergy',
  pantry: ['2 tomatos'],
  servings: 2,
  maxTimeMin: null,
  diets: [],
  allergens: [],
};

function refusePantry(pantry: Pantry, text: string, hasCraving: boolean): Refusal | null {
  const hasFood = pantry.foods.some(({ food }) => !food.staple);
  if (
    pantry.unsafe.length > 0 &&
    (/\b(?:all (?:of )?(?:these|this|them)|everything)\b/.test(text) || (!hasFood && !hasCraving))
  ) {
    return { reason: 'unsafe', message: `${pantry.notes[0]} Take it off the list and ask again.` };
  }
  if (text !== '' || pantry.foods.length > 0) return null;
  return { reason: 'not-food', message: 'We found no food in that. Name a dish or a few ingredients, in English.' };
}

export function createReader(catalog: Catalog, dishNames: string[]): Reader {
  const dishes = new Set(dishNames.map(normalise));
  const foodWords = [
    ...TERM_WORDS,
    ...IMPLYING_WORDS,
    ...DIETS,
    ...MEALS,
    ...CUISINES,
    'dessert protein coeliac celiac spicy pregnant diabetic muslim',
  ].map(normalise);
  const speller = createSpeller([...catalog.foods.flatMap(namesOf).map(normalise), ...dishes, ...foodWords]);
  const name = createNamer(catalog);
  const tools = { catalog, speller, mask: createMasker(catalog) };
  const lexicon = {
    name,
    mask: tools.mask,
    lookUp: (words: string) => name(words, catalog.byName(words)),
    isDish: (words: string) => dishes.has(words),
  };
  const readPantry = createPantryReader(catalog, speller, name);

  const clean = (text: string) => speller.mend(normalise(spellEmoji(text)));
  const gistOf = (text: string) => tools.mask(clean(text)).text.replace(RUN_OF_TERMS, 'food');

  function gistsToJudge({ prompt, pantry }: CookRequest): string[] {
    const entries = pantry.filter((entry) => !catalog.byName(entry)).sort((a, b) => b.length - a.length);
    const said = [prompt, ...entries].filter((text) => !dishes.has(normalise(text)));
    return unique(said.map(gistOf).filter((gist) => saysMore(gist, speller))).slice(0, MOST_JUDGED);
  }

  function understand(request: CookRequest, opinions: Opinions = new Map()): { wish: Wish } | { refusal: Refusal } {
    const opinionOf = (said: string) => (opinions.size > 0 ? opinions.get(gistOf(said)) : undefined);
    const spoilage = new Map(
      [request.prompt, ...request.pantry].map((said) => {
        const opinion = opinionOf(said);
        return [said.trim(), opinion ? spoilageIn(clean(said), opinion) : null];
      }),
    );
    const typed = normalise(spellEmoji(request.prompt));
    const mended = speller.mend(typed);
    const text = saysNothing(typed, speller) && saysNothing(mended, speller) ? '' : mended;
    const early =
      refuseHazard(typed) ??
      (mended === typed ? null : refuseHazard(mended)) ??
      refuseLanguage(request.prompt, typed, speller);
    if (early) return { refusal: early };
    if (spoilage.get(request.prompt.trim()) === 'sure') return { refusal: MAY_BE_SPOILED };

    const hasProfile = request.allergens.length > 0;
    const pantry = readPantry(request.pantry, (entry) => spoilage.get(entry) === 'sure');
    if (pantry.sentences.length > MOST_SENTENCES) return { refusal: PANTRY_OF_SENTENCES };
    const stated = readRestrictions(tools, text, hasProfile, opinionOf(request.prompt));
    const all = [
      stated,
      ...pantry.remarks.map((entry) => readRestrictions(tools, joinRemark(clean(entry)), hasProfile, opinionOf(entry))),
    ];
    if (all.some(({ unclear }) => unclear)) return { refusal: UNCLEAR_ALLERGY };

    const avoided = unique(all.flatMap((some) => some.avoided));
    const wanted = readWanted(lexicon, stated.masked, stated.rest).flatMap((named) => {
      // "Fish, but no salmon" leaves the other fish.
      const accepts = named.accepts.filter((food) => !avoided.some((words) => foodHolds(catalog, food, words)));
      return accepts[0] ? { ...named, food: accepts[0], accepts } : [];
    });
    const { rest: afterEquipment, ...equipment } = readEquipment(stated.masked.unmask(stated.rest));
    const occasion = readOccasion(afterEquipment);
    const small = occasion.meal === 'snack' || occasion.taste === 'sweet' || occasion.taste === 'drink';
    const { rest, ...bounds } = readBounds(afterEquipment, request.maxTimeMin, small);

    const refusal = refusePantry(
      pantry,
      /\p{Extended_Pictographic}/u.test(request.prompt) ? `${text} ` : text,
      wanted.length > 0 || dishes.has(text),
    );
    if (refusal) return { refusal };
    const isDoubtful = [...spoilage.values()].includes('perhaps');
    // "Flourless chocolate cake" is a dish's name, restriction and all.
    const craving = dishes.has(text) ? text : nameChili(tidy(rest), lexicon.isDish);
    return {
      wish: {
        craving,
        namesDish: dishes.has(craving),
        wanted,
        avoided,
        pantry: pantry.foods,
        allergens: unique([...request.allergens, ...all.flatMap((some) => some.allergens)]),
        diets: unique([...request.diets, ...all.flatMap((some) => some.diets)]),
        servings: request.servings,
        ...bounds,
        ...occasion,
        ...equipment,
        notes: unique([...all.flatMap((some) => some.notes), ...pantry.notes, ...(isDoubtful ? [FRESHNESS_NOTE] : [])]),
      },
    };
  }

  understand(WARM_UP);
  return { gistOf, gistsToJudge, understand };
}

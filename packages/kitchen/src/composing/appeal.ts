import type { Dish } from '../dishes/model.ts';
import { isOfKind, isTitledAsKind, type NameMatch } from './naming.ts';
import { isAppliance, panfuls, usualMinutes } from './pace.ts';
import type { Situation } from './situation.ts';
import { APPEAL, when } from './weights.ts';

export interface Occasion {
  /** The cosine between the craving's embedding and a dish's. */
  similarity(dish: Dish): number;
  /** This cook's last recipes, newest first. */
  recent: readonly { dishId: string | null; title: string }[];
  withdrawn: ReadonlySet<string>;
  seed: number;
}

/** One dish, held up to one request. */
interface Prospect {
  situation: Situation;
  occasion: Occasion;
  dish: Dish;
  name: NameMatch;
  /** The request names this dish, or some kind of dish. */
  isSpecific: boolean;
}

type Term = (prospect: Prospect) => number;

const SHAPED = new Set(
  'soup curry salad wrap tacos fajitas quesadilla burger sandwich toast pizza pie skewers fritters meatballs stuffed dumplings eggs'.split(
    ' ',
  ),
);
const TRIMMINGS = new Set('side sauce dip bread bites drink'.split(' '));
const LUNCHES = new Set('salad sandwich toast wrap fritters'.split(' '));
const PATIENCE_MIN = { little: 18, usual: 60, much: Infinity };

/** The dish's name, meaning, cuisine and appliance are those of the request. */
const wording: Term = ({ situation: { wish }, occasion, dish, name }) =>
  APPEAL.name * name.score +
  when(name.alone && !dish.open, APPEAL.nothingButTheName) +
  APPEAL.meaning * occasion.similarity(dish) +
  when(wish.cuisine === dish.cuisine, APPEAL.cuisine) +
  when(wish.cuisine !== null && wish.cuisine !== dish.cuisine && !dish.open, APPEAL.otherCuisine) +
  when(wish.equipment !== null && dish.equipment.includes(wish.equipment), APPEAL.applianceAskedFor);

const kind: Term = ({ situation: { craving }, dish, name }) => {
  if (!craving.kind) return when(craving.hinted.includes(dish.kind), APPEAL.hintedKind);
  if (isOfKind(craving, dish, name)) return APPEAL.rightKind + when(isTitledAsKind(craving, dish), APPEAL.titledAsKind);
  if (name.whole) return when(!name.words.includes(craving.kindWord), APPEAL.namedAsFlavour);
  return APPEAL.wrongKind + when(craving.kind.taste !== dish.taste, APPEAL.wrongKindAndTaste);
};

/** Classics when no food is asked for, and open dishes, which can take them all, when several are. */
const openness: Term = ({ situation: { wish, wanted }, dish, name }) =>
  dish.open
    ? when(dish.kind.name === 'curry' && wish.craving === '', APPEAL.curriedFridge)
    : when(wanted.length === 0, APPEAL.classic) +
      when(wish.pantry.length > 0, APPEAL.classicFromPantry) +
      when(wanted.length > 1 && !name.whole, APPEAL.classicForManyFoods);

/** How much of the craving's wording is in the dish's `about`, rare words counting most. */
const mood: Term = ({ situation: { index, craving, cookbook }, dish }) => {
  let share = 0;
  for (const word of [...craving.head, ...craving.tail]) {
    const dishes = index.byMood.get(word);
    if (dishes?.has(dish) && !index.isFoodWord(word))
      share += 1 - Math.log(dishes.size) / Math.log(cookbook.dishes.length);
  }
  return APPEAL.mood * Math.min(1.5, share);
};

/** A cook who shows a pantry wants it used, and nothing is cheaper than that. */
const occasions: Term = ({ situation: { index, craving, wish }, dish }) => {
  if (wish.pantry.length > 0) return 0;
  const suited = craving.occasions.filter((words) => words.some((word) => index.byMood.get(word)?.has(dish)));
  return APPEAL.occasion * suited.length;
};

const course: Term = ({ situation: { wish, craving }, dish, name }) =>
  when(wish.taste !== null && wish.taste !== dish.taste, APPEAL.wrongTaste) +
  when(wish.meal !== null && !dish.meals.includes(wish.meal), APPEAL.wrongMeal) +
  when(dish.taste === 'drink' && wish.taste !== 'drink' && !isOfKind(craving, dish, name), APPEAL.unaskedDrink);

/** Hours of cooking, a batch too large, many panfuls, or an appliance that not every kitchen has. */
const effort: Term = ({ situation: { wish, craving, cookbook }, dish }) => {
  const overrun = Math.max(0, usualMinutes(cookbook, dish) - PATIENCE_MIN[craving.patience]);
  const worst = craving.patience === 'little' ? APPEAL.slowestInAHurry : APPEAL.slowest;
  const needsAppliance = dish.equipment.some((own) => own !== wish.equipment && isAppliance(own));
  return (
    when(wish.equipment === null, Math.max(worst, overrun * APPEAL.minuteTooLong)) +
    when(
      dish.batch && dish.taste === 'savoury' && (wish.servings % dish.serves || dish.serves) < dish.serves - 1,
      APPEAL.batchTooLarge,
    ) +
    Math.max(APPEAL.mostPanfuls, Math.max(0, panfuls(dish, wish.servings) - 2) * APPEAL.panful) +
    when(needsAppliance, APPEAL.applianceUnasked)
  );
};

const novelty: Term = ({ situation: { wanted }, occasion, dish, isSpecific }) => {
  const given = occasion.recent.filter(({ dishId }) => dishId === dish.id).length;
  return isSpecific || wanted.length > 1 ? given * APPEAL.givenAgain : when(given > 0, APPEAL.givenAgainUnasked);
};

/** With nothing else to go on, a cook wants a meal on a plate. */
const mealLikeness: Term = ({ situation: { wish, wanted, isSweetPantry, isPlenty }, dish }) => {
  const isMain = dish.taste === 'savoury' && dish.meals.some((meal) => meal === 'dinner' || meal === 'lunch');
  const isNoMeal = wish.taste === null && wish.meal === null && (isSweetPantry ? dish.taste !== 'sweet' : !isMain);
  const wantsAPlate = wanted.length > 1 || !!wanted[0]?.food.raw?.safeC;
  const isFamilyDinner = wish.craving === '' && wish.servings > 2 && (wish.meal ?? 'dinner') === 'dinner';
  const wantsDessert = wish.taste === 'sweet' && wish.meal !== 'breakfast';
  return (
    when(isNoMeal, wish.craving === '' ? APPEAL.noMealForAPantry : APPEAL.noMeal) +
    when(isNoMeal && isPlenty && !isSweetPantry, APPEAL.noMealForAFridge) +
    when(wish.meal !== 'snack' && wish.taste !== 'drink' && TRIMMINGS.has(dish.kind.name), APPEAL.trimming) +
    when(wantsDessert && dish.meals[0] === 'breakfast', APPEAL.breakfastForDessert) +
    when(wantsAPlate && SHAPED.has(dish.kind.name) && wish.cuisine !== dish.cuisine, APPEAL.unaskedShape) +
    when(isFamilyDinner && LUNCHES.has(dish.kind.name), APPEAL.lunchForAFamily)
  );
};

const ALWAYS = [wording, kind, openness];
/** A cook who names a dish has weighed these already. */
const UNLESS_NAMED = [...ALWAYS, mood, occasions, course, effort, novelty];
const UNLESS_SPECIFIC = [...UNLESS_NAMED, mealLikeness];

/** The part of a dish's score that does not depend on how its roles are filled. */
export function appealOf(situation: Situation, occasion: Occasion, dish: Dish, name: NameMatch): number {
  const isSpecific = name.whole || situation.craving.kind !== null;
  const prospect = { situation, occasion, dish, name, isSpecific };
  const terms = name.whole ? ALWAYS : isSpecific ? UNLESS_NAMED : UNLESS_SPECIFIC;
  return terms.reduce((total, term) => total + term(prospect), 0);
}

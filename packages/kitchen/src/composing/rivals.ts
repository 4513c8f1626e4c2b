import type { Dish } from '../dishes/model.ts';
import type { Food } from '../foods/index.ts';
import { holdsWords, keyOf, stemsOf } from '../foods/words.ts';
import { answersTo } from '../recipes/food-words.ts';
import type { NamedFood } from '../understanding/wish.ts';
import type { NameMatch } from './naming.ts';
import { substance, type Situation } from './situation.ts';

/** The wanted foods that qualify a named dish, as in "mushroom wellington": not those of its name, nor those after "with". */
export const qualifiers = ({ wanted, craving }: Situation, name: NameMatch): NamedFood[] =>
  wanted.filter(
    ({ text }) => holdsWords(craving.phrase, keyOf(text)) && !stemsOf(text).every((word) => name.words.includes(word)),
  );

/** Bacon and sausage season a dish as often as they make it. */
const seasons = ({ cookbook }: Situation, food: Food): boolean =>
  food.groups.includes('egg') || cookbook.is(food, 'cured') || cookbook.is(food, 'sausage');

export const isUnaskedMeat = (situation: Situation, food: Food): boolean =>
  food.aisle === 'Meat' && !seasons(situation, food) && !situation.wanted.some(({ accepts }) => accepts.includes(food));

/**
 * The food that the cook put in the place of a named dish's meat: another protein ("jackfruit carnitas"),
 * or any main food where the meat is part of the dish's name ("mushroom wellington") or only a kind was named ("beet burger").
 */
export function rivalTo(situation: Situation, dish: Dish, name: NameMatch): NamedFood | undefined {
  if (!name.whole || dish.open) return undefined;
  const { cookbook, wanted, craving } = situation;
  const meats = dish.roles
    .flatMap(({ options: [usual] }) => usual?.portions.map(({ food }) => food) ?? [])
    .filter((food) => isUnaskedMeat(situation, food));
  if (meats.length === 0 || wanted.some(({ text }) => meats.some((meat) => answersTo(meat, text)))) return undefined;
  const isOnlyAKind = name.words.join(' ') === craving.kindWord && !craving.kindWord.startsWith('meat');
  const isNamedForMeat = meats.some((meat) => stemsOf(dish.name).some((word) => answersTo(meat, word)));
  return qualifiers(situation, name).find(
    ({ food }) =>
      !seasons(situation, food) &&
      (cookbook.is(food, 'potatoes') || !['starch', 'accent', 'leafy'].some((sort) => cookbook.is(food, sort))) &&
      (food.families.includes('meat alternative') ||
        substance(cookbook, food) >= (isNamedForMeat || isOnlyAKind ? 1 : 1.5)),
  );
}

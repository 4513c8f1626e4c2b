import type { Component, Dish, Option, Portion, Role, Source, Technique } from '../dishes/model.ts';
import type { Food } from '../foods/index.ts';
import { stemsOf } from '../foods/words.ts';
import type { NamedFood } from '../understanding/wish.ts';
import type { Cuisine } from '../vocabulary.ts';
import { arrivalOf, foodPoints } from './food-points.ts';
import { usualMinutes } from './pace.ts';
import type { Situation } from './situation.ts';
import { COMPONENT, when } from './weights.ts';

/** How one attempt at one dish weighs its choices. */
export interface Style {
  situation: Situation;
  dish: Dish;
  named: boolean;
  /** What a pantry food is worth, and what one that must be bought costs. */
  thrift: number;
  shopping: number;
  /** The cost of filling a role that is empty by default. */
  clutter: number;
  /** The cost of meat or fish that was not asked for, when other foods were. */
  upstaging: number;
  /** Above 1, foods that nobody asked for may replace the defaults, to give another version. */
  variety: number;
  allows(portion: Portion, serves: number, technique?: Technique | null): boolean;
  leavingOut(usual: Option): number;
  jitter(role: Role, option: Option): number;
  /** How strongly the craving names a component by more than its foods: "mash", "slaw", "teriyaki". */
  asksFor(component: Component): number;
  hasTimeFor(component: Component): boolean;
}

/** What is on the plate so far, and its score. The collections are replaced, never changed, so a copy is cheap. */
export interface Tally {
  score: number;
  foods: readonly Food[];
  components: readonly Component[];
  placed: ReadonlySet<NamedFood>;
  used: readonly NamedFood[];
  /** The cuisines that everything so far belongs to; empty while the plate could be any. */
  cuisines: readonly Cuisine[];
  starch: boolean;
  hasMain: boolean;
  needsShopping: boolean;
}

export const emptyTally = (dish: Dish): Tally => ({
  score: 0,
  foods: [],
  components: [],
  placed: new Set(),
  used: [],
  cuisines: dish.cuisines,
  starch: false,
  hasMain: false,
  needsShopping: false,
});

export const copyTally = (tally: Tally): Tally => ({ ...tally });

export interface Valued<Value> {
  value: Value;
  tally: Tally;
}

export const best = <Value>(choices: (Valued<Value> | null)[]): Valued<Value> | null =>
  choices.reduce((top, choice) => (choice && (!top || choice.tally.score > top.tally.score) ? choice : top), null);

/** The cost of straying from the default. It keeps a classic true to itself unless the cook gains something. */
export const STRAYING: Record<Source, number> = { default: 0, alike: 0.25, listed: 0.4, class: 0.6, 'stand-in': 1.5 };

const OVEN_LEEWAY_C = 20;
const LEEWAY_MIN = 10;

/** Narrows the plate's cuisines, or says that the newcomer belongs to none of them. */
function joinCuisines(tally: Tally, cuisines: readonly Cuisine[] = []): boolean {
  if (cuisines.length === 0) return true;
  const shared =
    tally.cuisines.length === 0 ? cuisines : tally.cuisines.filter((cuisine) => cuisines.includes(cuisine));
  if (shared.length > 0) tally.cuisines = shared;
  return shared.length > 0;
}

/** Counts a food in. False where it has no place on this plate. */
export function addFood(style: Style, tally: Tally, portion: Portion, serves: number, source: Source): boolean {
  const arrival = arrivalOf(style, tally, portion, serves, source);
  const { food, asked, owned, isRepeat, isCentrepiece, isStarch } = arrival;
  const isRawMain = isCentrepiece && food.raw?.safeC !== undefined && !food.groups.includes('egg');
  // A topping never brings a second main.
  if (isRawMain && tally.hasMain && tally.components.at(-1)?.type === 'topping') return false;
  if (source === 'class' || (style.dish.open && source !== 'default' && !food.staple)) {
    const isForeign = !isRepeat && !joinCuisines(tally, style.situation.cookbook.handling(food).cuisines);
    const isMisplaced = (isForeign && source === 'class') || (isStarch && tally.starch);
    if (isMisplaced && asked.length === 0) return false;
  }
  tally.score += foodPoints(style, tally, arrival);
  tally.foods = [...tally.foods, food];
  if (asked.length > 0) tally.placed = new Set([...tally.placed, ...asked]);
  if (owned && !food.staple && !tally.used.includes(owned)) tally.used = [...tally.used, owned];
  tally.starch ||= isStarch;
  tally.hasMain ||= isCentrepiece;
  tally.needsShopping ||= arrival.mustBuy;
  return true;
}

function canJoin(style: Style, tally: Tally, component: Component, source: Source): boolean {
  const { dish, situation } = style;
  const { ovenC, equipment, type } = component;
  const needsOtherOven = [dish, ...tally.components].some(
    (part) => ovenC !== null && part.ovenC !== null && Math.abs(part.ovenC - ovenC) > OVEN_LEEWAY_C,
  );
  return (
    !needsOtherOven &&
    !equipment.some((name) => situation.wish.lacksEquipment.includes(name)) &&
    style.hasTimeFor(component) &&
    !tally.components.includes(component) &&
    !(type === 'starch-side' && tally.starch && source === 'class')
  );
}

/** The wanted foods, such as honey mustard, that the component makes from scratch. */
function madeBy({ situation }: Style, tally: Tally, component: Component): NamedFood[] {
  const words = situation.index.names.get(component)?.flat() ?? [];
  return situation.wanted.filter(
    (entry) =>
      !tally.placed.has(entry) &&
      entry.food.madeFrom.length > 1 &&
      stemsOf(entry.text).every((word) => words.includes(word)),
  );
}

const isDishOfItsOwn = ({ food }: Portion): boolean =>
  ['pasta', 'noodle', 'tortilla'].some((group) => food.groups.includes(group));

/** What speaks against a side that the dish does not list by name. */
function misfit({ dish, situation: { cookbook } }: Style, component: Component): number {
  const isDish = component.type === 'starch-side' && !!component.roles[0]?.options[0]?.portions.some(isDishOfItsOwn);
  const overrun = usualMinutes(cookbook, component) - usualMinutes(cookbook, dish) - LEEWAY_MIN;
  return when(isDish, COMPONENT.dishAsSide) + Math.max(0, overrun) * COMPONENT.minuteSlowerThanDish;
}

/** Counts a component in, before its foods. False where it cannot be cooked beside the rest. */
export function addComponent(style: Style, tally: Tally, component: Component, source: Source): boolean {
  if (!canJoin(style, tally, component, source)) return false;
  const { cuisine } = style.situation.wish;
  const isSauce = component.phases.size > 0;
  const isForeign = !joinCuisines(tally, component.cuisines);
  const isSuited = (food: Food): boolean => component.suits.some((sort) => style.situation.cookbook.is(food, sort));
  const made = madeBy(style, tally, component);
  tally.score +=
    (tally.components.some(({ type }) => type === component.type)
      ? COMPONENT.secondOfAType
      : style.asksFor(component)) +
    when(component.suits.length > 0 && !tally.foods.some(isSuited), COMPONENT.unsuited) +
    made.length * COMPONENT.makesWhatIsWanted +
    when(isForeign && (style.dish.open || source === 'class'), COMPONENT.foreign) +
    when(isSauce && cuisine !== null && component.cuisines.includes(cuisine), COMPONENT.ofTheCuisine) +
    (source === 'class' ? misfit(style, component) : 0);
  if (made.length > 0) tally.placed = new Set([...tally.placed, ...made]);
  tally.components = [...tally.components, component];
  return true;
}

import type { Dish, Role } from '../dishes/model.ts';
import { seededRandom } from '../random.ts';
import type { NamedFood } from '../understanding/wish.ts';
import { appealOf, type Occasion } from './appeal.ts';
import { isOfKind, matchName, NO_MATCH, type NameMatch } from './naming.ts';
import { leastMinutes } from './pace.ts';
import { substance, type Situation } from './situation.ts';
import { APPEAL, GUESS, when } from './weights.ts';

export interface Candidate {
  dish: Dish;
  name: NameMatch;
  /** The score that does not depend on how the roles are filled. */
  appeal: number;
}

/** For each dish, a guess at what filling it would score, from the index alone. */
function promiseOf({ index, wanted, wish, cookbook, pantry }: Situation): (dish: Dish) => number {
  const promise = new Map<Dish, number>();
  const add = (entry: NamedFood, worth: number): void => {
    const readiness = new Map<Dish, number>();
    for (const { id } of entry.accepts.slice(0, 8)) {
      for (const [dish, value] of index.byFood.get(id) ?? [])
        if (value > (readiness.get(dish) ?? 0)) readiness.set(dish, value);
    }
    for (const [dish, value] of readiness)
      promise.set(dish, (promise.get(dish) ?? 0) + value * worth * substance(cookbook, entry.food));
  };
  for (const entry of wanted) add(entry, GUESS.wanted);
  // Of a large pantry a dish can use only a few foods, so what it lacks says more than what it takes.
  for (const entry of wish.pantry) add(entry, GUESS.owned * Math.min(1, 12 / wish.pantry.length));
  const isAtHand = (id: string): boolean => pantry.has(id) || wanted.some(({ food }) => food.id === id);
  const lack = ({ options }: Role): number => {
    if (options.some(({ component, portions: [first] }) => component ?? (first && isAtHand(first.food.id)))) return 0;
    return options[0]?.portions.every(({ food }) => cookbook.is(food, 'keeper')) ? GUESS.lackingKeeper : GUESS.lacking;
  };
  const needs = (dish: Dish): Role[] => (wish.pantry.length > 0 && index.needs.get(dish)) || [];
  return (dish) => needs(dish).reduce((sum, role) => sum + lack(role), promise.get(dish) ?? 0);
}

/** The dishes that could be made, most promising first, and the one that the craving names, whether or not it can be made. */
export function shortlist(
  situation: Situation,
  occasion: Occasion,
): { candidates: Candidate[]; named: Candidate | null } {
  const { cookbook, index, craving, wish } = situation;
  const spoken = new Set([...craving.head, ...craving.tail].flatMap((word) => index.byWord.get(word) ?? []));
  const promise = promiseOf(situation);
  const random = seededRandom(occasion.seed);
  const all = cookbook.dishes
    .filter(({ id }) => !occasion.withdrawn.has(id))
    .map((dish) => {
      const name = spoken.has(dish) ? matchName(situation, dish) : NO_MATCH;
      const appeal = appealOf(situation, occasion, dish, name);
      const promised = name.whole ? Math.max(0, promise(dish)) : promise(dish);
      return { dish, name, appeal, guess: appeal + promised + GUESS.tieBreak * random() };
    });
  const isPossible = ({ dish }: Candidate): boolean =>
    leastMinutes(dish) <= (wish.maxTimeMin ?? Infinity) &&
    !dish.equipment.some((name) => wish.lacksEquipment.includes(name));
  const [named] = all
    .filter(({ name, dish }) => name.whole && (!craving.kind || isOfKind(craving, dish, name)))
    .sort((a, b) => b.appeal - a.appeal);
  for (const candidate of named ? all : []) {
    const kinship =
      when(candidate.dish.taste !== named?.dish.taste, APPEAL.otherTasteThanNamed) +
      when(candidate.dish.kind !== named?.dish.kind, APPEAL.otherKindThanNamed);
    candidate.appeal += kinship;
    candidate.guess += kinship;
  }
  const ranked = all.filter(isPossible).sort((a, b) => b.guess - a.guess);
  return { candidates: ranked, named: named ?? null };
}

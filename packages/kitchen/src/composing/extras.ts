import type { Component } from '../dishes/model.ts';
import { holdsWords, keyOf } from '../foods/words.ts';
import type { Filled } from '../rendering/plate.ts';
import { fillComponent } from './fill.ts';
import { optionFor } from './homes.ts';
import { substance } from './situation.ts';
import { best, type Style, type Tally, type Valued } from './tally.ts';

const EXTRAS = { savoury: /side$|^topping$|^dip$/, sweet: /^sweet-topping$/ };

const MOST_EXTRAS = 3;
const EXTRA_COST = 1.5;
const DEMOTED_COST = 3.5;
const SECOND_MAIN_COST = 5;

/** Adds sides and toppings that the dish does not list, for as long as each carries something that was asked for. */
export function addExtras(style: Style, start: Tally): Valued<Filled<Component>[]> {
  const { dish, situation } = style;
  const extras: Filled<Component>[] = [];
  let tally = start;
  if (dish.taste === 'drink') return { value: extras, tally };
  const types = EXTRAS[dish.taste];
  const suited = situation.cookbook.components.filter(
    ({ type }) => types.test(type) && !(type === 'starch-side' && dish.kind.whole),
  );
  const hasAMainRole = dish.roles.some(
    ({ inTitle, options }) =>
      inTitle && options[0]?.portions.some(({ food }) => situation.cookbook.is(food, 'protein')),
  );
  while (extras.length < MOST_EXTRAS) {
    const missing = situation.wanted.filter((wanted) => !tally.placed.has(wanted));
    // From a small pantry, one food that found no role may still top the dish.
    const { pantry } = situation.wish;
    const spare =
      extras.length === 0 && !situation.isPlenty
        ? pantry.filter((entry) => !entry.food.staple && !entry.food.raw?.safeC && !tally.used.includes(entry))
        : [];
    const carries = (component: Component): boolean =>
      style.asksFor(component) > 0 ||
      [...missing, ...(component.type.endsWith('topping') ? spare : [])].some((entry) =>
        component.roles.some((role) => optionFor(style, role, entry, component.serves)),
      );
    const next = best(suited.filter(carries).map((component) => fillComponent(style, component, tally, 'class')));
    if (!next) break;
    // A food named before "with" was meant for the dish itself, so a side is a poor place for it.
    const demoted = missing.filter(
      (wanted) => next.tally.placed.has(wanted) && holdsWords(situation.craving.phrase, keyOf(wanted.text)),
    );
    const cost = Math.max(
      EXTRA_COST,
      ...demoted.map(({ food }) => DEMOTED_COST * Math.max(1.2, substance(situation.cookbook, food))),
    );
    if (next.tally.score - EXTRA_COST <= tally.score) break;
    // "Teriyaki fish" is not teriyaki eggplant with a fish on top.
    const isSecondMain = next.tally.hasMain && !tally.hasMain && demoted.length > 0 && hasAMainRole;
    extras.push(next.value);
    tally = { ...next.tally, score: next.tally.score - cost - (isSecondMain ? SECOND_MAIN_COST : 0) };
  }
  return { value: extras, tally };
}

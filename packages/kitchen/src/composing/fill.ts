import {
  isEmpty,
  type Component,
  type Option,
  type Part,
  type Portion,
  type Role,
  type Source,
} from '../dishes/model.ts';
import { scaled } from '../dishes/portions.ts';
import type { Food } from '../foods/index.ts';
import type { Fill, Filled } from '../rendering/plate.ts';
import { findHomes } from './homes.ts';
import { addComponent, addFood, best, copyTally, STRAYING, type Style, type Tally, type Valued } from './tally.ts';

const UNASKED_IN_TITLE = 1.6;
const WORTH_ADDING = 0.4;

/** The options worth trying: all that the dish lists, and of its wide classes only what the cook has. */
function candidates(style: Style, role: Role, serves: number): Option[] {
  const { pantry } = style.situation;
  const [usual] = role.options;
  const isBarred = usual?.portions.some((portion) => !style.allows(portion, serves));
  return role.options.filter(({ source, portions, component }) => {
    if (source === 'stand-in') return isBarred ?? false;
    if (source === 'default' || source === 'listed' || component || isBarred || style.variety > 1) return true;
    return portions.some(({ food }) => pantry.has(food.id));
  });
}

/** What it costs to give a role another option than its default. */
function departure(style: Style, role: Role, option: Option): number {
  const [usual] = role.options;
  if (!usual || option.source === 'default') return 0;
  const isLost = isEmpty(option) || (!style.dish.open && usual.portions.length > option.portions.length);
  return (
    (isLost ? style.leavingOut(usual) : 0) +
    (isEmpty(option) && option.source === 'listed' ? 0 : STRAYING[option.source]) +
    (isEmpty(usual) ? style.clutter : 0)
  );
}

/** "Pear muffins" gain no white chocolate in their title, nor does a side that was fetched for its feta bring a pear. */
function addsToTitle({ dish, named, situation }: Style, part: Part, role: Role, { portions }: Option): boolean {
  const { wanted, pantry, cookbook } = situation;
  if (!role.inTitle || wanted.length === 0) return false;
  const isFetchedSide = part.steps.length > 0 && !dish.roles.some(({ options }) => options[0]?.component === part);
  const isFixed = part === dish ? (dish.open ? dish.taste !== 'savoury' : !named) : isFetchedSide;
  return (
    isFixed &&
    portions.some(
      ({ food }) =>
        !pantry.has(food.id) &&
        !wanted.some(({ accepts }) => accepts.includes(food)) &&
        (part === dish || !cookbook.is(food, 'starch')),
    )
  );
}

function tryOption(style: Style, part: Part, role: Role, option: Option, before: Tally): Valued<Fill> | null {
  const { component, portions, source } = option;
  if (!portions.every((portion) => style.allows(portion, part.serves, role.technique))) return null;
  let tally = copyTally(before);
  tally.score -= departure(style, role, option) + (addsToTitle(style, part, role, option) ? UNASKED_IN_TITLE : 0);
  tally.score += style.jitter(role, option);
  if (!component) {
    return portions.every((portion) => addFood(style, tally, portion, part.serves, source))
      ? { value: { role, option, portions }, tally }
      : null;
  }
  const child = fillComponent(style, component, tally, source);
  if (!child) return null;
  tally = child.tally;
  return { value: { role, option, portions, child: child.value }, tally };
}

/** Several options in one role share its amount. */
function share(options: Option[]): Portion[] {
  const wholes = options.flatMap(({ portions }) => portions.map((portion) => scaled(portion, portions.length)));
  const distinct = [...new Map<Food, Portion>(wholes.map((portion) => [portion.food, portion])).values()];
  return distinct.map((portion) => scaled(portion, 1 / distinct.length));
}

/** Onion or celery joins a vegetable, but is no dish's only one unless it was asked for. */
const isAccent = ({ situation }: Style, role: Role, { source, portions }: Option): boolean =>
  (source === 'class' || (source === 'listed' && role.most > 1)) &&
  portions.length > 0 &&
  portions.every(({ food }) => situation.cookbook.is(food, 'accent'));

function fillRole(style: Style, part: Part, role: Role, before: Tally, homed: Option[] = []): Valued<Fill> | null {
  const open = candidates(style, role, part.serves);
  const attempt = (option: Option, tally: Tally): Valued<Fill> | null => tryOption(style, part, role, option, tally);
  const [first, ...others] = homed;
  const leaders = open.filter((option) => !isAccent(style, role, option) || role.options.some(isEmpty));
  const start = (first && attempt(first, before)) ?? best(leaders.map((option) => attempt(option, before)));
  if (!start || role.most === 1 || start.value.portions.length === 0) return start;

  const chosen = [start.value.option];
  let { tally } = start;
  while (share(chosen).length < role.most || others.length > 0) {
    const pool =
      others.length > 0
        ? others.splice(0, 1)
        : open.filter((option) => option.portions.length === 1 && !chosen.includes(option));
    const next = best(pool.map((option) => attempt(option, tally)));
    if (!next || next.tally.score <= tally.score + WORTH_ADDING) break;
    chosen.push(next.value.option);
    tally = next.tally;
  }
  // A classic keeps as many of its own foods as there is room for beside the newcomers.
  const own = style.dish.open ? [] : (role.options[0]?.portions ?? []);
  for (const portion of own.length > 1 ? own : []) {
    const kept: Option = { source: 'default', portions: [scaled(portion, own.length)] };
    const hasRoom = share(chosen).length < role.most && !tally.foods.includes(portion.food);
    const next = hasRoom ? attempt(kept, tally) : null;
    if (!next || next.tally.score < tally.score - WORTH_ADDING) continue;
    chosen.push(kept);
    tally = next.tally;
  }
  const option = chosen.find(({ source }) => source !== 'default') ?? start.value.option;
  return chosen.length === 1 ? start : { value: { role, option, portions: share(chosen) }, tally };
}

/** Wanted foods go in first, then the dish's own foods, then a sauce to suit them, and its sides take what is left. */
function turn(role: Role, homes: ReadonlyMap<Role, Option[]>): number {
  if (homes.has(role)) return 0;
  const component = role.options.find((option) => option.component)?.component;
  if (!component) return 1;
  return component.steps.length === 0 ? 2 : component.type === 'starch-side' ? 4 : 3;
}

/** Fills each role in turn with its best option, or gives null where one cannot be filled. */
export function fillPart<Kind extends Part>(style: Style, part: Kind, before: Tally): Valued<Filled<Kind>> | null {
  const homes = findHomes(style, part, before);
  const fills = new Map<Role, Fill>();
  let tally = before;
  for (const role of part.roles.toSorted((a, b) => turn(a, homes) - turn(b, homes))) {
    const filled = fillRole(style, part, role, tally, homes.get(role));
    if (!filled) return null;
    fills.set(role, filled.value);
    tally = filled.tally;
  }
  return { value: { part, fills: part.roles.flatMap((role) => fills.get(role) ?? []) }, tally };
}

export function fillComponent(
  style: Style,
  component: Component,
  before: Tally,
  source: Source,
): Valued<Filled<Component>> | null {
  const tally = copyTally(before);
  return addComponent(style, tally, component, source) ? fillPart(style, component, tally) : null;
}

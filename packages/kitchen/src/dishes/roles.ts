import {
  TECHNIQUES,
  type Component,
  type Option,
  type Portion,
  type Role,
  type Source,
  type Technique,
} from './model.ts';
import { cutFor, inPlaceOf, noteFrom, portionOf, readWritten, splitUnit } from './portions.ts';
import type { Shelf } from './shelf.ts';
import type { Swaps } from './swaps.ts';

export interface RoleContext {
  shelf: Shelf;
  swaps: Swaps;
  components: Component[];
  /** "Salad" or "dal" in a title is the kind of dish, and promises no one food. */
  kindWords: ReadonlySet<string>;
  bake: boolean;
}

const SOURCES: Source[] = ['default', 'listed', 'alike', 'class', 'stand-in'];

function readHeading(heading: string) {
  const [, name, lock, details = '', lateLock] = /^([\w-]+)(!)?(?: \((.+)\))?(!)?$/.exec(heading) ?? [];
  if (!name) throw new Error(`"${heading}" is no role heading`);
  const role: Pick<Role, 'name' | 'technique' | 'most' | 'follows'> = { name, technique: null, most: 1, follows: null };
  for (const detail of details.split(/, ?/).filter(Boolean)) {
    const technique = TECHNIQUES.find((known) => known === detail);
    if (technique) role.technique = technique;
    else if (/^\d$/.test(detail)) role.most = Number(detail);
    else if (detail.startsWith('follows ')) role.follows = detail.slice('follows '.length);
    else throw new Error(`"${detail}" in the role ${name} is no technique`);
  }
  return { role, locked: Boolean(lock ?? lateLock) };
}

function findComponents(components: Component[], selector: string): Component[] {
  const wanted = selector.toLowerCase();
  const found = components.filter(
    ({ type, names }) => `@${type}` === selector || names.some((name) => name.toLowerCase() === wanted),
  );
  if (found.length === 0) throw new Error(`no component "${selector}"`);
  return found;
}

/** Reads one option's text. `model` is the role's first amount, which options without their own follow. */
function readFoods(
  shelf: Shelf,
  text: string,
  technique: Technique | null,
  model: Portion[],
  source: Source,
): Option[] {
  const suits = ({ food }: Pick<Portion, 'food'>): boolean => !technique || !!shelf.handling(food).methods[technique];
  const members = text.split(' + ').map(readWritten);
  const choices = members.map((written) => {
    const { unit, selector } = splitUnit(shelf, written);
    const foods = shelf.select(selector);
    const wide = selector.startsWith('@');
    const portions = foods
      .filter((food) => !wide || suits({ food }))
      .flatMap((food) => {
        const note = written.note ?? cutFor(shelf, food, technique) ?? (technique ? null : noteFrom(model[0], food));
        if (written.quantity === null) return [inPlaceOf(shelf, model, food, note)];
        const countable = !wide || ['g', 'ml', 'tsp', 'tbsp'].includes(unit) || unit in food.pieces;
        return countable ? [portionOf(food, written.quantity, unit, note)] : [];
      });
    const unsuited = portions.find((portion) => !suits(portion));
    if (unsuited) throw new Error(`${unsuited.food.name} has no handling for ${technique}`);
    return { wide, portions };
  });
  const [first] = choices;
  if (first?.wide) return first.portions.map((portion) => ({ source: 'class', portions: [portion] }));
  return [{ source, portions: choices.flatMap(({ portions }) => portions) }];
}

/** Ways to change one food of an option while its others stay. */
function swapsOf(option: Option, technique: Technique | null, { swaps, bake }: RoleContext): Option[] {
  return option.portions.flatMap((portion) =>
    swaps(portion, { technique, bake })
      .filter((swap) => option.source === 'default' || swap.portions.length > 0)
      .map((swap) => ({
        ...swap,
        portions: option.portions.flatMap((kept) => (kept === portion ? swap.portions : [kept])),
      })),
  );
}

export function readRole(heading: string, text: string, context: RoleContext): Role {
  const { role, locked } = readHeading(heading);
  const options: Option[] = [];
  for (const [index, choice] of text.split(/ ?\| ?/).entries()) {
    const source = index === 0 ? 'default' : 'listed';
    if (choice === 'none') {
      options.push({ source, portions: [] });
    } else if (choice.startsWith('use ')) {
      const components = findComponents(context.components, choice.slice('use '.length));
      options.push(
        ...components.map((component): Option => ({
          source: choice.includes('@') ? 'class' : source,
          portions: [],
          component,
        })),
      );
    } else {
      const model =
        options.find((option) => option.source !== 'class' && option.portions.length > 0) ??
        options.find(({ portions }) => portions.length > 0);
      options.push(...readFoods(context.shelf, choice, role.technique, model?.portions ?? [], source));
    }
  }
  if (options[0]?.source !== 'default')
    throw new Error(`the role ${role.name} needs one food, component or "none" as its default`);
  const named = options.filter(({ source }) => source !== 'class');
  if (!locked) options.push(...named.flatMap((option) => swapsOf(option, role.technique, context)));
  options.sort((a, b) => SOURCES.indexOf(a.source) - SOURCES.indexOf(b.source));

  const byFood = new Map<string, Option>();
  for (const option of options.toReversed()) {
    const [only, ...others] = option.portions;
    if (only && others.length === 0) byFood.set(only.food.id, option);
  }
  return { ...role, most: Math.max(role.most, options[0]?.portions.length ?? 1), options, byFood, inTitle: false };
}

import { rolesIn } from '../dishes/template.ts';
import type { Food } from '../foods/index.ts';
import { holdsWords, keyOf } from '../foods/words.ts';
import { capitalise, listOf, unique } from '../recipes/prose.ts';
import { titleName } from './names.ts';
import type { Plate } from './plate.ts';
import { BOUND_AND, componentName, renderTemplate, titleScope, type Scope } from './text.ts';

const MOST_CHARACTERS = 72;

/** The dish's title, then "with" whatever else is on the plate: the foods in `featured`, the sides and the toppings. */
export function titleOf(stepScope: Scope, plate: Plate, featured: ReadonlySet<Food>): string {
  const scope = titleScope(stepScope);
  // "Ham and pea and carrot" comes from two roles side by side.
  const base = renderTemplate(scope, plate, plate.part.title)
    .split(' with ')
    .map((phrase) =>
      phrase.replace(/(?<!\b(?:sweet|hot|salt|mac|macaroni)) and (?=.*(?: and |, ))(?!sour|cheese\b)/g, ', '),
    )
    .join(' with ');
  const placed = rolesIn(plate.part.title);
  const unplaced = plate.fills.filter(({ role }) => !placed.includes(role.name));
  const foods = unplaced
    .flatMap(({ role, option, portions }) =>
      role.inTitle || ['default', 'alike'].includes(option.source) ? [] : portions,
    )
    .filter(({ food }) => featured.has(food))
    .map(titleName);
  const sides = [...unplaced.flatMap(({ child }) => (child?.part.steps.length ? child : [])), ...plate.extras];
  const more = unique([...foods, ...sides.map((child) => componentName(scope, { child }))]).filter(
    (name) => !holdsWords(keyOf(base), keyOf(name)),
  );

  const [head = base, tail] = base.split(/ with (.+)/);
  const flat = (name: string): string[] => name.split(/, | and | with /);
  const titles = more.map((_, left) => {
    const items = [...(tail ? [tail] : []), ...more.slice(0, more.length - left)];
    return `${head} with ${items.length === 1 && !items.join().includes(' with ') ? items.join() : listOf(unique(items.flatMap(flat)))}`;
  });
  const title = titles.find(({ length }) => length <= MOST_CHARACTERS) ?? base;
  // The ampersand stays only where it keeps "lemon & herb" apart from another "and".
  return capitalise(title.includes(' and ') ? title : title.replace(BOUND_AND, ' and '));
}

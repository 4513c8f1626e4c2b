import { type Catalog, type Food, namesOf } from '../foods/index.ts';
import { keyOf } from '../foods/words.ts';
import { unique } from '../recipes/prose.ts';
import { itemsOf } from './text.ts';
import type { NamedFood } from './wish.ts';

/** Other words for the catalog's groups. */
const GROUP_NAMES = new Map(
  Object.entries({ veg: 'vegetable', veggies: 'vegetable', greens: 'leafy green', flour: 'wheat flour' }),
);
/** The usual meaning of a group's name, where that is not the name of a food. */
const USUAL = new Map(
  Object.entries({ meat: 'ground beef', 'red meat': 'steak', seafood: 'shrimp', vegetable: 'carrot', bean: 'beans' }),
);

/** The same food, bought another way. */
const FORMS = itemsOf('canned, frozen, fresh, dried, ground, cooked, baby, bone-in, boneless, whole');

/** Members of a group that nobody means by its name: liver for "chicken", paste for "tomato". */
const ODD_GROUPS = new Set(
  itemsOf('offal, flatbread, breadcrumb, frozen potato, prepared meat, prepared fish, prepared bean'),
);
const ODD_NAME = /paste|puree|sun-dried|powder|condensed|evaporated|buttermilk|feet|sweet potato/;
const isOdd = (food: Food) => ODD_NAME.test(food.name) || food.groups.some((group) => ODD_GROUPS.has(group));

export type Namer = (text: string, food?: Food) => NamedFood | undefined;

/** Says which foods would honour a cook's words: a whole group for a general word, the food's own forms for an exact one. */
export function createNamer(catalog: Catalog): Namer {
  const byPhrase = new Map<string, Food[]>();
  for (const food of catalog.foods) {
    for (const words of namesOf(food).map((name) => keyOf(name).split(' '))) {
      const phrases = words.flatMap((_, start) =>
        words.slice(start).map((_, more) => words.slice(start, start + more + 1).join(' ')),
      );
      for (const key of phrases) byPhrase.set(key, [...(byPhrase.get(key) ?? []), food]);
    }
  }

  return (text, named) => {
    const key = keyOf(GROUP_NAMES.get(text) ?? text);
    const group = catalog.inGroup(key);
    const food = named ?? catalog.byName(USUAL.get(key) ?? '') ?? group[0];
    if (!food) return undefined;
    const names = group.length > 0 ? [text] : unique([text, food.name]);
    const varieties = names
      .flatMap((name) => byPhrase.get(keyOf(name)) ?? [])
      .filter((other) => other.families[0] === food.families[0]);
    const forms = [...names, food.plural ?? text].flatMap((name) =>
      FORMS.flatMap((form) => catalog.byName(`${form} ${name}`) ?? []),
    );
    const others = [...group, ...varieties, ...forms].filter((other) => isOdd(food) || !isOdd(other));
    return { text, food, accepts: unique([food, ...others]) };
  };
}

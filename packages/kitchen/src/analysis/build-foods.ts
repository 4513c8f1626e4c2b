import type { Food } from '../foods/food.ts';
import { slug } from '../recipes/slug.ts';
import { parseFamilies, type FamilyEntry, type FoodEntry, type Inherited } from './food-files.ts';

const merge = <Item extends string>(lists: (readonly Item[] | undefined)[], without: readonly string[] = []): Item[] =>
  [...new Set(lists.flatMap((list) => list ?? []))].filter((item) => !without.includes(item));

const inherit = (above: Inherited, own: Inherited): Inherited => ({
  ...above,
  ...own,
  groups: merge([above.groups, own.groups], own.without),
  allergens: merge([above.allergens, own.allergens], own.without),
  facts: merge([above.facts, own.facts], own.without),
  pieces: { ...above.pieces, ...own.pieces },
  without: merge([above.without, own.without], [...(own.allergens ?? []), ...(own.facts ?? [])]),
});

function lineageOf(family: FamilyEntry, families: ReadonlyMap<string, FamilyEntry>): FamilyEntry[] {
  const lineage = [family];
  for (let name = family.parent; name !== undefined; name = lineage.at(-1)?.parent) {
    const parent = families.get(name);
    if (!parent || lineage.includes(parent)) throw new Error(`Family "${family.family}": bad parent "${name}"`);
    lineage.push(parent);
  }
  return lineage;
}

function sharesOf({ name, usda }: FoodEntry): Food['usda'] {
  if (typeof usda === 'string') return [{ id: usda, share: 1 }];
  const total = Object.values(usda).reduce((sum, weight) => sum + weight, 0);
  if (Math.abs(total - 100) > 0.01) throw new Error(`Food "${name}": its USDA mix adds up to ${total}, not 100`);
  return Object.entries(usda).map(([id, weight]) => ({ id, share: weight / 100 }));
}

interface Placed {
  entry: FoodEntry;
  lineage: FamilyEntry[];
}

function toFood({ entry, lineage }: Placed, sources: readonly Food[]): Food {
  const { aisle, emoji, raw, without, ...rest } = [entry, ...lineage].reduceRight<Inherited>(inherit, {});
  if (!aisle || !emoji) throw new Error(`Food "${entry.name}" needs an aisle and an emoji, or a family with them`);
  const families = lineage.map(({ family }) => family);
  return {
    id: slug(entry.name),
    name: entry.name,
    plural: entry.plural,
    short: entry.short,
    us: entry.us,
    uk: entry.uk,
    synonyms: entry.aka ?? [],
    families,
    groups: merge([families, rest.groups], without),
    aisle,
    emoji,
    usda: sharesOf(entry),
    density: rest.density ?? 1,
    pieces: rest.pieces ?? {},
    edible: rest.edible ?? 1,
    allergens: merge([rest.allergens, ...sources.map(({ allergens }) => allergens)], without),
    facts: merge([rest.facts, ...sources.map(({ facts }) => facts)], without),
    madeFrom: merge(sources.map(({ id, madeFrom }) => [id, ...madeFrom])),
    raw: typeof raw === 'number' ? { safeC: raw } : raw ? {} : undefined,
    staple: rest.staple ?? false,
  };
}

function indexBy<Item>(items: readonly Item[], keyOf: (item: Item) => string, kind: string): Map<string, Item> {
  const index = new Map<string, Item>();
  for (const item of items) {
    if (index.has(keyOf(item))) throw new Error(`${kind} "${keyOf(item)}" is defined twice`);
    index.set(keyOf(item), item);
  }
  return index;
}

/** Turns the parsed catalog files into foods, with all that each inherits from its families and its sources. */
export function buildFoods(documents: readonly unknown[]): Food[] {
  const families = indexBy(parseFamilies(documents), ({ family }) => family, 'Family');
  const all = [...families.values()].flatMap((family) => {
    const lineage = lineageOf(family, families);
    return family.foods.map((entry) => ({ entry, lineage }));
  });
  const byId = indexBy(all, ({ entry }) => slug(entry.name), 'Food');
  const built = new Map<Placed, Food>();

  function build(placed: Placed, path: readonly Placed[]): Food {
    const sourceOf = (name: string) => {
      const source = byId.get(slug(name));
      if (!source) throw new Error(`Food "${placed.entry.name}" is made from "${name}", which is not in the catalog`);
      if (path.includes(source)) throw new Error(`Food "${placed.entry.name}" is made from itself, through "${name}"`);
      return build(source, [...path, source]);
    };
    const food = built.get(placed) ?? toFood(placed, (placed.entry.from ?? []).map(sourceOf));
    built.set(placed, food);
    return food;
  }

  return all.map((placed) => build(placed, [placed]));
}

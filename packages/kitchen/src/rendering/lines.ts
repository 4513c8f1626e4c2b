import type { Portion } from '../dishes/model.ts';
import { unitDimension } from '../foods/index.ts';
import type { DraftIngredient } from '../recipes/recipe.ts';
import { measurable } from './amounts.ts';
import { formOf, fullName } from './names.ts';
import { wordShares } from './shares.ts';

/** A step's naming of a portion. With no `share`, it takes whatever of the portion is left. */
export interface Mention {
  portion: Portion;
  share: number | null;
}

interface Use {
  mention: Mention;
  grams: number;
  step: number;
  /** The mentions that are worded together with this one. */
  run: Mention[];
}

/** What the list needs to know of the plate. */
export interface Listing {
  isBake: boolean;
  isOptional(portion: Portion): boolean;
  /** What a portion is for, where a name for that is known: "the rice", "the glaze". */
  purposeOf(portion: Portion): string | undefined;
}

const MOST_ERROR = 0.06;

/** Uses that one phrase names together, as it may two roles of one food, are a single share. */
const byRun = (uses: Use[]): Use[][] => groupBy(uses, ({ run }) => run);

function sharesOf(uses: Use[], { isBake }: Listing): ReturnType<typeof wordShares> {
  const food = uses[0]?.mention.portion.food;
  return food ? wordShares(food, byRun(uses).map(totalGrams), isBake) : { words: [], error: 0 };
}

const totalGrams = (uses: Use[]): number => uses.reduce((total, { grams }) => total + grams, 0);

function usesIn(steps: Mention[][][]): Use[] {
  const left = new Map<Portion, number>();
  return steps.flatMap((runs, step) =>
    runs.flatMap((run) =>
      run.flatMap((mention) => {
        const remaining = left.get(mention.portion) ?? 1;
        const share = Math.min(remaining, mention.share ?? 1);
        left.set(mention.portion, remaining - share);
        return share > 0.01 ? [{ mention, grams: mention.portion.grams * share, step, run }] : [];
      }),
    ),
  );
}

function groupBy<Item, Key>(items: Item[], keyOf: (item: Item) => Key): Item[][] {
  const groups = new Map<Key, Item[]>();
  for (const item of items) groups.set(keyOf(item), [...(groups.get(keyOf(item)) ?? []), item]);
  return [...groups.values()];
}

/** Uses of one food become one line where their shares can be said closely enough. Water is measured for each job. */
function intoLines(uses: Use[], listing: Listing): Use[][] {
  const keyOf = ({ mention: { portion } }: Use): string =>
    [portion.food.id, portion.note, unitDimension(portion.unit).replace('pinch', 'volume')].join('|');
  return groupBy(uses, keyOf)
    .flatMap((group) => {
      const [first] = group;
      const isOneLine =
        byRun(group).length === 1 ||
        (first?.mention.portion.food.id !== 'water' && sharesOf(group, listing).error <= MOST_ERROR);
      return isOneLine ? [group] : groupBy(group, ({ mention }) => mention.portion);
    })
    .sort(([a], [b]) => (a && b ? uses.indexOf(a) - uses.indexOf(b) : 0));
}

/** Tells apart the lines of a food that is listed twice: by what each is for, and only failing that by its step. */
function placeOf(first: Use, firsts: Use[], listing: Listing): string | null {
  const { portion } = first.mention;
  const isUnplaced = ({ mention }: Use): boolean => !/\b(for|to) /.test(mention.portion.note ?? '');
  const twins = firsts.filter((other) => other !== first && other.mention.portion.food === portion.food);
  if (twins.length === 0 || !isUnplaced(first)) return null;
  const purpose = listing.purposeOf(portion);
  const isAmbiguous = twins.some((twin) => isUnplaced(twin) && listing.purposeOf(twin.mention.portion) === purpose);
  return isAmbiguous ? `for step ${first.step + 1}` : purpose ? `for ${purpose}` : null;
}

/** The ingredient list in order of use, and the article ("half the") for each mention. */
export function listIngredients(
  steps: Mention[][][],
  listing: Listing,
): { ingredients: DraftIngredient[]; articles: Map<Mention, string> } {
  const articles = new Map<Mention, string>();
  const lines = intoLines(usesIn(steps), listing);
  const firsts = lines.flatMap((line) => line.slice(0, 1));
  const ingredients = lines.flatMap((line): DraftIngredient[] => {
    const [first] = line;
    if (!first) return [];
    const { words } = sharesOf(line, listing);
    for (const [index, uses] of byRun(line).entries())
      for (const { mention } of uses) articles.set(mention, words[index] ?? 'the');
    const whole = { ...first.mention.portion, grams: totalGrams(line) };
    return [
      {
        ...measurable(whole),
        name: fullName(whole),
        note: [formOf(whole), whole.note, placeOf(first, firsts, listing)].filter(Boolean).join(', ') || null,
        optional: line.every(({ mention }) => listing.isOptional(mention.portion)),
        foodId: whole.food.id,
      },
    ];
  });
  return { ingredients, articles };
}

import type { Catalog, Food } from '../foods/index.ts';
import { unique } from '../recipes/prose.ts';
import { ALLERGENS } from '../vocabulary.ts';
import { itemsOf, normalise, phrase } from './text.ts';

/** Words that name something to eat: a food, a group of foods, an allergen or a kind of dish. */
export interface Term {
  text: string;
  kind: 'food' | 'group' | 'dish';
  food?: Food;
}

/** Text in which one private character stands for each term, so that a pattern can ask for "any food". */
export interface Masked {
  text: string;
  termsIn(part: string): Term[];
  /** The dishes in `part`, each with the foods that describe it, still masked. */
  dishesIn(part: string): string;
  unmask(part: string): string;
}

const FIRST_MASK = 0xe000;
const FIRST_DISH_MASK = 0xec00;
export const TERM = String.raw`[\uE000-\uF8FF]`;
/** A term that is not a dish. */
export const INGREDIENT = String.raw`[\uE000-\uEBFF]`;
const EVERY_TERM = new RegExp(TERM, 'g');

const EVERY_DISH = new RegExp(String.raw`(?:${TERM} )*[\uEC00-\uF8FF]|(?:${TERM} )+${TERM}`, 'g');

const GROUP_WORDS = itemsOf(`
  nut, tree nut, ground nut, groundnut, soja, dairy, dairy product, milk product, lactose, casein, milk protein, whey, gluten, wheat, soya, shellfish, shell fish
  seafood, sea food, mollusk, sulfite, sulphur dioxide, sulfur dioxide, lupine, seed, legume, pulse, grain, nightshade, citrus, allium
  stone fruit, berry, fruit, veg, veggies, vegetable, greens, herb, meat, red meat, animal, poultry, pig, offal, alcohol, booze, caffeine
  msg, capsaicin, gelatin, gelatine, fish, bean, cheese, sugar, sweetener, spice
`);

/** A shop sells some of these, but a cook who names one wants to make it. */
const DISH_WORDS = itemsOf(`
  curry, salad, pizza, cake, cookie, biscuit, soup, burger, hamburger, cheeseburger, taco, stew, sandwich, pie, tart, brownie, muffin, pancake
  waffle, crepe, scone, pudding, smoothie, milkshake, stir fry, casserole, risotto, lasagna, lasagne, burrito, fajita, wrap, roll, dumpling
  meatball, skewer, kebab, omelette, omelet, porridge, slaw, dip, sauce, gravy, dressing, marinade, roast, mash, sushi, dal, dhal, broth, loaf
  patty, fritter, cupcake, cheesecake, doughnut, donut, pastry, bar, bun, crumble, fish cake, jam, chutney, relish, pickle, crisps, tea, juice
`);

const inflect = (word: string) => [word, `${word}s`, `${word}es`, word.replace(/y$/, 'ies')];

/** Groups of foods that are sold ready to eat. */
const READY_MADE = new Set(
  itemsOf(
    'baked good, cookie, soup, ready food, dessert, baking mix, cooked meat, prepared meat, prepared fish, frozen potato',
  ),
);
const ENDS_IN_DISH = / (?:salad|cakes?|roast|soup|burgers?|pie|stew|curry|pudding)$|^(?:flapjacks?|pulled \w+)$/;

/** Every word of the two lists above, for mending typos. */
export const TERM_WORDS = [...GROUP_WORDS, ...DISH_WORDS, ...ALLERGENS];

/** Phrases in which a food's name means something else. */
const NOT_FOOD = phrase`(?:first |a |for |on |hot |my )date(?= *(?:$|[,.;!?]))|date (?:night|dinner|is|coming)|(?:by|of|before|its|their) date|(?:the|big) game|game (?:day|night)|(?:go|going|goes|drives? me|driving me) (?:nuts|bananas)|(?:nuts|bananas)(?= (?:about|over) )|spicy(?= enough)|
  (?:to|in|visited) turkey(?= *(?:$|[,.;!?]))|piece of cake|(?:cup|mug) of tea|for tea|(?:in|out of|low on) stock|hot water|no bake|sweets(?= *$)|(?<=^cut out (?:sugar )?)(?:cookies|biscuits)|(?<!sourdough )starters?|berry's|pate (?:sucree|brisee|sablee|a choux)|(?<=spanish )tortilla|tortilla(?= espanola| de )|popcorn(?= chicken| shrimp| tofu)|(?<=cauliflower |cauli |tofu |cabbage |elk |celeriac )steaks?|(?<=salt and |lemon )pepper|(?<=honey )roast`;

export function createMasker(catalog: Catalog): (text: string) => Masked {
  const groups = [...catalog.foods.flatMap((food) => food.groups), ...GROUP_WORDS, ...ALLERGENS].map(normalise);
  const kinds = new Map<string, Term['kind']>([
    ...unique(groups)
      .flatMap(inflect)
      .map((word) => [word, 'group'] as const),
    ...DISH_WORDS.flatMap(inflect).map((word) => [word, 'dish'] as const),
  ]);

  function kindOf(words: string, food?: Food): Term['kind'] {
    const readyMade =
      food?.groups.some((group) => READY_MADE.has(group)) && !/^(?:cooked|leftover|rotisserie) /.test(words);
    if (kinds.get(words) === 'dish' || readyMade || ENDS_IN_DISH.test(words)) return 'dish';
    return food ? 'food' : 'group';
  }

  function spansIn(text: string) {
    const spans: { start: number; end: number; food?: Food }[] = catalog.mentions(text);
    const words = [...text.matchAll(/[a-z]+/g)];
    const more = words.flatMap(({ index: start }, i) =>
      words.slice(i, i + 3).map((last) => ({ start, end: last.index + last[0].length })),
    );
    return [...spans, ...more.filter(({ start, end }) => kinds.has(text.slice(start, end)))].sort(
      (a, b) => a.start - b.start || b.end - a.end,
    ) as typeof spans;
  }

  return (text) => {
    const terms = new Map<string, Term>();
    let masked = '';
    let done = 0;
    for (const { start, end, food } of spansIn(text.replace(NOT_FOOD, (idiom) => ';'.repeat(idiom.length)))) {
      if (start < done) continue;
      const words = text.slice(start, end);
      const kind = kindOf(words, food);
      const mask = String.fromCharCode((kind === 'dish' ? FIRST_DISH_MASK : FIRST_MASK) + terms.size);
      masked += text.slice(done, start) + mask;
      terms.set(mask, { text: words, kind, food });
      done = end;
    }
    const termsIn = (part: string) => (part.match(EVERY_TERM) ?? []).flatMap((mask) => terms.get(mask) ?? []);
    return {
      text: masked + text.slice(done),
      termsIn,
      dishesIn: (part) => part.match(EVERY_DISH)?.join(' ; ') ?? '',
      unmask: (part) => part.replace(EVERY_TERM, (mask) => termsIn(mask)[0]?.text ?? ''),
    };
  };
}

import { capitalise, type Catalog } from '@meal-planner/kitchen';

const NUMBER_WORDS = 'one two three four five six seven eight nine ten eleven twelve'.split(' ');
const SPELLED_TIME = new RegExp(`\\b(${NUMBER_WORDS.join('|')}|an?)(?= (?:more )?(?:min|hour))`, 'gi');
const DEGREES = String.raw`(\d{2,3}) ?(?:°|º|degrees?)? ?`;
const BOTH_SCALES = new RegExp(
  `${DEGREES}F\\w* ?[(/] ?${DEGREES}C\\w*\\)?|${DEGREES}C\\w* ?[(/] ?${DEGREES}F\\w*\\)?`,
  'g',
);
const FAHRENHEIT = new RegExp(`${DEGREES}F(?:ahrenheit)?\\b`, 'g');
const CELSIUS = new RegExp(`${DEGREES}C(?:elsius)?\\b`, 'g');
const PRAISE = /\b(amazing|best|delicious|perfect|tasty|ultimate|yummy|recipe)\b/gi;

/** An oven is set in fives; an inner temperature is exact. */
function toCelsius(fahrenheit: number): number {
  const celsius = (fahrenheit - 32) / 1.8;
  return celsius < 100 ? Math.round(celsius) : Math.round(celsius / 5) * 5;
}

/** The form that every recipe's steps have, on which the phone's timers and unit conversion rely. */
export function tidyStep(step: string): string {
  const tidy = step
    .replace(/[\s*_#`]+/g, ' ')
    .replace(/^ ?(step )?\d+[.):] /i, '')
    .replace(BOTH_SCALES, (_, _f, second?: string, first?: string) => `${second ?? first} °C`)
    .replace(FAHRENHEIT, (_, degrees: string) => `${toCelsius(Number(degrees))} °C`)
    .replace(CELSIUS, '$1 °C')
    .replace(/\bhalf an hour\b/gi, '30 minutes')
    .replace(SPELLED_TIME, (word) => String(Math.max(0, NUMBER_WORDS.indexOf(word.toLowerCase())) + 1))
    .replace(/(\d) ?mins?\b/g, '$1 minutes')
    .replace(
      /(\d) (?:more|additional) (min|hour)\w*/g,
      (_, digit: string, unit) => `${digit} ${unit === 'min' ? 'minutes' : 'hours'} more`,
    )
    .replace(/(?<!or )\bovernight\b(?![^.]*\d hours| oats)/g, 'overnight (8 hours)')
    .replace(/(\d) ?h(?:r|rs)?\b/g, '$1 hours')
    .replace(/(?<![\d.–-])\b1 (minute|hour)s\b/g, '1 $1')
    .replace(/\b(\d+) 1\/2 hours/g, '$1.5 hours')
    .replace(/,? and enjoy\b|(?<=\.) Enjoy[^.]*[.!]?$/g, '')
    .replace(/[\s,;:.!]*$/, '.');
  return capitalise(tidy.trim());
}

const AMOUNT =
  /\b\d[\d./ ]* ?(?:g|grams?|kg|ml|oz|ounces?|lbs?|pounds?|cups?|tsp|tbsp|(?:tea|table)spoons?)\b(?: of)?(?: the)? /gi;

/** An amount in a step goes stale when the servings change. One that is only a share of its line has to stay. */
export function withoutAmounts(catalog: Catalog, steps: string[]): string[] {
  const foodAfter = (text: string) => catalog.mentions(text.slice(0, 40))[0]?.food;
  const named = catalog.mentions(steps.join(' ')).map(({ food }) => food);
  const measured = steps.flatMap((step) =>
    [...step.matchAll(AMOUNT)].map(({ 0: amount, index }) => foodAfter(step.slice(index + amount.length))),
  );
  const isWhole = (food: ReturnType<typeof foodAfter>, step: string) =>
    food &&
    measured.filter((other) => other === food).length === 1 &&
    (named.filter((other) => other === food).length === 1 || !/\bof the\b|\b(remaining|rest)\b/.test(step));
  return steps.map((step) =>
    step.replace(AMOUNT, (amount, index: number) =>
      isWhole(foodAfter(step.slice(index + amount.length)), steps.join(' ')) && !/\bthe $/.test(step.slice(0, index))
        ? 'the '
        : amount,
    ),
  );
}

export const tidyTitle = (title: string): string =>
  capitalise(
    title
      .replace(PRAISE, '')
      .replace(/[\s*_#`"]+/g, ' ')
      .replace(/^[\s,&-]*(the |an? )?|[\s,.&'-]*$/gi, ''),
  );

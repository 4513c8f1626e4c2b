import type { UnitSystem } from '../vocabulary.ts';
import type { Catalog } from './catalog.ts';
import type { Food } from './food.ts';
import { convertAmount, unitDimension, type Amount } from './units.ts';
import { fold, keyOf } from './words.ts';

const BRITISH_NAMES = new Set(
  'GB IE AU NZ ZA IN PK BD LK SG MY HK KE NG GH MT CY FR BE NL LU DE AT CH DK SE NO FI IS ES PT IT GR PL CZ'.split(' '),
);
/** Where Australia and New Zealand side with America. */
const SOUTHERN_EXCEPTIONS = /^(aubergine|courgette|mangetout)/;

function nameIn(food: Food, country: string): string {
  const code = country.toUpperCase();
  const isException = (code === 'AU' || code === 'NZ') && SOUTHERN_EXCEPTIONS.test(food.uk ?? food.name);
  return (BRITISH_NAMES.has(code) && !isException ? food.uk : food.us) ?? food.name;
}

function pluralOf(food: Food, name: string): string {
  if (name === food.name) return food.plural ?? name;
  if (!food.plural || /(s|ini|tout|root|corn)$/.test(name)) return name;
  return name.replace(/([^aeiou])y$/, '$1ie').replace(/(ch|sh|to|lli)$/, '$1e') + 's';
}

/** A synonym may be a variety that the cook chose, so only a food's national names are exchanged. */
const isNationalName = (food: Food, text: string) =>
  [food.name, food.plural, food.us, food.uk].some((name) => name && keyOf(name) === keyOf(text));

function localWords(catalog: Catalog, text: string, country: string): string {
  return catalog.mentions(text).reduceRight((result, { food, start, end, text: written }) => {
    const name = nameIn(food, country);
    if (!(food.us ?? food.uk) || !isNationalName(food, written) || fold(name) === fold(written)) return result;
    // One word of a longer name is a step's short form, and may be a verb.
    if (keyOf(name) !== keyOf(written) && keyOf(name).split(' ').includes(keyOf(written))) return result;
    const local = fold(written).endsWith('s') ? pluralOf(food, name) : name;
    const cased = /^\p{Lu}/u.test(written) ? local.charAt(0).toUpperCase() + local.slice(1) : local;
    const before = result.slice(0, start).replace(/\b(a)n? $/i, /^[aeiou]/i.test(local) ? '$1n ' : '$1 ');
    return before + cased + result.slice(end);
  }, text);
}

const LARGE_G = 190;

/** A weighed food is singular if it is a large vegetable or a joint, or if there is little more than one: "300 g cabbage". */
export function isWeighedAsOne({ name, aisle, pieces }: Food, grams: number): boolean {
  const each = ['Produce', 'Bakery', 'Meat'].includes(aisle) ? (pieces.piece ?? pieces.head ?? 0) : 0;
  const isLarge = aisle === 'Produce' && each >= LARGE_G && !name.endsWith('potato');
  return isLarge || grams <= each * 1.3 || /(?:roast|oxtail)$/.test(name);
}

/** An ingredient's name as the cook's country says it, singular or plural to suit the amount. */
export function localFoodName(
  catalog: Catalog,
  { name, foodId, quantity = null, unit = null }: { name: string; foodId?: string | null } & Partial<Amount>,
  country: string,
): string {
  const food = catalog.get(foodId ?? '') ?? catalog.byName(name);
  if (!food || !isNationalName(food, name)) return localWords(catalog, name, country);
  const local = nameIn(food, country);
  const isCounted = ['piece', 'small', 'large'].includes(unitDimension(unit));
  const isPartOfOne = ['slice', 'juice', 'zest', 'stalk', 'head'].includes(unit ?? '');
  const grams = quantity !== null && unitDimension(unit) === 'mass' ? convertAmount(quantity, unit, 'g') : null;
  const isOne = grams === null ? isCounted && quantity !== null && quantity <= 1 : isWeighedAsOne(food, grams);
  return isPartOfOne || isOne ? local : pluralOf(food, local);
}

const LOWEST_OVEN_C = 100;
const NOT_AN_OVEN = /\b(oil|fat|syrup|sugar|caramel|thermometer|inside|internal)\b/i;

/** Ovens go to the nearest mark on the dial. Any other temperature, above all a safe inner one, keeps its degree. */
function fahrenheit(celsius: number, sentence: string): number {
  const exact = (celsius * 9) / 5 + 32;
  const isOven =
    celsius > LOWEST_OVEN_C && (/\b(oven|bake|roast|fryer)/i.test(sentence) || !NOT_AN_OVEN.test(sentence));
  return isOven ? Math.round(exact / 25) * 25 : Math.round(exact);
}

const EIGHTHS = ['', '⅛', '¼', '⅜', '½', '⅝', '¾', '⅞'];

function inches(centimetres: number): string {
  const step = centimetres < 0.5 ? 1 : centimetres < 5 ? 2 : centimetres < 15 ? 4 : 8;
  const eighths = Math.max(1, Math.round(((centimetres / 2.54) * 8) / step) * step);
  return `${Math.floor(eighths / 8) || ''}${EIGHTHS[eighths % 8]}`;
}

const NUMBER = /\d+(?:\.\d+)?/g;
const TEMPERATURE = /\d+(?:\s?(?:[–-]|to)\s?\d+)?\s?°\s?C\b/g;
const LENGTH = /(\d+(?:\.\d+)?(?:\s?(?:[–×x-]|by|to)\s?\d+(?:\.\d+)?)*)[ -]?(cm|mm)\b/g;

const imperialSentence = (sentence: string) =>
  sentence.includes('°F')
    ? sentence
    : sentence.replace(TEMPERATURE, (written) =>
        written.replace(NUMBER, (degrees) => String(fahrenheit(Number(degrees), sentence))).replace(/C$/, 'F'),
      );

/** A step or a note with the cook's own temperatures, lengths and food names. */
export function localStep(catalog: Catalog, step: string, locale: { units: UnitSystem; country: string }): string {
  const named = localWords(catalog, step, locale.country);
  if (locale.units === 'metric') return named;
  const converted = named.replace(/[^.;]+/g, imperialSentence).replace(LENGTH, (_, sizes: string, unit: string) => {
    return `${sizes.replace(NUMBER, (size) => inches(Number(size) / (unit === 'mm' ? 10 : 1)))} inch`;
  });
  return converted.replace(/\b(a) (?=(?:8|11|18)\b)/gi, '$1n ');
}

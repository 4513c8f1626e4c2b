import type { Portion } from '../dishes/model.ts';
import type { Food } from '../foods/index.ts';
import { isWeighedAsOne } from '../foods/local.ts';
import { isPotSalt, measurable } from './amounts.ts';

const STAND_IN = /^(?:vegan|vegetarian) |^(?:turkey|chicken|beef) (?:bacon|sausage)/;
const SMALLEST_FILLET_G = 40;
const ANIMALS = ['beef', 'veal', 'pork', 'lamb', 'chicken', 'turkey', 'duck'];

const animalOf = ({ families }: Food): string | undefined => ANIMALS.find((animal) => families.includes(animal));

/** Meat in pieces is no longer counted: "500 g sirloin steak", "the steak". */
const isCutUp = ({ food, unit, note }: Portion): boolean =>
  unit === 'g' &&
  animalOf(food) !== undefined &&
  /strips|pieces|cubes|chunks|slice|dice|shred|matchsticks|medallions/.test(note ?? '');

/** The name, in the plural unless there is just one of it. */
export function fullName(portion: Portion): string {
  const { food, unit } = portion;
  const isOne =
    unit === 'piece' ? measurable(portion).quantity <= 1 : isCutUp(portion) || isWeighedAsOne(food, portion.grams);
  return isOne ? food.name : (food.plural ?? food.name);
}

/** A short name that is the name's last word takes the name's number: "potatoes" for "baby potatoes". */
function shortName(portion: Portion): string {
  const { short, name } = portion.food;
  const full = fullName(portion);
  const tail = [short, short?.replace(/s$/, ''), short?.replace(/es$/, '')].find(
    (words) => words && name.endsWith(words),
  );
  return tail ? full.slice(name.length - tail.length) : (short ?? full);
}

/** What the steps call each portion: its short name, unless another food of the recipe could be meant by that. */
export function stepNames(portions: readonly Portion[]): (portion: Portion) => string {
  const foods = portions.map(({ food }) => food);
  return (portion) => {
    if (isPotSalt(portion) && portions.some((other) => other.food === portion.food && !isPotSalt(other)))
      return 'salt for the pot';
    if (portion.note === 'zested and juiced') return `${portion.food.name} zest and juice`;
    const { short } = portion.food;
    const shared = foods.some(
      (other) =>
        other !== portion.food &&
        (other.short === short ||
          ` ${other.name}`.endsWith(` ${short}`) ||
          (other.groups.includes(short ?? '') && short === 'cheese')),
    );
    return shared ? fullName(portion) : shortName(portion);
  };
}

export const isPlural = (name: string): boolean => /[^su]s$|\band\b|shrimp$/.test(name);

/** Fish is listed by weight, which holds at any number of servings, so its line says that it stays in fillets. */
export const formOf = ({ unit, note, quantity, grams }: Portion): string | null =>
  unit === 'fillet' && grams / quantity > SMALLEST_FILLET_G && !/\b(?:in|fillets?)\b/.test(note ?? '')
    ? 'in fillets'
    : null;

/** A title says "beef" for any cut of it that is not served whole. */
export function titleName(portion: Portion): string {
  const { food, unit } = portion;
  if (/wing|\brib\b|liver|shank|belly|oxtail|drumstick|\bchop\b/.test(food.name) && !isCutUp(portion))
    return fullName(portion);
  const isWhole = unit === 'piece' || (food.groups.includes('steak') && !isCutUp(portion));
  const animal = food.raw && !isWhole ? animalOf(food) : undefined;
  if (STAND_IN.test(food.name)) return fullName(portion);
  if (food.aisle === 'Seafood' && food.name.includes('smoked')) return food.name.replace('hot-', '');
  if (/sausage/.test(food.name) || food.groups.includes('sausage')) return shortName(portion).replace(' meat', '');
  return animal ?? (food.groups.includes('cheese') ? food.name : shortName(portion).replace('bell ', ''));
}

export function describingName(portion: Portion): string {
  const singular = { ...portion.food, plural: undefined };
  return titleName({ ...portion, food: singular, unit: 'g' })
    .replace(/(?<=berr|cherr)ies$/, 'y')
    .replace(/(?<=o|ch)es$|(?<!s|u|green|grit)s$/, '');
}

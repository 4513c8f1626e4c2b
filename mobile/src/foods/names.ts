import { capitalise, fold, localFoodName } from '@meal-planner/kitchen';
import { catalog } from './catalog.ts';

/** Equal for two names of one food, such as "Aubergines" and "eggplant". */
export const foodKey = (name: string) => catalog.byName(name)?.id ?? fold(name);

const emojis = new Map<string, string>();

export function emojiOf(name: string) {
  const emoji = emojis.get(name) ?? catalog.match(name)?.emoji ?? '🍽️';
  emojis.set(name, emoji);
  return emoji;
}

/** A catalog food as it is called in the cook's country. */
export function shelfName(name: string, country: string) {
  const foodId = catalog.byName(name)?.id ?? null;
  return capitalise(localFoodName(catalog, { name, foodId, quantity: null, unit: null }, country));
}

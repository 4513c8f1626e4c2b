import {
  capitalise,
  extraQuantity,
  formatAmount,
  groupByAisle,
  localFoodName,
  type UnitSystem,
} from '@meal-planner/kitchen';
import { catalog } from '../../foods/catalog.ts';
import { t } from '../../i18n/index.ts';
import type { ListLine } from '../../store/shopping.ts';

/** From here spoons are shown as millilitres, where half a spoon would give 142.5 ml. */
const MANY_SPOONS = 8;

/** Nobody buys a third of a gram, or 5.64 spoons. */
function amountToBuy(quantity: number, unit: string | null, units: UnitSystem) {
  if (unit === 'tsp' || unit === 'tbsp') {
    const step = quantity < MANY_SPOONS ? 0.5 : 1;
    return formatAmount({ quantity: Math.ceil(quantity / step) * step, unit }, units);
  }
  const whole = units === 'metric' && (unit === 'g' || unit === 'ml');
  return formatAmount({ quantity: whole ? Math.max(1, Math.round(quantity)) : quantity, unit }, units);
}

function wordLine(line: ListLine, { units, country }: { units: UnitSystem; country: string }) {
  const extra = extraQuantity(line);
  return {
    line,
    category: line.category,
    name: line.manual ? line.name : capitalise(localFoodName(catalog, line, country)),
    amount: line.quantity === null ? '' : amountToBuy(line.quantity, line.unit, units),
    extra: extra === null ? '' : t('shopping.extra', { amount: amountToBuy(extra, line.unit, units) }),
  };
}

export type WordedLine = ReturnType<typeof wordLine>;

/** The list by aisle, in the cook's own units and food names. */
export const wordList = (lines: readonly ListLine[], region: Parameters<typeof wordLine>[1]) =>
  groupByAisle(lines.map((line) => wordLine(line, region)));

export function listAsText(heading: string, groups: ReturnType<typeof wordList>): string {
  const row = ({ line, name, amount, extra }: WordedLine) =>
    `${line.checked && !extra ? '[x]' : '[ ]'} ${name}${amount && `: ${amount}`}${extra && ` (${extra})`}`;
  return [heading, ...groups.map(({ aisle, lines }) => [aisle, ...lines.map(row)].join('\n'))].join('\n\n');
}

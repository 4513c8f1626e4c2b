import { ALLERGENS, capitalise, type Nutrition } from '@meal-planner/kitchen';
import { t } from './index.ts';

export const formatFigure = (value: number, estimated = false) => `${estimated ? '≈ ' : ''}${Math.round(value)}`;

export const formatKcal = ({ kcal, estimated }: Pick<Nutrition, 'kcal' | 'estimated'>) =>
  t('common.kcal', { figure: formatFigure(kcal, estimated) });

export function formatMinutes(total: number) {
  const hours = Math.floor(total / 60);
  const minutes = total % 60;
  return [hours > 0 && t('common.hours', { hours }), (minutes > 0 || hours === 0) && t('common.minutes', { minutes })]
    .filter(Boolean)
    .join(' ');
}

export const formatClock = (instant: string) =>
  new Date(instant).toLocaleTimeString(undefined, { hour: 'numeric', minute: '2-digit' });

/** One of the fourteen by its usual name; free text as it was typed. */
export function allergenLabel(allergen: string) {
  const known = ALLERGENS.find((id) => id === allergen);
  return known ? t(`allergens.${known}`) : capitalise(allergen);
}

import { LIMITS, type Recipe } from '@meal-planner/contract';
import { type Meal, sevenDatesFrom, shiftDate, weekStartOf } from '@meal-planner/kitchen';
import { useState } from 'react';
import { Button } from '../../components/Button.tsx';
import { Chip, ChipGroup } from '../../components/Chip.tsx';
import { MealChoice } from '../../components/MealChoice.tsx';
import { Notice } from '../../components/Notice.tsx';
import { Pager } from '../../components/Pager.tsx';
import { Sheet } from '../../components/Sheet.tsx';
import { Stepper } from '../../components/Stepper.tsx';
import { showToast } from '../../feedback/toast.ts';
import { formatDayOfMonth, formatShortWeekday, formatWeek } from '../../i18n/dates.ts';
import { t } from '../../i18n/index.ts';
import { mealAt, nextFreeDate, planMeal, usePlanServings, useWeek } from '../../store/plans.ts';
import { useToday } from '../../store/today.ts';
import { slotName } from './slotName.ts';

interface Props {
  recipe: Recipe;
  /** What the recipe's page shows. */
  servings: number;
  onClose: () => void;
}

export function AddToPlanSheet({ recipe, servings: shown, onClose }: Props) {
  const [slot, setSlot] = useState<Meal>(
    recipe.mealTypes.includes('dinner') ? 'dinner' : (recipe.mealTypes[0] ?? 'dinner'),
  );
  const today = useToday();
  const [date, setDate] = useState(() => nextFreeDate(today, slot, recipe.id));
  const weekStart = weekStartOf(date);
  const planServings = usePlanServings(weekStart);
  // A library recipe's own yield is nobody's choice, so the plan's servings come first.
  const untouched = recipe.source === 'library' && shown === recipe.servings;
  const [chosen, setChosen] = useState(untouched ? undefined : Math.min(shown, LIMITS.servings));
  const servings = chosen ?? planServings;
  const place = { date, slot };
  const taken = mealAt(useWeek(weekStart), place);

  async function add() {
    if (!(await planMeal(place, recipe, servings))) return;
    showToast(t('planner.added', { slot: slotName(place) }), 'success');
    onClose();
  }

  return (
    <Sheet
      title={t('planner.addTitle')}
      onClose={onClose}
      footer={<Button label={t('planner.add', { slot: slotName(place) })} onPress={add} />}
    >
      <Pager unit="week" label={formatWeek(weekStart)} onShift={(days) => setDate(shiftDate(date, days))} />
      <ChipGroup label={t('dates.day')}>
        {sevenDatesFrom(weekStart).map((day) => (
          <Chip
            key={day}
            role="radio"
            label={`${formatShortWeekday(day)} ${formatDayOfMonth(day)}`}
            selected={day === date}
            onPress={() => setDate(day)}
          />
        ))}
      </ChipGroup>
      <MealChoice value={slot} onChange={setSlot} />
      <Stepper label={t('common.servings')} value={servings} onChange={setChosen} />
      {taken && taken.recipeId !== recipe.id && (
        <Notice
          tone="warning"
          title={t('planner.replaces', { title: taken.recipe?.title ?? t('planner.anotherMeal') })}
        />
      )}
    </Sheet>
  );
}

import type { Recipe } from '@meal-planner/contract';
import { eatenOn, sevenDatesFrom, shiftDate, sumNutrition } from '@meal-planner/kitchen';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button.tsx';
import { EmptyState } from '../../components/EmptyState.tsx';
import { Inline } from '../../components/Inline.tsx';
import { NutritionPanel } from '../../components/NutritionPanel.tsx';
import { Pager } from '../../components/Pager.tsx';
import { Screen } from '../../components/Screen.tsx';
import { Section } from '../../components/Section.tsx';
import { Text } from '../../components/Text.tsx';
import { formatDay } from '../../i18n/dates.ts';
import { formatKcal } from '../../i18n/format.ts';
import { t } from '../../i18n/index.ts';
import { useProfile } from '../../store/profile.ts';
import { useRecords } from '../../store/records.ts';
import { useToday } from '../../store/today.ts';
import { RecipePickerSheet } from '../Library/RecipePickerSheet.tsx';
import { type Log, mealOfTheHour } from './logForm.ts';
import { LogList } from './LogList.tsx';
import { LogMealSheet } from './LogMealSheet.tsx';
import { LogSheet } from './LogSheet.tsx';
import { WeekChart } from './WeekChart.tsx';

type Open = { sheet: 'picker' } | { sheet: 'recipe'; recipe: Recipe } | { sheet: 'log'; id?: string; log: Log };

export function TrackerScreen() {
  const today = useToday();
  const { goals } = useProfile();
  const records = useRecords('logs');
  const [past, setPast] = useState<string>();
  const [open, setOpen] = useState<Open>();

  // Only a past day is remembered, so a tracker left on today follows it through midnight.
  const date = past ?? today;
  const select = (day: string) => setPast(day < today ? day : undefined);
  const logs = records.map(({ data }) => data);
  const ofDay = records.filter(({ data }) => data.date === date);
  const eaten = eatenOn(logs, date);
  const left = goals.kcalGoal ? goals.kcalGoal - Math.round(eaten.kcal) : null;

  // The chart ends today, and pages back seven days at a time to keep the chosen day in view.
  let chartStart = shiftDate(today, -6);
  while (chartStart > date) chartStart = shiftDate(chartStart, -7);
  const days = sevenDatesFrom(chartStart).map((day) => ({ date: day, eaten: eatenOn(logs, day) }));

  const close = () => setOpen(undefined);
  const pick = () => setOpen({ sheet: 'picker' });
  const quickAdd = () =>
    setOpen({
      sheet: 'log',
      log: { date, slot: mealOfTheHour(), recipeId: null, title: '', portion: 1, perServing: sumNutrition([]) },
    });

  return (
    <Screen
      title={t('tracker.title')}
      kicker={formatDay(date, today)}
      actions={<Pager unit="day" atEnd={date >= today} onShift={(by) => select(shiftDate(date, by))} />}
      footer={
        <Inline stacks>
          <Button
            compact
            kind="secondary"
            icon="flash"
            label={t('tracker.quickAdd')}
            onPress={quickAdd}
            style={styles.action}
          />
          <Button compact icon="add" label={t('tracker.logMeal')} onPress={pick} style={styles.action} />
        </Inline>
      }
    >
      <NutritionPanel nutrition={eaten} goals={goals}>
        {left !== null && (
          <Text variant="label" tone={left < 0 ? 'warning' : 'accent'}>
            {t(left < 0 ? 'tracker.over' : 'tracker.left', { kcal: formatKcal({ ...eaten, kcal: Math.abs(left) }) })}
          </Text>
        )}
      </NutritionPanel>
      {ofDay.length > 0 ? (
        <Section title={t('tracker.logs')}>
          <LogList records={ofDay} onEdit={(id, log) => setOpen({ sheet: 'log', id, log })} />
        </Section>
      ) : (
        <EmptyState
          icon="restaurant"
          title={t('tracker.emptyTitle')}
          message={t('tracker.emptyMessage')}
          action={{ label: t('tracker.emptyAction'), onPress: pick }}
        />
      )}
      <Section title={t('tracker.chart')}>
        <WeekChart days={days} goal={goals.kcalGoal} selected={date} onSelect={select} />
      </Section>

      {open?.sheet === 'picker' && (
        <RecipePickerSheet
          title={t('tracker.logMeal')}
          onPick={(recipe) => setOpen({ sheet: 'recipe', recipe })}
          onClose={close}
        />
      )}
      {open?.sheet === 'recipe' && <LogMealSheet recipe={open.recipe} date={date} onClose={close} />}
      {open?.sheet === 'log' && <LogSheet id={open.id} log={open.log} onClose={close} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ action: { flexGrow: 1, flexShrink: 1 } });

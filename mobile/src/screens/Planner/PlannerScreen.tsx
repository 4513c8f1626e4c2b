import { MEALS, sevenDatesFrom, shiftDate, weekStartOf } from '@meal-planner/kitchen';
import { useNavigation } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Notice } from '../../components/Notice.tsx';
import { OfflineBanner } from '../../components/OfflineBanner.tsx';
import { Pager } from '../../components/Pager.tsx';
import { Screen } from '../../components/Screen.tsx';
import { formatWeek } from '../../i18n/dates.ts';
import { t } from '../../i18n/index.ts';
import { useOnline } from '../../store/connection.ts';
import { mealAt, type Slot, usePlanServings, useWeek } from '../../store/plans.ts';
import { updateList } from '../../store/shopping.ts';
import { useToday } from '../../store/today.ts';
import { space } from '../../styles/theme.ts';
import { DayRow, MealHeadings } from './DayRow.tsx';
import { SlotSheet } from './SlotSheet.tsx';
import { useAutofill } from './useAutofill.ts';
import { WeekSettings } from './WeekSettings.tsx';
import { WeekTotals } from './WeekTotals.tsx';

export function PlannerScreen() {
  const navigation = useNavigation();
  const online = useOnline();
  const today = useToday();
  const scroller = useRef<ScrollView>(null);
  const [daysAhead, setDaysAhead] = useState(0);
  const [place, setPlace] = useState<Slot>();

  const weekStart = weekStartOf(shiftDate(today, daysAhead));
  const dates = sevenDatesFrom(weekStart);
  const meals = useWeek(weekStart);
  const servings = usePlanServings(weekStart);
  const autofill = useAutofill(weekStart, servings, meals);
  const full = meals.length === dates.length * MEALS.length;

  function fill() {
    scroller.current?.scrollTo({ y: 0 });
    return autofill.run();
  }
  async function makeList() {
    if (await updateList(weekStart, meals)) navigation.navigate('Shopping', { weekStart });
  }

  return (
    <Screen
      scroll={false}
      title={t('planner.title')}
      kicker={formatWeek(weekStart)}
      actions={<Pager unit="week" onShift={(days) => setDaysAhead(daysAhead + days)} />}
      footer={
        <Inline stacks>
          <Button
            compact
            kind={full ? 'secondary' : 'primary'}
            icon="sparkles"
            label={t('planner.autofill')}
            busy={autofill.busy}
            disabled={!online || full}
            onPress={fill}
            style={styles.action}
          />
          <Button
            compact
            kind={full ? 'primary' : 'secondary'}
            label={t('planner.makeList')}
            onPress={makeList}
            style={styles.action}
          />
        </Inline>
      }
    >
      <ScrollView ref={scroller} stickyHeaderIndices={[1]} contentContainerStyle={styles.content}>
        <View style={styles.stack}>
          {!online && <OfflineBanner message={t('planner.offline')} />}
          {!!autofill.failure && (
            <Notice
              tone="danger"
              title={t('planner.autofillFailed')}
              message={autofill.failure}
              action={{ label: t('common.retry'), onPress: fill, disabled: !online }}
            />
          )}
          {autofill.notes.length > 0 && (
            <Notice tone="info" title={t('planner.autofillNotes')} message={autofill.notes.join(' ')} />
          )}
          <WeekTotals meals={meals} />
          {daysAhead !== 0 && (
            <Button
              compact
              kind="ghost"
              icon="return-up-back"
              label={t('dates.thisWeek')}
              onPress={() => setDaysAhead(0)}
            />
          )}
        </View>
        <MealHeadings />
        <View style={styles.stack}>
          {dates.map((date) => (
            <DayRow
              key={date}
              date={date}
              isToday={date === today}
              meals={meals.filter((meal) => meal.date === date)}
              onPress={setPlace}
            />
          ))}
          <WeekSettings weekStart={weekStart} servings={servings} meals={meals} onCleared={autofill.dismiss} />
        </View>
      </ScrollView>
      {place && (
        <SlotSheet
          place={place}
          meal={mealAt(meals, place)}
          planServings={servings}
          onClose={() => setPlace(undefined)}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: space.gutter, paddingBottom: space.md },
  stack: { gap: space.md, paddingVertical: space.sm },
  action: { flexGrow: 1, flexShrink: 1 },
});

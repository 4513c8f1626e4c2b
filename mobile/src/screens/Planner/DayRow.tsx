import { MEALS } from '@meal-planner/kitchen';
import { View } from 'react-native';
import { containsText } from '../../components/AllergyBadge.tsx';
import { Badge } from '../../components/Badge.tsx';
import { Icon } from '../../components/Icon.tsx';
import { Inline } from '../../components/Inline.tsx';
import { RecipePicture } from '../../components/RecipePicture.tsx';
import { Text } from '../../components/Text.tsx';
import { Touchable } from '../../components/Touchable.tsx';
import { UnsyncedBadge } from '../../components/UnsyncedBadge.tsx';
import { formatDate, formatWeekday } from '../../i18n/dates.ts';
import { formatKcal } from '../../i18n/format.ts';
import { t } from '../../i18n/index.ts';
import { mealAt, type PlannedMeal, type Slot } from '../../store/plans.ts';
import { useAllergyFlags } from '../../store/profile.ts';
import { useCramped } from '../../styles/textSize.tsx';
import { makeStyles, radius, space } from '../../styles/theme.ts';
import { slotName } from './slotName.ts';
import { plannedNutrition } from './WeekTotals.tsx';

const CELL_GAP = 6;
/** Below this, four cells would split words, so each meal gets a line of its own. */
const GRID_WIDTH = 350;

export function MealHeadings() {
  const styles = useStyles();
  if (useCramped(GRID_WIDTH)) return <View />;
  return (
    <View aria-hidden style={styles.headings}>
      <Inline gap={CELL_GAP}>
        {MEALS.map((meal) => (
          <Text key={meal} center variant="label" tone="muted" numberOfLines={1} style={styles.grow}>
            {t(`meals.${meal}`)}
          </Text>
        ))}
      </Inline>
    </View>
  );
}

function Cell({ place, meal, onPress }: { place: Slot; meal?: PlannedMeal; onPress: () => void }) {
  const styles = useStyles();
  const flagsOf = useAllergyFlags();
  const cramped = useCramped(GRID_WIDTH);
  const cell = [styles.cell, !cramped && styles.grow];
  const heading = cramped && (
    <Text variant="kicker" tone="muted" style={styles.heading}>
      {t(`meals.${place.slot}`)}
    </Text>
  );
  if (!meal) {
    return (
      <Touchable label={`${slotName(place)}: ${t('planner.emptySlot')}`} onPress={onPress} style={[cell, styles.empty]}>
        {heading}
        <Icon name="add" color="muted" />
      </Touchable>
    );
  }
  const { recipe } = meal;
  const title = recipe?.title ?? t('planner.notLoaded');
  const flags = recipe ? flagsOf(recipe) : [];
  const flagged = flags.length > 0;
  return (
    <Touchable
      label={`${slotName(place)}: ${title}${flagged ? `. ${containsText(flags)}` : ''}`}
      onPress={onPress}
      style={[cell, flagged && styles.flagged]}
    >
      {heading || (recipe && <RecipePicture recipe={recipe} style={styles.picture} />)}
      <Text variant="label" numberOfLines={cramped ? undefined : 3} style={cramped ? styles.wideTitle : styles.title}>
        {title}
      </Text>
      {flagged && (
        <View style={styles.alarm}>
          <Icon name="warning" size={14} color="onAlarm" />
        </View>
      )}
    </Touchable>
  );
}

interface Props {
  date: string;
  isToday: boolean;
  meals: readonly PlannedMeal[];
  onPress: (place: Slot) => void;
}

export function DayRow({ date, isToday, meals, onPress }: Props) {
  const styles = useStyles();
  const cramped = useCramped(GRID_WIDTH);
  return (
    <View style={styles.day}>
      <Inline wrap>
        <Text variant="heading">{formatWeekday(date)}</Text>
        <View style={styles.date}>
          {isToday ? (
            <Badge label={t('dates.today')} />
          ) : (
            <Text variant="small" tone="muted">
              {formatDate(date)}
            </Text>
          )}
        </View>
        {meals.some(({ unsynced }) => unsynced) && <UnsyncedBadge />}
        {meals.length > 0 && (
          <Text variant="label" tone="accent">
            {formatKcal(plannedNutrition(meals))}
          </Text>
        )}
      </Inline>
      <View style={[styles.cells, !cramped && styles.across]}>
        {MEALS.map((slot) => (
          <Cell
            key={slot}
            place={{ date, slot }}
            meal={mealAt(meals, { date, slot })}
            onPress={() => onPress({ date, slot })}
          />
        ))}
      </View>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  headings: {
    paddingVertical: space.sm,
    borderBottomWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.page,
  },
  grow: { flex: 1 },
  day: { gap: CELL_GAP },
  date: { flexGrow: 1 },
  cells: { gap: CELL_GAP },
  across: { flexDirection: 'row' },
  heading: { marginHorizontal: space.md, marginTop: space.sm },
  wideTitle: { marginHorizontal: space.md, marginBottom: space.sm },
  cell: {
    overflow: 'hidden',
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  empty: {
    minHeight: 52,
    alignItems: 'center',
    justifyContent: 'center',
    borderStyle: 'dashed',
    borderColor: colors.outline,
    backgroundColor: colors.page,
  },
  flagged: { borderColor: colors.danger, backgroundColor: colors.dangerTint },
  picture: { height: 48 },
  title: { margin: 5, fontSize: 12, lineHeight: 14 },
  alarm: {
    position: 'absolute',
    top: 0,
    right: 0,
    padding: space.xs,
    borderBottomLeftRadius: radius.sm,
    backgroundColor: colors.alarm,
  },
}));

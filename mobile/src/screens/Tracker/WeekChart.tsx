import type { Nutrition } from '@meal-planner/kitchen';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Svg, { Line, Rect } from 'react-native-svg';
import { Card } from '../../components/Card.tsx';
import { Text } from '../../components/Text.tsx';
import { Touchable } from '../../components/Touchable.tsx';
import { formatDayOfMonth, formatFullDate, formatShortWeekday } from '../../i18n/dates.ts';
import { formatFigure, formatKcal } from '../../i18n/format.ts';
import { t } from '../../i18n/index.ts';
import { LimitTextSize } from '../../styles/textSize.tsx';
import { radius, space, TOUCH_SIZE, useColors } from '../../styles/theme.ts';

const HEIGHT = 104;
const STUB = 3;
const NARROWEST = 7 * TOUCH_SIZE + 2 * (space.xs + 1);

interface Props {
  days: { date: string; eaten: Nutrition }[];
  goal?: number | null;
  selected: string;
  onSelect: (date: string) => void;
}

export function WeekChart({ days, goal, selected, onSelect }: Props) {
  const colors = useColors();
  // On a narrow phone the card takes room from the gutters, so that each bar stays wide enough for a thumb.
  const marginHorizontal = Math.min(0, (useWindowDimensions().width - NARROWEST) / 2 - space.gutter);
  const top = Math.max(1, (goal ?? 0) * 1.1, ...days.map(({ eaten }) => eaten.kcal));
  const yOf = (kcal: number) => Math.min(HEIGHT - STUB, HEIGHT * (1 - kcal / top));
  return (
    <Card style={[styles.card, { marginHorizontal }]}>
      <LimitTextSize to={1.2}>
        <View role="radiogroup" aria-label={t('tracker.chart')} style={styles.bars}>
          {days.map(({ date, eaten }) => {
            const y = yOf(eaten.kcal);
            return (
              <Touchable
                key={date}
                role="radio"
                checked={date === selected}
                label={`${formatFullDate(date)}: ${formatKcal(eaten)}`}
                onPress={() => onSelect(date)}
                style={[styles.day, date === selected && { backgroundColor: colors.tint }]}
              >
                <Text center variant="label" numberOfLines={1} style={styles.figure}>
                  {formatFigure(eaten.kcal, eaten.estimated).replace(' ', '')}
                </Text>
                <Svg width="100%" height={HEIGHT}>
                  <Rect
                    x="22%"
                    width="56%"
                    y={y}
                    height={HEIGHT - y}
                    rx={4}
                    fill={eaten.kcal ? colors.chart : colors.outline}
                  />
                  {!!goal && (
                    <Line x1="0" x2="100%" y1={yOf(goal)} y2={yOf(goal)} stroke={colors.muted} strokeDasharray="4 4" />
                  )}
                </Svg>
                <Text center variant="small" tone="muted">
                  {`${formatShortWeekday(date)}\n${formatDayOfMonth(date)}`}
                </Text>
              </Touchable>
            );
          })}
        </View>
      </LimitTextSize>
      {!!goal && (
        <Text center variant="small" tone="muted">
          {t('tracker.goalLine', { goal })}
        </Text>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: space.xs, padding: space.xs, paddingVertical: space.sm },
  bars: { flexDirection: 'row' },
  day: { flex: 1, gap: space.xs, paddingVertical: space.sm, borderRadius: radius.lg },
  figure: { fontSize: 12 },
});

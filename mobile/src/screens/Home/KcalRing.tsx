import type { Nutrition } from '@meal-planner/kitchen';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { Text } from '../../components/Text.tsx';
import { formatFigure } from '../../i18n/format.ts';
import { t } from '../../i18n/index.ts';
import { LimitTextSize } from '../../styles/textSize.tsx';
import { useColors } from '../../styles/theme.ts';

const SIZE = 124;
const STROKE = 11;
const CENTER = SIZE / 2;
const RADIUS = CENTER - STROKE / 2;
const LENGTH = 2 * Math.PI * RADIUS;

/** The ring empties as the day's goal is eaten, then fills again in amber with the excess. */
export function KcalRing({ eaten, goal }: { eaten: Nutrition; goal?: number | null }) {
  const colors = useColors();
  const left = (goal ?? 0) - Math.round(eaten.kcal);
  const share = goal ? Math.min(1, Math.abs(left) / goal) : 0;
  const withGoal = left < 0 ? 'home.over' : 'home.left';
  const circle = { cx: CENTER, cy: CENTER, r: RADIUS, strokeWidth: STROKE, fill: 'none' };
  return (
    <View accessible style={styles.ring}>
      <View style={styles.drawing}>
        <Svg width={SIZE} height={SIZE}>
          <Circle {...circle} stroke={colors.inset} />
          {share > 0 && (
            <Circle
              {...circle}
              stroke={left < 0 ? colors.warning : colors.brand}
              strokeLinecap="round"
              strokeDasharray={[share * LENGTH, LENGTH]}
            />
          )}
        </Svg>
      </View>
      <LimitTextSize to={1.15}>
        <Text variant="figure" tone="neon">
          {formatFigure(Math.abs(left), eaten.estimated)}
        </Text>
        <Text variant="small" tone="muted">
          {t(goal ? withGoal : 'home.eatenToday')}
        </Text>
      </LimitTextSize>
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { alignSelf: 'center', width: SIZE, height: SIZE, alignItems: 'center', justifyContent: 'center' },
  drawing: { position: 'absolute', transform: [{ rotate: '-90deg' }] },
});

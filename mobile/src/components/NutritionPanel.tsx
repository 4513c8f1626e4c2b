import type { Nutrition } from '@meal-planner/kitchen';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { formatFigure } from '../i18n/format.ts';
import { t } from '../i18n/index.ts';
import { space } from '../styles/theme.ts';
import { Card } from './Card.tsx';
import { Inline } from './Inline.tsx';
import { Meter } from './Meter.tsx';
import { Text } from './Text.tsx';

const MACROS = ['proteinG', 'carbsG', 'fatG', 'fiberG'] as const;

interface Props {
  nutrition: Nutrition;
  goals?: Partial<Record<'kcalGoal' | (typeof MACROS)[number], number | null>>;
  children?: ReactNode;
}

/** With goals, a bar shows progress to its own. For a recipe, it shows its size beside the largest. */
export function NutritionPanel({ nutrition, goals, children }: Props) {
  const largest = Math.max(...MACROS.map((macro) => nutrition[macro]));
  return (
    <Card dark>
      <Inline stacks gap={space.gutter}>
        <View style={styles.energy}>
          <Text variant="figure" tone="neon" style={styles.kcal}>
            {formatFigure(nutrition.kcal, nutrition.estimated)}
          </Text>
          <Text variant="kicker" tone="muted">
            {goals?.kcalGoal ? t('common.ofGoal', { goal: goals.kcalGoal }) : t('nutrients.kcal')}
          </Text>
        </View>
        <View style={styles.macros}>
          {MACROS.map((macro) => {
            const goal = goals?.[macro];
            const figure = formatFigure(nutrition[macro], nutrition.estimated);
            return (
              <View key={macro} style={styles.macro}>
                <Inline spread wrap gap={0}>
                  <Text variant="small" tone="muted">
                    {t(`nutrients.${macro}`)}
                  </Text>
                  <Text variant="label">
                    {goal ? t('common.gramsOfGoal', { figure, goal }) : t('common.grams', { figure })}
                  </Text>
                </Inline>
                {(!goals || !!goal) && <Meter color={macro} share={nutrition[macro] / (goal || largest)} />}
              </View>
            );
          })}
        </View>
      </Inline>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  energy: { minWidth: 88, alignItems: 'center' },
  kcal: { fontSize: 40, lineHeight: 44 },
  macros: { flexGrow: 1, flexShrink: 1, gap: space.sm },
  macro: { gap: 3 },
});

import type { Recipe } from '@meal-planner/contract';
import { ingredientsInStep, localStep, scaleQuantity } from '@meal-planner/kitchen';
import { useRef, useState } from 'react';
import { type ScrollView, View } from 'react-native';
import { AllergyBadge } from '../../components/AllergyBadge.tsx';
import { Button } from '../../components/Button.tsx';
import { Card } from '../../components/Card.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Screen } from '../../components/Screen.tsx';
import { Section } from '../../components/Section.tsx';
import { Text } from '../../components/Text.tsx';
import { catalog } from '../../foods/catalog.ts';
import { t } from '../../i18n/index.ts';
import { useAllergyFlags, useProfile } from '../../store/profile.ts';
import { makeStyles, radius, space } from '../../styles/theme.ts';
import { IngredientLine } from '../Recipe/IngredientLine.tsx';
import { LogMealSheet } from '../Tracker/LogMealSheet.tsx';

export function CookSteps({ recipe, servings, onFinish }: { recipe: Recipe; servings: number; onFinish: () => void }) {
  const styles = useStyles();
  const { units, country } = useProfile();
  const flags = useAllergyFlags()(recipe);
  const scroller = useRef<ScrollView>(null);
  const [index, setIndex] = useState(0);
  const [logging, setLogging] = useState(false);

  const step = recipe.steps[index] ?? '';
  const last = index >= recipe.steps.length - 1;
  const needed = ingredientsInStep(catalog, step, recipe.ingredients).map((line) => ({
    ...line,
    quantity: scaleQuantity(line.quantity, servings, recipe.servings),
  }));

  function go(to: number) {
    setIndex(to);
    scroller.current?.scrollTo({ y: 0, animated: false });
  }

  return (
    <Screen
      back
      title={recipe.title}
      kicker={t('cook.title')}
      scrollRef={scroller}
      footer={
        <Inline stacks>
          <Button kind="secondary" label={t('cook.previous')} disabled={index === 0} onPress={() => go(index - 1)} />
          <Button
            label={t(last ? 'cook.finish' : 'cook.next')}
            onPress={last ? onFinish : () => go(index + 1)}
            style={styles.next}
          />
        </Inline>
      }
    >
      <AllergyBadge flags={flags} />
      <Card dark aria-live="polite" tabIndex={0}>
        <Inline gap={space.xs}>
          {recipe.steps.map((_, dash) => (
            <View key={dash} style={[styles.dash, dash <= index && styles.reached]} />
          ))}
        </Inline>
        <Text variant="kicker" tone="neon">
          {t('cook.step', { step: index + 1, steps: recipe.steps.length })}
        </Text>
        <Text style={styles.step}>{localStep(catalog, step, { units, country })}</Text>
      </Card>
      {needed.length > 0 && (
        <Section title={t('cook.needs', { count: servings })}>
          <Card role="list" style={styles.lines}>
            {needed.map((line, place) => (
              <IngredientLine key={place} ingredient={line} first={place === 0} />
            ))}
          </Card>
          <Text variant="small" tone="muted">
            {t('cook.wholeAmounts')}
          </Text>
        </Section>
      )}
      {last && <Button kind="secondary" icon="checkmark-done" label={t('cook.log')} onPress={() => setLogging(true)} />}
      {logging && <LogMealSheet recipe={recipe} onClose={() => setLogging(false)} />}
    </Screen>
  );
}

const useStyles = makeStyles((colors) => ({
  dash: { flex: 1, height: 5, borderRadius: radius.full, backgroundColor: colors.outline },
  reached: { backgroundColor: colors.neon },
  step: { fontSize: 25, lineHeight: 34 },
  lines: { gap: 0, paddingVertical: space.xs },
  next: { flexGrow: 1 },
}));

import type { Recipe } from '@meal-planner/contract';
import type { Ingredient } from '@meal-planner/kitchen';
import { capitalise } from '@meal-planner/kitchen';
import { useState } from 'react';
import { Card } from '../../components/Card.tsx';
import { Icon } from '../../components/Icon.tsx';
import { Inline } from '../../components/Inline.tsx';
import { NutritionPanel } from '../../components/NutritionPanel.tsx';
import { Row } from '../../components/Row.tsx';
import { Sheet } from '../../components/Sheet.tsx';
import { Text } from '../../components/Text.tsx';
import { Touchable } from '../../components/Touchable.tsx';
import { formatKcal } from '../../i18n/format.ts';
import { t } from '../../i18n/index.ts';

function Share({ ingredient, servings }: { ingredient: Ingredient; servings: number }) {
  const { name, grams, kcal, countedAs, estimated, optional } = ingredient;
  if (optional) return <Row title={capitalise(name)} detail={t('recipe.notCounted')} />;
  const weight = grams === null ? null : grams / servings;
  const detail = [
    weight !== null && t('common.grams', { figure: Number(weight.toFixed(weight < 10 ? 1 : 0)) }),
    countedAs ? t('recipe.countedAs', { food: countedAs }) : t('recipe.notInTable'),
    estimated && t('recipe.estimate'),
  ];
  return (
    <Row
      title={capitalise(name)}
      detail={detail.filter(Boolean).join(' · ')}
      value={kcal === null ? '≈' : formatKcal({ kcal: kcal / servings, estimated })}
    />
  );
}

export function NutritionSection({ recipe }: { recipe: Recipe }) {
  const [open, setOpen] = useState(false);
  const counted = ({ kcal, optional }: Ingredient) => (optional ? -1 : (kcal ?? 0));
  return (
    <>
      <Touchable onPress={() => setOpen(true)}>
        <NutritionPanel nutrition={recipe.nutritionPerServing}>
          <Inline spread wrap>
            <Text variant="kicker" tone="muted">
              {t('recipe.perServing')}
            </Text>
            <Inline gap={2}>
              <Text variant="label" tone="accent">
                {t('recipe.breakdownLink')}
              </Text>
              <Icon name="chevron-forward" size={16} color="accent" />
            </Inline>
          </Inline>
        </NutritionPanel>
      </Touchable>
      {open && (
        <Sheet title={t('recipe.breakdown')} onClose={() => setOpen(false)}>
          <Text tone="muted">{t('recipe.breakdownIntro')}</Text>
          <Card dark>
            <Row
              title={t('recipe.oneServing')}
              trailing={
                <Text variant="figure" tone="neon">
                  {formatKcal(recipe.nutritionPerServing)}
                </Text>
              }
            />
          </Card>
          <Card>
            {[...recipe.ingredients]
              .sort((a, b) => counted(b) - counted(a))
              .map((ingredient, index) => (
                <Share key={index} ingredient={ingredient} servings={recipe.servings} />
              ))}
          </Card>
        </Sheet>
      )}
    </>
  );
}

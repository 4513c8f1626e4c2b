import { LIMITS, type Recipe } from '@meal-planner/contract';
import { type AllergenHit, scaleQuantity } from '@meal-planner/kitchen';
import { View } from 'react-native';
import { Card } from '../../components/Card.tsx';
import { Section } from '../../components/Section.tsx';
import { Stepper } from '../../components/Stepper.tsx';
import { Text } from '../../components/Text.tsx';
import { UnitSwitch } from '../../components/UnitSwitch.tsx';
import { t } from '../../i18n/index.ts';
import { setUnits, useProfile } from '../../store/profile.ts';
import { IngredientLine } from './IngredientLine.tsx';

interface Props {
  recipe: Recipe;
  hits: AllergenHit[];
  servings: number;
  onServings: (servings: number) => void;
}

export function Ingredients({ recipe, hits, servings, onServings }: Props) {
  const { units } = useProfile();
  return (
    <Section title={t('recipe.ingredients')}>
      <Card>
        <Stepper
          label={t('common.servings')}
          value={servings}
          max={Math.max(LIMITS.servings, recipe.servings)}
          onChange={onServings}
        />
        <UnitSwitch value={units} onChange={setUnits} />
        {servings !== recipe.servings && (
          <Text variant="small" tone="muted">
            {t('recipe.scaledNote', { count: recipe.servings })}
          </Text>
        )}
        <View role="list" aria-label={t('recipe.ingredients')}>
          {recipe.ingredients.map(({ quantity, ...ingredient }, index) => (
            <IngredientLine
              key={index}
              ingredient={{ ...ingredient, quantity: quantity && scaleQuantity(quantity, servings, recipe.servings) }}
              flagged={hits.some((hit) => hit.ingredients.includes(ingredient.name))}
            />
          ))}
        </View>
      </Card>
    </Section>
  );
}

import { capitalise, formatAmount, type Ingredient, localFoodName, localStep } from '@meal-planner/kitchen';
import { View } from 'react-native';
import { Badge } from '../../components/Badge.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Text } from '../../components/Text.tsx';
import { catalog } from '../../foods/catalog.ts';
import { emojiOf } from '../../foods/names.ts';
import { t } from '../../i18n/index.ts';

import { useProfile } from '../../store/profile.ts';
import { useCramped } from '../../styles/textSize.tsx';
import { makeStyles, space } from '../../styles/theme.ts';

interface Props {
  ingredient: Ingredient;
  /** It holds one of the cook's allergens. */
  flagged?: boolean;
  /** No rule is drawn above it. */
  first?: boolean;
}

export function IngredientLine({ ingredient, flagged, first }: Props) {
  const styles = useStyles();
  const cramped = useCramped();
  const profile = useProfile();
  const note = [
    ingredient.note && localStep(catalog, ingredient.note, profile),
    ingredient.optional && t('recipe.optional'),
  ]
    .filter(Boolean)
    .join(', ');
  return (
    <Inline
      accessible
      stacks
      role="listitem"
      gap={cramped ? 0 : space.md}
      style={[styles.line, !first && styles.ruled]}
    >
      {!cramped && (
        <Text aria-hidden style={styles.emoji}>
          {catalog.get(ingredient.foodId ?? '')?.emoji ?? emojiOf(ingredient.name)}
        </Text>
      )}
      <View style={!cramped && styles.words}>
        <Text tone={flagged ? 'danger' : 'text'}>
          {capitalise(localFoodName(catalog, ingredient, profile.country))}
        </Text>
        {!!note && (
          <Text variant="small" tone="muted">
            {note}
          </Text>
        )}
        {flagged && <Badge tone="danger" icon="warning" label={t('recipe.yourAllergen')} />}
      </View>
      <Text variant="strong" style={!cramped && styles.amount}>
        {formatAmount(ingredient, profile.units)}
      </Text>
    </Inline>
  );
}

const useStyles = makeStyles((colors) => ({
  line: { paddingVertical: 10 },
  ruled: { borderTopWidth: 1, borderColor: colors.border },
  emoji: { fontSize: 22, lineHeight: 28 },
  words: { flex: 1 },
  amount: { maxWidth: '40%', textAlign: 'right' },
}));

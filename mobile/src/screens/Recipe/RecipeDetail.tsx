import type { Recipe } from '@meal-planner/contract';
import { findAllergens } from '@meal-planner/kitchen';
import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button.tsx';
import { IconButton } from '../../components/IconButton.tsx';
import { Inline } from '../../components/Inline.tsx';
import { Screen } from '../../components/Screen.tsx';
import { Text } from '../../components/Text.tsx';
import { showToast } from '../../feedback/toast.ts';
import { catalog } from '../../foods/catalog.ts';
import { t } from '../../i18n/index.ts';
import { useOnline } from '../../store/connection.ts';
import { addFavorite, removeFavorite, useIsFavorite } from '../../store/favorites.ts';
import { useGenerations } from '../../store/generations.ts';
import { useProfile } from '../../store/profile.ts';
import { GeneratorStatus } from '../Generate/GeneratorStatus.tsx';
import { useGenerator } from '../Generate/useGenerator.ts';
import { AddToPlanSheet } from '../Planner/AddToPlanSheet.tsx';
import { LogMealSheet } from '../Tracker/LogMealSheet.tsx';
import { ActionTile } from './ActionTile.tsx';
import { AllergyBanner } from './AllergyBanner.tsx';
import { Ingredients } from './Ingredients.tsx';
import { InventButton } from './InventButton.tsx';
import { NutritionSection } from './NutritionSection.tsx';
import { Checks, HowItWasMade, PantryMatch } from './Origin.tsx';
import { RecipeHero } from './RecipeHero.tsx';
import { Steps } from './Steps.tsx';

interface Props {
  recipe: Recipe;
  firstServings: number;
  onRegenerated: (recipe: Recipe) => void;
}

export function RecipeDetail({ recipe, firstServings, onRegenerated }: Props) {
  const navigation = useNavigation();
  const { allergens } = useProfile();
  const online = useOnline();
  const favorite = useIsFavorite(recipe.id);
  const ask = useGenerations(({ recent }) => recent.find((entry) => entry.recipe.id === recipe.id)?.ask);
  const generator = useGenerator(onRegenerated);
  const [servings, setServings] = useState(firstServings);
  const [sheet, setSheet] = useState<'plan' | 'log' | null>(null);
  const hits = useMemo(() => findAllergens(catalog, recipe, allergens), [recipe, allergens]);

  const toggleFavorite = async () =>
    favorite ? removeFavorite(recipe.id) : (await addFavorite(recipe)) && showToast(t('recipe.savedToast'));
  const cookMode = {
    icon: 'flame',
    label: t('recipe.cookMode'),
    onPress: () => navigation.navigate('Cook', { id: recipe.id, servings }),
  } as const;

  const footer = ask ? (
    <>
      <GeneratorStatus generator={generator} />
      <Inline wrap>
        <Button
          kind="secondary"
          icon="refresh"
          label={t('recipe.regenerate')}
          disabled={!online}
          onPress={() => generator.start(ask)}
          style={styles.share}
        />
        {favorite ? (
          <Button {...cookMode} style={styles.share} />
        ) : (
          <Button icon="heart" label={t('recipe.save')} onPress={toggleFavorite} style={styles.share} />
        )}
      </Inline>
    </>
  ) : (
    <Button {...cookMode} />
  );

  return (
    <Screen
      back
      title={t('recipe.title')}
      footer={footer}
      actions={
        <IconButton
          icon={favorite ? 'heart' : 'heart-outline'}
          color={favorite ? 'accent' : 'text'}
          label={t(favorite ? 'recipe.unfavorite' : 'recipe.favorite')}
          onPress={toggleFavorite}
        />
      }
    >
      {hits.length > 0 && <AllergyBanner hits={hits} />}
      <RecipeHero recipe={recipe} />
      <NutritionSection recipe={recipe} />
      <Inline stacks>
        <ActionTile icon="calendar" label={t('recipe.addToPlan')} onPress={() => setSheet('plan')} />
        <ActionTile icon="restaurant" label={t('recipe.log')} onPress={() => setSheet('log')} />
        {ask && !favorite && <ActionTile {...cookMode} />}
      </Inline>
      <PantryMatch recipe={recipe} />
      <HowItWasMade recipe={recipe} />
      <Ingredients recipe={recipe} hits={hits} servings={servings} onServings={setServings} />
      <Steps steps={recipe.steps} />
      <Checks recipe={recipe} />
      {ask && <InventButton disabled={!online} onPress={() => generator.start({ ...ask, invent: true })} />}
      <Text center variant="small" tone="muted">
        {t('recipe.readLabels')}
      </Text>
      {sheet === 'plan' && <AddToPlanSheet recipe={recipe} servings={servings} onClose={() => setSheet(null)} />}
      {sheet === 'log' && <LogMealSheet recipe={recipe} onClose={() => setSheet(null)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ share: { flexGrow: 1 } });

import { EmptyState } from '../../components/EmptyState.tsx';
import { IconButton } from '../../components/IconButton.tsx';
import { Notice } from '../../components/Notice.tsx';
import { RecipeGrid } from '../../components/RecipeGrid.tsx';
import { Screen } from '../../components/Screen.tsx';
import { t } from '../../i18n/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { removeFavorite } from '../../store/favorites.ts';
import { useAllergyFlags } from '../../store/profile.ts';
import { useRecipes } from '../../store/recipes.ts';
import { useRecords } from '../../store/records.ts';

export function FavoritesScreen({ navigation }: ScreenProps<'Favorites'>) {
  const ids = [...useRecords('favorites')]
    .sort((a, b) => b.data.savedAt.localeCompare(a.data.savedAt))
    .map(({ id }) => id);
  const recipes = useRecipes(ids);
  const flagsOf = useAllergyFlags();
  const pending = ids.length - recipes.size;
  return (
    <Screen back scroll={ids.length === 0} title={t('favorites.title')}>
      {ids.length === 0 ? (
        <EmptyState
          icon="heart-outline"
          title={t('favorites.emptyTitle')}
          message={t('favorites.emptyMessage')}
          action={{ label: t('favorites.browse'), onPress: () => navigation.popTo('Tabs', { screen: 'Library' }) }}
        />
      ) : (
        <RecipeGrid
          recipes={[...recipes.values()]}
          flagsOf={flagsOf}
          onOpen={({ id }) => navigation.navigate('Recipe', { id })}
          actionOf={({ id, title }) => (
            <IconButton
              icon="heart"
              color="accent"
              label={t('favorites.unsave', { title })}
              onPress={() => removeFavorite(id)}
            />
          )}
          ListFooterComponent={
            pending > 0 ? <Notice tone="info" title={t('favorites.pending', { count: pending })} /> : null
          }
        />
      )}
    </Screen>
  );
}

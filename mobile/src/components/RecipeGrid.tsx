import type { Recipe } from '@meal-planner/contract';
import type { ReactNode } from 'react';
import { Grid, type GridProps } from './Grid.tsx';
import { RecipeCard } from './RecipeCard.tsx';

interface Props extends Omit<GridProps<Recipe>, 'data' | 'renderCell'> {
  recipes: readonly Recipe[];
  flagsOf: (recipe: Recipe) => string[];
  onOpen: (recipe: Recipe) => void;
  actionOf?: (recipe: Recipe) => ReactNode;
}

export function RecipeGrid({ recipes, flagsOf, onOpen, actionOf, ...list }: Props) {
  return (
    <Grid
      data={recipes}
      initialNumToRender={4}
      windowSize={5}
      renderCell={(recipe) => (
        <RecipeCard
          recipe={recipe}
          flags={flagsOf(recipe)}
          onPress={() => onOpen(recipe)}
          action={actionOf?.(recipe)}
        />
      )}
      {...list}
    />
  );
}

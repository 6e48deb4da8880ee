import type { ReactElement } from 'react';
import type { Recipe } from '@domain/recipes/recipe';
import { useCardColumns } from '../theme/use-card-columns';
import { CardList, type CardListProps } from '../widgets/card-list';
import { RecipeTile } from './recipe-tile';

export const TILE_HEIGHT = 220;

const idOf = (recipe: Recipe): string => recipe.id;
const tileOf = (recipe: Recipe): ReactElement => <RecipeTile recipe={recipe} />;

export function RecipeGrid(list: Omit<CardListProps<Recipe>, 'card' | 'rowHeight'>): ReactElement {
  return <CardList numColumns={useCardColumns()} keyExtractor={idOf} card={tileOf} rowHeight={TILE_HEIGHT} {...list} />;
}

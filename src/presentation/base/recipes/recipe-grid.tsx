import { type ReactElement, useCallback } from 'react';
import { useWindowDimensions } from 'react-native';
import type { Recipe } from '@domain/recipes/recipe';
import { size, space } from '../theme/tokens';
import { useCardColumns } from '../theme/use-card-columns';
import { CardList, type CardListProps } from '../widgets/card-list';
import { RecipeTile } from './recipe-tile';

export const TILE_HEIGHT = 220;
const PHOTO_ASPECT_RATIO = 1.25;

const getId = (recipe: Recipe): string => recipe.id;

export function RecipeGrid(list: Omit<CardListProps<Recipe>, 'card' | 'rowHeight'>): ReactElement {
  const columns = useCardColumns();
  const rowWidth = Math.min(useWindowDimensions().width, size.column) - 2 * space.gutter;
  const tileWidth = (rowWidth + space.md) / columns - space.md;
  // With fractional row heights, every mounted row shifts and is repainted whenever a spacer replaces one.
  const photoHeight = Math.round(tileWidth / PHOTO_ASPECT_RATIO);
  const renderTile = useCallback(
    (recipe: Recipe) => <RecipeTile recipe={recipe} photoHeight={photoHeight} />,
    [photoHeight],
  );
  return <CardList numColumns={columns} keyExtractor={getId} card={renderTile} rowHeight={TILE_HEIGHT} {...list} />;
}

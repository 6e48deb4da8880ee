import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Recipe } from '@domain/recipes/recipe';
import { formats } from '@presentation/i18n/formats';
import { readingWords } from '@presentation/i18n/reading';
import { recipeWords } from '@presentation/i18n/recipe';
import { useWords } from '@presentation/i18n/words';
import { size, space } from '../theme/tokens';
import { Tile } from '../widgets/card';
import { Icon } from '../widgets/icon';
import { Tag } from '../widgets/tag';
import { Tap } from '../widgets/tap';
import { Txt } from '../widgets/txt';
import { RecipePhoto } from './recipe-photo';
import { useOpenRecipe } from './use-open-recipe';
import { useSaveSwitch } from './use-save-switch';

function Bookmark({ recipe }: { recipe: Recipe }): ReactElement {
  const { saved, flip } = useSaveSwitch(recipe);
  const label = useWords(readingWords).saveNamed(recipe.title);
  return (
    <Tap role="checkbox" aria-checked={saved} aria-label={label} onPress={flip} style={styles.bookmark}>
      <Icon name={saved ? 'bookmark' : 'bookmark-outline'} size={20} tone={saved ? 'vermilion' : 'muted'} />
    </Tap>
  );
}

interface RecipeTileProps {
  recipe: Recipe;
  photoHeight: number;
}

/** A recipe in a grid: photo, minutes, title, method and bookmark. It fills its cell. */
export const RecipeTile = memo(function RecipeTile({ recipe, photoHeight }: RecipeTileProps): ReactElement {
  const open = useOpenRecipe();
  return (
    <View style={styles.fill}>
      <Tile testID="recipe-card" onPress={() => open(recipe)}>
        <View>
          <RecipePhoto recipe={recipe} width={180} style={{ height: photoHeight }} />
          <Tag
            look="paper"
            icon="time-outline"
            label={useWords(formats).minutes(recipe.minutes)}
            maxScale={1.4}
            style={styles.minutes}
          />
        </View>
        <Txt variant="cardTitle" style={styles.title}>
          {recipe.title}
        </Txt>
        <Txt variant="caption" tone="muted" style={styles.method}>
          {useWords(recipeWords).methods[recipe.method]}
        </Txt>
      </Tile>
      <Bookmark recipe={recipe} />
    </View>
  );
});

const styles = StyleSheet.create({
  fill: { flexGrow: 1 },
  minutes: { position: 'absolute', left: space.sm, bottom: space.sm },
  title: { flexGrow: 1, margin: space.md, marginBottom: space.xs },
  method: { marginLeft: space.md, marginRight: size.target, marginBottom: 14 },
  bookmark: { position: 'absolute', right: 0, bottom: 0, alignItems: 'center' },
});

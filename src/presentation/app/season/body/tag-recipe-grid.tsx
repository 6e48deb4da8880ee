import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useTagRecipes } from '@application/calendar/tag-recipes';
import { Skeleton } from '@presentation/base/feedback/skeleton';
import { usePastFirstFrame } from '@presentation/base/hooks/use-past-first-frame';
import { RecipeGrid } from '@presentation/base/recipes/recipe-grid';
import { space } from '@presentation/base/theme/tokens';
import { Button } from '@presentation/base/widgets/button';
import { SectionTitle } from '@presentation/base/widgets/section-title';
import { Txt } from '@presentation/base/widgets/txt';
import { calendarWords } from '@presentation/i18n/calendar';
import { useWords } from '@presentation/i18n/words';

/** A tag's recipes in a virtualised list, with `children` as its header. */
export function TagRecipeGrid({ tag, children }: { tag: string; children: ReactNode }): ReactElement {
  const words = useWords(calendarWords);
  const navigation = useNavigation();
  const { recipes, savedOnly, hasMore } = useTagRecipes(tag);
  const header = (
    <View style={styles.section}>
      {children}
      <SectionTitle title={savedOnly ? words.savedRecipes : words.recipes} />
      {!recipes && <Skeleton heights={[200]} />}
      {recipes?.length === 0 && <Txt tone="muted">{savedOnly ? words.noSavedRecipes : words.noRecipes}</Txt>}
    </View>
  );
  const footer = (
    <View style={styles.section}>
      <Button
        kind="outline"
        label={words.moreRecipes}
        onPress={() => navigation.navigate('Tabs', { screen: 'Recipes', params: { tag } }, { pop: true })}
      />
    </View>
  );
  // The header takes most of the screen, so the rows mount after the first frame.
  const rows = usePastFirstFrame() ? recipes : undefined;
  return <RecipeGrid data={rows} ListHeaderComponent={header} ListFooterComponent={hasMore ? footer : null} />;
}

const styles = StyleSheet.create({ section: { gap: space.md, padding: space.md / 2 } });

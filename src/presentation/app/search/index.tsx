import type { StaticScreenProps } from '@react-navigation/native';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { QUERY_MAX_LENGTH } from '@domain/recipes/calls';
import { useRecipeSearch } from '@application/recipes/recipe-search';
import { SavedRecipesButton } from '@presentation/app/home/body/reading-sections';
import { GridSkeleton } from '@presentation/base/feedback/grid-skeleton';
import { LoadedList } from '@presentation/base/feedback/loaded-list';
import { Notice } from '@presentation/base/feedback/notice';
import { TILE_HEIGHT } from '@presentation/base/recipes/recipe-grid';
import { space } from '@presentation/base/theme/tokens';
import { useCardColumns } from '@presentation/base/theme/use-card-columns';
import { SearchField } from '@presentation/base/widgets/field';
import { Page } from '@presentation/base/widgets/page';
import { commonWords } from '@presentation/i18n/common';
import { searchWords } from '@presentation/i18n/search';
import { useWords } from '@presentation/i18n/words';
import { FilterChips } from './body/filter-chips';
import { Results } from './body/results';
import { useConditions } from './hooks/use-conditions';
import { Total } from './items/total';
import { type FilterName, termsFor } from './model/terms';
import { ConditionsSheet } from './sheets/conditions-sheet';

const ACTIONS = <SavedRecipesButton />;

export function SearchScreen({ route }: StaticScreenProps<{ tag?: string } | undefined>): ReactElement {
  const words = useWords(searchWords);
  const { keyword, filters, setKeyword, setFilters, clear } = useConditions(route.params?.tag);
  const search = useRecipeSearch(termsFor(keyword, filters));
  const [offered, setOffered] = useState<FilterName[]>();
  const none = <Notice icon="search-outline" {...words.none} action={{ label: words.clear, onPress: clear }} />;
  return (
    <Page tab scroll={false} title={useWords(commonWords).tabs.Recipes} actions={ACTIONS}>
      <View style={styles.conditions}>
        <SearchField
          testID="search-input"
          label={words.keyword}
          value={keyword}
          maxLength={QUERY_MAX_LENGTH}
          onChangeText={setKeyword}
        />
        <FilterChips filters={filters} onChange={setFilters} onOpen={setOffered} />
      </View>
      <LoadedList
        query={search}
        skeleton={<GridSkeleton columns={useCardColumns()} height={TILE_HEIGHT} />}
        empty={({ recipes }) => recipes.length === 0 && none}
      >
        {(found) => (
          <>
            <Total total={found.total} outdated={search.outdated} />
            <Results
              found={found}
              moreFailed={search.moreFailed}
              onMore={search.fetchMore}
              onRetry={search.retryMore}
            />
          </>
        )}
      </LoadedList>
      {offered && (
        <ConditionsSheet
          names={offered}
          filters={filters}
          total={search.outdated ? undefined : search.data?.total}
          onChange={setFilters}
          onClose={() => setOffered(undefined)}
        />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  conditions: { gap: space.sm, paddingHorizontal: space.gutter, paddingVertical: space.xs },
});

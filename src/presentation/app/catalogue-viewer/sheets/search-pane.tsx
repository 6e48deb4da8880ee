import { memo, type ReactElement, useDeferredValue, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { type StoreApi, useStore } from 'zustand';
import { searchKey, searchPages, searchWords } from '@domain/catalogue/issue-search';
import { Notice } from '@presentation/base/feedback/notice';
import { space } from '@presentation/base/theme/tokens';
import { SearchField } from '@presentation/base/widgets/field';
import { Txt } from '@presentation/base/widgets/txt';
import { viewerWords } from '@presentation/i18n/catalogue-viewer';
import { useWords } from '@presentation/i18n/words';
import { type PageChoice, PageList } from '../items/page-list';

const QUERY_MAX_LENGTH = 100;

export function SearchPane({ queryStore, ...choice }: PageChoice & { queryStore: StoreApi<string> }): ReactElement {
  const query = useStore(queryStore);
  return (
    <>
      <View style={styles.field}>
        <SearchField
          testID="catalogue-search-input"
          label={useWords(viewerWords).search}
          autoFocus={query === ''}
          maxLength={QUERY_MAX_LENGTH}
          value={query}
          onChangeText={(text) => queryStore.setState(text)}
        />
      </View>
      <SearchResults query={useDeferredValue(query)} {...choice} />
    </>
  );
}

const SearchResults = memo(function SearchResults({ query, ...choice }: PageChoice & { query: string }): ReactElement {
  const words = useWords(viewerWords);
  const { pages } = choice.issue;
  const keys = useMemo(() => pages.map((page) => searchKey(page.text)), [pages]);
  const sought = useMemo(() => searchWords(query), [query]);
  const hits = useMemo(() => searchPages(keys, sought), [keys, sought]);
  const total = hits.reduce((sum, { count }) => sum + count, 0);
  const searching = sought.length > 0;

  return (
    <>
      <Txt aria-live="polite" variant="caption" tone="muted" maxScale={1.5} style={styles.summary}>
        {searching ? total > 0 && words.found(hits.length, total) : words.searchHint}
      </Txt>
      <PageList
        pages={hits}
        sought={sought}
        empty={searching ? <Notice icon="search-outline" {...words.nothingFound} /> : undefined}
        {...choice}
      />
    </>
  );
});

const styles = StyleSheet.create({
  field: { paddingHorizontal: space.gutter },
  summary: { paddingTop: space.sm, paddingHorizontal: space.gutter },
});

import { type ReactElement, useDeferredValue, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Product } from '@domain/store/product';
import { Notice } from '@presentation/base/feedback/notice';
import { space } from '@presentation/base/theme/tokens';
import { useCardColumns } from '@presentation/base/theme/use-card-columns';
import { CardList } from '@presentation/base/widgets/card-list';
import { Txt } from '@presentation/base/widgets/txt';
import { shopWords } from '@presentation/i18n/shop';
import { useWords } from '@presentation/i18n/words';
import { ProductTile } from '../items/product-tile';
import { type ProductFilter, productsMatching } from '../model/product-filter';
import { FilterChips } from './filter-chips';

export const TILE_HEIGHT = 250;
/** After a change of filter, these rows render first. The list would otherwise replace its whole window at once. */
const FIRST_FRAME_ROW_COUNT = 3;

function card(product: Product): ReactElement {
  return <ProductTile product={product} />;
}

export function ProductGrid({ products }: { products: Product[] }): ReactElement {
  const words = useWords(shopWords);
  const columns = useCardColumns();
  const [filter, setFilter] = useState<ProductFilter>({});
  const shown = useMemo(() => productsMatching(products, filter), [products, filter]);
  const isFilterNew = useDeferredValue(filter) !== filter;
  const clear = { label: words.clearFilters, onPress: () => setFilter({}) };

  return (
    <CardList
      data={isFilterNew ? shown.slice(0, FIRST_FRAME_ROW_COUNT * columns) : shown}
      numColumns={columns}
      keyExtractor={({ id }) => id}
      card={card}
      rowHeight={TILE_HEIGHT}
      ListHeaderComponent={
        <View style={styles.header}>
          <FilterChips products={products} filter={filter} onChange={setFilter} />
          <Txt testID="product-count" variant="caption" tone="muted" aria-live="polite">
            {words.productCount(shown.length)}
          </Txt>
        </View>
      }
      ListEmptyComponent={<Notice icon="search-outline" {...words.noMatch} action={clear} />}
    />
  );
}

const styles = StyleSheet.create({
  header: { gap: space.xs, paddingHorizontal: space.md / 2 },
});

import { memo, type ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import type { Found } from '@application/recipes/recipe-search';
import { Skeleton } from '@presentation/base/feedback/skeleton';
import { RecipeGrid } from '@presentation/base/recipes/recipe-grid';
import { space } from '@presentation/base/theme/tokens';
import { Button } from '@presentation/base/widgets/button';
import { Txt } from '@presentation/base/widgets/txt';
import { commonWords } from '@presentation/i18n/common';
import { searchWords } from '@presentation/i18n/search';
import { useWords } from '@presentation/i18n/words';

/** The next page is asked for this many screens before the end. */
const SCREENS_AHEAD = 2.5;

interface ResultsProps {
  found: Found;
  moreFailed: boolean;
  onMore(end: string): void;
  onRetry(): unknown;
}

function MoreFailed({ onRetry }: { onRetry(): unknown }): ReactElement {
  return (
    <View style={styles.end}>
      <Txt tone="muted" align="center" role="alert">
        {useWords(searchWords).moreFailed}
      </Txt>
      <Button kind="outline" label={useWords(commonWords).retry} onPress={() => onRetry()} />
    </View>
  );
}

export const Results = memo(function Results({ found, moreFailed, onMore, onRetry }: ResultsProps): ReactElement {
  const footer = moreFailed ? <MoreFailed onRetry={onRetry} /> : <Skeleton heights={[96]} style={styles.end} />;
  return (
    <RecipeGrid
      key={found.key}
      testID="search-results"
      data={found.recipes}
      onEndReached={() => found.end && onMore(found.end)}
      onEndReachedThreshold={SCREENS_AHEAD}
      // With keyboardDismissMode, a browser would close the keyboard at any scroll, even one that no finger made.
      onScrollBeginDrag={Keyboard.dismiss}
      ListFooterComponent={found.end ? footer : null}
    />
  );
});

const styles = StyleSheet.create({ end: { gap: space.sm, padding: 6 } });

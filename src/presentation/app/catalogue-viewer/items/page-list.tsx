import { memo, type ReactElement } from 'react';
import { FlatList, View } from 'react-native';
import type { Catalogue } from '@domain/catalogue/catalogue';
import { snippetOf } from '@domain/catalogue/issue-search';
import { headingOf } from '@domain/catalogue/reading-place';
import { Thumbnail } from '@presentation/app/catalogues/items/thumbnail';
import { themedStyles } from '@presentation/base/theme/theme';
import { space } from '@presentation/base/theme/tokens';
import { Divider } from '@presentation/base/widgets/card';
import { Icon } from '@presentation/base/widgets/icon';
import { Tag } from '@presentation/base/widgets/tag';
import { Tap } from '@presentation/base/widgets/tap';
import { Txt } from '@presentation/base/widgets/txt';
import { viewerWords } from '@presentation/i18n/catalogue-viewer';
import { useWords } from '@presentation/i18n/words';

/** A contents entry, a search hit or a bookmark. */
interface ListedPage {
  page: number;
  title?: string;
  level?: number;
  count?: number;
}

export interface PageChoice {
  issue: Catalogue;
  inView: number[];
  onChoose(page: number): void;
}

interface PageListProps extends PageChoice {
  pages: ListedPage[];
  /** Gives each row a snippet of its page, with these words marked. */
  sought?: string[];
  empty?: ReactElement;
}

export function PageList({ pages, empty, ...row }: PageListProps): ReactElement {
  const styles = useStyles();
  return (
    <FlatList
      data={pages}
      keyExtractor={(listed, index) => (listed.title ? `entry-${index}` : String(listed.page))}
      renderItem={({ item }) => <PageRow listed={item} {...row} />}
      ItemSeparatorComponent={Divider}
      ListEmptyComponent={empty}
      initialNumToRender={row.sought ? 5 : 7}
      windowSize={3}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.list}
    />
  );
}

const PageRow = memo(function PageRow(props: Omit<PageListProps, 'pages'> & { listed: ListedPage }): ReactElement {
  const { listed, issue, inView, sought, onChoose } = props;
  const styles = useStyles();
  const words = useWords(viewerWords);
  const { page, count, level = 1, title = headingOf(page, issue.contents)?.title } = listed;
  const printed = issue.pages[page - 1];
  const width = sought ? 64 : 44;
  return (
    <Tap
      testID={`guide-page-${page}`}
      onPress={() => onChoose(page)}
      style={[styles.row, { paddingLeft: (level - 1) * space.gutter }]}
    >
      <Thumbnail picture={printed?.picture} width={width} height={width * 1.5} raised />
      <View style={styles.words}>
        <View style={styles.facts}>
          <Txt variant="cardTitle" size={14} tone="primary">
            {words.page(page)}
          </Txt>
          {count !== undefined && (
            <Txt variant="micro" tone="muted">
              {words.hits(count)}
            </Txt>
          )}
          {inView.includes(page) && <Tag label={words.inView} style={styles.tag} />}
        </View>
        {title !== undefined && (
          <Txt variant="cardTitle" size={15}>
            {title}
          </Txt>
        )}
        {sought && printed && (
          <Txt variant="label" tone="muted" numberOfLines={2}>
            {snippetOf(printed.text, sought).map(({ text, isHit }, index) =>
              isHit ? (
                <Txt key={index} testID="search-hit" variant="label" bold style={styles.hit}>
                  {text}
                </Txt>
              ) : (
                text
              ),
            )}
          </Txt>
        )}
      </View>
      <Icon name="chevron-forward" size={18} tone="muted" />
    </Tap>
  );
});

const useStyles = themedStyles((colors) => ({
  list: { paddingHorizontal: space.gutter, paddingBottom: space.gutter },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md, paddingVertical: space.md },
  words: { flex: 1, gap: 2 },
  facts: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  tag: { minHeight: 20, alignSelf: 'center' },
  hit: { backgroundColor: colors.goldTint },
}));

import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { createStore } from 'zustand';
import { Notice } from '@presentation/base/feedback/notice';
import { Skeleton } from '@presentation/base/feedback/skeleton';
import { space } from '@presentation/base/theme/tokens';
import { Segments } from '@presentation/base/widgets/segments';
import { Sheet } from '@presentation/base/widgets/sheet';
import { viewerWords } from '@presentation/i18n/catalogue-viewer';
import { useWords } from '@presentation/i18n/words';
import { type PageChoice, PageList } from '../items/page-list';
import { SearchPane } from './search-pane';

const TABS = ['contents', 'search', 'bookmarks'] as const;
export type GuideTab = (typeof TABS)[number];

interface GuideSheetProps extends PageChoice {
  /** Null while the sheet is closed. */
  tab: GuideTab | null;
  bookmarks: number[];
  onTab(tab: GuideTab | null): void;
}

/** Contents, search and bookmarks. The search is still there on reopening, for the next of its hits. */
export function GuideSheet({ tab, bookmarks, onTab, issue, inView, onChoose }: GuideSheetProps): ReactElement | null {
  const words = useWords(viewerWords);
  // A store, so that a keystroke re-renders the search pane and not the whole sheet.
  const [queryStore] = useState(() => createStore(() => ''));
  if (!tab) return null;

  function choose(page: number): void {
    onTab(null);
    onChoose(page);
  }
  const choice = { issue, inView, onChoose: choose };
  const panes: Record<GuideTab, ReactElement> = {
    contents: (
      <PageList
        key={tab}
        pages={issue.contents}
        empty={<Notice icon="list-outline" {...words.noContents} />}
        {...choice}
      />
    ),
    search: <SearchPane queryStore={queryStore} {...choice} />,
    bookmarks: (
      <PageList
        key={tab}
        pages={bookmarks.map((page) => ({ page }))}
        sought={[]}
        empty={<Notice icon="bookmark-outline" {...words.noBookmarks} />}
        {...choice}
      />
    ),
  };

  return (
    <Sheet open testID="guide-sheet" scroll={false} title={words.guide} onClose={() => onTab(null)}>
      <View style={styles.inGutters}>
        <Segments<GuideTab>
          label={words.guide}
          options={TABS.map((value) => ({ value, label: words.tabs[value] }))}
          value={tab}
          onChange={onTab}
        />
      </View>
      {issue.pages.length < issue.pageCount ? <Skeleton heights={[72, 72, 72]} style={styles.inGutters} /> : panes[tab]}
    </Sheet>
  );
}

const styles = StyleSheet.create({ inGutters: { paddingHorizontal: space.gutter, paddingBottom: space.md } });

import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ArticleSummary } from '@domain/reading/article';
import { space } from '@presentation/base/theme/tokens';
import { Tile } from '@presentation/base/widgets/card';
import { Photo } from '@presentation/base/widgets/photo';
import { Tag } from '@presentation/base/widgets/tag';
import { Txt } from '@presentation/base/widgets/txt';
import { formats } from '@presentation/i18n/formats';
import { readingWords } from '@presentation/i18n/reading';
import { useWords } from '@presentation/i18n/words';

interface ArticleTileProps {
  article: ArticleSummary;
  /** For Home: no date, and a lower picture that waits for today's. */
  brief?: boolean;
}

export const ArticleTile = memo(function ArticleTile({ article, brief }: ArticleTileProps): ReactElement {
  const navigation = useNavigation();
  const { date } = useWords(formats);
  const { id, hero, category, title, publishedAt } = article;
  return (
    <Tile testID="article-card" onPress={() => navigation.navigate('Article', { id })}>
      <View>
        <Photo picture={hero} width={180} priority={brief ? 'soon' : 'now'} style={brief ? styles.low : styles.hero} />
        <Tag look="paper" label={useWords(readingWords).categories[category]} maxScale={1.4} style={styles.category} />
      </View>
      <View style={styles.words}>
        <Txt variant="cardTitle" size={brief ? 14 : 15}>
          {title}
        </Txt>
        {!brief && (
          <Txt variant="caption" tone="muted">
            {date(publishedAt)}
          </Txt>
        )}
      </View>
    </Tile>
  );
});

const styles = StyleSheet.create({
  hero: { width: '100%', aspectRatio: 1.5 },
  low: { width: '100%', aspectRatio: 2 },
  category: { position: 'absolute', left: space.sm, bottom: space.sm },
  words: {
    flexGrow: 1,
    justifyContent: 'space-between',
    gap: space.xs,
    paddingHorizontal: space.md,
    paddingVertical: 10,
  },
});

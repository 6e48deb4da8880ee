import type { StaticScreenProps } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { isNotFound } from '@domain/api/api';
import { useArticle, useArticleSummary } from '@application/reading/use-article';
import { Loaded } from '@presentation/base/feedback/loaded';
import { Skeleton } from '@presentation/base/feedback/skeleton';
import { Deferred } from '@presentation/base/widgets/deferred';
import { Page } from '@presentation/base/widgets/page';
import { articleWords } from '@presentation/i18n/articles';
import { useWords } from '@presentation/i18n/words';
import { Masthead } from './body/masthead';
import { proseQuery } from './model/prose-query';

export function ArticleScreen({ route }: StaticScreenProps<{ id: string }>): ReactElement {
  const query = useArticle(route.params.id);
  const listed = useArticleSummary(route.params.id);
  const prose = useQuery(proseQuery);
  const summary = isNotFound(query.error) ? undefined : (query.data ?? listed);
  const skeleton = <Skeleton heights={summary ? [120, 120] : [220, 56, 120, 120]} />;
  return (
    <Page title={useWords(articleWords).one} testID="article-page">
      {summary && <Masthead article={summary} />}
      <Loaded query={query} skeleton={skeleton}>
        {(article) => (
          <Loaded query={prose} skeleton={skeleton}>
            {({ Prose }) => (
              <Deferred fallback={skeleton}>
                <Prose article={article} />
              </Deferred>
            )}
          </Loaded>
        )}
      </Loaded>
    </Page>
  );
}

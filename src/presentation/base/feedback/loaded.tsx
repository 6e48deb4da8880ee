import type { ReactElement, ReactNode } from 'react';
import { CallError, isNotFound, isServerError, isUnreachable } from '@domain/api/api';
import { currentLanguage } from '@application/preferences/preferences';
import { commonWords } from '@presentation/i18n/common';
import { useWords } from '@presentation/i18n/words';
import { Notice } from './notice';
import { Skeleton } from './skeleton';

/** One sentence for a failure: the function's own message for a refusal, and ours for anything else. */
export function errorMessage(error: unknown): string {
  const words = commonWords[currentLanguage()];
  if (isServerError(error)) return words.serverError.body;
  if (isUnreachable(error)) return words.unreachableShort;
  return error instanceof CallError ? error.message : words.failed.body;
}

/** The retry state. */
export function LoadFailed({ error, onRetry }: { error: unknown; onRetry(): unknown }): ReactElement {
  const words = useWords(commonWords);
  if (isNotFound(error)) return <Notice icon="search-outline" {...words.notFound} />;
  const outage = isServerError(error) ? words.serverError : words.unreachable;
  const wording = isUnreachable(error)
    ? ({ icon: 'cloud-offline-outline', ...outage } as const)
    : ({ icon: 'alert-circle-outline', title: words.failed.title, body: errorMessage(error) } as const);
  return <Notice testID="retry-state" {...wording} action={{ label: words.retry, onPress: () => void onRetry() }} />;
}

interface LoadedProps<Data> {
  query: { data: Data | undefined; error: unknown; refetch(): unknown };
  skeleton?: ReactNode;
  children(data: Data): ReactNode;
}

/** Shows a query's data, however old, unless the server says that it is gone; or else its loading or retry state. */
export function Loaded<Data>({ query, skeleton = <Skeleton />, children }: LoadedProps<Data>): ReactNode {
  if (query.data !== undefined && !isNotFound(query.error)) return children(query.data);
  return query.error ? <LoadFailed error={query.error} onRetry={query.refetch} /> : skeleton;
}

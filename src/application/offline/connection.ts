import type { Query } from '@tanstack/react-query';
import { create } from 'zustand';
import { isUnreachable } from '@domain/api/api';
import { runtime } from '@application/runtime/runtime';
import { queryClient } from './query-client';

const FIRST_RETRY_MS = 1000;
const LONGEST_RETRY_MS = 15_000;

interface Connection {
  /** Whether the last request got a usable answer. Requests decide this, never the phone's own opinion. */
  reachable: boolean;
  /** Whether something on a screen could not be refreshed, which can be so while other calls succeed. */
  behind: boolean;
}

const useConnection = create<Connection>(() => ({ reachable: true, behind: false }));

const offline = ({ reachable, behind }: Connection): boolean => !reachable || behind;

export function useOffline(): boolean {
  return useConnection(offline);
}

export function isReachable(): boolean {
  return useConnection.getState().reachable;
}

export function noteReachable(reachable: boolean): void {
  useConnection.setState({ reachable });
}

/** Calls back whenever the server answers again after it did not. Returns the way to stop. */
export function onReconnect(listener: () => void): () => void {
  return useConnection.subscribe((now, before) => {
    if (now.reachable && !before.reachable) listener();
  });
}

const unrefreshed = { type: 'active', predicate: (query: Query) => isUnreachable(query.state.error) } as const;

let missedPing = false;

/** Asks whether the server is there. After an outage everything is refreshed; otherwise only the reads that failed. */
export async function checkConnection(): Promise<void> {
  const afterOutage = missedPing;
  missedPing = !(await runtime.api.ping());
  if (!missedPing) await queryClient.invalidateQueries(afterOutage ? {} : unrefreshed);
}

/** Updates `behind` once for each batch of query cache events. Returns the unsubscribe function. */
function watchFailedQueries(): () => void {
  const cache = queryClient.getQueryCache();
  let isScheduled = false;
  return cache.subscribe(() => {
    if (isScheduled) return;
    isScheduled = true;
    // The cache also emits events while React renders, when no store may change.
    queueMicrotask(() => {
      isScheduled = false;
      useConnection.setState({ behind: cache.findAll(unrefreshed).length > 0 });
    });
  });
}

/** Keeps trying, ever less often, for as long as the app is offline. Returns the way to stop. */
export function watchConnection(): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;

  function retryAfter(delayMs: number): void {
    timer = setTimeout(async () => {
      await checkConnection();
      timer = undefined;
      if (offline(useConnection.getState())) retryAfter(Math.min(delayMs * 2, LONGEST_RETRY_MS));
    }, delayMs);
  }

  const stops = [
    watchFailedQueries(),
    useConnection.subscribe((now) => {
      if (offline(now) && timer === undefined) retryAfter(FIRST_RETRY_MS);
    }),
  ];
  return () => {
    stops.forEach((stop) => stop());
    clearTimeout(timer);
  };
}

import { type ComponentType, type ReactElement, useEffect } from 'react';
import { create } from 'zustand';
import { CallError } from '@domain/api/api';
import { Loaded } from '@presentation/base/feedback/loaded';
import { Page } from '@presentation/base/widgets/page';
import { commonWords } from '@presentation/i18n/common';
import { useWords } from '@presentation/i18n/words';

export type LaterChunk = typeof import('./later/chunk');

const useChunk = create<{ chunk?: LaterChunk; error?: CallError }>(() => ({}));

/** On the web this is a download, which can fail; asking again then tries again. */
export function loadLaterChunk(): void {
  import('./later/chunk').then(
    (chunk) => useChunk.setState((state) => (state.chunk ? state : { chunk })),
    () => useChunk.setState({ error: CallError.unreachable() }),
  );
}

export function onLaterChunk(listener: (chunk: LaterChunk) => void): void {
  const { chunk } = useChunk.getState();
  if (chunk) return listener(chunk);
  useChunk.subscribe((now, before) => now.chunk && !before.chunk && listener(now.chunk));
}

/** A screen from the later chunk. Unlike `React.lazy`, it draws in its first frame once the chunk is there. */
export function later<Name extends keyof LaterChunk>(name: Name): LaterChunk[Name] {
  function LaterScreen(props: object): ReactElement {
    const { chunk, error } = useChunk();
    const words = useWords(commonWords);
    useEffect(loadLaterChunk, []);
    const Screen = chunk?.[name] as ComponentType | undefined;
    if (Screen) return <Screen {...props} />;
    return (
      <Page title={words.appName}>
        <Loaded query={{ data: undefined, error, refetch: loadLaterChunk }}>{() => null}</Loaded>
      </Page>
    );
  }
  return LaterScreen as unknown as LaterChunk[Name];
}

export function ScreenPreloaders(): ReactElement | null {
  const { chunk } = useChunk();
  if (!chunk) return null;
  return (
    <>
      <chunk.CardTabPreloader />
      <chunk.Rehearsal />
    </>
  );
}

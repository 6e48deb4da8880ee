import { type ReactElement, startTransition, Suspense, use, useCallback, useEffect, useState } from 'react';
import { listedIssues } from '@application/catalogue/shelf-query';
import { CalendarScreen } from '@presentation/app/calendar';
import { CatalogueViewerScreen } from '@presentation/app/catalogue-viewer';
import { SearchScreen } from '@presentation/app/search';
import { ShopScreen } from '@presentation/app/shop';

const NO_PARAMS = { params: undefined };
const NEVER = new Promise<never>(() => {});

const SCENES = [
  () => <CalendarScreen route={NO_PARAMS} />,
  () => <SearchScreen route={NO_PARAMS} />,
  () => <ShopScreen />,
  () => listedIssues().map(({ id }) => <CatalogueViewerScreen key={id} route={{ params: { id } }} />)[0],
];

function Unfinished(): never {
  return use(NEVER);
}

function Discarded({ onDiscard }: { onDiscard(): void }): null {
  useEffect(onDiscard, [onDiscard]);
  return null;
}

/**
 * Renders the screens that are one tap from Home in spare time, and throws each away unfinished, so that none is shown
 * and no effect or request runs. A module is evaluated on first use, which would otherwise triple a first tap's wait.
 */
export function Rehearsal(): ReactElement | null {
  const [turn, setTurn] = useState(-1);
  const next = useCallback(() => startTransition(() => setTurn(turn + 1)), [turn]);
  if (turn === SCENES.length) return null;
  return (
    <Suspense key={turn} fallback={<Discarded onDiscard={next} />}>
      {SCENES[turn]?.()}
      <Unfinished />
    </Suspense>
  );
}

import type { ReactElement } from 'react';
import { useSheets } from '@application/calendar/sheets';
import { Page } from '@presentation/base/widgets/page';
import { Seal } from '@presentation/base/widgets/seal';
import { commonWords } from '@presentation/i18n/common';
import { useWords } from '@presentation/i18n/words';
import { useFirstScreenDrawn, useMarkFirstScreen } from '@presentation/navigation/first-screen';
import { ScreenPreloaders } from '@presentation/navigation/later-screen';
import { CurrentIssue } from './body/current-issue';
import { FavouriteNews, PlacesButtons } from './body/places-sections';
import { LatestArticles, SavedRecipesButton, WallpaperBanner } from './body/reading-sections';
import { TodayCard } from './body/today-card';

export function HomeScreen(): ReactElement {
  const actions = (
    <>
      <SavedRecipesButton />
      <PlacesButtons />
    </>
  );
  return (
    <Page tab title={useWords(commonWords).appName} mark={<Seal />} actions={actions}>
      <TodaySection />
      <SecondarySections />
    </Page>
  );
}

function TodaySection(): ReactElement {
  const today = useSheets().at(-1)!;
  useMarkFirstScreen(today.absence !== 'loading');
  return <TodayCard sheet={today} />;
}

function SecondarySections(): ReactElement | null {
  if (!useFirstScreenDrawn()) return null;
  return (
    <>
      <CurrentIssue />
      <LatestArticles />
      <FavouriteNews />
      <WallpaperBanner />
      <ScreenPreloaders />
    </>
  );
}

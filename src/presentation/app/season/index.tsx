import { type StaticScreenProps, useNavigation } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import type { TagKind } from '@domain/calendar/glossary';
import { glossaryQuery } from '@application/calendar/glossary-query';
import { hasTag, useSheets } from '@application/calendar/sheets';
import { Loaded } from '@presentation/base/feedback/loaded';
import { Skeleton } from '@presentation/base/feedback/skeleton';
import { RowGroup } from '@presentation/base/widgets/card';
import { Page } from '@presentation/base/widgets/page';
import { Row } from '@presentation/base/widgets/row';
import { calendarWords } from '@presentation/i18n/calendar';
import { useWords } from '@presentation/i18n/words';
import { TagNotes } from './body/tag-notes';
import { TagRecipeGrid } from './body/tag-recipe-grid';

export function SeasonScreen({ route }: StaticScreenProps<{ name: string; kind?: TagKind }>): ReactElement {
  const { name, kind } = route.params;
  const navigation = useNavigation();
  const words = useWords(calendarWords);
  const notes = useQuery(glossaryQuery);
  const days = useSheets().filter((sheet) => hasTag(sheet, name));
  return (
    <Page scroll={false} title={words.tagTitle} testID="season-page">
      <TagRecipeGrid tag={name}>
        <Loaded query={notes} skeleton={<Skeleton heights={[240, 96]} />}>
          {(glossary) => <TagNotes glossary={glossary} name={name} kind={kind} />}
        </Loaded>
        {days.length > 0 && (
          <RowGroup>
            <Row
              icon="grid-outline"
              title={words.filterDays}
              detail={words.matchingDays(days.length)}
              onPress={() =>
                navigation.navigate('Calendar', { date: days.at(-1)?.date, view: 'grid', tag: name }, { pop: true })
              }
            />
          </RowGroup>
        )}
      </TagRecipeGrid>
    </Page>
  );
}

import { type StaticScreenProps, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { JapanDate } from '@core/japan-time';
import { useSheets } from '@application/calendar/sheets';
import { Note } from '@presentation/base/feedback/note';
import { space } from '@presentation/base/theme/tokens';
import { IconButton } from '@presentation/base/widgets/button';
import { Page } from '@presentation/base/widgets/page';
import { calendarWords } from '@presentation/i18n/calendar';
import { useWords } from '@presentation/i18n/words';
import { MonthView } from './body/month-view';
import { PadView } from './body/pad-view';
import { useSelectedDay } from './hooks/use-selected-day';

type CalendarParams = { date?: JapanDate; view?: 'grid'; tag?: string } | undefined;

export function CalendarScreen({ route }: StaticScreenProps<CalendarParams>): ReactElement {
  const navigation = useNavigation();
  const words = useWords(calendarWords);
  const { date, view, tag } = route.params ?? {};
  const { strayed, ...days } = useSelectedDay(useSheets(), date);
  const grid = view === 'grid';
  const toggle = (): void => navigation.setParams({ view: grid ? undefined : 'grid', tag: undefined });

  return (
    <Page
      scroll={false}
      title={grid ? words.gridTitle : words.title}
      actions={
        <IconButton
          testID="calendar-view-toggle"
          icon={grid ? 'calendar-outline' : 'grid-outline'}
          label={grid ? words.openCalendar : words.openGrid}
          onPress={toggle}
        />
      }
    >
      {strayed && <Note testID="calendar-outside" text={words.outsideWindow} maxScale={1.3} style={styles.note} />}
      {grid ? (
        <MonthView {...days} tag={tag} onFilter={(name) => navigation.setParams({ tag: name })} onOpenSheet={toggle} />
      ) : (
        <PadView {...days} />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({ note: { marginHorizontal: space.gutter, marginBottom: space.sm } });

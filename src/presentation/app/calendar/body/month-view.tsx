import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { dateParts, type JapanDate } from '@core/japan-time';
import { oldMonthName } from '@domain/calendar/japanese-dates';
import { almanacName } from '@domain/calendar/names';
import { type DaySheet, hasTag } from '@application/calendar/sheets';
import { useLanguage } from '@application/preferences/preferences';
import { RecipePhoto } from '@presentation/base/recipes/recipe-photo';
import { useOpenRecipe } from '@presentation/base/recipes/use-open-recipe';
import { radius, size, space } from '@presentation/base/theme/tokens';
import { RowGroup } from '@presentation/base/widgets/card';
import { Chip, ChipRow } from '@presentation/base/widgets/chip';
import { Row } from '@presentation/base/widgets/row';
import { SectionTitle } from '@presentation/base/widgets/section-title';
import { Txt } from '@presentation/base/widgets/txt';
import { calendarWords } from '@presentation/i18n/calendar';
import { commonWords } from '@presentation/i18n/common';
import { formats } from '@presentation/i18n/formats';
import { useWords } from '@presentation/i18n/words';
import type { DayChoice } from '../hooks/use-selected-day';
import { filtersFor } from '../model/day-label';
import { spokenDate } from '../model/spoken';
import { MonthGrid } from './month-grid';

function SelectedDay({ sheet }: { sheet: DaySheet }): ReactElement {
  const language = useLanguage();
  const openRecipe = useOpenRecipe();
  const { recipe, absence = 'loading' } = sheet;
  return (
    <RowGroup>
      <Row
        testID="grid-selected"
        overline={spokenDate(sheet, language)}
        title={recipe?.title ?? calendarWords[language].absence[absence]}
        leading={recipe && <RecipePhoto recipe={recipe} width={size.target} style={styles.photo} />}
        onPress={recipe && (() => openRecipe(recipe))}
      />
    </RowGroup>
  );
}

interface MonthViewProps extends DayChoice {
  tag: string | undefined;
  onFilter(tag: string | undefined): void;
  onOpenSheet(): void;
}

/** The thirty days at a glance. A tap selects a day, and a second tap opens its sheet. */
export function MonthView({ sheets, selected, select, tag, onFilter, onOpenSheet }: MonthViewProps): ReactElement {
  const navigation = useNavigation();
  const words = useWords(calendarWords);
  const format = useWords(formats);
  const filters = filtersFor(sheets);
  const ends = [sheets[0]!.date, sheets.at(-1)!.date] as const;
  const months = [...new Set(ends.map((date) => oldMonthName(dateParts(date).month)))].join(' — ');
  const selectOrOpenDay = useLatestCallback((date: JapanDate) =>
    date === selected.date ? onOpenSheet() : select(date),
  );

  function filterBy(name: string): void {
    onFilter(name);
    if (!hasTag(selected, name)) select(sheets.filter((sheet) => hasTag(sheet, name)).at(-1)!.date);
  }

  return (
    <ScrollView contentContainerStyle={styles.content}>
      <ChipRow>
        <Chip label={useWords(commonWords).all} selected={!tag} onPress={() => onFilter(undefined)} />
        {filters.map((named) => (
          <Chip
            key={named.name}
            label={words.name(named)}
            selected={named.name === tag}
            onPress={() => (named.name === tag ? onFilter(undefined) : filterBy(named.name))}
          />
        ))}
      </ChipRow>
      {tag ? (
        <SectionTitle
          title={words.matchingDays(sheets.filter((sheet) => hasTag(sheet, tag)).length)}
          link={{
            label: words.about(words.name(filters.find(({ name }) => name === tag) ?? almanacName('microSeason', tag))),
            onPress: () => navigation.navigate('Season', { name: tag }),
          }}
        />
      ) : (
        <SectionTitle
          title={months}
          aside={
            <Txt variant="caption" tone="muted">
              {format.range(format.day(ends[0]), format.day(ends[1]))}
            </Txt>
          }
        />
      )}
      <MonthGrid sheets={sheets} selected={selected} tag={tag} select={selectOrOpenDay} />
      <SelectedDay sheet={selected} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { gap: 10, paddingHorizontal: space.gutter, paddingBottom: space.gutter },
  photo: { width: size.target, height: size.target, borderRadius: radius.thumb },
});

import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { dateParts, type JapanDate } from '@core/japan-time';
import type { DaySheet } from '@application/calendar/sheets';
import { useVisits } from '@application/calendar/visits';
import { useToday } from '@application/offline/clock';
import { useLanguage } from '@application/preferences/preferences';
import { RecipePhoto } from '@presentation/base/recipes/recipe-photo';
import { themedStyles, useTheme } from '@presentation/base/theme/theme';
import { radius } from '@presentation/base/theme/tokens';
import { Deferred } from '@presentation/base/widgets/deferred';
import { Tap } from '@presentation/base/widgets/tap';
import { Txt } from '@presentation/base/widgets/txt';
import { calendarWords } from '@presentation/i18n/calendar';
import { formats } from '@presentation/i18n/formats';
import { leadingTag, occasionOf } from '../model/day-label';
import { dayTone } from '../model/day-tone';
import { spokenDate } from '../model/spoken';

const PICTURE = 42;
const LARGEST_SCALE = 1.4;
/** The width of a label's longest word, such as クリスマス, which must not break in the grid. */
const LONGEST_WORD = 51;
/** The width of a month's first day with its weekday, such as "12/1 We". */
const FIRST_DAY_WIDTH = 54;

export function dayCellHeight(textScale: number): number {
  return Math.ceil(PICTURE + 10 + 35 * Math.min(textScale, LARGEST_SCALE));
}

interface DayCellProps {
  sheet: DaySheet;
  width: number;
  selected: boolean;
  /** The strip gives every day a tag, on one line. The grid names only special days, in full. */
  inStrip?: boolean;
  withWeekday: boolean;
  /** Left out by the grid's filter: only its date shows. */
  filteredOut?: boolean;
  focusable?: boolean;
  onSelect(date: JapanDate): void;
}

export const DayCell = memo(function DayCell(props: DayCellProps): ReactElement {
  const { sheet, width, selected, inStrip, withWeekday, filteredOut, focusable = true, onSelect } = props;
  const styles = useStyles();
  const language = useLanguage();
  const words = calendarWords[language];
  const unseen = useVisits(({ seen }) => !seen.includes(sheet.date) && !selected);
  const isToday = useToday() === sheet.date;
  const { month, day, weekday } = dateParts(sheet.date);
  const textScale = Math.min(useTheme().textScale, LARGEST_SCALE);
  const hasRoomForWeekday = day !== 1 || width >= FIRST_DAY_WIDTH * textScale;
  const named = inStrip ? leadingTag(sheet) : occasionOf(sheet);
  const label = isToday && !inStrip ? words.today : named && words.name(named);
  const tone = selected ? 'onPrimary' : dayTone(sheet);
  const labelTone = !inStrip && sheet.almanac?.holiday ? 'vermilion' : 'muted';

  return (
    <Tap
      testID={`calendar-day-${sheet.date}`}
      role="radio"
      aria-checked={selected}
      aria-label={[spokenDate(sheet, language), label, sheet.recipe?.title, unseen && words.unseen]
        .filter(Boolean)
        .join(', ')}
      disabled={filteredOut}
      tabIndex={focusable && !filteredOut ? 0 : -1}
      onPress={() => onSelect(sheet.date)}
      style={[styles.cell, { width }, selected && styles.selected]}
    >
      <Txt variant="cardTitle" leading={1.25} tone={tone} maxScale={LARGEST_SCALE} numberOfLines={1}>
        {day === 1 ? `${month}/1` : day}
        {withWeekday && hasRoomForWeekday && (
          <Txt variant="micro" size={10} leading={1.2} tone={tone} maxScale={LARGEST_SCALE}>
            {` ${formats[language].shortWeekday(weekday)}`}
          </Txt>
        )}
      </Txt>
      <View>
        <View style={styles.picture}>
          {sheet.recipe && !filteredOut && (
            <Deferred>
              <RecipePhoto recipe={sheet.recipe} width={PICTURE} priority="soon" style={StyleSheet.absoluteFill} />
            </Deferred>
          )}
        </View>
        {unseen && !filteredOut && <View testID="unseen-mark" style={styles.unseen} />}
      </View>
      <Txt
        variant="micro"
        size={10}
        leading={1.4}
        tone={selected ? 'onPrimary' : labelTone}
        bold={selected}
        align="center"
        maxScale={inStrip ? LARGEST_SCALE : Math.min(LARGEST_SCALE, width / LONGEST_WORD)}
        numberOfLines={inStrip ? 1 : 3}
        style={language === 'en' && styles.apart}
      >
        {label ?? ' '}
      </Txt>
    </Tap>
  );
});

const useStyles = themedStyles((colors) => ({
  cell: { alignItems: 'center', justifyContent: 'flex-start', gap: 2, paddingVertical: 3, borderRadius: radius.field },
  apart: { paddingHorizontal: 2 },
  selected: { backgroundColor: colors.primary },
  picture: {
    width: PICTURE,
    height: PICTURE,
    overflow: 'hidden',
    borderRadius: radius.thumb,
    backgroundColor: colors.sunken,
  },
  unseen: {
    position: 'absolute',
    top: -3,
    right: -3,
    width: 11,
    height: 11,
    borderRadius: radius.pill,
    borderWidth: 2,
    borderColor: colors.card,
    backgroundColor: colors.vermilion,
  },
}));

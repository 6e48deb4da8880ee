import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { dateParts } from '@core/japan-time';
import { oldCalendarDate, oldMonthName } from '@domain/calendar/japanese-dates';
import { almanacName } from '@domain/calendar/names';
import type { DaySheet } from '@application/calendar/sheets';
import { useLanguage } from '@application/preferences/preferences';
import { themedStyles, useTheme } from '@presentation/base/theme/theme';
import { space } from '@presentation/base/theme/tokens';
import { Txt, type TxtProps } from '@presentation/base/widgets/txt';
import { calendarWords } from '@presentation/i18n/calendar';
import { formats } from '@presentation/i18n/formats';
import { dayTone } from '../model/day-tone';
import { spokenSheet } from '../model/spoken';
import { SheetButton } from './sheet-button';

/** From this text size the columns no longer fit beside the numeral, and go under it. */
const STACKING_SCALE = 1.2;
const LARGEST_SCALE = 2;
/** The margins and the columns beside the numeral. They include two touch targets, so they shrink no further. */
const MIN_COLUMNS_WIDTH = 170;
const TWO_DIGITS_WIDTH_EM = 1.2;

export type OpenName = (name: string, kind?: 'term' | 'microSeason') => void;

/** Vertical writing: a column one character wide. */
function Vertical({ size, ...text }: TxtProps & { size: number }): ReactElement {
  const width = 1.25 * size * Math.min(useTheme().textScale, LARGEST_SCALE);
  return (
    <Txt
      variant="cardTitle"
      size={size}
      leading={1.15}
      align="center"
      maxScale={LARGEST_SCALE}
      style={{ width }}
      {...text}
    />
  );
}

interface NamedColumnProps {
  kind: 'term' | 'microSeason';
  name: string;
  unit: number;
  onOpen: OpenName;
}

function NamedColumn({ kind, name, unit, onOpen }: NamedColumnProps): ReactElement {
  const styles = useStyles();
  const named = almanacName(kind, name);
  const term = kind === 'term';
  return (
    <SheetButton onPress={() => onOpen(name, kind)} style={[styles.named, term && styles.term]}>
      <Vertical size={(term ? 23 : 17) * unit} tone={term ? 'primary' : 'ink'}>
        {name}
      </Vertical>
      <Vertical size={Math.max(10, 10 * unit)} tone="muted" leading={1.1}>
        {named.reading}
      </Vertical>
    </SheetButton>
  );
}

interface DateFaceProps {
  sheet: DaySheet;
  /** The paper's width. */
  width: number;
  /** 1 on a usual phone; the lettering grows and shrinks with the paper. */
  unit: number;
  onOpen: OpenName;
}

/** The upper half of a sheet: the date and its almanac. */
export function DateFace({ sheet, width, unit, onOpen }: DateFaceProps): ReactElement {
  const styles = useStyles();
  const language = useLanguage();
  const words = calendarWords[language];
  const stacked = useTheme().textScale >= STACKING_SCALE;
  const { almanac } = sheet;
  const { year, month, day, weekday } = dateParts(sheet.date);
  const tone = dayTone(sheet);
  const holiday = almanac?.holiday && words.name(almanacName('holiday', almanac.holiday));
  const captions = [language === 'en' && formats.en.weekday(weekday), holiday].filter(Boolean);
  const headMaxScale = language === 'ja' ? 1.5 : 1.3;
  const numeralWidth = stacked ? width : width - MIN_COLUMNS_WIDTH;
  const twoDigitSize = Math.min(128 * unit, numeralWidth / TWO_DIGITS_WIDTH_EM);

  const numeral = (
    <View aria-hidden style={[styles.numeral, !stacked && styles.between, { minHeight: 180 * unit }]}>
      <View style={[styles.digits, { height: (day < 10 ? 170 : 130) * unit }]}>
        <Txt
          testID="sheet-numeral"
          variant="display"
          size={day < 10 ? 204 * unit : twoDigitSize}
          leading={1.2}
          tone={tone}
          maxScale={1}
          align="center"
          style={[styles.figure, { marginTop: -14 * unit }]}
        >
          {day}
        </Txt>
      </View>
      {captions.length > 0 && (
        <Txt variant="cardTitle" size={14} tone={tone} align="center">
          {captions.join('\n')}
        </Txt>
      )}
    </View>
  );

  return (
    <View>
      <View accessible role="img" aria-label={spokenSheet(sheet, language)} style={StyleSheet.absoluteFill} />
      <View aria-hidden style={styles.head}>
        <Txt variant="cardTitle" size={14 * unit} maxScale={headMaxScale} style={styles.side}>
          {`${words.era(year)} `}
          <Txt variant="cardTitle" size={11} tone="muted" maxScale={headMaxScale} style={styles.year}>
            {year}
          </Txt>
        </Txt>
        <Txt variant="section" size={(language === 'ja' ? 20 : 16) * unit} maxScale={headMaxScale}>
          {words.month(month)}
        </Txt>
        <Txt variant="cardTitle" size={14 * unit} maxScale={headMaxScale} align="right" style={styles.side}>
          {oldMonthName(month)}
        </Txt>
      </View>
      {stacked && numeral}
      <View style={styles.columns}>
        <View aria-hidden style={styles.pair}>
          <View style={styles.weekday}>
            <Vertical size={24 * unit} tone={tone}>
              {formats.ja.weekday(weekday)}
            </Vertical>
            {almanac && (
              <View style={styles.rokuyo}>
                <Vertical size={15 * unit}>{almanac.rokuyo}</Vertical>
              </View>
            )}
          </View>
          {almanac && (
            <View style={styles.weekday}>
              <Vertical size={13 * unit} tone="muted">
                旧暦
              </Vertical>
              <Vertical size={13 * unit} tone="muted">
                {oldCalendarDate(almanac.lunar)}
              </Vertical>
            </View>
          )}
        </View>
        {!stacked && numeral}
        <View style={styles.names}>
          {almanac && <NamedColumn kind="microSeason" name={almanac.microSeason} unit={unit} onOpen={onOpen} />}
          {almanac && <NamedColumn kind="term" name={almanac.solarTerm} unit={unit} onOpen={onOpen} />}
        </View>
      </View>
      {language === 'en' && almanac && (
        <Txt aria-hidden variant="caption" tone="muted" align="center" style={styles.gloss}>
          {`${almanacName('term', almanac.solarTerm).english} · ${almanacName('microSeason', almanac.microSeason).english}`}
        </Txt>
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  head: {
    flexDirection: 'row',
    alignItems: 'center',
    columnGap: space.xs,
    paddingVertical: 6,
    borderBottomWidth: 1,
    borderColor: colors.ink,
  },
  side: { flex: 1, letterSpacing: 1 },
  year: { letterSpacing: 0 },
  columns: { flexDirection: 'row', justifyContent: 'space-between', paddingBottom: space.sm },
  pair: { minWidth: 60, flexDirection: 'row', gap: 6, paddingTop: space.md },
  weekday: { alignItems: 'center', gap: space.sm },
  rokuyo: { paddingHorizontal: 3, paddingVertical: 6, borderWidth: 1, borderRadius: 3, borderColor: colors.ink },
  names: { minWidth: 60, flexDirection: 'row', paddingTop: space.md },
  named: { flexDirection: 'row', justifyContent: 'flex-end', paddingRight: 2 },
  // Its target reaches into the paper's margin.
  term: { justifyContent: 'flex-start', marginRight: -space.sm, paddingRight: 0 },
  numeral: { alignItems: 'center', justifyContent: 'center', paddingTop: space.sm },
  between: { flex: 1, marginRight: -space.md },
  digits: { alignSelf: 'stretch', alignItems: 'center', justifyContent: 'center', pointerEvents: 'none' },
  // The glyph's line is far taller than its ink, so it floats over a frame of the ink's size.
  figure: { position: 'absolute', width: 300, maxWidth: 300 },
  gloss: { marginBottom: space.sm },
}));

import { memo, type ReactElement, useDeferredValue, useMemo, useState } from 'react';
import { AccessibilityInfo, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import useLatestCallback from 'use-latest-callback';
import type { JapanDate } from '@core/japan-time';
import { currentLanguage, useLanguage } from '@application/preferences/preferences';
import { useTheme } from '@presentation/base/theme/theme';
import { size, space } from '@presentation/base/theme/tokens';
import { Button } from '@presentation/base/widgets/button';
import { Txt } from '@presentation/base/widgets/txt';
import { calendarWords } from '@presentation/i18n/calendar';
import { formats } from '@presentation/i18n/formats';
import type { DayChoice } from '../hooks/use-selected-day';
import { spokenSheet } from '../model/spoken';
import { Pad } from './pad';
import { Strip } from './strip';

/** The paper on a usual phone, and the screen that holds it with the strip and the buttons. */
const USUAL_PAD_WIDTH = 350;
const USUAL_SCREEN_HEIGHT = 800;
const WIDEST_PAD = 520;

interface DayButtonsProps {
  /** Which end of the window is selected, if either. */
  end: 'oldest' | 'today' | undefined;
  today: JapanDate;
  onMove(days: number): void;
}

const DayButtons = memo(function DayButtons({ end, today, onMove }: DayButtonsProps): ReactElement {
  const language = useLanguage();
  const words = calendarWords[language];
  const stacked = useTheme().textScale > 1.3;
  return (
    <View style={[styles.buttons, !stacked && styles.inRow]}>
      <Button
        compact
        kind="outline"
        testID="calendar-previous"
        icon="chevron-back"
        label={words.previous}
        disabled={end === 'oldest'}
        onPress={() => onMove(-1)}
      />
      <View style={!stacked && styles.fill}>
        {end === 'today' ? (
          <View accessible style={styles.today}>
            <Txt variant="label" tone="muted">
              {words.today}
            </Txt>
            <Txt variant="label" tone="muted" align="center">
              {formats[language].day(today)}
            </Txt>
          </View>
        ) : (
          <Button
            compact
            kind="link"
            testID="calendar-today"
            label={words.backToToday}
            onPress={() => onMove(Infinity)}
          />
        )}
      </View>
      <Button
        compact
        kind="outline"
        testID="calendar-next"
        iconAfter="chevron-forward"
        label={words.next}
        disabled={end === 'today'}
        onPress={() => onMove(1)}
      />
    </View>
  );
});

/** The pad, the strip and the buttons. They fill the screen, and scroll only where they cannot fit it. */
export function PadView(days: DayChoice): ReactElement {
  const { sheets, selected, select } = days;
  const today = sheets.at(-1)!;
  // The sheet answers first, and the strip follows.
  const stripDays = useDeferredValue(useMemo(() => ({ sheets, selected, select }), [sheets, selected, select]));
  const move = useLatestCallback((by: number) => {
    const sheet = sheets[Math.max(0, sheets.indexOf(selected) + by)] ?? today;
    select(sheet.date);
    AccessibilityInfo.announceForAccessibility(spokenSheet(sheet, currentLanguage()));
  });
  const screen = useWindowDimensions();
  const [heights, setHeights] = useState({ frame: 0, content: 0 });
  const width = Math.min(screen.width - 2 * space.lg, WIDEST_PAD);
  const unit = Math.max(0.8, Math.min(width / USUAL_PAD_WIDTH, screen.height / USUAL_SCREEN_HEIGHT));
  return (
    <GestureHandlerRootView>
      <ScrollView
        testID="calendar-page"
        alwaysBounceVertical={false}
        contentContainerStyle={styles.content}
        onLayout={({ nativeEvent: { layout } }) => setHeights((known) => ({ ...known, frame: layout.height }))}
        onContentSizeChange={(_width, content) => setHeights((known) => ({ ...known, content }))}
      >
        <Pad {...days} width={width} unit={unit} scrolls={heights.content > heights.frame + 1} />
        <Strip {...stripDays} width={Math.min(screen.width, size.column) - 2 * space.md} />
        <DayButtons
          end={selected === today ? 'today' : selected === sheets[0] ? 'oldest' : undefined}
          today={today.date}
          onMove={move}
        />
      </ScrollView>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, gap: 10, paddingTop: space.xs, paddingBottom: space.sm, overflow: 'hidden' },
  buttons: { gap: space.sm, marginTop: -space.xs, paddingHorizontal: space.gutter },
  inRow: { flexDirection: 'row', alignItems: 'center' },
  fill: { flex: 1 },
  today: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', columnGap: space.md },
});

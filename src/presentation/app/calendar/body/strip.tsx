import { createContext, memo, type ReactElement, type Ref, use, useEffect, useMemo, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Carousel, type CarouselPanGesture, type CarouselRef } from 'react-native-reanimated-carousel';
import { WINDOW_DAYS } from '@domain/calendar/calendar';
import { useTheme } from '@presentation/base/theme/theme';
import { Deferred } from '@presentation/base/widgets/deferred';
import { calendarWords } from '@presentation/i18n/calendar';
import { useWords } from '@presentation/i18n/words';
import type { DayChoice } from '../hooks/use-selected-day';
import { DayCell, dayCellHeight } from '../items/day-cell';

const SLIDE = { type: 'timing', duration: 260 } as const;

/** The days reach the pages past the carousel, so that neither a new day nor refreshed data can redraw or move it. */
const Days = createContext<DayChoice | null>(null);

function leaveVerticalDrags(gesture: CarouselPanGesture): void {
  gesture.activeOffsetX([-10, 10]);
  gesture.config.touchAction = 'pan-y';
}

interface Paging {
  perPage: number;
  width: number;
}

function DaysOfPage({ page, perPage, width, shown }: Paging & { page: number; shown: boolean }): ReactElement[] {
  const { sheets, selected, select } = use(Days)!;
  return sheets
    .slice(page * perPage, (page + 1) * perPage)
    .map((sheet) => (
      <DayCell
        key={sheet.date}
        inStrip
        withWeekday
        sheet={sheet}
        width={width / perPage}
        selected={sheet === selected}
        focusable={shown}
        onSelect={select}
      />
    ));
}

const Pages = memo(function Pages(
  props: Paging & { height: number; firstPage: number; ref: Ref<CarouselRef> },
): ReactElement {
  const { perPage, width, height, firstPage, ref } = props;
  const pages = useMemo(() => Array.from({ length: WINDOW_DAYS / perPage }, (_, page) => page), [perPage]);
  const [shownPage, setShownPage] = useState(firstPage);
  return (
    <Carousel
      ref={ref}
      data={pages}
      defaultIndex={firstPage}
      loop={false}
      overscrollEnabled={false}
      // The default would send a slow drag back, however far it went.
      snapMode="nearest"
      snapMomentum={0.2}
      animation={SLIDE}
      style={{ width, height }}
      onConfigurePanGesture={leaveVerticalDrags}
      onSnapToItem={setShownPage}
      renderItem={({ item: page }) => (
        <View style={styles.page}>
          <DaysOfPage page={page} perPage={perPage} width={width} shown={page === shownPage} />
        </View>
      )}
    />
  );
});

/** The thirty days, a screenful to a page: the carousel hides all but its current item from screen readers. */
export const Strip = memo(function Strip({ width, ...days }: DayChoice & { width: number }): ReactElement {
  const { textScale } = useTheme();
  const perPage = width > 560 ? 10 : textScale > 1.2 ? 5 : 6;
  const height = dayCellHeight(textScale);
  const selectedPage = Math.floor(days.sheets.indexOf(days.selected) / perPage);
  const carousel = useRef<CarouselRef>(null);
  useEffect(() => carousel.current?.scrollTo({ index: selectedPage }), [selectedPage, days.selected.date]);

  return (
    <View
      testID="calendar-strip"
      role="radiogroup"
      aria-label={useWords(calendarWords).strip}
      style={[styles.strip, { width, height }]}
    >
      <Days value={days}>
        <Deferred>
          <Pages
            key={perPage}
            ref={carousel}
            perPage={perPage}
            width={width}
            height={height}
            firstPage={selectedPage}
          />
        </Deferred>
      </Days>
    </View>
  );
});

const styles = StyleSheet.create({ strip: { alignSelf: 'center' }, page: { flexDirection: 'row' } });

import { useNavigation } from '@react-navigation/native';
import { type ReactElement, startTransition, useCallback, useDeferredValue, useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { daysBetween, type JapanDate } from '@core/japan-time';
import type { Recipe } from '@domain/recipes/recipe';
import { markSeen, useVisits } from '@application/calendar/visits';
import { usePastFirstFrame } from '@presentation/base/hooks/use-past-first-frame';
import { useOpenRecipe } from '@presentation/base/recipes/use-open-recipe';
import { themedStyles } from '@presentation/base/theme/theme';
import type { DayChoice } from '../hooks/use-selected-day';
import { MORNING_PAUSE_MS, useTearing } from '../hooks/use-tearing';
import type { OpenName } from '../items/date-face';
import { Leaf, TEAR_MS } from '../items/leaf';
import { Binding, PadEdges } from '../items/paper';
import { IsTopSheetContext } from '../items/sheet-button';

/** On the first visit of a day, the sheet that was left on top; otherwise the selected one. */
function openingDate({ sheets, selected }: DayChoice): JapanDate {
  const { lastVisit } = useVisits.getState();
  const left = selected === sheets.at(-1) && lastVisit ? sheets.find((sheet) => sheet.date >= lastVisit) : undefined;
  return (left ?? selected).date;
}

interface PadProps extends DayChoice {
  width: number;
  unit: number;
  scrolls: boolean;
}

export function Pad(props: PadProps): ReactElement {
  const { sheets, selected, select, width, unit, scrolls } = props;
  const styles = useStyles();
  const navigation = useNavigation();
  const openRecipe = useOpenRecipe();
  const [opening] = useState(() => openingDate(props));
  const settledOn = useDeferredValue(selected.date);
  useEffect(() => markSeen(settledOn), [settledOn]);

  // New neighbours are mounted once a tear is over, or at the next drag, so that the tear loses no frame to them.
  const [restedOn, setRestedOn] = useState(opening);
  const [dragging, setDragging] = useState(false);
  if (dragging && restedOn !== selected.date) setRestedOn(selected.date);
  useEffect(() => {
    const timer = setTimeout(() => startTransition(() => setRestedOn(selected.date)), MORNING_PAUSE_MS + TEAR_MS);
    return () => clearTimeout(timer);
  }, [selected.date]);

  // A mouse that lets go after a drag also clicks whatever is under it.
  const tapsBlocked = useRef(false);
  useEffect(() => void (tapsBlocked.current = dragging), [dragging]);
  const onOpenRecipe = useCallback((recipe: Recipe) => void (tapsBlocked.current || openRecipe(recipe)), [openRecipe]);
  const onOpenName = useCallback<OpenName>(
    (name, kind) => void (tapsBlocked.current || navigation.navigate('Season', { name, kind })),
    [navigation],
  );

  const today = sheets.at(-1)!.date;
  const { motion, gesture, surface } = useTearing({
    selected: selected.date,
    today,
    opening,
    width,
    scrolls,
    onSelect: select,
    onDrag: setDragging,
  });
  const reach = usePastFirstFrame() ? 1 : 0;
  const mounted = sheets.filter((sheet) => sheet === selected || Math.abs(daysBetween(restedOn, sheet.date)) <= reach);

  return (
    <View style={[styles.pad, dragging && styles.overStrip, { width }]}>
      <Binding width={width} />
      <GestureDetector gesture={gesture} touchAction={scrolls ? 'pan-y' : 'none'}>
        <View ref={surface} collapsable={false} style={styles.leaves}>
          {mounted.reverse().map((sheet) => (
            <IsTopSheetContext key={sheet.date} value={sheet.date === settledOn}>
              <Leaf
                sheet={sheet}
                width={width}
                unit={unit}
                selected={sheet === selected}
                motion={motion}
                onOpenRecipe={onOpenRecipe}
                onOpenName={onOpenName}
              />
            </IsTopSheetContext>
          ))}
        </View>
      </GestureDetector>
      <PadEdges />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  pad: { flexGrow: 1, alignSelf: 'center', borderRadius: 7, boxShadow: '0 8px 18px #3a2a1026' },
  // Only while held: a sheet swinging back by itself would catch taps meant for the strip and the buttons.
  overStrip: { zIndex: 1 },
  leaves: { flexGrow: 1, zIndex: 1, backgroundColor: colors.card },
}));

import { memo, type ReactElement, useDeferredValue, useMemo, useState } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector, State } from 'react-native-gesture-handler';
import { useSharedValue } from 'react-native-reanimated';
import type { Catalogue } from '@domain/catalogue/catalogue';
import { headingOf } from '@domain/catalogue/reading-place';
import { leftToRight, nearestPage, pageAtSliderPosition, sliderPosition } from '@domain/catalogue/spreads';
import { Thumbnail } from '@presentation/app/catalogues/items/thumbnail';
import { themedStyles } from '@presentation/base/theme/theme';
import { radius, size, space } from '@presentation/base/theme/tokens';
import { Txt } from '@presentation/base/widgets/txt';
import { viewerWords } from '@presentation/i18n/catalogue-viewer';
import { useWords } from '@presentation/i18n/words';

const KNOB = 22;
const END_WIDTH = 44;
const PREVIEW_WIDTH = 132;
const STEPS = [{ name: 'increment' }, { name: 'decrement' }];

interface SliderProps {
  issue: Catalogue;
  page: number;
  width: number;
  onChoose(page: number): void;
}

/** Runs in binding order. While it is held it previews the page, and goes there on release. */
export const PageSlider = memo(function PageSlider({ issue, page, width, onChoose }: SliderProps): ReactElement {
  const styles = useStyles();
  const words = useWords(viewerWords);
  const [held, setHeld] = useState<number>();
  const lastHeld = useSharedValue(page);
  const { pageCount, binding } = issue;
  const travel = width - 2 * END_WIDTH - KNOB;

  const gesture = useMemo(() => {
    function hold({ x }: { x: number }): void {
      const under = pageAtSliderPosition((x - KNOB / 2) / travel, pageCount, binding);
      lastHeld.set(under);
      setHeld(under);
    }
    return Gesture.Pan()
      .runOnJS(true)
      .minDistance(0)
      .onBegin(hold)
      .onUpdate(hold)
      .onFinalize(({ state }) => {
        setHeld(undefined);
        if (state !== State.CANCELLED) onChoose(lastHeld.get());
      });
  }, [travel, pageCount, binding, onChoose, lastHeld]);

  // `page` is deferred too, so on release the knob stays at the held page until `page` catches up.
  const deferredHeld = useDeferredValue(held);
  const knobLeft = sliderPosition(held ?? deferredHeld ?? page, pageCount, binding) * travel;
  const read = binding === 'right' ? { left: knobLeft, right: 0 } : { left: 0, width: knobLeft };
  const previewLeft = END_WIDTH + knobLeft + (KNOB - PREVIEW_WIDTH) / 2;
  const [leftEnd, rightEnd] = leftToRight([1, pageCount], binding).map((end, index) => (
    <Txt
      key={index}
      aria-hidden
      variant="cardTitle"
      size={12}
      tone="muted"
      align="center"
      maxScale={1.3}
      style={styles.end}
    >
      {end}
    </Txt>
  ));

  return (
    <View style={[styles.row, { width }]}>
      {leftEnd}
      <GestureDetector gesture={gesture}>
        <View
          testID="catalogue-slider"
          accessible
          // With `role="slider"`, iOS does not let VoiceOver adjust it.
          accessibilityRole="adjustable"
          tabIndex={0}
          aria-label={words.choosePage}
          aria-valuemin={1}
          aria-valuemax={pageCount}
          aria-valuenow={page}
          aria-valuetext={words.position(String(page), pageCount)}
          accessibilityActions={STEPS}
          onAccessibilityAction={({ nativeEvent }) =>
            onChoose(nearestPage(page + (nativeEvent.actionName === 'increment' ? 1 : -1), pageCount))
          }
          style={styles.slider}
        >
          <View style={styles.track}>
            <View style={[styles.read, read]} />
          </View>
          <View style={[styles.knob, { left: knobLeft }]} />
        </View>
      </GestureDetector>
      {rightEnd}
      {held !== undefined && (
        <View
          testID="slider-preview"
          style={[styles.preview, { left: Math.max(0, Math.min(previewLeft, width - PREVIEW_WIDTH)) }]}
        >
          <Thumbnail picture={issue.pages[held - 1]?.picture} width={PREVIEW_WIDTH - 2 * space.sm} height={164} />
          <Txt variant="caption" align="center" maxScale={1.3} numberOfLines={1}>
            {headingOf(held, issue.contents)?.title ?? issue.title}
          </Txt>
          <Txt variant="cardTitle" tone="gold" maxScale={1.3}>
            {held}
          </Txt>
        </View>
      )}
    </View>
  );
});

const useStyles = themedStyles((colors) => ({
  row: { flexDirection: 'row', alignItems: 'center', alignSelf: 'center' },
  end: { width: END_WIDTH },
  slider: { flex: 1, height: size.target, justifyContent: 'center' },
  track: { height: 4, marginHorizontal: KNOB / 2, borderRadius: 2, backgroundColor: `${colors.outline}88` },
  read: { position: 'absolute', height: 4, borderRadius: 2, backgroundColor: colors.gold },
  knob: {
    position: 'absolute',
    width: KNOB,
    height: KNOB,
    borderRadius: radius.pill,
    backgroundColor: colors.onBinding,
  },
  preview: {
    position: 'absolute',
    bottom: size.target,
    width: PREVIEW_WIDTH,
    alignItems: 'center',
    gap: 2,
    padding: space.sm,
    borderRadius: radius.field,
    backgroundColor: colors.sunken,
    pointerEvents: 'none',
  },
}));

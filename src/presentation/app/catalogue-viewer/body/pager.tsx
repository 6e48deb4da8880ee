import { type ReactElement, useDeferredValue, useLayoutEffect, useMemo, useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { scheduleOnUI } from 'react-native-worklets';
import type { Catalogue } from '@domain/catalogue/catalogue';
import { type Side, spreadCount, stepToward } from '@domain/catalogue/spreads';
import { useReadAhead } from '@application/catalogue/use-read-ahead';
import { useClaimedDrags } from '@presentation/base/hooks/use-claimed-drags';
import { space } from '@presentation/base/theme/tokens';
import { useLens, zoomOf } from '../hooks/use-lens';
import { usePageTaps } from '../hooks/use-page-taps';
import { usePagerGesture } from '../hooks/use-pager-gesture';
import type { Position } from '../hooks/use-position';
import { useSlide } from '../hooks/use-slide';
import { Spread } from '../items/spread';
import { getMountedSpreads } from '../model/mounted-spreads';
import { hotspotAt, layOutSpread, type PlacedHotspot } from '../model/spread-layout';
import type { Stage } from '../model/stage';
import { type Point, pointOnSpread } from '../model/zoom';

/** The share of the screen's width, at each side, where a tap turns the page. */
const EDGE = 0.16;

interface PagerProps {
  issue: Catalogue;
  position: Position;
  stage: Stage;
  controlsShown: boolean;
  onTap(): void;
  onHotspot(hotspot: PlacedHotspot): void;
}

/** The spread being read and its two neighbours. Key it by the pagination and the screen's width. */
export function Pager({ issue, position, stage, controlsShown, onTap, onHotspot }: PagerProps): ReactElement {
  const { spread, swiped, inView, pagination } = position;
  const count = spreadCount(pagination);
  const stride = (stage.screen.width + space.sm) * stepToward('right', issue.binding);
  const layout = useMemo(() => layOutSpread(issue, inView, stage.wholeRoom), [issue, inView, stage]);
  const mounted = getMountedSpreads(spread, useDeferredValue<number | null>(spread, null), count);
  const [zoomed, setZoomed] = useState<number>();
  const slide = useSlide(spread, count, position.onSwiped);
  const lens = useLens(slide.target, layout.size, controlsShown ? stage.clearRoom : stage.wholeRoom, setZoomed);
  const { gesture, moved } = usePagerGesture(slide, lens, -stride);
  const surface = useClaimedDrags(moved);
  useReadAhead(issue.pages, spread, pagination);

  useLayoutEffect(() => {
    if (swiped || slide.target.get() === spread) return;
    lens.reset();
    slide.moveTo(spread);
  }, [spread, swiped, slide, lens]);

  function turnAt({ x }: Point): boolean {
    const share = x / stage.screen.width;
    const side: Side = share < 0.5 ? 'left' : 'right';
    const onEdge = Math.min(share, 1 - share) < EDGE;
    if (onEdge) position.turn(side);
    return onEdge;
  }

  const onPress = usePageTaps({
    atOnce: (point) => moved.get() || (!lens.isZoomed() && turnAt(point)),
    double: (point) => scheduleOnUI(lens.toggle, point),
    single(point) {
      const hit = hotspotAt(
        pointOnSpread(point, zoomOf(spread, layout.size, lens.values), layout.size),
        layout.hotspots,
      );
      if (hit) onHotspot(hit);
      else if (!turnAt(point)) onTap();
    },
  });

  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} testID="catalogue-pager" style={styles.pager}>
        <Pressable
          ref={surface}
          accessible={false}
          tabIndex={-1}
          android_disableSound
          onPress={onPress}
          style={styles.surface}
        >
          {mounted.indexes.map((index) => (
            <Spread
              key={index}
              issue={issue}
              index={index}
              pagination={pagination}
              room={stage.wholeRoom}
              stride={stride}
              offset={slide.offset}
              lens={lens.values}
              current={index === mounted.currentIndex}
              zoomed={index === zoomed}
              markers={controlsShown && index === mounted.markerIndex}
              onHotspot={onHotspot}
            />
          ))}
        </Pressable>
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  pager: { ...StyleSheet.absoluteFill, overflow: 'hidden' },
  surface: { flex: 1, cursor: 'auto', outlineStyle: 'solid', outlineWidth: 0 },
});

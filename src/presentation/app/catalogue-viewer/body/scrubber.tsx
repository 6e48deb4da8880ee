import { type ReactElement, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Catalogue } from '@domain/catalogue/catalogue';
import { size } from '@presentation/base/theme/tokens';
import type { Position } from '../hooks/use-position';
import { STRIP_HEIGHT } from '../model/stage';
import { PageSlider } from './page-slider';
import { ThumbnailStrip } from './thumbnail-strip';

interface ScrubberProps {
  issue: Catalogue;
  position: Position;
  bookmarks: number[];
  width: number;
}

/** The thumbnails and the slider. Both follow a turn in a deferred render, after the page. */
export function Scrubber({ issue, position, bookmarks, width }: ScrubberProps): ReactElement {
  const inView = useDeferredValue<number[] | null>(position.inView, null);
  const page = useDeferredValue(position.page);
  const shared = { issue, onChoose: position.goTo };
  return (
    <>
      <View style={styles.strip}>
        {inView && <ThumbnailStrip inView={inView} bookmarks={bookmarks} width={width} {...shared} />}
      </View>
      <PageSlider page={page} width={Math.min(width, size.column)} {...shared} />
    </>
  );
}

const styles = StyleSheet.create({ strip: { height: STRIP_HEIGHT } });

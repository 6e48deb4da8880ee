import { Image, type ImageSource } from 'expo-image';
import { memo, type ReactElement, useEffect } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { pageSizes } from '@domain/catalogue/catalogue';
import type { Picture } from '@domain/media/picture';
import { checkSaves } from '@application/catalogue/saving';
import { type PictureFile, usePictureFile } from '@application/offline/use-picture-file';
import { palettes, space } from '@presentation/base/theme/tokens';
import { Button } from '@presentation/base/widgets/button';
import { Card } from '@presentation/base/widgets/card';
import { Txt } from '@presentation/base/widgets/txt';
import { viewerWords } from '@presentation/i18n/catalogue-viewer';
import { commonWords } from '@presentation/i18n/common';
import { useWords } from '@presentation/i18n/words';
import type { PlacedPage } from '../model/spread-layout';

interface PageState {
  current: boolean;
  zoomed: boolean;
}

/** A page as printed. A screen reader gets its words. */
export const PrintedPage = memo(function PrintedPage(props: PageState & { placed: PlacedPage }): ReactElement {
  const { placed, ...state } = props;
  const words = useWords(viewerWords);
  const { number, page, box } = placed;
  return (
    <View testID={`catalogue-page-${number}`} style={[styles.paper, { left: box.x, width: box.width }]}>
      <View accessible role="img" aria-label={`${words.page(number)}\n${page?.text ?? ''}`} style={styles.over} />
      {page ? <Print picture={page.picture} {...state} /> : state.current && <Waiting />}
    </View>
  );
});

/** The pager raises the priority of the pages in view. A failure may mean that a saved issue has lost a file. */
function usePageFile(picture: Picture, size: 'thumbnail' | 'reading' | 'zoom'): PictureFile {
  const file = usePictureFile(picture, pageSizes(picture)[size].width, size === 'zoom' ? 'now' : 'soon');
  useEffect(() => {
    if (file.failed) void checkSaves();
  }, [file.failed]);
  return file;
}

/** Each size lies over the one before, so that nothing blinks while a sharper one is decoded. */
function Print({ picture, current, zoomed }: PageState & { picture: Picture }): ReactElement {
  const thumbnail = usePageFile(picture, 'thumbnail');
  const reading = usePageFile(picture, 'reading');
  const sharper = reading.uri !== thumbnail.uri ? reading.uri : undefined;
  return (
    <>
      {!reading.uri && reading.searched && <Layer thumbhash={picture.placeholder} />}
      {thumbnail.uri && <Layer uri={thumbnail.uri} onError={thumbnail.retry} />}
      {sharper && <Layer uri={sharper} onError={reading.retry} />}
      {zoomed && <ZoomLayer picture={picture} />}
      {current && reading.failed && <Failed onRetry={reading.retry} />}
      {current && reading.searched && !reading.failed && !reading.uri && <Waiting />}
    </>
  );
}

function ZoomLayer({ picture }: { picture: Picture }): ReactElement | null {
  const { uri, retry } = usePageFile(picture, 'zoom');
  return uri ? <Layer uri={uri} onError={retry} /> : null;
}

const Layer = memo(function Layer({ onError, ...source }: ImageSource & { onError?(): void }): ReactElement {
  return (
    <Image
      source={source}
      contentFit="fill"
      // Downscaling to the view's size would blur a zoom, and a cache of whole pages would grow with every turn.
      allowDownscaling={false}
      cachePolicy="none"
      loading="eager"
      draggable={false}
      accessible={false}
      accessibilityLabel=""
      onError={onError}
      style={styles.layer}
    />
  );
});

function Waiting(): ReactElement {
  const words = useWords(commonWords);
  return <ActivityIndicator aria-label={words.loading} color={palettes.light.primary} style={styles.over} />;
}

function Failed({ onRetry }: { onRetry(): void }): ReactElement {
  const words = useWords(viewerWords);
  const { retry } = useWords(commonWords);
  return (
    <View style={[styles.over, styles.centred]}>
      <Card testID="page-failed">
        <Txt align="center" maxScale={1.3}>
          {words.pageFailed}
        </Txt>
        <Button compact kind="outline" icon="refresh" label={retry} onPress={onRetry} />
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  paper: { position: 'absolute', top: 0, bottom: 0, backgroundColor: palettes.light.background },
  over: StyleSheet.absoluteFill,
  layer: { ...StyleSheet.absoluteFill, pointerEvents: 'none' },
  centred: { alignItems: 'center', justifyContent: 'center', padding: space.sm },
});

import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { type ImageStyle, PixelRatio, type StyleProp, View, type ViewStyle } from 'react-native';
import { averageColor } from '@domain/media/average-color';
import type { Picture } from '@domain/media/picture';
import type { Priority } from '@application/offline/download-queue';
import { usePictureFile } from '@application/offline/use-picture-file';

/** Past this density a photo looks no sharper, and only costs data. */
const DENSEST = 2.5;
/** Narrower photos come many to a screen, where decoding a blurred placeholder for each would drop frames. */
const MIN_BLURRED_WIDTH = 300;

export interface PhotoProps {
  picture: Picture;
  /** About how wide it is drawn, in points. It picks the file; `style` sets the frame. */
  width: number;
  /** Leave it out where a title beside the photo already says the same. */
  label?: string;
  fit?: 'cover' | 'contain';
  priority?: Priority;
  style?: StyleProp<ImageStyle>;
}

/** A published picture, from the app's own files, with a placeholder until it is there. */
export function Photo({ picture, width, label = '', fit = 'cover', priority, style }: PhotoProps): ReactElement {
  const { uri, searched, failed } = usePictureFile(picture, width * Math.min(PixelRatio.get(), DENSEST), priority);
  // Decoding a placeholder takes longer than finding a saved file.
  const blurred = failed || (searched && width >= MIN_BLURRED_WIDTH);
  if (!uri && !blurred) {
    return <View testID="photo-color" style={[style as ViewStyle, { backgroundColor: averageColor(picture) }]} />;
  }
  return (
    <Image
      source={uri ? { uri } : null}
      placeholder={uri ? null : { thumbhash: picture.placeholder }}
      recyclingKey={picture.sizes[0].hash}
      contentFit={fit}
      placeholderContentFit={fit}
      cachePolicy="memory"
      loading="eager"
      draggable={false}
      accessible={label !== ''}
      accessibilityLabel={label}
      style={style}
    />
  );
}

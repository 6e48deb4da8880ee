import { hash } from 'node:crypto';
import { availableParallelism } from 'node:os';
import { basename } from 'node:path';
import pLimit from 'p-limit';
import sharp, { type Sharp } from 'sharp';
import { rgbaToThumbHash } from 'thumbhash';
import { PHOTO_WIDTHS, type Picture, type Rendition } from '@domain/media/picture';
import { MEGABYTE, PUBLISHING_LIMITS } from '@domain/publishing/limits';
import { Problem } from './faults';
import type { FileCache } from './file-cache';
import { hasCorruptPixels } from './image-corruption/has-corrupt-pixels';
import { FILE_LIMITS, readFileUpTo } from './limits';

export interface PictureStyle {
  widths: readonly number[];
  format: 'webp' | 'jpeg';
  quality: number;
  /** For WebP: 0 is the fastest and 6 the smallest. */
  effort?: number;
}

export const PHOTO: PictureStyle = { widths: Object.values(PHOTO_WIDTHS), format: 'webp', quality: 76, effort: 2 };

/** The largest texture that every phone can draw. */
const MAX_HEIGHT = 4096;
const PLACEHOLDER_EDGE = 32;
const SOURCE_FORMATS = new Set(['jpeg', 'png', 'webp', 'tiff', 'gif']);

function unreadable(path: string): Problem {
  return new Problem({
    ja: `${basename(path)} を画像として読めません。JPEG・PNG・WebP・AVIF・TIFF・GIF で保存し直してください`,
    en: `${basename(path)} cannot be read as a picture. Save it again as JPEG, PNG, WebP, AVIF, TIFF or GIF`,
  });
}

/** For a `catch` around decoding: what is neither a problem already nor the disk's fault is the picture's. */
export function blamePicture(path: string): (error: NodeJS.ErrnoException) => never {
  return (error) => {
    throw error instanceof Problem || error.syscall ? error : unreadable(path);
  };
}

/** A picture's bytes, once its header shows a known format within the limits. */
export async function openPicture(path: string): Promise<Buffer> {
  const bytes = await readFileUpTo(FILE_LIMITS.pictureMegabytes, path);
  if (bytes.length === 0) throw unreadable(path);
  const about = await sharp(bytes, { limitInputPixels: false })
    .metadata()
    .catch(() => undefined);
  if (!about || !(SOURCE_FORMATS.has(about.format) || about.compression === 'av1')) throw unreadable(path);
  if (about.width * about.height > FILE_LIMITS.pictureMegapixels * 1e6) {
    throw new Problem({
      ja: `${basename(path)} は上限の ${FILE_LIMITS.pictureMegapixels} メガピクセルを超えています`,
      en: `${basename(path)} has more than the limit of ${FILE_LIMITS.pictureMegapixels} megapixels`,
    });
  }
  return bytes;
}

/** Refuses `bytes` whose pixels are corrupt, and accepts the harmless warnings that cameras' files cause. */
export async function createDecoder(bytes: Buffer, path: string): Promise<Sharp> {
  if (await hasCorruptPixels(bytes)) {
    throw new Problem({
      ja: `${basename(path)} は壊れているか、途中で切れています。元の画像からコピーし直してください`,
      en: `${basename(path)} is damaged or cut short. Copy it again from the original`,
    });
  }
  return sharp(bytes, { failOn: 'error' });
}

export async function placeholderOf(image: Sharp): Promise<string> {
  const { data, info } = await image
    .resize(PLACEHOLDER_EDGE, PLACEHOLDER_EDGE, { fit: 'inside' })
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true });
  return Buffer.from(rgbaToThumbHash(info.width, info.height, data)).toString('base64');
}

export async function renditionOf(
  image: Sharp,
  { format, quality, effort }: PictureStyle,
  cache: FileCache,
): Promise<Rendition> {
  const encoder =
    format === 'webp' ? image.webp({ quality, effort }) : image.flatten({ background: 'white' }).jpeg({ quality });
  const { data, info } = await encoder.toBuffer({ resolveWithObject: true });
  if (data.length > PUBLISHING_LIMITS.fileBytes) {
    const megabytes = PUBLISHING_LIMITS.fileBytes / MEGABYTE;
    throw new Problem({
      ja: `縮小しても上限の ${megabytes} MB を超える画像があります`,
      en: `A picture is over the limit of ${megabytes} MB even when resized`,
    });
  }
  return { hash: await cache.put(data), width: info.width, height: info.height, bytes: data.length };
}

/** Upright, in sRGB and never enlarged. Every size is made from bare pixels, so none carries the source's metadata. */
export async function renderPicture(source: Sharp, style: PictureStyle, cache: FileCache): Promise<Picture> {
  const { data, info } = await source
    .autoOrient()
    .resize(Math.max(...style.widths), MAX_HEIGHT, { fit: 'inside', withoutEnlargement: true })
    .toColourspace('srgb')
    .raw()
    .toBuffer({ resolveWithObject: true });
  const pixels = (): Sharp => sharp(data, { raw: { width: info.width, height: info.height, channels: info.channels } });
  const widths = [...new Set(style.widths.map((width) => Math.min(width, info.width)))].sort((a, b) => a - b);
  const sizes = await Promise.all(widths.map((width) => renditionOf(pixels().resize(width), style, cache)));
  return { placeholder: await placeholderOf(pixels()), sizes: sizes as Picture['sizes'] };
}

export type PictureMaker = (path: string, style: PictureStyle) => Promise<Picture>;

/** Works on one picture a core, once for each path in a run, and not at all for bytes that an earlier run has seen. */
export function pictureMaker(cache: FileCache): PictureMaker {
  const inTurn = pLimit(availableParallelism());
  const started = new Map<string, Promise<Picture>>();

  async function make(path: string, style: PictureStyle): Promise<Picture> {
    const bytes = await openPicture(path);
    return cache.remember(JSON.stringify([hash('sha256', bytes), style]), async () =>
      renderPicture(await createDecoder(bytes, path), style, cache).catch(blamePicture(path)),
    );
  }

  return (path, style) => {
    const key = JSON.stringify([path, style]);
    const picture = started.get(key) ?? inTurn(make, path, style);
    started.set(key, picture);
    return picture;
  };
}

import { readdir, readFile } from 'node:fs/promises';
import { basename, join } from 'node:path';
import sharp from 'sharp';
import type { PageRecord } from '@domain/catalogue/catalogue';
import type { FileCache } from '../file-cache';
import { blamePicture, createDecoder, openPicture } from '../pictures';
import { type Leaf, leavesOf, type Size } from './leaves';
import { fewAtOnce, hashOfFile, type Manuscript, refuseWithoutBinding, rememberFor, type Source } from './manuscript';
import { inPageOrder } from './page-order';
import { PAGE_SIZES, pagePicture, type Pixels, pixelsWithin } from './page-picture';

interface PageImage extends Size {
  path: string;
  fileHash: string;
}

async function measure(path: string): Promise<PageImage> {
  const { autoOrient: upright } = await sharp(await openPicture(path)).metadata();
  return { ...upright, path, fileHash: await hashOfFile(path) };
}

async function pixelsOf({ path, width, height }: PageImage, part: Leaf['part']): Promise<Pixels> {
  const image = (await createDecoder(await readFile(path), path)).autoOrient();
  const half = Math.floor(width / 2);
  if (part !== 'whole') image.extract({ left: part === 'right' ? width - half : 0, top: 0, width: half, height });
  return pixelsWithin(PAGE_SIZES.zoom.longEdge, image).catch(blamePicture(path));
}

export async function openImageManuscript(source: Source, cache: FileCache): Promise<Manuscript> {
  const { path: folder, spreads, binding = refuseWithoutBinding() } = source;
  const names = inPageOrder(basename(folder), await readdir(folder));
  const images = await fewAtOnce(names, (name) => measure(join(folder, name)));
  const leaves = leavesOf(images, { binding, spreads });

  async function pageOf(leaf: Leaf): Promise<PageRecord> {
    const image = images[leaf.index] as PageImage;
    // Its place in the folder is left out of the key, so that renumbering draws nothing again.
    const picture = await rememberFor(cache, image.fileHash, { ...leaf, index: 0 }, async () =>
      pagePicture(await pixelsOf(image, leaf.part), cache),
    );
    return { picture, text: '', hotspots: [], codes: [] };
  }

  return {
    binding,
    pageCount: leaves.length,
    contents: [],
    drawPages: (onPage) => fewAtOnce(leaves, (leaf) => pageOf(leaf).finally(onPage)),
  };
}

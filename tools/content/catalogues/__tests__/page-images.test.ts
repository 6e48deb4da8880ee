import { createHash } from 'node:crypto';
import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import sharp from 'sharp';
import { describe, expect, test } from 'vitest';
import { pageSizes } from '@domain/catalogue/catalogue';
import { createJpeg, invalidateSosParameters, zeroMiddleSector } from '../../image-corruption/__tests__/image-fixtures';
import { leavesOf } from '../leaves';
import { inPageOrder } from '../page-order';
import { PAGE_SIZES } from '../page-picture';
import { colourOf, newFolder, read } from './fixtures';

function plain(background: string, width = 100, height = 140) {
  return sharp({ create: { width, height, channels: 3, background } });
}

describe('the order of page images', () => {
  test.each([
    [['1.jpg', '2.jpg', '３.jpg', '04.png', '5.jpg', '6.jpg', '7.jpg', '8.jpg', '９.jpg', '１０.jpg', '11.jpg']],
    [['00_表紙.jpg', '01.jpg', '02.jpg']],
    [['2027冬_1_v2.jpg', '2027冬_2_v2.jpg', '2027冬_3_v5.jpg']],
    [['p1.jpg', 'p2-3.jpg', 'p4-5.jpg', 'p6.jpg']],
    [['scan (1).jpg', 'scan (2).jpg']],
  ])('is %j', (names) => {
    const others = ['Thumbs.db', '.DS_Store', '._1.jpg', 'desktop.ini', '本文.csv'];
    expect(inPageOrder('冬', [...others, ...names].reverse())).toEqual(names);
  });

  test.each([
    [['1.jpg', '2.jpg', '4.jpg', '8.jpg'], '"冬" is missing page 3, 5–7'],
    [['2.jpg', '3.jpg'], '"冬" is missing page 1'],
    [['vol1-2.jpg', 'vol1-3.jpg'], '"冬" is missing page 1'],
    [['1.jpg', '2-3.jpg', '6-7.jpg'], '"冬" is missing page 4–5'],
    [['1.jpg', '2.jpg', '２.png'], '"2.jpg" and "２.png" in "冬" are both page 2'],
    [['1.jpg', '表紙.jpg'], '"表紙.jpg" in "冬" has no page number'],
    [['Thumbs.db'], '"冬" holds no page images'],
  ])('of %j is refused', (names, message) => {
    expect(() => inPageOrder('冬', names)).toThrow(message);
  });
});

test.each([
  ['are told by a single page beside them', [210, 420, 426, 210], 'auto', 'wlrlrw'],
  ['are not made by a narrow insert', [210, 105, 210], 'auto', 'www'],
  ['are not seen in a landscape book', [420, 420], 'auto', 'ww'],
  ['are split when the editor says so', [420, 420], 'split', 'lrlr'],
  ['are kept when the editor says so', [210, 420], 'keep', 'ww'],
] as const)('spreads %s', (_, widths, spreads, initials) => {
  const sizes = widths.map((width) => ({ width, height: 297 }));
  expect(leavesOf(sizes, { binding: 'left', spreads }).map(({ part }) => part[0])).toEqual([...initials]);
});

describe('a folder of images', () => {
  test('gives upright sRGB pages on white, with a spread split', async () => {
    const folder = newFolder();
    await plain('red', 140, 100).withMetadata({ orientation: 6 }).toFile(join(folder, '1.jpg'));
    await plain('lime').extend({ right: 100, background: 'blue' }).toFile(join(folder, '2-3.png'));
    await plain('yellow').toColourspace('cmyk').toFile(join(folder, '4.jpg'));
    await plain('black').ensureAlpha(0).toFile(join(folder, '5.png'));
    await plain('black').toColourspace('b-w').toFile(join(folder, '6.png'));
    const { pages } = await read(folder);
    const colours = await Promise.all(pages.map((page) => colourOf(page)));
    expect(colours).toEqual(['red', 'blue', 'lime', 'yellow', 'white', 'black']);
    for (const { picture } of pages) expect(pageSizes(picture).zoom).toMatchObject({ width: 100, height: 140 });
  });

  test('shrinks a large scan to 4,096 pixels', async () => {
    const folder = newFolder();
    await plain('white', 500, 5000).toFile(join(folder, '1.png'));
    expect(pageSizes((await read(folder)).pages[0].picture).zoom.height).toBe(4096);
  });

  test('keeps the reading size of a grainy page small', async () => {
    const folder = newFolder();
    const grain = createHash('shake256', { outputLength: 500 * 700 }).digest();
    const page = sharp(grain, { raw: { width: 500, height: 700, channels: 1 } })
      .resize(1000)
      .linear(0.14, 100);
    await page.toFile(join(folder, '1.png'));
    expect((await page.webp({ quality: 72, effort: 2 }).toBuffer()).length).toBeGreaterThan(PAGE_SIZES.reading.bytes);
    expect(pageSizes((await read(folder)).pages[0].picture).reading.bytes).toBeLessThan(PAGE_SIZES.reading.bytes);
  });

  test('names an image with corrupt pixels', async () => {
    const directory = newFolder();
    await writeFile(join(directory, '1.jpg'), zeroMiddleSector(await createJpeg()));
    await expect(read(directory)).rejects.toThrow('1.jpg is damaged or cut short');
  });

  test('accepts an image with a harmless decoder warning', async () => {
    const directory = newFolder();
    await writeFile(join(directory, '1.jpg'), invalidateSosParameters(await createJpeg()));
    expect(pageSizes((await read(directory)).pages[0].picture).zoom).toMatchObject({ width: 320, height: 240 });
  });

  test('names an image that is cut short', async () => {
    const folder = newFolder();
    const path = join(folder, '1.jpg');
    await plain('red', 1000, 1400).toFile(path);
    await writeFile(path, (await readFile(path)).subarray(0, 2000));
    await expect(read(folder)).rejects.toThrow('1.jpg is damaged or cut short');
  });
});

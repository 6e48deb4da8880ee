import { existsSync, readFileSync, truncateSync } from 'node:fs';
import { join } from 'node:path';
import sharp from 'sharp';
import { describe, expect, test, vi } from 'vitest';
import { template } from '../commands/template';
import { describeFaults } from '../faults';
import { FileCache } from '../file-cache';
import { createJpeg, invalidateSosParameters, zeroMiddleSector } from '../image-corruption/__tests__/image-fixtures';
import { FILE_LIMITS } from '../limits';
import { readContent } from '../read-content';
import { folderOf, read, RECIPE_HEADER, recipeRow } from './content-folder';

const REAL_RECIPES = '../shared/recipes/real-recipes.csv';

function plain(width, height) {
  return sharp({ create: { width, height, channels: 3, background: 'tomato' } });
}

function withPhotos(...names) {
  return [[...RECIPE_HEADER, '写真'], ...names.map((name, index) => recipeRow(`r${index}`, name))];
}

describe('faults', () => {
  test('are all listed, each with its file, row and column', async () => {
    const { faults } = await read({
      'winter/recipes.csv': [
        [...RECIPE_HEADER, '写真'],
        recipeRow('r1', 'none.jpg').with(3, 'すぐ'),
        recipeRow('r2', '').with(1, 'あ'.repeat(101)),
        recipeRow('r3', '').with(5, ''),
      ],
      'calendar.csv': '日付,レシピID\n2027/1/7,r1\n令和9年1月7日,r2',
    });

    expect(faults).toEqual([
      'calendar.csv, row 3, column A (日付): 2027-01-07 already has a recipe at calendar.csv, row 2. A day can have only one',
      'winter/recipes.csv, row 2, column D (調理時間): "すぐ" is not a length of time. Write it as 20, 20分 or 1時間30分',
      'winter/recipes.csv, row 2, column I (写真): "none.jpg" was not found',
      'winter/recipes.csv, row 3, column B (料理名): The limit is 100 characters, and this has 101',
      'winter/recipes.csv, row 4, column F (材料): This cannot be empty',
    ]);
  });

  test('are worded in Japanese too', async () => {
    const { faults } = await readContent(folderOf({ '暦.csv': '日付,レシピID\n1/7,r1' }), new FileCache(folderOf()));
    expect(describeFaults(faults, 'ja')).toEqual([
      '暦.csv 2行目 A列（日付）: 「1/7」には年がありません。2027/1/7 のように入力してください',
    ]);
  });

  test.each([
    ['a missing column', { 'a.csv': [RECIPE_HEADER.with(5, '日付'), recipeRow('r1')] }, 'has no column 材料'],
    ['a repeated column', { 'a.csv': '日付,レシピID,日付\n2027/1/7,r1,2027/1/8' }, 'Another column has this header'],
    ['unknown headers', { 'a.csv': 'a,b\n1,2' }, 'No row of known headers'],
    ['a folder with no sheet', { 'notes.txt': 'メモ' }, 'There is no sheet here'],
    [
      'an open quotation mark',
      { 'a.csv': '日付,レシピID\n2027/1/7,r1\n2027/1/8,"r2\n2027/1/9,r3' },
      'row 3: The quotation',
    ],
    ['a bare comma', { 'a.csv': '日付,レシピID,ひとこと\n2027/1/7,r1,1,000年の知恵' }, 'more cells than the header'],
    ['a failed formula', { 'a.csv': '日付,レシピID,ひとこと\n2027/1/7,r1,#N/A' }, 'an error value from Excel'],
    ['a note below a table', { 'a.csv': '食材名,別表記\n大根,だいこん\n以上' }, 'Give other spellings'],
    ['an old workbook', { 'a.xls': 'x' }, 'Save it again as .xlsx or CSV'],
    ['a damaged workbook', { 'a.xlsx': 'not a zip' }, 'cannot be opened as an Excel workbook'],
    ['too many rows', { 'a.csv': `日付,レシピID${'\n1,2'.repeat(FILE_LIMITS.sheetRows + 1)}` }, 'limit of 50000 rows'],
    ['a photo outside the folder', { 'a.csv': withPhotos('../private.jpg') }, 'outside the content folder'],
    ['a photo that is no picture', { 'a.csv': withPhotos('a.jpg'), 'a.jpg': '<html>' }, 'cannot be read as a picture'],
  ])('%s is named', async (_, files, cause) => {
    expect((await read(files)).faults).toEqual([expect.stringContaining(cause)]);
  });

  test('a file over the size limit is refused', async () => {
    const sheet = join(folderOf({ 'a.csv': '' }), 'a.csv');
    truncateSync(sheet, (FILE_LIMITS.sheetMegabytes + 1) * 2 ** 20);
    const { faults } = await readContent(sheet, new FileCache(folderOf()));
    expect(faults.map(({ cause }) => cause.en)).toEqual(['a.csv is larger than the limit of 50 MB']);
  });
});

test('lock files and files set aside are skipped, and a column that is not read is pointed out', async () => {
  const { recipes, faults, warnings } = await read({
    'a.csv': [[...RECIPE_HEADER, 'メモ'], recipeRow('r1', '要確認')],
    '~$a.xlsx': 'lock',
    '_drafts/b.csv': [RECIPE_HEADER, recipeRow('r2')],
  });
  expect([recipes.length, faults]).toEqual([1, []]);
  expect(warnings).toEqual(['a.csv, row 1, column I (メモ): This column is not read']);
});

describe('a photo', () => {
  test('is turned upright, resized, and stripped of its metadata', async () => {
    const sideways = plain(1600, 1200)
      .composite([
        { input: { create: { width: 800, height: 1200, channels: 3, background: 'blue' } }, gravity: 'west' },
      ])
      .withMetadata({ orientation: 6 })
      .withExifMerge({ IFD0: { Artist: 'Private' }, IFD3: { GPSLatitude: '35/1 41/1 0/1' } });

    const { recipes, cache } = await read({
      'a.csv': withPhotos('写真\\a.jpg'),
      '写真/a.jpg': await sideways.jpeg().toBuffer(),
    });

    const { sizes, placeholder } = recipes[0].photo;
    expect(sizes.map(({ width, height }) => `${width}×${height}`)).toEqual(['160×213', '480×640', '960×1280']);
    expect(placeholder).toMatch(/^[\w+/]{20,}=*$/);
    for (const { hash } of sizes) {
      const { format, exif, xmp, orientation } = await sharp(cache.pathOf(hash)).metadata();
      expect({ format, exif, xmp, orientation }).toEqual({ format: 'webp' });
    }
    const topRight = sharp(cache.pathOf(sizes[0].hash)).extract({ left: 150, top: 5, width: 1, height: 1 });
    const [red, , blue] = await topRight.raw().toBuffer();
    expect(blue).toBeGreaterThan(red);
  });

  test('is never enlarged, and is resized once however many rows and runs name it', async () => {
    const cache = new FileCache(folderOf());
    const stored = vi.spyOn(cache, 'put');
    const files = { 'a.csv': withPhotos('a.png', 'a.png', 'a.png'), 'a.png': await plain(300, 200).png().toBuffer() };

    const [first, second] = [await read(files, cache), await read(files, cache)];

    expect(first.recipes[2].photo.sizes.map(({ width }) => width)).toEqual([160, 300]);
    expect(second.recipes).toEqual(first.recipes);
    expect(stored).toHaveBeenCalledTimes(2);
  });

  test.each([
    ['CMYK', () => plain(200, 100).toColourspace('cmyk').jpeg()],
    ['16-bit', () => plain(200, 100).toColourspace('rgb16').png()],
  ])('in %s keeps its colour', async (_, make) => {
    const { recipes, cache } = await read({ 'a.csv': withPhotos('a'), a: await make().toBuffer() });
    const [red, green] = await sharp(cache.pathOf(recipes[0].photo.sizes[0].hash)).raw().toBuffer();
    expect(red - green).toBeGreaterThan(100);
  });

  test('with corrupt pixels is refused', async () => {
    const { faults } = await read({ 'a.csv': withPhotos('a.jpg'), 'a.jpg': zeroMiddleSector(await createJpeg()) });
    expect(faults).toEqual([
      'a.csv, row 2, column I (写真): a.jpg is damaged or cut short. Copy it again from the original',
    ]);
  });

  test('with a harmless decoder warning gives the same renditions as one without', async () => {
    const jpeg = await createJpeg();
    const { recipes, faults } = await read({
      'a.csv': withPhotos('a.jpg', 'b.jpg'),
      'a.jpg': jpeg,
      'b.jpg': invalidateSosParameters(jpeg),
    });
    expect(faults).toEqual([]);
    expect(recipes[1].photo).toEqual(recipes[0].photo);
  });

  test('that is cut short, or has too many pixels, is refused', async () => {
    const whole = await plain(800, 600).jpeg().toBuffer();
    const huge = Buffer.from(whole);
    huge.write('4e204e20', whole.indexOf('ffc0', 0, 'hex') + 5, 'hex');

    const { faults } = await read({
      'a.csv': withPhotos('cut', 'huge'),
      cut: whole.subarray(0, whole.length / 2),
      huge,
    });

    expect(faults).toEqual([
      expect.stringContaining('cut is damaged or cut short'),
      expect.stringContaining('120 megapixels'),
    ]);
  });
});

test('products, shops, news, articles, wallpapers and spellings are read', async () => {
  const content = await read({
    'p.csv':
      '商品ID,商品名,ブランド,カテゴリ,価格（税込）,在庫,ギフト対応\nＤＳ－０１０１,だし,汐見屋,だし,"¥1,080",12袋,○',
    's.csv': '店舗ID,店舗名,住所,緯度,経度,営業時間,地域,スタンプ対象\n001,本店,福岡市,33.59,130.42,10:00〜19:00,九州,',
    'n.csv': 'お知らせID,店舗ID,種類,タイトル,本文,開始日,終了日\nN1,001,地域限定,新酒,どうぞ,2027/1/7 10:00,2027/1/31',
    'a.csv': '記事ID,カテゴリ,タイトル,本文,写真\nA1,食文化,だし,text/a.html,a b.png',
    'text/a.html': '<title>x</title><h1>昆布</h1><img src="../a%20b.png" alt="昆布" onerror="x()">',
    'w.csv': '壁紙ID,配信月,タイトル,写真\nW1,2027年1月,雪,a b.png',
    'y.csv': '食材名,別表記,旬の月\n大根,だいこん、すずしろ,11〜2月',
    'a b.png': await plain(100, 200).png().toBuffer(),
  });

  expect(content).toMatchObject({
    faults: [],
    products: [{ id: 'DS-0101', priceYen: 1080, stock: 12, giftable: true, onlineOnly: false, image: null }],
    shops: [{ id: '001', lat: 33.59, lng: 130.42, stampEnabled: false }],
    news: [{ type: 'regional_item', startsAt: '2027-01-07T01:00:00.000Z', endsAt: '2027-01-31T15:00:00.000Z' }],
    articles: [{ category: 'culture', bodyHtml: '<h2>昆布</h2><img src="picture:0" alt="昆布" />', pictures: [{}] }],
    wallpapers: [{ month: '2027-01' }],
    spellings: [{ name: '大根', spellings: ['だいこん', 'すずしろ'], months: [11, 12, 1, 2] }],
  });
  const wallpaper = sharp(content.cache.pathOf(content.wallpapers[0].image.sizes[0].hash));
  expect((await wallpaper.metadata()).format).toBe('jpeg');
});

test.each([
  ['<A>を混ぜる。\n煮る。', '<p>&lt;A&gt;を混ぜる。</p>\n<p>煮る。</p>'],
  ['<h2>こつ</h2>\n<b>弱火</b>で。\n煮る。', '<h2>こつ</h2>\n<p><b>弱火</b>で。</p>\n<p>煮る。</p>'],
  ['<p>弱火で\n煮る。</p>', '<p>弱火で\n煮る。</p>'],
])('an article typed in its cell as %j keeps its words and paragraphs', async (body, bodyHtml) => {
  const { articles } = await read({
    'a.csv': `記事ID,カテゴリ,タイトル,本文,写真\nA1,料理,だし,"${body}",a.png`,
    'a.png': await plain(10, 10).png().toBuffer(),
  });
  expect(articles).toMatchObject([{ bodyHtml }]);
});

test("a Mac's photo is found in a folder that was named on Windows", async () => {
  const { recipes } = await read({
    'a.csv': withPhotos('レシピ￥がんも.png'),
    [`レシピ/${'がんも.png'.normalize('NFD')}`]: await plain(10, 10).png().toBuffer(),
  });
  expect(recipes).toMatchObject([{ photo: { sizes: [{ width: 10 }] } }]);
});

test.each(['ja', 'en'])('the %s template reads as empty sheets, and is never written over a file', async (language) => {
  vi.spyOn(console, 'log').mockImplementationOnce(() => undefined);
  const path = join(folderOf(), 'template.xlsx');
  await template(path, { language });

  expect(await read({ 'a.xlsx': readFileSync(path) })).toMatchObject({ recipes: [], faults: [], warnings: [] });
  await expect(template(path, { language })).rejects.toThrow('exists');
});

test.skipIf(!existsSync(REAL_RECIPES))("a real cook's recipes are read, with every amount found", async () => {
  const { recipes, faults } = await read({ 'a.csv': readFileSync(REAL_RECIPES) });

  const ingredients = recipes.flatMap((recipe) => recipe.ingredients);
  expect([recipes.length, faults]).toEqual([21, []]);
  expect(ingredients.filter(({ name }) => /\s/.test(name))).toEqual([]);
  expect(ingredients.filter(({ amount }) => amount === '')).toHaveLength(4);
});

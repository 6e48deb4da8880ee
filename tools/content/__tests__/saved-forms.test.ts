import Encoding from 'encoding-japanese';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import Papa from 'papaparse';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import writeExcelFile from 'write-excel-file/node';
import { read, RECIPE_HEADER, recipeRow } from './content-folder';

const header = [...RECIPE_HEADER, '公開日'];
const row = [
  '0012',
  '髙菜の煮物①',
  '2～3人分',
  '20',
  '煮る',
  '大根 1/2本\n【A】\n塩 少々',
  '1. 切る。\n2. 煮る。',
  '冬',
  '2027/1/7',
];

const recipe = {
  id: '0012',
  title: '髙菜の煮物①',
  photo: null,
  servings: 2,
  servingsText: '2～3人分',
  minutes: 20,
  method: 'simmer',
  ingredients: [
    { name: '大根', amount: '1/2本' },
    { name: '塩', amount: '少々', group: '【A】' },
  ],
  steps: ['切る。', '煮る。'],
  productIds: [],
  seasonTag: '冬',
  publishedAt: '2027-01-07',
};

const cp932 = (text) => Buffer.from(Encoding.convert(text, { from: 'UNICODE', to: 'SJIS', type: 'array' }));

const SAVED_AS = {
  'UTF-8': (rows) => ({ 'a.csv': rows }),
  'UTF-8 with a BOM': (rows) => ({ 'a.CSV': `\uFEFF${Papa.unparse(rows, { quotes: true })}` }),
  CP932: (rows) => ({ 'a.csv': cp932(Papa.unparse(rows)) }),
  'Unicode text': (rows) => ({ 'a.txt': Buffer.from(`\uFEFF${Papa.unparse(rows, { delimiter: '\t' })}`, 'utf16le') }),
  'semicolons and Mac line ends': (rows) => ({ 'a.csv': Papa.unparse(rows, { delimiter: ';', newline: '\r' }) }),
  'a workbook': async (rows) => ({ 'a.xlsx': await writeExcelFile(rows).toBuffer() }),
};

const LAID_OUT = {
  plainly: [header, row],
  'under a title, with empty rows': [['1月のレシピ, 確定版'], [''], header, ['', ''], row, ['　']],
  'in another order, with an extra column': [[...header, '担当'].reverse(), [...row, '佐藤'].reverse()],
  'with stray spaces': [header, row].map((cells) => cells.map((cell) => ` ${cell}　`)),
  'with the field names': [
    ['ID', 'title', 'servings', 'minutes', 'method', 'ingredients', 'steps', 'season_tag', 'Published At'],
    row,
  ],
  'with notes in its headers': [['レシピＩＤ※', '料理名（必須）', '人数', '調理時間\n（分）', ...header.slice(4)], row],
};

describe.each(Object.entries(SAVED_AS))('saved as %s', (_, save) => {
  test.each(Object.entries(LAID_OUT))('and laid out %s', async (_layout, rows) => {
    const { recipes, faults } = await read(await save(rows));
    expect({ recipes, faults }).toEqual({ recipes: [recipe], faults: [] });
  });

  test('a fault is at the row that the editor sees', async () => {
    const { faults } = await read(await save([[''], ['題'], header, row, [''], recipeRow('r2', '1月7日')]));
    expect(faults).toEqual([expect.stringContaining('row 6, column I (公開日): "1月7日" has no year')]);
  });

  test('a calendar of one row is read', async () => {
    const { calendar } = await read(
      await save([
        ['日付', 'レシピID'],
        ['2027/1/7', 'r1'],
      ]),
    );
    expect(calendar).toEqual([{ date: '2027-01-07', recipeId: 'r1', note: '' }]);
  });
});

test('the bytes that Windows writes for its own characters are read as Windows reads them', async () => {
  const windowsOnly = Buffer.from('fbfc' + 'eee0' + '8740' + '8160' + '817c' + 'fab1' + '8774', 'hex');
  const { calendar } = await read({
    'a.csv': Buffer.concat([cp932('日付,レシピID,ひとこと\r\n2027/1/7,r1,'), windowsOnly]),
  });
  expect(calendar[0].note).toBe('髙髙①～－﨑㏄');
});

test('text stays as typed, but for loose voicing marks', async () => {
  const { recipes } = await read({
    'a.csv': [header, row.with(1, 'おか\u3099わの\uFA10𠮷').with(5, 'だし 200㎖\n塩 小さじ1½')],
  });
  expect(recipes[0].title).toBe('おがわの\uFA10𠮷');
  expect(recipes[0].ingredients.map(({ amount }) => amount)).toEqual(['200㎖', '小さじ1½']);
});

test.each(['Pacific/Honolulu', 'Pacific/Kiritimati'])('typed cells of a workbook read the same in %s', async (zone) => {
  vi.stubEnv('TZ', zone);
  onTestFinished(() => void vi.unstubAllEnvs());
  const rows = [
    ['日付', 'レシピID'],
    [
      { value: 46394, format: 'yyyy/m/d' },
      { value: 12, format: '0000' },
    ],
    [
      { value: 46395, format: '[$-411]ggge"年"m"月"d"日"' },
      { value: 7, format: '"R-"000' },
    ],
    [{ value: 46395.9999999999, format: 'yyyy/m/d h:mm' }, 1001],
  ];

  const { calendar } = await read({ 'a.xlsx': await writeExcelFile(rows).toBuffer() });

  expect(calendar).toMatchObject([
    { date: '2027-01-07', recipeId: '0012' },
    { date: '2027-01-08', recipeId: 'R-007' },
    { date: '2027-01-09', recipeId: '1001' },
  ]);
});

async function editedWorkbook(rows, path, from, to) {
  const parts = unzipSync(await writeExcelFile(rows).toBuffer());
  expect(strFromU8(parts[path])).toMatch(from);
  return { 'a.xlsx': zipSync({ ...parts, [path]: strToU8(strFromU8(parts[path]).replace(from, to)) }) };
}

test("a workbook's failed formula is a fault, not an empty publishing date", async () => {
  const failed = '<c r="I2" t="e"><f>NA()</f><v>#N/A</v></c>';
  const { faults } = await read(
    await editedWorkbook([header, row], 'xl/worksheets/sheet1.xml', /<c r="I2".*?<\/c>/, failed),
  );
  expect(faults).toEqual(['a.xlsx [Sheet1], row 2, column I (公開日): "#N/A" is an error value from Excel']);
});

test.each([
  '<c r="I2"><f>TODAY()+30</f></c>',
  '<c r="I2"><f>TODAY()+30</f><v></v></c>',
  '<c r="I2" t="str"><f>TODAY()+30</f></c>',
  '<c r="I2"><f t="shared" si="0"/><v/></c>',
])('a formula with no cached value is a fault: %s', async (cell) => {
  const files = await editedWorkbook([header, row], 'xl/worksheets/sheet1.xml', /<c r="I2".*?<\/c>/, cell);
  expect((await read(files)).faults).toEqual([
    'a.xlsx [Sheet1], row 2, column I (公開日): This formula has not been calculated. Open the workbook in Excel and save it again',
  ]);
});

test('a formula whose cached value is an empty string is an empty cell', async () => {
  const cell = '<c r="I2" t="str"><f>IF(TRUE,"","")</f><v></v></c>';
  const files = await editedWorkbook([header, row], 'xl/worksheets/sheet1.xml', /<c r="I2".*?<\/c>/, cell);
  expect(await read(files)).toMatchObject({ faults: [], recipes: [{ id: '0012', publishedAt: undefined }] });
});

test.each([
  ['レシピID', 12, '0000_ ', { id: '0012' }],
  ['レシピID', 12, '00000;@', { id: '00012' }],
  ['レシピID', 120034, '000\\-0000', { id: '012-0034' }],
  ['レシピID', 12, '0_);[Red]\\(0\\)', { id: '12' }],
  ['人数', 12, '0"個分"', { servings: null, servingsText: '12個分' }],
  ['人数', 4, 'General"人分"', { servings: 4, servingsText: '4人分' }],
  ['調理時間', 2, '0"時間"', { minutes: 120 }],
  ['調理時間', 1.5, '0.0"時間"', { minutes: 90 }],
  ['調理時間', 90 / 1440, '[h]:mm', { minutes: 90 }],
])('%s %d in the format %s is read as Excel shows it', async (column, value, format, expected) => {
  const rows = [header, row.with(header.indexOf(column), { value, format })];
  expect((await read(await SAVED_AS['a workbook'](rows))).recipes).toMatchObject([expected]);
});

test.each([9, 10])('a number in the built-in percentage format %i is read as a percentage', async (formatId) => {
  const rows = [header, row.with(1, { value: 0.0725, format: '0.0000' })];
  const files = await editedWorkbook(rows, 'xl/styles.xml', /(?<=<xf [^>]*numFmtId=")\d{3}/, String(formatId));
  expect((await read(files)).recipes).toMatchObject([{ title: '7.25%' }]);
});

describe.each(['1', 'true'])('a workbook with date1904="%s"', (flag) => {
  test.each([
    ['a date', '公開日', { value: 44932, format: 'yyyy/m/d' }],
    ['an era date', '公開日', { value: 44932, format: '[$-411]ggge"年"m"月"d"日"' }],
    ['an unformatted serial date', '公開日', { value: 44932 }],
    ['a time', '調理時間', { value: 20 / 1440, format: 'h:mm' }],
  ])('reads %s correctly', async (_, column, cell) => {
    const rows = [header, row.with(header.indexOf(column), cell)];
    const files = await editedWorkbook(rows, 'xl/workbook.xml', /<workbookPr/, `<workbookPr date1904="${flag}"`);
    expect((await read(files)).recipes).toEqual([recipe]);
  });
});

test('a workbook without date1904 reads an unformatted serial date in the 1900 system', async () => {
  const { recipes } = await read(await SAVED_AS['a workbook']([header, row.with(8, { value: 46394 })]));
  expect(recipes).toEqual([recipe]);
});

test.each(['UTF-8', 'CP932', 'Unicode text'])('a serial date saved as %s is a fault', async (format) => {
  const { faults } = await read(SAVED_AS[format]([header, row.with(8, '44932')]));
  expect(faults).toEqual([
    expect.stringMatching(/^a\.(csv|txt), row 2, column I \(公開日\): "44932" is an Excel serial number.* 2027\/1\/7/),
  ]);
});

test('a cell merged down a column belongs to every record beside it', async () => {
  const undated = (id) => row.with(0, id).with(8, null);
  const rows = [
    header,
    row.with(8, { value: '2027/3/1', rowSpan: 3 }),
    header.map(() => null),
    undated('r2'),
    undated('r3'),
  ];
  const tabs = [
    { sheet: '_メモ', data: [['来月']] },
    { sheet: '3月', data: rows },
  ];

  const { recipes, faults } = await read({ 'a.xlsx': await writeExcelFile(tabs).toBuffer() });

  expect(faults).toEqual([]);
  expect(recipes.map(({ publishedAt }) => publishedAt)).toEqual(['2027-03-01', '2027-03-01', undefined]);
});

test('a tab with no cells, as a chart has, is passed over', async () => {
  const chart = '<sheet name="グラフ1" sheetId="2" r:id="rId99"/></sheets>';
  const { recipes, faults } = await read(await editedWorkbook([header, row], 'xl/workbook.xml', /<\/sheets>/, chart));
  expect({ recipes, faults }).toEqual({ recipes: [recipe], faults: [] });
});

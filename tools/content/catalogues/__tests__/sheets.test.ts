import { copyFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { beforeAll, expect, test } from 'vitest';
import writeExcelFile from 'write-excel-file/node';
import { writePdf } from '../../../../test/support/pdf';
import { describeFaults } from '../../faults';
import { readContent } from '../../read-content';
import { cache, newFolder, newPath } from './fixtures';

const ISSUE = 'カタログID,タイトル,季節,年,綴じ,発行日,原稿\nfuyu,旬の便り 冬号,冬,令和８年,右開き,2026/12/1,冬号.pdf';
const pdf = newPath();

beforeAll(async () => {
  await writePdf(pdf, (book) => {
    book.addPage().text('旬の頼り').outline.addItem('表1');
    book.addPage().text('DS-0101\nDS-0102\nDS-0103').outline.addItem('だし');
    book.addPage().text('あたり').outline.addItem('校正用');
  });
});

async function check(...sheets: string[]) {
  const folder = newFolder();
  await copyFile(pdf, join(folder, '冬号.pdf'));
  await Promise.all(sheets.map((sheet, index) => writeFile(join(folder, `${index}.csv`), sheet)));
  const { drafts, faults } = await readContent(folder, cache);
  return { issue: drafts.catalogues![0], faults: describeFaults(faults, 'en') };
}

test('a row and its PDF make an issue', async () => {
  const { issue, faults } = await check(ISSUE);
  expect(faults).toEqual([]);
  expect(issue).toMatchObject({
    id: 'fuyu',
    title: '旬の便り 冬号',
    season: '冬',
    year: 2026,
    binding: 'right',
    publishedAt: '2026-12-01',
  });
  expect(issue.pages).toHaveLength(3);
});

test('a sheet corrects, adds to and replaces text', async () => {
  const { issue } = await check(
    ISSUE,
    'カタログID,ページ,本文,修正前,追記\nfuyu,1,便り$&,頼り,\nfuyu,P.2,価格は税込です。,,○\nfuyu,３,ご案内,,\nfuyu,3頁,送料について,,',
  );
  expect(issue.pages.map(({ text }) => text)).toEqual([
    '旬の便り$&',
    'DS-0101\nDS-0102\nDS-0103\n価格は税込です。',
    'ご案内\n送料について',
  ]);
});

test('a sheet renames, moves, removes and adds contents', async () => {
  const { issue } = await check(
    ISSUE,
    'カタログID,ページ,見出し,階層,修正前,削除\nfuyu,1,表紙,,表1,\nfuyu,3,校正用,,,○\nfuyu,3,だし,,だし,\nfuyu,3,あごだし,2,,\nfuyu,2,特集,,,',
  );
  expect(issue.contents.map(({ page, level, title }) => `${page} ${level} ${title}`)).toEqual([
    '1 1 表紙',
    '2 1 特集',
    '3 1 だし',
    '3 2 あごだし',
  ]);
});

test('a sheet moves, removes and adds hotspots, in percentages or fractions', async () => {
  const { issue } = await check(
    ISSUE,
    'カタログID,ページ,種類,リンク先ID,左,上,幅,高さ,削除\nfuyu,2,商品,DS-0101,10,２０％,30%,40,\nfuyu,2,商品,DS-0102,,,,,○\nfuyu,2,レシピ,oden,0.1,0.2,0.3,0.4,',
  );
  const box = { x: 0.1, y: 0.2, width: 0.3, height: 0.4 };
  expect(issue.pages[1].hotspots).toEqual([
    { kind: 'product', id: 'DS-0101', ...box },
    { kind: 'recipe', id: 'oden', ...box },
  ]);
  expect(issue.pages[1].codes).toMatchObject([{ id: 'DS-0103' }]);
});

test('every faulty correction is reported at its row', async () => {
  const { faults } = await check(
    ISSUE,
    'カタログID,ページ,本文,修正前\nfuyu,4,あとがき,\nfuyu,1,便り,たより\nharu,1,春,',
    'カタログID,ページ,見出し,削除\nfuyu,1,目次,○',
    'カタログID,ページ,種類,リンク先ID,左,上,幅,高さ,削除\nfuyu,1,商品,A,80,0,30,10,\nfuyu,1,商品,A,,,,,\nfuyu,1,商品,A,,,,,○\nfuyu,1,商品,A,120,0,30,10,',
  );
  expect(faults).toEqual(
    [
      /1.csv, row 2: There is no page 4; this issue has 3/,
      /1.csv, row 3: "たより" is not in the text of page 1/,
      /1.csv, row 4.*"haru" has no sound row/,
      /2.csv, row 2: "目次" is not in the contents/,
      /3.csv, row 2: This hotspot runs off the page/,
      /3.csv, row 3: Give x, y, width and height/,
      /3.csv, row 4: "A" is not printed on page 1/,
      /3.csv, row 5.*"120" is not from 0 to 100/,
    ].map((fault) => expect.stringMatching(fault)),
  );
});

test('a source that is no PDF is a fault at its cell', async () => {
  const { issue, faults } = await check(ISSUE.replace('冬号.pdf', '0.csv'));
  expect(issue).toBeUndefined();
  expect(faults).toEqual([expect.stringMatching(/row 2, column G \(原稿\): "0.csv" cannot be read as a PDF/)]);
});

test("a workbook's hotspot may mix percentage cells with plain numbers", async () => {
  const directory = newFolder();
  await copyFile(pdf, join(directory, '冬号.pdf'));
  await writeFile(join(directory, 'issue.csv'), ISSUE);
  await writeExcelFile([
    ['カタログID', 'ページ', '種類', 'リンク先ID', '左', '上', '幅', '高さ'],
    ['fuyu', 1, '商品', 'DS-0101', { value: 0.1, format: '0%' }, { value: 0.655, format: '0.0%' }, 25, 20],
  ]).toFile(join(directory, 'hotspots.xlsx'));

  const { drafts } = await readContent(directory, cache);

  expect(drafts.catalogues![0].pages[0].hotspots).toMatchObject([{ x: 0.1, y: 0.655, width: 0.25, height: 0.2 }]);
});

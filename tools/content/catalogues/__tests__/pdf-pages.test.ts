import { readFile, truncate, writeFile } from 'node:fs/promises';
import { describe, expect, test, vi } from 'vitest';
import { CATALOGUE_LIMITS, pageSizes } from '@domain/catalogue/catalogue';
import { writePdf } from '../../../../test/support/pdf';
import { createJpeg, invalidateSosParameters, zeroMiddleSector } from '../../image-corruption/__tests__/image-fixtures';
import { PDF_LIMITS } from '../limits';
import { cache, colourOf, hasInk, newPath, open, read } from './fixtures';

function spreadBook(pdf: PDFKit.PDFDocument) {
  pdf.addPage().text('表紙', 10, 10);
  pdf.addPage({ size: [240, 600], margin: 0 });
  pdf.rect(0, 0, 120, 600).fill('red').rect(120, 0, 120, 600).fill('blue');
  pdf.text('左の頁', 10, 10).text('右の頁 DS-0101', 130, 10);
  pdf.outline.addItem('特集');
  pdf.addPage().text('裏表紙', 10, 10);
  pdf.outline.addItem('ご案内').addItem('送料');
}

describe('pages', () => {
  test('come in three sizes, none over 4,096 pixels', async () => {
    const { pages } = await read(await writePdf(newPath(), (pdf) => pdf.addPage().addPage({ size: [300, 3000] })));
    expect(pages.map(({ picture }) => picture.sizes.map(({ width, height }) => `${width}×${height}`))).toEqual([
      ['64×320', '280×1400', '600×3000'],
      ['32×320', '140×1400', '410×4096'],
    ]);
  });

  test.each([
    ['right', ['右の頁 DS-0101', '左の頁'], ['blue', 'red']],
    ['left', ['左の頁', '右の頁 DS-0101'], ['red', 'blue']],
  ] as const)('a spread of a %s-bound book is split in binding order', async (binding, texts, colours) => {
    const { pages, contents } = await read(await writePdf(newPath(), spreadBook), { binding });
    expect(pages.map(({ text }) => text)).toEqual(['表紙', ...texts, '裏表紙']);
    expect([await colourOf(pages[1]), await colourOf(pages[2])]).toEqual(colours);
    expect(pages.flatMap(({ codes }) => codes)).toMatchObject([{ id: 'DS-0101', x: expect.closeTo(45 / 120) }]);
    expect(contents).toEqual([
      { title: '特集', level: 1, page: 2 },
      { title: 'ご案内', level: 1, page: 4 },
      { title: '送料', level: 2, page: 4 },
    ]);
  });

  test('are cut to the trim box, words and all', async () => {
    const path = await writePdf(newPath(), (pdf) => {
      pdf.addPage({ size: [200, 700], margin: 0 }).page.dictionary.data.TrimBox = [40, 50, 160, 650];
      pdf.rect(0, 0, 200, 700).fill('red').rect(40, 50, 120, 600).fill('white');
      pdf.fillColor('black').text('校了紙', 40, 10).text('DS-0101', 70, 350);
    });
    const [page] = (await read(path)).pages;
    expect(page.text).toBe('DS-0101');
    expect(pageSizes(page.picture).zoom).toMatchObject({ width: 600, height: 3000 });
    expect(await hasInk(page, { height: 0.05 })).toBe(false);
    expect(page.codes).toMatchObject([{ x: expect.closeTo(0.25), y: expect.closeTo(0.5) }]);
  });

  test.each([0, 90, 180, 270])('turned by %i degrees keep their text, and a code lies over its ink', async (angle) => {
    const path = await writePdf(newPath(), (pdf) => {
      pdf.addPage().text('合わせだし', 10, 40).text('DS-0101', 10, 100).page.dictionary.data.Rotate = angle;
    });
    const [page] = (await read(path)).pages;
    expect(page.text).toBe('合わせだし\nDS-0101');
    expect(pageSizes(page.picture).zoom.width).toBe(angle % 180 ? 3000 : 600);
    expect(await hasInk(page, page.codes[0])).toBe(true);
  });

  test('in CMYK keep their colours', async () => {
    const path = await writePdf(newPath(), (pdf) => pdf.addPage().rect(0, 0, 120, 600).fill([0, 100, 100, 0]));
    expect(await colourOf((await read(path)).pages[0])).toBe('red');
  });

  test('show Japanese whose font is not embedded', async () => {
    const path = await writePdf(newPath(), (pdf) => {
      const BaseFont = 'MS-Gothic';
      const CIDSystemInfo = { Registry: Object('Adobe'), Ordering: Object('Japan1'), Supplement: 2 };
      const FontDescriptor = { Type: 'FontDescriptor', FontName: BaseFont, Flags: 4 };
      const DescendantFonts = [{ Type: 'Font', Subtype: 'CIDFontType2', BaseFont, CIDSystemInfo, FontDescriptor }];
      pdf.addPage().page.fonts.J = {
        Type: 'Font',
        Subtype: 'Type0',
        BaseFont,
        Encoding: 'UniJIS-UCS2-H',
        DescendantFonts,
      };
      pdf.addContent('BT /J 60 Tf 1 0 0 -1 0 55 Tm <91a46cb9> Tj ET');
    });
    const [page] = (await read(path)).pages;
    expect(page.text).toBe('醤油');
    expect(await hasInk(page, { height: 0.1 })).toBe(true);
  });
});

test('the binding comes from the editor, or else from the PDF, or is asked for', async () => {
  const stated = await writePdf(newPath(), (pdf) => {
    (pdf.addPage() as any)._root.data.ViewerPreferences = pdf.ref({ Direction: 'R2L' });
  });
  expect((await open(stated, { binding: undefined })).binding).toBe('right');
  expect((await open(stated, { binding: 'left' })).binding).toBe('left');
  const silent = await writePdf(newPath(), (pdf) => pdf.addPage());
  await expect(open(silent, { binding: undefined })).rejects.toThrow('Put right or left');
});

test('an unchanged PDF is not drawn again, and reports each page', async () => {
  const path = await writePdf(newPath(), spreadBook);
  const { pages } = await read(path);
  const [put, onPage] = [vi.spyOn(cache, 'put'), vi.fn()];
  expect(await (await open(path)).drawPages(onPage)).toEqual(pages);
  expect(put).not.toHaveBeenCalled();
  expect(onPage).toHaveBeenCalledTimes(4);
});

describe('is refused by name', () => {
  const edited = (from: RegExp, to: string) => (whole: Buffer) =>
    Buffer.from(whole.toString('latin1').replace(from, to), 'latin1');

  test('when locked', async () => {
    const path = await writePdf(newPath('冬号.pdf'), (pdf) => pdf.addPage(), { userPassword: 'dashi' });
    await expect(open(path)).rejects.toThrow('"冬号.pdf" is locked');
  });

  test('but not when it opens without a password', async () => {
    const path = await writePdf(newPath(), (pdf) => pdf.addPage().text('だし'), { ownerPassword: 'dashi' });
    expect((await read(path)).pages[0].text).toBe('だし');
  });

  test.each([
    ['empty', () => ''],
    ['not a PDF', () => '<html>%%EOF</html>'],
    [
      'damaged inside a page',
      (whole: Buffer) => whole.fill(0, whole.indexOf('stream') + 30, whole.indexOf('stream') + 40),
    ],
    ['cut short', (whole: Buffer) => whole.subarray(0, -200)],
    ["damaged at the start of a page's data", edited(/stream\n../s, 'stream\n??')],
    ["damaged across a page's first lines", edited(/>>\nstream/, '?????????')],
    ['zeroed where a page names its data', edited(/\/Contents.{20}/s, '\0'.repeat(29))],
    ['missing the bytes where a page names its data', edited(/\/Contents \d+ 0 R/, '')],
  ])('when %s', async (_, damage) => {
    const path = await writePdf(newPath('冬号.pdf'), spreadBook);
    await writeFile(path, damage(await readFile(path)));
    await expect(open(path)).rejects.toThrow('"冬号.pdf" cannot be read as a PDF');
  });

  test('but not for a blank page, or a PDF attached to it', async () => {
    const attached = await readFile(await writePdf(newPath(), spreadBook));
    const path = await writePdf(newPath(), (pdf) => pdf.addPage().file(attached, { name: 'order.pdf' }), {
      compress: false,
    });
    expect((await open(path)).pageCount).toBe(1);
  });

  test('when too large', async () => {
    const path = await writePdf(newPath(), (pdf) => pdf.addPage());
    await truncate(path, PDF_LIMITS.megabytes * 1e6 + 1);
    await expect(open(path)).rejects.toThrow('"issue.pdf" is too large');
  });

  test('with too many pages', async () => {
    const path = await writePdf(newPath(), (pdf) => {
      for (let page = 0; page <= CATALOGUE_LIMITS.pages; page += 1) pdf.addPage();
    });
    await expect(open(path)).rejects.toThrow('"issue.pdf" has 1001 pages');
  });

  test.each([
    ['of too many pixels', { Width: 20_000, Height: 20_000 }, 'page 1 of "issue.pdf" (20000×20000)'],
    [
      'that cannot be decoded',
      { Width: 10, Height: 10, Filter: 'DCTDecode' },
      '"issue.pdf" cannot be read as a PDF at page 1',
    ],
  ])('with a photo %s', async (_, about, message) => {
    const path = await writePdf(newPath(), (pdf) => {
      const photo = pdf.ref({
        Subtype: 'Image',
        ...about,
        BitsPerComponent: 8,
        ColorSpace: 'DeviceRGB',
      });
      photo.end(Buffer.alloc(100));
      pdf.addPage().addContent('/Photo Do').page.xobjects.Photo = photo;
    });
    await expect(open(path)).rejects.toThrow(message);
  });
});

describe('a JPEG in a PDF', () => {
  function writePdfWithJpeg(jpeg: Buffer, options?: PDFKit.PDFDocumentOptions): Promise<string> {
    return writePdf(newPath(), (pdf) => pdf.addPage().addPage().image(jpeg, 0, 0, { width: 120 }), options);
  }

  test.each([
    ['plain', {}],
    ['copy-protected', { ownerPassword: 'dashi' }],
  ])('with corrupt pixels is refused by page number in a %s PDF', async (_, options) => {
    const path = await writePdfWithJpeg(zeroMiddleSector(await createJpeg()), options);
    await expect(open(path)).rejects.toThrow('A photo on page 2 of "issue.pdf" is damaged');
  });

  test.each([
    ['a harmless decoder warning', invalidateSosParameters],
    ['no end marker', (jpeg: Buffer) => jpeg.subarray(0, -2)],
  ])('with %s is accepted', async (_, editJpeg) => {
    const path = await writePdfWithJpeg(editJpeg(await createJpeg()));
    expect((await open(path)).pageCount).toBe(2);
  });
});

import '../support/own-back-end';
import type { Locator, Page } from 'playwright-core';
import { beforeAll, expect, test } from 'vitest';
import { dateRange } from '@core/japan-time';
import { audit } from '../support/audit';
import {
  dishOf,
  expectDay,
  openAppAt,
  publishDays,
  stripDates,
  topSheet,
  untilCalendarSaved,
} from '../support/calendar';
import { publish } from '../support/publish';
import { fingers, type Place, pointAt, swipe } from '../support/touch';

const MORNING = '2027-01-07T07:00:00+09:00';
const LONG_TITLE = '冬野菜と鶏もも肉をたっぷりの合わせだしでことこと煮含めた柚子こしょう風味の煮物鍋';
const MIDDLE = { x: 195, y: 260 };

/** The heading font and the icon font. */
function waitForFonts(page: Page) {
  return page.waitForFunction(() => [...document.fonts].filter(({ status }) => status === 'loaded').length === 2);
}

beforeAll(async () => {
  const recipes = await publishDays('2027-01-07');
  await publish({ recipes: [{ ...recipes.find(({ id }) => id === 'dish-2027-01-01')!, title: LONG_TITLE }] });
});

/** After a fling, Chromium takes the next tap as a wish to stop it, and sends no click. */
async function dragAndStop(page: Page, from: Place, { dx = 0, dy = 0 }) {
  const { x, y } = await pointAt(from);
  const hand = await fingers(page);
  await hand.press({ x, y });
  for (const steps of [12, 8]) await hand.move([{ x: x + dx, y: y + dy }], steps);
  await hand.lift();
}

const pose = (sheet: Locator) =>
  sheet.evaluate((element) => {
    const { transform, opacity } = getComputedStyle(element);
    return { degrees: Math.round((Math.asin(new DOMMatrix(transform).b) * 180) / Math.PI), opacity: Number(opacity) };
  });

test('sheet, strip, grid and link agree through drags, buttons and keys, with no request', async () => {
  const app = await openAppAt(MORNING);
  const { page } = app;
  await untilCalendarSaved(app);
  await page.getByTestId('today-date').tap();
  await expectDay(page, '2027-01-07');
  await expect.poll(() => stripDates(page)).toEqual(dateRange('2026-12-09', '2027-01-07'));
  await expect.poll(() => page.getByTestId('unseen-mark').count()).toBe(29);
  app.requests.length = 0;

  await swipe(page, MIDDLE, { dx: -170 });
  await page.getByText('Tomorrow is still to come.').waitFor();
  await expectDay(page, '2027-01-07');
  for (let turn = 0; turn < 10; turn++) await swipe(page, MIDDLE, { dx: 160, steps: 4 });
  await expectDay(page, '2026-12-28');

  await expect.poll(() => pose(topSheet(page))).toEqual({ degrees: 0, opacity: 1 });
  const hand = await fingers(page);
  await hand.press({ x: 330, y: 400 });
  await hand.move([{ x: 170, y: 400 }]);
  await expect.poll(async () => (await pose(topSheet(page))).degrees).toBeGreaterThan(15);
  await hand.move([{ x: 300, y: 400 }]);
  await hand.lift();
  await expect.poll(() => pose(topSheet(page))).toEqual({ degrees: 0, opacity: 1 });
  await expectDay(page, '2026-12-28');

  await dragAndStop(page, MIDDLE, { dy: 180 });
  await expectDay(page, '2026-12-29');
  await page.getByTestId('calendar-next').tap();
  await expectDay(page, '2026-12-30');
  await page.keyboard.press('ArrowLeft');
  await expectDay(page, '2026-12-29');
  await dragAndStop(page, page.getByTestId('calendar-day-2026-12-27'), { dx: 240 });
  await page.getByRole('radio', { name: '22 December' }).tap();
  await expectDay(page, '2026-12-22');
  await expect.poll(() => page.getByTestId('calendar-day-2026-12-29').getByTestId('unseen-mark').count()).toBe(0);

  await page.getByTestId('sheet-recipe').tap();
  await page.getByRole('heading', { name: dishOf('2026-12-22') }).waitFor();
  await page.getByRole('button', { name: 'Back', exact: true }).tap();
  await expectDay(page, '2026-12-22');
  await page.getByTestId('calendar-view-toggle').tap();
  await page.getByTestId('calendar-grid').getByRole('radio', { name: '22 December', checked: true }).waitFor();
  await page.getByTestId('calendar-day-2026-12-09').tap();
  await page.getByTestId('grid-selected').getByText(dishOf('2026-12-09')).waitFor();
  await page.getByTestId('calendar-view-toggle').tap();
  await expectDay(page, '2026-12-09');
  await dragAndStop(page, MIDDLE, { dx: 160 });
  await page.getByText('This is as far back as the calendar goes.').waitFor();
  await page.getByTestId('calendar-today').tap();
  await expectDay(page, '2027-01-07');

  expect(app.requests.filter(({ path }) => /^content\/(calendar|almanac|recipes|media)/.test(path))).toEqual([]);
  expect(app.errors).toEqual([]);
});

test('the sheet carries the almanac, reads as one sentence, and its tags open pages and filter the days', async () => {
  const app = await openAppAt(MORNING, { language: 'ja', path: '/calendar/2026-10-01' });
  const { page } = app;
  await page.getByTestId('calendar-outside').waitFor();
  await expectDay(page, '2027-01-07');
  for (const word of ['令和九年', '睦月', '木曜日', '小寒', '芹乃栄', 'せりすなわちさかう', '仏滅', '十一月三十日']) {
    await topSheet(page).getByText(word).waitFor();
  }
  const sentence = `1月7日木曜日、ぶつめつ、しょうかんのせりすなわちさかうのころ、この日の一品は30分でできる${dishOf('2027-01-07')}です。`;
  await page.getByRole('img', { name: sentence }).waitFor();
  await expect.poll(() => audit(page)).toEqual([]);

  await untilCalendarSaved(app);
  app.setFault('refuse');
  await topSheet(page).getByRole('button', { name: '人日の節句' }).tap();
  const notes = page.getByTestId('season-page');
  for (const text of ['じんじつのせっく', '1月7日', 'このころの旬', '端末に保存済みのレシピ']) {
    await notes.getByText(text, { exact: true }).waitFor();
  }
  await expect
    .poll(() => notes.getByTestId('recipe-card').allTextContents())
    .toEqual([expect.stringContaining('2027-01-07')]);
  await expect.poll(() => audit(page)).toEqual([]);

  await notes.getByRole('button', { name: '三十日の暦で見る' }).tap();
  const matching = () => page.getByTestId('calendar-grid').getByRole('radio', { disabled: false }).count();
  await expect.poll(matching).toBe(1);
  await page.getByRole('checkbox', { name: '小寒' }).tap();
  await expect.poll(matching).toBe(3);
  await expect.poll(() => audit(page)).toEqual([]);
  expect(app.errors).toEqual([]);
});

test('at 320 points, a two-digit numeral ends before the micro-season’s column', async () => {
  const size = { width: 320, height: 568 };
  const { page } = await openAppAt(MORNING, { language: 'ja', size, path: '/calendar/2026-12-28' });
  const columnBox = await topSheet(page).getByText('麋角解').boundingBox();
  await waitForFonts(page);
  const numeralRight = await topSheet(page)
    .getByTestId('sheet-numeral')
    .evaluate((numeral) => {
      const range = document.createRange();
      range.selectNodeContents(numeral);
      return range.getBoundingClientRect().right;
    });
  expect(numeralRight).toBeLessThan(columnBox!.x);
});

test('at 320 points, today’s date between the buttons stays on one line', async () => {
  const size = { width: 320, height: 568 };
  const { page } = await openAppAt('2027-01-10T07:00:00+09:00', { language: 'ja', size, path: '/calendar' });
  const lineCount = await page
    .getByText('1月10日')
    .filter({ visible: true })
    .evaluate((date) => date.clientHeight / parseFloat(getComputedStyle(date).lineHeight));
  expect(lineCount).toBe(1);
});

test.each([1, 1.15, 2])('at 320 points and text scale %s, the strip truncates no date', async (textScale) => {
  const size = { width: 320, height: 568 };
  const { page } = await openAppAt('2027-12-02T07:00:00+09:00', { size, textScale, path: '/calendar' });
  await page.getByTestId('calendar-day-2027-12-01').waitFor();
  await waitForFonts(page);
  const truncatedDates = await page
    .locator('[data-testid^=calendar-day-] > :first-child')
    .evaluateAll((dates) =>
      dates.filter((date) => date.scrollWidth > date.clientWidth).map((date) => date.textContent),
    );
  expect(truncatedDates).toEqual([]);
});

test('a 40-character title at 200% on a small phone is not clipped, and the strip lets the page scroll', async () => {
  const size = { width: 320, height: 568 };
  const { page } = await openAppAt(MORNING, { language: 'ja', size, textScale: 2, path: '/calendar/2027-01-01' });
  await topSheet(page).getByText(LONG_TITLE).waitFor();
  await topSheet(page).getByText('元日').waitFor();
  const outside = await topSheet(page).evaluate((sheet) => {
    const paper = sheet.getBoundingClientRect();
    return [...sheet.querySelectorAll('[dir=auto]')].flatMap((text) => {
      const range = document.createRange();
      range.selectNodeContents(text);
      const { left, right, bottom, width } = range.getBoundingClientRect();
      return width > 0 && (left < paper.left || right > paper.right || bottom > paper.bottom) ? [text.textContent] : [];
    });
  });
  expect(outside).toEqual([]);

  const scrolled = () => page.getByTestId('calendar-page').evaluate((element) => element.scrollTop);
  await page.getByTestId('calendar-next').scrollIntoViewIfNeeded();
  const before = await scrolled();
  await swipe(page, page.getByTestId('calendar-strip'), { dy: 150 });
  await expect.poll(scrolled).toBeLessThan(before - 50);
  await expectDay(page, '2027-01-01');
});

test('with Reduce Motion a held sheet fades and does not swing', async () => {
  const { page } = await openAppAt(MORNING, { reducedMotion: true, path: '/calendar/2027-01-06' });
  await page.getByTestId('sheet-recipe').waitFor();
  const hand = await fingers(page);
  await hand.press({ x: 330, y: 400 });
  await hand.move([{ x: 150, y: 400 }]);
  await expect.poll(async () => (await pose(topSheet(page))).opacity).toBeLessThan(0.7);
  expect((await pose(topSheet(page))).degrees).toBe(0);
  await hand.lift();
  await expectDay(page, '2027-01-07');
});

import '../support/own-back-end';
import type { Page } from 'playwright-core';
import { beforeAll, expect, test } from 'vitest';
import { METHODS } from '@domain/recipes/recipe';
import { audit } from '../support/audit';
import { openApp } from '../support/browser';
import { aPicture, aRecipe, publish } from '../support/publish';

const NUMBERED = Array.from({ length: 48 }, (_, index) =>
  aRecipe({
    title: `かぶの一品 ${index + 1}番`,
    method: METHODS[index % 6],
    minutes: [10, 20, 21, 45][Math.floor(index / 6) % 4],
    ingredients: [{ name: 'かぶ', amount: '2個' }],
  }),
);
const OTHERS = [
  aRecipe({ title: 'ふろふき大根', seasonTag: '秋' }),
  aRecipe({ title: '焼きびたし', seasonTag: '夏', ingredients: [{ name: '茄子', amount: '2本' }] }),
];

const totalOf = (page: Page) => expect.poll(() => page.getByTestId('recipe-total').allInnerTexts());
const cardsOf = (page: Page) => page.getByTestId('search-results').getByTestId('recipe-card');

beforeAll(async () => {
  const photo = await aPicture();
  await publish({ recipes: [...NUMBERED, ...OTHERS].map((recipe) => ({ ...recipe, photo })) });
});

test('acceptance check 1: simmer within 20 minutes; then more filters, no match, and clearing', async () => {
  const { page, errors } = await openApp();
  await page.getByRole('tab', { name: 'Recipes' }).tap();
  await totalOf(page).toEqual(['50 recipes']);
  await page.getByTestId('search-filters').tap();
  await page.getByRole('checkbox', { name: 'Simmer' }).tap();
  await page.getByRole('checkbox', { name: 'Up to 20 min' }).tap();
  await expect.poll(() => audit(page)).toEqual([]);
  await page.getByRole('button', { name: 'Show 4 recipes' }).tap();

  const shown = async () => (await cardsOf(page).allInnerTexts()).map((text) => /\d.*/s.exec(text)![0]).sort();
  const wanted = NUMBERED.filter(({ method, minutes }) => method === 'simmer' && minutes <= 20);
  await expect.poll(shown).toEqual(wanted.map(({ title, minutes }) => `${minutes} min\n${title}\nSimmer`).sort());
  await expect.poll(() => audit(page)).toEqual([]);

  await page.getByTestId('search-input').fill('大根');
  await page.getByText('No recipes match').waitFor();
  await page.getByRole('button', { name: 'Remove filter: Up to 20 min' }).tap();
  await totalOf(page).toEqual(['1 recipe']);
  await page.getByRole('button', { name: 'Ingredient' }).tap();
  await page.getByRole('textbox', { name: 'Ingredient' }).fill('ナス');
  await page.getByRole('button', { name: 'Show 0 recipes' }).tap();
  await page.getByTestId('filter-sheet').waitFor({ state: 'detached' });
  await page.getByRole('button', { name: 'Clear filters' }).tap();
  await totalOf(page).toEqual(['50 recipes']);
  await expect.poll(() => page.getByTestId('search-input').inputValue()).toBe('');
  expect(errors).toEqual([]);
});

test('a conversion is never interrupted, a slow old answer is dropped, and offline there is a retry', async () => {
  const app = await openApp({ path: '/recipes' });
  const { page } = app;
  const input = page.getByTestId('search-input');
  await totalOf(page).toEqual(['50 recipes']);
  await page.getByTestId('search-results').evaluate((list) => (list.scrollTop = 600));
  await input.tap();
  const events = await input.evaluateHandle((field) => {
    const seen: string[] = [];
    for (const type of ['compositionstart', 'compositionend', 'blur'])
      field.addEventListener(type, () => seen.push(type));
    return seen;
  });
  const keyboard = await app.context.newCDPSession(page);
  for (const text of ['ｄ', 'だ', 'だい', 'だいｋ', 'だいこ', 'だいこｎ', 'だいこん']) {
    await keyboard.send('Input.imeSetComposition', { text, selectionStart: text.length, selectionEnd: text.length });
    expect(await input.inputValue()).toBe(text);
  }
  await totalOf(page).toEqual(['1 recipe']);
  expect(await events.jsonValue()).toEqual(['compositionstart']);
  await keyboard.send('Input.insertText', { text: '大根' });
  expect(await input.inputValue()).toBe('大根');
  expect(await events.jsonValue()).toEqual(['compositionstart', 'compositionend']);

  const held = [];
  await page.route(
    (url) => url.searchParams.get('q') === 'かぶ',
    (route) => void held.push(route),
  );
  await input.fill('かぶ');
  await expect.poll(() => held.length).toBeGreaterThan(0);
  await input.fill('なす');
  await cardsOf(page).getByText('焼きびたし').waitFor();
  await held[0].continue();
  await (await held[0].request().response())?.finished();
  await page.evaluate(() => new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve))));
  await expect.poll(() => cardsOf(page).allInnerTexts()).toEqual([expect.stringContaining('焼きびたし')]);

  await app.setOffline(true);
  await input.fill('蕪');
  await page.getByTestId('retry-state').getByRole('button', { name: 'Retry' }).waitFor();
  await app.setOffline(false);
  await totalOf(page).toEqual(['48 recipes']);
  expect(app.errors).toEqual([]);
});

test('a server error is not blamed on the signal', async () => {
  const app = await openApp({ path: '/recipes' });
  await cardsOf(app.page).first().waitFor();
  app.setFault('503');
  await app.page.getByTestId('search-input').fill('かぶ');
  expect(await app.page.getByTestId('retry-state').innerText()).toContain('Our server has a problem');
});

test('a card shows its photo’s average colour while loading, and the blurred placeholder if loading fails', async () => {
  const app = await openApp();
  app.setFault('hang', /media/);
  await app.restart('/recipes');
  await cardsOf(app.page).first().getByTestId('photo-color').waitFor();
  expect(await cardsOf(app.page).locator('img').count()).toBe(0);

  app.setFault('refuse', /media/);
  await app.restart('/recipes');
  expect(await cardsOf(app.page).first().locator('img').getAttribute('src')).toMatch(/^data:image/);
});

test('a fast scroll on a slow CPU skips no card', async () => {
  const { page, context } = await openApp({ path: '/recipes' });
  await cardsOf(page).first().waitFor();
  const session = await context.newCDPSession(page);
  await session.send('Emulation.setCPUThrottlingRate', { rate: 4 });
  const renderedCards = await page.getByTestId('search-results').evaluateHandle((list) => {
    const texts = new Set();
    requestAnimationFrame(function scrollOneFrame() {
      for (const card of list.querySelectorAll('[data-testid=recipe-card]')) texts.add(card.textContent);
      list.scrollTop += 120;
      requestAnimationFrame(scrollOneFrame);
    });
    return texts;
  });
  await expect.poll(() => renderedCards.evaluate((texts) => texts.size)).toBe(NUMBERED.length + OTHERS.length);
});

test('a season’s recipes page through without a gap, past a failed page, and keep their place on going back', async () => {
  const app = await openApp({ path: '/seasons/冬' });
  const { page } = app;
  const list = page.getByTestId('search-results');
  app.setFault('refuse', /cursor=/);
  await page.getByRole('button', { name: 'Show more' }).tap();
  await page.getByRole('button', { name: 'Remove filter: Winter' }).waitFor();
  const answered = page.waitForResponse((response) => response.url().includes('q='));
  await page.getByTestId('search-input').fill('かぶ');
  await answered;

  const seen = new Set<string>();
  async function scrollOn() {
    for (const text of await cardsOf(page).allInnerTexts()) seen.add(/かぶ.*番/.exec(text)![0]);
    // From the end it starts again, in case a slow machine had not drawn some row in time.
    await list.evaluate((view) => {
      const atEnd = view.scrollTop + view.clientHeight >= view.scrollHeight - 1;
      view.scrollTop = atEnd ? 0 : view.scrollTop + 500;
    });
    return seen.size;
  }
  await expect.poll(() => scrollOn().then(() => page.getByText('Could not load more recipes').count())).toBe(1);
  app.setFault(null);
  await expect.poll(scrollOn, { timeout: 60_000 }).toBe(NUMBERED.length);

  // The heading font changes the height of the rows.
  await page.evaluate(() => document.fonts.ready);
  await list.evaluate((view) => (view.scrollTop = 3000));
  const inView = () =>
    cardsOf(page).evaluateAll((cards) =>
      cards
        .filter((card) => Math.abs(card.getBoundingClientRect().y - 380) < 150)
        .map((card) => /かぶ.*番/.exec(card.textContent)![0])
        .sort(),
    );
  await expect.poll(inView).not.toEqual([]);
  const before = await inView();
  await cardsOf(page).getByText(before[0]).tap();
  await page.getByTestId('recipe-ingredients').waitFor();
  // As when the tap comes before a scroll has settled.
  await list.dispatchEvent('scroll');
  await page.getByRole('button', { name: 'Back' }).tap();
  await expect.poll(inView).toEqual(expect.arrayContaining(before));
  expect(await list.evaluate((view) => view.scrollTop)).toBeCloseTo(3000, -2);
  expect(await page.getByTestId('search-input').inputValue()).toBe('かぶ');
  expect(app.errors).toEqual([]);
});

import type { Page } from '@playwright/test';
import { picture } from '../scripts/demo/pictures/drawing';
import { expect, test } from './support/fixtures';
import { button, card, cards, heading, mapLink, openTab, paste, shown, start } from './support/steps';

const PLACES = [
  mapLink('Kissa Hoshi', 35.6702, 139.7027),
  mapLink('Menya Akari', 35.0037, 135.7788),
  mapLink('Zen Garden', 35.0116, 135.7711),
  mapLink('Manteigaria', 38.7108, -9.1441),
];
const SHIBUYA = { latitude: 35.658, longitude: 139.7016 };

const search = (page: Page) => page.getByRole('searchbox').filter({ visible: true });
const chip = (page: Page, name: string) =>
  page.getByRole('checkbox', { name, exact: true }).filter({ visible: true }).last();
const places = (page: Page) => page.getByTestId('place');

/** Their first words from the top down: a list recycles its rows, so their order in the page says nothing. */
const asSeen = (page: Page) =>
  cards(page).evaluateAll((rows: HTMLElement[]) =>
    rows
      .sort((a, b) => a.getBoundingClientRect().y - b.getBoundingClientRect().y)
      .map((row) => row.innerText.trim().split(/\s/)[0])
      .join(),
  );

async function startWithPlaces(page: Page) {
  await start(page);
  await paste(page, ...PLACES);
  await expect(chip(page, 'Kyoto · 2')).toBeVisible({ timeout: 60_000 });
}

async function arrange(page: Page, option: string) {
  await button(page, /^Sort and view/).click();
  await page.getByRole('radio', { name: option }).click();
}

async function selectAndPress(page: Page, name: string, action: string) {
  await button(page, 'Select').click();
  await card(page, name).click();
  await button(page, action).click();
}

test('a card leads with its place, and keeps a tall picture’s shape', async ({ page, site, samples }) => {
  const tall = '<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 600 800"><rect width="600" height="800"/></svg>';
  await start(page);
  await paste(page, site.page('/tall', { title: 'A dress', image: site.serve('/tall.png', picture(tall)) }));
  await expect(card(page, 'A dress').locator('img')).toBeVisible();
  const { width, height } = (await card(page, 'A dress').locator('img').boundingBox())!;
  expect(width / height).toBeCloseTo(0.75, 1);
  expect((await card(page, 'A dress').boundingBox())!.y).toBeLessThan(844 / 5);

  await paste(page, samples.restaurant);
  await expect(card(page, 'Menya Akari')).toHaveText(/^Menya AkariTaito, Tokyo/, { timeout: 60_000 });
});

test('Home and the Map share a search by city, and the city chips', async ({ page }) => {
  await startWithPlaces(page);
  for (const words of ['lisbon', 'リスボン', 'Lisboa']) {
    await search(page).fill('京都');
    await expect(cards(page)).toHaveCount(2);
    await search(page).fill(words);
    await expect(cards(page)).toHaveText([/Manteigaria/]);
  }
  await expect(shown(page, '1 found')).toBeVisible();

  await openTab(page, 'Map');
  await expect(search(page)).toHaveValue('Lisboa');
  await expect(button(page, 'Manteigaria')).toBeInViewport();
  await button(page, 'Zoom in').click();
  await button(page, 'Clear search').click();
  await chip(page, 'Kyoto · 2').click();
  await expect(button(page, 'Zen Garden')).toBeInViewport();
  await openTab(page, 'Home');
  await expect(cards(page)).toHaveCount(2);
  await button(page, 'Clear').click();
  await expect(shown(page, '4 saved')).toBeVisible();
});

test('with location denied, "Nearest" says how to allow it and the order stays', async ({ page, context }) => {
  await context.grantPermissions([]);
  await startWithPlaces(page);
  await arrange(page, 'Nearest');
  await expect(shown(page, /To enable location/)).toBeVisible();
  await expect(page.getByRole('radio', { name: 'Newest' })).toBeChecked();
});

test.describe('with location allowed', () => {
  test.use({ permissions: ['geolocation'], geolocation: SHIBUYA });

  test('the view and the sort are remembered', async ({ page }) => {
    await startWithPlaces(page);
    await arrange(page, 'List');
    await arrange(page, 'Name');
    await expect.poll(() => asSeen(page)).toBe('Kissa,Manteigaria,Menya,Zen');
    await arrange(page, 'Nearest');
    await expect(card(page, 'Kissa Hoshi')).toContainText('1.4 km');
    // Writes run in order, so once this one shows, the sort is stored.
    await selectAndPress(page, 'Zen Garden', 'Delete');
    await expect(cards(page)).toHaveCount(3);
    await page.reload();
    await expect.poll(() => asSeen(page)).toBe('Kissa,Menya,Manteigaria');
  });

  test('Been and Not yet divide the library', async ({ page }) => {
    await startWithPlaces(page);
    await selectAndPress(page, 'Zen Garden', 'More');
    await button(page, 'Add to Places to Visit').click();
    await button(page, 'Places to Visit').click();
    await button(page, 'Been: Zen Garden').click();
    await button(page, 'Back').click();

    await button(page, 'Filters').click();
    await chip(page, 'Not yet').click();
    await expect(button(page, 'Show 3')).toBeVisible();
    await chip(page, 'Been').click();
    await button(page, 'Show 1').click();
    await expect(cards(page)).toHaveText([/Zen Garden/]);
    await chip(page, 'Been').click();
    await expect(cards(page)).toHaveCount(4);
  });

  test('the Map lists what is in view under itself, with distances and Directions', async ({ page }) => {
    await page.addInitScript('window.open = (url) => void (window.opened = url)');
    await startWithPlaces(page);
    await openTab(page, 'Map');
    await chip(page, 'Kyoto · 2').click();
    await button(page, 'List the 2 places in view').click();
    await expect(places(page).filter({ hasText: 'Menya Akari' })).toContainText(/36\d\.\d km.*Kyoto/);
    await expect(button(page, 'Zen Garden')).toBeInViewport({ ratio: 1 });
    await button(page, 'Directions to Zen Garden').click();
    expect(await page.evaluate('window.opened')).toContain('35.0116');

    await chip(page, 'Kyoto · 2').click();
    await button(page, 'Near me').click();
    await expect(places(page)).toHaveText([/Kissa Hoshi1\.4 km/]);
    await button(page, 'Close the list').click();
    await expect(button(page, 'List the 1 place in view')).toBeVisible();
  });
});

test('ticks outlast a search and Select all, and an action on hidden ones asks first', async ({ page }) => {
  await startWithPlaces(page);
  await button(page, 'Select').click();
  await card(page, 'Kissa Hoshi').click();
  await search(page).fill('kyoto');
  await expect(cards(page)).toHaveCount(2);
  await button(page, 'Select all').click();
  await expect(heading(page, '3 selected')).toBeVisible();
  await expect(shown(page, '1 not shown')).toBeVisible();

  await button(page, 'Genre').click();
  await expect(shown(page, /hide 1 selected item/)).toBeVisible();
  await button(page, 'Close').click();
  await button(page, 'Delete').click();
  await button(page, 'Only the 2 shown').click();
  await expect(shown(page, 'Deleted 2 items')).toBeVisible();
  await button(page, 'Show everything').click();
  await expect(card(page, 'Kissa Hoshi')).toBeVisible();
});

test('a filter ends with its city, its tag or its genre', async ({ page }) => {
  await startWithPlaces(page);
  await page.goto('/genres');
  await button(page, 'New genre').click();
  await page.getByRole('textbox', { name: 'Name' }).fill('Bars');
  await button(page, 'Save').click();
  await expect(button(page, /^Bars/)).toBeVisible();
  await page.goto('/');

  await chip(page, 'Bars').click();
  await expect(heading(page, 'Nothing matches')).toBeVisible();
  await openTab(page, 'Settings');
  await button(page, /^Genres & Tags/).click();
  await button(page, /^Bars/).click();
  await button(page, 'Delete').click();
  await button(page.getByRole('dialog').last(), 'Delete').click();
  await expect(button(page, /^Bars/)).toBeHidden();
  await button(page, 'Back').click();
  await openTab(page, 'Home');
  await expect(cards(page)).toHaveCount(4);

  await selectAndPress(page, 'Kissa Hoshi', 'Tag');
  await page.getByRole('textbox').fill('#カフェ#渋谷');
  await button(page, 'Add tags').click();
  for (const [filter, name, left] of [
    ['渋谷 · 1', 'Kissa Hoshi', 3],
    ['Lisbon · 1', 'Manteigaria', 2],
  ] as const) {
    await button(page, 'Filters').click();
    await chip(page, filter).click();
    await button(page, 'Show 1').click();
    await selectAndPress(page, name, 'Delete');
    await expect(cards(page)).toHaveCount(left);
  }
});

test('Home mentions a backup when much is new, and takes "Not now" for an answer', async ({ page }) => {
  const links = Array.from({ length: 26 }, (_, n) => mapLink(`Place ${n}`, 35 + n / 100, 139));
  await start(page);
  await paste(page, ...links.slice(0, 13));
  await paste(page, ...links.slice(13));
  await expect(shown(page, '26 saved')).toBeVisible();
  await expect(button(page, 'Back up')).toBeHidden();

  await page.clock.setSystemTime(Date.now() + 8 * 86_400_000);
  await page.reload();
  await expect(shown(page, '26 saves are not in a backup yet.')).toBeVisible();
  await button(page, 'Not now').click();
  await expect(button(page, 'Back up')).toBeHidden();
});

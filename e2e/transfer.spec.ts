import type { Page } from '@playwright/test';
import { collectionOf, feature, zipOf } from '../src/core/transfer/testing/files';
import { expectAccessible } from './support/accessible';
import { choose, downloaded } from './support/files';
import { expect, test } from './support/fixtures';
import { button, card, cards, endTrial, heading, openTab, paste, shown, start } from './support/steps';

const star = (name: string, cid: number, coordinates: number[]) =>
  feature(
    { date: '2021-04-03T09:00:00Z', google_maps_url: `http://maps.google.com/?cid=${cid}`, location: { name } },
    coordinates,
  );

const TAKEOUT = zipOf({
  'Takeout/Maps (your places)/Saved Places.json': collectionOf(
    star('喫茶ほし', 1, [139.7027, 35.6702]),
    star('Kinkaku-ji', 2, [135.7292, 35.0394]),
  ),
  'Takeout/Saved/Want to go.csv':
    'Title,Note,URL\nBlue Door,Go early,https://www.google.com/maps/place/Blue+Door/data=!4m2!3m1!1s0x1:0x9\n',
});

const placesCsv = (count: number) =>
  ['name,lat,lng', ...Array.from({ length: count }, (_, i) => `Place ${i},${35 + i / 1e4},139`)].join('\n');

async function drop(page: Page, name: string, content: string | Uint8Array) {
  const dataTransfer = await page.evaluateHandle(
    ({ name, bytes }) => {
      const data = new DataTransfer();
      data.items.add(new File([new Uint8Array(bytes)], name));
      return data;
    },
    { name, bytes: [...Buffer.from(content)] },
  );
  await page.dispatchEvent('body', 'dragover', { dataTransfer });
  await expect(heading(page, 'Drop to import')).toBeVisible();
  await page.dispatchEvent('body', 'drop', { dataTransfer });
}

test('imports a Takeout file, shows its pins, and survives back up, delete all and restore', async ({ page, site }) => {
  await start(page);
  await page.goto('/import');
  await expectAccessible(page);
  await choose(page, 'Choose a file', 'takeout.zip', TAKEOUT);
  await expect(heading(page, '3 new items')).toBeVisible();
  await expectAccessible(page);
  await button(page, /^Want to go/).click();
  await page.getByRole('checkbox', { name: 'Food' }).click();
  await page.getByRole('switch', { name: 'Add to Places to Visit' }).click();
  await button(page, 'Done').click();
  await expect(shown(page, '1 item · Food · To visit')).toBeVisible();
  await button(page, 'Import 3 items').click();
  await expect(heading(page, 'Imported 3 items')).toBeVisible();
  await button(page, 'See the map').click();
  for (const name of ['喫茶ほし', 'Kinkaku-ji']) await expect(button(page, name)).toBeInViewport();

  await openTab(page, 'Home');
  await paste(page, site.page('/ramen', { title: 'Ramen Taro', image: site.picture('/ramen.png') }));
  const photo = card(page, 'Ramen Taro').locator('img');
  await expect(photo).toHaveJSProperty('naturalWidth', 1080);

  await openTab(page, 'Settings');
  await button(page, /^Back up and restore/).click();
  const backup = await downloaded(page, 'Back up now');
  expect(backup.name).toMatch(/^Saved Places backup \d{4}-\d\d-\d\d\.zip$/);
  await expect(shown(page, /^Last backup/)).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Delete all data').click();
  await button(page, 'Delete everything').click();
  await expect(shown(page, 'All data has been deleted')).toBeVisible();
  await endTrial(page);
  await expect(cards(page)).toHaveCount(0);

  await drop(page, backup.name, backup.bytes);
  await expect(heading(page, /^Backup of/)).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Restore').click();
  await expect(shown(page, 'Restored')).toBeVisible();
  await page.goto('/');
  await expect(cards(page)).toHaveCount(4);
  await expect(card(page, 'Blue Door')).toContainText('Food');
  await expect(photo).toHaveJSProperty('naturalWidth', 1080);
});

test('a dropped file adds nothing the second time, and can be undone after a look', async ({ page }) => {
  await start(page);
  await drop(page, 'takeout.zip', TAKEOUT);
  await button(page, 'Import 3 items').click();
  await button(page, 'See your library').click();
  await expect(cards(page)).toHaveCount(3);
  await drop(page, 'takeout.zip', TAKEOUT);
  await expect(heading(page, 'Nothing new')).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Undo import').click();
  await expect(shown(page, 'The import has been undone')).toBeVisible();
  await button(page, 'Back').click();
  await expect(button(page, 'Paste URLs')).toBeVisible();
});

test('on the free plan, says how many fit and leaves the rest waiting', async ({ page }) => {
  await start(page);
  await endTrial(page);
  await drop(page, 'places.csv', placesCsv(35));
  await expect(shown(page, 'with room for 30 more. 5 will wait')).toBeVisible();
  await button(page, 'Import 35 items').click();
  await expect(heading(page, 'Imported 30 items')).toBeVisible();
  await expect(button(page, /^5 items are waiting/)).toBeVisible();
});

test('cancelling a large import leaves nothing behind', async ({ page }) => {
  await start(page);
  await page.goto('/import');
  await choose(page, 'Choose a file', 'places.csv', placesCsv(20_000));
  await button(page, 'Import 20,000 items').click({ timeout: 30_000 });
  await expect(shown(page, /^\d+%$/)).toBeVisible({ timeout: 30_000 });
  await button(page, 'Cancel').click();
  await expect(shown(page, 'Cancelled. Nothing was changed.')).toBeVisible({ timeout: 30_000 });
  await page.goto('/');
  await expect(button(page, 'Paste URLs')).toBeVisible();
});

test('shows how a sheet was read, and lets the user change a column and settle a date', async ({ page }) => {
  await start(page);
  await drop(page, 'trip.csv', 'Kohde,Nimi,Kunta,Visited on\nLounas,Kissa Hoshi,Kobe,03/04/2024');
  await expect(heading(page, 'Nothing new')).toBeVisible();
  await button(page, /^Kunta → Details/).click();
  await expectAccessible(page);
  await page.getByRole('checkbox', { name: 'Address' }).click();
  await expect(heading(page, '1 new item')).toBeVisible();
  await button(page, /^Nimi → Details/).click();
  await page.getByRole('checkbox', { name: 'Title' }).click();
  await expect(button(page, /^Kohde → Details/)).toBeVisible();
  await page.getByRole('radio', { name: /^Apr 3, 2024/ }).click();
  await expect(shown(page, 'are read the same way')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Import 1 item').click();
  await button(page, 'See your library').click();
  await expect(card(page, 'Kissa Hoshi')).toContainText('Apr 3, 2024');
});

test('names the cause of a file that cannot be read', async ({ page }) => {
  await start(page);
  await drop(page, 'shifted.csv', 'name,lat,lng\nInn,35,5,139,25');
  await expect(page.getByRole('alert')).toContainText('Row 2 has more cells than the header');
  await page.goto('/backup');
  await choose(page, /^Choose a backup/, 'takeout.zip', TAKEOUT);
  await expect(page.getByRole('alert')).toContainText('It is not a backup made by this app');
});

test('exports what a format can hold, and says what it cannot', async ({ page }) => {
  await start(page);
  await drop(page, 'takeout.zip', TAKEOUT);
  await button(page, 'Import 3 items').click();
  await button(page, 'See your library').click();
  await openTab(page, 'Settings');
  await button(page, 'Export').click();
  await page.getByRole('radio', { name: /^GPX/ }).click();
  await expect(shown(page, '1 item has no pin')).toBeVisible();
  const { name, bytes } = await downloaded(page, 'Save file');
  expect([name.split('.')[1], String(bytes).match(/<wpt /g)?.length]).toEqual(['gpx', 2]);
  expect(String(bytes)).toContain('喫茶ほし');
  await expect(shown(page, 'Exported 2 items')).toBeVisible();
});

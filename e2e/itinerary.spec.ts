import type { Page } from '@playwright/test';
import { writeFileSync } from 'node:fs';
import { pathToFileURL } from 'node:url';
import { expectAccessible } from './support/accessible';
import { choose, downloaded } from './support/files';
import { expect, test } from './support/fixtures';
import { button, card, cards, field, heading, mapLink, paste, shown, start } from './support/steps';

const HOSTILE = '</script><img src=x onerror="alert(1)">';

const days = (page: Page) => page.getByTestId('day').filter({ visible: true });

async function receive(page: Page, bytes: Uint8Array) {
  await page.goto('/import');
  await choose(page, 'Choose a file', 'Tokyo.html', bytes);
}

test('a trip is shared as a page that reads with no script, and a partner imports it', async ({
  page,
  site,
  browser,
  baseURL,
}, testInfo) => {
  await page.clock.install({ time: '2027-04-05T10:00:00+09:00' });
  await start(page);
  const geo = { latitude: 35.7, longitude: 139.77 };
  const ramen = {
    title: 'Ramen',
    image: site.picture('/ramen.png'),
    jsonLd: { '@type': 'Restaurant', name: 'Ramen', geo },
  };
  await paste(page, mapLink('Temple', 35.714, 139.796), mapLink('Shrine', 35.676, 139.699), site.page('/ramen', ramen));
  await expect(card(page, 'Ramen').locator('img')).toBeAttached();
  await card(page, 'Temple').click({ delay: 800 });
  await button(page, 'Select all').click();
  await button(page, /^More/).click();
  await button(page, 'Add to a trip').click();
  await button(page, 'New trip').click();
  await field(page, 'Trip name').fill(HOSTILE);
  for (const name of ['April 12', 'April 13']) await page.getByRole('radio', { name }).click();
  await button(page, 'Create trip').click();
  await button(page, 'Open').click();
  await button(page, 'Plan my days').click();
  await expect(shown(page, '3 ideas now have a day.')).toBeVisible();
  await expect(days(page).first()).toContainText('stop');
  const planned = await days(page).allTextContents();
  await button(page, 'Share trip').click();
  await expect(page.getByRole('radio', { name: /^Itinerary/ })).toBeChecked();
  await expectAccessible(page);
  const { name, bytes } = await downloaded(page, 'Save file');
  expect(name).toMatch(/2027-04-05\.html$/);

  const path = testInfo.outputPath('trip.html');
  writeFileSync(path, bytes);
  const reader = await page.context().newPage();
  const requests: string[] = [];
  reader.on('request', (request) => requests.push(request.url()));
  await reader.setViewportSize({ width: 320, height: 640 });
  await reader.goto(pathToFileURL(path).href);
  await expect(heading(reader, HOSTILE)).toBeVisible();
  await expect(reader.getByRole('heading', { level: 3 })).toHaveCount(3);
  await expect(reader.locator('.place img')).toHaveJSProperty('naturalWidth', 640);
  expect([requests.length, await reader.evaluate('document.documentElement.scrollWidth')]).toEqual([1, 320]);
  await expectAccessible(reader);

  const context = await browser.newContext({ baseURL, viewport: page.viewportSize(), locale: 'en-US' });
  const partner = await context.newPage();
  await start(partner);
  await receive(partner, bytes.subarray(0, -100));
  await expect(shown(partner, /This itinerary is damaged/)).toBeVisible();
  await choose(partner, 'Choose another file', 'Tokyo.html', bytes);
  await expect(heading(partner, HOSTILE)).toBeVisible();
  await expectAccessible(partner);
  await button(partner, 'Add this trip').dblclick();
  await button(partner, 'Open the trip').click();
  await expect(days(partner)).toHaveText(planned);
  await button(partner, 'Back').click();
  await button(partner, /^Undo import/).click();
  await expect(shown(partner, 'The import has been undone')).toBeVisible();
  await partner.goto('/');
  await expect(button(partner, 'Paste URLs')).toBeVisible();
  await expect(cards(partner)).toHaveCount(0);
  await context.close();
});

import type { ServerResponse } from 'node:http';
import type { Page } from '@playwright/test';
import { expectAccessible } from './support/accessible';
import { expect, test } from './support/fixtures';
import { button, card, cards, endTrial, field, heading, mapLink, openTab, paste, shown, start } from './support/steps';

const HOSHI = mapLink('Kissa Hoshi', 35.6702, 139.7027);
const AKARI = mapLink('Menya Akari', 35.7119, 139.7958);
const CASTLE = mapLink('Osaka Castle', 34.6873, 135.5262);
const SHIBUYA = { latitude: 35.658, longitude: 139.7016 };

const chip = (page: Page, name: string) => page.getByRole('checkbox', { name, exact: true }).filter({ visible: true });
const search = (page: Page) => page.getByRole('searchbox', { name: 'Name, address, coordinates or map link' });
const places = (page: Page) => page.getByTestId('place');

/** From the top down: a list recycles its rows, so their order in the page says nothing. */
const placesAsSeen = (page: Page) =>
  places(page).evaluateAll((rows) =>
    rows
      .sort((a, b) => a.getBoundingClientRect().y - b.getBoundingClientRect().y)
      .map((row) => row.textContent)
      .join(),
  );

async function openMapWith(page: Page, ...links: string[]) {
  await start(page);
  await paste(page, ...links);
  await expect(cards(page).first()).toBeVisible();
  await openTab(page, 'Map');
}

async function edit(page: Page, title: string, change: () => Promise<void>) {
  await card(page, title).click();
  await change();
  await button(page, 'Save').click();
  await expect(button(page, 'Save')).toBeHidden();
  await button(page, 'Back').click();
}

async function flag(page: Page, title: string) {
  await card(page, title).click();
  await page.getByRole('switch', { name: 'To visit' }).click();
  await expect(page.getByRole('switch', { name: 'To visit' })).toBeChecked();
  await button(page, 'Back').click();
}

async function drag(page: Page, right: number, down: number) {
  await page.mouse.move(120, 420);
  await page.mouse.down();
  await page.mouse.move(120 + right, 420 + down, { steps: 6 });
  await page.mouse.up();
}

test('a restaurant’s page becomes a pin that survives a reload and leads to its Detail', async ({ page, samples }) => {
  await start(page);
  await openTab(page, 'Map');
  await expect(heading(page, 'Your places will appear here')).toBeVisible();
  await button(page, 'Go to Home').click();
  await paste(page, samples.restaurant);
  await openTab(page, 'Map');
  await expect(button(page, 'Menya Akari')).toBeInViewport();

  await page.reload();
  await button(page, 'Menya Akari').press('Enter');
  await expect(page.getByTestId('preview')).toContainText('Asakusa');
  await expectAccessible(page);
  await page.getByTestId('preview').getByText('Menya Akari').click();
  await expect(shown(page, '35.71190, 139.79580')).toBeVisible();
  await expect(page.getByRole('img', { name: 'Menya Akari', exact: true })).toBeVisible();
});

test('acceptance 11: with location denied, "near me" fits the pins and says how to enable it', async ({
  page,
  context,
}) => {
  await context.grantPermissions([]);
  await openMapWith(page, HOSHI, CASTLE);
  for (let step = 0; step < 3; step++) await button(page, 'Zoom in').click();
  await expect(button(page, 'Show all pins')).toBeVisible();
  await expect(shown(page, /enable location/)).toBeHidden();

  await button(page, 'Near me').click();
  await expect(shown(page, /To enable location, open the site settings/)).toBeVisible();
  await expect(button(page, 'Kissa Hoshi')).toBeInViewport({ ratio: 1 });
  await expect(button(page, 'Osaka Castle')).toBeInViewport({ ratio: 1 });
});

test('the map never asks for a position unasked', async ({ page }) => {
  await page.addInitScript(() => {
    navigator.geolocation.getCurrentPosition = () => reportError(new Error('The position was asked for.'));
  });
  await openMapWith(page, HOSHI);
  await button(page, 'Kissa Hoshi').click();
  await expect(page.getByTestId('preview')).not.toContainText('km');
});

test('a cluster opens up, and pins on one point open as a list', async ({ page }) => {
  const tower = Array.from({ length: 15 }, (_, n) => mapLink(`Shop ${n}`, 35.6605, 139.7292));
  await openMapWith(page, ...tower, HOSHI, CASTLE);
  await button(page, 'Cluster of 16 places').click();
  await expect(button(page, 'Kissa Hoshi')).toBeInViewport();
  await expect(button(page, 'Osaka Castle')).toHaveCount(0);
  await button(page, '15 places on one point').click();
  await expect(heading(page, '15 places here')).toBeVisible();
  await places(page).filter({ hasText: 'Shop 13' }).click();
  await expect(field(page, 'Shop name')).toHaveValue('Shop 13');
});

test('filters narrow the pins, the pins in view start a plan, and "To visit" is premium', async ({ page }) => {
  await start(page);
  await paste(page, HOSHI, AKARI);
  await flag(page, 'Kissa Hoshi');
  await edit(page, 'Menya Akari', async () => {
    await button(page, 'Add a genre').click();
    await chip(page, 'Food').click();
  });
  await openTab(page, 'Map');

  await chip(page, 'Food').click();
  await expect(button(page, 'Menya Akari')).toBeInViewport();
  await expect(button(page, 'Kissa Hoshi')).toHaveCount(0);
  await chip(page, 'To visit').click();
  await button(page, 'Clear filters').click();
  await button(page, 'Plan these').click();
  await expect(page).toHaveURL(/new-plan\?itemIds=[\w-]{36}(,|%2C|&itemIds=)[\w-]{36}$/);

  await endTrial(page);
  await openTab(page, 'Map');
  await chip(page, 'To visit').click();
  await expect(page).toHaveURL(/premium/);
  await page.goto('/to-visit');
  await expect(heading(page, 'Places to Visit is part of Premium')).toBeVisible();
});

test.describe('with location allowed', () => {
  test.use({ permissions: ['geolocation'], geolocation: SHIBUYA });

  test('"near me" shows the nearest places, with their distances', async ({ page }) => {
    await openMapWith(page, HOSHI, CASTLE);
    await button(page, 'Near me').click();
    await expect(button(page, 'Osaka Castle')).toHaveCount(0);
    await button(page, 'Kissa Hoshi').click();
    await expect(page.getByTestId('preview')).toContainText('1.4 km');
  });

  test('Places to Visit is nearest first, and Been can be undone', async ({ page }) => {
    await start(page);
    await paste(page, AKARI, CASTLE, HOSHI);
    for (const title of ['Menya Akari', 'Osaka Castle', 'Kissa Hoshi']) await flag(page, title);
    await button(page, 'Places to Visit').click();
    await expect.poll(() => placesAsSeen(page)).toMatch(/Hoshi1\.4 km.*Akari10\.4 km.*Castle39\d\.\d km/);
    await expectAccessible(page);
    await button(page, 'Been: Kissa Hoshi').click();
    await expect(shown(page, '2 places, nearest first')).toBeVisible();
    await button(page, 'Undo').click();
    await expect(button(page, 'Been: Kissa Hoshi')).toBeVisible();
  });

  test('a pin is adjusted by search, paste, position and hand, and removed', async ({ page }) => {
    await start(page);
    await paste(page, HOSHI);
    await card(page, 'Kissa Hoshi').click();
    await button(page, 'Adjust pin').click();
    const facts = page.getByRole('status').filter({ hasText: 'Drag the map' });

    await search(page).pressSequentially('asakusa sta');
    await button(page, /^Asakusa Station/)
      .first()
      .click();
    await expect(facts).toContainText('Somewhere near Asakusa Station');
    await search(page).fill('https://www.google.com/maps/place/X/@35.6,139.6,15z/data=!4m2!3d35.7119!4d139.7958');
    await expect(facts).toContainText('35.71190, 139.79580');
    await button(page, 'Use my current position').click();
    await expect(facts).toContainText('35.65800, 139.70160');
    await expectAccessible(page);
    await drag(page, 0, 150);
    await expect(facts).toContainText(/35\.6[67]\d+, 139\.70160/);
    await button(page, 'Save pin').click();
    await expect(button(page, 'Adjust pin')).toBeVisible();
    await expect(shown(page, /35\.6[67]\d+, 139\.70160/)).toBeVisible();

    await button(page, 'Adjust pin').click();
    await button(page, 'Remove pin').click();
    await expect(button(page, 'Add a pin')).toBeVisible();
    await button(page, 'Undo').last().click();
    await expect(shown(page, 'Exact location')).toBeVisible();
  });
});

test('an address with no pin says so, and is fixed from the review screen', async ({ page, site }) => {
  await start(page);
  await paste(page, site.page('/a', { title: 'First' }), site.page('/b', { title: 'Second' }));
  await edit(page, 'First', () => field(page, 'Shop name').fill('Kissa Hoshi'));
  await edit(page, 'Second', () => field(page, 'Address').fill('behind the old bakery'));
  await card(page, 'Second').click();
  await expect(shown(page, 'Location not found')).toBeVisible();
  await button(page, 'Back').click();

  await openTab(page, 'Map');
  await button(page, '2 to review').click();
  await expect(shown(page, 'Location not found: behind the old bakery')).toBeVisible();
  await button(page, 'Find the exact place').first().click();
  await button(page, 'Place the pin by hand').click();
  await search(page).fill('35.6702, 139.7027');
  await button(page, 'Save pin').click();
  await expect(shown(page, '1 left')).toBeVisible();
  await button(page, 'Back').click();
  await expect(button(page, '1 to review')).toBeVisible();
  await expect(button(page, 'List the 1 place in view')).toBeVisible();
});

test('"Look up" searches in the chosen map app', async ({ page }) => {
  await page.addInitScript('window.open = (url) => void (window.opened = url)');
  await start(page);
  await paste(page, HOSHI, AKARI);
  await openTab(page, 'Map');
  await button(page, 'Plan these').click();
  await field(page, 'Plan name').fill('Sunday');
  await button(page, 'Save').click();
  await button(page, /^How you travel/).click();
  await page.getByRole('radio', { name: 'Apple Maps' }).click();
  await expect(page.getByRole('radio', { name: 'Apple Maps' })).toBeChecked();

  await page.goto('/');
  await card(page, 'Kissa Hoshi').filter({ hasText: 'Shibuya' }).click();
  await button(page, 'Adjust pin').click();
  await button(page, 'Look up in Apple Maps').click();
  expect(await page.evaluate('window.opened')).toBe('https://maps.apple.com/?q=Kissa%20Hoshi%2C%20Shibuya%2C%20Tokyo');
});

test('offline, a banner shows and the pins stay', async ({ page, context }) => {
  await openMapWith(page, HOSHI);
  await expect(button(page, 'Kissa Hoshi')).toBeVisible();
  await context.setOffline(true);
  await expect(shown(page, 'You are offline')).toBeVisible();
  await button(page, 'Kissa Hoshi').click();
  await expect(page.getByTestId('preview')).toBeVisible();
});

test('with no WebGL the map explains, and its places are still listed', async ({ page }) => {
  await page.addInitScript(() => void (HTMLCanvasElement.prototype.getContext = () => null));
  await openMapWith(page, HOSHI);
  await expect(shown(page, /WebGL turned off/)).toBeVisible();
  await button(page, 'List the 1 place in view').click();
  await expect(places(page)).toHaveText([/Kissa Hoshi/]);
});

test('the street map covers the bundled one, which returns when its tiles fail', async ({ page, site, server }) => {
  const open = { 'access-control-allow-origin': '*' };
  const style = {
    version: 8,
    sources: {
      streets: { type: 'vector', tiles: [`http://${site.host}/tile?{z}/{x}/{y}`], attribution: 'Test Streets' },
    },
    layers: [
      { id: 'ground', type: 'background', paint: { 'background-color': 'white' } },
      { id: 'roads', type: 'line', source: 'streets', 'source-layer': 'roads' },
    ],
  };
  const answer = (status: number, body: string) => (_: unknown, response: ServerResponse) =>
    void response.writeHead(status, open).end(body);
  site.serve('/tile', answer(200, ''));
  await server.restart({ MAP_STYLE_URL: site.serve('/style.json', answer(200, JSON.stringify(style))) });

  await openMapWith(page, HOSHI);
  await expect(shown(page, 'Test Streets')).toBeVisible();
  await expect(shown(page, 'Natural Earth')).toBeHidden();
  site.serve('/tile', answer(503, ''));
  await button(page, 'Zoom in').click();
  await expect(shown(page, 'Natural Earth')).toBeVisible();

  site.serve('/style.json', answer(503, ''));
  await page.reload();
  await expect(button(page, 'Kissa Hoshi')).toBeVisible();
  await expect(shown(page, 'Natural Earth')).toBeVisible();
});

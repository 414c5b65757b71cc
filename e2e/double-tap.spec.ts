import type { Locator, Page } from '@playwright/test';
import { choose } from './support/files';
import { expect, test } from './support/fixtures';
import { button, cards, field, shown, start } from './support/steps';

const ROWS = ['A,35.60', 'B,35.69', 'C,35.61', 'D,35.68', 'E,35.62'];

async function withPlaces(page: Page) {
  await start(page);
  await page.goto('/import');
  await choose(
    page,
    'Choose a file',
    'places.csv',
    ['name,lat,lng,to visit', ...ROWS.map((row) => `${row},139.7,yes`)].join('\n'),
  );
  await button(page, /^Import 5/).click();
  await button(page, 'See your library').click();
  await expect(cards(page)).toHaveCount(5);
}

/** Two touches on one spot, stamped 200 ms apart. The second is sent once the first has changed the screen. */
async function doubleTap(page: Page, target: Locator, changed: () => Promise<void>) {
  await target.scrollIntoViewIfNeeded();
  await target.click({ trial: true });
  const { x, y, width, height } = (await target.boundingBox())!;
  const devTools = await page.context().newCDPSession(page);
  async function tap(timestamp: number) {
    const touchPoints = [{ x: x + width / 2, y: y + height / 2 }];
    await devTools.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints, timestamp });
    await devTools.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [], timestamp: timestamp + 0.03 });
  }
  const began = Date.now() / 1000;
  await tap(began);
  await changed();
  await tap(began + 0.2);
}

test('a double tap on Been marks one place', async ({ page }) => {
  await withPlaces(page);
  await page.goto('/to-visit');
  const visited = button(page, /^Been: /);
  await expect(visited).toHaveCount(5);
  await doubleTap(page, visited.first(), () => expect(visited).toHaveCount(4));
  await page.reload();
  await expect(visited).toHaveCount(4);
});

test('a double tap on Delete opens nothing', async ({ page }) => {
  await withPlaces(page);
  await button(page, 'Select').click();
  await cards(page).first().click();
  await doubleTap(page, button(page, 'Delete'), () => expect(button(page, 'Add URLs')).toBeVisible());
  await button(page, 'Undo').click();
  await expect(cards(page)).toHaveCount(5);
  await expect(field(page, 'Links')).toBeHidden();
});

test('a double tap on Optimise keeps its Undo', async ({ page }) => {
  await withPlaces(page);
  await button(page, 'Select').click();
  await button(page, 'Select all').click();
  await button(page, 'More').click();
  await button(page, 'Start a plan').click();
  await doubleTap(page, button(page, 'Optimise order'), () => expect(button(page, 'Undo')).toBeVisible());
  await button(page, 'Undo').click();
  await expect(button(page, 'Undo')).toBeHidden();
  await expect(shown(page, /already/i)).toBeHidden();
});

test('four deletions show one toast, whose Undo takes back each in turn', async ({ page }) => {
  await withPlaces(page);
  for (let left = 4; left > 0; left--) {
    await button(page, 'Select').click();
    await cards(page).first().click();
    await button(page, 'Delete').click();
    await expect(cards(page)).toHaveCount(left);
  }
  await expect(shown(page, '+3')).toBeVisible();
  for (let back = 2; back <= 5; back++) {
    await button(page, 'Undo').click();
    await expect(cards(page)).toHaveCount(back);
  }
});

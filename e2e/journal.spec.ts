import type { Page } from '@playwright/test';
import { expectAccessible, expectThumbSized } from './support/accessible';
import { expect, test } from './support/fixtures';
import { CAMERA_METADATA, cameraPhoto, PHOTO, pickPhotos } from './support/photos';
import { button, card, cards, field, heading, mapLink, openTab, paste, shown, start } from './support/steps';
import { centreOf, slide } from './support/touch';

const chip = (page: Page, name: string) => page.getByRole('checkbox', { name, exact: true }).filter({ visible: true });
const visits = (page: Page) => page.getByTestId('visit');

async function expectUsable(page: Page) {
  await expectAccessible(page);
  await expectThumbSized(page);
}

test.beforeEach(async ({ page }) => {
  await page.clock.setSystemTime(new Date('2027-03-01T12:00:00+09:00'));
  await start(page);
  await paste(page, mapLink('Kissa Hoshi', 35.67, 139.7), mapLink('Zen Garden', 35.68, 139.72));
  await card(page, 'Kissa Hoshi').click();
  await button(page, 'Been').click();
});

test('a second visit keeps the first, and its photos are upright, can be the cover and come back by Undo', async ({
  page,
}) => {
  await expect(visits(page)).toHaveCount(1);
  await page.clock.setSystemTime(new Date('2027-03-11T12:00:00+09:00'));
  await page.reload();
  await button(page, 'Been').click();
  await button(page, /^Today/).click();
  await field(page, 'How was it?').fill('Firm pudding');
  await pickPhotos(page, 'Add photos', PHOTO, PHOTO, await cameraPhoto(page));
  await button(page, 'Remove photo 1').click();
  await expectUsable(page);
  await button(page.getByRole('dialog'), 'Close').click();
  await button(page, 'Keep editing').click();
  await button(page, 'Save').dblclick();
  await expect(visits(page)).toHaveText([/Today.*Firm pudding/, /Mar 1/]);
  await expectUsable(page);

  await button(page, 'Open photo 1 of 2').click();
  const middle = await centreOf(page.getByTestId('zoom').locator('img'));
  await slide(page, middle, { ...middle, x: middle.x - 150 });
  await expect(shown(page, 'Photo 2 of 2')).toBeVisible();
  await chip(page, 'Use as cover').click();
  await expect(chip(page, 'Use as cover')).toBeChecked();
  await expectUsable(page);
  await button(page, 'Delete photo').click();
  await expect(shown(page, 'Photo 1 of 1')).toBeVisible();
  await button(page, 'Undo').click();
  await expect(shown(page, 'Photo 1 of 2')).toBeVisible();
  await button(page, 'Close').click();

  await button(page, /^Today/).click();
  await button(page.getByRole('dialog'), 'Delete').click();
  await expect(visits(page)).toHaveCount(1);
  await button(page, 'Undo').click();
  await expect(visits(page).locator('img')).toHaveCount(2);

  await page.goto('/');
  const cover = card(page, 'Kissa Hoshi').locator('img');
  await expect(cover).toHaveJSProperty('naturalHeight', 2560);
  await expect(cover).toHaveJSProperty('naturalWidth', 1920);
  const stored = await page.evaluate(async (uri) => (await fetch(uri!)).text(), await cover.getAttribute('src'));
  expect(stored).not.toContain(CAMERA_METADATA);
});

test('a visit shows in the filters, on its pin, in the month and the year, and a year later', async ({ page }) => {
  await button(page, /^Today/).click();
  await chip(page, 'Again!').click();
  await pickPhotos(page, 'Add photos', PHOTO);
  await button(page, 'Save').click();
  await expect(visits(page)).toContainText('Again!');
  await button(page, 'Back').click();
  await button(page, 'Filters').click();
  await chip(page, 'Again!').click();
  await button(page, 'Show 1').click();
  await expect(cards(page)).toHaveText([/Kissa Hoshi/]);
  await openTab(page, 'Map');
  await expect(button(page, 'Kissa Hoshi, Been, Again!')).toBeVisible();
  await expect(button(page, 'Zen Garden')).toBeHidden();

  await openTab(page, 'Calendar');
  await expect(page.getByRole('radio', { name: 'March 1, 2027' }).locator('img')).toBeVisible();
  await expect(button(page, 'Kissa Hoshi Shibuya, Tokyo Again!')).toBeVisible();
  await expect(shown(page, 'A year ago')).toBeHidden();
  await expectUsable(page);
  await button(page, 'Year').click();
  await expect(heading(page, 'Favourites')).toBeVisible();
  await expect(button(page, 'Mar 1 visit')).toBeVisible();
  await expectUsable(page);

  await page.clock.setSystemTime(new Date('2028-02-29T12:00:00+09:00'));
  await page.reload();
  await button(page, /^A year ago/).click();
  await expect(page.getByRole('radio', { name: 'March 1, 2027' })).toBeChecked();
  await expect(card(page, 'Kissa Hoshi')).toBeVisible();
});

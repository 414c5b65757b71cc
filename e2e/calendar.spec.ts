import type { Page } from '@playwright/test';
import { expectAccessible } from './support/accessible';
import { expect, test } from './support/fixtures';
import { button, card, cards, heading, mapLink, openTab, paste, shown, start } from './support/steps';
import { centreOf, slide } from './support/touch';

const day = (page: Page, name: string) => page.getByRole('radio', { name });

test.beforeEach(async ({ page }) => {
  // Already the 6th in Tokyo, and still the 5th in Honolulu and London.
  await page.clock.setSystemTime(new Date('2027-01-06T00:30:00+09:00'));
  await start(page);
});

async function openDatePicker(page: Page) {
  await paste(page, mapLink('Kissa Hoshi', 35.67, 139.7));
  await card(page, 'Kissa Hoshi').click();
  await button(page, 'Add a visit').click();
  await button(page, /^Date visited/).click();
}

async function finishAndOpenCalendar(page: Page, action: 'Save' | 'Delete') {
  await button(page.getByRole('dialog'), action).click();
  await expect(button(page, 'Undo')).toBeVisible();
  await page.goto('/calendar');
}

test('acceptance 7: a dated item puts a dot on the 12th, which lists it', async ({ page }) => {
  await openDatePicker(page);
  await day(page, 'January 12, 2027').click();
  await finishAndOpenCalendar(page, 'Save');

  await expect(day(page, 'January 12, 2027, 1 item').getByTestId('dot')).toBeVisible();
  await expect(page.getByTestId('dot')).toHaveCount(1);
  await day(page, 'January 13').click();
  await expect(cards(page)).toHaveCount(0);
  await expectAccessible(page);
  await day(page, 'January 12').click();
  await expect(card(page, 'Kissa Hoshi')).toBeVisible();

  await card(page, 'Kissa Hoshi').click();
  await button(page, /^Planned for Jan 12/).click();
  await finishAndOpenCalendar(page, 'Delete');
  await expect(heading(page, 'No memories this month')).toBeVisible();
});

test('the date picker reaches another year in a few taps', async ({ page }) => {
  await openDatePicker(page);
  for (const name of [/choose a month/, /choose a year/, '2020', 'Feb']) await button(page, name).click();
  await day(page, 'February 29').click();
  await expect(shown(page, 'Saturday, February 29, 2020')).toBeVisible();
});

test('months turn by swipe and by button, and Today comes back', async ({ page }) => {
  await openTab(page, 'Calendar');
  const from = await centreOf(day(page, 'January 15'));
  await slide(page, from, { x: from.x - 200, y: from.y });
  await expect(button(page, /^February 2027/)).toBeVisible();
  await button(page, 'Previous month').click();
  await button(page, 'Previous month').click();
  await expect(button(page, /^December 2026/)).toBeVisible();
  await button(page, /choose a month/).click();
  await button(page, 'Today').click();
  await expect(day(page, 'January 6, 2027, Today')).toBeVisible();
  await expect(page.getByRole('radiogroup')).toHaveText(/^SunMon/);
});

test('today follows midnight, and a return to the app', async ({ page }) => {
  await page.clock.install({ time: new Date('2027-01-30T23:58:00+09:00') });
  await page.goto('/calendar');
  await expect(day(page, 'January 30, 2027, Today')).toBeVisible();
  await page.clock.fastForward('03:00');
  await expect(day(page, 'January 31, 2027, Today')).toBeVisible();
  await page.clock.setSystemTime(new Date('2027-02-01T08:00:00+09:00'));
  await page.evaluate(`document.dispatchEvent(new Event('visibilitychange'))`);
  await expect(day(page, 'February 1, 2027, Today')).toBeVisible();
});

test.describe('in Britain', () => {
  test.use({ locale: 'en-GB', timezoneId: 'Europe/London' });

  test('weeks start on Monday, and today is the local day', async ({ page }) => {
    await openTab(page, 'Calendar');
    await expect(page.getByRole('radiogroup')).toHaveText(/^MonTue/);
    await expect(day(page, 'January 5, 2027, Today')).toBeVisible();
  });
});

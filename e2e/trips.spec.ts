import type { Page } from '@playwright/test';
import { serveSearch } from '../scripts/demo/search';
import { expectAccessible } from './support/accessible';
import { expect, test } from './support/fixtures';
import { button, card, field, heading, mapLink, openTab, paste, shown, start } from './support/steps';

/** Two neighbourhoods, 9 km apart, and a hotel between them. */
const PLACES = {
  Hotel: [35.68, 139.75],
  Museum: [35.715, 139.775],
  Temple: [35.714, 139.796],
  Dinner: [35.711, 139.79],
  Shrine: [35.676, 139.699],
  Cafe: [35.67, 139.703],
};

const visible = (page: Page, id: string) => page.getByTestId(id).filter({ visible: true });
const stops = (page: Page) => visible(page, 'stop-name');
const stop = (page: Page, name: string) => visible(page, 'stop').filter({ hasText: name });
const idea = (page: Page, name: string) => visible(page, 'idea').filter({ hasText: name });
const day = (page: Page, name: string) => page.getByRole('radio', { name });

/** From Monday 12 April 2027. */
async function makeTrip(page: Page, lastDay = 'April 13') {
  await field(page, 'Trip name').fill('Tokyo');
  await day(page, 'April 12').click();
  await day(page, lastDay).click();
  await button(page, 'Create trip').click();
}

async function openTrip(page: Page) {
  await page.goto('/plans');
  await button(page, /^Tokyo Apr 12/).click();
}

test.beforeEach(async ({ page }) => {
  await page.clock.install({ time: '2027-04-05T10:00:00+09:00' });
  await page.addInitScript('window.open = (url) => void (window.opened = url)');
  await start(page);
  await paste(page, ...Object.entries(PLACES).map(([name, [lat, lng]]) => mapLink(name, lat, lng)));
});

test('a trip is planned round a hotel, a reservation and opening hours, and followed on the day', async ({
  page,
  site,
}) => {
  await paste(page, site.page('/post', { title: 'Hidden bar' }));
  await card(page, 'Museum').click();
  await button(page, 'Add opening hours').click();
  await field(page, 'Type or paste the hours').fill('Tue-Sun 10:00-17:00');
  await button(page, 'Save').click();
  await button(page, 'Back').click();

  await card(page, 'Hidden bar').click({ delay: 800 });
  await button(page, 'Select all').click();
  await button(page, /^More/).click();
  await button(page, 'Add to a trip').click();
  await button(page, 'New trip').click();
  await makeTrip(page);
  await expect(shown(page, 'Added 7 ideas to Tokyo')).toBeVisible();
  await button(page, 'Open').click();

  await button(page, /^Add where you stay/).click();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: /^Hotel/ })
    .click();
  await button(page, 'Save').click();
  await expect(heading(page, '6 ideas')).toBeVisible();
  await idea(page, 'Dinner').click();
  await button(page, 'Time and note').click();
  await field(page, 'Fixed time').fill('dusk');
  await button(page, 'Save').click();
  await expect(shown(page, /^That is not a time/)).toBeVisible();
  await field(page, 'Fixed time').fill('7pm');
  await field(page, 'Note for this stop').fill('Table for two');
  await button(page, 'Save').click();

  await button(page, 'Plan my days').click();
  await expect(shown(page, '5 ideas now have a day. 1 stays in ideas, with the reason.')).toBeVisible();
  await expect(idea(page, 'Hidden bar')).toContainText('Needs a pin');
  await button(page.getByRole('main'), 'Undo').click();
  await expect(heading(page, '6 ideas')).toBeVisible();
  await button(page, 'Plan my days').dblclick();
  await expect(visible(page, 'day')).toHaveText([/Mon.*2 stops/, /Tue.*3 stops.*Museum.*Dinner$/]);
  await expectAccessible(page);

  await openTab(page, 'Day 2');
  await expect(visible(page, 'base')).toHaveText([/HotelLeave/, /HotelArrive 8:\d\d/]);
  await expect(stop(page, 'Dinner')).toContainText(/At 7:00\sPM.*Table for two/);
  await expectAccessible(page);
  await stop(page, 'Museum').getByRole('button').first().click();
  await button(page, /^Move to: Day 1/).click();
  await openTab(page, 'Day 1');
  await expect(stop(page, 'Museum')).toContainText('Closed on this day');
  await button(page.getByRole('status').filter({ hasText: 'Moved Museum' }), 'Undo').click();
  await expect(stops(page)).toHaveCount(2);

  await page.clock.setSystemTime('2027-04-13T11:00:00+09:00');
  await openTrip(page);
  await expect(page.getByRole('tab', { name: 'Day 2 Today' })).toHaveAttribute('aria-selected', 'true');
  await expect(visible(page, 'stop').first()).toContainText('Next stop');
  for (const name of ['Museum', 'Temple', 'Dinner'])
    await page.getByRole('checkbox', { name: `Been: ${name}` }).click();
  await expect(shown(page, 'You have been to every stop, so this goes to Hotel.')).toBeVisible();
  await button(page, 'Navigate').click();
  expect(await page.evaluate('window.opened')).toContain('destination=35.68%2C139.75');
});

test('a shorter trip keeps its stops as ideas, and after the trial it is read-only but can be deleted', async ({
  page,
}) => {
  await openTab(page, 'Plans');
  await button(page, 'New trip').click();
  await makeTrip(page, 'April 14');
  await button(page, 'Add ideas').click();
  await page.getByRole('checkbox', { name: /^Tokyo/ }).click();
  await button(page, 'Select all').click();
  await button(page, 'Add 6 ideas').click();
  await openTab(page, 'Day 3');
  await button(page, 'Add stops').click();
  await page.getByRole('checkbox', { name: 'Cafe' }).click();
  await button(page, 'Add 1 stop').click();
  await expect(stops(page)).toHaveText(['Cafe']);

  await openTab(page, 'Overview');
  await expect(heading(page, '5 ideas')).toBeVisible();
  await button(page, /^Apr 12 – Apr 14/).click();
  await day(page, 'April 12').click();
  await day(page, 'April 13').click();
  await button(page, 'Save').click();
  await expect(shown(page, '1 stop of a dropped day is now an idea.')).toBeVisible();
  await expect(heading(page, '6 ideas')).toBeVisible();

  await page.clock.setSystemTime('2027-06-01');
  await openTrip(page);
  await expect(shown(page, 'This trip is read-only')).toBeVisible();
  await expect(button(page, 'Plan my days')).toHaveCount(0);
  await button(page, 'Trip options').click();
  await button(page, 'Delete trip').click();
  await button(page, 'Delete').click();
  await expect(heading(page, 'Combine saved places into a trip')).toBeVisible();
  await button(page, 'Undo').click();
  await expect(button(page, /^Tokyo .* 6 places/)).toBeVisible();
});

test('a hotel that is not saved yet is added by its name, once, and found online', async ({ page, server, site }) => {
  await server.restart(serveSearch(site));
  await page.goto('/plans');
  await button(page, 'New trip').click();
  await makeTrip(page);
  await button(page, /^Add where you stay/).click();
  await page.getByRole('dialog').getByRole('searchbox').fill('Komugi Bakery');
  await button(page, /as a new place$/).click();
  await expect(button(page, 'Agree and search')).toBeVisible();
  await button(page, 'Back').click();
  await button(page, /as a new place$/).click();
  await button(page, 'Agree and search').click();
  await button(page, /^\d Komugi Bakery/)
    .first()
    .click();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: /^Komugi Bakery/ })
    .click();
  await button(page, 'Save').click();
  await expect(button(page, /^Komugi Bakery .* 1 night$/)).toBeVisible();
  await page.goto('/');
  await expect(card(page, 'Komugi Bakery')).toHaveCount(1);
});

test('Optimise goes on from the stop that was ticked last', async ({ page }) => {
  const latitudes = { Lodge: 35.6, Kissa: 35.61, Gallery: 35.69, Park: 35.68, Supper: 35.62 };
  await paste(page, ...Object.entries(latitudes).map(([name, lat]) => mapLink(name, lat, 139.7)));
  await openTab(page, 'Plans');
  await button(page, 'New plan').click();
  await field(page, 'Plan name').fill('Sunday');
  await button(page, 'Add stops').click();
  for (const name of Object.keys(latitudes)) await page.getByRole('checkbox', { name }).click();
  await button(page, 'Add 5 stops').click();
  await button(page, 'Save').click();
  for (const name of ['Lodge', 'Gallery']) await page.getByRole('checkbox', { name: `Been: ${name}` }).click();
  await expect(page.getByRole('checkbox', { checked: true })).toHaveCount(2);
  await button(page, 'Optimise order').click();
  await expect(stops(page)).toHaveText(['Lodge', 'Gallery', 'Park', 'Supper', 'Kissa']);
});

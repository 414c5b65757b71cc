import type { Page } from '@playwright/test';
import { expectAccessible } from './support/accessible';
import { expect, test } from './support/fixtures';
import { button, card, endTrial, field, heading, mapLink, openTab, paste, shown, start } from './support/steps';
import { centreOf, slide } from './support/touch';

/** Up one meridian, where a hundredth of a degree is 1.1 km. */
const LATITUDES = { Aoi: 35.6, Bekko: 35.61, Chaya: 35.64, Daiku: 35.645, Enoki: 35.7 };
const ALL = Object.keys(LATITUDES);

const visible = (page: Page, id: string) => page.getByTestId(id).filter({ visible: true });
const stops = (page: Page) => visible(page, 'stop-name');
const stop = (page: Page, name: string) => visible(page, 'stop').filter({ hasText: name });
const stopButton = (page: Page, name: string) => stop(page, name).getByRole('button').first();
const choice = (page: Page, name: string) => page.getByRole('dialog').getByRole('checkbox', { name });
const tick = (page: Page, name: string) => page.getByRole('checkbox', { name: `Been: ${name}` });

/** The last link that the app would have opened. */
const opened = async (page: Page) => Object.fromEntries(new URL(await page.evaluate('window.opened')).searchParams);

async function makePlan(page: Page, names = ['Aoi', 'Bekko', 'Chaya']) {
  await openTab(page, 'Plans');
  await expect(heading(page, 'Combine saved places into a trip')).toBeVisible();
  await button(page, 'New plan').click();
  await field(page, 'Plan name').fill('Sunday');
  await button(page, 'Add stops').click();
  for (const name of names) await choice(page, name).click();
  await button(page, `Add ${names.length} stops`).click();
  await button(page, 'Save').click();
  await expect(button(page, 'Navigate')).toBeVisible();
  await expect(stops(page)).toHaveText(names);
}

async function swipeAway(page: Page, name: string) {
  const from = await centreOf(stop(page, name));
  await slide(page, { x: from.x + 40, y: from.y }, { x: from.x - 150, y: from.y });
}

test.beforeEach(async ({ page }) => {
  await page.addInitScript('window.open = (url) => void (window.opened = url)');
  await start(page);
  await paste(page, ...Object.entries(LATITUDES).map(([name, lat]) => mapLink(name, lat, 139.7)));
});

test('acceptance 8: dragging C to the top reorders and remeasures, and survives a restart', async ({ page }) => {
  await makePlan(page);
  await expect(visible(page, 'leg')).toHaveText(['1.1 km', '3.3 km']);
  await expect(heading(page, '3 stops · 4.4 km')).toBeVisible();

  const from = await centreOf(stop(page, 'Chaya').getByTestId('handle'));
  const top = await centreOf(stop(page, 'Aoi'));
  await slide(page, from, { x: from.x, y: top.y - 40 });
  await expect(stops(page)).toHaveText(['Chaya', 'Aoi', 'Bekko']);
  await expect(visible(page, 'leg')).toHaveText(['4.4 km', '1.1 km']);

  await page.reload();
  await expect(stops(page)).toHaveText(['Chaya', 'Aoi', 'Bekko']);
  await expect(heading(page, '3 stops · 5.6 km')).toBeVisible();
  await expectAccessible(page);
});

test('acceptance 12: deleting item B leaves A and C as the first and second stops', async ({ page }) => {
  await makePlan(page);
  await stopButton(page, 'Bekko').click();
  await button(page, 'Open details').click();
  await button(page, 'Delete').click();
  await button(page.getByRole('alertdialog').or(page.getByRole('dialog')).last(), 'Delete').click();
  await expect(stops(page)).toHaveText(['Aoi', 'Chaya']);
  await expect(stopButton(page, 'Aoi')).toHaveAccessibleName('1 Next stop Aoi');
  await expect(stopButton(page, 'Chaya')).toHaveAccessibleName('2 Chaya');
  await expect(visible(page, 'leg')).toHaveText(['4.4 km']);

  await button(page, 'Undo').click();
  await expect(stops(page)).toHaveText(['Aoi', 'Bekko', 'Chaya']);
});

test('a swipe removes a stop, but not one of the last two, and the keyboard does the same', async ({ page }) => {
  await makePlan(page);
  await swipeAway(page, 'Bekko');
  await expect(stops(page)).toHaveText(['Aoi', 'Chaya']);
  await swipeAway(page, 'Aoi');
  await expect(shown(page, 'A plan needs at least 2 stops.')).toBeVisible();
  await button(page, 'Undo').click();
  await expect(stops(page)).toHaveText(['Aoi', 'Bekko', 'Chaya']);

  await stopButton(page, 'Aoi').press('Enter');
  await button(page, 'Move down').press('Enter');
  await expect(shown(page, 'Stop 2 of 3')).toBeVisible();
  await expect(stops(page)).toHaveText(['Bekko', 'Aoi', 'Chaya']);
  await button(page, 'Remove from plan').press('Enter');
  await expect(stops(page)).toHaveText(['Bekko', 'Chaya']);
});

test('a mouse drags a stop too, and a swipe that it gives up opens nothing', async ({ page }) => {
  await makePlan(page);
  async function pull(from: { x: number; y: number }, x: number, y: number) {
    await page.mouse.move(from.x, from.y);
    await page.mouse.down();
    await page.mouse.move(from.x + x, from.y + y, { steps: 15 });
  }
  const row = await centreOf(stopButton(page, 'Bekko'));
  await pull(row, -50, 0);
  await page.mouse.move(row.x - 5, row.y, { steps: 15 });
  await page.mouse.up();

  await pull(await centreOf(stop(page, 'Chaya').getByTestId('handle')), 0, -110);
  await expect(async () => expect((await stop(page, 'Bekko').boundingBox())!.y).toBeGreaterThan(row.y)).toPass({
    timeout: 15_000,
  });
  await page.mouse.up();
  await expect(stops(page)).toHaveText(['Aoi', 'Chaya', 'Bekko']);
  await stopButton(page, 'Bekko').click();
  await expect(shown(page, 'Stop 3 of 3')).toBeVisible();
});

test('the order is optimised only when asked, and that can be undone', async ({ page }) => {
  await makePlan(page, ['Aoi', 'Chaya', 'Bekko']);
  await button(page, 'Optimise order').click();
  await expect(stops(page)).toHaveText(['Aoi', 'Bekko', 'Chaya']);
  await expect(shown(page, 'The new order is 3.3 km shorter.')).toBeVisible();
  await button(page, 'Undo').click();
  await expect(stops(page)).toHaveText(['Aoi', 'Chaya', 'Bekko']);
});

test('the route has a numbered marker for each stop, on a map that can be enlarged', async ({ page }) => {
  await makePlan(page);
  await button(page, 'Enlarge the map').click();
  for (const label of ['1. Aoi', '2. Bekko', '3. Chaya'])
    await expect(page.getByRole('dialog').getByLabel(label)).toBeInViewport();
});

test('the picker offers what is near the stops first, and searches', async ({ page }) => {
  await makePlan(page, ['Aoi', 'Chaya']);
  await button(page, 'Add stops').click();
  await expect(choice(page, 'km')).toHaveText([/Daiku0\.6 km/, /Bekko1\.1 km/, /Enoki6\.7 km/]);
  await expectAccessible(page);
  await page.getByRole('dialog').getByRole('searchbox').fill('eno');
  await expect(choice(page, 'km')).toHaveCount(1);
  await choice(page, 'Enoki').click();
  await button(page, 'Add 1 stop').click();
  await expect(stops(page)).toHaveText(['Aoi', 'Chaya', 'Enoki']);
});

test("Navigate keeps to the map app's limit, and moves on as stops are ticked off", async ({ page }) => {
  await makePlan(page, ALL);
  await expect(shown(page, /at most 4 stops here, so this goes to the next stop only: Aoi/)).toBeVisible();
  await button(page, 'Navigate').click();
  expect(await opened(page)).toEqual({ api: '1', destination: '35.6,139.7', travelmode: 'walking' });

  await tick(page, 'Aoi').click();
  await expect(stop(page, 'Bekko')).toContainText('Next stop');
  await button(page, 'Navigate').click();
  expect(await opened(page)).toMatchObject({
    waypoints: '35.61,139.7|35.64,139.7|35.645,139.7',
    destination: '35.7,139.7',
  });

  await button(page, 'How you travel: Walk').click();
  await page.getByRole('radio', { name: 'Transit' }).click();
  await page.getByRole('radio', { name: 'Apple Maps' }).click();
  await button(page, 'Done').click();
  await expect(shown(page, /Apple Maps takes one stop at a time/)).toBeVisible();
  await button(page, 'Directions to Chaya').click();
  expect(await opened(page)).toEqual({ daddr: '35.64,139.7', dirflg: 'r' });

  await page.goto('/calendar');
  await expect(card(page, 'Aoi')).toBeVisible();
});

test('a plan is dated, renamed, shared as text, duplicated and deleted', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await makePlan(page, ['Aoi', 'Bekko']);
  await button(page, 'Plan options').click();
  await button(page, 'Rename').click();
  await field(page, 'Plan name').fill('Tea & cake');
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { level: 1, name: 'Tea & cake' })).toBeVisible();

  await page.evaluate('delete Navigator.prototype.share');
  await button(page, 'Share plan').click();
  await button(page, /^Send as a message/).click();
  await expect(shown(page, 'Copied')).toBeVisible();
  const link = 'https://www.google.com/maps/search/?api=1&query=';
  expect(await page.evaluate('navigator.clipboard.readText()')).toBe(
    `Tea & cake\n2 stops · 1.1 km\n\n1. Aoi\n${link}35.6%2C139.7\n\n↓ 1.1 km\n\n2. Bekko\n${link}35.61%2C139.7`,
  );

  await button(page, /^Date of the trip/).click();
  await button(page, 'Today').click();
  await button(page, 'Plan options').click();
  await button(page, 'Duplicate').click();
  await expect(heading(page, 'Tea & cake (copy)')).toBeVisible();
  await button(page, 'Plan options').click();
  await button(page, 'Delete plan').click();
  await button(page, 'Delete').click();
  await expect(button(page, /^Tea & cake/)).toHaveCount(1);
  await expectAccessible(page);
  await openTab(page, 'Calendar');
  await page.getByRole('radio', { name: 'Today, 1 plan' }).click();
  await expect(button(page, /^Tea & cake .* · 2 stops/)).toBeVisible();
});

test('a selection on Home starts a plan with those that have pins, and a plan is exported', async ({ page, site }) => {
  await paste(page, site.page('/recipe', { title: 'Pancakes' }));
  await card(page, 'Pancakes').click({ delay: 800 });
  for (const name of ['Chaya', 'Daiku']) await card(page, name).click();
  await button(page, /^More/).click();
  await button(page, /plan/i).click();
  await expect(shown(page, '1 item with no pin was left out.')).toBeVisible();
  await expect(stops(page)).toHaveCount(2);
  await field(page, 'Plan name').fill('Sunday');
  await button(page, 'Save').click();

  await button(page, 'Plan options').click();
  await button(page, 'Export').click();
  await expect(shown(page, /GPX/).first()).toBeVisible();
});

test('Detail adds its place to a plan or starts one, which asks before it is dropped', async ({ page }) => {
  await makePlan(page);
  await page.goto('/');
  await card(page, 'Enoki').click();
  await button(page, 'Add to a plan').click();
  await button(page, /^Sunday/).click();
  await expect(shown(page, 'In Sunday')).toBeVisible();
  await button(page, 'Add to a plan').click();
  await button(page, 'New plan').click();
  await expect(stops(page)).toHaveText(['Enoki']);
  await expect(button(page, 'Save')).toBeDisabled();
  await button(page, 'Back').click();
  await button(page, 'Keep editing').click();
  await expect(stops(page)).toHaveText(['Enoki']);
});

test('after the trial a plan is read-only but usable, and New plan goes on after a purchase', async ({ page }) => {
  await makePlan(page);
  await endTrial(page);
  await openTab(page, 'Plans');
  await button(page, /^Sunday 3 stops/).click();
  await expect(shown(page, 'This plan is read-only')).toBeVisible();
  await expect(button(page, 'Add stops').or(visible(page, 'handle'))).toHaveCount(0);
  await tick(page, 'Aoi').click();
  await expect(tick(page, 'Aoi')).toBeChecked();
  await button(page, 'Navigate').click();
  expect(await opened(page)).toMatchObject({ waypoints: '35.61,139.7', destination: '35.64,139.7' });

  await button(page, 'Back').click();
  await button(page, 'New plan').click();
  await button(page, /^Subscribe/).click();
  await expect(field(page, 'Plan name')).toBeVisible();
});

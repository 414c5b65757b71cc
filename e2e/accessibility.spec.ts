import type { Locator, Page } from '@playwright/test';
import { startModel } from '../server/ai/testing/model';
import { expectAccessible, expectThumbSized } from './support/accessible';
import { expect, test } from './support/fixtures';
import { button, card, cards, field, heading, mapLink, paste, shown, start } from './support/steps';
import { TOURS } from './support/tours';

const withFailingModel = test.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  serverEnv: async ({}, use) => {
    const model = await startModel(() => new Response(null, { status: 500 }));
    await use(model.env);
    await model.close();
  },
});

for (const [name, tour] of Object.entries(TOURS))
  withFailingModel(`no serious fault or small target, in light and dark: ${name}`, async ({ page, samples }) => {
    test.slow();
    const look = (screen: string) =>
      test.step(screen, async () => {
        for (const colorScheme of ['dark', 'light'] as const) {
          await page.emulateMedia({ colorScheme });
          await expect(page.locator('html')).toHaveCSS('color-scheme', colorScheme);
          await expectAccessible(page);
        }
        await expectThumbSized(page);
      });
    await tour({ page, samples, language: 'en', look });
  });

const focused = (page: Page) => page.locator(':focus');

async function tabTo(page: Page, control: Locator) {
  await expect(control).toBeVisible();
  for (let presses = 0; presses < 80 && (await control.and(focused(page)).count()) === 0; presses++)
    await page.keyboard.press('Tab');
  await expect(control).toBeFocused();
}

/** Reaches a control by Tab alone, checks its focus ring, and presses it. */
async function use(page: Page, control: Locator, key = 'Enter') {
  await tabTo(page, control);
  await expect(control).toHaveCSS('outline-style', 'solid');
  await expect(control).toHaveCSS('outline-width', '2px');
  await page.keyboard.press(key);
}

test('the keyboard alone saves, edits and plans, and the focus is never lost', async ({ page }) => {
  await page.goto('/');
  await use(page, button(page, 'Start'));
  await expect(heading(page, 'Saved Places')).toBeFocused();

  await use(page, button(page, 'Add URLs'));
  await expect(field(page, 'Links')).toBeFocused();
  await page.keyboard.insertText(`${mapLink('Aoi', 35.6, 139.7)}\n${mapLink('Bekko', 35.61, 139.7)}`);
  await use(page, button(page, 'Save'));
  await expect(button(page, 'Add URLs')).toBeFocused();

  await use(page, card(page, 'Aoi'));
  await expect(heading(page, 'Aoi')).toBeFocused();
  await tabTo(page, field(page, 'Note'));
  await page.keyboard.type('Tea\nCake');
  await expect(field(page, 'Note')).toHaveValue('Tea\nCake');
  await use(page, button(page, 'Add a visit'));
  await use(page, button(page.getByRole('dialog'), 'Save'));
  await expect(page.getByTestId('visit')).toBeVisible();
  await expect(button(page, 'Add a visit')).toBeFocused();
  await use(page, page.getByRole('switch', { name: 'To visit' }), 'Space');
  await use(page, button(page, 'Add a genre'));
  await use(page, page.getByRole('checkbox', { name: 'Food' }), 'Space');
  await use(page, button(page, 'Save'));
  await expect(shown(page, 'Changes saved')).toBeVisible();
  await use(page, button(page, 'Back'));
  await expect(card(page, 'Aoi')).toBeFocused();
  await expect(card(page, 'Aoi')).toHaveAccessibleName(/To visit.*Food/);

  await use(page, page.getByRole('tab', { name: 'Plans' }));
  await use(page, button(page, 'New plan'));
  await tabTo(page, field(page, 'Plan name'));
  await page.keyboard.type('Sunday');
  await use(page, button(page, 'Add stops'));
  for (const name of ['Aoi', 'Bekko']) await use(page, page.getByRole('checkbox', { name }), 'Space');
  await use(page, button(page, 'Add 2 stops'));
  await use(page, button(page, 'Save'));
  await expect(heading(page, 'Sunday')).toBeFocused();
});

test('Tab goes through the cards as they are seen, after newer ones have come in', async ({ page }) => {
  const names = ['Aoi', 'Bekko', 'Chaya', 'Daiku'];
  await start(page);
  for (const [i, name] of names.entries()) await paste(page, mapLink(name, 35 + i, 139));
  await expect(cards(page)).toHaveCount(names.length);
  await tabTo(page, button(page, 'Organize all'));
  for (const name of names.reverse()) {
    await page.keyboard.press('Tab');
    await expect(card(page, name)).toBeFocused();
  }
});

test('a tap beside a sheet asks before it drops what was typed', async ({ page }) => {
  await start(page);
  await page.goto('/genres');
  await button(page, 'New genre').click();
  await field(page, 'Name').fill('Bars');
  await page.touchscreen.tap(200, 20);
  await button(page, 'Keep editing').click();
  // The sheet is a dialog again, and takes keys, only once the question has gone.
  await expect(page.getByRole('dialog', { name: 'New genre' })).toBeVisible();
  await expect(field(page, 'Name')).toHaveValue('Bars');
  await page.keyboard.press('Escape');
  await button(page, 'Discard').click();
  await expect(field(page, 'Name')).toBeHidden();
  await expect(button(page, 'New genre')).toBeFocused();
});

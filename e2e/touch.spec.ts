import { expectAccessible } from './support/accessible';
import { expect, test } from './support/fixtures';
import { button, card, field, heading, mapLink, openTab, paste, start } from './support/steps';
import { centreOf, slide } from './support/touch';

test('a sheet swipes away, asking first if it holds edits, and a tap on the current tab goes to the top', async ({
  page,
}) => {
  async function swipe(title: string, distance: number) {
    const from = await centreOf(heading(page, title));
    await slide(page, from, { ...from, y: from.y + distance });
  }
  await start(page);
  await button(page, 'Add URLs').click();
  await swipe('Add URLs', 20);
  await button(page, 'A name').click();
  await field(page, 'Name').fill('Pudding place');
  await expectAccessible(page);
  await swipe('Save without a link', 160);
  await button(page, 'Keep editing').click();
  await expect(button(page, 'Save')).toBeInViewport({ ratio: 1 });
  await field(page, 'Name').clear();
  await swipe('Save without a link', 160);
  await expect(page.getByRole('dialog')).toBeHidden();

  await paste(page, ...Array.from({ length: 16 }, (_, i) => mapLink(`Stop ${i}.`, 35 + i / 10, 139)));
  const count = page.getByText('16 saved');
  await expect(count).toBeInViewport();
  await card(page, 'Stop').first().hover();
  await page.mouse.wheel(0, 900);
  await expect(count).not.toBeInViewport();
  await openTab(page, 'Home');
  await expect(count).toBeInViewport();
});

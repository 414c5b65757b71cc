import { expectAccessible, expectThumbSized } from './support/accessible';
import { expect, test } from './support/fixtures';
import { button, card, cards, field, paste, shown, start } from './support/steps';

test.use({ timezoneId: 'Europe/London' });

test("pages' hours follow the place's clock, filter Home, and are edited as free text", async ({ page, samples }) => {
  // A Monday, at 13:58 in Tokyo.
  await page.clock.install({ time: new Date('2027-03-01T13:58:00+09:00') });
  await start(page);
  await paste(page, samples.restaurant, samples.museum, samples.recipe);
  await expect(card(page, 'Menya Akari')).toContainText(/Closes soon · 2:30\sPM/);
  await expect(card(page, 'Woodblock')).toContainText(/Closed · opens tomorrow 9:30\sAM/);
  await expect(card(page, 'pancakes').getByTestId('open-state')).toHaveCount(0);

  const openNow = page.getByRole('checkbox', { name: 'Open now' });
  await openNow.click();
  await expect(cards(page)).toHaveText([/Menya Akari/]);
  await page.clock.fastForward('35:00');
  await expect(cards(page)).toHaveCount(0);
  await openNow.click();

  await card(page, 'Woodblock').click();
  await expect(page.getByTestId('timetable')).toContainText(/MonClosed.*Fri9:30\sAM–8:00\sPM/);
  await expect(shown(page, /^From the page, Mar 1/)).toBeVisible();
  await expect(shown(page, /^It is 2:3\d\sPM there/)).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Edit opening hours').click();
  const sheet = page.getByRole('dialog');
  await field(page, 'Type or paste the hours').fill('ask the owner');
  await expect(sheet).toContainText('No hours found yet');
  await field(page, 'Type or paste the hours').fill('10時〜18時 第2水曜休み 不定休');
  await expect(sheet.getByTestId('timetable')).toContainText(/Every day10:00\sAM–6:00\sPM2nd WedClosed/);
  await expect(sheet).toContainText('check before you go');
  await expectAccessible(page);
  await expectThumbSized(page);
  await button(sheet, 'Save').click();
  await expect(shown(page, /^Usually open · until 6:00\sPM/).first()).toBeVisible();
  await expect(shown(page, /^Written by you/)).toBeVisible();

  await button(page, 'Undo').click();
  await expect(shown(page, /^From the page/)).toBeVisible();
});

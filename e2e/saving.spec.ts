import type { Page } from '@playwright/test';
import { content, expect, redirect, test } from './support/fixtures';
import { button, card, cards, endTrial, field, heading, mapLink, paste, share, shown, start } from './support/steps';

test('acceptance 1: Welcome shows the trial, and Home starts empty', async ({ page }) => {
  await page.goto('/');
  await expect(shown(page, 'All features free for 30 days, 30 days left')).toBeVisible();
  await button(page, 'Start').click();
  await expect(heading(page, 'Share a link from any app to save it here')).toBeVisible();
  await expect(button(page, 'Paste URLs')).toBeVisible();

  await page.reload();
  await expect(shown(page, 'Free trial: 30 days left')).toBeVisible();
});

test('acceptance 2: a shared page becomes a card with its title and image', async ({ page, samples, site }) => {
  await start(page);
  await share(page, samples.restaurant);
  await expect(heading(page, 'Saved 1')).toBeVisible();
  await button(page, 'Done').click();
  await expect(card(page, 'Menya Akari').locator('img')).toHaveJSProperty('naturalWidth', 1080);

  await site.close();
  await page.reload();
  await expect(card(page, 'Menya Akari').locator('img')).toHaveJSProperty('naturalWidth', 1080);
});

test('acceptance 3: three pasted links are saved, and a stray line is flagged', async ({ page, samples }) => {
  await start(page);
  await button(page, 'Paste URLs').click();
  await field(page, 'Links').fill(`${samples.restaurant}\nabc\n${samples.reel} ${samples.recipe}`);
  await expect(shown(page, '3 valid URLs')).toBeVisible();
  await expect(page.getByText('abc', { exact: true })).toHaveCSS('color', 'rgb(179, 38, 30)');
  await button(page, 'Save').click();
  await expect(cards(page)).toHaveCount(3);
});

test('acceptance 4: sharing a saved link offers to open it', async ({ page, samples }) => {
  await start(page);
  await paste(page, samples.restaurant);
  await expect(card(page, 'Menya Akari')).toBeVisible();
  await share(page, `${samples.restaurant}?utm_source=friend`);
  await expect(heading(page, 'Already saved – open it?')).toBeVisible();
  await button(page, /^Open Menya Akari/).click();
  await expect(field(page, 'Shop name')).toHaveValue('Menya Akari');

  await page.goto('/');
  await expect(cards(page)).toHaveCount(1);
});

test('acceptance 5: a link saved offline fills in on reconnecting', async ({ page, context, samples }) => {
  await start(page);
  await context.setOffline(true);
  await paste(page, samples.restaurant);
  await expect(card(page, '127.0.0.1')).toContainText('Fetch pending');
  await context.setOffline(false);
  await expect(card(page, 'Menya Akari')).toBeVisible();
});

test('a share on the very first launch is saved, and Welcome follows', async ({ page, samples }) => {
  await share(page, '', `Try this ${samples.recipe}`);
  await button(page, /^Edit Fluffy/).click();
  await expect(field(page, 'Title')).toHaveValue(/pancakes/);
  await button(page, 'Back').click();
  await button(page, 'Done').click();
  await button(page, 'Start').click();
  await expect(cards(page)).toHaveCount(1);
});

test('a share that is declined saves nothing, and does not come back', async ({ page, samples, site }) => {
  await start(page);
  await page.goto(`/share?url=${samples.recipe}`);
  await expect(heading(page, 'Save this link?')).toBeVisible();
  await button(page, 'Cancel').click();
  await expect(button(page, 'Paste URLs')).toBeVisible();
  await page.reload();
  await expect(button(page, 'Paste URLs')).toBeVisible();
  expect(site.requests).toEqual([]);
});

test('links past the twentieth are saved as the next batch', async ({ page, site }) => {
  await start(page);
  await paste(page, ...Array.from({ length: 22 }, (_, i) => site.url(`/${i}`)));
  await expect(heading(page, 'Saved 20')).toBeVisible();
  await button(page, 'Save the next 2').click();
  await expect(heading(page, 'Saved 22')).toBeVisible();
  await expect(button(page, 'Save the next 2')).toBeHidden();
});

const BROKEN = {
  hangs: () => () => undefined,
  loops: (url: string) => redirect(url),
  'is huge': () => content('text/html', 'x'.repeat(30_000_000)),
  'is not HTML': () => content('application/octet-stream', new Uint8Array(100)),
};

for (const [fault, answer] of Object.entries(BROKEN)) {
  test(`a page that ${fault} leaves an item with its host name and Retry`, async ({ page, site }) => {
    await start(page);
    await paste(page, site.serve('/page', answer(site.url('/page'))));
    await expect(card(page, '127.0.0.1')).toContainText('Could not be read', { timeout: 30_000 });
    await card(page, '127.0.0.1').click();

    site.page('/page', { title: 'Mended' });
    await button(page, 'Retry').click();
    await expect(field(page, 'Title')).toHaveValue('Mended');
  });
}

test('the bookmarklet shares the page that it is used on', async ({ page, context, samples }) => {
  await start(page);
  await page.goto('/settings');
  const bookmarklet = await page.getByRole('link', { name: 'Save to Saved Places' }).getAttribute('href');
  const other = await context.newPage();
  await other.goto(samples.recipe);
  await other.evaluate((href) => void (location.href = href!), bookmarklet);

  await button(page, 'Save').click();
  await expect(button(page, /^Edit Fluffy/)).toBeVisible();
});

test('sample places come and go in one tap each', async ({ page }) => {
  await start(page);
  await button(page, 'Try a few sample places').click();
  await expect(card(page, 'Sensō-ji').locator('img')).toHaveJSProperty('naturalWidth', 720);
  await button(page, 'Remove samples').click();
  await expect(button(page, 'Paste URLs')).toBeVisible();
});

test('stray words and a mistyped link on one line are red, and title nothing', async ({ page, site }) => {
  await start(page);
  await button(page, 'Paste URLs').click();
  await field(page, 'Links').fill(`${site.url('/a')} abc ${site.url('/b')} htps://typo ${site.url('/c')}`);
  for (const stray of ['abc', 'htps://typo'])
    await expect(page.getByText(stray, { exact: true })).toHaveCSS('color', 'rgb(179, 38, 30)');
  await button(page, 'Save').click();
  await expect(card(page, '127.0.0.1')).toHaveCount(3);
  await expect(shown(page, /abc|typo/)).toHaveCount(0);
});

test.describe('the Share receiver', () => {
  const AOI = mapLink('Aoi', 35.67, 139.7);
  const note = (page: Page) => field(page, 'Add a note');
  const toVisit = (page: Page) => page.getByRole('switch', { name: 'To visit' });
  const travel = (page: Page) => page.getByRole('checkbox', { name: 'Travel' }).filter({ visible: true });

  test('keeps a note on Done, Close, Back and Edit, with the genre and To visit', async ({ page }) => {
    await start(page);
    await share(page, AOI);
    await travel(page).click();
    await toVisit(page).click();
    await expect(toVisit(page)).toBeChecked();
    await expect(button(page, /^Add to a plan/)).toBeVisible();

    const exits = {
      Done: () => button(page, 'Done').click(),
      Close: () => button(page, 'Close').click(),
      Back: () => page.goBack(),
    };
    for (const [name, leave] of Object.entries(exits)) {
      await note(page).fill(`Left by ${name}`);
      await leave();
      await expect(card(page, 'Aoi')).toBeVisible();
      await paste(page, AOI);
      await expect(note(page)).toHaveValue(`Left by ${name}`);
    }
    await expect(travel(page)).toBeChecked();
    await expect(toVisit(page)).toBeChecked();

    await note(page).fill('With Mika');
    await button(page, 'Open Aoi').click();
    await expect(field(page, 'Note')).toHaveValue('With Mika');
  });

  test('asks "Same place?" once the page has named it, and Yes can be undone', async ({ page, samples }) => {
    await start(page);
    await button(page, 'Add URLs').click();
    await button(page, 'A name').click();
    await field(page, 'Name').fill('Menya Akari');
    await note(page).fill('From Ken');
    await button(page, 'Save').click();
    await expect(card(page, 'Menya Akari')).toBeVisible();

    await share(page, samples.restaurant);
    await expect(shown(page, 'Same place?')).toBeVisible();
    await note(page).fill('Go early');
    await button(page, 'Yes, join').click();
    await expect(shown(page, 'Joined with the place you had saved')).toBeVisible();
    await expect(note(page)).toHaveValue(/(?=[^]*From Ken)(?=[^]*Go early)/);

    await button(page, 'Undo').click();
    await button(page, 'No, keep both').click();
    await expect(shown(page, 'Kept as two places')).toBeVisible();
    await share(page, samples.restaurant);
    await expect(note(page)).toHaveValue('Go early');
    await expect(shown(page, 'Same place?')).toBeHidden();
  });

  test('leaves the question to the item if it is not answered', async ({ page }) => {
    await start(page);
    await paste(page, AOI);
    await share(page, mapLink('あおい', 35.67002, 139.7));
    await expect(shown(page, 'Already saved at this spot')).toBeVisible();
    await button(page, 'Done').click();
    await card(page, 'あおい').click();
    await button(page, 'Yes, join').click();
    await expect(shown(page, 'Same place?')).toBeHidden();
    await button(page, 'Back').click();
    await expect(cards(page)).toHaveCount(1);
  });

  test('starts a plan from a pinned place', async ({ page }) => {
    await start(page);
    await share(page, AOI);
    await button(page, 'Add to a plan or trip').click();
    await button(page, 'New plan').click();
    await expect(page.getByTestId('stop')).toHaveText([/Aoi/]);
  });

  test('says that a link was deleted from Edit, until that is undone', async ({ page }) => {
    await start(page);
    await share(page, AOI);
    await button(page, 'Edit Aoi').click();
    await button(page, 'Delete').click();
    await button(page, 'Delete').last().click();
    await expect(heading(page, 'Deleted')).toBeVisible();
    await button(page, 'Undo').click();
    await expect(heading(page, 'Saved 1')).toBeVisible();
  });

  test('lists a link that was shared twice once', async ({ page }) => {
    await start(page);
    await page.goto(`/share?${new URLSearchParams({ url: AOI })}`);
    await expect(heading(page, 'Save this link?')).toBeVisible();
    await share(page, AOI);
    await expect(heading(page, 'Saved 1')).toBeVisible();
    await expect(button(page, /^(Edit|Open) Aoi/)).toHaveCount(1);
  });

  test('leads from a link that already waits to the Paywall', async ({ page }) => {
    await start(page);
    for (const row of [35, 36]) {
      await paste(page, ...Array.from({ length: 15 }, (_, i) => mapLink(`Place ${row}-${i}`, row, 139 + i / 100)));
    }
    await endTrial(page);
    await share(page, AOI);
    await expect(button(page, /^Subscribe/)).toBeVisible();

    await share(page, AOI);
    await expect(heading(page, 'Waiting for room')).toBeVisible();
    await button(page, 'See Premium').click();
    await button(page, /^Subscribe/).click();
    await expect(button(page, 'Open Aoi')).toBeVisible();
  });
});

import type { Page } from '@playwright/test';
import { expect, test } from './support/fixtures';
import { PHOTO, pickPhotos } from './support/photos';
import { button, card, cards, endTrial, field, heading, paste, share, shown, start } from './support/steps';

const CAPTION = 'Melon cream soda, five minutes from Harajuku\n\n📍 Kissa Hoshi';

test.use({ permissions: ['clipboard-read', 'clipboard-write'] });

const clipboard = (page: Page) => page.evaluate(() => navigator.clipboard.readText());
const facts = (page: Page) => page.getByTestId('facts');

async function open(page: Page, text: string, ...links: string[]) {
  await start(page);
  await paste(page, ...links);
  await card(page, text).click();
}

async function save(page: Page) {
  await button(page, 'Save').click();
  await expect(button(page, 'Save')).toBeHidden();
}

test('a place shows its name, area and actions at once, and Save only when there is something to save', async ({
  page,
  samples,
}) => {
  await open(page, 'Menya Akari', samples.restaurant);
  await expect(facts(page)).toContainText('Tokyo');
  for (const name of ['Directions', 'Been', 'Add to a plan', 'Share'])
    await expect(button(page, name)).toBeInViewport();
  await expect(field(page, 'Note')).toHaveAttribute('placeholder', 'Add a note');
  await expect(button(page, 'Save')).toBeHidden();
  await field(page, 'Note').fill('A secret');
  await expect(button(page, 'Save')).toBeVisible();
  await field(page, 'Note').fill('');
  await expect(button(page, 'Save')).toBeHidden();

  await field(page, 'Note').fill('A secret');
  await button(page, 'Add a genre').click();
  await page.getByRole('checkbox', { name: 'Food' }).click();
  await field(page, 'Add a tag').fill('ramen');
  await button(page, 'Edit caption').click();
  await field(page, 'Caption').fill('Nine seats');
  await save(page);
  await page.reload();
  await expect(field(page, 'Note')).toHaveValue('A secret');
  await expect(facts(page)).toContainText('Food');
  await expect(button(page, 'Remove tag ramen')).toBeVisible();
  await expect(shown(page, /^Nine seats$/)).toBeVisible();

  await button(page, 'Share').click();
  await expect.poll(() => clipboard(page)).toMatch(/^Menya Akari\n1-20-5 Asakusa.*\n.*35\.7119.*\n.*menya-akari$/);
});

test('Been dates today once, however it is tapped, and can be undone or taken off', async ({ page, samples }) => {
  await open(page, 'Menya Akari', samples.restaurant);
  const toVisit = page.getByRole('switch', { name: 'To visit' });
  await toVisit.dblclick();
  await expect(toVisit).toBeChecked();
  await button(page, 'Been').dblclick();
  await expect(facts(page)).toContainText('Been');
  await expect(toVisit).not.toBeChecked();
  await button(page, 'Undo').click();
  await expect(toVisit).toBeChecked();
  await expect(facts(page)).not.toContainText('Been');

  await button(page, 'Been').click();
  await expect(page.getByTestId('visit')).toHaveCount(1);
  await button(page, 'Been').click();
  await button(page.getByRole('dialog'), 'Delete').click();
  await expect(page.getByTestId('visit')).toHaveCount(0);
  await expect(button(page, 'Save')).toBeHidden();
});

test('after the trial, To visit opens the Paywall and Been does not', async ({ page, samples }) => {
  await start(page);
  await paste(page, samples.restaurant);
  await expect(card(page, 'Menya Akari')).toBeVisible();
  await endTrial(page);
  await card(page, 'Menya Akari').click();
  await button(page, 'Been').click();
  await expect(facts(page)).toContainText('Been');
  await page.getByRole('switch', { name: 'To visit' }).click();
  await button(page, /^Subscribe/).click();
  await expect(page.getByRole('switch', { name: 'To visit' })).toBeChecked();
});

test('on a login wall a pasted caption outlasts Retry, is saved by Save, and can be edited', async ({
  page,
  site,
  samples,
}) => {
  await open(page, 'Could not be read', samples.loginWall);
  await field(page, 'Caption').fill(CAPTION);
  const asked = site.requests.length;
  await button(page, 'Retry').click();
  await expect.poll(() => site.requests.length).toBeGreaterThan(asked);
  await expect(button(page, 'Retry')).toBeVisible();
  await expect(field(page, 'Caption')).toHaveValue(CAPTION);
  await save(page);

  await page.reload();
  await button(page, 'Edit caption').click();
  await expect(field(page, 'Caption')).toHaveValue(CAPTION);
  await field(page, 'Caption').fill('Firm pudding');
  await save(page);
  await expect(field(page, 'Caption')).toBeHidden();
  await page.goto('/');
  await page.getByRole('searchbox').fill('Harajuku');
  await expect(cards(page)).toHaveCount(0);
  await page.getByRole('searchbox').fill('pudding');
  await expect(cards(page)).toHaveCount(1);
});

test('sharing a walled link again with its caption keeps the caption', async ({ page, samples }) => {
  await open(page, 'Could not be read', samples.loginWall);
  const detail = page.url();
  await share(page, samples.loginWall, CAPTION);
  await expect(shown(page, /Already saved/).first()).toBeVisible();
  await page.goto(detail);
  await button(page, 'Edit caption').click();
  await expect(field(page, 'Caption')).toHaveValue(/Melon cream soda[^]*Kissa Hoshi/);
});

test('a corrected link is read anew, keeps what was typed, and goes back with Undo', async ({ page, samples }) => {
  await open(page, 'Could not be read', samples.loginWall);
  await field(page, 'Caption').fill('My caption');
  await field(page, 'Note').fill('My note');
  await button(page, 'Edit link').click();
  await field(page, 'Link').fill('not a link');
  await button(page, 'Change link').click();
  await expect(page.getByRole('dialog').getByRole('alert')).toContainText('That is not a link');
  await field(page, 'Link').fill(samples.restaurant);
  await button(page, 'Change link').click();
  await expect(field(page, 'Shop name')).toHaveValue('Menya Akari');
  await expect(shown(page, 'My caption')).toBeVisible();

  await button(page, 'Undo').click();
  await expect(page.getByRole('link', { name: /members\/post/ })).toBeVisible();
  await expect(field(page, 'Shop name')).toHaveValue('');
  await expect(shown(page, 'My caption')).toBeVisible();
  await expect(field(page, 'Note')).toHaveValue('My note');
});

test('an item with no link gains one, and one that is saved elsewhere asks "Same place?"', async ({
  page,
  samples,
}) => {
  await open(page, 'kissaten', samples.reel, samples.restaurant);
  await button(page, 'Edit link').click();
  await button(page, 'Remove').click();
  await button(page, 'Add a link').click();
  await field(page, 'Link').fill(samples.nameOnly);
  await button(page, 'Add').click();
  await expect(shown(page, /Still thinking about these croissants/)).toBeVisible();

  await button(page, 'Add another link').click();
  await field(page, 'Link').fill(samples.restaurant);
  await button(page, 'Add').click();
  await expect(heading(page, 'Same place?')).toBeVisible();
  await button(page, 'Join with “Menya Akari”').click();
  await expect(page.getByTestId('post')).toHaveCount(2);
  await button(page, 'Back').click();
  await expect(cards(page)).toHaveCount(1);
});

test('the user’s own photos are in the carousel, and a link added later brings its picture and place', async ({
  page,
  samples,
}) => {
  await start(page);
  await button(page, 'Add URLs').click();
  await pickPhotos(page, 'A photo', PHOTO, PHOTO);
  await button(page, 'Save').click();
  await card(page, 'Photo').click();
  await expect(page.getByRole('img', { name: 'Photo 1 of 2' }).locator('img')).toHaveCount(2);
  await expect(button(page, 'Open')).toBeHidden();

  await button(page, 'Add a link').click();
  await field(page, 'Link').fill(samples.restaurant);
  await button(page, 'Add').click();
  await expect(page.getByRole('img', { name: /^Photo \d of 3$/ })).toBeVisible();
  await expect(button(page, 'Directions')).toBeVisible();
});

test('a recipe is found by an ingredient and cooked from offline, with no shop to fill in', async ({
  page,
  context,
  samples,
}) => {
  await start(page);
  await paste(page, samples.recipe, samples.restaurant);
  await expect(card(page, 'pancakes')).toBeVisible();
  await context.setOffline(true);
  await page.getByRole('searchbox').fill('baking powder');
  await expect(cards(page)).toHaveCount(1);
  await cards(page).click();

  await expect(facts(page)).toHaveText('Cooking');
  await expect(page.getByRole('checkbox', { name: /Rest the batter for ten minutes/ })).toBeVisible();
  await expect(field(page, 'Address')).toBeHidden();
  await expect(page.getByRole('switch', { name: 'To make' })).toBeVisible();
  for (const name of ['200 g flour', '2 eggs', '1 tbsp sugar']) await page.getByRole('checkbox', { name }).click();
  await button(page, 'Copy those not ticked').click();
  await expect.poll(() => clipboard(page)).toBe('300 ml buttermilk\n2 tsp baking powder');
  await button(page, 'Made it').click();
  await expect(page.getByTestId('visit')).toContainText('Today');
});

test('something to cook that was saved without its recipe gets it from the page', async ({ page, site }) => {
  await open(page, 'Soup', site.page('/soup', { title: 'Soup' }));
  await button(page, 'Add a genre').click();
  await page.getByRole('checkbox', { name: 'Cooking' }).click();
  await button(page, 'Save').click();
  await button(page, 'Get the recipe from the page').click();
  await expect(shown(page, 'No recipe was found there')).toBeVisible();

  site.page('/soup', { title: 'Soup', jsonLd: { '@type': 'Recipe', recipeIngredient: ['2 leeks', '1 potato'] } });
  await page.reload();
  await button(page, 'Get the recipe from the page').click();
  await expect(page.getByRole('checkbox', { name: '2 leeks' })).toBeVisible();
});

test('a product shows its price with the date, checks it again, and can still be put on the map', async ({
  page,
  site,
}) => {
  const sell = (price: number) =>
    site.page('/dress', { title: 'Dress', jsonLd: { '@type': 'Product', offers: { price, priceCurrency: 'JPY' } } });
  await page.clock.setSystemTime(new Date('2027-01-06T12:00:00+09:00'));
  await open(page, 'Dress', sell(12_800));
  await expect(page.getByTestId('price')).toHaveText(/¥12,800.*Jan 6/);
  await expect(page.getByRole('switch', { name: 'To get' })).toBeVisible();
  await expect(field(page, 'Shop name')).toBeHidden();

  sell(8900);
  await page.clock.setSystemTime(new Date('2027-01-09T12:00:00+09:00'));
  await button(page, 'Check the price again').click();
  await expect(page.getByTestId('price')).toHaveText(/¥8,900.*Jan 9/);

  await button(page, 'Put it on the map').click();
  await field(page, 'Address').fill('Shibuya, Tokyo');
  await save(page);
  await expect(page.getByRole('switch', { name: 'To visit' })).toBeVisible();
});

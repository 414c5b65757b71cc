import { expect } from './fixtures';
import { PHOTO, pickPhotos } from './photos';
import { button, card, field, heading, mapLink, shown } from './steps';
import { LONG_NAME, PLACES, stepsOf, type Visitor } from './tour-steps';

/** Walks that, between them, pass every screen and sheet. */
export const TOURS: Record<string, (visitor: Visitor) => Promise<void>> = {
  async 'an empty library'(visitor) {
    const { page, look } = visitor;
    const { t, press, tab, sheet, visit } = stepsOf(visitor);
    await visit('/', 'welcome');
    await press('access.welcome.start');
    await look('home-empty');
    await press('home.pasteUrls');
    await field(page, t('share.links')).fill(`${PLACES[1]}\nabc`);
    await look('add-urls');
    await field(page, t('share.links')).fill('Pudding by the station');
    await look('add-urls-no-link');
    await press('share.useAsText');
    await look('add-name');
    await pickPhotos(page, t('share.addPhoto'), PHOTO);
    await expect(button(page, t('share.removePhoto', { number: 1 }))).toBeVisible();
    await look('add-photo');
    await press('common.close');
    await press('common.unsaved.discard');
    await tab('Map');
    await press('share.addHere');
    await sheet('add-on-map');
    for (const name of ['Map', 'Calendar', 'Plans', 'Settings']) {
      await tab(name);
      await look(`${name}-empty`);
    }
    await press('settings.deleteAll');
    await sheet('delete-all');
    for (const path of ['to-visit', 'legal/privacy', 'credits', 'import', 'backup']) await visit(`/${path}`, path);
    await visit('/share?text=Pudding%20by%20the%20station%0AGo%20before%20eleven', 'share-no-link');

    const other = await page.context().newPage();
    await other.goto('/');
    await page.bringToFront();
    await expect(heading(page, t('common.start.elsewhere'))).toBeVisible();
    await look('another-tab');
  },

  async 'items and the AI'(visitor) {
    const { page, samples, look } = visitor;
    const { t, press, pressRow, sheet, start } = stepsOf(visitor);
    await start(samples.loginWall, samples.reel, samples.roundUp, samples.restaurant);
    await card(page, t('common.card.failed')).click();
    await look('detail-walled');
    await press('common.back');
    await look('home');
    await card(page, 'Three cafés').click();
    await look('detail-round-up');
    await press('common.back');

    await card(page, 'kissaten').click();
    await field(page, t('item.note')).fill('With Mika, before eleven for the window seat.');
    await page.getByRole('switch').click();
    await press('organize.button');
    await expect(heading(page, t('organize.consent.title'))).toBeVisible();
    await look('ai-consent');
    await press('organize.consent.yes');
    await expect(shown(page, t('organize.failed'))).toBeVisible();
    await look('ai-failed');
    await press('organize.useDevice');
    await expect(field(page, t('item.shopName'))).toHaveValue('Kissa Hoshi');
    await press('common.save');
    await press('journal.add.place');
    await look('visit');
    await pressRow('item.verbs.place.date');
    await look('date');
    await page
      .getByRole('dialog')
      .getByRole('radio', { name: t('calendar.today') })
      .click();
    await press('common.save');
    await page.getByRole('switch').click();
    await look('detail');
    await press('map.adjust.title');
    await look('adjust-pin');
    await press('common.back');
    await press('map.find.title');
    await look('find-place');
    await press('common.back');
    await press('common.back');

    await press('home.toVisit');
    await look('to-visit');
    await press('common.back');
    await press('home.organizeAll');
    await look('organize');
    await press('organize.run.start');
    await expect(button(page, t('common.retry'))).toBeVisible();
    await sheet('organize-failed');
  },

  async 'recipes, products and links'(visitor) {
    const { page, samples, look } = visitor;
    const { t, press, pressRow, sheet, start } = stepsOf(visitor);
    await start(samples.recipe, samples.product, samples.restaurant);
    await card(page, 'pancakes').click();
    await page.getByRole('checkbox', { name: '2 eggs' }).click();
    await page.getByRole('checkbox', { name: 'Rest the batter' }).click();
    await press('item.verbs.recipe.done');
    await look('detail-recipe');
    await press('common.back');

    await card(page, 'linen').click();
    await expect(page.getByTestId('price')).toBeVisible();
    await look('detail-product');
    await button(page, new RegExp(`^${t('item.genre')}`)).click();
    await sheet('detail-genre');
    await press('item.caption.edit');
    await look('detail-caption');
    await press('item.link.edit');
    await sheet('edit-link');
    await pressRow('item.link.another');
    await field(page, t('item.link.field')).fill(samples.restaurant);
    await press('common.add');
    await expect(heading(page, t('item.link.sameQuestion'))).toBeVisible();
    await look('link-saved-elsewhere');
    await press('item.link.joinNamed', { name: 'Menya Akari' });
    await expect(page.getByTestId('post')).toHaveCount(2);
    await look('detail-posts');
  },

  async 'the review screen'(visitor) {
    const { page, samples, look } = visitor;
    const { t, press, sheet, start } = stepsOf(visitor);
    await start(samples.roundUp, samples.nameOnly, samples.unsure);
    await press('organize.review.count', { count: 3 });
    await expect(button(page, t('organize.name.pick'))).toBeVisible();
    await look('review');
    await press('organize.name.pick');
    await page.getByRole('checkbox', { name: 'こだま' }).click();
    await sheet('name-picker');
    await press('organize.useNamed', { value: 'こだま' });
    await expect(button(page, t('map.find.title'))).toBeVisible();
    await look('review-answered');
    await press('organize.review.acceptAll', { count: 1 });
    await expect(shown(page, t('organize.review.left', { count: 1 }))).toBeVisible();
    await look('review-round-up');
  },

  async 'selections, genres and shares'(visitor) {
    const { page, samples, look } = visitor;
    const { t, press, pressRow, tab, sheet, visit, start } = stepsOf(visitor);
    await start(...PLACES);
    await press('home.select');
    await press('home.selection.all');
    await look('selection');
    for (const name of ['genre', 'more']) {
      await press(`home.selection.${name}`);
      await sheet(`selection-${name}`);
    }
    await press('home.selection.tag');
    await field(page, t('item.addTag')).fill('coffee, second-hand bookshops in tokyo');
    await look('selection-tag');
    await press('home.selection.addTags');
    await expect(button(page, t('home.select'))).toBeVisible();
    await pressRow('home.arrange');
    await look('arrange');
    await page.getByRole('radio', { name: t('home.views.list') }).click();
    await look('home-list');
    await press('home.select');
    await press('home.selection.all');
    await page.getByRole('searchbox').fill('Aoi');
    await expect(shown(page, t('home.selection.hidden', { count: 2 }))).toBeVisible();
    await look('selection-hidden');
    await press('common.delete');
    await sheet('hidden-ticks');
    await press('common.cancel');
    await press('home.filters.clear');
    await tab('Map');
    await press('home.filters.title');
    await sheet('filters');
    await page.context().setOffline(true);
    await press('map.nearMe');
    await expect(shown(page, t('map.location.denied.title'))).toBeVisible();
    await look('map-offline-denied');
    await page.context().setOffline(false);

    await visit('/genres', 'genres');
    await press('genres.newGenre');
    await sheet('genre');
    await button(page, /^coffee/).click();
    await sheet('tag');
    await page.goto('/settings');
    await pressRow('settings.export');
    await sheet('export');

    for (const state of ['saved', 'duplicate']) {
      await page.goto(`/share?${new URLSearchParams({ url: samples.reel })}`);
      await expect(heading(page, t('share.offer', { count: 1 }))).toBeVisible();
      if (state === 'saved') await look('share-offer');
      await press('common.save');
      await expect(shown(page, 'A retro kissaten')).toBeVisible();
      await look(`share-${state}`);
    }
    await page.goto(`/share?${new URLSearchParams({ url: mapLink('Aoi', 35.6905, 139.78) })}`);
    await press('common.save');
    await expect(shown(page, t('share.twin.question'))).toBeVisible();
    await look('share-same-place');
  },

  async 'the map and plans'(visitor) {
    const { page, look } = visitor;
    const { t, press, pressRow, tab, sheet, start, makePlan } = stepsOf(visitor);
    await start(...PLACES);
    await tab('Map');
    await button(page, /^The Old Riverside/).click();
    await look('map-preview');
    await press('common.close');
    await press('map.listInView', { count: 3 });
    await expect(page.getByTestId('place')).toHaveCount(3);
    await look('places-here');
    await press('map.closeList');

    await makePlan();
    await look('plan');
    await page.getByTestId('stop').getByRole('button').first().click();
    await sheet('stop');
    await press('plans.menu');
    await sheet('plan-menu');
    await pressRow('plans.travel');
    await sheet('travel');
    await press('plans.enlarge');
    await sheet('route');
    await pressRow('plans.date');
    await press('calendar.today');
    await press('common.back');
    await look('plans');
    await tab('Calendar');
    await look('calendar');
    await press('calendar.year.title');
    await look('year');
    await tab('Home');
    await card(page, LONG_NAME).click();
    await expect(field(page, t('item.shopName'))).toBeVisible();
    await look('detail-long');
    await pressRow('plans.addTo');
    await sheet('add-to-plan');
  },

  async 'a trip'(visitor) {
    const { page, look } = visitor;
    const { t, press, pressRow, tab, sheet, start } = stepsOf(visitor);
    await start(...PLACES);
    await tab('Plans');
    await press('trips.new');
    await field(page, t('trips.name')).fill('A long weekend of coffee and bookshops along the river');
    for (const day of [9, 11]) await page.getByRole('dialog').getByRole('radio').nth(day).click();
    await look('new-trip');
    await press('trips.create');
    await press('plans.picker.ideas.title');
    for (const name of [LONG_NAME, 'Bekko']) await page.getByRole('checkbox', { name }).click();
    await press('plans.picker.ideas.add', { count: 2 });
    await pressRow('trips.addBase');
    await page.getByRole('dialog').getByRole('button', { name: 'Aoi' }).click();
    await expect(shown(page, t('trips.nightsHere'))).toBeVisible();
    await look('trip-base');
    await press('common.save');
    await page.getByTestId('idea').filter({ hasText: LONG_NAME }).click();
    await look('idea');
    await press('plans.details.title');
    await field(page, t('plans.details.time')).fill('19:00');
    await field(page, t('plans.details.note')).fill('Booked for two, at the counter');
    await look('stop-details');
    await press('common.save');
    await press('trips.planDays');
    await expect(page.getByTestId('day')).toHaveCount(3);
    await look('trip');
    await page.getByTestId('day').filter({ hasText: LONG_NAME }).click();
    await expect(page.getByTestId('base')).toHaveCount(2);
    await look('trip-day');
    await press('trips.share');
    await sheet('trip-share');
    await press('trips.menu');
    await sheet('trip-menu');
  },

  async 'imports and the free plan'(visitor) {
    const { page, look } = visitor;
    const { t, press, pressRow, sheet, visit, start, choose, makePlan } = stepsOf(visitor);
    await start(...PLACES);
    await makePlan();
    const plan = page.url();
    await page.clock.setSystemTime(Date.now() + 31 * 86_400_000);
    await page.goto(plan);
    await expect(shown(page, t('plans.readOnly'))).toBeVisible();
    await look('plan-lapsed');

    await choose('broken.json', '{"features": [');
    await expect(page.getByRole('alert')).toBeVisible();
    await look('import-problem');
    const rows = Array.from({ length: 29 }, (_, i) => `Place ${i},,${35 + i / 100},139`);
    await choose('places.csv', ['name,address,lat,lng', 'Lost Café,Up the stairs,,', ...rows].join('\n'));
    await expect(button(page, t('transfer.import.start', { count: 30 }))).toBeVisible();
    await look('import-preview');
    await pressRow('transfer.lists.all');
    await sheet('import-list');
    await press('transfer.import.start', { count: 30 });
    await expect(button(page, t('transfer.import.seeHome'))).toBeVisible();
    await look('import-summary');
    await press('transfer.import.seeHome');
    await look('home-free');
    await pressRow('access.waiting.count', { count: 3 });
    await look('waiting');
    await press('access.seePlans');
    await look('paywall');
    for (const path of ['to-visit', 'review']) await visit(`/${path}`, `${path}-lapsed`);
  },
};

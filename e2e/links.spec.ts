import { content, expect, test } from './support/fixtures';
import { button, card, cards, paste, share, shown, start } from './support/steps';

test('a shared address is saved whole, and a map app’s share is one card', async ({ page, site }) => {
  await start(page);
  for (const [path, title] of [
    ['/wiki/St._Louis,_Mo.', 'St. Louis'],
    ['/shop/bar梅田店', 'Umeda bar'],
    ['/shop/bar難波店', 'Namba bar'],
  ]) {
    site.page(encodeURI(path), { title });
    await share(page, site.url(path));
    await expect(shown(page, title)).toBeVisible();
  }
  await share(
    page,
    '',
    'Tea Room\nLocation: geo:34.51,135.76?z=16\nhttps://osmand.net/map?pin=34.51,135.76#16/34.51/135.76',
  );
  await expect(shown(page, 'Saved 1')).toBeVisible();
  await page.goto('/');
  await expect(cards(page)).toHaveCount(4);
  await expect(card(page, 'Tea Room')).toBeVisible();
});

test('a site that asks for a pause is left alone through a reload, and then read unasked', async ({ page, site }) => {
  const links = ['/1', '/2'].map((path) =>
    site.serve(path, (_request, response) => response.writeHead(429, { 'Retry-After': '3600' }).end()),
  );
  await start(page);
  await paste(page, ...links);
  await expect(card(page, 'Could not be read')).toHaveCount(2);
  await page.reload();
  await cards(page).first().click();
  await expect(shown(page, /The site is busy/)).toBeVisible();
  await expect(button(page, 'Retry')).toBeVisible();
  expect(site.requests).toHaveLength(1);

  for (const path of ['/1', '/2']) site.serve(path, content('text/html', '<title>Tea&amp;notes</title>'));
  await page.clock.setSystemTime(Date.now() + 3_600_000);
  await page.goto('/');
  await expect(card(page, 'Tea&notes')).toHaveCount(2);
});

test('reloading again and again during a fetch does not give it up', async ({ page, site }) => {
  await start(page);
  await paste(
    page,
    site.serve('/slow', () => undefined),
  );
  for (const launch of [1, 2, 3]) {
    await expect.poll(() => site.requests).toHaveLength(launch);
    if (launch === 3) site.page('/slow', { title: 'At last' });
    await page.reload();
  }
  await expect(card(page, 'At last')).toBeVisible();
});

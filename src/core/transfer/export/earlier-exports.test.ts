import { readFileSync } from 'node:fs';
import { expect, it } from 'vitest';
import { entriesIn } from '../testing/files';

it.each(['csv', 'kml', 'gpx', 'geojson', 'html'])('imports the %s that the first release wrote', async (extension) => {
  const file = readFileSync(new URL(`../testing/exports-1/places.${extension}`, import.meta.url));
  expect(await entriesIn(file)).toEqual([
    {
      title: '喫茶あお & co',
      url: 'https://example.com/ao?a=1&b=2',
      note: '=Pudding\nby the <window>',
      description: 'Since 1962',
      details: '',
      tags: ['no#1', 'tea, cake'],
      lists: [],
      shopName: '喫茶あお',
      address: '神戸市中央区海岸通1-2',
      pin: { lat: 34.6861, lng: 135.1903, precision: 'block' },
      savedAt: Date.UTC(2026, 0, 2),
      imageUrl: 'https://example.com/ao.jpg',
      genre: 'Food',
      eventDate: '2026-03-01',
      toVisit: true,
    },
  ]);
});

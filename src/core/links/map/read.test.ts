import * as fc from 'fast-check';
import { getDistance } from 'geolib';
import { expect, test } from 'vitest';
import { linkLikeText } from '../testing/link-like-text';
import { pointOf } from './coordinates';
import { isMapLink, readMapLink } from './read';

const web = (link: string) => (/^[a-z.]+:/.test(link) ? link : `https://${link}`);
const at = (precision: string) => ({ lat: expect.closeTo(34.51, 3), lng: expect.closeTo(135.76, 3), precision });
const rows = (text: string) => text.trim().split(/\s+/).map(web);

test.each(
  rows(`
  google.com/maps/place/Tea/@1,2,17z/data=!3d5!4d6!8m2!3d34.51!4d135.76
  consent.google.es/ml?continue=https://google.com/maps/place/Tea/data%3D!3d34.51!4d135.76
  maps.app.goo.gl/?link=https%3A%2F%2Fmaps.google.com%2F%3Fq%3DTea%4034.51,135.76
  google.com/maps/dir/Inn/Tea/@1,2,9z/data=!1m5!1m1!1s0x1:0x2!2m2!1d5!2d6!1m5!1m1!1s0x3:0x4!2m2!1d135.76!2d34.51!3e2
  maps.apple.com/?q=Tea&ll=34.51,135.76 geo:34.51,135.76,12(Tea) geo:1,2?q=34.51%2C135.76(Tea)
  map.yahoo.co.jp/route/walk?fromLat=1&fromLon=2&to=Tea&toLat=34.51&toLon=135.76
  nmap://route/walk?slat=1&slng=2&dlat=34.51&dlng=135.76&dname=Tea
  map.naver.com/p/directions/-/15112734.07,4097489.9,Tea/-/walk
  map.kakao.com/link/from/Inn,1,2/to/Tea,34.51,135.76 bing.com/maps?rtp=adr.Inn~pos.34.51_135.76_Tea
  omaps.app/w3gJCZJtmS/Tea comaps.at/w3gJCZJtmS/Tea/ ge0.me/w3gJCZJtmS/Tea om://w3gJCZJtmS/Tea cm://w3gJCZJtmS/Tea
  omaps.app/34.51,135.76/Tea?z=16 om://map?v=1&ll=34.51,135.76&n=Tea omaps.app/route?sll=1,2&saddr=Inn&dll=34.51,135.76&daddr=Tea
  osmand.net/map/poi/?name=Tea&type=cafe&pin=34.51,135.76#9/1/2 osmandmaps://?lat=34.51&lon=135.76&z=9&title=Tea
  geo:0,0&q=34.51,135.76(Tea)&z=9 geo:34.51,135.76(Tea)&z=9
  uri.amap.com/navigation?to=135.76,34.51,Tea amap.com/?p=B01,34.51,135.76,Tea
  api.map.baidu.com/direction?origin=1,2&destination=latlng:34.51,135.76|name:Tea`),
)('%s is a named pin', (link) => {
  expect(readMapLink(link)).toEqual({ name: 'Tea', pin: at('exact') });
});

test.each(
  rows(`
  google.com/maps/place/34%C2%B030'36.0%22N+135%C2%B045'36.0%22E/@1,2,9z maps.google.com/?q=8Q6QGQ66+22
  maps.google.com/?saddr=1,2&daddr=3,4+to:34.51,135.76 comgooglemaps://?q=34.51,135.76 google.navigation:q=34.51,135.76
  plus.codes/8Q6QGQ66+22 maps.apple.com/?daddr=34.51,135.76 osm.org/?mlat=34.51&mlon=135.76#map=9/1/2
  google.com/maps/dir/''/'34.51,135.76'/@1,2,9z maps.google.com/?z=9&amp;q=34.51,135.76
  osm.org/query?lat=34.51&lon=135.76#map=9/1/2 osm.org/search?lat=34.51&lon=135.76#map=9/1/2
  omaps.app/w3gJCZJtmS osmand.net/map?pin=34.51%2C135.76#9/1/2 osmand.net/go.html?lat=34.51&lon=135.76&z=9
  osmand.net/map/?start=1,2&finish=34.51,135.76&pin=3,4#9/1/2 geo:34.51,135.76&z=9
  waze://?ll=34.51,135.76 yandex.com/maps/?pt=135.76,34.51,pm2~1,2 kakaomap://route?sp=1,2&ep=34.51,135.76`),
)('%s is a pin', (link) => {
  expect(readMapLink(link)).toEqual({ pin: at('exact') });
});

test.each(
  rows(`
  google.com/maps/@34.51,135.76,15z google.com/maps/search/tea/@34.51,135.76,15z geo:34.51,135.76?q=tea
  google.com/maps/place/Tea/@34.51,135.76,9z/data=!1s0x1:0x2!3d5!4d6!1s0x3:0x4
  maps.apple.com/?ll=34.51,135.76 osm.org/#map=9/34.51/135.76 map.yahoo.co.jp/?lat=34.51&lon=135.76
  map.naver.com/v5/?c=15112734.07,4097489.9,15,0 bing.com/maps?cp=34.51~135.76`),
)('%s is only a view', (link) => {
  expect(readMapLink(link)?.pin).toEqual(at('view'));
});

test.each(
  rows(`
  google.com/maps/dir/5,6/Tea/@1,2,9z google.com/maps/dir/Inn/Tea/data=!1m5!1m1!1s0x1:0x2!2m2!1d5!2d6!1m0!3e2
  maps.apple.com/?q=Tea&sll=1,2 maps.apple.com/directions?source=1,2&destination=Tea geo:0,0?q=Tea
  map.naver.com/p/search/Tea?c=15.00,0,0,0,dh map.kakao.com/link/search/Tea`),
)('%s is only a name', (link) => {
  expect(readMapLink(link)).toEqual({ name: 'Tea' });
});

test.each(
  rows(`
  maps.app.goo.gl/Zq9 maps.google.com/?q=0,0 maps.google.com/?q=135.7,34.5 google.com/maps/d/viewer?mid=1&ll=1,2
  google.com/maps/dir/5,6//@1,2,9z geo:1,2;crs=moon geo:,5 osm.org/?mlat=5 osm.org/directions?route=1,2;
  map.kakao.com/link/map/123 yandex.ru/maps/?rtext=1,2~`),
)('%s is a map link that tells nothing', (link) => {
  expect([isMapLink(link), readMapLink(link)]).toEqual([true, null]);
});

test.each(rows('google.com/search?q=1,2 google.com.other.test/maps?q=1,2 a.test/@1,2 tel:1,2'))(
  '%s is no map link',
  (link) => {
    expect([isMapLink(link), readMapLink(link)]).toEqual([false, null]);
  },
);

test('gives the name and address of a place shared from a phone', () => {
  expect(readMapLink('https://www.google.com/maps/place/Tea+%26+Co,+4+High+St,+Bath/data=!1s0x1:0x2')).toEqual({
    name: 'Tea & Co',
    address: '4 High St, Bath',
  });
  expect(readMapLink('https://www.google.com/maps/place/Eat,+Drink/data=!3d1!4d2')?.name).toBe('Eat, Drink');
});

test.each([
  ['Shanghai', 31.23, 121.47, true],
  ['Shenzhen', 22.54, 114.06, true],
  ['Sanya', 18.25, 109.51, true],
  ['Kashgar', 39.47, 75.99, true],
  ['Hong Kong', 22.3, 114.17, false],
  ['Macau', 22.19, 113.54, false],
  ['Taipei', 25.03, 121.56, false],
  ['Seoul', 37.57, 126.98, false],
  ['Hanoi', 21.03, 105.85, false],
  ['Kathmandu', 27.71, 85.32, false],
])('Google’s position in %s is corrected only on the mainland', (_, lat, lng, shifted) => {
  const metres = getDistance(readMapLink(`https://google.com/maps/place/A/data=!3d${lat}!4d${lng}`)!.pin!, {
    lat,
    lng,
  });
  expect(metres > 100 && metres < 800).toBe(shifted);
});

test('whatever the link, a pin is a valid point', async () => {
  await fc.assert(
    fc.property(linkLikeText, (text) => {
      const pin = readMapLink(text)?.pin;
      return !pin || pointOf(pin.lat, pin.lng) !== null;
    }),
    { seed: 1, numRuns: 4000 },
  );
});

test.each([
  ['https://www.google.com/maps/search/?api=1&query=PQ7W%2BWM+Taito+City', { address: 'PQ7W+WM Taito City' }],
  ['https://maps.google.com/?q=PQ7W+WM+Taito+City', { address: 'PQ7W+WM Taito City' }],
  ['https://plus.codes/PQ7W+WM,Taito', { address: 'PQ7W+WM,Taito' }],
  ['https://maps.google.com/?q=2345+67+Avenue', { address: '2345 67 Avenue' }],
])('a short plus code is an address, for the gazetteer to place: %s', (link, place) => {
  expect(readMapLink(link)).toEqual(place);
});

test('an OsmAnd link with no pin is only a view', () => {
  expect(readMapLink('https://osmand.net/map/#9/34.51/135.76')).toEqual({ pin: at('view') });
});

test.each(rows('omaps.app/ omaps.app/api omaps.app/placemarks/red.png osmand.net/docs/?pin=1,2 cm:30'))(
  '%s is no place',
  (link) => expect(readMapLink(link)).toBeNull(),
);

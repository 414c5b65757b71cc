import * as fc from 'fast-check';
import { encode } from 'pluscodes';
import { describe, expect, test } from 'vitest';
import { distanceKm } from '../../distance';
import { createGazetteer } from '.';
import { PRECISIONS } from '../../model';
import { pointOfPlusCode } from './plus-code';
import { gazetteer, openReal } from './testing/real';

const { geocode } = gazetteer;

async function expectNear(address, [lat, lng], km) {
  const place = await geocode(address);
  expect(place, address).not.toBeNull();
  expect(distanceKm(place, { lat, lng }), place.name).toBeLessThan(km);
  return place;
}

describe('in Japan', () => {
  test("the specification's example", async () => {
    const { name, precision } = await expectNear('2-3-1 Jingumae, Shibuya, Tokyo', [35.6702, 139.7027], 1.5);
    expect(['block', 'town']).toContain(precision);
    expect(name).toMatch(/^Jingumae( 2-chome)?, Shibuya, Tokyo, Japan$/);
  });

  test.each([
    '渋谷区神宮前２丁目３−１',
    '〒150-0001 東京都渋谷区神宮前2ー3ー1 新宿ビル 5階',
    '日本、東京都 渋谷区 神宮前 二丁目3番1号',
    '神宮前2-3-1',
    'JINGŪMAE 2-3-1 SHIBUYA-KU',
    '3F, 2-3-1 Zinguumae, Sibuya-ku, Tokyo, 150-0001, Japan',
  ])('%s is the same point as its romaji', async (address) => {
    const { lat, lng, precision } = await geocode('2-3-1 Jingumae, Shibuya, Tokyo');
    expect(await geocode(address)).toMatchObject({ lat, lng, precision });
  });

  test.each([
    ['東京都府中市宮町', '東京都府中市宮町'],
    ['広島県府中市府川町315', '広島県府中市府川町'],
    ['京都市中京区寺町通御池上る上本能寺前町488', '京都府京都市中京区上本能寺前町'],
    ['神奈川県港北区日吉本町', '神奈川県横浜市港北区日吉本町'],
    ['長野県北佐久郡軽井沢町大字長倉', '長野県軽井沢町長倉'],
    ['千代田区霞ヶ関', '東京都千代田区霞が関'],
    ['札幌市中央区北1条西', '北海道札幌市中央区北一条西'],
    ['〒602-0881', 'Kyotogyoen, Kamigyo-ku, Kyoto, Japan'],
  ])('%s is %s', async (address, name) => {
    expect((await geocode(address)).name).toBe(name);
  });

  test('an unknown town leaves its city, and says so', async () => {
    expect(await geocode('鎌倉市ありもしない町1-2')).toMatchObject({ name: '神奈川県鎌倉市', precision: 'city' });
  });

  test.each([
    ['渋谷駅', [35.658, 139.702], 'station'],
    ['Shibuya Station', [35.658, 139.702], 'station'],
    ['Shimbashi Station', [35.666, 139.758], 'station'],
    ['Shinbashi Sta.', [35.666, 139.758], 'station'],
    ['Kita-Senju Station', [35.749, 139.805], 'station'],
    ['Shinagawa Seaside Station', [35.609, 139.75], 'station'],
    ['東急東横線中目黒駅より徒歩3分', [35.644, 139.699], 'station'],
    ['大阪 日本橋駅', [34.667, 135.506], 'station'],
    ['東京 日本橋駅', [35.682, 139.774], 'station'],
    ['下北沢', [35.661, 139.667], 'town'],
    ['Shimokitazawa', [35.661, 139.667], 'town'],
  ])('%s', async (address, point, precision) => {
    expect(await expectNear(address, point, 0.7)).toMatchObject({ precision });
  });
});

describe('abroad', () => {
  test.each([
    ['パリ', [48.853, 2.349], 2],
    ['Paris, Texas', [33.661, -95.556], 2],
    ['99 avenue des Champs-Élysées, 75008 Paris, France', [48.872, 2.301], 2],
    ['350 5th Ave New York NY 10118', [40.748, -73.986], 2],
    ['10 Downing Street London', [51.503, -0.128], 2],
    ['Marienplatz 8, 80331 München, Deutschland', [48.137, 11.576], 2],
    ['Atlanta, Georgia', [33.749, -84.388], 2],
    ['Tbilisi, Georgia', [41.694, 44.834], 5],
    ['Santa Fe, New Mexico', [35.687, -105.938], 2],
    ['서울 마포구 양화로 160', [37.557, 126.924], 2],
    ['台北市大安區永康街1號', [25.033, 121.53], 2],
    ['2 Orchard Turn, Singapore 238801', [1.304, 103.832], 2],
  ])('%s', async (address, point, km) => {
    await expectNear(address, point, km);
  });

  test('an unknown village is placed by its postcode, and says how roughly', async () => {
    const place = await expectNear('Dorfweg 1, Nirgendwil, 3812, Switzerland', [46.68, 7.86], 5);
    expect(place.precision).toBe('region');
  });
});

describe('an address with no country', () => {
  test.each([
    ['Via dei Condotti 7, Roma', /^Rome, /],
    ['Via Garibaldi 3, Genova', /^Genoa, /],
    ['Calle Nueva 2, Toledo', /^Toledo, .*Spain$/],
    ['Calle Colón 9, Valencia', /^Valencia, .*Spain$/],
    ['Rue du Marché 4, Genève', /^Geneva, /],
    ['Kerkstraat 1, Gent', /^Gent, /],
    ['Neubaugasse 3, Wien', /^Vienna, /],
    ['12 Via Roma, San Clemente', /^San Clemente, California/],
    ['4 Mill Lane, Perth, PH1 5AA', /^Perth, Scotland/],
    ['1200 Massachusetts Ave, Washington', /^Washington, District of Columbia/],
    ['Jl. Raya Ubud 21, Bali', /^Ubud, Bali, Indonesia$/],
    ['Jl. Mawar 5, Bali', /^Bali, Indonesia$/],
    ['Beach Road 3, Goa', /^Goa, India$/],
  ])('%s', async (address, name) => {
    expect((await geocode(address)).name).toMatch(name);
  });

  test.each(['Via Nuova 4, Houston', '5 Park Street, Cambridge'])('%s could be anywhere', async (address) => {
    expect(await geocode(address)).toBeNull();
  });
});

describe('a famous sight', () => {
  test.each([
    ['清水寺', [34.995, 135.785]],
    ['京都 清水寺', [34.995, 135.785]],
    ['Kiyomizu-dera, Kyoto, Japan', [34.995, 135.785]],
    ['the Eiffel Tower', [48.858, 2.294]],
    ['エッフェル塔', [48.858, 2.294]],
    ['Soho, London', [51.514, -0.136]],
    ['SoHo, New York', [40.723, -74.002]],
  ])('%s', async (text, point) => {
    expect(await expectNear(text, point, 0.3)).toMatchObject({ precision: 'town' });
  });

  test.each([
    ['島根県安来市 清水寺', /安来市/],
    ['Taj Mahal, 3 High Street, Leeds', /^Leeds, /],
  ])('does not take the place of its namesake in %s', async (address, name) => {
    expect((await geocode(address)).name).toMatch(name);
  });

  test('is offered as its name is typed', async () => {
    expect((await gazetteer.search('eiffel t', 'en'))[0].name).toMatch(/^Eiffel Tower, Paris/);
  });
});

describe('a short plus code', () => {
  test.each([
    ['PQ7W+WM Taito City, Tokyo', [35.7148, 139.7967]],
    ['日本、東京都台東区 ＰＱ７Ｗ＋ＷＭ', [35.7148, 139.7967]],
    ['V75V+8Q Paris, France', [48.8583, 2.2944]],
    ['v75v+8qx paris', [48.8583, 2.2944]],
  ])('%s is exact', async (address, point) => {
    expect(await expectNear(address, point, 0.025)).toMatchObject({ precision: 'exact' });
    expect((await gazetteer.search(address, 'en'))[0]).toMatchObject({ precision: 'exact' });
  });

  test('is as vague as its locality when that is wider than the code can tell', async () => {
    expect(await geocode('PQ7W+WM 北海道')).toMatchObject({ precision: 'region' });
  });

  test('gives back any point from anywhere near it', async () => {
    const degrees = (limit) => fc.double({ min: -limit, max: limit, noNaN: true });
    await fc.assert(
      fc.property(degrees(80), degrees(179), degrees(0.45), degrees(0.45), (lat, lng, north, east) => {
        const short = encode({ latitude: lat, longitude: lng }).slice(4);
        expect(distanceKm(pointOfPlusCode(short, { lat: lat + north, lng: lng + east }), { lat, lng })).toBeLessThan(
          0.02,
        );
      }),
      { seed: 5, numRuns: 300 },
    );
  });
});

test.each([
  ...['Taj Mahal Restaurant', 'Soho', 'V75V+8Q'],
  ...['', '   ', '4-5-6', '3階', '駅前', '090-1234-5678', 'https://example.com/tokyo', '@osaka', 'see my profile'],
  ...['喫茶ほし', '銀座ウエスト', '京都 抹茶カフェ', '松屋', 'Kissa Hoshi', 'Paris Baguette', 'Tokyo Banana', 'Mobile'],
  ...['中央区', '本町', 'France', '北海道 渋谷駅', 'Rue Haute 1, Saint-Inconnu-sur-Rien, France'],
])('"%s" gets no pin', async (text) => {
  expect(await geocode(text)).toBeNull();
});

test('any text gets a valid pin or none', async () => {
  const piece = fc.constantFrom(
    ...'東京都,本町,駅,丁目,2,-, ,、,Paris,Station,USA,10001,〒,%,\',",\0,서울,\ud83d'.split(','),
  );
  const text = fc.oneof(fc.string({ unit: 'binary' }), fc.string({ unit: piece, maxLength: 12 }));
  await fc.assert(
    fc.asyncProperty(text, async (address) => {
      for (const place of [await geocode(address), ...(await gazetteer.search(address, 'en'))].filter(Boolean)) {
        expect(Math.abs(place.lat) <= 90 && Math.abs(place.lng) <= 180 && place.lat !== 0).toBe(true);
        expect(PRECISIONS).toContain(place.precision);
        expect(place.name).not.toMatch(/^$|undefined|null/);
      }
    }),
    { seed: 4, numRuns: 300 },
  );
});

describe('the file', () => {
  test('is opened once, when first needed, and asked little', async () => {
    const seen = { opened: 0, queries: 0, rows: 0 };
    const lazy = createGazetteer(async () => {
      seen.opened++;
      const file = await openReal();
      const execute = async (sql, parameters) => {
        const rows = await file.execute(sql, parameters);
        seen.queries++;
        seen.rows += rows.length;
        return rows;
      };
      return { ...file, execute };
    });
    expect(seen.opened).toBe(0);
    await Promise.all([lazy.geocode('〒150-0001 東京都渋谷区神宮前2-3-1'), lazy.geocode('1 Rue Scribe, 75009 Paris')]);
    expect(seen.opened).toBe(1);
    expect(seen.queries).toBeLessThanOrEqual(8);
    expect(seen.rows).toBeLessThan(200);
  });

  test('rejects while it cannot be opened, and is tried again', async () => {
    let available = false;
    const flaky = createGazetteer(() => (available ? openReal() : Promise.reject(new Error('offline'))));
    await expect(flaky.geocode('渋谷駅')).rejects.toThrow('offline');
    available = true;
    expect(await flaky.geocode('渋谷駅')).not.toBeNull();
  });
});

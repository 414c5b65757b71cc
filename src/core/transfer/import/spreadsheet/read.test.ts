import { expect, it } from 'vitest';
import { attempt, entriesIn } from '../../testing/files';

const CLEAN = 'Name,Latitude,Longitude,Note\n喫茶あお,35.5,-139.25,"Tea, cake"\n';

it.each([
  ['semicolons and decimal commas', 'Name;Latitude;Longitude;Note\r\n喫茶あお;35,5;-139,25;Tea, cake\r\n'],
  ['tabs', 'name\tLAT\tlng\tnotes\n喫茶あお\t35.5\t-139.25\tTea, cake'],
  ['a title and empty rows', `My places,,,\n\n,,,\n${CLEAN}\n,,,\n`],
  ['Excel’s separator line', `sep=,\n${CLEAN}`],
  ['Japanese headings and digits', '\ufeff名前,緯度,経度,メモ\n喫茶あお,３５．５,−139.25,"Tea, cake"'],
  ['one column of coordinates', 'Name,Lat/Lng,Note\n喫茶あお,"35.5, -139.25","Tea, cake"'],
  ['hemispheres', 'Name,Latitude (°),Longitude (°),Note\n喫茶あお,35.5° N,139.25° W,"Tea, cake"'],
  ['a negative in brackets', CLEAN.replace('-139.25', '(139.25)')],
  ['a stray NUL', CLEAN.replace('あお', 'あお\0')],
  ['a repeated header', `${CLEAN}Name,Latitude,Longitude,Note\n`],
  ['a row of totals', `${CLEAN}Total,35.5,-139.25,\n`],
  ['UTF-16', new Uint8Array(Buffer.from(`\ufeff${CLEAN}`, 'utf16le'))],
  ['Shift_JIS', new Uint8Array(Buffer.from(CLEAN.replace('喫茶あお', '\x8b\x69\x92\x83\x82\xa0\x82\xa8'), 'latin1'))],
])('reads %s like the clean file', async (_, file) => {
  const entries = await entriesIn(file);
  expect(entries).toEqual(await entriesIn(CLEAN));
  expect(entries).toMatchObject([{ title: '喫茶あお', note: 'Tea, cake', pin: { lat: 35.5, lng: -139.25 } }]);
});

it('joins the parts of an address, takes the pin of a second link, and keeps other columns', async () => {
  const map = 'https://www.google.com/maps?q=34.7,135.2';
  const csv = `店名,都道府県,住所,Website,Google Maps,予算\n珈琲みなと,兵庫県,神戸市中央区,example.com,"${map}",800円`;
  expect(await entriesIn(csv)).toMatchObject([
    {
      title: '珈琲みなと',
      address: '兵庫県神戸市中央区',
      url: 'https://example.com',
      pin: { lat: 34.7, lng: 135.2 },
      details: `Google Maps: ${map}\n予算: 800円`,
    },
  ]);
});

it('does not take any sheet with a link in its third column for a Takeout list', async () => {
  expect(await entriesIn('Title,Price,URL,Crowd\nA,9,https://example.com,Late', 'a.csv')).toMatchObject([
    { tags: [], lists: [], details: 'Price: 9\nCrowd: Late' },
  ]);
});

it('reads links and titles that have no header', async () => {
  expect(await entriesIn('https://example.com/a,"One, two"\nhttps://example.com/b,Three')).toMatchObject([
    { url: 'https://example.com/a', title: 'One, two' },
    { url: 'https://example.com/b', title: 'Three' },
  ]);
});

it.each([
  [
    '市区町村,都道府県,郵便番号,町名,丁目,番地,建物名',
    '渋谷区,東京都,150-0001,神宮前,2,3-1,星ビル',
    '〒150-0001 東京都渋谷区神宮前2-3-1 星ビル',
  ],
  ['都道府県,市区町村,住所', '京都府,京都市,京都府京都市中京区', '京都府京都市中京区'],
  ['Country,City,Street,Zip', 'UK,Bath,1 Hill Street,BA1', '1 Hill Street, Bath, BA1, UK'],
])('joins the address %s', async (header, row, address) => {
  expect(await entriesIn(`Name,${header}\nA,${row}`)).toMatchObject([{ address, details: '' }]);
});

it('reads opening hours, with the days on which it is closed', async () => {
  expect(await entriesIn('店名,住所,営業時間,定休日\nあお,神戸市,11:00〜18:00,水曜\nあか,奈良市,,月曜')).toMatchObject([
    { hours: '11:00〜18:00\n定休日: 水曜', details: '' },
    { hours: undefined, details: '定休日: 月曜' },
  ]);
});

it.each([
  '2024-03-04',
  '2024/3/4 0:00',
  '2024年3月4日',
  '4.3.2024',
  '2024. 3. 4.',
  '令和6年3月4日',
  'R6.3.4',
  '2024/3/4(月)',
  'Mon, 4th March 2024',
  '4-Mar-24',
  'March 4, 2024',
  '45355',
  '20240304',
])('reads the date %s', async (date) => {
  expect(await entriesIn(`Address;Visited on;Saved\nKobe;${date};${date}`)).toMatchObject([
    { eventDate: '2024-03-04', savedAt: new Date(2024, 2, 4).getTime() },
  ]);
});

it('lets one clear date settle the order of its column', async () => {
  const dayOfFirst = async (other: string) =>
    (await entriesIn(`Address,Event date\nKobe,03/04/2024\nNara,${other}`))[0]?.eventDate;
  expect(await dayOfFirst('25/04/2024')).toBe('2024-04-03');
  expect(await dayOfFirst('04/25/2024')).toBe('2024-03-04');
});

it.each([
  ['Name,Lat,Lng,Lat\nA,1,2,3', { problem: 'ambiguous-column', line: 2, value: 'Lat' }],
  ['Name,Lat,Lng\nA,35,5,139,25', { problem: 'uneven-row', line: 2, value: '139' }],
  ['Name,Address\nA,Kobe\n"B,Nara\nC,Ise', { problem: 'damaged', line: 3 }],
])('refuses to guess: %s', async (file, problem) => {
  expect(await attempt(file)).toEqual(problem);
});

it('reads quoted line breaks all through a long file', async () => {
  const rows = Array.from({ length: 3000 }, (_, i) => `https://example.com/${i},"one ""${i}""\r\ntwo"`);
  const entries = await entriesIn(['url,note', ...rows].join('\r\n'));
  expect(entries.map(({ note }) => note)).toEqual(rows.map((_, i) => `one "${i}"\ntwo`));
});

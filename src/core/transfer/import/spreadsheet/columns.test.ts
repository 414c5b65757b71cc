/** What each column is taken for, by its heading, its values and the user's choice. */
import { describe, expect, it } from 'vitest';
import { entriesIn, read } from '../../testing/files';
import { withColumnChoice, type ColumnChoice, type ColumnChoices } from './table';

const LINK = 'https://example.com/a';
const columnsOf = async (csv: string) => (await read(csv)).tables[0].columns.map(({ column }) => column).join(' ');

it.each(['場所', 'お店名', '行き先', 'Location', 'Place', 'おすすめ', 'Kohde'])(
  'takes the column %s for the name, beside an address',
  async (heading) => {
    expect(await entriesIn(`${heading},Address\n11 Tigers,"5 Mill Lane, Leeds"`)).toMatchObject([
      { title: '11 Tigers', address: '5 Mill Lane, Leeds', details: '' },
    ]);
  },
);

it.each([
  ['Name,Location\nAo,Kobe', 'title location'],
  ['Location,Note\nKobe,Tea', 'location note'],
  ['名前,場所\nあお,神戸市中央区海岸通1-2', 'title address'],
  ['Name,Address,Hours\nAo,Kobe,1.5', 'title address details'],
  ['Kohde,Sivu\n月,example.com/a', 'title url'],
  ['Video ID,Lisätty\nabcdefghij1,', 'videoId'],
  [`Kohde,Sivu,Arvio\nTori,${LINK}1,4.5`, 'title url details'],
  ['Name,Place\nAo,Brooklyn', 'title location'],
  ['Title,Place,Address\nBest buns,Ao,Kobe', 'title shopName address'],
  ['Name,Address,Location\nAo,Kobe,Upstairs', 'title address details'],
  ['Name;Straße;PLZ;Ort\nAo;Ringweg 1;10115;Berlin', 'title address postcode city'],
  ['Name,Place\nAo,5 Mill Lane', 'title address'],
  [`Location,Link\nAo,${LINK}`, 'shopName url'],
  [
    '日程,行き先,場所\n1日目,南京町,神戸市中央区栄町通1-3\n1日目,北野坂,神戸市中央区北野町2-1',
    'details shopName address',
  ],
  [`순서,맛집,지도,추천\n1,바다 식당,${LINK},"회\n국"\n2,산 카페,${LINK}2,차`, 'details title url details'],
  ['Kohde;Pohjoinen;Itäinen;Arvio\nTori;60,1675;24,9525;4,5', 'title lat lng details'],
  ['Kohde,Itä,Pohjoinen\nTori,139.7671,35.6812', 'title lng lat'],
  [`Kohde,Paikka,Kuva\nTori,"60.1675, 24.9525",${LINK}.jpg`, 'title coordinates imageUrl'],
  ['Kohde,Osoite\nTori,5 Mill Lane\nSatama,2 Quay Road', 'title address'],
  ['Tori,60.1675,24.9525\nSatama,60.1612,24.9581', 'title lat lng'],
  [`Tori,,Kahvi\nSatama,${LINK},Kala`, 'title url details'],
])('tells the columns of %j', async (csv, columns) => {
  expect(await columnsOf(csv)).toBe(columns);
});

it('does not take a row of data for the header, though it has a heading’s word', async () => {
  const csv = `Kohde,Laji,Sivu\nTori,Muu,Map\nSatama,Bar,${LINK}\nRanta,Bar,${LINK}2`;
  expect((await read(csv)).tables[0].columns.map(({ label }) => label)).toEqual(['Kohde', 'Laji', 'Sivu']);
});

it('reads a Takeout list whose every heading is translated', async () => {
  const csv =
    'Otsikko,Huomautus,Osoite,Tunnisteet,Kommentti\n,,,,\nTori,"Aamulla, aikaisin",https://maps.google.com/?cid=7,ruoka,';
  expect(await read(csv, 'Suosikit.csv')).toMatchObject({
    format: 'takeout',
    entries: [{ title: 'Tori', note: 'Aamulla, aikaisin', tags: ['ruoka'], lists: ['Suosikit'] }],
  });
});

it.each([
  `Tea, cake and more ${LINK}\nBread, butter ${LINK}2`,
  'https://maps.google.com/?q=35.1,139.2\nhttps://maps.google.com/?q=34.1,135.2',
  'https://maps.apple.com/?ll=35,100.01\nhttps://maps.apple.com/?ll=35,100.02',
  'https://www.google.com/maps/@35.6,139.7,17z\nhttps://www.google.com/maps/@34.6,135.7,17z',
  'Kyoto, spring\nhttps://maps.apple.com/?ll=35,100.01\nhttps://maps.apple.com/?ll=35,100.02',
])('leaves lines with commas of their own to be a list of links', async (text) => {
  expect(await read(text)).toMatchObject({ format: 'links', entries: [{}, {}] });
});

describe('the user’s choices', () => {
  async function readChoosing(csv: string, ...made: [position: number, choice: ColumnChoice][]) {
    const { columns } = (await read(csv)).tables[0];
    const choices = made.reduce<ColumnChoices>(
      (all, [position, choice]) => withColumnChoice(all, columns[position - 1].id, choice),
      new Map(),
    );
    return read(csv, undefined, choices);
  }

  it('give a sheet with nothing to go by its addresses', async () => {
    const csv = 'Kohde,Kunta\nTori,Turku';
    expect((await read(csv)).entries).toEqual([]);
    expect((await readChoosing(csv, [2, { column: 'address' }])).entries).toMatchObject([
      { title: 'Tori', address: 'Turku' },
    ]);
  });

  it('move the title, the last choice winning, and keep or leave out the rest', async () => {
    const csv = `Name,Local,Short,URL,Phone\nAo,あお,A,${LINK},123`;
    const { entries, tables } = await readChoosing(
      csv,
      [3, { column: 'title' }],
      [2, { column: 'title' }],
      [5, { column: 'ignored' }],
    );
    expect(entries).toMatchObject([{ title: 'あお', details: 'Name: Ao\nShort: A' }]);
    expect(tables[0].columns.map(({ column }) => column)).toEqual(['details', 'title', 'details', 'url', 'ignored']);
  });

  it('settle an ambiguous date, which until then stays text', async () => {
    const csv = 'Address,Visited on\nKobe,03/04/2024';
    const { entries, tables } = await read(csv);
    expect(entries).toMatchObject([{ eventDate: undefined, details: 'Visited on: 03/04/2024' }]);
    const { readings } = tables[0].columns[1].ambiguous!;
    expect(readings).toEqual([
      { order: 'month-first', day: '2024-03-04' },
      { order: 'day-first', day: '2024-04-03' },
    ]);
    for (const { order, day } of readings)
      expect((await readChoosing(csv, [2, { order }])).entries).toMatchObject([{ eventDate: day, details: '' }]);
  });
});

import { expect, it } from 'vitest';
import { entriesIn, read, sheetRows, workbookOf, zipOf } from '../../testing/files';

it('reads cells as Excel shows them', async () => {
  const strings =
    '<si><r><t>喫茶</t></r><r><t>あお</t></r><rPh><t>キッサ</t></rPh></si><si><t>Tea_x000D_\ncake</t></si>';
  const styles =
    '<numFmts><numFmt numFmtId="164" formatCode="yyyy&quot;年&quot;m"/><numFmt numFmtId="165" formatCode="0 &quot;yen&quot;"/></numFmts>' +
    '<cellStyleXfs><xf numFmtId="14"/></cellStyleXfs><cellXfs><xf/><xf numFmtId="14"/><xf numFmtId="164"/><xf numFmtId="165"/></cellXfs>';
  const row =
    '<row r="4"><c r="A4" t="s"><v>0</v></c><c r="C4"><v>35.100000000000001</v></c><c r="D4"><v>139.2</v></c><c r="E4" t="s"><v>1</v></c>' +
    '<c r="F4" s="1"><v>45355</v></c><c r="G4" s="2"><v>45356</v></c><c r="H4" s="3"><v>800</v></c><c r="I4" t="e"><v>#N/A</v></c></row>';
  const header = sheetRows(['My places'], ['店名', '住所', '緯度', '経度', 'メモ', '訪問日', '予約', '予算', '評価']);
  const file = workbookOf(
    { Sheet1: header + row },
    { 'xl/sharedStrings.xml': `<sst>${strings}</sst>`, 'xl/styles.xml': `<styleSheet>${styles}</styleSheet>` },
  );
  expect(await entriesIn(file)).toMatchObject([
    {
      title: '喫茶あお',
      pin: { lat: 35.1, lng: 139.2 },
      note: 'Tea\ncake',
      eventDate: '2024-03-04',
      details: '予約: 2024-03-05\n予算: 800',
      lists: [],
    },
  ]);
});

it('takes the links that lie behind a cell’s text', async () => {
  const formula = '<row><c t="str"><f>HYPERLINK("https://example.com/b","Aka")</f></c></row>';
  const sheet = `${sheetRows(['Name', 'Note'], ['Ao', 'Tea'])}${formula}<hyperlinks><hyperlink ref="A2" r:id="h"/></hyperlinks>`;
  const rels = '<Relationships><Relationship Id="h" Target="https://example.com/a?x=1&amp;y=2"/></Relationships>';
  expect(await entriesIn(workbookOf({ Cafés: sheet }, { 'xl/worksheets/_rels/sheet0.xml.rels': rels }))).toMatchObject([
    { title: 'Ao', url: 'https://example.com/a?x=1&y=2', note: 'Tea' },
    { title: 'Aka', url: 'https://example.com/b' },
  ]);
});

it('gives a merged cell’s value to each of its rows', async () => {
  const rows = sheetRows(['店名', 'エリア'], ['あお', '北野'], ['あか'], ['しろ', '元町']);
  const sheet = `${rows}<mergeCells><mergeCell ref="B2:B3"/></mergeCells>`;
  expect((await entriesIn(workbookOf({ Sheet1: sheet }))).map(({ address }) => address)).toEqual([
    '北野',
    '北野',
    '元町',
  ]);
});

it('makes a list of each sheet of places, leaves a hidden one, and is read in a zip too', async () => {
  const places = (name: string) => sheetRows(['Name', 'Address'], [name, 'Kobe']);
  const budget = sheetRows(['What', 'Yen'], ['Train', '900']);
  const workbook = workbookOf({ Eat: places('Ao'), See: places('Pier'), Hidden: places('Old'), Budget: budget });
  expect(await read(zipOf({ 'trip.xlsx': workbook }))).toMatchObject({
    entries: [
      { title: 'Ao', lists: ['Eat'] },
      { title: 'Pier', lists: ['See'] },
    ],
    skipped: [{ reason: 'no-link-or-place', examples: ['Train'] }],
  });
});

/** An Excel workbook (.xlsx): a zip of XML parts, as ECMA-376 describes them. */
import { DateTime } from 'luxon';
import { isLocating } from '../columns';
import { readXml, type XmlReaders } from '../formats/xml';
import type { Intake } from '../intake';
import { badFile } from '../reading';
import { findLayout } from '../spreadsheet/layout';
import { readSheet, type Sheet } from '../spreadsheet/read';
import { FIRST_ROWS } from '../spreadsheet/rows';
import { readCells, stringOf, type SheetRow } from './cells';

export const WORKBOOK_PART = 'xl/workbook.xml';

/** Reads a part of the zip, or gives null if it has none by that path. */
type ReadPart = (path: string) => Promise<string | null>;

/** The built-in formats of dates and times, East Asian ones included. */
const BUILT_IN_DATE = /^(?:1[4-9]|2[0-27-9]|3[0-6]|4[5-7]|5[0-8])$/;
const LITERAL_IN_FORMAT = /"[^"]*"|\[[^\]]*\]|\\./g;
const UNNAMED_SHEET = /^(?:sheet|シート|工作表|시트|tabelle|feuil(?:le)?|hoja|foglio|planilha|blad|лист) ?\d+$/i;

/** Reads the parts that every sheet refers to. */
class Workbook {
  readonly sheets: { name: string; id: string }[] = [];
  readonly strings: string[] = [];
  readonly showsDate: boolean[] = [];
  epoch: DateTime = DateTime.utc(1899, 12, 30);
  private readonly readPart: ReadPart;
  private readonly intake: Intake;

  constructor(readPart: ReadPart, intake: Intake) {
    this.readPart = readPart;
    this.intake = intake;
  }

  async open(): Promise<void> {
    await this.read(WORKBOOK_PART, {
      sheet: ({ attributes: { name = '', state = 'visible', 'r:id': id = '' } }) => {
        if (state === 'visible') this.intake.expect(this.sheets.push({ name, id }));
      },
      workbookpr: ({ attributes }) => {
        if (/^(1|true)$/.test(attributes.date1904 ?? '')) this.epoch = DateTime.utc(1904, 1, 1);
      },
    });
    await this.read('xl/sharedStrings.xml', { si: (text) => this.strings.push(stringOf(text)) });
    const dateFormats = new Set<string>();
    await this.read('xl/styles.xml', {
      numfmt({ attributes: { numfmtid = '', formatcode = '' } }) {
        if (/[ydh]/i.test(formatcode.slice(0, 255).replace(LITERAL_IN_FORMAT, ''))) dateFormats.add(numfmtid);
      },
      xf: ({ attributes: { numfmtid = '' } }, ancestors) => {
        if (ancestors.at(-1)?.name !== 'cellxfs') return;
        this.showsDate.push(BUILT_IN_DATE.test(numfmtid) || dateFormats.has(numfmtid));
      },
    });
  }

  /** What a part's ids stand for: the paths of other parts, or links. */
  async targetsOf(path: string): Promise<Map<string, string>> {
    const targets = new Map<string, string>();
    await this.read(path.replace(/[^/]+$/, '_rels/$&.rels'), {
      relationship: ({ attributes: { id = '', target = '' } }) => targets.set(id, target),
    });
    return targets;
  }

  private async read(path: string, readers: XmlReaders): Promise<void> {
    const xml = await this.readPart(path);
    if (xml !== null) await readXml(xml, readers, this.intake);
  }
}

/** People put a link behind a name, or behind the word "map". Each such column gets another for its links. */
function withLinkColumns(rows: SheetRow[], intake: Intake): SheetRow[] {
  const linked = [...new Set(rows.flatMap(({ links = [] }) => Object.keys(links).map(Number)))].sort((a, b) => a - b);
  if (linked.length === 0) return rows;
  const width = rows.reduce((widest, { cells }) => Math.max(widest, cells.length), 0);
  const firstLinked = rows.findIndex(({ links }) => links);
  const header = rows.slice(0, firstLinked).find(({ cells }) => cells.filter(Boolean).length > Math.min(1, width - 1));
  return rows.map((row) => {
    if (!row.links && row !== header) return row;
    const padding = Array.from({ length: width - row.cells.length }, () => '');
    intake.countValues(padding.length + linked.length);
    const links = linked.map((column) =>
      row === header ? `${row.cells[column] ?? ''} ↗` : (row.links?.[column] ?? ''),
    );
    return { line: row.line, cells: [...row.cells, ...padding, ...links] };
  });
}

function sheetOf(name: string, all: SheetRow[]): Sheet {
  // A sheet has no separators to go astray, so a cell beyond the last heading is only a column with no name.
  const width = all.reduce((widest, { cells }) => Math.max(widest, cells.length), 0);
  const padded = ({ line, cells }: SheetRow): SheetRow => ({
    line,
    cells: Array.from({ length: width }, (_, index) => cells[index] ?? ''),
  });
  const layout = findLayout(all.slice(0, FIRST_ROWS).map(padded));
  return { name, layout, rows: all.filter(({ line }) => line > layout.line), lists: [] };
}

/** Reads every sheet that is not hidden. Where several hold places, each one's name is a list. */
export async function readWorkbook(readPart: ReadPart, intake: Intake): Promise<'spreadsheet'> {
  const workbook = new Workbook(readPart, intake);
  await workbook.open();
  const paths = await workbook.targetsOf(WORKBOOK_PART);
  const sheets: Sheet[] = [];
  for (const { name, id } of workbook.sheets) {
    const target = paths.get(id) ?? '';
    const path = target.startsWith('/') ? target.slice(1) : `xl/${target}`;
    const xml = await readPart(path);
    if (xml === null) throw badFile({ problem: 'damaged' });
    const rows = await readCells(xml, { ...workbook, targets: await workbook.targetsOf(path) }, intake);
    sheets.push(sheetOf(name, withLinkColumns(rows, intake)));
    intake.expect(sheets.reduce((sum, sheet) => sum + sheet.rows.length, 0));
  }
  const isSeveral = sheets.filter(({ layout }) => layout.headings.some(isLocating)).length > 1;
  for (const sheet of sheets) {
    await readSheet({ ...sheet, lists: isSeveral && !UNNAMED_SHEET.test(sheet.name) ? [sheet.name] : [] }, intake);
  }
  return 'spreadsheet';
}

/** The cells of one sheet of an Excel workbook, as the text that Excel would write to a CSV. */
import type { DateTime } from 'luxon';
import { isWebLink } from '../../../links/url';
import { MOST_COLUMNS } from '../columns';
import { childOf, readXml, textOf, type XmlElement } from '../formats/xml';
import type { Intake } from '../intake';
import type { Row } from '../spreadsheet/rows';

/** What a sheet's cells refer to in the workbook's other parts. */
export interface Lookups {
  strings: string[];
  /** By a style's number, whether it shows a date. */
  showsDate: boolean[];
  /** The day that dates are counted from. */
  epoch: DateTime;
  /** The targets of the sheet's hyperlinks, by their ids. */
  targets: ReadonlyMap<string, string>;
}

export interface SheetRow extends Row {
  /** By column, the links that lie behind a cell's text. */
  links?: string[];
}

const HYPERLINK_FORMULA = /^HYPERLINK\("([^"]+)"(?:, ?"([^"]+)")?/i;

/** A text is one piece, or runs in several fonts. Its other children are the readings of its kanji. */
export const stringOf = (element: XmlElement | undefined): string =>
  (element?.children ?? [])
    .map((child) => (child.name === 't' ? child.text : child.name === 'r' ? (childOf(child, 't')?.text ?? '') : ''))
    .join('')
    .replace(/_x([\da-f]{4})_/gi, (_, code: string) =>
      /000d/i.test(code) ? '' : String.fromCharCode(parseInt(code, 16)),
    )
    .trim();

/** Of a reference such as `AB12`, counted from 0. */
const columnOf = (reference: string): number =>
  [...(/^[A-Z]{1,3}/.exec(reference)?.[0] ?? '')].reduce((sum, letter) => sum * 26 + letter.charCodeAt(0) - 64, 0) - 1;

function dateText(days: number, epoch: DateTime): string | null {
  const date = epoch.plus({ seconds: Math.round(days * 86_400) });
  const time = date.toISOTime({ suppressSeconds: true, suppressMilliseconds: true, includeOffset: false });
  if (days < 1) return time;
  return Number.isInteger(days) ? date.toISODate() : date.isValid ? `${date.toISODate()} ${time}` : null;
}

function valueOf(cell: XmlElement, { strings, showsDate, epoch }: Lookups): string {
  const { t: type = 'n', s: style } = cell.attributes;
  const value = textOf(cell, 'v');
  if (type === 'inlineStr') return stringOf(childOf(cell, 'is'));
  if (value === '' || type === 'e') return '';
  if (type === 's') return strings[Number(value)] ?? '';
  if (type === 'b') return value === '1' ? 'TRUE' : 'FALSE';
  const number = Number(value);
  if (type !== 'n' || !Number.isFinite(number)) return value;
  // Excel stores 4.6 as 4.5999999999999996, and shows 15 digits.
  return (
    (showsDate[Number(style)] && Math.abs(number) < 1e7 ? dateText(number, epoch) : null) ??
    String(Number(number.toPrecision(15)))
  );
}

function setCell({ cells }: Row, column: number, value: string, intake: Intake): void {
  intake.countValues(Math.max(0, column - cells.length));
  while (cells.length < column) cells.push('');
  cells[column] = value;
}

function addLink(row: SheetRow | undefined, column: number, link: string | undefined): void {
  const text = row?.cells[column];
  if (!row || !text || !link || isWebLink(text) || !isWebLink(link)) return;
  (row.links ??= [])[column] = link;
}

/** The rows that are not empty. */
export async function readCells(xml: string, lookups: Lookups, intake: Intake): Promise<SheetRow[]> {
  const rows = new Map<number, SheetRow>();
  let line = 0;
  await readXml(
    xml,
    {
      row({ attributes, children }) {
        const row: SheetRow = { line: (line = Number(attributes.r) || line + 1), cells: [] };
        let column = -1;
        for (const cell of children) {
          column = cell.attributes.r ? columnOf(cell.attributes.r) : column + 1;
          const [, link, label = link] = HYPERLINK_FORMULA.exec(textOf(cell, 'f')) ?? [];
          const value = valueOf(cell, lookups) || label;
          if (!value || column < row.cells.length || column >= MOST_COLUMNS) continue;
          setCell(row, column, value, intake);
          addLink(row, column, link);
        }
        // One row is the header.
        if (row.cells.length > 0) intake.expect(rows.set(line, row).size - 1);
      },
      // A cell that is merged down several rows, as an area's name is, says the same of each.
      mergecell({ attributes: { ref = '' } }) {
        const [first = 0, last = 0] = ref.match(/\d+/g)?.map(Number) ?? [];
        const value = rows.get(first)?.cells[columnOf(ref)];
        if (!value) return;
        const end = Math.min(last, line);
        intake.countValues(Math.max(0, end - first));
        for (let below = first + 1; below <= end; below++) {
          const row = rows.get(below);
          if (row) setCell(row, columnOf(ref), value, intake);
        }
      },
      hyperlink({ attributes: { ref = '', location, 'r:id': id = '' } }) {
        const target = lookups.targets.get(id);
        const row = rows.get(Number(/\d+/.exec(ref)?.[0]));
        addLink(row, columnOf(ref), target && location ? `${target}#${location}` : target);
      },
    },
    intake,
  );
  return [...rows.values()];
}

import { unguardFormula } from '../../own-files';
import { takesOneValue, type Column, type Heading } from '../columns';
import { DATE_ORDERS, orderOf, readDay, type DateOrder } from '../dates';
import { exampleOf, type Intake } from '../intake';
import { badFile } from '../reading';
import { readRow, withDetails } from '../row';
import type { Layout, Row } from './rows';
import type { ColumnChoices, TableColumn } from './table';

export interface Sheet {
  /** Of its file, or in its workbook. */
  name: string;
  layout: Layout;
  /** Those below the header. */
  rows: Row[];
  /** The lists that all its rows are in. */
  lists: string[];
}

/** Columns of which a wrong choice would put an entry somewhere else. */
const DECISIVE: (Column | undefined)[] = ['lat', 'lng', 'coordinates', 'address', 'url', 'title'];
const TOTAL = /^(?:(?:grand |sub)?total|sum|average|合計|小計|総計|計|平均):?$/i;
const EXAMPLES = 3;

/** A choice comes before any heading, and takes the place of a column that was taken for the same thing. */
function withChoices(headings: Heading[], ids: string[], choices: ColumnChoices): Heading[] {
  let chosen = headings;
  for (const [id, { column }] of choices) {
    if (!column || !ids.includes(id)) continue;
    chosen = chosen.map((heading, index) => {
      if (ids[index] === id) return { ...heading, column: column === 'details' ? undefined : column, rank: -1 };
      return heading.column === column && takesOneValue(column) ? { ...heading, column: undefined } : heading;
    });
  }
  return chosen;
}

/** One date such as 13/01/2024 settles its whole column. If none does, the user is asked. */
function datesIn(values: string[], chosen?: DateOrder): Pick<TableColumn, 'ambiguous'> & { order?: DateOrder } {
  const orders = values.map(orderOf);
  if (!orders.includes('either')) return {};
  const isDayFirst = orders.includes('day-first');
  if (isDayFirst !== orders.includes('month-first')) return { order: isDayFirst ? 'day-first' : 'month-first' };
  const example = values[orders.indexOf('either')] ?? '';
  const readings = DATE_ORDERS.flatMap((order) => {
    const day = readDay(example, order);
    return day ? { order, day } : [];
  });
  return { order: chosen, ambiguous: readings.length > 0 ? { example, readings, order: chosen } : undefined };
}

function refuseRivalColumns(rows: Row[], headings: Heading[]): void {
  const firstWith = new Map<string, number>();
  headings.forEach(({ column, label }, index) => {
    if (!label || !DECISIVE.includes(column)) return;
    const rival = firstWith.get(`${column} ${label.toLowerCase()}`) ?? index;
    firstWith.set(`${column} ${label.toLowerCase()}`, rival);
    if (rival === index) return;
    const row = rows.find(({ cells }) => cells[index] && cells[rival] && cells[index] !== cells[rival]);
    if (row) throw badFile({ problem: 'ambiguous-column', line: row.line, value: label });
  });
}

function examplesIn(rows: Row[], index: number): string[] {
  const examples = new Set<string>();
  for (const { cells } of rows) {
    const value = cells[index];
    if (value && examples.add(value).size === EXAMPLES) break;
  }
  return [...examples].map(exampleOf);
}

/** Adds the columns to the table that the preview shows for these headings. */
function showColumns(tableId: string, name: string, columns: TableColumn[], { tables }: Intake): void {
  const { names, columns: shown } = tables.get(tableId) ?? { names: [], columns: [] };
  const byPosition = new Map(shown.map((column) => [column.position, column]));
  for (const column of columns) {
    const earlier = byPosition.get(column.position);
    if (column.examples.length === 0) continue;
    byPosition.set(column.position, { ...(earlier ?? column), ambiguous: earlier?.ambiguous ?? column.ambiguous });
  }
  names.push(name);
  tables.set(tableId, { names, columns: [...byPosition.values()].sort((a, b) => a.position - b.position) });
}

export async function readSheet({ name, layout, rows, lists }: Sheet, intake: Intake): Promise<void> {
  if (rows.length === 0) return;
  const tableId = layout.line > 0 ? layout.headings.map(({ label }) => exampleOf(label)).join('\n') : name;
  const ids = layout.headings.map((_, index) => `${index}\n${tableId}`);
  const headings = withChoices(layout.headings, ids, intake.choices);
  refuseRivalColumns(rows, headings);
  const dates = headings.map(({ column }, index) =>
    column === 'savedAt' || column === 'eventDate'
      ? datesIn(
          rows.map(({ cells }) => cells[index] ?? ''),
          intake.choices.get(ids[index] ?? '')?.order,
        )
      : {},
  );
  const columns = headings.map(({ label, column = 'details' }, index) => ({
    id: ids[index] ?? '',
    label: exampleOf(label),
    position: index + 1,
    examples: examplesIn(rows, index),
    column,
    ambiguous: dates[index]?.ambiguous,
  }));
  showColumns(tableId, name, columns, intake);

  const lastLine = rows.at(-1)?.line;
  await intake.pace.each(rows, ({ line, cells }) => {
    if (cells.length > 1 && cells.every((cell, index) => cell === (headings[index]?.label ?? ''))) return;
    const surplus = cells.slice(headings.length).find(Boolean);
    if (surplus) throw badFile({ problem: 'uneven-row', line, value: exampleOf(surplus) });
    const { raw, unused } = readRow(
      headings
        .slice(0, cells.length)
        .map((heading, index) => ({ heading, value: unguardFormula(cells[index] ?? ''), order: dates[index]?.order })),
    );
    // The sums of a sheet's latitudes and longitudes can be a point too.
    if (line === lastLine && !raw.url && !raw.address && TOTAL.test(cells[0] ?? ''))
      return intake.skip('no-link-or-place', cells[0]);
    intake.add({
      ...withDetails(raw, unused),
      lists: [...lists, ...(raw.lists ?? [])],
      titleMayNamePlace: layout.format === 'spreadsheet' || layout.format === 'takeout',
    });
  });
}

/** Text with one row to a line and a separator between its cells. */
import Papa, { type ParseResult } from 'papaparse';
import { isMapLink } from '../../../links/map/read';
import type { Intake } from '../intake';
import { IMPORT_LIMITS } from '../limits';
import { badFile } from '../reading';
import { wholeLink } from '../row';
import { findPlaylist } from './exports';
import { findKnownHeader, findLayout } from './layout';
import { FIRST_ROWS, withoutPadding, type Layout, type Row } from './rows';

const STEP = 32 * 1024;
/** A tab comes first, so that a single column is not split at the commas in it. */
const DELIMITERS = ['\t', ',', ';', '|'];

export interface CsvLayout extends Layout {
  delimiter: string;
}

const parse = (text: string, delimiter: string, isPartial: boolean): ParseResult<string[]> =>
  new Papa.Parser({ delimiter, newline: '\n', fastMode: false }).parse(text, 0, isPartial) as ParseResult<string[]>;

function filledRows(rows: string[][], linesBefore: number): Row[] {
  return rows
    .map((cells, index) => ({ line: linesBefore + index + 1, cells: cells.map((cell) => cell.trim()) }))
    .filter((row) => row.cells.some(Boolean));
}

const firstRows = (text: string, delimiter: string): Row[] =>
  filledRows(parse(text.slice(0, STEP), delimiter, text.length > STEP).data, 0).slice(0, FIRST_ROWS);

/** Whether rows with no known heading are a table all the same, and not lines of prose or links with commas in them. */
function isTable(rows: Row[], delimiter: string): boolean {
  const body = rows.slice(rows.findIndex(({ cells }) => cells.length > 1));
  const widest = Math.max(...body.map(({ cells }) => cells.length));
  const full = body.filter(({ cells }) => cells.length === widest);
  if (widest < 2 || full.length < 2 || full.length < 0.8 * body.length) return false;
  const linked = body.filter(({ cells }) => cells.some((cell) => /https?:\/\//i.test(cell)));
  if (!linked.every(({ cells }) => cells.some(wholeLink))) return false;
  // A link can have commas of its own, before a number. Under a header, only a map's is taken to.
  const mayHaveCommas = (link: string): boolean => linked[0] === body[0] || (/\d$/.test(link) && isMapLink(link));
  const isCut = ({ cells }: Row): boolean =>
    cells.some((cell, index) => wholeLink(cell) && /^[+-]?\d/.test(cells[index + 1] ?? '') && mayHaveCommas(cell));
  return delimiter !== ',' || !linked.some(isCut);
}

/** Undefined if the text is no table. */
export function findCsvLayout(text: string, isInTakeout = false): CsvLayout | undefined {
  const readings = DELIMITERS.map((delimiter) => {
    const rows = firstRows(text, delimiter);
    return { delimiter, rows, known: findPlaylist(rows, isInTakeout) ? Infinity : (findKnownHeader(rows)?.known ?? 0) };
  });
  const most = Math.max(...readings.map(({ known }) => known));
  const best = readings.find(({ delimiter, rows, known }) => (most > 0 ? known === most : isTable(rows, delimiter)));
  return best && { ...findLayout(best.rows, isInTakeout), delimiter: best.delimiter };
}

/** Every row below the header that is not empty. */
export async function readCsvRows(text: string, { delimiter, line }: CsvLayout, intake: Intake): Promise<Row[]> {
  const rows: Row[] = [];
  let [start, step, lines] = [0, STEP, 0];
  while (start < text.length) {
    const isPartial = start + step < text.length;
    const { data, errors, meta } = parse(text.slice(start, start + step), delimiter, isPartial);
    // A quote that is not closed swallows the rows after it. The last row of a step may just be unfinished.
    const broken = errors.find(({ row = 0 }) => row < data.length && lines + row >= line);
    if (broken || (data.length === 0 && step >= IMPORT_LIMITS.rowCharacters)) {
      throw badFile({ problem: 'damaged', line: lines + (broken?.row ?? 0) + 1 });
    }
    const unpadded = data.map(withoutPadding);
    intake.countValues(unpadded.reduce((sum, { length }) => sum + Math.max(1, length), 0));
    for (const row of filledRows(unpadded, lines)) if (row.line > line) rows.push(row);
    intake.expect(rows.length);
    lines += data.length;
    start = isPartial ? start + meta.cursor : text.length;
    step = data.length === 0 ? step * 2 : STEP;
    await intake.pace.yieldToUi();
  }
  return rows;
}

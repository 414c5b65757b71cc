/** Finds a sheet's header among its first rows, and what each column is for. */
import { headingOf, isLocating, MOST_COLUMNS, type Heading } from '../columns';
import { exportLayout, findPlaylist } from './exports';
import { withInferredColumns } from './infer';
import type { Layout, Row } from './rows';
import { kindOf, locates } from './values';

const filledIn = ({ cells }: Row): number => cells.filter(Boolean).length;
const knownIn = ({ cells }: Row): Heading[] => cells.map(headingOf).filter(({ column }) => column);

/** A title above the header may read like an address, but stands alone. */
const isData = (row: Row): boolean =>
  filledIn(row) > 1 ? row.cells.some(locates) : row.cells.some((cell) => kindOf(cell) === 'link');

function mostOf(rows: Row[], measure: (row: Row) => number): Row | undefined {
  const most = Math.max(...rows.map(measure));
  return rows.find((row) => measure(row) === most);
}

function rowsAboveData(rows: Row[]): Row[] {
  const first = rows.findIndex(isData);
  return (first < 0 ? rows : rows.slice(0, first)).filter(({ cells }) => cells.length <= MOST_COLUMNS);
}

/** The row that has the most known headings, if they say where an entry is or are several. */
export function findKnownHeader(rows: Row[]): { header: Row; known: number } | undefined {
  const headers = rowsAboveData(rows).filter((row) => knownIn(row).length > 1 || knownIn(row).some(isLocating));
  // A row of data may hold a word such as "Cafe" or "Map", but is no wider than the header above it.
  const isFirstOfWidth = (row: Row): boolean =>
    rows.every((other) => other.line >= row.line || filledIn(other) < filledIn(row));
  const header = mostOf(
    headers.filter((row) => isFirstOfWidth(row) || (knownIn(row).some(isLocating) && knownIn(row).length > 1)),
    (row) => knownIn(row).length,
  );
  return header && { header, known: knownIn(header).length };
}

/** In any other language, the header is the widest row above the data. A first entry with no link leaves a gap. */
function findUnknownHeader(rows: Row[]): Row | undefined {
  const header = mostOf(rowsAboveData(rows), filledIn);
  const data = rows.find(isData);
  if (!header || !data) return header;
  return filledIn(header) > 1 && data.cells.some((cell, index) => locates(cell) && header.cells[index])
    ? header
    : undefined;
}

export function findLayout(rows: Row[], isInTakeout = false): Layout {
  const playlist = findPlaylist(rows, isInTakeout);
  if (playlist) return playlist;
  const header = findKnownHeader(rows)?.header ?? findUnknownHeader(rows);
  const line = header?.line ?? 0;
  const below = rows.filter((row) => row.line > line);
  const exported = header && exportLayout(header, below, isInTakeout);
  if (exported) return exported;
  const width = Math.min(MOST_COLUMNS, Math.max(0, ...below.map(({ cells }) => cells.length)));
  const labels = header?.cells ?? Array.from({ length: width }, () => '');
  return { format: 'spreadsheet', line, headings: withInferredColumns(labels.map(headingOf), below) };
}

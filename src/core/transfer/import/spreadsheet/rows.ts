import type { Heading } from '../columns';

export interface Row {
  /** Counted from 1, as a spreadsheet numbers its rows. */
  line: number;
  /** Trimmed. */
  cells: string[];
}

export interface Layout {
  format: 'takeout' | 'pocket' | 'raindrop' | 'youtube' | 'spreadsheet';
  /** The header's line, or 0 if there is none. */
  line: number;
  headings: Heading[];
}

/** How many of a sheet's first rows are looked at to find its header and tell its columns. */
export const FIRST_ROWS = 100;

/** Excel pads every row with empty cells, to the widest that was ever formatted. */
export function withoutPadding(cells: string[]): string[] {
  let length = cells.length;
  while (length > 0 && !cells[length - 1]) length--;
  return cells.slice(0, length);
}

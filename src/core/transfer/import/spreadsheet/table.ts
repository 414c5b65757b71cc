/** What the preview shows of a sheet's columns, and what the user can say about them. */
import type { Day } from '../../../model';
import type { Column } from '../columns';
import type { DateOrder } from '../dates';

export interface ColumnChoice {
  column?: Column;
  order?: DateOrder;
}

/** By the id of a `TableColumn`. */
export type ColumnChoices = ReadonlyMap<string, ColumnChoice>;

export interface TableColumn {
  id: string;
  /** As the file writes it, or '' if it has no header. */
  label: string;
  /** Counted from 1. */
  position: number;
  /** Its first few values. */
  examples: string[];
  column: Column;
  /** Set if its dates, such as `example`, can be read day first or month first. With no order they stay text. */
  ambiguous?: { example: string; readings: { order: DateOrder; day: Day }[]; order?: DateOrder };
}

/** The sheets that have one set of headings. */
export interface Table {
  /** Of its files or sheets. */
  names: string[];
  /** Without those that are empty. */
  columns: TableColumn[];
}

/** The choices with one more, which comes last: where two columns are chosen as the title, the later one is. */
export function withColumnChoice(choices: ColumnChoices, id: string, choice: ColumnChoice): ColumnChoices {
  const others = [...choices].filter(([other]) => other !== id);
  return new Map([...others, [id, { ...choices.get(id), ...choice }]]);
}

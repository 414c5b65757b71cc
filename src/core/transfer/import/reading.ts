import type { FileProblem } from '../../file-problem';
import { Refusal } from '../../refusal';
import type { Entry } from '../entry';
import type { Table } from './spreadsheet/table';

export interface ImportFile {
  name: string;
  size: number;
  read(offset: number, length: number): Promise<Uint8Array>;
}

export type ImportFormat =
  | 'takeout'
  | 'kml'
  | 'gpx'
  | 'geojson'
  | 'bookmarks'
  | 'pocket'
  | 'raindrop'
  | 'instagram'
  | 'tiktok'
  | 'youtube'
  | 'spreadsheet'
  | 'links';

export type SkipReason =
  /** Merged into an earlier entry of the same file. */
  | 'repeated'
  /** A line, area, route or track. */
  | 'not-a-point'
  | 'no-link-or-place'
  | 'not-a-web-link'
  | 'link-too-long'
  | 'bad-coordinates'
  /** A KML's reference to a map that is kept online. */
  | 'online-map'
  /** A sheet in a zip that is no list of saves, such as Takeout's contacts. */
  | 'other-file';

export interface Occurrences {
  count: number;
  /** The first few, shortened. */
  examples: string[];
}

export type LimitedField =
  'title' | 'note' | 'details' | 'shopName' | 'address' | 'hours' | 'genre' | 'tag' | 'list' | 'tags';

export interface OverLimit extends Occurrences {
  field: LimitedField;
  limit: number;
  /** How many of them are not whole in the entry's details either. */
  lost: number;
}

export interface ImportReading {
  /** Of a zip with several, the one that gave the most rows. */
  format: ImportFormat;
  /** Repeated ones included: the import merges those. */
  entries: Entry[];
  skipped: (Occurrences & { reason: SkipReason })[];
  overLimit: OverLimit[];
  tables: Table[];
}

export const badFile = (problem: FileProblem): Refusal => new Refusal({ code: 'badFile', problem });

const fileProblemOf = (error: unknown): FileProblem | null =>
  error instanceof Refusal && error.reason.code === 'badFile' ? error.reason.problem : null;

/** Returns a file's problem as a value. */
export async function orProblem<T>(read: () => Promise<T>): Promise<T | FileProblem> {
  try {
    return await read();
  } catch (error) {
    const problem = fileProblemOf(error);
    if (problem) return problem;
    throw error;
  }
}

/** Says in which of a zip's files a problem lay. */
export async function within<T>(path: string, read: () => Promise<T>): Promise<T> {
  try {
    return await read();
  } catch (error) {
    const problem = fileProblemOf(error);
    throw problem ? badFile({ inFile: path, ...problem }) : error;
  }
}

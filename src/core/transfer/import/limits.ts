/** Together these keep an import within a 256 MB heap. `limits.test.ts` holds each to that. */
import { badFile } from './reading';

const MEGABYTE = 1024 * 1024;

export const IMPORT_LIMITS = {
  /** A loose file, or all the files with saves in a zip. */
  textBytes: 40 * MEGABYTE,
  /** Takeout's largest archive is 50 GB. */
  zipBytes: 64 * 1024 * MEGABYTE,
  /** Everything that is unpacked from a zip, such as a KMZ with its photos. */
  unpackedBytes: 256 * MEGABYTE,
  filesInZip: 500_000,
  /** A zip's list of its files. */
  directoryBytes: 64 * MEGABYTE,
  /** A KMZ in a Takeout zip, zipped once more. */
  zipDepth: 3,
  /** Rows, repeated and skipped ones included. */
  entries: 50_000,
  /** Cells, elements, JSON values and tags. Each takes far more memory than its few bytes in the file. */
  values: 2_000_000,
  /** Of one placemark, waypoint or row. */
  valuesInEntry: 100_000,
  /** A CSV's row that is longer has lost a closing quote. */
  rowCharacters: MEGABYTE,
  /** Of all entries. It can pass the file's size, since a heading or a folder's name is repeated in each. */
  characters: 25_000_000,
  /** Of elements, folders and objects. */
  depth: 200,
} as const;

/** Of a single text, no more is looked at: it is ten times what any field keeps. */
export const LONGEST_TEXT = 1_000_000;

export function refuseIfTooDeep(depth: number): void {
  if (depth > IMPORT_LIMITS.depth) throw badFile({ problem: 'too-deep', limit: IMPORT_LIMITS.depth });
}

export function refuseIfTooMany(values: number, limit: number): void {
  if (values > limit) throw badFile({ problem: 'too-many-values', limit });
}

/** How often any of the marks occurs. It stops counting well past the limit on values. */
export function countIn(text: string, ...marks: string[]): number {
  let count = 0;
  for (const mark of marks) {
    for (let at = text.indexOf(mark); at >= 0; at = text.indexOf(mark, at + 1)) {
      if (++count > 3 * IMPORT_LIMITS.values) return count;
    }
  }
  return count;
}

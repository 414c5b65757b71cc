import type { Pace } from '../../pace';
import { oneLine, shorten } from '../../text/tidy';
import type { Entry } from '../entry';
import { FIELD_LIMITS, fitted } from './fit';
import { entryKey } from './key';
import { IMPORT_LIMITS, refuseIfTooMany } from './limits';
import { entryOf, type RawEntry } from './raw-entry';
import { badFile } from './reading';
import type { ImportFormat, ImportReading, LimitedField, Occurrences, OverLimit, SkipReason } from './reading';
import { nameSharedLinks, onEarlierSpot, Spots } from './repeats';
import type { ColumnChoices, Table } from './spreadsheet/table';

const EXAMPLES = 3;
const EXAMPLE_LENGTH = 80;

export const exampleOf = (text: string): string => oneLine(shorten(text.slice(0, 1000), EXAMPLE_LENGTH));

function tally(occurrences: Occurrences, text: string): void {
  occurrences.count++;
  if (occurrences.examples.length === EXAMPLES) return;
  const example = exampleOf(text);
  if (example && !occurrences.examples.includes(example)) occurrences.examples.push(example);
}

function lengthOf(value: unknown): number {
  if (typeof value === 'string') return value.length;
  if (typeof value !== 'object' || value === null) return 0;
  return Object.values(value).reduce((sum: number, inner) => sum + lengthOf(inner), 0);
}

/**
 * Collects what the readers of one file, or of one zip's files, find, and holds it to the limits. The slower work of
 * making entries waits until all is read, so a file that is past a limit is refused quickly.
 */
export class Intake {
  readonly pace: Pace;
  readonly choices: ColumnChoices;
  /** By their headings, so that the lists of one Takeout are one table. */
  readonly tables = new Map<string, Table>();
  rows = 0;
  private values = 0;
  private characters = 0;
  private readonly found: RawEntry[] = [];
  private readonly skipped = new Map<SkipReason, Occurrences>();

  constructor(pace: Pace, choices: ColumnChoices) {
    this.pace = pace;
    this.choices = choices;
  }

  add(raw: RawEntry): void {
    this.expect(1);
    this.rows++;
    this.countValues((raw.tags?.length ?? 0) + (raw.lists?.length ?? 0) + (raw.visits?.length ?? 0));
    const limit = IMPORT_LIMITS.characters;
    if ((this.characters += lengthOf(raw)) > limit) throw badFile({ problem: 'too-much-text', limit });
    this.found.push(raw);
  }

  skip(reason: SkipReason, example = ''): void {
    this.expect(1);
    this.rows++;
    this.report(reason, example);
  }

  /** Lets a reader that knows how many rows are to come refuse before it reads them. */
  expect(rows: number): void {
    const limit = IMPORT_LIMITS.entries;
    if (this.rows + rows > limit) throw badFile({ problem: 'too-many-entries', limit });
  }

  countValues(count: number): void {
    refuseIfTooMany((this.values += count), IMPORT_LIMITS.values);
  }

  async finish(format: ImportFormat): Promise<ImportReading> {
    const found = await this.makeEntries();
    if (found.length === 0 && this.skipped.has('online-map')) throw badFile({ problem: 'online-map-only' });
    const entries: Entry[] = [];
    const overLimit = new Map<LimitedField, OverLimit>();
    await this.pace.each(found, (whole) => {
      const { entry, overflows } = fitted(whole);
      entries.push(entry);
      for (const { field, text, kept } of overflows) {
        const limit = FIELD_LIMITS[field];
        const occurrences = overLimit.get(field) ?? { field, limit, count: 0, lost: 0, examples: [] };
        overLimit.set(field, occurrences);
        tally(occurrences, text);
        if (!kept) occurrences.lost++;
      }
    });
    const skipped = Array.from(this.skipped, ([reason, occurrences]) => ({ reason, ...occurrences }));
    return { format, entries, skipped, overLimit: [...overLimit.values()], tables: [...this.tables.values()] };
  }

  private report(reason: SkipReason, example: string): void {
    const occurrences = this.skipped.get(reason) ?? { count: 0, examples: [] };
    this.skipped.set(reason, occurrences);
    tally(occurrences, example);
  }

  private async makeEntries(): Promise<Entry[]> {
    const spots = new Spots();
    const keyed: { entry: Entry; key: string; mayNamePlace: boolean }[] = [];
    await this.pace.each(this.found.splice(0), (raw) => {
      const made = entryOf(raw);
      if (typeof made === 'string') return this.report(made, raw.title || raw.shopName || raw.url || raw.note || '');
      const entry = onEarlierSpot(made, spots);
      keyed.push({ entry, key: entryKey(entry), mayNamePlace: raw.titleMayNamePlace === true });
    });
    await nameSharedLinks(
      keyed.filter(({ mayNamePlace }) => mayNamePlace),
      this.pace,
    );
    const keys = new Set<string>();
    await this.pace.each(keyed, ({ entry, key }) => {
      if (keys.size === keys.add(key).size) this.report('repeated', entry.title || (entry.url ?? ''));
    });
    return keyed.map(({ entry }) => entry);
  }
}

import type { Core } from '../../core';
import { anyOf } from '../../database/bulk';
import type { FileProblem } from '../../file-problem';
import { partsChangedBy } from '../../library/gains';
import { matchingIdentities } from '../../library/link';
import { meet } from '../../library/meet';
import { areaOfMapLink } from '../../links/map/area';
import type { Pace } from '../../pace';
import type { Watcher } from '../../task';
import type { Entry } from '../entry';
import { readImport, type ImportFile, type ImportReading } from '.';
import { readNewGenres } from './genres';
import { genreFinder, itemsOfEntries, listsOf, withoutImported } from './items';
import { distinctEntries, identityIn, keyed, type KeyedEntry } from './key';
import { onSavedSpots } from './saved-spots';
import type { ColumnChoices } from './spreadsheet/table';

const PER_STEP = 200;
const SHOWN = 3;

export interface ImportPreview extends Omit<ImportReading, 'entries'> {
  /** Those that would add an item, or add to one. */
  entries: KeyedEntry[];
  /** The file's first few, as they were read, whether or not they are saved. */
  first: Entry[];
  /** How many items they would add. The figures on pins and to-visit marks are of these. */
  added: number;
  /** Already saved, but the file has more to say of them. */
  addedTo: number;
  /** Already saved, with all that the file says. */
  alreadySaved: number;
  /** With no point of their own, but an address or a map link that gives an approximate pin. */
  toLocate: number;
  withoutPin: number;
  toVisit: number;
  /** The largest first. The name '' stands for the entries in no list. */
  lists: { name: string; count: number }[];
  newGenres: string[];
}

function countLists(entries: readonly KeyedEntry[]): ImportPreview['lists'] {
  const counts = new Map<string, number>();
  for (const entry of entries) for (const name of listsOf(entry)) counts.set(name, (counts.get(name) ?? 0) + 1);
  return Array.from(counts, ([name, count]) => ({ name, count })).sort((a, b) => b.count - a.count);
}

/** The entries whose link the library has, and those with an item's id. Only those can have a twin, and the rest need no closer look. */
async function withKnownLinks({ db }: Core, entries: readonly KeyedEntry[]): Promise<KeyedEntry[]> {
  const matching = (entry: KeyedEntry): string[] => matchingIdentities([identityIn(entry.key)]);
  const rows = await db
    .selectFrom('linkIdentities')
    .select('identity')
    .where('identity', 'in', anyOf(entries.flatMap(matching)))
    .execute();
  const known = new Set(rows.map(({ identity }) => identity));
  return entries.filter((entry) => entry.itemId ?? matching(entry).some((identity) => known.has(identity)));
}

/** Tries the merge out. Returns the entries that would change something, and the keys of all that have a twin. */
async function tryMerging(
  core: Core,
  all: readonly KeyedEntry[],
  pace: Pace,
): Promise<{ entries: KeyedEntry[]; saved: Set<string> }> {
  const rules = { now: core.clock.now(), lists: new Map(), genreIdOf: await genreFinder(core.db) };
  const entries: KeyedEntry[] = [];
  const saved = new Set<string>();
  await pace.inBatches(all, PER_STEP, async (some) => {
    const unimported = await withoutImported(core.db, some);
    const imported = new Set(some.map(({ fingerprint }) => fingerprint));
    for (const { fingerprint } of unimported) imported.delete(fingerprint);
    for (const { key, fingerprint } of some) if (imported.has(fingerprint)) saved.add(key);

    const doubtful = await withKnownLinks(core, unimported);
    const { outcomes } = await meet(core.db, await itemsOfEntries(core.db, doubtful, rules, core.newId));
    const idle = new Set<KeyedEntry>();
    outcomes.forEach((change, i) => {
      const entry = doubtful[i] as KeyedEntry;
      if (change.before.length === 0) return;
      saved.add(entry.key);
      if (partsChangedBy(change).length === 0) idle.add(entry);
    });
    entries.push(...unimported.filter((entry) => !idle.has(entry)));
  });
  return { entries, saved };
}

/** Reads a file and says what importing it would do. Changes nothing. */
export function previewImport(
  core: Core,
  file: ImportFile,
  watcher: Watcher,
  choices?: ColumnChoices,
): Promise<ImportPreview | FileProblem | null> {
  return core.tasks.run(watcher, async ({ pace }) => {
    const reading = await readImport(file, () => pace.yieldToUi(), choices);
    if ('problem' in reading) return reading;
    const all: KeyedEntry[] = [];
    await pace.each(await onSavedSpots(core.db, reading.entries, pace), (entry) => all.push(keyed(entry)));
    const { entries, saved } = await tryMerging(core, all, pace);
    const distinct = distinctEntries(entries, ({ key }) => key);
    const added = distinct.filter(({ key }) => !saved.has(key));
    const addedTo = distinct.length - added.length;
    const unpinned = added.filter(({ pin }) => !pin);
    const toLocate = unpinned.filter(({ address, url }) => address ?? (url && areaOfMapLink(url))).length;
    return {
      ...reading,
      entries,
      first: distinctEntries(all.slice(0, PER_STEP), ({ key }) => key).slice(0, SHOWN),
      added: added.length,
      addedTo,
      alreadySaved: saved.size - addedTo,
      toLocate,
      withoutPin: unpinned.length - toLocate,
      toVisit: added.filter(({ toVisit }) => toVisit).length,
      lists: countLists(distinct),
      newGenres: await readNewGenres(core.db, entries),
    };
  });
}

/** Merges a backup into the library. Replacing is the same, on a library that has been emptied. */
import type { Core } from '../../core';
import type { Db } from '../../database/schema';
import { stamped } from '../../library/fields';
import { NO_GAINS, withGains, type Gains } from '../../library/gains';
import { mergeGenres } from '../../library/genres';
import { idsOf, imageNamesOf, type Change, type Item } from '../../library/item';
import { wantingCover } from '../../library/link';
import { meet } from '../../library/meet';
import { mergeItineraries } from '../../plans/merge-stored';
import { storeChanges } from '../../saving/add';
import type { Backup } from './read';

/** What was made ready before the transaction. */
export interface Staged {
  /** The ids of all the backup's items, former ones too. */
  ids: ReadonlySet<string>;
  /** The pictures and photos that its items name, and that neither it nor this device has. */
  missing: ReadonlySet<string>;
  advance(count: number): void;
}

export interface Restored extends Gains {
  plans: { added: number; changed: number };
  missingPictures: number;
}

/** A page's picture that is missing is fetched again. */
function withoutMissing(item: Item, missing: ReadonlySet<string>): Item {
  if (!imageNamesOf(item).some((name) => missing.has(name))) return item;
  const isThere = ({ name }: { name: string }): boolean => !missing.has(name);
  const links = item.links.map((link) => {
    const rest = { ...link, pictures: link.pictures.filter(isThere) };
    return link.wanted ? rest : wantingCover(rest);
  });
  return { ...item, links, photos: item.photos.filter(isThere) };
}

export function withGenreIds(item: Item, ids: ReadonlyMap<string, string>): Item {
  const { genreId, suggestions, stamps } = item;
  const suggested = ids.get(suggestions?.genreId ?? '');
  const next = suggested ? { ...item, suggestions: { ...suggestions, genreId: suggested } } : item;
  if (!genreId || ids.get(genreId) === genreId) return next;
  return stamped(next, 'genreId', ids.get(genreId) ?? null, ids.has(genreId) ? stamps.genreId : undefined);
}

/** Not through `addItems`: a restore is never gated. */
export async function mergeBackup(
  core: Core,
  tx: Db,
  backup: Backup,
  { ids, missing, advance }: Staged,
): Promise<Restored> {
  const genreIds = await mergeGenres(tx, backup.genres);
  const wasEmpty = !(await tx.selectFrom('items').select('seq').limit(1).executeTakeFirst());
  // An item that the backup knows by id is that one's twin and no other's, so each side's own items stay apart.
  const isFree = (item: Item): boolean => !idsOf(item).some((id) => ids.has(id));
  let gains = NO_GAINS;

  await backup.eachItems(async (items) => {
    const arrivals = items.map((item) => withGenreIds(withoutMissing(item, missing), genreIds));
    const changes: Change[] = wasEmpty
      ? arrivals.map((after) => ({ before: [], after }))
      : (await meet(tx, arrivals, { isFree })).changes;
    await storeChanges(core, tx, changes);
    gains = withGains(gains, changes);
    advance(items.length);
  });
  return { ...gains, plans: await mergeItineraries(tx, await backup.readItineraries()), missingPictures: missing.size };
}

import { utf8fromStringLoose } from '@exodus/bytes/utf8.js';
import { byId } from '../../lists';
import { genreName, readGenres } from '../../library/genres';
import { ownTitleOf, type Item } from '../../library/item';
import { lastVisitDay } from '../../library/visits';
import { joinTexts } from '../../text/join';
import { readItems } from '../../library/read-items';
import type { Entry } from '../entry';
import { writeExport, type ExportFormat } from '.';
import type { Delivery } from '../file-sink';
import type { Core } from '../../core';
import { readLanguage } from '../../library/language';
import { readScopeIds, type ExportScope } from './scope';
import type { Watcher } from '../../task';

const READ_AT_ONCE = 200;

/** What the user has agreed to put in the file, of all that is private. */
export interface Includes {
  /** Notes and details. */
  notes: boolean;
  /** Every visit with its verdict and text. Without it, a file has only the latest day. */
  visits: boolean;
}

export interface ExportRequest {
  scope: ExportScope;
  format: ExportFormat;
  /** What other apps call the collection. */
  name: string;
  includes: Includes;
}

function entryOf(item: Item, genre: string | undefined, { notes, visits }: Includes): Entry {
  const [link, ...further] = item.links;
  return {
    // An area's name only stands in for a title, and is looked up again.
    title: item.stamps.title?.by === 'geocoder' ? '' : ownTitleOf(item),
    url: link?.url,
    itemId: link ? undefined : item.id,
    note: notes ? item.note : '',
    // No format has a place for a second link, so those go where the user will find them.
    details: [notes ? item.details : '', ...further.map(({ url }) => url)].reduce(joinTexts),
    description: link?.description || (link?.sharedText ?? ''),
    tags: item.tags,
    lists: [],
    shopName: item.shopName ?? undefined,
    address: item.address ?? undefined,
    hours: item.hours ?? undefined,
    pin: item.pin ?? undefined,
    savedAt: item.createdAt,
    imageUrl: link?.imageUrls[0],
    genre,
    eventDate: lastVisitDay(item) ?? undefined,
    visits: visits ? item.visits : undefined,
    toVisit: item.toVisit,
  };
}

/** Never gated. Returns how many items the file holds, or null if it was not handed over. */
export function exportItems(
  core: Core,
  { scope, format, name, includes }: ExportRequest,
  deliver: Delivery,
  watcher: Watcher,
): Promise<number | null> {
  return core.tasks.run(watcher, async ({ pace, progress, checkCancelled }) => {
    const language = await readLanguage(core);
    const genres = new Map((await readGenres(core.db)).map((genre) => [genre.id, genreName(genre, language)]));
    const ids = await readScopeIds(core, scope);
    const advance = progress(ids.length);

    const entries: Entry[] = [];
    await pace.inBatches(ids, READ_AT_ONCE, async (some) => {
      const items = byId(await readItems(core.db, some));
      for (const item of some.flatMap((id) => items.get(id) ?? []))
        entries.push(entryOf(item, genres.get(item.genreId ?? ''), includes));
      advance(some.length);
    });

    const { extension, mimeType, pieces, leftOut } = writeExport(format, name, entries);
    const handedOver = await deliver({ extension, mimeType }, async (sink) => {
      for (const piece of pieces) {
        await sink.write(utf8fromStringLoose(piece));
        await pace.yieldToUi();
      }
      checkCancelled();
    });
    return handedOver ? entries.length - leftOut : null;
  });
}

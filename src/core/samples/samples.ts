import { fromBase64 } from '@exodus/bytes/base64.js';
import { readRoom } from '../access/room';
import { reading, transact, type Core } from '../core';
import type { Db } from '../database/schema';
import { today } from '../days';
import type { Language } from '../language';
import { withFields, withPlace } from '../library/fields';
import { genreNamed, readGenres } from '../library/genres';
import { storeImage } from '../library/images';
import { blankItem, idsOf, type Item } from '../library/item';
import { completed, newLink } from '../library/link';
import { readItems } from '../library/read-items';
import type { Undo } from '../library/undo';
import { withVisit } from '../library/visits';
import { mapLinkTo } from '../links/map/write';
import type { Stamp } from '../model';
import { writePlans } from '../plans/itineraries';
import { newPlan, newStop } from '../plans/plan';
import { addItems } from '../saving/add';
import { removeUndoably } from '../saving/delete';
import { SAMPLE_MARK, SAMPLE_PLACES, SAMPLE_PLAN } from './places';

/** A sample that has been merged with anything of the user's own is a sample no longer. */
async function readSampleIds(db: Db): Promise<string[]> {
  const marked = await db
    .selectFrom('itemAliases')
    .select('itemId')
    .where('alias', '>=', SAMPLE_MARK)
    .where('alias', '<', `${SAMPLE_MARK}~`)
    .execute();
  const isSample = (item: Item): boolean =>
    idsOf(item).every((id) => id.startsWith(SAMPLE_MARK) || item.aliases.includes(SAMPLE_MARK + id));
  return (
    await readItems(
      db,
      marked.map(({ itemId }) => itemId),
    )
  )
    .filter(isSample)
    .map(({ id }) => id);
}

export const listSampleIds = reading(['itemAliases'], ({ db }) => readSampleIds(db));

/** Adds a few places, a visit and a plan, with no network, so that every tab has something to show. */
export async function addSamples(core: Core, language: Language): Promise<void> {
  const { default: pictures } = await import('./pictures.json');
  const samples = SAMPLE_PLACES.map((sample) => {
    const { name, address } = sample[language];
    const place = { name, address, pin: { ...sample.point, precision: 'exact' as const } };
    return { ...sample, ...sample[language], id: core.newId(), place, url: mapLinkTo(place) };
  });

  const added = await transact(core, 'free', async (transaction) => {
    const { tx, now, access } = transaction;
    if ((await readSampleIds(tx)).length > 0) return [];
    const fitting = samples.slice(0, (await readRoom(tx, access)).forNew);
    const genres = await readGenres(tx);
    const stamp: Stamp = { by: 'import', at: now };
    const items = fitting.map(({ id, url, name, place, note, tags, genre, visited }): Item => {
      const blank = { ...blankItem(id, [completed(newLink(url, stamp))], now), tags, aliases: [SAMPLE_MARK + id] };
      const fields = { title: name, note, genreId: genreNamed(genres, genre)?.id, toVisit: !visited };
      const item = withPlace(withFields(blank, fields, stamp), place, stamp);
      return visited ? withVisit(item, today(core.clock), now) : item;
    });
    await addItems(core, transaction, items, { isFree: () => false });

    const stops = fitting.flatMap(({ id, visited }) => (visited ? [] : newStop(core.newId(), id, now)));
    if (access.unlocked)
      await writePlans(tx, [newPlan(core.newId(), { name: SAMPLE_PLAN[language], date: null, stops }, now)]);
    return fitting;
  });
  for (const { url, picture } of added) await storeImage(core, url, url, fromBase64(pictures[picture]));
}

/** Deletes the samples, and the sample plan unless the user has given it stops of their own. */
export function removeSamples(core: Core): Promise<Undo> {
  const names = Object.values(SAMPLE_PLAN);
  return transact(core, 'free', async (transaction) =>
    removeUndoably(
      core,
      transaction,
      await readSampleIds(transaction.tx),
      ({ name, tripId, stops }) => !tripId && stops.length === 0 && names.includes(name),
    ),
  );
}

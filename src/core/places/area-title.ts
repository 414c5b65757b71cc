import { sql } from 'kysely';
import type { Core, Transaction } from '../core';
import { anyOf } from '../database/bulk';
import type { Language } from '../language';
import { withFields } from '../library/fields';
import { changed, type Item } from '../library/item';
import { readLanguage } from '../library/language';
import { readItems } from '../library/read-items';
import { writeItems } from '../library/write-items';
import { isMapLink } from '../links/map/read';
import type { Area, Instant } from '../model';

/**
 * A bare point has no page to give it a title, so its area stands in for one, or far from any town its coordinates.
 * Any real title replaces that.
 */
function withAreaTitle(item: Item, area: Area | null, language: Language, now: Instant): Item {
  const { pin, links } = item;
  if (!pin || !links.every(({ url }) => isMapLink(url))) return item;
  const title = area ? (area.district ?? area.city)[language] : `${pin.lat.toFixed(4)}, ${pin.lng.toFixed(4)}`;
  return withFields(item, { title }, { by: 'geocoder', at: now });
}

/** Titles those of the items, by their ids, that have no name. */
export async function titleByAreas(
  core: Core,
  { tx, now }: Transaction,
  areas: ReadonlyMap<string, Area | null>,
): Promise<void> {
  const unnamed = await tx
    .selectFrom('items')
    .select('id')
    .where('id', 'in', anyOf([...areas.keys()]))
    .where('shopName', 'is', null)
    .where(sql<boolean>`coalesce(json_extract(stamps, '$.title.by'), 'geocoder') = 'geocoder'`)
    .execute();
  if (unnamed.length === 0) return;
  const language = await readLanguage({ ...core, db: tx });
  const changes = (
    await readItems(
      tx,
      unnamed.map(({ id }) => id),
    )
  ).flatMap((item) => {
    const titled = withAreaTitle(item, areas.get(item.id) ?? null, language, now);
    return titled === item ? [] : changed(item, titled);
  });
  await writeItems(tx, changes, core.newId);
}

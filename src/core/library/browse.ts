import { readCardPage, readCards, type Card } from './cards';
import { readCities } from './cities';
import { countOf, FILTERED_TABLES, newestFirst, selectMatching, selectTimetables, type ItemFilter } from './filter';
import type { Item } from './item';
import type { Cursor, Order } from './order';
import { readItem } from './read-items';
import { reading } from '../core';

export type ItemDetail = Item & Card;

/** One page of the cards that match. */
export const listCards = reading(
  [...FILTERED_TABLES, 'imageShapes'],
  async (core, filter: ItemFilter, order: Order = 'newest', after: Cursor | null = null) =>
    readCardPage(core.db, await selectMatching(core, filter), order, after),
);

export const countMatching = reading(FILTERED_TABLES, async (core, filter: ItemFilter) =>
  countOf(await selectMatching(core, filter)),
);

export const listCardsById = reading(['items'], ({ db }, ids: string[]) => readCards(db, ids));

export const listItemIds = reading(FILTERED_TABLES, async (core, filter: ItemFilter) =>
  (
    await newestFirst(await selectMatching(core, filter))
      .select('id')
      .execute()
  ).map(({ id }) => id),
);

export const listCities = reading(['items'], ({ db }) => readCities(db));

/** Whether any item's hours are known, and so whether "Open now" is worth offering. */
export const hasTimetables = reading(
  ['items'],
  async ({ db }) => (await selectTimetables(db).limit(1).execute()).length > 0,
);

const DETAIL_TABLES = [...FILTERED_TABLES, 'links', 'itemLinks', 'photos'] as const;

/** An item that has been merged into another is read as that one, so the result's id may differ from `id`. */
export const readItemDetail = reading(DETAIL_TABLES, async ({ db }, id: string): Promise<ItemDetail | null> => {
  const item = await readItem(db, id);
  const [card] = item?.waitingSince === null ? await readCards(db, [item.id]) : [];
  return item && card ? { ...card, ...item } : null;
});

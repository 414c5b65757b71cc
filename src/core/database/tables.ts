import type { Db, Table } from './schema';

/** For each table, those whose rows belong to its rows and are deleted with them. A test holds this to the foreign keys. */
export const OWNED_TABLES: Partial<Record<Table, readonly Table[]>> = {
  trips: ['tripBases', 'plans'],
  plans: ['planStops'],
  tags: ['itemTags'],
  links: ['itemLinks', 'linkIdentities', 'images', 'fetchJobs'],
  items: ['itemSearch', 'itemAliases', 'itemLinks', 'itemTags', 'visits', 'photos', 'planStops', 'tripBases'],
};

/** Deletes every row that the user made. */
export async function emptyLibrary(db: Db): Promise<void> {
  // Owned tables go first, since foreign keys would take their rows one owner at a time.
  const tables = Object.entries(OWNED_TABLES).flatMap(([owner, owned]) => [...owned, owner as Table]);
  for (const table of new Set(tables)) await db.deleteFrom(table).execute();
  await db.deleteFrom('genres').where('builtIn', '=', 0).execute();
  // These belong to no item, but their hosts and keys say what the user saved.
  for (const table of ['hostPauses', 'attempts'] as const) await db.deleteFrom(table).execute();
}

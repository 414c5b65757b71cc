import { anyOf } from '../../database/bulk';
import type { Db } from '../../database/schema';
import { genreNamed, readGenres } from '../../library/genres';
import { readLinks } from '../../library/read-items';
import { withFields, withMapLink, withPlace } from '../../library/fields';
import { blankItem, type Item, type Visit } from '../../library/item';
import { completed, newLink, type Link } from '../../library/link';
import { joinTags } from '../../library/merge';
import { joinVisits, NEVER_EDITED, withVisit } from '../../library/visits';
import { isMapLink } from '../../links/map/read';
import { isShortLink } from '../../links/source';
import { hostOf } from '../../links/url';
import { compare, groupBy } from '../../lists';
import type { Instant, Stamp } from '../../model';
import { joinTexts } from '../../text/join';
import { linkOf, type Entry } from '../entry';
import { tagOf } from './fit';
import { identityIn, type KeyedEntry } from './key';

export interface ListChoice {
  genreId?: string | null;
  toVisit?: boolean;
}

export interface ImportRules {
  now: Instant;
  /** By list name, with '' for the entries in no list. */
  lists: ReadonlyMap<string, ListChoice>;
  genreIdOf(name: string): string | undefined;
}

export const listsOf = ({ lists }: Entry): string[] => (lists.length > 0 ? lists : ['']);

const withoutScheme = (link: string): string => link.replace(/^(?:https?:\/\/)?(?:www\.)?|\/$/gi, '');

const onlyRepeatsLink = (title: string, url: string): boolean =>
  withoutScheme(title) === withoutScheme(url) || withoutScheme(title) === hostOf(url);

/** A map's page tells a program nothing but the place's name. Its short link is followed, for the pin behind it. */
function needsNoPage({ pin }: Entry, url: string, isNamed: boolean): boolean {
  if (pin) return isNamed || isMapLink(url);
  return isNamed && isMapLink(url) && !isShortLink(url);
}

/** Each is known by its day, so that importing it again, or into the library that it came from, adds no other. */
const visitsOf = ({ visits = [] }: Entry): Visit[] =>
  [...groupBy(visits, ({ day }) => day)]
    .sort(([a], [b]) => compare(a, b))
    .flatMap(([id, copies]) =>
      copies.reduce((all: Visit[], copy) => joinVisits(all, [{ ...copy, id, updatedAt: NEVER_EDITED }]), []),
    );

/** A file's descriptions go to the details: it may have put anything there, and details are private. */
function itemOfEntry(entry: KeyedEntry, id: string, rules: ImportRules, stored: Link | undefined): Item {
  const { title, note, genre, key, fingerprint, eventDate, itemId } = entry;
  const { now } = rules;
  const stamp: Stamp = { by: 'import', at: now };
  const url = itemId ? '' : linkOf(entry);
  const identity = identityIn(key);
  const isNamed = title !== '' && entry.titleIsAccount !== true && !onlyRepeatsLink(title, url);
  const link: Link = {
    ...newLink(url, stamp, identity),
    title: isNamed ? title : null,
    imageUrls: entry.imageUrl ? [entry.imageUrl] : [],
  };

  const choices = listsOf(entry).flatMap((name) => rules.lists.get(name) ?? []);
  const ownGenreId = genre && rules.genreIdOf(genre);
  // A genre that could not be created is kept as a tag.
  const names = [...entry.tags, ...entry.lists, ...(genre && !ownGenreId ? [genre] : [])];
  const links = itemId ? [] : [needsNoPage(entry, url, isNamed) ? completed(link) : link];
  const blank: Item = {
    ...blankItem(itemId ?? id, links, now),
    // A date in the future would keep the card above every later save.
    createdAt: Math.round(Math.min(entry.savedAt ?? now, now)),
    aliases: key === identity ? [fingerprint] : [key, fingerprint],
    visits: visitsOf(entry),
    tags: joinTags(names.map(tagOf).filter(Boolean), []),
  };
  // The library's own exports repeat its captions.
  const isStored = stored?.description === entry.description || stored?.sharedText === entry.description;
  const fields = {
    note,
    hours: entry.hours,
    details: joinTexts(isStored ? '' : entry.description, entry.details),
    genreId: ownGenreId || choices.find(({ genreId }) => genreId)?.genreId,
    toVisit: entry.toVisit === true || choices.some(({ toVisit }) => toVisit),
  };
  // An account's name or an address only stands in until a page gives a title.
  const titled = withFields(blank, { title }, isNamed && title !== entry.address ? stamp : { by: 'share', at: now });
  const placed = withPlace(
    withFields(titled, fields, stamp),
    { name: entry.shopName, address: entry.address, pin: entry.pin },
    stamp,
  );
  return withMapLink(eventDate ? withVisit(placed, eventDate, NEVER_EDITED) : placed, url, now);
}

export async function itemsOfEntries(
  db: Db,
  entries: readonly KeyedEntry[],
  rules: ImportRules,
  newId: () => string,
): Promise<Item[]> {
  const described = entries.flatMap((entry) => (entry.description ? linkOf(entry) : []));
  const links = new Map((described.length > 0 ? await readLinks(db, described) : []).map((link) => [link.url, link]));
  return entries.map((entry) =>
    itemOfEntry(entry, newId(), rules, entry.description ? links.get(linkOf(entry)) : undefined),
  );
}

/** Leaves out the entries that have been imported before, whatever has been done to their items since. */
export async function withoutImported(db: Db, entries: readonly KeyedEntry[]): Promise<KeyedEntry[]> {
  const fingerprints = anyOf(entries.map(({ fingerprint }) => fingerprint));
  const rows = await db.selectFrom('itemAliases').select('alias').where('alias', 'in', fingerprints).execute();
  const seen = new Set(rows.map(({ alias }) => alias));
  return entries.filter(({ fingerprint }) => seen.size < seen.add(fingerprint).size);
}

export async function genreFinder(db: Db): Promise<ImportRules['genreIdOf']> {
  const genres = await readGenres(db);
  const found = new Map<string, string | undefined>();
  return (name) => (found.has(name) ? found : found.set(name, genreNamed(genres, name)?.id)).get(name);
}

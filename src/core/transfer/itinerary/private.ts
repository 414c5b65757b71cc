/** What of an item and a stop leaves the device. A field that is not named here stays, so a new one is private. */
import { blankItem, isId, type Item, type StampedField } from '../../library/item';
import { newLink, type Link } from '../../library/link';
import type { Instant } from '../../model';
import type { Stop } from '../../plans/plan';

/** What is left out unless it is ticked. `notes` takes in details, tags and pasted text. */
export const EXTRAS = ['notes', 'visits', 'photos'] as const;
export type Extra = (typeof EXTRAS)[number];

/** Of one item's links, former ids, tags, visits and photos, each. */
export const MOST_PER_ITEM = 200;

type PrivateStop = Pick<Stop, 'note' | 'visited' | 'tickedAt' | 'editedAt'>;

const PUBLIC_FIELDS: StampedField[] = ['title', 'shopName', 'address', 'hours', 'pin', 'genreId'];

const isPasted = ({ stamps }: Link): boolean => stamps.description?.by === 'user';

export function extrasIn(items: readonly Item[], stops: readonly PrivateStop[]): Extra[] {
  const hasNotes = ({ note, details, tags, links }: Item): boolean =>
    Boolean(note || details || tags.length || links.some((link) => link.sharedText || isPasted(link)));
  const found: Record<Extra, boolean> = {
    notes: items.some(hasNotes) || stops.some(({ note }) => note),
    visits: items.some(({ visits }) => visits.length > 0) || stops.some(({ visited }) => visited),
    photos: items.some(({ photos }) => photos.length > 0),
  };
  return EXTRAS.filter((extra) => found[extra]);
}

function sharedLink(link: Link, withNotes: boolean): Link {
  if (withNotes) return link;
  const { url, added, identities, sourceKind, title, author, recipe, price, imageUrls, pictures } = link;
  const { fetchStatus, fetchProblem, wanted, description, stamps } = link;
  return {
    ...newLink(url, added),
    ...{ identities, sourceKind, title, author, recipe, price, imageUrls, pictures, fetchStatus, fetchProblem, wanted },
    ...(!isPasted(link) && { description, stamps }),
  };
}

export function sharedItem(item: Item, extras: readonly Extra[], now: Instant): Item {
  const has = (extra: Extra): boolean => extras.includes(extra);
  const some = <T>(list: T[], wanted = true): T[] => (wanted ? list.slice(0, MOST_PER_ITEM) : []);
  const fields: StampedField[] = has('notes') ? [...PUBLIC_FIELDS, 'note', 'details'] : PUBLIC_FIELDS;
  const stamped = fields.filter((field) => item.stamps[field]);
  const links = some(item.links).map((link) => sharedLink(link, has('notes')));
  return {
    ...blankItem(item.id, links, now),
    ...Object.fromEntries(fields.map((field) => [field, item[field]])),
    stamps: Object.fromEntries(stamped.map((field) => [field, item.stamps[field]])),
    // An import's key holds words of its row.
    aliases: some(item.aliases.filter(isId)),
    updatedAt: item.updatedAt,
    needsGeocoding: item.needsGeocoding,
    tags: some(item.tags, has('notes')),
    visits: some(item.visits, has('visits')),
    // A visit's id is its day.
    photos: some(item.photos, has('photos')).map((photo) => (has('visits') ? photo : { ...photo, visitId: null })),
  };
}

/** `tickedAt` means something only in the library that made it. */
export const sharedStop = <S extends PrivateStop>(stop: S, extras: readonly Extra[]): S => ({
  ...stop,
  note: extras.includes('notes') ? stop.note : '',
  visited: extras.includes('visits') && stop.visited,
  tickedAt: undefined,
  editedAt: extras.includes('visits') ? stop.editedAt : { ...stop.editedAt, tick: 0 },
});

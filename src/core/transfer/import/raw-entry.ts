import { readMapLink } from '../../links/map/read';
import { isWebLink } from '../../links/url';
import { LIMITS } from '../../model';
import { fold } from '../../text/fold';
import { oneLine, storableText, tagName } from '../../text/tidy';
import type { Entry } from '../entry';
import type { SkipReason } from './reading';

/** An entry as a format's reader finds it: untidy, and with a link that may be anything. */
export interface RawEntry extends Partial<Entry> {
  /** The file gives coordinates, but they are not a point on Earth. */
  badCoordinates?: boolean;
  /** A person typed the title, so it may be a place's name, where a browser's is only its page's. */
  titleMayNamePlace?: boolean;
}

/** SQLite takes a NUL for the end of a text. */
const prose = (text = ''): string => text.replaceAll('\0', '').trim();
const line = (text: string | undefined): string | undefined => (text && oneLine(prose(text))) || undefined;
const isUsable = (link: string | undefined): link is string => link !== undefined && isWebLink(link);

/** The first spelling of each name. */
export function distinctNames(names: string[]): string[] {
  if (names.length < 2) return names.filter(Boolean);
  const seen = new Set(['']);
  return names.filter((name) => seen.size < seen.add(fold(name)).size);
}

function whyNot(raw: RawEntry): SkipReason {
  if (raw.url) return raw.url.length > LIMITS.url ? 'link-too-long' : 'not-a-web-link';
  return raw.badCoordinates ? 'bad-coordinates' : 'no-link-or-place';
}

/** The entry that a raw entry makes, or why it makes none. */
export function entryOf(raw: RawEntry): Entry | SkipReason {
  const link = raw.url && storableText(raw.url.trim().replaceAll(' ', '%20'));
  const url = isUsable(link) ? link : undefined;
  const stated = url ? readMapLink(url) : null;
  const shopName = line(raw.shopName);
  // A link's search text is only a guess at an address, and is not needed beside the entry's own pin.
  const address = line(raw.address) ?? (raw.pin ? undefined : stated?.address);
  const pin = raw.pin ?? stated?.pin;
  // Pocket and browsers write the link where they have no title.
  const ownTitle = raw.title === link ? undefined : line(raw.title);
  const title = ownTitle ?? shopName ?? line(stated?.name) ?? address ?? '';
  if (!url && !address && !pin && !(raw.itemId && title)) return whyNot(raw);
  return {
    title,
    titleIsAccount: (Boolean(ownTitle) && raw.titleIsAccount) || undefined,
    url,
    itemId: url ? undefined : raw.itemId,
    note: prose(raw.note),
    description: prose(raw.description),
    details: prose(raw.details),
    tags: distinctNames(raw.tags?.map(tagName) ?? []),
    lists: distinctNames(raw.lists?.map(oneLine) ?? []),
    shopName,
    address,
    hours: prose(raw.hours) || undefined,
    pin,
    savedAt: raw.savedAt,
    imageUrl: isUsable(raw.imageUrl) ? raw.imageUrl : undefined,
    genre: line(raw.genre),
    eventDate: raw.eventDate,
    visits: raw.visits,
    toVisit: raw.toVisit || undefined,
  };
}

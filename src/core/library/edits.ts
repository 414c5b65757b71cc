import { hoursIn } from '../hours';
import { pointOf } from '../links/map/coordinates';
import { LIMITS, type Day, type Instant, type Pin, type Stamp } from '../model';
import { Refusal } from '../refusal';
import { checkedDay, withinLimit } from '../text/checked';
import { oneLine } from '../text/tidy';
import { userStamp, withFields, withPin } from './fields';
import { withLink, type Item } from './item';
import { captionOf } from './link';
import { joinTags } from './merge';
import { checkedTag } from './tags';
import { withLastVisitOn } from './visits';

/** What the user changed. A field that is left out stays as it is. */
export interface ItemEdits {
  title?: string;
  shopName?: string;
  address?: string;
  /** Opening hours, in any words. They may take several lines. */
  hours?: string;
  /** Its first link's description. */
  description?: string;
  /** By URL, a link's whole caption as `captionOf` shows it. */
  captions?: Record<string, string>;
  note?: string;
  details?: string;
  genreId?: string | null;
  /** The day of its latest visit. */
  eventDate?: Day | null;
  toVisit?: boolean;
  tags?: string[];
  pin?: Pin | null;
}

function withDescription(item: Item, typed: string | undefined, stamp: Stamp): Item {
  const [first] = item.links;
  if (typed === undefined || !first) return item;
  const description = withinLimit(typed.trim(), LIMITS.description);
  if (description === first.description) return item;
  return withLink(item, first.url, (link) => ({ ...link, description, stamps: { description: stamp } }));
}

function withCaptions(item: Item, captions: Record<string, string>, shownUnder: string, stamp: Stamp): Item {
  const links = item.links.map((link) => {
    const [typed, shown] = [captions[link.url]?.trim(), captionOf(link, shownUnder)];
    if (typed === undefined || typed === shown) return link;
    const description = withinLimit(typed, Math.max(LIMITS.description, shown.length));
    // The shared text was in the box too, and would otherwise bring back what the user has just taken out of it.
    const sharedText = shown.includes(link.sharedText) || shown !== link.description ? '' : link.sharedText;
    return { ...link, description, sharedText, stamps: { description: stamp } };
  });
  if (links.every((link, i) => link === item.links[i])) return item;
  const foundNothing = item.aiStatus === 'done' && item.shopName === null && item.address === null;
  return { ...item, links, aiStatus: foundNothing ? 'none' : item.aiStatus };
}

export function withEdits(item: Item, edits: ItemEdits, now: Instant): Item {
  const { title, hours, note, details, genreId, eventDate, toVisit, tags, pin } = edits;
  const line = (field: 'shopName' | 'address'): string | null | undefined =>
    edits[field] === undefined ? undefined : withinLimit(oneLine(edits[field]), LIMITS[field]) || null;
  const fields = {
    title: title && withinLimit(oneLine(title), LIMITS.title),
    shopName: line('shopName'),
    address: line('address'),
    hours: hours === undefined ? undefined : withinLimit(hours.trim(), LIMITS.hours) || null,
    note: note && withinLimit(note, LIMITS.note),
    // Merges may have taken the details past their limit, and they must stay editable.
    details: details && withinLimit(details, Math.max(LIMITS.details, item.details.length)),
    genreId,
    toVisit,
  };
  // An emptied title falls back on the link's host name, and there is none here.
  if (fields.title === '' && item.links.length === 0) throw new Refusal({ code: 'emptyName' });
  if (pin && !pointOf(pin.lat, pin.lng)) throw new Refusal({ code: 'badPoint' });

  const stamp = userStamp(item, now);
  const described = withDescription(withPin(withFields(item, fields, stamp), pin, stamp), edits.description, stamp);
  const captioned = withCaptions(described, edits.captions ?? {}, item.title, stamp);
  // A pasted caption gives its hours too, which the user's own and a page's outrank.
  const pasted = [edits.description, ...Object.values(edits.captions ?? {})].join('\n');
  const edited = withFields(captioned, { hours: hoursIn(pasted) }, { by: 'share', at: stamp.at });
  return {
    ...(eventDate === undefined ? edited : withLastVisitOn(edited, checkedDay(eventDate), stamp.at)),
    tags: tags
      ? joinTags(
          tags.map((typed) => checkedTag(typed).name),
          [],
        )
      : item.tags,
    updatedAt: stamp.at,
  };
}

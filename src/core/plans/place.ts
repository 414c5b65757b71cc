import { isMapLink } from '../links/map/read';
import { mapLinkTo } from '../links/map/write';
import { isWebLink } from '../links/url';
import type { Area, Pin } from '../model';
import { hasJapaneseScript } from '../places/gazetteer/spelling';
import { landmarkIn, withoutAccessNotes } from '../text/access-notes';
import { nameKey } from '../text/fold';

/** What a plan needs to know of an item. */
export interface Place {
  url: string;
  title: string;
  shopName: string | null;
  address: string | null;
  pin: Pin | null;
  area: Area | null;
}

/** What a map app is given to find a place by. */
export type Destination = { point: Pin } | { name: string; address: string };

export const placeName = ({ shopName, title }: Pick<Place, 'shopName' | 'title'>): string => shopName ?? title;

/** In the script of the place's name, which is the one that a map will have it under. */
function areaText({ area, shopName }: Place): string {
  if (!area) return '';
  if (hasJapaneseScript(shopName ?? '')) return [area.city.ja, area.district?.ja].filter(Boolean).join(' ');
  return [area.district?.en, area.city.en].filter(Boolean).join(', ');
}

/** The address as a map can read it: "中目黒駅より徒歩3分" becomes the station that it starts from. */
const addressOf = ({ address }: Place): string => withoutAccessNotes(address ?? '') || landmarkIn(address ?? '') || '';

/** What to put after a place's name in a map's search: its address, or else its area, or else ''. */
export const whereabouts = (place: Place): string => addressOf(place) || areaText(place);

/** Whether its address goes on past the area, to a block or a house. */
export const hasNumberedAddress = ({ address }: Pick<Place, 'address'>): boolean =>
  /\d|丁目/.test(withoutAccessNotes(address ?? '').normalize('NFKC'));

/** The map link that the place was saved from, unless its pin or its address, which the user can change, finds it. */
export function ownMapLink(place: Place): string | null {
  const isPinpointed = place.pin?.precision === 'exact' || hasNumberedAddress(place);
  return !isPinpointed && isWebLink(place.url) && isMapLink(place.url) ? place.url : null;
}

/** "Kyoto, Japan" would lead to the city's centre, where "Rue de Rivoli, Paris" leads to a street. */
function isOnlyAnArea(address: string, place: Place): boolean {
  if (hasNumberedAddress(place)) return false;
  const { area } = place;
  const firstPart = nameKey(address.split(',')[0] ?? '');
  const names = area ? [area.city, area.district].flatMap((name) => (name ? [name.en, name.ja] : [])) : [];
  return !area || !address.includes(',') || names.some((name) => firstPart.includes(nameKey(name)));
}

/**
 * An exact pin's point; or else the name with its address or area, since a map finds the door better than an
 * approximate pin does. Never a title, which is often a post's caption, and never a city's centre.
 */
export function destinationOf(place: Place): Destination | null {
  const { shopName: name, pin } = place;
  if (pin?.precision === 'exact') return { point: pin };
  const address = addressOf(place);
  // With no area at all, a map would lead to whichever namesake is nearest.
  if (name) return address || pin ? { name, address: whereabouts(place) } : null;

  const isCentre = pin?.precision === 'city' || pin?.precision === 'region';
  if (address && !(isCentre && isOnlyAnArea(address, place))) return { name: '', address };
  return pin && !isCentre ? { point: pin } : null;
}

/** A point needs no name in its link, which stays short beside the name that the text already gives. */
export function mapLinkOf(place: Place): string | null {
  const destination = destinationOf(place);
  return (
    ownMapLink(place) ?? (destination && mapLinkTo('point' in destination ? { pin: destination.point } : destination))
  );
}

export const isFindable = (place: Place): boolean => destinationOf(place) !== null || ownMapLink(place) !== null;

/** Between an item and its row in `items`. */
import type { Selectable } from 'kysely';
import { flag, type ItemsTable } from '../database/schema';
import { timetableOf } from '../hours';
import type { Pin } from '../model';
import { fold, nameKey } from '../text/fold';
import type { Item } from './item';
import { pageKindOf } from './kind';
import { coverOf } from './link';
import { reviewTaskOf } from './suggestions';
import { lastVerdict, lastVisitDay } from './visits';

export type ItemRow = Selectable<ItemsTable>;

export const pinOf = ({ lat, lng, pinPrecision }: Pick<ItemRow, 'lat' | 'lng' | 'pinPrecision'>): Pin | null =>
  lat === null || lng === null || pinPrecision === null ? null : { lat, lng, precision: pinPrecision };

export const fromJson = <T>(json: string | null): T | null => (json === null ? null : (JSON.parse(json) as T | null));

const toJson = (value: object | null): string | null => value && JSON.stringify(value);

/** The photo that the user chose, else a page's picture, else the user's first photo. */
const thumbOf = ({ coverPhoto, links, photos }: Item): string | null =>
  photos.find(({ name }) => name === coverPhoto)?.name ?? links.map(coverOf).find(Boolean) ?? photos[0]?.name ?? null;

/** Enough to tell names apart, and short enough to keep the index small. */
const SORTED_LETTERS = 40;
const FROM_FIRST_LETTER = new RegExp(`[\\p{L}\\p{N}].{0,${SORTED_LETTERS}}`, 'u');

/** The name that its card leads with, past any opening bracket or emoji. One with no letters at all sorts last. */
const sortNameOf = ({ shopName, title }: Item): string =>
  fold(FROM_FIRST_LETTER.exec(shopName ?? title)?.[0] ?? '\ufffd');

/** An item with no link is called what the user called it, where a post's title is seldom its place's name. */
export function placeKeyOf({ shopName, suggestions, links, stamps, title }: Item): string | null {
  const ownName = links.length === 0 && stamps.title?.by !== 'share' ? title : '';
  return nameKey(shopName ?? suggestions?.shopName ?? ownName) || null;
}

export function rowOf(item: Item): Omit<ItemRow, 'seq' | 'area' | 'city' | 'textChanged' | 'findings'> {
  const { pin } = item;
  const [link] = item.links;
  return {
    id: item.id,
    createdAt: item.createdAt,
    updatedAt: item.updatedAt,
    waitingSince: item.waitingSince,
    title: item.title,
    note: item.note,
    details: item.details,
    shopName: item.shopName,
    address: item.address,
    hours: item.hours,
    genreId: item.genreId,
    coverPhoto: item.coverPhoto,
    aiStatus: item.aiStatus,
    toVisit: flag(item.toVisit),
    needsGeocoding: flag(item.needsGeocoding),
    lat: pin?.lat ?? null,
    lng: pin?.lng ?? null,
    pinPrecision: pin?.precision ?? null,
    stamps: JSON.stringify(item.stamps),
    distinctFrom: JSON.stringify(item.distinctFrom),
    placeKey: placeKeyOf(item),
    suggestions: toJson(item.suggestions),
    pinOfAddress: toJson(item.pinOfAddress),
    aiTags: JSON.stringify(item.aiTags),
    url: link?.url ?? '',
    sourceKind: link?.sourceKind ?? 'web',
    fetchStatus: link?.fetchStatus ?? 'done',
    fetchProblem: link?.fetchProblem ?? null,
    localThumbPath: thumbOf(item),
    pageKind: pageKindOf(item.links),
    eventDate: lastVisitDay(item),
    firstVisitDay: item.visits[0]?.day ?? null,
    verdict: lastVerdict(item),
    timetable: timetableOf(item.hours),
    reviewTask: reviewTaskOf(item),
    sortName: sortNameOf(item),
  };
}

import type { Entry } from '../entry';
import { joinNames } from '../own-files';
import { writeVisits } from '../visit-lines';

/** Plain decimals, since XML schemas refuse an exponent. Nine places are a tenth of a millimetre. */
export const degrees = (value: number): string => value.toFixed(9).replace(/\.?0+$/, '');

const FIELDS = {
  title: (entry) => entry.title,
  url: (entry) => entry.url,
  shop_name: (entry) => entry.shopName,
  address: (entry) => entry.address,
  latitude: (entry) => entry.pin && degrees(entry.pin.lat),
  longitude: (entry) => entry.pin && degrees(entry.pin.lng),
  pin_precision: (entry) => entry.pin?.precision,
  opening_hours: (entry) => entry.hours,
  genre: (entry) => entry.genre,
  tags: (entry) => joinNames(entry.tags),
  lists: (entry) => joinNames(entry.lists),
  note: (entry) => entry.note,
  details: (entry) => entry.details,
  page_description: (entry) => entry.description,
  to_visit: (entry) => (entry.toVisit ? 'yes' : ''),
  event_date: (entry) => entry.eventDate,
  visits: (entry) => entry.visits && writeVisits(entry.visits),
  saved_at: (entry) => (entry.savedAt === undefined ? '' : new Date(entry.savedAt).toISOString()),
  image_url: (entry) => entry.imageUrl,
  saved_places_id: (entry) => entry.itemId,
} satisfies Record<string, (entry: Entry) => string | undefined>;

export type Field = keyof typeof FIELDS;
export const FIELD_NAMES = Object.keys(FIELDS) as Field[];

export const fieldOf = (entry: Entry, field: Field): string => FIELDS[field](entry) ?? '';

/** The filled fields for which a format has no place of its own. */
export const fieldsBeyond = (entry: Entry, native: readonly Field[]): [Field, string][] =>
  FIELD_NAMES.filter((field) => !native.includes(field))
    .map((field): [Field, string] => [field, fieldOf(entry, field)])
    .filter(([, value]) => value !== '');

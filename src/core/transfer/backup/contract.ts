/**
 * What a backup holds, as docs/backup.md describes it. People keep these files for years: a change here that would
 * refuse or misread an earlier one needs a new `VERSION`, and a conversion like `format-1.ts`.
 */
import * as v from 'valibot';
import type { Item } from '../../library/item';
import { FETCH_STATUSES, LIMITS, SOURCE_KINDS, VERDICTS } from '../../model';
import type { Plan, Trip } from '../../plans/plan';
import * as is from './values';

export const APP = 'saved-places';
export const VERSION = 2;

/** What every format's manifest begins with. */
export const Signature = v.object({ app: v.literal(APP), version: v.number() });

export const Manifest = v.object({
  app: v.literal(APP),
  version: v.literal(VERSION),
  createdAt: is.Instant,
  items: is.SectionSize,
  /** How many of the items wait for room. */
  waiting: is.Count,
  trips: is.SectionSize,
  plans: is.SectionSize,
  pictures: is.Count,
  /** The user's own, in their order. The built-in ones have the same ids on every device. */
  genres: v.array(v.object({ ...is.Genre.entries, updatedAt: is.Instant })),
});
export type Manifest = v.InferOutput<typeof Manifest>;

const Stamp = v.object({ by: is.Origin, at: is.Instant });

const Recipe = v.object({
  ingredients: v.array(v.string()),
  steps: v.array(v.object({ section: v.nullable(v.string()), text: v.string() })),
  servings: v.nullable(v.string()),
  minutes: v.nullable(is.Count),
});

const Amount = v.pipe(v.number(), v.finite(), v.minValue(0));
const Price = v.object({
  amount: Amount,
  upTo: v.nullable(Amount),
  currency: v.pipe(v.string(), v.regex(/^[A-Z]{3}$/)),
  seenAt: is.Instant,
});

const Link = v.object({
  url: is.Url,
  identities: v.array(v.string()),
  added: Stamp,
  sourceKind: v.picklist(SOURCE_KINDS),
  title: v.nullable(is.text(LIMITS.title)),
  author: v.nullable(v.string()),
  description: v.string(),
  stamps: v.object({ description: v.optional(Stamp) }),
  sharedText: v.string(),
  recipe: v.nullish(Recipe, null),
  price: v.nullish(Price, null),
  imageUrls: v.array(is.Url),
  pictures: is.Pictures,
  fetchStatus: v.picklist(FETCH_STATUSES),
  fetchProblem: is.FetchProblem,
  wanted: v.nullable(is.Wanted),
});

const STAMPED = {
  title: is.text(LIMITS.title),
  note: is.Note,
  details: v.string(),
  shopName: v.nullable(is.ShopName),
  address: v.nullable(is.Address),
  hours: v.nullable(is.text(LIMITS.hours)),
  pin: v.nullable(is.Pin),
  genreId: v.nullable(is.Id),
  toVisit: v.boolean(),
  coverPhoto: v.nullable(is.ImageName),
  suggestions: v.nullable(is.Suggestions),
};

const ItemRecord = v.object({
  id: is.Id,
  aliases: v.array(v.string()),
  distinctFrom: v.optional(v.array(v.string()), () => []),
  createdAt: is.Instant,
  updatedAt: is.Instant,
  waitingSince: v.nullable(is.Instant),
  ...STAMPED,
  stamps: v.record(v.keyof(v.object(STAMPED)), Stamp),
  needsGeocoding: v.boolean(),
  pinOfAddress: v.nullable(is.Pin),
  aiStatus: v.picklist(['none', 'done', 'failed']),
  tags: is.Tags,
  aiTags: v.optional(v.array(v.string()), []),
  links: v.array(Link),
  visits: v.array(
    v.object({
      id: is.Id,
      day: is.Day,
      verdict: v.nullable(v.picklist(VERDICTS)),
      text: v.string(),
      updatedAt: is.Instant,
    }),
  ),
  photos: v.array(
    v.object({
      name: is.ImageName,
      visitId: v.nullable(is.Id),
      width: is.Count,
      height: is.Count,
      addedAt: is.Instant,
    }),
  ),
});

const StopRecord = v.object({
  id: is.Id,
  itemId: is.Id,
  visited: v.boolean(),
  tickedAt: v.optional(is.Instant),
  time: v.nullable(v.pipe(v.string(), v.isoTime())),
  stayMinutes: v.nullable(is.Count),
  note: v.string(),
  editedAt: v.object({ day: is.Instant, time: is.Instant, stay: is.Instant, tick: is.Instant }),
});

const PlanRecord = v.object({
  id: is.Id,
  name: is.name(LIMITS.planName),
  date: v.nullable(is.Day),
  tripId: v.nullable(is.Id),
  createdAt: is.Instant,
  editedAt: v.object({ name: is.Instant, date: is.Instant, order: is.Instant }),
  stops: v.array(StopRecord),
});

const TripRecord = v.object({
  id: is.Id,
  name: is.name(LIMITS.planName),
  firstDay: v.nullable(is.Day),
  lastDay: v.nullable(is.Day),
  createdAt: is.Instant,
  editedAt: v.object({ name: is.Instant, days: is.Instant, bases: is.Instant }),
  bases: v.array(v.object({ night: is.Day, itemId: is.Id })),
});

export interface Records {
  items: Omit<Item, 'seq'>;
  trips: Trip;
  plans: Plan;
}

export const RECORDS: { [S in keyof Records]: v.GenericSchema<unknown, Records[S]> } = {
  items: ItemRecord,
  trips: TripRecord,
  plans: PlanRecord,
};

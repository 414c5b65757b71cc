/** The words and limits that every subject of the core shares. */
import type { Language } from './language';

export const LIMITS = {
  title: 200,
  note: 2000,
  description: 10_000,
  details: 100_000,
  hours: 1000,
  visitText: 2000,
  shopName: 200,
  address: 300,
  url: 8192,
  images: 10,
  /** Of the user's own, in one trip to the picker. An item may have any number. */
  photosAtOnce: 30,
  /** Of a recipe's ingredients, and of its steps. */
  recipeLines: 100,
  recipeLine: 2000,
  recipeMinutes: 100_000,
  genreName: 30,
  tagName: 30,
  /** Of one imported entry. Any more are kept in its details. */
  importedTags: 100,
  planName: 60,
  linksPerBatch: 20,
  joinedAtOnce: 20,
  freeItems: 30,
} as const;

/** A local calendar date, `YYYY-MM-DD`, which no time zone shifts. */
export type Day = string;

/** Milliseconds since the Unix epoch. */
export type Instant = number;

/** WGS-84 degrees. */
export interface Point {
  lat: number;
  lng: number;
}

/** `west` is greater than `east` when the box crosses the antimeridian. */
export interface Bounds {
  south: number;
  west: number;
  north: number;
  east: number;
}

/**
 * What a pin stands for, from the most exact to the least: the place itself, a numbered block (chome), a station
 * near it, its town or neighbourhood, where a map link was centred, its city, its prefecture or state.
 */
export const PRECISIONS = ['exact', 'block', 'station', 'town', 'view', 'city', 'region'] as const;
export type Precision = (typeof PRECISIONS)[number];

export interface Pin extends Point {
  precision: Precision;
}

/** A place's name in each of the app's languages. */
export type Names = Record<Language, string>;

/** The city that a point lies in, and its ward or neighbourhood where one is known. */
export interface Area {
  city: Names;
  district: Names | null;
}

/** What a page, a map link or an imported file says outright about a place. */
export interface StatedPlace {
  name?: string;
  address?: string;
  /** In words that `readHours` reads. */
  hours?: string;
  pin?: Pin;
}

export interface Step {
  /** The heading that it is under, such as "For the sauce". */
  section: string | null;
  text: string;
}

export interface Recipe {
  ingredients: string[];
  steps: Step[];
  /** In the page's own words: "4", "12 biscuits" or "2人分". */
  servings: string | null;
  minutes: number | null;
}

export interface Price {
  amount: number;
  /** The highest price, where sizes or sellers differ. */
  upTo: number | null;
  /** ISO 4217. */
  currency: string;
}

export const SOURCE_KINDS = ['instagram', 'x', 'tiktok', 'youtube', 'shop', 'web'] as const;
export type SourceKind = (typeof SOURCE_KINDS)[number];

export const FETCH_STATUSES = ['pending', 'failed', 'done'] as const;
export type FetchStatus = (typeof FETCH_STATUSES)[number];

export const AI_STATUSES = ['none', 'failed', 'done', 'pending'] as const;
export type AiStatus = (typeof AI_STATUSES)[number];

/** What the user made of a visit. */
export const VERDICTS = ['again', 'fine', 'no'] as const;
export type Verdict = (typeof VERDICTS)[number];

/** Who can set a field, from the least authority to the most. `share` is the text that came with a link. */
export const ORIGINS = ['share', 'geocoder', 'ai', 'page', 'import', 'user'] as const;
export type Origin = (typeof ORIGINS)[number];

/** Who set a field, and when. */
export interface Stamp {
  by: Origin;
  at: Instant;
}

/** The built-in genres, by their stored English names. Screens show them translated. */
export const BUILT_IN_GENRES = ['Cooking', 'Food', 'Travel', 'Animals', 'Fashion', 'Other'] as const;
export type BuiltInGenre = (typeof BUILT_IN_GENRES)[number];

/** The orders in which Home can list items. */
export const SORTS = ['newest', 'nearest', 'name', 'lastVisit'] as const;
export type Sort = (typeof SORTS)[number];

/** How long an Undo is offered. */
export const UNDO_MS = 8000;

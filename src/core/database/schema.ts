import type { Generated, Kysely } from 'kysely';
import type { Language } from '../language';
import type { AiStatus, Day, FetchStatus, Instant, Origin, Precision, Sort, SourceKind, Verdict } from '../model';

export type Flag = 0 | 1;
export const flag = (value: boolean): Flag => (value ? 1 : 0);

/** Most columns are the fields of an `Item`, and are explained there. */
export interface ItemsTable {
  /** Orders items saved in the same millisecond. Local to one device. */
  seq: Generated<number>;
  id: string;
  createdAt: Instant;
  updatedAt: Instant;
  waitingSince: Instant | null;
  genreId: string | null;
  toVisit: Flag;
  lat: number | null;
  lng: number | null;
  pinPrecision: Precision | null;
  needsGeocoding: Flag;
  aiStatus: AiStatus;
  title: string;
  shopName: string | null;
  address: string | null;
  hours: string | null;
  coverPhoto: string | null;
  note: string;
  details: string;
  /** JSON, as are the next four. */
  stamps: string;
  distinctFrom: string;
  aiTags: string;
  suggestions: string | null;
  pinOfAddress: string | null;
  /** JSON: the pin's `Area`, or `null` if it lies in none. The column itself is null until that has been looked up. */
  area: string | null;
  /** The English name of that area's city. */
  city: string | null;
  /** JSON: the `Suggestions` last found in its text, whether taken or not. Null until its first reading is queued. */
  findings: string | null;
  /** Its text has changed since it was last read. */
  textChanged: Generated<Flag>;

  // Copied from the item's links, visits and stamps by every write, so that a list reads one table.
  url: string;
  sourceKind: SourceKind;
  fetchStatus: FetchStatus;
  fetchProblem: string | null;
  localThumbPath: string | null;
  pageKind: 'recipe' | 'product' | null;
  eventDate: Day | null;
  firstVisitDay: Day | null;
  /** The latest that a visit has. */
  verdict: Verdict | null;
  /** JSON: what was understood of its hours, for the "Open now" filter. */
  timetable: string | null;
  sortName: string;
  /** Its place's name in the form in which names are compared, for finding its likely twin. */
  placeKey: string | null;
  /** What the review screen asks of it, if anything: see `reviewTaskOf`. */
  reviewTask: 'accept' | 'tick' | 'pin' | null;
}

/** The columns are the fields of a `Link`. */
export interface LinksTable {
  /** Local to one device. */
  id: Generated<number>;
  url: string;
  addedBy: Origin;
  addedAt: Instant;
  sourceKind: SourceKind;
  fetchStatus: FetchStatus;
  fetchProblem: string | null;
  wanted: FetchJobsTable['wanted'] | null;
  title: string | null;
  author: string | null;
  sharedText: string;
  description: string;
  /** JSON, as are the rest. */
  stamps: string;
  imageUrls: string;
  recipe: string | null;
  price: string | null;
}

export interface PlanStopsTable {
  id: string;
  planId: string;
  itemId: string;
  position: number;
  visited: Flag;
  tickedAt: Instant | null;
  time: string | null;
  stayMinutes: number | null;
  editedAt: string;
  note: string;
}

export interface AppStateTable {
  id: 1;
  firstLaunchAt: Instant;
  welcomeSeen: Generated<Flag>;
  aiCallsToday: Generated<number>;
  aiCallsDate: Day | null;
  /** Whether notes may be sent to the backend; null until the user has been asked. */
  noteConsent: Flag | null;
  /** Whether a place's name and area may be sent to an online search; null until the user has been asked. */
  placeSearchConsent: Flag | null;
  language: Generated<'system' | Language>;
  appearance: Generated<'system' | 'light' | 'dark'>;
  travelMode: Generated<'walking' | 'driving' | 'cycling' | 'transit'>;
  /** Null means the system's own. */
  mapApp: 'google' | 'apple' | null;
  homeView: Generated<'cards' | 'list'>;
  homeSort: Generated<Sort>;
  lastBackupAt: Instant | null;
  /** Of the gazetteer in which addresses and areas were looked up. */
  gazetteerEdition: number | null;
  /** When the user last dismissed Home's reminder to back up. */
  backupRemindedAt: Instant | null;
}

export interface FetchJobsTable {
  linkId: number;
  wanted: 'page' | 'cover';
  host: string;
  /** The user's own saves are 0 and go before imports, which are 1. */
  priority: 0 | 1;
  attempts: number;
  dueAt: Instant;
}

export interface Schema {
  items: ItemsTable;
  /** An item's text, and the names of its sites and its area, in search form. Apart from `items`, so that a search scans nothing else. */
  itemSearch: { seq: number; area: Generated<string>; sites: string; folded: string };
  itemAliases: { itemId: string; alias: string };
  itemLinks: { itemId: string; linkId: number; position: number };
  itemTags: { itemId: string; tagId: string };
  visits: { itemId: string; id: string; day: Day; verdict: Verdict | null; updatedAt: Instant; text: string };
  photos: { itemId: string; name: string; visitId: string | null; width: number; height: number; addedAt: Instant };
  /** One row for each URL, however many items have it. */
  links: LinksTable;
  linkIdentities: { linkId: number; identity: string };
  /** Stored copies of a link's pictures. */
  images: { linkId: number; url: string; name: string };
  /** A stored picture's width over its height, or null if its file could not be read. Local to one device. */
  imageShapes: { name: string; ratio: number | null };
  genres: {
    id: string;
    name: string;
    folded: string;
    builtIn: Flag;
    colour: string;
    sortOrder: number;
    updatedAt: Instant;
  };
  /** Triggers keep `uses` at the number of a tag's items that are not waiting. */
  tags: { id: string; name: string; folded: string; uses: Generated<number> };
  /** `editedAt` is JSON, here and in `planStops` and `trips`. */
  plans: { id: string; name: string; date: Day | null; tripId: string | null; createdAt: Instant; editedAt: string };
  planStops: PlanStopsTable;
  trips: { id: string; name: string; firstDay: Day | null; lastDay: Day | null; createdAt: Instant; editedAt: string };
  tripBases: { tripId: string; night: Day; itemId: string };
  /** What a database in format 1 held, until it has been converted. `record` is JSON. */
  format1Records: { seq: number; section: 'items' | 'waiting' | 'plans'; record: string };
  /** Shares already taken in, so that one delivered twice saves once. */
  shares: { id: string; receivedAt: Instant };
  fetchJobs: FetchJobsTable;
  /** The hosts that have been failing. `requested` marks a pause that the host itself asked for. */
  hostPauses: { host: string; until: Instant; failures: number; requested: Flag };
  /** Background jobs that were started and have not ended: see `attempts.ts`. */
  attempts: { job: string; key: string; count: number };
  appState: AppStateTable;
  entitlement: { id: 1; isPremium: Flag; expiresAt: Instant | null; checkedAt: Instant };
  localPurchases: { planId: string; purchasedAt: Instant; expiresAt: Instant };
}

export type Table = keyof Schema;

/** The database, or a transaction on it. */
export type Db = Kysely<Schema>;

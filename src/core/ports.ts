/** Everything the core needs from its host. `src/platform` implements these for the phone, the browser and Node. */
import type { Instant } from './model';

export type Unsubscribe = () => void;

/** No booleans and no blobs: the three SQLite drivers disagree on them. */
export type SqlValue = string | number | null;
export type SqlRow = Record<string, SqlValue>;

/** One connection to one SQLite file. Statements run in the order given; callers issue BEGIN and COMMIT themselves. */
export interface SqlConnection {
  /** Runs exactly one statement. A failure rejects with an Error that carries SQLite's own message. */
  execute(sql: string, parameters?: readonly SqlValue[]): Promise<SqlRow[]>;
  close(): Promise<void>;
}

export interface Clock {
  now(): Instant;
  /** The IANA zone in which "today" is counted. */
  zone(): string;
}

export interface HttpOptions {
  headers?: Record<string, string>;
  /** For the whole exchange, redirects and body included. */
  timeoutMs: number;
  /** Of the decoded body. */
  maxBytes: number;
}

export interface HttpResponse {
  status: number;
  /** Where the redirects ended. */
  url: string;
  /** The Content-Type header as sent, or '' with none. */
  contentType: string;
  /** The Retry-After header as sent, if there was one. */
  retryAfter?: string;
  bytes: Uint8Array;
}

export type HttpFailure =
  | { failure: 'timeout' | 'network' | 'too-many-redirects' | 'private-address' }
  /** The browser app's own server did not ask the site: it is in offline mode, or it refused the app's request. */
  | { failure: 'offline-mode' | 'relay-refused' }
  /** What is known of an abandoned response still tells a large PDF or photo from a page. */
  | { failure: 'too-large'; url: string; contentType: string };

/** Sends no cookies. Any status is a response; only a broken exchange is a failure, and neither call rejects. */
export interface Http {
  /** Fetches a page or a picture from the web, following redirects. */
  get(url: string, options: HttpOptions): Promise<HttpResponse | HttpFailure>;
  /** Posts JSON text to the app's own backend. */
  post(url: string, json: string, options: HttpOptions): Promise<HttpResponse | HttpFailure>;
}

/** The longest side of a stored picture, in pixels. */
export const STORED_IMAGE_EDGE = 1080;

/** The longest side of a stored photo of the user's own. It is more than most phones' screens, so screenshots stay sharp. */
export const STORED_PHOTO_EDGE = 2560;

/** In pixels. */
export interface PictureSize {
  width: number;
  height: number;
}

/** JPEG files by bare file name, so that stored rows outlive a move of the app's folder. */
export interface ImageStore {
  /** Scales a picture down to `STORED_IMAGE_EDGE` and stores it. False if the bytes are not a picture. */
  writeResized(name: string, bytes: Uint8Array): Promise<boolean>;
  /**
   * Stores the photo at an address from the device's picker: upright, within `STORED_PHOTO_EDGE`, and encoded anew so
   * that it keeps no location or other metadata. Null if it is not a picture.
   */
  writePhoto(name: string, uri: string): Promise<PictureSize | null>;
  /** Stores the bytes as they are. */
  write(name: string, bytes: Uint8Array): Promise<void>;
  /** With `edge`, a copy whose longest side is no more than that, on a host that can scale pictures. */
  read(name: string, edge?: number): Promise<Uint8Array | null>;
  /** Removing a name that is not there succeeds. */
  remove(name: string): Promise<void>;
  list(): Promise<string[]>;
  /** An address that an `Image` can show, or null if there is no such file. */
  uri(name: string): Promise<string | null>;
}

/** A yes-or-no state of the device. */
export interface Signal {
  get(): boolean;
  subscribe(listener: () => void): Unsubscribe;
}

export interface Share {
  /** The same on every delivery of one share. */
  id: string;
  text: string;
  /** The title that the source app sent beside the text, or ''. */
  subject: string;
  /** Pictures that came with it, as addresses for `writePhoto`. */
  photoUris?: string[];
}

/** What a phone's system asks the app to open: Add, from the launcher's menu, or files from another app. */
export type OpenRequest = { id: string } & (
  { kind: 'add' } | { kind: 'files'; files: { name: string; uri: string }[] }
);

/** Shares wait here, durably, until the core has committed them. */
export interface ShareHandOver {
  /** True where anyone can cause a share, as any site can in a browser: nothing is saved until the user agrees. */
  needsConsent: boolean;
  /** Oldest first. */
  list(): Promise<Share[]>;
  /** Oldest first. They are removed as shares are. */
  listRequests?(): Promise<OpenRequest[]>;
  remove(id: string): Promise<void>;
  /** Calls the listener when there may be a new share or request. */
  subscribe(listener: () => void): Unsubscribe;
  /** Goes back to the app that shared, where the system allows it. */
  returnToSource(): void;
  /** Calls the listener once for each link that is copied, where the system can tell without the clipboard being read. */
  watchCopiedLinks?(listener: () => void): Unsubscribe;
}

/** What whoever built or serves the app has chosen, and what the device allows. */
export interface HostConfig {
  /** The AI endpoint, or null to use the on-device reader alone. */
  backendUrl: string | null;
  /** The browser's street map; null there means the bundled map alone. Phones use the system's map. */
  mapStyleUrl: string | null;
  /** False in an Android build with no Maps key. */
  hasMap: boolean;
  /** The Photon server that finds places by name, or null for none. */
  placeSearchUrl: string | null;
  /** The server that finds Japanese addresses, as GSI's does, or null for none. */
  addressSearchUrl: string | null;
  /** What the system's own cloud backup leaves out, as of this launch. */
  cloudBackupOmits?: 'photos' | 'everything';
}

export interface Ports {
  database: SqlConnection;
  /** Opens the bundled place database, read-only. The core calls it when it first needs a place. */
  openGazetteer(): Promise<SqlConnection>;
  clock: Clock;
  http: Http;
  images: ImageStore;
  online: Signal;
  /** False while the app is in the background, where a phone may cut requests and stop timers. */
  foreground: Signal;
  shares: ShareHandOver;
  /** A random UUID. */
  newId(): string;
  /** A random UUID that is made once per installation and kept out of every backup. */
  installId(): Promise<string>;
  config: HostConfig;
  /** True where the host knows that the last run was closed, as by a reload, and did not crash. */
  lastRunEndedInOrder?: boolean;
}

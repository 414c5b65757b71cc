import type { Price, Recipe, StatedPlace } from '../model';

export interface Product {
  price: Price | null;
}

/** What a link shows, ready for a card. Every text is within its limit in `LIMITS`. */
export interface Preview {
  /** Null when the link has none of its own, such as a map link to a bare point. */
  title: string | null;
  description: string;
  /** The name of the account that made a post or video. Null for any other page. */
  author: string | null;
  /** Absolute http(s) addresses, the best first. */
  imageUrls: string[];
  place: StatedPlace | null;
  recipe?: Recipe;
  product?: Product;
}

/** The browser app's own server did not ask the site, so nothing is known against the page. */
type NotAsked = 'offline-mode' | 'relay-refused';

export const wasNotAsked = (problem: string | null): problem is NotAsked =>
  problem === 'offline-mode' || problem === 'relay-refused';

export type FetchProblem =
  | NotAsked
  /** A login, consent or robot-check page stood in the way. */
  | 'wall'
  | 'timeout'
  | 'network'
  /** The site answered 429 or 5xx. */
  | 'busy'
  | 'not-found'
  /** Any other refusal, a private address among them. */
  | 'refused'
  | 'too-large'
  | 'too-many-redirects'
  /** Neither a page with a title or a picture, nor itself a picture or a PDF. */
  | 'unreadable';

/** `resolvedUrl` is where a short link led, never a wall's own address; otherwise it is the link that was asked for. */
export type FetchResult = { resolvedUrl: string } & ({ preview: Preview } | { problem: FetchProblem });

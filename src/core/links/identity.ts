import { googlePlaceKey, isGoogleMaps } from './map/providers/google';
import { pinKey } from './map/read';
import type { LinkParts } from './parts';
import { homeOf, pageIdOf, siteOf } from './sites';
import { targetOf } from './wrappers';

/** Names that mean tracking wherever they appear. Short ones such as `s`, `ref` and `cid` are left to each site. */
const TRACKING =
  /^(?:(?:utm|mtm|hsa)_\w+|(?:fb|g|d|y|ys|tw|tt|ms|ldtag_)cl(?:id|kid)?|[gw]braid|gclsrc|gad_\w+|srsltid|_ga|_gl|mc_[ce]id|_hs(?:enc|mi)|mkt_tok|igsh(?:id)?|mibextid|ref_src|g_st|epik|li_fat_id|xtor|pk_(?:campaign|kwd|source|medium)|openExternalBrowser)$/i;
const GOOGLE_MAPS_TRACKING = /^(?:entry|g_ep|hl|gl|shorturl|coh|skid|lucs|ucbcb|authuser|source)$/;
/** A fragment that is a route or holds values chooses the content; a bare word only scrolls to it. */
const CHOOSES_CONTENT = /^!.|[/=@,?]/;
const EMPTY_ROUTE = /^(?:!?\/?|_=_)$/;
const NOTHING_TO_ESCAPE = /^[\w.~/-]*$/;

/** One spelling for text that may be raw or percent-encoded. */
function respell(piece: string): string {
  try {
    return encodeURIComponent(decodeURIComponent(piece));
  } catch {
    // Not UTF-8, as on Shift_JIS sites: only the bytes themselves tell two searches apart.
    return piece.replace(/%[\da-f]{2}/gi, (escape) => escape.toUpperCase());
  }
}

function pathKey(path: string): string {
  const key = NOTHING_TO_ESCAPE.test(path) ? path : path.split('/').map(respell).join('/');
  return key.endsWith('/') ? key.slice(0, -1) : key;
}

function queryKey(query: string, siteTracking?: RegExp): string {
  if (!query) return '';
  const kept: { name: string; value: string }[] = [];
  for (const pair of query.replaceAll('+', '%20').split(/&(?:amp;)?/)) {
    const name = pair.split('=', 1)[0] ?? '';
    if (!pair || TRACKING.test(name) || siteTracking?.test(name)) continue;
    kept.push({ name: respell(name), value: respell(pair.slice(name.length + 1)) });
  }
  // By name alone: the order of one name's values can matter, as in a route's stops.
  kept.sort((a, b) => Number(a.name > b.name) - Number(a.name < b.name));
  return kept.length > 0 ? `?${kept.map(({ name, value }) => `${name}=${value}`).join('&')}` : '';
}

function fragmentKey(fragment: string): string {
  if (!fragment) return '';
  const route = fragment.split(':~:', 1)[0] ?? '';
  if (!CHOOSES_CONTENT.test(route) || EMPTY_ROUTE.test(route)) return '';
  if (route.split('&').every((pair) => TRACKING.test(pair.split('=', 1)[0] ?? ''))) return '';
  const [path = '', ...query] = route.split('?');
  return `#${pathKey(path)}${queryKey(query.join('?'))}`;
}

const addressKey = (host: string, link: LinkParts, tracking?: RegExp): string =>
  host + pathKey(link.path) + queryKey(link.query, tracking) + fragmentKey(link.fragment);

function googleMapsKey(link: LinkParts): string {
  const place = googlePlaceKey(link);
  if (place) return `google.com/maps ${place}`;
  return addressKey('google.com/maps', { ...link, path: link.path.replace(/^\/maps/, '') }, GOOGLE_MAPS_TRACKING);
}

/** The key by which a link is recognised as already saved. It is not itself a link. */
export function linkIdentity(url: string): string {
  const link = targetOf(url);
  if (link?.scheme !== 'web') return url;
  if (isGoogleMaps(link)) return googleMapsKey(link);
  const pin = pinKey(link);
  if (pin) return `pin ${pin}`;

  const site = siteOf(link.host);
  if (!site) return addressKey(link.host, link);
  const home = homeOf(site, link.host);
  const id = pageIdOf(site, link);
  if (id) return `${home} ${id}`;
  return addressKey(
    home,
    site.caseless?.test(link.path) ? { ...link, path: link.path.toLowerCase() } : link,
    site.tracking,
  );
}

/** Whether an identity is a site's own id for a post, a product or a place, and not merely a page's address. */
export const isSiteId = (identity: string): boolean => /^\S+ \S/.test(identity);

/** Whether an identity is a map's id for one place, whatever that place is called. */
export const isPlaceId = (identity: string): boolean => /^google\.com\/maps c?id /.test(identity);

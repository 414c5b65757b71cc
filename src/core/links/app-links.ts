import { distanceKm } from '../distance';
import { LIMITS, type StatedPlace } from '../model';
import { nameKey } from '../text/fold';
import { LINK_CHARACTER, type LinkSpan } from './extract';
import { withoutPunctuation } from './link-end';
import { APP_SCHEMES, readMapLink } from './map/read';
import { mapLinkStating } from './map/write';

/** Apps leave spaces unescaped after a comma, in a label's brackets and in a search that ends the line. */
const SPACED = ', (?=-?\\d)|\\((?:[^()\\n]|\\([^()\\n]{1,50}\\)){1,200}\\)|q=(?![-\\d.]+(?:,|%2C))[^\\n&%+:]{1,200}$';
const APP_LINK = new RegExp(
  `(?<![a-z\\d])(?:${APP_SCHEMES.join('|')}):(?:${SPACED}|(?!https?://)${LINK_CHARACTER}){1,${LIMITS.url}}`,
  'gimu',
);

/** The `geo:` and other map-app links in a text, each as a web link to the same place. */
export function findAppLinks(text: string): LinkSpan[] {
  return [...text.matchAll(APP_LINK)].flatMap(({ 0: run, index: start }) => {
    const link = withoutPunctuation(run);
    const place = readMapLink(link);
    return place ? { url: mapLinkStating(place), start, end: start + link.length } : [];
  });
}

/** Apps round one point differently in each kind of link. */
const SAME_POINT_KM = 0.02;
const WEB_LINK = /^http/i;

function isOnePlace(a: StatedPlace | null, b: StatedPlace | null): boolean {
  if (!a?.pin || !b?.pin || distanceKm(a.pin, b.pin) > SAME_POINT_KM) return false;
  const [first, second] = [nameKey(a.name ?? ''), nameKey(b.name ?? '')];
  return first.includes(second) || second.includes(first);
}

const detailOf = (place: StatedPlace | null): number =>
  (place?.pin?.precision === 'exact' ? 2 : 0) + (place?.name ? 1 : 0);

/**
 * Map apps share one place as both an app link and a web link, one after the other. Of such a pair, the link that
 * says more stays, or else the web link.
 */
export function withoutRepeatedPlaces(text: string, spans: LinkSpan[]): LinkSpan[] {
  const isAppLink = ({ start }: LinkSpan): boolean => !WEB_LINK.test(text.slice(start, start + 4));
  const repeats = new Set<LinkSpan>();
  let previous: LinkSpan | undefined;
  for (const span of spans.filter(({ url }) => url)) {
    if (previous && (isAppLink(previous) || isAppLink(span))) {
      const [before, after] = [readMapLink(previous.url ?? ''), readMapLink(span.url ?? '')];
      const saysMore = (detailOf(after) - detailOf(before) || Number(!isAppLink(span))) > 0;
      if (isOnePlace(before, after)) repeats.add(saysMore ? previous : span);
    }
    if (!repeats.has(span)) previous = span;
  }
  return spans.map((span) => (repeats.has(span) ? { ...span, url: null } : span));
}

import type { URL } from 'whatwg-url-minimum';
import type { Language } from '../language';
import { isMapLink } from '../links/map/read';
import { splitLink } from '../links/parts';
import { isShortLink, sourceKindOf } from '../links/source';
import { parseWebUrl } from '../links/url';
import { targetOf } from '../links/wrappers';
import { LIMITS, type SourceKind } from '../model';
import type { Http } from '../ports';
import { oneLine, shorten } from '../text/tidy';
import { getIn, type Get, type Landing, type Outcome } from './request';
import type { FetchProblem, FetchResult, Preview } from './result';
import { isFrontPage, siteOf } from './site';
import { searchPreview } from './sites/google-search';
import { unwrapInstagramPage } from './sites/instagram';
import { mapPreview, readMapPage } from './sites/maps';
import { askPinterest } from './sites/pinterest';
import { askTikTok } from './sites/tiktok';
import { askX, unwrapXPage } from './sites/x';
import { askYouTube } from './sites/youtube';
import { visit } from './visit';

const EMBEDS: Partial<Record<SourceKind, (get: Get, url: URL) => Promise<Outcome> | null>> = {
  youtube: askYouTube,
  tiktok: askTikTok,
  x: askX,
  web: askPinterest,
};
const UNWRAPPERS: Partial<Record<SourceKind, (preview: Preview, url: URL) => Preview>> = {
  instagram: unwrapInstagramPage,
  x: unwrapXPage,
};
const TELLING_PROBLEMS: FetchProblem[] = ['not-found', 'busy', 'timeout', 'network'];
const CODE_PATH = /^\/[\w-]{1,16}\/?$/;
const FORWARDING_PATH = /^\/(?:s|r|l|t|go|link|share|short)(?:\/|$)/;
const CONTROLS = /[^\P{Cc}\n\t]/gu;

/** A click counter's link carries the real one in its query. */
function unwrapped(url: URL): URL {
  const host = targetOf(url.href)?.host;
  if (host === splitLink(url.href)?.host) return url;
  const carried = [...url.searchParams.values()].find((value) => targetOf(value)?.host === host);
  const inner = parseWebUrl(carried ?? '');
  return inner ? unwrapped(inner) : url;
}

/** What can be had without the link's own page: the place in a map link, the words of a search, or a post from oEmbed. */
async function withoutPage(get: Get, url: URL): Promise<Outcome | null> {
  const preview = mapPreview(url) ?? searchPreview(url);
  return preview ? { preview } : ((await EMBEDS[sourceKindOf(url.href)]?.(get, url)) ?? null);
}

function fromPage(landing: Landing): Landing {
  const { at } = landing;
  if (!at || 'problem' in landing) return landing;
  if (isMapLink(at.href)) return { ...readMapPage(landing.preview, at), at };
  return { preview: UNWRAPPERS[sourceKindOf(at.href)]?.(landing.preview, at) ?? landing.preview, at };
}

/** The page stands in for oEmbed. When both fail, oEmbed says better whether the post is gone or worth a retry. */
function either(embed: Outcome | null, page: Landing): Landing {
  if (!embed) return page;
  const tellsMore = 'preview' in embed || ('problem' in page && TELLING_PROBLEMS.includes(embed.problem));
  return tellsMore ? { ...embed, at: page.at } : page;
}

async function follow(get: Get, url: URL): Promise<Landing> {
  const direct = await withoutPage(get, url);
  // After a timeout, the page would only double the wait.
  if (direct && ('preview' in direct || direct.problem === 'timeout')) return direct;
  const page = fromPage(await visit(get, url));
  return either(direct ?? (page.at ? await withoutPage(get, page.at) : null), page);
}

/**
 * Only a short link is known by where it leads. Other redirects can gather different links on one page, as a
 * shop's do once its goods are sold, and those links would then be merged as duplicates.
 */
function resolves(asked: URL, at: URL): boolean {
  if (at.href === asked.href || (isFrontPage(at) && !mapPreview(at))) return false;
  if (isShortLink(asked.href) || FORWARDING_PATH.test(asked.pathname)) return true;
  return siteOf(asked) !== siteOf(at) && CODE_PATH.test(asked.pathname) && !isFrontPage(asked);
}

function withinLimits(preview: Preview): Preview {
  const cut = (text: string, limit: number): string => shorten(text, limit).replace(CONTROLS, '').trim();
  return {
    ...preview,
    title: cut(oneLine(preview.title ?? ''), LIMITS.title) || null,
    description: cut(preview.description, LIMITS.description),
    author: cut(oneLine(preview.author ?? ''), LIMITS.title) || null,
  };
}

/** Reads what a link shows. It never rejects: whatever goes wrong is the result's `problem`. */
export async function fetchPreview(http: Pick<Http, 'get'>, url: string, language: Language): Promise<FetchResult> {
  const link = parseWebUrl(url);
  if (!link) return { resolvedUrl: url, problem: 'refused' };
  const asked = unwrapped(link);
  // A page that trips up a parser must fail alone, and not stop the queue.
  const landing = await follow(getIn(language, http), asked).catch((): Landing => ({ problem: 'unreadable' }));
  const { at } = landing;
  const resolvedUrl = at && at.href.length <= LIMITS.url && resolves(asked, at) ? at.href : url;
  return 'preview' in landing
    ? { resolvedUrl, preview: withinLimits(landing.preview) }
    : { resolvedUrl, problem: landing.problem };
}

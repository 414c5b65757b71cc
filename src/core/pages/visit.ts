import type { URL } from 'whatwg-url-minimum';
import { isMapLink } from '../links/map/read';
import { isSiteId, linkIdentity } from '../links/identity';
import { isShortLink, sourceKindOf } from '../links/source';
import { parseWebUrl } from '../links/url';
import type { HttpResponse } from '../ports';
import { filePreview } from './files';
import { metaValue } from './html/outline';
import type { Page } from './html/page';
import { openPage, readPage } from './read-page';
import { problemOfFailure, problemOfStatus, type Get, type Landing } from './request';
import { isFrontPage, siteOf } from './site';
import { searchPreview } from './sites/google-search';
import { titleParts } from './title';
import { behindWall, isDetour, isWallAddress } from './walls';

const MARKUP_TYPE = /^\s*(?:$|text\/html|application\/xhtml)/i;
const ERROR_PATH = /\/(?:404|errors?|(?:page[-_]?)?not[-_]?found|unavailable|expired|unsupported)(?:\.\w{3,4}$|\/|$)/i;
const ERROR_TITLE =
  /^(?:(?:error )?404(?: error)?|(?:404:? )?(?:page |file )?not found|(?:お探しの|指定された)?ページ[がは]見つかりません(?:でした)?)[.!。]?$/i;
const REFRESH = /^[0-5](?:\.\d+)?\s*[;,]\s*(?:url\s*=\s*)?["']?([^"']+)/i;
/** A page that only forwards its visitor is small; a large one is sending browsers with no scripts elsewhere. */
const LARGEST_FORWARDER = 10_000;
const MOST_FORWARDS = 3;

/** On a site that we know, an address names its content even when the content was withheld. */
function namedContent(url: URL | null): URL | undefined {
  if (!url || isWallAddress(url)) return undefined;
  const isNamed = isMapLink(url.href) || isSiteId(linkIdentity(url.href)) || searchPreview(url);
  return isNamed || (sourceKindOf(url.href) !== 'web' && !isFrontPage(url)) ? url : undefined;
}

/** What it means that a request was sent somewhere else than to its content, if it was. */
function turnedAside(asked: URL, landed: URL): Landing | null {
  if (isDetour(asked, landed)) return { problem: 'wall', at: namedContent(behindWall(landed)) };
  if (asked.pathname === landed.pathname || isMapLink(landed.href)) return null;
  if (ERROR_PATH.test(landed.pathname)) return { problem: 'not-found' };
  if (!isFrontPage(landed) || isFrontPage(asked)) return null;
  // Instagram sends visitors home when it wants them to log in; other sites do so when a page is gone.
  if (sourceKindOf(landed.href) === 'instagram') return { problem: 'wall' };
  const isOwnLink = siteOf(asked) === siteOf(landed) || sourceKindOf(asked.href) !== 'web';
  return isOwnLink ? { problem: 'not-found' } : null;
}

function forwardOf(page: Page): URL | null {
  if (page.source.raw.length > LARGEST_FORWARDER || (page.meta.has('og:title') && !isShortLink(page.url.href)))
    return null;
  const target = REFRESH.exec(metaValue(page, 'refresh') ?? '')?.[1];
  const url = target ? parseWebUrl(target, page.url.href) : null;
  return url && (url.host !== page.url.host || url.pathname !== page.url.pathname) ? url : null;
}

/** What a response shows, or the address to which it forwards. */
function readResponse({ status, contentType, bytes }: HttpResponse, url: URL): Landing | { forward: URL } {
  const problem = problemOfStatus(status);
  const file = problem ? null : filePreview(url, contentType);
  if (file) return { preview: file, at: url };
  if (!MARKUP_TYPE.test(contentType) || problem === 'not-found') return { problem: problem ?? 'unreadable' };

  const page = openPage(bytes, url, contentType);
  const preview = readPage(page);
  // A map's shell is all that it ever serves, so it is no wall that may lift.
  if (!problem && !preview && isMapLink(url.href)) return { problem: 'unreadable', at: url };
  if (problem || !preview) return { problem: (preview && problem) ?? 'wall', at: namedContent(url) };
  const forward = forwardOf(page);
  if (forward) return { forward };
  if (
    titleParts(preview.title ?? '').some((part) => ERROR_TITLE.test(part)) &&
    !page.meta.has('article:published_time')
  ) {
    return { problem: 'not-found' };
  }
  // On a big site's untitled shell, a picture that was not declared for sharing is only a part of the frame.
  const isPictured = preview.imageUrls.length > 0 && (page.meta.has('og:image') || sourceKindOf(url.href) === 'web');
  return preview.title || isPictured ? { preview, at: url } : { problem: 'unreadable', at: namedContent(url) };
}

/** Requests a link and reads whatever it leads to. */
export async function visit(get: Get, asked: URL): Promise<Landing> {
  let next = asked;
  for (let forwards = 0; forwards <= MOST_FORWARDS; forwards++) {
    const answer = await get(next.href);
    if ('failure' in answer && answer.failure !== 'too-large') return { problem: problemOfFailure(answer) };
    const url = parseWebUrl(answer.url) ?? next;
    const aside = turnedAside(asked, url);
    if (aside) return aside;
    if ('failure' in answer) {
      const file = filePreview(url, answer.contentType);
      return file ? { preview: file, at: url } : { problem: 'too-large', at: namedContent(url) };
    }
    const read = readResponse(answer, url);
    if (!('forward' in read)) return read;
    next = read.forward;
  }
  return { problem: 'too-many-redirects' };
}

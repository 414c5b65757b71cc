import type { URL } from 'whatwg-url-minimum';
import { sourceKindOf } from '../links/source';
import { outlineOf } from './html/outline';
import type { Page } from './html/page';
import { sourceOf } from './html/source';
import { jsonLdThings } from './html/things';
import { imagesOf } from './images';
import { placeOf } from './place/read-place';
import { recipeOrProductOf } from './recipe-or-product';
import type { Preview } from './result';
import { siteOf } from './site';
import { readAmazon } from './sites/amazon';
import { readInstagram } from './sites/instagram';
import { readTabelog } from './sites/tabelog';
import { readWatchPage } from './sites/youtube-page';
import { descriptionOf, titleOf } from './title';
import { isWallAddress, showsWall } from './walls';

const SITE_READERS = new Map<string, (page: Page) => Partial<Preview>>([
  ['amazon', readAmazon],
  ['instagram', readInstagram],
  ['tabelog', readTabelog],
  ['youtube', readWatchPage],
]);

/** Instagram's tags are in the first 15 KB, and a megabyte of scripts follows. */
const INSTAGRAM_HEAD = 100_000;
const INSTAGRAM_BULK = 500_000;

export function openPage(bytes: Uint8Array, url: URL, contentType: string): Page {
  const isBulky = bytes.length > INSTAGRAM_BULK && sourceKindOf(url.href) === 'instagram';
  const head = isBulky ? outlineOf(sourceOf(bytes.subarray(0, INSTAGRAM_HEAD), contentType)) : null;
  const isEnough = head && ['og:title', 'og:description', 'og:image'].every((name) => head.meta.has(name));
  const outline = isEnough ? head : outlineOf(sourceOf(bytes, contentType));
  return { ...outline, url, things: jsonLdThings(outline.jsonLd) };
}

/** What a page says of itself, with its title and description still uncut. Null for a login, consent or robot wall. */
export function readPage(page: Page): Preview | null {
  const title = titleOf(page);
  const special = SITE_READERS.get(siteOf(page.url))?.(page) ?? {};
  if (isWallAddress(page.url) || showsWall(page, special.title || title)) return null;
  const place = special.place ?? placeOf(page, title);
  return {
    title: special.title || title || null,
    description: special.description ?? descriptionOf(page),
    author: special.author ?? null,
    imageUrls: imagesOf(page, special.imageUrls ?? []),
    place,
    // Hotels and tours mark themselves up as products too.
    ...(!place && recipeOrProductOf(page, title)),
  };
}

import { decodeHTMLStrict } from 'entities/decode';
import { oneLine } from '../text/tidy';
import { metaValue } from './html/outline';
import type { Page } from './html/page';
import { hasType, textOf } from './html/things';

const LONGEST_TITLE = 400;
const SEPARATOR = / [-–—•·:»/] |:: | ?[|｜] ?/;
/** What a template prints when its value is missing. */
const UNFILLED = /^(?:undefined|null|\{\{.*\}\}|\$\{.*\})$/;
const WORK = /(?:Article|Posting|Recipe|Product|Event|VideoObject)$/;

/** "Menu | Kissa Hoshi" has two parts. */
export const titleParts = (title: string): string[] =>
  oneLine(title.slice(0, LONGEST_TITLE)).split(SEPARATOR).filter(Boolean);

/**
 * Those of these meta values that say something. Many sites escape them twice, so they are decoded once more, but only
 * where a semicolon shows an entity: "Coffee&notes" has no `&not` in it.
 */
const stated = (page: Page, ...names: string[]): string[] =>
  names.map((name) => decodeHTMLStrict(metaValue(page, name) ?? '')).filter((text) => text && !UNFILLED.test(text));

/** A short title, such as "Menu", means little without the site's name, and keeps it. */
function withoutSiteName(title: string, siteName: string): string {
  if (!siteName || !title.endsWith(siteName)) return title;
  const rest = title.slice(0, -siteName.length);
  const own = rest.replace(/(?: [-–—•·:»/] | ?[|｜] ?)$/, '');
  return own !== rest && own.length >= title.length / 2 ? own : title;
}

/** The page's title on one line, or ''. One that says more than the site's name is preferred. */
export function titleOf(page: Page): string {
  const siteName = oneLine(metaValue(page, 'og:site_name') ?? '');
  const titles = [...stated(page, 'og:title', 'twitter:title'), page.title].map(oneLine).filter(Boolean);
  const work = page.things.find((thing) => hasType(thing, WORK));
  const title = titles.find((each) => each !== siteName) ?? titles[0] ?? textOf(work?.headline ?? work?.name);
  return withoutSiteName(title, siteName);
}

export const descriptionsOf = (page: Page): string[] =>
  stated(page, 'og:description', 'description', 'twitter:description');

export const descriptionOf = (page: Page): string =>
  descriptionsOf(page)[0] ?? textOf(page.things.find((thing) => hasType(thing, WORK))?.description);

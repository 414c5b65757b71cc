/** A shell is the empty frame that a big site serves in place of its content, for scripts to fill. */
import type { URL } from 'whatwg-url-minimum';
import { hosts } from '../links/parts';
import { FACEBOOK, GOOGLE, PINTEREST, REDDIT, sourceKindOf, THREADS, TIKTOK } from '../links/source';
import { hostOf } from '../links/url';
import { nameKey } from '../text/fold';
import { isFrontPage, siteOf } from './site';
import { titleParts } from './title';

/** Their posts' titles never start with the site's name, so what follows it is a slogan, in whatever language. */
const WITH_SLOGANS = [TIKTOK, REDDIT, THREADS, PINTEREST, FACEBOOK, hosts('*.linkedin.com *.lemon8-app.com')];
const OTHER_APPS = hosts('bsky.app open.spotify.com xiaohongshu.com douyin.com');
/** The names that sites go by and that are not in their host names. */
const OTHER_NAMES = new Map(
  Object.entries({
    twitter: ['x', 'x.com'],
    x: ['twitter'],
    bsky: ['bluesky'],
    spotify: ['spotify web player'],
    'lemon8-app': ['lemon8'],
    xiaohongshu: ['小红书', '小红书 你的生活指南', '小红书 你的生活兴趣社区'],
    douyin: ['抖音', '抖音 记录美好生活'],
  }),
);
/** "Google Search", "Recherche Google", "Google マップ". */
const GOOGLE_SERVICE = /^(?:Google(?:[ -]\S+)?|\S+(?: de| con)? Google)$/;
const GOOGLE_APP_PATH = /^\/(?:search|maps)(?:\/|$)/;

/**
 * Whether a page is titled with nothing but its site's name or slogan. Only sites that are known to serve shells are
 * judged so: a café's own site may well give every page the café's name.
 */
export function isShell(url: URL, title: string): boolean {
  if (!title || isFrontPage(url)) return false;
  const host = hostOf(url.href);
  if (GOOGLE.test(host) || host.startsWith('maps.google.')) {
    return GOOGLE_APP_PATH.test(url.pathname) && GOOGLE_SERVICE.test(title);
  }
  const hasSlogan = WITH_SLOGANS.some((pattern) => pattern.test(host));
  if (!hasSlogan && !OTHER_APPS.test(host) && sourceKindOf(url.href) === 'web') return false;
  const site = siteOf(url);
  const names = [site, host, ...(OTHER_NAMES.get(site) ?? [])].map(nameKey);
  return names.includes(nameKey((hasSlogan && titleParts(title)[0]) || title));
}

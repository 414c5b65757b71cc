import type { URL } from 'whatwg-url-minimum';
import { parseWebUrl } from '../links/url';
import { metaValue } from './html/outline';
import type { Page } from './html/page';
import { isShell } from './shells';
import { subdomainOf } from './site';
import { titleParts } from './title';

const WALL_SUBDOMAIN = /^(?:consent|guce|login|signin|accounts|auth|sso|captcha)(?:\.|$)/;
const LOGIN = '(?:log[-_]?[io]n|sign[-_]?(?:in|up)|authwall|(?:validate)?captcha)';
/** A login page's whole path, which an article about logging in does not have. */
const WALL_PATH = new RegExp(
  `^(?:/(?:[a-z]{2}(?:-[a-z]{2})?|accounts?|users?|members?|auth|customer|errors|uas|i/flow)){0,2}/(?:wp-)?${LOGIN}(?:\\.\\w{3,4}$|/|$)`,
  'i',
);
/** These tell of a wall only where a redirect led to them. */
const DETOUR_PATH = new RegExp(
  `(?:[/_-]${LOGIN}|/(?:consent|authorize|age[-_]?(?:check|gate))|^/(?:challenge|checkpoint|sorry|verify))(?:\\.\\w{3,4}$|/|$)`,
  'i',
);
const RETURN_KEY = /^(?:continue|next|done|dest(?:ination)?|(?:session_?)?redirect\w*|return\w*|back_?url)$/i;

const LOGIN_TITLE =
  /^(?:(?:log|sign) ?in(?: (?:or|and|\/) (?:sign ?up|register)| required| to continue)?|sign ?up or (?:log|sign) ?in|ログイン(?:画面|ページ|してください|が必要です)?|.{1,20}にログイン|로그인|登录|登入|anmelden|se connecter|connexion|iniciar sesión|inicia sesión|accedi|inloggen|войти|вход)$/i;
const NAMED_LOGIN_TITLE = /^(?:log|sign) ?(?:in|in to|into) \S+$|^\S+ (?:sign-in|login)$/i;
const CHECK_TITLE =
  /^(?:just a moment|one moment|please wait|attention required|access denied|access to this page has been denied|robot check|robot or human|are you (?:a )?(?:robot|human)|(?:human|bot) verification|verify(?:ing)? (?:that )?you(?: are|'re) (?:a )?human|security check|checking your browser|pardon our interruption|client challenge|captcha|before you continue(?: to .{1,30})?|(?:403 )?forbidden|しばらくお待ちください|アクセスが拒否されました|年齢(?:確認|認証))(?:, please)?[.…!?。]*$/i;
const CHECK_MARK = /_cf_chl_opt|captcha-delivery\.com|id="px-captcha"|\/errors\/validateCaptcha|window\.gokuProps/;
const LARGEST_CHECK = 100_000;

/** Whether an address is a login, consent or robot-check page's. Their titles are localised; their addresses are not. */
export const isWallAddress = (url: URL): boolean =>
  WALL_SUBDOMAIN.test(subdomainOf(url)) || WALL_PATH.test(url.pathname);

/** The page to which a wall would let its visitor go on. */
export function behindWall(wall: URL): URL | null {
  const target = [...wall.searchParams].find(([key, value]) => RETURN_KEY.test(key) && /^(?:https?:|\/)/.test(value));
  return (target && parseWebUrl(target[1], wall.href)) ?? null;
}

/** Whether a request for `asked` was turned aside to a wall. */
export function isDetour(asked: URL, landed: URL): boolean {
  if (isWallAddress(landed)) return true;
  if (asked.pathname === landed.pathname) return false;
  const hasNoSlug = landed.pathname.split('/').every((part) => part.length < 20);
  return (hasNoSlug && DETOUR_PATH.test(landed.pathname)) || behindWall(landed)?.pathname === asked.pathname;
}

/** Whether what a page shows is a wall, whatever its address. */
export function showsWall(page: Page, title: string): boolean {
  const parts = titleParts(title);
  const isPost = /article|video|music|product|book/.test(metaValue(page, 'og:type') ?? '');
  if (!isPost && parts.length <= 2 && parts.some((part) => LOGIN_TITLE.test(part))) return true;
  if (isShell(page.url, title)) return true;
  // A page that was made to be shared is no check, even if it is a song called "Just a Moment".
  if (page.meta.has('og:image') && page.meta.has('og:title')) return false;
  const { raw } = page.source;
  return (
    parts.some((part) => CHECK_TITLE.test(part)) ||
    (NAMED_LOGIN_TITLE.test(parts[0] ?? '') && /type=["']?(?:password|email)/.test(raw)) ||
    (raw.length < LARGEST_CHECK && CHECK_MARK.test(raw))
  );
}

import { getDomainWithoutSuffix, getSubdomain } from 'tldts';
import type { URL } from 'whatwg-url-minimum';

const FRONT_PATH = /^(?:\/[a-z]{2}(?:[-_][a-z]{2,4})?)?(?:\/(?:index|home|top|default|sp)(?:\.\w{3,4})?)?\/?$/i;
const NAMES_A_PAGE = /[?&](?:p|q|v|c?id|\w{1,20}_id|page)=[^&]/i;
/** Each blog or shop on a shared domain, such as `myshopify.com`, is a site of its own. */
const BY_OWNER = { allowPrivateDomains: true, extractHostname: false };

/** A site's home page, in any of its languages. */
export const isFrontPage = (url: URL): boolean => FRONT_PATH.test(url.pathname) && !NAMES_A_PAGE.test(url.search);

/** The name that a site goes by: `amazon` for `www.amazon.co.jp`. */
export const siteOf = ({ hostname }: URL): string => getDomainWithoutSuffix(hostname, BY_OWNER) || hostname;

/** What stands before the site's name: `consent` for `consent.google.co.uk`, and '' for `login.co.uk`. */
export const subdomainOf = ({ hostname }: URL): string => getSubdomain(hostname, BY_OWNER) ?? '';

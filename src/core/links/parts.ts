import { URLSearchParams } from 'whatwg-url-minimum';
import { LIMITS } from '../model';
import { parseWebUrl } from './url';

/** A link cut up for matching. Path, query and fragment keep their escapes and lose their `?` and `#`. */
export interface LinkParts {
  /** In lower case; `web` for both http and https. */
  scheme: string;
  /** A web link's is in lower-case ASCII, with no `www.`, and with its port unless that is the default. An app link's is as written. */
  host: string;
  path: string;
  query: string;
  fragment: string;
}

const ANY_LINK = /^([a-z][a-z\d+.-]*):(?:\/\/([^/?#]*))?([^?#]*)(?:\?([^#]*))?(?:#(.*))?$/is;
const PLAIN_HOST = /^[a-z\d.-]+\.[a-z]+$/i;
const UNTIDY_PATH = /\\|\/\.|\/%2e/i;

export function splitLink(link: string): LinkParts | null {
  const match = link.length > LIMITS.url ? null : ANY_LINK.exec(link.trim());
  if (!match) return null;
  const scheme = match[1]?.toLowerCase() ?? '';
  const parts = {
    scheme,
    host: match[2] ?? '',
    path: match[3] ?? '',
    query: match[4] ?? '',
    fragment: match[5] ?? '',
  };
  if (scheme !== 'https' && scheme !== 'http') return parts;

  parts.host = parts.host.toLowerCase();
  // The full parser is slow on an interpreter, and changes nothing in an ordinary link.
  if (!PLAIN_HOST.test(parts.host) || UNTIDY_PATH.test(parts.path)) {
    const url = parseWebUrl(link);
    if (!url) return null;
    parts.host = url.host.replace(/\.$/, '');
    parts.path = url.pathname;
  }
  parts.scheme = 'web';
  if (parts.host.startsWith('www.') && parts.host.includes('.', 4)) parts.host = parts.host.slice(4);
  return parts;
}

/** Gives the decoded value of the first of these parameters that has one, or ''. */
export type Parameter = (...names: string[]) => string;

/** A link that was copied from a page's markup has `&amp;` between its parameters. */
export function parametersOf(query: string): Parameter {
  const parameters = new URLSearchParams(query.replaceAll('&amp;', '&'));
  return (...names) => {
    for (const name of names) {
      const value = parameters.get(name);
      if (value) return value;
    }
    return '';
  };
}

/** Decodes a piece of a path in which `+` is a space. Broken escapes do not throw. */
export const decodeWords = (piece: string): string => parametersOf(`_=${piece.replaceAll('&', '%26')}`)('_');

/** A pattern for whole host names. In `names`, `.*` stands for any country's ending and `*.` for any subdomain or none. */
export function hosts(names: string): RegExp {
  const patterns = names.split(/\s+/).map((name) =>
    name
      .replaceAll('.', '\\.')
      .replace(/\\\.\*$/, '\\.(?:com|(?:com?\\.)?[a-z]{2})')
      .replace(/^\*\\\./, '(?:[a-z\\d-]+\\.)?'),
  );
  return new RegExp(`^(?:${patterns.join('|')})$`);
}

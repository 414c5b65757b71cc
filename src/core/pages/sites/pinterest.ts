import { URL } from 'whatwg-url-minimum';
import { PINTEREST } from '../../links/source';
import { hostOf } from '../../links/url';
import type { Get, Outcome } from '../request';
import { isFrontPage } from '../site';
import { visit } from '../visit';
import { askOembed } from './oembed';

const ENDPOINT = 'https://www.pinterest.com/oembed.json?url=';
const PIN = /^\/pin\/(?:[^/]*--)?([\w-]+)/;

async function readPin(get: Get, path: string): Promise<Outcome> {
  const link = `https://www.pinterest.com${path}`;
  const outcome = await askOembed(get, ENDPOINT, link, ({ title, author_name }) => ({
    title: title.trim(),
    description: '',
    author: author_name,
  }));
  if ('problem' in outcome) return outcome;
  // oEmbed's title is the pinner's own, but its picture is only 236 pixels wide. The card is good without the page.
  const page = await visit(get, new URL(link));
  if ('problem' in page) return outcome;
  const { title, author, imageUrls } = outcome.preview;
  const larger = page.preview.imageUrls.length > 0 ? page.preview.imageUrls : imageUrls;
  return { preview: { ...page.preview, title: title || page.preview.title, author, imageUrls: larger } };
}

/** A pin, a board or a profile. Null for any other link, and for a short one, which has to be followed first. */
export function askPinterest(get: Get, url: URL): Promise<Outcome> | null {
  if (!PINTEREST.test(hostOf(url.href)) || isFrontPage(url)) return null;
  const pin = PIN.exec(url.pathname)?.[1];
  return readPin(get, pin ? `/pin/${pin}/` : url.pathname);
}

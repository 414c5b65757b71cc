import type { URL } from 'whatwg-url-minimum';
import { wordsOfPost } from '../caption';
import { plainText } from '../html/elements';
import type { Get, Outcome } from '../request';
import type { Preview } from '../result';
import { visit } from '../visit';
import { askOembed } from './oembed';

const ENDPOINT = 'https://publish.x.com/oembed?omit_script=true&dnt=true&url=';
const POST = /^\/(\w+)(?:\/web)?\/status(?:es)?\/(\d+)/;
const MEDIA_LINK = /pic\.(?:twitter|x)\.com\/\w+/g;
const BYLINE = /^(?:Xユーザーの)?(.+?) ?[(（]@\w+[)）]/;
const QUOTED_IN_TITLE = /^(.{1,100}?) on (?:X|Twitter): ["“](.*?)["”]?(?: \/ (?:X|Twitter))?$/;

function textOfPost(html: string): string {
  const start = html.search(/<p[\s>]/);
  return start < 0 ? '' : plainText(html.slice(start).split('</p>', 1)[0] ?? '');
}

async function readPost(get: Get, link: string, url: URL): Promise<Outcome> {
  let hasMedia = false;
  const outcome = await askOembed(get, ENDPOINT, link, ({ html, author_name }) => {
    const text = textOfPost(html);
    hasMedia = text.search(MEDIA_LINK) >= 0;
    return wordsOfPost(text.replace(MEDIA_LINK, '').trim(), author_name);
  });
  if (!hasMedia || 'problem' in outcome) return outcome;
  // oEmbed has no picture.
  const page = await visit(get, url);
  return 'preview' in page ? { preview: { ...outcome.preview, imageUrls: page.preview.imageUrls } } : outcome;
}

/** A post. Null for any other page. */
export function askX(get: Get, url: URL): Promise<Outcome> | null {
  const post = POST.exec(url.pathname);
  return post && readPost(get, `https://x.com/${post[1]}/status/${post[2]}`, url);
}

/** A post's page is titled with its author, or with its text in a wrapper. */
export function unwrapXPage(preview: Preview, url: URL): Preview {
  if (!POST.test(url.pathname)) return preview;
  const [, quotedAuthor, text = preview.description] = QUOTED_IN_TITLE.exec(preview.title ?? '') ?? [];
  const words = wordsOfPost(text, quotedAuthor ?? BYLINE.exec(preview.title ?? '')?.[1] ?? null);
  return { ...preview, ...words, title: words.title ?? preview.title };
}

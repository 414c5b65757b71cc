import { legacyHookDecode } from '@exodus/bytes/encoding.js';
import * as v from 'valibot';
import { parseWebUrl } from '../../links/url';
import type { PostWords } from '../caption';
import { problemOfFailure, problemOfStatus, type Get, type Outcome } from '../request';

const text = v.fallback(v.string(), '');
const Embed = v.pipe(
  v.string(),
  v.parseJson(),
  v.object({ title: text, author_name: text, thumbnail_url: text, html: text }),
);
type Embed = v.InferOutput<typeof Embed>;

/** Asks an oEmbed endpoint, whose address ends where the link goes. `words` picks the title, description and author. */
export async function askOembed(
  get: Get,
  endpoint: string,
  link: string,
  words: (embed: Embed) => PostWords,
): Promise<Outcome> {
  const answer = await get(endpoint + encodeURIComponent(link), { Accept: 'application/json' });
  if ('failure' in answer) return { problem: problemOfFailure(answer) };
  // TikTok answers 400 for a post that is deleted or private.
  const problem = answer.status === 400 ? 'not-found' : problemOfStatus(answer.status);
  if (problem) return { problem };
  const embed = v.safeParse(Embed, legacyHookDecode(answer.bytes, 'utf-8'));
  if (!embed.success) return { problem: 'unreadable' };
  const { title, description, author } = words(embed.output);
  const thumbnail = parseWebUrl(embed.output.thumbnail_url);
  if (!title && !thumbnail) return { problem: 'unreadable' };
  return { preview: { title, description, author, imageUrls: thumbnail ? [thumbnail.href] : [], place: null } };
}

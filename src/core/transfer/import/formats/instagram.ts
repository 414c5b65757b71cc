import { utf8toString } from '@exodus/bytes/utf8.js';
import { LIMITS } from '../../../model';
import { oneLine, shorten } from '../../../text/tidy';
import { readInstant } from '../dates';
import type { Intake } from '../intake';
import { refuseIfTooDeep } from '../limits';
import type { RawEntry } from '../raw-entry';
import { listOf, objectOf, stringOf, type JsonObject } from './json-value';

export const POST = /^https:\/\/(?:www\.)?instagram\.com\/(?:[\w.]{1,30}\/)?(?:p|reels?|tv)\/[\w-]+/;
const ESCAPED_BYTES = /^[^\u0100-\uffff]*$/;

/** The export writes each byte of UTF-8 as if it were a character. */
function repaired(value: unknown): string {
  const text = stringOf(value).normalize('NFC');
  if (!/[\u0080-\u00ff]/.test(text) || !ESCAPED_BYTES.test(text)) return text;
  const bytes = new Uint8Array(text.length);
  for (let i = 0; i < text.length; i++) bytes[i] = text.charCodeAt(i);
  try {
    return utf8toString(bytes);
  } catch {
    return text;
  }
}

/** A post is titled by its caption, or until its page is read by its account. */
export const postEntry = (caption: string, account = ''): RawEntry => ({
  title: shorten(oneLine(caption.slice(0, LIMITS.description)), LIMITS.title) || account,
  titleIsAccount: !caption,
  description: caption,
});

const timeOf = (fields: JsonObject[]): number | undefined =>
  readInstant(stringOf(fields.find((field) => field.timestamp)?.timestamp));

/** The older layout. Its keys are translated, so a row is known by whether it has a link. */
async function readRows(rows: unknown[], intake: Intake): Promise<void> {
  let lists: string[] = [];
  await intake.pace.each(rows.map(objectOf), (row) => {
    const fields = [...Object.values(objectOf(row.string_map_data)), ...listOf(row.string_list_data)].map(objectOf);
    const url = stringOf(fields.find((field) => field.href)?.href);
    const name = repaired(fields.find((field) => field.value)?.value);
    if (url)
      intake.add({ title: name || repaired(row.title), titleIsAccount: true, url, lists, savedAt: timeOf(fields) });
    // Only the row that starts a collection has both a title and a name. Any other is a post that has been deleted.
    else if (name && (row.title || fields.length > 2)) lists = [name];
    else intake.skip('no-link-or-place', name || repaired(row.title));
  });
}

function ownerIn(fields: JsonObject[], depth: number): string | undefined {
  refuseIfTooDeep(depth);
  for (const field of fields) {
    if (/^hashtags?$|ハッシュタグ/i.test(repaired(field.title))) continue;
    const inner = listOf(field.dict).map(objectOf);
    const name = inner.find(({ label }) => /^(user)?name$|名前|ユーザーネーム/i.test(repaired(label)))?.value;
    const owner = repaired(name) || ownerIn(inner, depth + 1);
    if (owner) return owner;
  }
  return undefined;
}

/** The newer layout: a block of labelled values is a post, or a named collection with posts in its inner blocks. */
async function readBlock(block: JsonObject, lists: string[], depth: number, intake: Intake): Promise<void> {
  refuseIfTooDeep(depth);
  const fields = listOf(block.label_values ?? block.dict).map(objectOf);
  const url = fields.map((field) => stringOf(field.href ?? field.value)).find((link) => POST.test(link));
  const texts = fields.filter((field) => field.value && field.value !== url && !field.href);
  if (url) {
    const caption = repaired((texts.find(({ label }) => label === 'Caption') ?? texts[0])?.value).trim();
    intake.add({ ...postEntry(caption, caption ? '' : ownerIn(fields, depth)), url, lists, savedAt: timeOf([block]) });
    return intake.pace.yieldToUi();
  }
  const within = depth === 0 ? [repaired(texts[0]?.value)] : lists;
  for (const field of fields) if (field.dict) await readBlock(field, within, depth + 1, intake);
}

export async function readInstagram(json: unknown, intake: Intake): Promise<'instagram' | null> {
  const { saved_saved_media: posts, saved_saved_collections: collections } = objectOf(json);
  const rows = listOf(posts ?? collections ?? (Array.isArray(json) ? json : [json]));
  const first = objectOf(rows[0]);
  if (!posts && !collections && !first.label_values && !first.string_map_data) return null;
  intake.expect(rows.length);
  if (first.label_values) for (const row of rows) await readBlock(objectOf(row), [], 0, intake);
  else await readRows(rows, intake);
  return 'instagram';
}

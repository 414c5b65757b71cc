/**
 * Instagram's export as a web page. Its class names are generated and its labels translated, so this goes by the shape:
 * a box for each post or collection, with a heading and a table of labelled values.
 */
import { readInstant } from '../dates';
import type { Intake } from '../intake';
import { IMPORT_LIMITS, refuseIfTooMany } from '../limits';
import { POST, postEntry } from './instagram';
import { continued, readMarkup } from './markup';

interface Field {
  /** The first text of its table row, or '' outside a table. */
  label: string;
  value: string;
  href?: string;
  /** The heading of the inner box that it is in, such as "Owner". */
  section: string;
}

const BOX = /(?:^| )pam(?: |$)/;
const UNSEEN = new Set(['head', 'style', 'script', 'header', 'footer']);
const ABOUT_OWNER = /^(?:owner|brand partner|所有者|オーナー)/i;
const USERNAME = /^(?:user ?name|account|author|owner|ユーザーネーム|ユーザー名|所有者)$/i;
const CAPTION = /^(?:caption|キャプション)$/i;
const HANDLE = /^[\w.]{1,30}$/;

const isPost = ({ href = '', section }: Field): boolean => POST.test(href) && !ABOUT_OWNER.test(section);

/** A Japanese export writes "1月 05, 2025 3:12 pm". */
const timeOf = ({ value }: Field): number | undefined =>
  /^\d+$/.test(value)
    ? undefined
    : readInstant(value.replace(/^(\d\d?)月 (\d\d?), (\d{4})/, '$3/$1/$2'), 'month-first');

function addPost(post: Field, fields: Field[], heading: string, lists: string[], intake: Intake): void {
  const texts = fields.filter((field) => !field.href && field.label && field.section === post.section);
  const caption =
    texts.find(({ label }) => CAPTION.test(label)) ??
    texts.find((field) => !USERNAME.test(field.label) && timeOf(field) === undefined);
  const owner = fields.filter(({ section, label }) => ABOUT_OWNER.test(section) || USERNAME.test(label));
  const account = [post.value, ...owner.map(({ value }) => value).reverse(), heading].find((name) => HANDLE.test(name));
  const dated = fields.find((field) => field !== caption && timeOf(field) !== undefined);
  intake.add({ ...postEntry(caption?.value ?? '', account), url: post.href, lists, savedAt: dated && timeOf(dated) });
}

/** Returns the collection that the next boxes are in. In the older layout, one box names it and its posts follow. */
function addBox(fields: Field[], collection: string[], intake: Intake): string[] {
  const starts = fields.flatMap((field, index) => (isPost(field) ? index : []));
  const lead = fields.slice(0, starts[0]);
  const name = lead.find((field) => field.label && !field.href && timeOf(field) === undefined);
  // A deleted post has its account's name and one date. A collection has a heading too, or its posts.
  const heading = lead.find(({ label }) => !label)?.value ?? '';
  const isCollection = name && !CAPTION.test(name.label) && (heading || starts.length > 0 || lead.length > 2);
  const lists = isCollection ? [name.value] : collection;
  starts.forEach((start, index) =>
    addPost(
      fields[start] as Field,
      fields.slice(start + 1, starts[index + 1]),
      isCollection ? '' : heading,
      lists,
      intake,
    ),
  );
  return lists;
}

/** Null for any other web page. */
export async function readInstagramPage(html: string, intake: Intake): Promise<'instagram' | null> {
  if (!/instagram\.com\/(?:[\w.]{1,30}\/)?(?:p|reels?|tv)\//.test(html)) return null;
  const before = intake.rows;
  let [fields, collection]: [Field[], string[]] = [[], []];
  let text = '';
  let href: string | undefined;
  /** Undefined outside a table row, and '' until the row's first text. */
  let label: string | undefined;
  /** The depths of the open elements of each kind, or 0. */
  let [boxDepth, unseenDepth] = [0, 0];
  const sections: { title: string; depth: number }[] = [];

  function endText(): void {
    const value = text.trim();
    text = '';
    if (!value && !href) return;
    if (label === '' && !href) return void (label = value);
    const field = { label: label ?? '', value, href, section: sections.at(-1)?.title ?? '' };
    refuseIfTooMany(fields.push(field), IMPORT_LIMITS.values / 4);
  }

  function endBox(): void {
    collection = addBox(fields, collection, intake);
    [fields, boxDepth] = [[], 0];
  }

  await readMarkup(
    html,
    {
      onopentag(name, attributes, depth) {
        if (UNSEEN.has(name)) unseenDepth ||= depth;
        if (name === 'br') return void (text = continued(text, '\n'));
        endText();
        if (name === 'a') href = attributes.href;
        if (name === 'tr') label = '';
        if (name === 'table') label = undefined;
        if (boxDepth > 0 || !BOX.test(attributes.class ?? '')) return;
        endBox();
        boxDepth = depth;
      },
      ontext(piece) {
        if (unseenDepth === 0) text = continued(text, piece);
      },
      onclosetag(name, depth) {
        if (name === 'br') return;
        const title = /^h[2-6]$/.test(name) && depth > boxDepth + 1 ? text.trim() : '';
        if (title) sections.push({ title, depth: depth - 1 });
        if (title) text = '';
        endText();
        if (name === 'a') href = undefined;
        if (name === 'tr') label = undefined;
        while ((sections.at(-1)?.depth ?? 0) >= depth) sections.pop();
        if (depth === unseenDepth) unseenDepth = 0;
        if (depth === boxDepth) endBox();
      },
    },
    {},
    intake,
  );
  endBox();
  return intake.rows > before ? 'instagram' : null;
}

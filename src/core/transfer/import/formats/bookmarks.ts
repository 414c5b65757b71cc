import { decodeHTML, decodeHTMLAttribute } from 'entities/decode';
import { WRAPPER_MARK } from '../../own-files';
import type { Intake } from '../intake';
import { cellOf, readRow } from '../row';
import { continued, readMarkup } from './markup';

/** Where browsers put a bookmark that the user did not file. */
const BUILT_IN_FOLDER =
  /^((other|mobile|unsorted) (bookmarks|favou?rites)|bookmarks( menu| bar)?|favou?rites( bar)?|unlabeled|unsorted|(その他の|モバイルの)?ブックマーク ?(メニュー|バー)?|お気に入り)$/i;
const OWN_FIELD = 'data-';
/** By HTML's own rules, a `<title>` or `<script>` left unescaped in a note would swallow the rest of the file. */
const PLAIN_TAGS = { xmlMode: true, decodeEntities: false, containers: new Set(['dl', 'h3', 'a']) };

interface Tag {
  attributes: Record<string, string>;
  text: string;
}

function listOf({ attributes, text }: Tag): string {
  const isBuiltIn = 'personal_toolbar_folder' in attributes || 'unfiled_bookmarks_folder' in attributes;
  return isBuiltIn || attributes.id === WRAPPER_MARK || BUILT_IN_FOLDER.test(text.trim()) ? '' : decodeHTML(text);
}

function addBookmark({ attributes, text }: Tag, note: string, folders: string[], intake: Intake): void {
  const valueOf = (name: string): string => decodeHTMLAttribute(attributes[name] ?? '');
  const { raw } = readRow([
    cellOf('tags', valueOf('tags')),
    cellOf('created', valueOf('add_date') || valueOf('time_added')),
    ...Object.keys(attributes)
      .filter((name) => name.startsWith(OWN_FIELD))
      .map((name) => cellOf(name.slice(OWN_FIELD.length), valueOf(name))),
  ]);
  const lists = [...folders.filter(Boolean), ...(raw.lists ?? [])];
  // A bookmark must have a link, so an item with none was exported with a map link that is not its own.
  const url = raw.itemId ? undefined : valueOf('href');
  intake.add({ ...raw, title: decodeHTML(text), url, note: decodeHTML(note), lists });
}

/** Netscape's format, and Pocket's list. Few tags are ever closed, so this follows the tags that open. */
export async function readBookmarks(html: string, intake: Intake): Promise<'bookmarks' | 'pocket'> {
  const folders: string[] = [];
  let isPocket = false;
  let heading: Tag | undefined;
  let link: Tag | undefined;
  let note: Tag | undefined;
  /** Where text goes. */
  let open: Tag | undefined;

  function endBookmark(): void {
    if (link) addBookmark(link, note?.text ?? '', folders, intake);
    link = note = open = undefined;
  }

  await readMarkup(
    html,
    {
      onopentag(name, attributes) {
        if (name === 'dt' || name === 'li' || name === 'hr') endBookmark();
        else if (name === 'dd' && link) open = note = { attributes, text: '' };
        else if (name === 'br' && note) note.text = continued(note.text, '\n');
        else if (name === 'h3') {
          endBookmark();
          open = heading = { attributes, text: '' };
        } else if (name === 'a' && !note && 'href' in attributes) {
          endBookmark();
          open = link = { attributes, text: '' };
          isPocket ||= 'time_added' in attributes;
        } else if (name === 'dl') {
          endBookmark();
          folders.push(heading ? listOf(heading) : '');
          heading = undefined;
        }
      },
      ontext(text) {
        if (open) open.text = continued(open.text, text);
      },
      onclosetag(name) {
        if (name === 'h3' || (name === 'a' && !note)) open = undefined;
        if (name !== 'dl') return;
        endBookmark();
        folders.pop();
      },
      onend: endBookmark,
    },
    PLAIN_TAGS,
    intake,
  );
  return isPocket ? 'pocket' : 'bookmarks';
}

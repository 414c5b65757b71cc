import { readInstant } from '../dates';
import type { RawEntry } from '../raw-entry';
import type { Intake } from '../intake';
import { refuseIfTooDeep } from '../limits';
import { listOf, objectOf, stringOf, type JsonObject } from './json-value';

/** Chrome counts microseconds from 1601, and Firefox from 1970. */
const CHROME_EPOCH_MS = Date.UTC(1601, 0, 1);

function savedAtOf(node: JsonObject): RawEntry['savedAt'] {
  const chromeTime = Math.round(Number(node.date_added) / 1000) + CHROME_EPOCH_MS;
  return readInstant(stringOf(node.dateAdded ?? chromeTime));
}

function* bookmarksIn(folder: JsonObject, lists: string[]): Generator<RawEntry> {
  refuseIfTooDeep(lists.length);
  for (const node of listOf(folder.children).map(objectOf)) {
    const title = stringOf(node.name ?? node.title);
    const url = stringOf(node.url ?? node.uri);
    if (url) yield { title, url, lists, tags: stringOf(node.tags).split(','), savedAt: savedAtOf(node) };
    else yield* bookmarksIn(node, [...lists, title]);
  }
}

/** The browser's own top folders, which are no lists of the user's. */
function rootsOf(file: JsonObject): unknown[] | null {
  if (file.type === 'text/x-moz-place-container') return listOf(file.children);
  const roots = objectOf(file.roots);
  return 'bookmark_bar' in roots ? Object.values(roots) : null;
}

/** Firefox's backup and Chrome's `Bookmarks` file. Null for any other JSON. */
export async function readBookmarkTree(json: unknown, intake: Intake): Promise<'bookmarks' | null> {
  const roots = rootsOf(objectOf(json));
  if (!roots) return null;
  for (const root of roots) await intake.pace.each(bookmarksIn(objectOf(root), []), (raw) => intake.add(raw));
  return 'bookmarks';
}

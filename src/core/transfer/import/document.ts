import { isLocating } from './columns';
import { decode, HEAD_BYTES } from './decode';
import { readBookmarkTree } from './formats/bookmark-tree';
import { readBookmarks } from './formats/bookmarks';
import { readGeoJson } from './formats/geojson';
import { readGpx } from './formats/gpx';
import { readInstagram } from './formats/instagram';
import { readInstagramPage } from './formats/instagram-page';
import { readKml } from './formats/kml';
import { readLinkList } from './formats/link-list';
import { isTikTokText, readTikTok, readTikTokText } from './formats/tiktok';
import type { Intake } from './intake';
import { countIn } from './limits';
import { badFile, type ImportFormat } from './reading';
import { findCsvLayout, readCsvRows } from './spreadsheet/csv';
import { readSheet } from './spreadsheet/read';

export interface Source {
  name: string;
  isInTakeout: boolean;
}

type Syntax = 'json' | 'kml' | 'gpx' | 'bookmarks' | 'markup' | 'text';

/** How .xls and Word files begin, and workbooks that are locked with a password. */
const OLD_OFFICE = [0xd0, 0xcf, 0x11, 0xe0];
const JSON_START = /^(?:\{\s*["}]|\[\s*[[{"\]])/;
/** There is about one of these for each value and each key, so those can be counted before any is made. */
const JSON_MARKS = [',', '{', '[', '":', ' :', '\n:', '\t:'];
const JSON_BLOCK = /^(?:\[\s*)?\{\s*"[\w ]+" ?:/m;
const MARKUP_START = /^<(?:[?!]|[\w:]+[\s>])/;
const BOOKMARKS = /NETSCAPE-Bookmark|<dt>\s*<(?:a|h3)\b|<title>\s*(?:Bookmarks|Pocket Export)\s*<|\btime_added=/i;

/** The name of the first element, past the declarations and comments before it. */
function rootOf(markup: string): string {
  const tags = /<!--|<(?:[\w-]+:)?([a-z][\w-]*)/gi;
  for (let tag = tags.exec(markup); tag; tag = tags.exec(markup)) {
    if (tag[1]) return tag[1].toLowerCase();
    tags.lastIndex = markup.indexOf('-->', tag.index) + 1;
    if (tags.lastIndex === 0) break;
  }
  return '';
}

export function syntaxOf(text: string): Syntax {
  const start = text.trimStart();
  if (JSON_START.test(start)) return 'json';
  if (!MARKUP_START.test(start)) return 'text';
  const root = rootOf(start);
  if (root === 'gpx') return 'gpx';
  if (['kml', 'document', 'folder', 'placemark'].includes(root)) return 'kml';
  return BOOKMARKS.test(start.slice(0, HEAD_BYTES)) ? 'bookmarks' : 'markup';
}

async function readJson(text: string, intake: Intake): Promise<ImportFormat | null> {
  intake.countValues(countIn(text, ...JSON_MARKS));
  let json: unknown;
  try {
    json = JSON.parse(text.trim());
  } catch {
    throw badFile({ problem: 'damaged' });
  }
  await intake.pace.yieldToUi();
  if (Array.isArray(json) && json.length > 0 && json.every((link) => typeof link === 'string')) {
    return readLinkList(json.join('\n'), intake);
  }
  return (
    (await readInstagram(json, intake)) ??
    (await readGeoJson(json, intake)) ??
    (await readBookmarkTree(json, intake)) ??
    readTikTok(json, intake)
  );
}

/** Takeout writes one file for each list or playlist, and names it after that. */
const listNamedBy = (fileName: string): string => fileName.replace(/(?:-videos| ?の動画)?\.\w{1,4}$/, '');

async function readText(text: string, { name, isInTakeout }: Source, intake: Intake): Promise<ImportFormat | null> {
  if (isTikTokText(text.trimStart())) return readTikTokText(text, intake);
  const layout = findCsvLayout(text, isInTakeout);
  const hasHeader = layout && layout.line > 0 && layout.headings.some(isLocating);
  // JSON with something before it. As a list of links, it would bring in likes and history too.
  if (!hasHeader && JSON_BLOCK.test(text.slice(0, HEAD_BYTES))) throw badFile({ problem: 'damaged' });
  const isHeadedList = layout?.headings.length === 1 && layout.headings[0]?.column === 'url';
  if (!layout || isHeadedList) return readLinkList(text, intake);
  const lists = layout.format === 'takeout' || layout.format === 'youtube' ? [listNamedBy(name)] : [];
  await readSheet({ name, layout, lists, rows: await readCsvRows(text, layout, intake) }, intake);
  return layout.format;
}

/** Reads one file that is not a zip. Null if it is of no known kind. */
export async function readDocument(bytes: Uint8Array, source: Source, intake: Intake): Promise<ImportFormat | null> {
  if (OLD_OFFICE.every((byte, index) => bytes[index] === byte)) throw badFile({ problem: 'workbook' });
  const text = await decode(bytes, intake.pace);
  if (!/\S/.test(text)) throw badFile({ problem: 'empty' });
  switch (syntaxOf(text)) {
    case 'json':
      return readJson(text, intake);
    case 'kml':
      return readKml(text, intake);
    case 'gpx':
      return readGpx(text, intake);
    case 'bookmarks':
      return readBookmarks(text, intake);
    case 'markup':
      return readInstagramPage(text, intake);
    case 'text':
      return readText(text, source, intake);
  }
}

/** The sheets that other apps export, whose columns are known whatever language their headings are in. */
import { headingOf, type Column, type Heading } from '../columns';
import { wholeLink } from '../row';
import { withoutPadding, type Layout, type Row } from './rows';

const TAKEOUT: Column[] = ['title', 'note', 'url', 'tags', 'note'];
const TAKEOUT_LINK = /google\.[a-z.]+\/(?:maps\/(?:place|search)\/|\?cid=)/;
const VIDEO_ID = /^[\w-]{11}$/;
const VIDEO_HEADING = /^(?!playlist).*(?:v[ií]d[eé]o|動画|동영상|影片|视频|видео)/i;
const TIMESTAMP = /^\d{4}-\d\d-\d\d[T ]\d\d:\d\d/;

const byPosition = ({ cells }: Row, columns: (Column | undefined)[]): Heading[] =>
  withoutPadding(cells).map((label, index) => ({ label, column: columns[index], rank: index }));

/** Takeout's lists have a title, a note and a link, and newer ones tags and a comment. */
function isTakeout(header: Row, below: Row[], isInTakeout: boolean): boolean {
  const headings = withoutPadding(header.cells).map(headingOf);
  const [title, note, url] = headings;
  if (!title || !note || !url || headings.length > TAKEOUT.length) return false;
  const links = below.flatMap(({ cells }) => wholeLink(cells[2] ?? '') ?? []);
  if (isInTakeout && links.length > 0 && !wholeLink(url.label)) return true;
  if (/^(name|名前|名称)$/i.test(title.label)) return false;
  if (/^(title|タイトル)$/i.test(title.label) && note.column !== 'note') return false;
  const isNumbered = below.length > 0 && below.every(({ cells }) => /^\d*$/.test(cells[0] ?? ''));
  const isNamedUrl = url.label.toUpperCase() === 'URL';
  const hasItsLinks = !wholeLink(url.label) && links.some((link) => TAKEOUT_LINK.test(link));
  const fits = headings.every(({ column }, index) => !column || column === TAKEOUT[index] || column === 'note');
  return fits && !isNumbered && (isNamedUrl || hasItsLinks);
}

/** A YouTube playlist: ids with the times at which they were added. An older file has a table about the list first. */
export function findPlaylist(rows: Row[], isInTakeout: boolean): Layout | undefined {
  const isVideo = ({ cells }: Row): boolean =>
    cells.some((cell) => VIDEO_ID.test(cell)) && cells.some((cell) => TIMESTAMP.test(cell)) && !cells.some(wholeLink);
  for (const [index, header] of rows.entries()) {
    const first = rows[index + 1];
    if (!first || isVideo(header) || !isVideo(first)) continue;
    const columns = first.cells.map((cell) =>
      TIMESTAMP.test(cell) ? 'savedAt' : VIDEO_ID.test(cell) ? 'videoId' : undefined,
    );
    // Any word of eleven letters has the shape of an id, so outside Takeout's folder the heading must say so too.
    const isNamed = VIDEO_HEADING.test(header.cells[columns.indexOf('videoId')] ?? '');
    if (isNamed || (isInTakeout && withoutPadding(header.cells).length === 2))
      return { format: 'youtube', line: header.line, headings: byPosition(header, columns) };
  }
  return undefined;
}

/** The layout of Pocket's, Raindrop's or Takeout's export, if `header` is the header of one. */
export function exportLayout(header: Row, below: Row[], isInTakeout: boolean): Layout | undefined {
  const { line, cells } = header;
  const labels = cells.map((label) => label.toLowerCase());
  const has = (...wanted: string[]): boolean => wanted.every((label) => labels.includes(label));
  const ignoring = (ignored: string): Heading[] =>
    cells.map((label, index) => (labels[index] === ignored ? { label, column: 'ignored', rank: 0 } : headingOf(label)));
  if (has('url', 'time_added')) return { format: 'pocket', line, headings: ignoring('status') };
  if (has('url', 'folder', 'excerpt')) return { format: 'raindrop', line, headings: ignoring('favorite') };
  if (!isTakeout(header, below, isInTakeout)) return undefined;
  return { format: 'takeout', line, headings: byPosition(header, TAKEOUT) };
}

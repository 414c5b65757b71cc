/** Reads single elements out of a page without parsing the rest of it. */
import { decodeHTMLStrict } from 'entities/decode';
import { oneLine } from '../../text/tidy';
import { attributesAt } from './elements';
import type { Source } from './source';

const TAG_NAME = /^<([a-z][a-z\d]*)/i;
const LONGEST_TAG = 2_000;
const LONGEST_ELEMENT = 30_000;
const LINE_BREAK = /<\/?(?:br|p|li|div|tr|h[1-6])\b[^<>]*>/gi;
const CELL_END = /<\/(?:td|th|dt|dd)>/gi;
const SCRIPT = /<(script|style|svg)\b[^]{0,5000}?<\/\1>/gi;
const TAG = /<\/?[a-z!][^<>]*>/gi;

/** What a reader sees of some markup: a line for each paragraph, list item or table row. */
export function linesOf(html: string): string[] {
  const text = html.includes('<')
    ? html.replace(SCRIPT, '').replace(LINE_BREAK, '\n').replace(CELL_END, ' ').replace(TAG, '')
    : html;
  return decodeHTMLStrict(text).split('\n').map(oneLine).filter(Boolean);
}

/** The markup of the element that starts at `from`, on one line: a line break in a page's source is only a space. */
export function elementAt(source: Source, from: number): string {
  const raw = source.raw.slice(from, from + LONGEST_ELEMENT);
  const name = TAG_NAME.exec(raw)?.[1];
  if (!name) return '';
  let depth = 0;
  for (const { 1: closing, index } of raw.matchAll(new RegExp(`<(/?)${name}[\\s>]`, 'gi'))) {
    depth += closing ? -1 : 1;
    if (depth === 0) return oneLine(source.text(from, from + index));
  }
  return '';
}

/** The lines of each of the first `most` elements after `from` that microdata marks with one of these names. */
export function propertyLines(source: Source, from: number, names: string[], most = 1): string[][] {
  const marked = new RegExp(`itemprop=["']?(?:${names.join('|')})["'\\s>]`, 'g');
  const found: string[][] = [];
  marked.lastIndex = from;
  for (let mark = marked.exec(source.raw); mark; mark = found.length < most ? marked.exec(source.raw) : null) {
    const start = Math.max(0, source.raw.lastIndexOf('<', mark.index));
    const { content, datetime } = attributesAt(source, start, LONGEST_TAG);
    found.push(linesOf(content ?? datetime ?? elementAt(source, start)));
  }
  return found;
}

export const propertyText = (source: Source, from: number, ...names: string[]): string =>
  propertyLines(source, from, names)[0]?.join(' ') ?? '';

import { decodeHTMLStrict } from 'entities/decode';
import { LONGEST_TEXT } from '../limits';

/** Google Earth's balloons carry a script and styles. One that is never closed runs to the end. */
const UNSEEN = /<(script|style|head)\b[^<>]*>[^]*?(?:<\/\1\s*>|$)|<!--[^]*?(?:-->|$)/gi;
const INLINE_PICTURE = /data:image\/[^"'<>]{1000,}/g;
const BREAK = /<(?:br|p|div|li|tr|h[1-6])\b[^<>]*>/gi;
const NEXT_CELL = /<\/t[dh]>\s*<t[dh]\b[^<>]*>/gi;
const LINK = /<a\s[^<>]{0,200}?href=["'](https?:[^"'<>]+)["'][^<>]*>([^<>]*)/gi;
const TAG = /<\/?[a-z][a-z\d]*(?:\s[^<>]*)?\/?>|<!doctype[^<>]*>/gi;

/** A description that map apps show as HTML, as plain text that keeps its links. */
export function plainText(html: string): string {
  if (!/[<&]/.test(html)) return html;
  const seen = html.replace(INLINE_PICTURE, '').slice(0, LONGEST_TEXT).replace(UNSEEN, '');
  // Around a table's tags, white space is only the source's layout.
  const laidOut = /<table\b/i.test(seen) ? seen.replace(/>\s+</g, '><') : seen;
  const spelledOut = laidOut.replace(LINK, (_, href: string, label: string) =>
    label.trim() === href ? href : `${label} ${href} `,
  );
  return decodeHTMLStrict(spelledOut.replace(NEXT_CELL, ' ').replace(BREAK, '\n').replace(TAG, ''));
}

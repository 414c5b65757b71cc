import { escaped } from '../export/markup';

/** HTML that is safe as it stands. Anything else that is put in a page is text, and is escaped. */
export class Markup {
  constructor(readonly source: string) {}
}

type Part = Markup | string | number | false | null | undefined | readonly Part[];

function sourceOf(part: Part): string {
  if (part instanceof Markup) return part.source;
  if (Array.isArray(part)) return part.map(sourceOf).join('');
  return part || part === 0 ? escaped(String(part)) : '';
}

/** A template whose values stay text, in an element or in a double-quoted attribute. */
export const markup = (pieces: TemplateStringsArray, ...parts: Part[]): Markup =>
  new Markup(pieces.map((piece, i) => piece.replace(/\n\s+/g, '\n') + sourceOf(parts[i])).join(''));

import { decodeHTMLStrict } from 'entities/decode';
import { oneLine } from '../../text/tidy';

/** Something that a page describes in schema.org's terms, whether by JSON-LD, microdata or RDFa. */
export type Thing = Record<string, unknown>;

const MOST_VALUES = 200;
const TRAILING_COMMA = /,(?= *[}\]])/g;

export const isThing = (value: unknown): value is Thing =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

/** Any property may hold one value or several. */
export const valuesOf = (value: unknown): unknown[] =>
  Array.isArray(value) ? value.slice(0, MOST_VALUES).flat().slice(0, MOST_VALUES) : [value];

export const thingsOf = (value: unknown): Thing[] => valuesOf(value).filter(isThing);

/** A property's first value as one line, or ''. */
export function textOf(value: unknown): string {
  const [first] = valuesOf(value);
  const text = isThing(first) ? (first['@value'] ?? first.name) : first;
  return typeof text === 'string' || typeof text === 'number' ? oneLine(decodeHTMLStrict(String(text))) : '';
}

/** Whether any of its types matches, once the vocabulary's prefix is left out. */
export const hasType = (thing: Thing, pattern: RegExp): boolean =>
  valuesOf(thing['@type']).some((type) => typeof type === 'string' && pattern.test(localName(type)));

/** `https://schema.org/Hotel` and `schema:Hotel` are both `Hotel`. */
export const localName = (term: string): string =>
  term.slice(Math.max(...[...'/#:'].map((c) => term.lastIndexOf(c))) + 1);

/** The thing that a bare `{"@id": …}` stands for, or the thing itself. */
export function resolve(thing: Thing, among: Thing[]): Thing {
  const id = thing['@id'];
  return (!thing['@type'] && id !== undefined && among.find((other) => other['@id'] === id)) || thing;
}

function parseStrictly(json: string): unknown {
  try {
    return JSON.parse(json);
  } catch {
    return null;
  }
}

function parse(script: string): unknown {
  // Sites wrap the JSON in comments or CDATA, end it with a semicolon, and leave raw line breaks in its strings.
  const json = script.slice(script.search(/\{|\[\s*\{/), Math.max(script.lastIndexOf('}'), 0) + 1);
  const line = (json.startsWith('[') ? `${json}]` : json).replace(/[\t\n\r]+/g, ' ');
  return parseStrictly(line) ?? parseStrictly(line.replace(TRAILING_COMMA, ''));
}

/** What a page's JSON-LD scripts describe at their top level. A broken script is passed over. */
export const jsonLdThings = (scripts: string[]): Thing[] =>
  thingsOf(scripts.map(parse))
    .flatMap((thing) => (thing['@graph'] ? thingsOf(thing['@graph']) : [thing]))
    .slice(0, MOST_VALUES);

import { Parser } from 'htmlparser2';
import type { Attributes } from '../html/elements';
import type { Source } from '../html/source';
import { localName, type Thing } from '../html/things';

const PLACE_PROPERTY = /prop(?:erty)?=["']?(?:v:|schema:)?(?:streetAddress|street-address|address|latitude)["'\s>]/g;
const HOURS_PROPERTY = /prop(?:erty)?=["']?(?:schema:)?(?:openingHours|dayOfWeek|closes)/g;
/** A thing has as many of these as it has days or spans. Of any other property the first counts. */
const REPEATED = /^(?:openingHours(?:Specification)?|dayOfWeek)$/;
/** The start of any thing but the page's own furniture. */
const SCOPE =
  /\s(?:itemtype|typeof)=(?![^\s>]{0,40}(?:WebPage|WebSite|WP[A-Z]|Breadcrumb|ListItem|Navigation|ImageObject))/;
/** Only the nesting of these tags matters, and their attributes are most of a page. */
const UNMARKED_TAG = /<([a-z][a-z\d]*)\s(?![^<>]*(?:item(?:prop|scope|type)|property=|typeof=|rel=))[^<>]*>/g;
/** Roles that are never the page's subject, even when what holds them lies outside the part that is parsed. */
const CREDITS = /^(?:publisher|author|creator|provider|seller|brand|copyrightHolder|sourceOrganization)$/;
/** How far from an address its owner's other properties are looked for. Parsing a whole page is too slow. */
const REACH_BACK = 150_000;
const REACH = 30_000;
const TAIL = 3_000;
const MOST_THINGS = 200;
const DEEPEST = 300;
const LONGEST_VALUE = 1_000;

/** The older data-vocabulary.org names, which RDFa pages use. */
const SYNONYMS = new Map([
  ['street-address', 'streetAddress'],
  ['locality', 'addressLocality'],
  ['region', 'addressRegion'],
  ['postal-code', 'postalCode'],
  ['itemreviewed', 'itemReviewed'],
]);

interface OpenElement {
  /** The thing that properties inside this element belong to. */
  scope: Thing | undefined;
  /** A property that waits for this element's text. */
  pending?: { owner: Thing; names: string[]; from: number };
}

function propertyNames(attributes: Attributes): string[] {
  const relation = attributes.rel?.includes(':') ? attributes.rel : undefined;
  const terms = (attributes.itemprop ?? attributes.property ?? relation)?.match(/\S+/g) ?? [];
  return terms.map(localName).map((name) => SYNONYMS.get(name) ?? name);
}

function parse(html: string): Thing[] {
  const things: Thing[] = [];
  const open: OpenElement[] = [];
  const texts: string[] = [];
  const state = (owner: Thing, names: string[], value: unknown): void =>
    names.forEach((name) => {
      if (REPEATED.test(name)) owner[name] = [owner[name] ?? [], value].flat();
      else owner[name] ??= value;
    });

  const parser = new Parser({
    onopentag(tag, attributes: Attributes) {
      if (open.length > DEEPEST) parser.pause();
      if (tag === 'br') texts.push(' ');
      const owner = open.at(-1)?.scope;
      const names = propertyNames(attributes);
      const type = attributes.itemtype ?? attributes.typeof;
      const element: OpenElement = { scope: owner };
      open.push(element);
      if (type !== undefined || attributes.itemscope !== undefined) {
        element.scope = Object.assign(Object.create(null) as Thing, { '@type': type?.split(/\s+/) });
        if (owner && names.length > 0) state(owner, names, element.scope);
        // Sites nest a bare Place in a hotel or a listing to mean "located at".
        else if (owner && /(?:Place|PostalAddress|GeoCoordinates)$/.test(type ?? '')) element.scope = owner;
        else if (things.length < MOST_THINGS && !names.some((name) => CREDITS.test(name))) things.push(element.scope);
      } else if (owner && names.length > 0) {
        const isLink = names.includes('url') || names.includes('dayOfWeek');
        const value = attributes.content ?? attributes.datetime ?? (isLink ? attributes.href : undefined);
        if (value === undefined) element.pending = { owner, names, from: texts.length };
        else state(owner, names, value);
      }
    },
    ontext: (text) => texts.push(text),
    onclosetag() {
      const pending = open.pop()?.pending;
      if (!pending) return;
      const text = texts.slice(pending.from, pending.from + 100).join('');
      if (text.trim()) state(pending.owner, pending.names, text.slice(0, LONGEST_VALUE));
    },
  });
  parser.end(html.replace(UNMARKED_TAG, '<$1>'));
  return things;
}

/** The things that microdata or RDFa describes around the page's first address or coordinates. */
export function markedUpThings(source: Source): Thing[] {
  const { raw } = source;
  const first = raw.search(PLACE_PROPERTY);
  if (first < 0) return [];
  const near = raw.slice(first, first + REACH);
  const last = Math.max(...[PLACE_PROPERTY, HOURS_PROPERTY].map((each) => [...near.matchAll(each)].at(-1)?.index ?? 0));
  const earliest = Math.max(0, first - REACH_BACK);
  const scope = raw.slice(earliest, first + TAIL).search(SCOPE);
  return scope < 0 ? [] : parse(source.text(Math.max(0, raw.lastIndexOf('<', earliest + scope)), first + last + TAIL));
}

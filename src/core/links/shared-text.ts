import { LIMITS } from '../model';
import { fold } from '../text/fold';
import { oneLine, shorten } from '../text/tidy';
import { findAppLinks, withoutRepeatedPlaces } from './app-links';
import { extractLinks, findLinks, type LinkSpan } from './extract';
import { linkIdentity } from './identity';
import { proseOfEach, withoutLinks } from './prose';
import { provisionalTitle } from './provisional-title';
import { isWebLink } from './url';

export interface SharedLink {
  url: string;
  /** The prose that came with this link, without links. */
  text: string;
  /** What to call the item until its page has been read. */
  title: string | null;
}

interface SharedText {
  /** In order, each once. */
  links: SharedLink[];
  /** The non-empty lines that hold no valid link. */
  linklessLines: string[];
}

const LINE_BREAK = /\r\n?|[\u2028\u2029]/g;
const INVISIBLE = /[\u200b\u200e\u200f\u202a-\u202e\u2066-\u2069\ufeff]/g;

export const withPlainLineBreaks = (text: string): string => text.replace(LINE_BREAK, '\n');

/** Where the web links, map apps' links and adverts are, in order. */
export function spansIn(text: string): LinkSpan[] {
  const spans: LinkSpan[] = [];
  for (const span of [...findLinks(text), ...findAppLinks(text)].sort((a, b) => a.start - b.start)) {
    if (span.start >= (spans.at(-1)?.end ?? 0)) spans.push(span);
  }
  return withoutRepeatedPlaces(text, spans);
}

/** One text for a share that came with its address in a field of its own. That address is put in angle brackets if it would not be read whole otherwise. */
export function textOfShare(text: string, url: string): string {
  const followedBy = (link: string): string => (text === url ? link : `${text}\n${link}`.trim());
  if (!isWebLink(url)) return followedBy(url);
  const plain = [text, followedBy(url)].find((each) => extractLinks(each).includes(url));
  return plain ?? followedBy(`<${url.replace(/[<>|]/g, encodeURIComponent)}>`);
}

function linesOutside(text: string, spans: LinkSpan[]): string[] {
  const lines: string[] = [];
  let start = 0;
  let next = 0;
  for (const line of text.split('\n')) {
    while ((spans[next]?.end ?? Infinity) <= start) next++;
    const end = start + line.length;
    const visible = line.replace(INVISIBLE, '').trim();
    if (visible && (spans[next]?.start ?? Infinity) >= end) lines.push(visible);
    start = end + 1;
  }
  return lines;
}

function linksWithProse(text: string, spans: LinkSpan[]): { url: string; prose: Set<string> }[] {
  const prose = proseOfEach(text, spans);
  const byIdentity = new Map<string, { url: string; prose: Set<string> }>();
  spans
    .flatMap(({ url }) => url ?? [])
    .forEach((url, i) => {
      const identity = linkIdentity(url);
      const link = byIdentity.get(identity) ?? { url, prose: new Set() };
      if (prose[i]) link.prose.add(prose[i]);
      byIdentity.set(identity, link);
    });
  return [...byIdentity.values()];
}

const tidy = (prose: string): string => shorten(prose.replace(INVISIBLE, '').trim(), LIMITS.description);

function sharedLink(url: string, prose: string, subject: string): SharedLink {
  const heading = subject ? provisionalTitle(subject) : null;
  const addsSomething = heading !== null && !fold(prose).includes(fold(heading));
  return {
    url,
    text: addsSomething ? tidy(`${subject}\n${prose}`) : prose,
    title: heading ?? provisionalTitle(prose),
  };
}

/** Reads what an app shared or a person pasted. The subject, which apps send beside the text, goes with the first link. */
export function readSharedText(text: string, subject = ''): SharedText {
  const body = withPlainLineBreaks(text);
  const spans = spansIn(body);
  const subjectSpans = spansIn(subject);
  const linklessLines = linesOutside(body, spans);
  if (spans.length === 0 && subjectSpans.length > 0) {
    return { links: readSharedText(`${subject}\n${body}`).links, linklessLines };
  }
  const heading = tidy(withoutLinks(subject, subjectSpans));
  const links = linksWithProse(body, spans).map(({ url, prose }, i) =>
    sharedLink(url, tidy([...prose].join('\n')), i === 0 ? heading : ''),
  );
  return { links, linklessLines };
}

export interface LinklessText {
  title: string;
  /** All that the title does not say. */
  note: string;
}

/** What an item made of this text would hold. Null if the text is blank, or has a link after all. */
export function readLinklessText(text: string, subject = ''): LinklessText | null {
  if (readSharedText(text, subject).links.length > 0) return null;
  const withSubject = text.includes(subject.trim()) ? text : `${subject}\n${text}`;
  const whole = withPlainLineBreaks(withSubject).replace(INVISIBLE, '').trim();
  if (!whole) return null;
  const title = provisionalTitle(whole) ?? shorten(oneLine(whole), LIMITS.title);
  const [firstLine = '', ...rest] = whole.split('\n');
  return { title, note: oneLine(firstLine) === title ? rest.join('\n').trim() : whole };
}

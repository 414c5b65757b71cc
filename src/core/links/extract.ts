import { LIMITS } from '../model';
import { advertStart } from './adverts';
import { linkAloneIn, linkAtStartOf, pastedApart } from './link-end';
import { isWebLink } from './url';

/** A stretch of text that is not prose: a link, or, with no `url`, a sharing app's advert or a link's repeat. */
export interface LinkSpan {
  url: string | null;
  start: number;
  end: number;
}

/** One character that can be inside a link: no space, invisible mark, emoji, arrow, quote or CJK punctuation. */
export const LINK_CHARACTER =
  '[^\\s\\p{Cc}\\p{Cf}\\p{Cs}\\p{So}\\p{Extended_Pictographic}\\u{1f3fb}-\\u{1f3ff}\\ufe0e\\ufe0f\\u20e3<>"`\\\\«»' +
  '\\u2014\\u2015\\u2018\\u201a-\\u203b\\u2190-\\u22ff\\u27f0-\\u27ff\\u3001-\\u3004\\u3008-\\u3020' +
  '\\uff01-\\uff0f\\uff1a-\\uff20\\uff3b-\\uff40\\uff5b-\\uff65]';

/** Google Maps writes a dropped pin's degrees and seconds marks unescaped. */
const ANGLE_MARK = '°|"(?=[NSEW][+/])';
const SCHEME = '[Hh][Tt][Tt][Pp][Ss]?://';
/** A second scheme starts a new link, unless it follows `/` or `=` as in archive and redirect links. */
const RUN = new RegExp(
  `${SCHEME}(?:[/=]${SCHEME}|(?!${SCHEME})(?:${LINK_CHARACTER}|${ANGLE_MARK})){1,${LIMITS.url}}`,
  'gu',
);
/** A lone word after the scheme is a link cut short. */
const HAS_REAL_HOST = /^https?:\/\/(?:localhost|\[|[^/?#.:]+[.:/][^.])/i;
/** Angle brackets say exactly where a link ends. A bar inside them starts a chat app's label. */
const IN_ANGLE_BRACKETS = new RegExp(`(?<=<)${SCHEME}[^\\s\\p{Cc}\\p{Cf}\\p{Cs}<>|]{1,${LIMITS.url}}(?=>)`, 'uy');
const BLANK = '[\\t \\u00a0\\u3000\\p{Cf}]{0,20}';
const STARTS_A_LINE = new RegExp(`(?<=^${BLANK}(?:[-*•] |・|\\d{1,2}[.)] )?)`, 'muy');
const ENDS_A_LINE = new RegExp(`${BLANK}$`, 'muy');

function matchAt(sticky: RegExp, text: string, position: number): string | null {
  sticky.lastIndex = position;
  return sticky.exec(text)?.[0] ?? null;
}

function* runsIn(text: string): Generator<{ run: string; start: number }> {
  for (const { 0: whole, index } of text.matchAll(RUN)) {
    if (whole.length > LIMITS.url) continue;
    let start = index;
    for (const run of pastedApart(whole)) {
      yield { run, start };
      start += run.length;
    }
  }
}

/** The link at `start` if the text shows where it ends, by angle brackets or by giving it a line of its own. */
function delimitedLink(text: string, run: string, start: number): string | null {
  const isAlone =
    matchAt(ENDS_A_LINE, text, start + run.length) !== null && matchAt(STARTS_A_LINE, text, start) !== null;
  return isAlone ? linkAloneIn(run) : matchAt(IN_ANGLE_BRACKETS, text, start);
}

function linkInProse(text: string, run: string, start: number): string {
  const link = linkAtStartOf(run);
  // Ids can end in an underscore, so one is Markdown's only if it also opens the link.
  return text[start - 1] === '_' ? link.replace(/__?$/, '') : link;
}

function* linksIn(text: string): Generator<{ url: string; start: number }> {
  const runs = [...runsIn(text)].map(({ run, start }) => ({
    start,
    guessed: linkInProse(text, run, start),
    delimited: delimitedLink(text, run, start),
  }));
  // A share often has one link twice, in a sentence and by itself. The second shows where the first ends.
  const inFull = new Map(runs.flatMap(({ guessed, delimited }) => (delimited ? [[guessed, delimited] as const] : [])));
  for (const { start, guessed, delimited } of runs) {
    const full = delimited ?? inFull.get(guessed);
    yield { url: full && text.startsWith(full, start) ? full : guessed, start };
  }
}

export function findLinks(text: string): LinkSpan[] {
  const spans: LinkSpan[] = [];
  for (const { url, start } of linksIn(text)) {
    if (start < (spans.at(-1)?.end ?? 0) || !HAS_REAL_HOST.test(url) || !isWebLink(url)) continue;

    const end = start + url.length;
    const last = spans.at(-1);
    const advert = last?.url ? advertStart(last.url, text.slice(last.end, start), url) : null;
    spans.push(last && advert !== null ? { url: null, start: last.end + advert, end } : { url, start, end });
  }
  return spans;
}

/** The http(s) links in any text, as written and in order, without the sharing app's own advert. */
export const extractLinks = (text: string): string[] => findLinks(text).flatMap(({ url }) => url ?? []);

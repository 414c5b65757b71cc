import { splitLink } from './parts';
import { pageIdOf, siteOf } from './sites';
import { isShortLink } from './source';

const CJK = '\\u3005-\\u3007\\u3041-\\u30ff\\u3131-\\u318e\\u3400-\\u9fff\\uac00-\\ud7a3\\uff10-\\uff9f';
const HAS_CJK = new RegExp(`[${CJK}]`);
const CJK_AFTER_ASCII = new RegExp(`[!-~][${CJK}]`, 'g');
const HIRAGANA_OR_HANGUL = /^[\u3041-\u309f\u3131-\u318e\uac00-\ud7a3]/;
const NEVER_STARTS_A_WORD = /^(?:を|です|でした)/;
/** Places in a link where people's own words stand: an article's title, a tag, a search. */
const WORDS_EXPECTED =
  /(?:\/(?:wiki|tags?|hashtag|search|place|category)\/|[?&](?:q|query|search_query|[kps]|kw|keywords?)=)[^/?&]*$/;
const LINK_GOES_ON = /^[^/?&]*(?:\/[a-z@]|[?&]\w+=|[,@]-?\d+\.\d+,)/;
const AUTHORITY = /^https?:\/\/(?:[\w.:%-]*@)?(?:\[[\da-f:.]+\]|[\p{L}\p{N}\p{M}._-]+)(?::\d+)?/iu;
const PROSE_AFTER_DOMAIN = new RegExp(`(\\.[A-Za-z\\d]+)[${CJK}](?![^.]*\\.[A-Za-z]{2})`);
/** Whoever escaped the link's other letters would have escaped these too. */
const ESCAPED_TEXT = /%[89AB][\dA-F]$/i;
/** A value in Base64, as Instagram's share links end. */
const PADDED_VALUE = /=[A-Za-z\d]+==?$/;
const BRACKETS = /[()[\]{}]/g;
const TRAILING_MARKS = ".,;:!?'’*~|・،؛؟।";
const BEFORE_INNER_SCHEME = /(?<=[/=])(?=https?:\/\/)/i;
/** A particle before another word, or a word that points: "がオススメ", "は10時から", "これ最高". */
const OPENS_A_SENTENCE = /^(?:[がはもにでへと][^\u3041-\u309f]|を|です|でした|とか|って|こ[これの]|[很这真])/;
/** How verbs, adjectives and remarks end, and names seldom do: "最高でした", "行こう", "ランチあり", "좋아요". */
const ENDS_A_SENTENCE =
  /(?:[すただてでるいうよね]|かな|から|あり|なし|休み|すすめ|ここ|これ|요|니다|에서)[^\p{L}\p{N}]*$/u;
/** A number at the end of a link is an id, unless a counter follows it, as in "2号店". */
const ENDS_IN_NUMBER = /[/=]\d+$/;
const COUNTER = /^[号年月日丁番階選店泊]/;
/** What ends a line of a list, an exclamation, or a sentence after an address that is plainly complete. */
const NEVER_ENDS_A_LINK = /(?:[,;:]|[.!?]{2,9})$|(?<=\/|\.(?:html?|php|pdf))\.$/;

function upToHostEnd(run: string): string {
  const authority = AUTHORITY.exec(run)?.[0] ?? '';
  const prose = PROSE_AFTER_DOMAIN.exec(authority);
  if (prose) return authority.slice(0, prose.index + (prose[1]?.length ?? 0));
  return /^[/?#]/.test(run.slice(authority.length)) ? run : authority;
}

/** Whether a link ends in a code or an id that its site is known to use, so that nothing more can belong to it. */
function isComplete(text: string): boolean {
  const link = splitLink(text);
  return link !== null && (isShortLink(text) || pageIdOf(siteOf(link.host), link) !== null);
}

/** Whether a link is complete, and so cannot be carrying the next one as an archive or a redirect does. */
const hasEnded = (link: string): boolean => (link.endsWith('=') ? PADDED_VALUE.test(link) : isComplete(link));

/** Cuts a run of text wherever one link was pasted straight after another. */
export function pastedApart(run: string): string[] {
  const pieces = run.split(BEFORE_INNER_SCHEME);
  const links: string[] = [];
  pieces.forEach((piece, i) => {
    const isNew = i === 0 || hasEnded(pieces[i - 1] ?? '');
    links.push(isNew ? piece : links.pop() + piece);
  });
  return links;
}

/** Whether `rest`, which starts with Japanese, Chinese or Korean, is a sentence written hard against `link`. */
function isProse(link: string, rest: string): boolean {
  const segment = link.slice(Math.max(link.lastIndexOf('/'), link.lastIndexOf('=')) + 1);
  if (NEVER_STARTS_A_WORD.test(rest) || link.endsWith('==')) return true;
  if (link.endsWith('/')) return !LINK_GOES_ON.test(rest) && isComplete(link);
  if (link.endsWith(')')) return true;
  if (HAS_CJK.test(segment)) return false;
  if (/[A-Za-z\d]\($/.test(link)) return !link.includes('?');
  if (/[-_]$/.test(link)) return !WORDS_EXPECTED.test(link) && !LINK_GOES_ON.test(rest) && isComplete(link);
  if (/[=#+@&(]$/.test(link)) return false;
  if (/[,:?]$/.test(link) && WORDS_EXPECTED.test(link)) return false;
  const mayBeAName = WORDS_EXPECTED.test(link) && !HIRAGANA_OR_HANGUL.test(rest) && !ESCAPED_TEXT.test(link);
  return !mayBeAName && !LINK_GOES_ON.test(rest);
}

/** Real links change script a few times; past this many the rest is taken as it is. */
const MAX_SCRIPT_CHANGES = 20;

function upToProse(run: string): string {
  const pathStart = AUTHORITY.exec(run)?.[0].length ?? 0;
  CJK_AFTER_ASCII.lastIndex = pathStart;
  for (let changes = 0; changes < MAX_SCRIPT_CHANGES; changes++) {
    const change = CJK_AFTER_ASCII.exec(run);
    if (!change) break;
    const link = run.slice(0, change.index + 1);
    if (isProse(link, run.slice(link.length))) return link;
  }
  return run;
}

function upToLoneBracket(run: string): string {
  const open: number[] = [];
  for (const { 0: bracket, index } of run.matchAll(BRACKETS)) {
    if ('([{'.includes(bracket)) open.push(index);
    else if (open.pop() === undefined) return run.slice(0, index);
  }
  return run.slice(0, open[0]);
}

/** Leaves off the sentence's own brackets and final punctuation. */
export function withoutPunctuation(run: string): string {
  const link = upToLoneBracket(run);
  let end = link.length;
  while (end > 0 && TRAILING_MARKS.includes(link.charAt(end - 1))) end--;
  return link.slice(0, end);
}

/** The link at the start of a run of text that has no spaces in it. */
export function linkAtStartOf(run: string): string {
  // A bar separates values in a query, but before one it is a table's or a label's. `[/` closes a forum's tag.
  const link = upToHostEnd(run.replace(/^([^?#|]*)\|.*|\[\/.*/, '$1'));
  return withoutPunctuation(HAS_CJK.test(link) ? upToProse(link) : link);
}

/**
 * The link in a run that has a line to itself. That is how apps hand an address over, so all of it is the link, as in
 * `/wiki/Washington,_D.C.` and `/shop/cafe渋谷店`, unless its end is plainly something else.
 */
export function linkAloneIn(run: string): string {
  const link = linkAtStartOf(run);
  const rest = run.slice(link.length);
  if (!rest || upToHostEnd(run) !== run || AUTHORITY.exec(link)?.[0] === link || isComplete(link)) return link;
  const followsId = ENDS_IN_NUMBER.test(link) && !COUNTER.test(rest);
  const isSentence = followsId || ESCAPED_TEXT.test(link) || OPENS_A_SENTENCE.test(rest) || ENDS_A_SENTENCE.test(rest);
  return HAS_CJK.test(rest) && isSentence ? link : run.replace(NEVER_ENDS_A_LINK, '');
}

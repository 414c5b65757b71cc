/** Step 1 of reading: a text is cut into times, dates, known words and other words. */
import { groupBy } from '../../lists';
import { HOUR } from '../model';
import { DATES, type WrittenDate } from './dates';
import { TIME, timeOf, type Time } from './times';
import { VOCABULARY, type Meaning } from './vocabulary';

type Found =
  | Meaning
  | { kind: 'time'; time: Time }
  | { kind: 'date'; date: WrittenDate }
  /** `word` is any that means nothing here. */
  | { kind: 'word' | 'line' | 'paragraph' };

export type Token = Found & {
  text: string;
  /** No space, square bracket or ornament parts it from the token before. */
  isJoined: boolean;
};

const nthOf = ([text]: RegExpExecArray): Found => ({
  kind: 'nth',
  nth: (text.match(/-?\d|[一二三四五]/g) ?? []).map((digit) => '一二三四五'.indexOf(digit) + 1 || Number(digit)),
});

function militaryTime([text]: RegExpExecArray): Found {
  const minutes = Number(text.slice(0, 2)) * HOUR + Number(text.slice(2));
  return { kind: 'time', time: { minutes, is24Hour: true, isBare: true } };
}

function clockTime(match: RegExpExecArray): Found {
  const time = timeOf(match);
  return time ? { kind: 'time', time } : { kind: 'word' };
}

/** What a list of words cannot hold. All are sticky. */
const PATTERNS: [pattern: RegExp, read: (match: RegExpExecArray) => Found][] = [
  [/\n\n+/y, () => ({ kind: 'paragraph' })],
  [/\n/y, () => ({ kind: 'line' })],
  ...DATES.map(([pattern, read]): (typeof PATTERNS)[number] => [pattern, (m) => ({ kind: 'date', date: read(m) })]),
  // Telephone and house numbers, prices and links.
  [/\d+(?:-\d+){2,}(?![\d:])|[¥$€£\\] ?[\d,.]+|https?:\S+/y, () => ({ kind: 'word' })],
  [TIME, clockTime],
  [/(?:[01]\d|2[0-4])[0-5]\d(?!\d)/y, militaryTime],
  // 第2・4, and OpenStreetMap's We[2,4].
  [
    /第 ?[1-5一二三四五](?: ?[・,、./&と]? ?第?[1-5一二三四五](?![\d:時]))*週?目?|\[(?:[1-5]|-1)(?:,(?:[1-5]|-1))*\]/y,
    nthOf,
  ],
  [/月に?\d(?:[-~〜,、]\d)?[回度]/y, () => ({ kind: 'sometimes' })],
  // A full stop, as against the dot in "Mon. - Fri." or 土.日.
  [/(?<=[a-z]{4}|\d|[ap]m|\))\.(?= |$)/y, () => ({ kind: 'stop' })],
  // ー is a dash after a time or a day, and otherwise a long vowel.
  [/(?<![ァ-ヶ])ー/y, () => ({ kind: 'dash' })],
];

/** By first character, the longest first. */
const WORDS = groupBy(
  [...VOCABULARY].sort(([a], [b]) => b.length - a.length),
  ([word]) => word.charAt(0),
);

const LATIN = /[a-zé]/;
const OTHER_WORD = /[a-zé']+|\d+|\p{L}/uy;
const WEEKDAY_ENDING = /曜(?:日(?!曜))?/y;
const KANJI = /[一-龠]/;

function matchAt(pattern: RegExp, text: string, at: number): RegExpExecArray | null {
  pattern.lastIndex = at;
  return pattern.exec(text);
}

function knownWordAt(text: string, at: number): [string, Meaning] | undefined {
  const known = WORDS.get(text.charAt(at))?.find(
    ([word]) => text.startsWith(word, at) && !(LATIN.test(text.charAt(at + word.length)) && LATIN.test(word.slice(-1))),
  );
  if (known?.[1].kind !== 'day') return known;
  return [known[0] + (matchAt(WEEKDAY_ENDING, text, at + known[0].length)?.[0] ?? ''), known[1]];
}

/** The longer of a pattern's match and a known word, so that "24 hours" is no time and 翌2:00 is one. */
function tokenAt(text: string, at: number): [string, Found] | undefined {
  const known = knownWordAt(text, at);
  for (const [pattern, read] of PATTERNS) {
    const match = matchAt(pattern, text, at);
    if (match) return known && known[0].length > Math.max(1, match[0].length - 1) ? known : [match[0], read(match)];
  }
  const other = known ? null : matchAt(OTHER_WORD, text, at);
  return other ? [other[0], { kind: 'word' }] : known;
}

/** 金 in 料金, the 火曜 of 翌火曜, the 月曜 of 祝日の月曜 and of 月曜が祝日, and the "we" of "we are open". */
function isFalseDay(tokens: Token[], at: number): boolean {
  const [before, day, after] = [tokens[at - 1], tokens[at] as Token, tokens[at + 1]];
  if (before?.kind === 'following' || (before?.text === 'の' && tokens[at - 2]?.kind === 'holiday')) return true;
  if (after?.text === 'が' && ['holiday', 'restDay'].includes(tokens[at + 2]?.kind ?? '')) return true;
  if (day.text === 'we') return ['word', 'filler', 'opens', 'closes'].includes(after?.kind ?? '');
  const isKanjiWord = (token?: Token): boolean => token?.kind === 'word' && KANJI.test(token.text);
  return day.text.length === 1 && ((day.isJoined && isKanjiWord(before)) || (!!after?.isJoined && isKanjiWord(after)));
}

/** (月)〜(金), 〜(翌)2:00 and 20:00(close). */
const NEEDLESS_BRACKETS =
  /\([月火水木金土日]\)(?:[-~〜・、]?\([月火水木金土日祝]\))+|\((?:翌|close|open|閉店|l\.?o\.?)\)/g;

const plainText = (text: string): string =>
  text
    // NFKC would make ①11:00 into 111:00.
    .replace(/[①-⑳]/g, ' ')
    .normalize('NFKC')
    .toLowerCase()
    .replace(/\r\n?/g, '\n')
    .replace(/[^\S\n]+/g, ' ')
    .replace(/ ?\n ?/g, '\n')
    .replaceAll('’', "'")
    .replace(NEEDLESS_BRACKETS, (bracketed) => bracketed.replace(/[()]/g, ''));

export function tokensOf(written: string): Token[] {
  const text = plainText(written);
  const tokens: Token[] = [];
  let isJoined = false;
  for (let at = 0; at < text.length;) {
    const found = text.charAt(at) === ' ' ? undefined : tokenAt(text, at);
    if (found) tokens.push({ ...found[1], text: found[0], isJoined });
    isJoined = found !== undefined;
    at += found?.[0].length ?? 1;
  }
  return tokens
    .map((token, at): Token => {
      const isWord = token.kind === 'day' && isFalseDay(tokens, at);
      return isWord ? { ...token, kind: 'word' } : token;
    })
    .filter(({ kind }) => kind !== 'filler');
}

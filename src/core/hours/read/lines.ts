/** Step 3 of reading: phrases are grouped into lines, and each line is put in one order, its days before its times. */
import { SATURDAY, SUNDAY } from '../model';
import type { Phrase, When } from './phrases';
import type { Token } from './tokens';

/** The phrases up to a line break or a full stop. */
export interface Line {
  phrases: Phrase[];
  /** A blank line or an hours label comes before it. */
  isFresh: boolean;
}

const endsLine = ({ kind }: Token | Phrase): boolean => ['line', 'paragraph', 'stop', 'hoursLabel'].includes(kind);

export const isJoiner = (phrase?: { kind: string }): boolean => phrase?.kind === 'and' || phrase?.kind === 'comma';

export const isTimed = (phrase?: Phrase): boolean =>
  phrase?.kind === 'times' || (phrase?.kind === 'ending' && phrase.by !== 'lastOrder');

/** Leaves out what holds only on some days, such as "(open if Monday is a holiday)" or 祝日の場合は翌日休み. */
export function withoutConditions(tokens: Token[]): Token[] {
  const kept: Token[] = [];
  let bracket = -1;
  let isDropping = false;
  for (const token of tokens) {
    if (token.kind === 'condition' && !isDropping) {
      isDropping = true;
      if (bracket >= 0) kept.length = bracket;
    } else if (endsLine(token) || (token.kind === ')' && bracket >= 0)) {
      if (!isDropping || token.kind !== ')') kept.push(token);
      [isDropping, bracket] = [false, -1];
    } else if (!isDropping) {
      if (token.kind === '(') bracket = kept.length;
      kept.push(token);
    }
  }
  return kept;
}

/** The days and dates listed from `start` on, and the index after the last of them. */
export function listAt(phrases: readonly { kind: string }[], start: number): { whens: When[]; end: number } {
  const whens: When[] = [];
  let end = start;
  for (let at = start; at < phrases.length; at++) {
    const phrase = phrases[at];
    if (phrase?.kind === 'when') {
      whens.push(phrase as When);
      end = at + 1;
    } else if (at === start || !isJoiner(phrase)) break;
  }
  return { whens, end };
}

/** So many days are a heading for times, and hardly a part of a list of days off. */
export const isMostOfWeek = (when?: When): boolean => (when?.weekdays.length ?? 0) >= 4;

/** Settles the two words that may mean "closed": 休日, which before times names weekends, and the "close" of "close 火". */
function withClosedWords(phrases: Phrase[], nextLine: Phrase[]): Phrase[] {
  return phrases.map((phrase, at): Phrase => {
    const before = phrases[at - 1];
    if (phrase.kind === 'closes') {
      const { whens, end } = listAt(phrases, at + 1);
      const hasDays = whens.length > 0 ? !isTimed(phrases[end]) : before?.kind === 'when';
      return hasDays ? { kind: 'closed' } : phrase;
    }
    if (phrase.kind !== 'restDay') return phrase;
    const after = phrases.slice(at + 1).find(({ kind }) => kind !== ')' && kind !== 'service') ?? nextLine[0];
    const isListed = isJoiner(before) && phrases[at - 2]?.kind === 'when';
    if (isTimed(after))
      return { kind: 'when', weekdays: isListed || before?.kind === 'when' ? [SUNDAY] : [SATURDAY, SUNDAY] };
    return isListed ? { kind: 'when', weekdays: [] } : { kind: 'closed' };
  });
}

/** Where the times that come straight before `end` begin, or -1 if there are none. */
function startOfTimes(phrases: Phrase[], end: number): number {
  let start = -1;
  for (let at = end - 1; at >= 0; at--) {
    const phrase = phrases[at] as Phrase;
    if (isTimed(phrase)) start = at;
    else if (phrase.kind === '(' && start >= 0) break;
    else if (!['(', ')', 'and', 'comma', 'ending', 'lastOrder'].includes(phrase.kind)) break;
  }
  return start;
}

/** How far a list of days that follows some times belongs to them, as in "9am–5pm Mon–Fri". 0 if it does not. */
function endOfTrailingDays(phrases: Phrase[], at: number, hasHeading: boolean): number {
  const { whens, end } = listAt(phrases, at);
  const [after, then] = phrases.slice(end);
  if (after?.kind === 'only') return isTimed(then) || then?.kind === 'service' ? 0 : end + 1;
  if (phrases[at - 1]?.kind === '(' && after?.kind === ')') {
    if (then?.kind !== 'times') return hasHeading && then?.kind === 'service' ? 0 : end;
    // In "11:00〜23:00 (日) 11:00〜22:00" the second span is Sunday's, since it does not follow the first.
    const earlier = phrases.slice(0, at).filter((phrase) => phrase.kind === 'times');
    return !hasHeading && then.from.minutes >= (earlier.at(-1)?.to?.minutes ?? 0) ? end : 0;
  }
  if (hasHeading && !phrases.slice(0, at).some(({ kind }) => kind === '(')) return 0;
  if (isMostOfWeek(whens[0]) && phrases[at + 1]?.kind === 'comma') return at + 1;
  if (!after || [')', 'comma', 'and', 'exceptBefore'].includes(after.kind)) return end;
  // "9–5 Mon–Fri 10–4 Sat" ends with days that follow times, so all of its days do.
  const endsWithDays = phrases.at(-1)?.kind === 'when' && startOfTimes(phrases, phrases.length - 1) >= end;
  return isTimed(after) && endsWithDays ? end : 0;
}

/** Days that follow their times are moved in front of them, and both are bracketed so that the days reach no further. */
function withDaysFirst(phrases: Phrase[]): Phrase[] {
  const ordered: Phrase[] = [];
  let [hasHeading, settled] = [false, 0];
  for (let at = 0; at < phrases.length; at++) {
    const phrase = phrases[at] as Phrase;
    const start = phrase.kind === 'when' ? startOfTimes(ordered.slice(settled), ordered.length - settled) : -1;
    const end = start >= 0 ? endOfTrailingDays(phrases, at, hasHeading) : 0;
    if (end === 0) {
      hasHeading ||= phrase.kind === 'when';
      ordered.push(phrase);
      continue;
    }
    const times = ordered.splice(settled + start).filter(({ kind }) => kind === 'times' || kind === 'ending');
    settled = ordered.push({ kind: '(' }, ...listAt(phrases.slice(at, end), 0).whens, ...times, { kind: ')' });
    at = end - 1;
  }
  return ordered;
}

/** Brackets round days alone, as in "Lunch (Mon–Fri) 11:30", mark a heading and set nothing aside. */
function withoutHeadingBrackets(phrases: Phrase[]): Phrase[] {
  const brackets = new Set<number>();
  phrases.forEach(({ kind }, at) => {
    const { end } = listAt(phrases, at + 1);
    const close = end + Number(phrases[end]?.kind === 'only');
    if (kind === '(' && end > at + 1 && phrases[close]?.kind === ')') brackets.add(at).add(close);
  });
  return phrases.filter((_, at) => !brackets.has(at));
}

/** Whether a line is only a remark on the days of the times before it: ※平日のみ, or (Mon–Fri). */
function isRemarkOnDays(phrases: Phrase[]): boolean {
  const isBracketed = phrases[0]?.kind === '(';
  const { whens, end } = listAt(phrases, Number(isBracketed));
  const rest = phrases.slice(end).map(({ kind }) => kind);
  return (
    whens.length > 0 &&
    rest.length > 0 &&
    rest.every((kind) => ['only', ')', 'opens'].includes(kind)) &&
    (isBracketed || rest[0] === 'only')
  );
}

function splitLines(phrases: Phrase[]): Line[] {
  const lines: Line[] = [{ phrases: [], isFresh: true }];
  phrases.forEach((phrase, at) => {
    const line = lines.at(-1) as Line;
    if (!endsLine(phrase)) return void line.phrases.push(phrase);
    const rest = phrases.slice(at + 1);
    const length = rest.findIndex(endsLine);
    const [next, later] = length < 0 ? [rest, []] : [rest.slice(0, length), rest.slice(length + 1)];
    // On the last line of all, such a remark is about the whole text. Before times, it is their heading.
    const isAboutLine = phrase.kind === 'stop' || later.some(isTimed);
    if (isAboutLine && line.phrases.some(isTimed) && isRemarkOnDays(next) && !isTimed(later[0])) return;
    const isFresh = phrase.kind === 'paragraph' || phrase.kind === 'hoursLabel';
    if (line.phrases.length > 0) lines.push({ phrases: [], isFresh });
    else line.isFresh ||= isFresh;
  });
  return lines;
}

export function linesOf(phrases: Phrase[]): Line[] {
  // A ※ that opens a line parts nothing.
  const lines = splitLines(phrases.filter(({ kind }, at) => kind !== 'stop' || phrases[at - 1]?.kind !== 'line'));
  return lines.map((line, at) => ({
    ...line,
    phrases: withoutHeadingBrackets(withDaysFirst(withClosedWords(line.phrases, lines[at + 1]?.phrases ?? []))),
  }));
}

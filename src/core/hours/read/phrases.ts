/**
 * Step 2 of reading: tokens are joined into phrases.
 *
 *     days   = [nth] day {(and | dash) day} [nth]      月〜金・日, Sat & Sun, 第2・4水曜, We[2,4]
 *     dates  = date [dash date] | season               12/29〜1/3, Apr–Oct
 *     times  = time dash [time] | opens time           11:00〜22:00, 17:00〜, from 5pm
 *     ending = (dash | closes | lastOrder) time        until 9pm, 22:00閉店, L.O. 21:30
 */
import { SUNDAY, type DateRange } from '../model';
import { rangeOf } from './dates';
import type { Time } from './times';
import type { Token } from './tokens';
import type { Service } from './vocabulary';

/** Days of the week, or dates. Holidays alone have neither. */
export interface When {
  kind: 'when';
  weekdays: number[];
  nth?: number[];
  /** A season has dates that the text does not give. */
  dates?: DateRange | 'season';
}

export const isWeekly = ({ nth, dates }: Pick<When, 'nth' | 'dates'>): boolean => !nth && !dates;

export interface Times {
  kind: 'times';
  from: Time;
  to: Time | null;
  /** The text says that it has no fixed end, as in "6pm till late". */
  isLate?: boolean;
}

export interface Ending {
  kind: 'ending';
  /** `either` is a time that stands alone with its days, as in "(Fri 9pm)", and may be an opening. */
  by: 'until' | 'closes' | 'lastOrder' | 'either';
  time: Time;
}

type Mark = Exclude<Token['kind'], 'time' | 'date' | 'day' | 'nth' | 'service'>;

export type Phrase = When | Times | Ending | { kind: 'service'; service: Service; isJoined: boolean } | { kind: Mark };

/** A phrase, and the index of the token after it. */
type Parsed = [Phrase, next: number] | null;

const timeAt = (tokens: Token[], at: number): Time | undefined => {
  const token = tokens[at];
  return token?.kind === 'time' ? token.time : undefined;
};

const daysFrom = (first: number, last: number): number[] =>
  Array.from({ length: ((last - first + 7) % 7) + 1 }, (_, i) => (first + i) % 7);

function parseDays(tokens: Token[], start: number): Parsed {
  const isDay = (at: number): boolean => ['day', 'holiday'].includes(tokens[at]?.kind ?? '');
  const [weekdays, nth]: [number[], number[]] = [[], []];
  let at = start;
  const takeNth = (): void => {
    for (let token = tokens[at]; token?.kind === 'nth'; token = tokens[at]) {
      nth.push(...token.nth);
      at += ['and', 'comma'].includes(tokens[at + 1]?.kind ?? '') && tokens[at + 2]?.kind === 'nth' ? 2 : 1;
    }
  };
  takeNth();
  if (!isDay(at)) return null;
  for (let isRange = false; isDay(at);) {
    const token = tokens[at++];
    const days = token?.kind === 'day' ? token.weekdays : [];
    // 火〜祝 runs through Sunday.
    weekdays.push(...(isRange ? daysFrom(weekdays.at(-1) ?? SUNDAY, days[0] ?? SUNDAY) : []), ...days);
    const dot = Number(tokens[at]?.text === '.' && tokens[at + 1]?.kind === 'dash');
    const link = tokens[at + dot]?.kind;
    isRange = link === 'dash';
    if ((isRange || link === 'and') && isDay(at + dot + 1)) at += dot + 1;
    else if (!tokens[at]?.isJoined) break;
  }
  if (tokens[at]?.kind === 'until') at++;
  if (tokens[at]?.text.startsWith('[')) takeNth();
  else if (tokens[at]?.kind === '(' && tokens[at + 1]?.kind === 'nth' && tokens[at + 2]?.kind === ')') {
    at++;
    takeNth();
    at++;
  }
  return [{ kind: 'when', weekdays: [...new Set(weekdays)], ...(nth.length > 0 && { nth }) }, at];
}

function parseDates(tokens: Token[], at: number): Parsed {
  const [first, link, last] = tokens.slice(at, at + 3);
  const when = (dates: When['dates'], length: number): Parsed => [{ kind: 'when', weekdays: [], dates }, at + length];
  if (first?.kind === 'season') return when('season', 1);
  const isRange = link?.kind === 'dash';
  // 4〜10月, and 24–26 December.
  if (isRange && timeAt(tokens, at)?.isBare && last?.kind === 'date') {
    const number = Number(first?.text);
    return when(rangeOf(last.date.day ? { ...last.date, day: number } : { month: number }, last.date), 3);
  }
  if (first?.kind !== 'date') return null;
  if (isRange && last?.kind === 'date') return when(rangeOf(first.date, last.date), 3);
  // 12/29〜31日, whose 日 is no Sunday.
  if (isRange && first.date.day && timeAt(tokens, at + 2)?.isBare)
    return when(rangeOf(first.date, { ...first.date, day: Number(last?.text) }), tokens[at + 3]?.text === '日' ? 4 : 3);
  // Hours that begin on a date are those in force.
  return isRange && !timeAt(tokens, at + 2)
    ? [{ kind: 'temporary' }, at + 2]
    : when(rangeOf(first.date, first.date), 1);
}

const END_OF_DAY: Time = { minutes: 0, half: 'am', isNextDay: true };

/** Before a closing time these name no meal: 11時〜夜9時. */
const HALVES: Partial<Record<string, Time['half']>> = { 朝: 'am', 昼: 'pm', 夜: 'pm' };

function parseTimes(tokens: Token[], at: number): Parsed {
  const kindAt = (offset: number): Token['kind'] | undefined => tokens[at + offset]?.kind;
  const times = (from: Time, to: Time | null, length: number): Parsed => [{ kind: 'times', from, to }, at + length];
  if (kindAt(0) === 'allDay') return times({ minutes: 0, half: 'am' }, END_OF_DAY, 1);

  const opening = timeAt(tokens, at + 1);
  const closing = tokens[at]?.text === 'between' && kindAt(2) === 'and' && timeAt(tokens, at + 3);
  if (opening && closing) return times(opening, closing, 4);
  if (kindAt(0) === 'opens') return opening && !opening.isBare && kindAt(2) !== 'dash' ? times(opening, null, 2) : null;
  const from = timeAt(tokens, at);
  if (!from) return null;
  if (kindAt(1) !== 'dash') return kindAt(1) === 'opens' && !from.isBare ? times(from, null, 2) : null;

  const half = kindAt(2) === 'service' && HALVES[tokens[at + 2]?.text ?? ''];
  const to = timeAt(tokens, at + (half ? 3 : 2));
  if (kindAt(2) === 'allDay') return times(from, END_OF_DAY, 3);
  if (!to) {
    // An ordinal here is the LAST of 17:00〜LAST.
    const isLate = ['nth', 'word', 'sellsOut', 'closes'].includes(kindAt(2) ?? '') || tokens[at + 1]?.text === '+';
    return from.isBare ? null : [{ kind: 'times', from, to: null, isLate }, at + (kindAt(2) === 'nth' ? 3 : 2)];
  }
  // "4-6 people" and "rooms 2-4".
  if (to.isBare && from.isBare && (kindAt(-1) === 'word' || kindAt(3) === 'word')) return null;
  return half ? times(from, to.is24Hour ? to : { ...to, half }, 4) : times(from, to, 3);
}

const ENDINGS: Partial<Record<Token['kind'], Ending['by']>> = {
  dash: 'until',
  until: 'until',
  closes: 'closes',
  lastOrder: 'lastOrder',
};

function parseEnding(tokens: Token[], at: number): Parsed {
  const alone = timeAt(tokens, at);
  if (alone && !alone.isBare && ['( day', 'day )'].includes(`${tokens[at - 1]?.kind} ${tokens[at + 1]?.kind}`))
    return [{ kind: 'ending', by: 'either', time: alone }, at + 1];
  const isBefore = !alone;
  const [time, word] = isBefore ? [timeAt(tokens, at + 1), tokens[at]] : [alone, tokens[at + 1]];
  const by = word && ENDINGS[word.kind];
  // A time that a dash follows opens a span.
  if (!time || !by || (isBefore && tokens[at + 2]?.kind === 'dash') || (!isBefore && word.kind === 'dash')) return null;
  // In "14:00 L.O. 15:00 close" the word before a time belongs to the time before it.
  if (
    by === 'lastOrder' &&
    tokens[at - 1]?.kind === 'time' &&
    tokens[at + 2]?.kind === 'closes' &&
    !timeAt(tokens, at + 3)
  )
    return null;
  return time.isBare && tokens[at + 2]?.kind === 'word' ? null : [{ kind: 'ending', by, time }, at + 2];
}

/**
 * A time that nothing explains, as in the mistyped "17:00 23:00", may begin a span that would otherwise be missed. It is
 * taken as an opening with no end, which leaves its day unknown unless other hours cover it.
 */
function parseStrayTime(tokens: Token[], at: number): Parsed {
  const from = timeAt(tokens, at);
  const isExplained = (token: Token): boolean => ['word', 'lastOrder', 'aside', '(', ')'].includes(token.kind);
  if (!from || from.isBare || tokens.slice(Math.max(0, at - 3), at + 3).some(isExplained)) return null;
  return [{ kind: 'times', from, to: null, isLate: true }, at + 1];
}

function parseSingle(tokens: Token[], at: number): Parsed {
  const token = tokens[at] as Token;
  if (token.kind === 'service') return [{ kind: 'service', service: token.service, isJoined: token.isJoined }, at + 1];
  const { kind } = token;
  return [{ kind: kind === 'time' || kind === 'date' || kind === 'day' || kind === 'nth' ? 'word' : kind }, at + 1];
}

const PARSERS = [parseDays, parseDates, parseTimes, parseEnding, parseStrayTime, parseSingle];

export function phrasesOf(tokens: Token[]): Phrase[] {
  const phrases: Phrase[] = [];
  for (let at = 0; at < tokens.length;) {
    for (const parse of PARSERS) {
      const parsed = parse(tokens, at);
      if (!parsed) continue;
      // A dash that joins nothing is an ornament.
      if (!['dash', 'until', 'every'].includes(parsed[0].kind)) phrases.push(parsed[0]);
      at = parsed[1];
      break;
    }
  }
  return phrases;
}

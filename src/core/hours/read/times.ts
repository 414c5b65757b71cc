/** Times of day as people write them, and the span between two of them. */
import { HOUR, MIDNIGHT, NOON, type Span } from '../model';
import type { Service } from './vocabulary';

export interface Time {
  /** From midnight, as written: 5pm has 300. */
  minutes: number;
  half?: 'am' | 'pm';
  /** 翌2:00. */
  isNextDay?: boolean;
  /** It can only be on the 24-hour clock: 17:00, or 05:00. */
  is24Hour?: boolean;
  /** A mere number, which need not be a time at all. */
  isBare?: boolean;
}

const BEFORE = '翌日?朝?|深夜|早朝|午前|午後|夕方|[ap]\\.?m\\.?';
const AFTER = ' ?(?:[ap]\\.? ?m\\b\\.?|[ap]m|noon|midnight)|[ap](?![a-z])';
/** :30, .30, 時30分, 時半 or h30. */
const MINUTES = [
  ' ?[:;] ?\\d\\d(?::\\d\\d)?時?',
  '\\.\\d\\d(?!\\d)',
  '時(?!間)(?:半|\\d{1,2}分|\\d\\d(?![\\d時:]))?',
  'h(?:\\d\\d|\\b)',
].join('|');
const CLOCK = `(\\d{1,2})(${MINUTES}|(?!\\d))`;
const NAMED = '(noon|midday|正午)|midnight';

/** Sticky. A time takes a word before it or one after it, never both: in "AM11:00 PM3:00" the PM is the next time's. */
export const TIME = new RegExp(`((?:(?:${BEFORE}) ?)+)${CLOCK}|${CLOCK}(${AFTER})?|${NAMED}`, 'y');

const LATEST = 36 * HOUR;

/** The time in a match of `TIME`, or null if no clock shows it. */
export function timeOf(match: RegExpExecArray): Time | null {
  const [hour, rest = '', word = ''] = match[1] ? [match[2], match[3], match[1]] : [match[4], match[5], match[6]];
  if (hour === undefined) return { minutes: NOON, half: match[7] ? 'pm' : 'am' };
  const minute = rest.includes('半') ? 30 : Number(/\d+/.exec(rest)?.[0] ?? 0);
  const minutes = Number(hour) * HOUR + minute;
  if (minute >= HOUR || minutes > LATEST) return null;
  if (minutes >= NOON + HOUR || (!word && hour.startsWith('0'))) return { minutes, is24Hour: true, isBare: !rest };
  if (!word) return { minutes, isBare: !rest };
  // 深夜11時 is still that evening.
  const isEvening =
    /p|午後|夕方|noon/.test(word) || (word.startsWith('深夜') && minutes >= 10 * HOUR && minutes < NOON);
  return { minutes, half: isEvening ? 'pm' : 'am', isNextDay: !isEvening && /翌|深夜/.test(word) };
}

const inHalf = (minutes: number, half: 'am' | 'pm'): number => (minutes % NOON) + (half === 'pm' ? NOON : 0);

const stated = ({ minutes, half, isNextDay }: Time): number =>
  half ? inHalf(minutes, half) + (isNextDay ? MIDNIGHT : 0) : minutes;

const isAmbiguous = ({ half, is24Hour }: Time): boolean => !half && !is24Hour;

/** What settles a time that has no am or pm. */
export interface Setting {
  /** The text counts twelve hours, so that "9–5" ends in the afternoon and not the next morning. */
  isTwelveHour: boolean;
  service: Service | null;
  /** When the span before this one closes. */
  after?: number;
}

/** Few places open before this hour, so "5–10" is an evening. */
const EARLIEST_MORNING = 6 * HOUR;

export function openingAt(from: Time, to: Time | null, { isTwelveHour, service, after = 0 }: Setting): number {
  if (!isAmbiguous(from)) return stated(from);
  const [am, pm] = [inHalf(from.minutes, 'am'), inHalf(from.minutes, 'pm')];
  if (to?.half === 'pm' && isTwelveHour) return pm < stated(to) ? pm : am;
  if (to?.half === 'am' && isTwelveHour) return am < inHalf(to.minutes, 'am') && am >= 4 * HOUR ? am : pm;
  if (to?.is24Hour || service === 'morning') return from.minutes;
  if (service === 'dinner' && am < 10 * HOUR) return pm;
  return isTwelveHour && (am < EARLIEST_MORNING || am < after) ? pm : from.minutes;
}

function closingAt(open: number, to: Time, { isTwelveHour, service }: Setting): number {
  const isDaytime = service === 'lunch' || (service === 'dinner' && to.minutes >= 7 * HOUR);
  // An evening that ends at "12:00" ends at midnight, whatever the clock.
  const isTwelve = to.minutes >= NOON && to.minutes < NOON + HOUR && open >= NOON + HOUR;
  const step = isTwelve || (isAmbiguous(to) && (isTwelveHour || isDaytime)) ? NOON : MIDNIGHT;
  let close = stated(to);
  while (close <= open) close += step;
  return close;
}

/** Null where it would be longer than a day, or outlast the next day. */
export function spanOf(from: Time, to: Time, setting: Setting): Span | null {
  const open = openingAt(from, to, setting);
  const close = closingAt(open, to, setting);
  if (open === 0 && close === MIDNIGHT - 1) return [0, MIDNIGHT];
  return close > Math.min(open, MIDNIGHT) + MIDNIGHT ? null : [open, close];
}

/** One time of day as it is typed, in minutes from midnight: 19:00, 7pm, 7.30 pm, 19時半, 1930 or 19. Null if it is none. */
export function readTime(typed: string): number | null {
  const text = typed
    .normalize('NFKC')
    .toLowerCase()
    .trim()
    .replace(/^(\d{1,2})(\d\d)(?!\d)/, '$1:$2')
    .replace(/^[夜昼](?=\d(?!\d))|^夜(?=1[01])/, '午後')
    .replace(/^[朝昼夜]/, '');
  TIME.lastIndex = 0;
  const match = TIME.exec(text);
  const time = match?.[0] === text ? timeOf(match) : null;
  return time && stated(time);
}

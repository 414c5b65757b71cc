import * as english from 'chrono-node/en';
import * as japanese from 'chrono-node/ja';
import { DateTime, FixedOffsetZone } from 'luxon';
import type { Day, Instant } from '../../model';

export const DATE_ORDERS = ['month-first', 'day-first'] as const;
export type DateOrder = (typeof DATE_ORDERS)[number];

const ISO = /^\d{4}-?\d\d-?\d\d(?:T|$| \d\d:[\d:]+Z?$)/;
const YEAR_LAST = /^(\d\d?)([-/.]) ?(\d\d?)\2 ?(?:\d{4}|\d\d)(?!\d)/;
/** Japanese Excel's R8.3.5. */
const REIWA_IN_SHORT = /^R(\d\d?)[./](\d\d?)[./](\d\d?)/;
const LONGEST = 64;
/** What may stand beside a date, as a weekday in brackets does. With more, the cell is kept as text. */
const LONGEST_REST = 6;
/** Spreadsheets count days from 30 December 1899. These bounds are 1954 and 2119. */
const SERIAL = { first: 20_000, last: 80_000 };

const PARSERS = {
  'month-first': english.strict,
  'day-first': new english.Chrono(english.configuration.createConfiguration(true, true)),
};

const plain = (text: string): string => (text.length > LONGEST ? '' : text.normalize('NFKC').trim());

/** The order that a date such as 13/01/2024 proves, `'either'` for 01/02/2024, and null if the order is no matter. */
export function orderOf(text: string): DateOrder | 'either' | null {
  const [, first, separator, second] = YEAR_LAST.exec(plain(text)) ?? [];
  if (!separator || Number(first) === Number(second)) return null;
  if (Number(second) > 12) return 'month-first';
  return Number(first) > 12 || separator === '.' ? 'day-first' : 'either';
}

function parseSpelled(written: string, order: DateOrder): DateTime | undefined {
  // Korean and German spreadsheets put a space after each dot.
  const text = written.replace(/(?<=\d\.) (?=\d)/g, '').replace(REIWA_IN_SHORT, '令和$1年$2月$3日');
  const [found] = (text.includes('年') ? japanese.strict : PARSERS[order]).parse(text);
  if (!found?.start.isCertain('year') || text.length - found.text.length > LONGEST_REST) return undefined;
  const { start } = found;
  if (!start.isCertain('day')) return undefined;
  const [year, month, day, hour, minute, second, offset] = (
    ['year', 'month', 'day', 'hour', 'minute', 'second', 'timezoneOffset'] as const
  ).map((part) => (start.isCertain(part) ? (start.get(part) ?? undefined) : undefined));
  const zone = offset === undefined ? undefined : FixedOffsetZone.instance(offset);
  return DateTime.fromObject({ year, month, day, hour, minute, second }, { zone });
}

/** A date with no zone is in the device's. One that could be day first or month first is read only in a given order. */
function parse(text: string, columnOrder?: DateOrder): DateTime | undefined {
  if (!/\d/.test(text)) return undefined;
  const serial = Number(text);
  if (serial >= SERIAL.first && serial <= SERIAL.last) return DateTime.local(1899, 12, 30).plus({ days: serial });
  if (ISO.test(text)) return DateTime.fromISO(text.replace(' ', 'T'), { setZone: true });
  const proven = orderOf(text);
  const order = proven === 'either' ? columnOrder : (proven ?? 'month-first');
  return order && parseSpelled(text, order);
}

export const readDay = (text: string, order?: DateOrder): Day | undefined =>
  parse(plain(text), order)?.toISODate() ?? undefined;

/** Seconds, milliseconds or microseconds since 1970, told apart by their size. */
function fromEpoch(count: number): Instant | undefined {
  if (count >= 1e8 && count < 1e10) return Math.round(count * 1000);
  if (count >= 1e11 && count < 1e13) return Math.round(count);
  return count >= 1e14 && count < 1e16 ? Math.round(count / 1000) : undefined;
}

export function readInstant(written: string, order?: DateOrder): Instant | undefined {
  const text = plain(written);
  const epoch = fromEpoch(Number(text));
  if (epoch !== undefined) return epoch;
  const date = parse(text, order);
  return date?.isValid ? Math.round(date.toMillis()) : undefined;
}

/** Dates and months as opening hours write them. */
import type { DateRange } from '../model';

export interface WrittenDate {
  year?: number;
  month: number;
  /** Left out for a whole month. */
  day?: number;
}

const MONTHS =
  'jan(?:uary)? feb(?:ruary)? mar(?:ch)? apr(?:il)? may june? july? aug(?:ust)? sep(?:t|tember)? oct(?:ober)? nov(?:ember)? dec(?:ember)?';
const MONTH_NAME = `(${MONTHS.replaceAll(' ', '|')})\\b\\.?`;
const MONTH = '(1[0-2]|0?[1-9])';
const DAY = '(3[01]|[12]\\d|0?[1-9])(?![\\d:時]|\\.\\d| ?[ap]m)(?:st|nd|rd|th|日)?';
const YEAR = '(20\\d\\d)';
/** As in 1月4日(月), where it adds nothing. */
const WEEKDAY = '(?: ?\\([月火水木金土日祝・曜]+\\))?';

const monthNamed = (name = ''): number => MONTHS.split(' ').findIndex((each) => each.startsWith(name.slice(0, 3))) + 1;

const dateOf = (year: string | undefined, month: number, day: string | undefined): WrittenDate => ({
  year: year ? Number(year) : undefined,
  month,
  day: day ? Number(day) : undefined,
});

const sticky = (pattern: string): RegExp => new RegExp(pattern, 'y');

export const DATES: [pattern: RegExp, read: (match: RegExpExecArray) => WrittenDate][] = [
  [sticky(`${YEAR}[-/.年]${MONTH}[-/.月]${DAY}${WEEKDAY}`), ([, y, m, d]) => dateOf(y, Number(m), d)],
  [sticky(`${MONTH}(?:/${DAY}|月(?!曜)(?:${DAY})?)${WEEKDAY}`), ([, m, d, e]) => dateOf(undefined, Number(m), d ?? e)],
  [sticky(`${DAY} ${MONTH_NAME}(?: ${YEAR})?`), ([, d, m, y]) => dateOf(y, monthNamed(m), d)],
  [
    // "May" with no day or range is the verb.
    sticky(`(?!may [a-su-z])(?:${YEAR} )?${MONTH_NAME}(?: ${DAY}(?:,? ${YEAR})?)?`),
    ([, y, m, d, z]) => dateOf(y ?? z, monthNamed(m), d),
  ],
];

const DAYS_IN_MONTH = [31, 29, 31, 30, 31, 30, 31, 31, 30, 31, 30, 31];

const padded = (value: number): string => String(value).padStart(2, '0');

export function rangeOf(first: WrittenDate, last: WrittenDate): DateRange {
  const [from, to] = [
    `${padded(first.month)}-${padded(first.day ?? 1)}`,
    `${padded(last.month)}-${padded(last.day ?? DAYS_IN_MONTH[last.month - 1] ?? 31)}`,
  ];
  const overNewYear = Number(to < from);
  const year = first.year ?? (last.year && last.year - overNewYear);
  return year ? [`${year}-${from}`, `${last.year ?? year + overNewYear}-${to}`] : [from, to];
}

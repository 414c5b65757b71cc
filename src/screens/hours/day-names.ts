/** The names of the days that a row of hours is for. */
import { DAY_MS } from '../../core/days';
import { runsOf, type Exception } from '../../core/hours';
import { useLanguage, useT, type Language } from '../../i18n';
import { formatDate } from '../../i18n/dates';

const ORDINALS = ['first', 'second', 'third', 'fourth', 'fifth'] as const;
const A_MONDAY = Date.UTC(2024, 0, 1);
/** One that has every date, for those that come round each year. */
const A_LEAP_YEAR = '2024';

/** Making a formatter is slow, and any card may name a weekday. */
const formatters = new Map<string, Intl.DateTimeFormat>();

function format(language: Language, options: Intl.DateTimeFormatOptions, date: number): string {
  const key = `${language} ${Object.keys(options).join()}`;
  const formatter = formatters.get(key) ?? new Intl.DateTimeFormat(language, { ...options, timeZone: 'UTC' });
  formatters.set(key, formatter);
  return formatter.format(date);
}

/** Monday is 0. */
export function useWeekdayName(): (weekday: number) => string {
  const language = useLanguage();
  return (weekday) => format(language, { weekday: 'short' }, A_MONDAY + weekday * DAY_MS);
}

function dateName(language: Language, date: string): string {
  return date.length > 'MM-DD'.length
    ? formatDate(language, date)
    : format(language, { month: 'short', day: 'numeric' }, Date.parse(`${A_LEAP_YEAR}-${date}`));
}

/** "Tue–Fri", "2nd, 4th Wed" or "Dec 29–Jan 3". */
export function useDaysText(): (days: Omit<Exception, 'spans'>) => string {
  const t = useT();
  const language = useLanguage();
  const weekdayName = useWeekdayName();
  const list = (names: string[]): string => names.join(t('hours.separator'));
  const range = (names: string[]): string => t('hours.range', { from: names[0], to: names.at(-1) });

  return ({ weekdays, nth, dates }) => {
    const runs = runsOf(weekdays).map((run) => run.map(weekdayName));
    const days = weekdays.length === 7 ? '' : list(runs.map((run) => (run.length > 2 ? range(run) : list(run))));
    const ordinals = nth?.map((n) => t(`hours.nth.${ORDINALS[n - 1] ?? 'last'}`));
    const ends = [...new Set(dates)].map((date) => dateName(language, date));
    const parts = [
      ends.length > 1 ? range(ends) : ends[0],
      ordinals ? t('hours.nth.days', { nth: list(ordinals), days }) : days,
    ];
    return parts.filter(Boolean).join('\n') || t('hours.everyDay');
  };
}

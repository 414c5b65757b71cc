import { useLanguage, type Language } from '.';

type Style = 'short' | 'weekday' | 'full' | 'month';
type Options = Intl.DateTimeFormatOptions;

const MONTH: Options = { year: 'numeric', month: 'long' };
const JAPANESE_DAY: Options = { month: 'long', day: 'numeric', weekday: 'short' };

/** `thisYear` is `short` for a day of the current year. */
const STYLES: Record<Language, Record<Style | 'thisYear', Options>> = {
  en: {
    /** Jan 12 */
    thisYear: { month: 'short', day: 'numeric' },
    /** Jan 12, 2026 */
    short: { year: 'numeric', month: 'short', day: 'numeric' },
    /** Tue, Jan 12 */
    weekday: { month: 'short', day: 'numeric', weekday: 'short' },
    /** Tuesday, January 12, 2027 */
    full: { ...MONTH, day: 'numeric', weekday: 'long' },
    month: MONTH,
  },
  ja: {
    /** 1月12日(火) */
    thisYear: JAPANESE_DAY,
    /** 2026年1月12日 */
    short: { ...MONTH, day: 'numeric' },
    weekday: JAPANESE_DAY,
    /** 2027年1月12日(火) */
    full: { ...MONTH, ...JAPANESE_DAY },
    month: MONTH,
  },
};

/** Making a formatter is slow, and every card shows a date. */
const formatters = new Map<string, Intl.DateTimeFormat>();

function formatter(language: Language, style: Style | 'thisYear'): Intl.DateTimeFormat {
  const key = `${language} ${style}`;
  const made =
    formatters.get(key) ?? new Intl.DateTimeFormat(language, { ...STYLES[language][style], timeZone: 'UTC' });
  formatters.set(key, made);
  return made;
}

/** Formats a calendar day, `YYYY-MM-DD`, which no time zone shifts, or the local day of a moment in milliseconds. */
export function formatDate(language: Language, date: string | number, style: Style = 'short'): string {
  const utc = typeof date === 'string' ? Date.parse(date) : date - new Date(date).getTimezoneOffset() * 60_000;
  const isThisYear = style === 'short' && new Date(utc).getUTCFullYear() === new Date().getFullYear();
  return formatter(language, isThisYear ? 'thisYear' : style).format(utc);
}

export function useFormatDate(): (date: string | number, style?: Style) => string {
  const language = useLanguage();
  return (date, style) => formatDate(language, date, style);
}

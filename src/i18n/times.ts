import { useLanguage, type Language } from '.';

const MINUTE_MS = 60_000;

/** Making a formatter is slow. */
const formatters: Partial<Record<Language, Intl.DateTimeFormat>> = {};

/** A time of day, given in minutes from midnight: "7:00 PM" or "19:00". One past 24 hours is the next morning's. */
export function formatTime(language: Language, minutes: number): string {
  formatters[language] ??= new Intl.DateTimeFormat(language, { hour: 'numeric', minute: '2-digit', timeZone: 'UTC' });
  return formatters[language].format(Math.round(minutes) * MINUTE_MS);
}

export function useFormatTime(): (minutes: number) => string {
  const language = useLanguage();
  return (minutes) => formatTime(language, minutes);
}

/** Hours in the user's language. */
import { MIDNIGHT, type Hours, type Moment, type OpenState, type Span } from '../../core/hours';
import { useT } from '../../i18n';
import { useFormatTime } from '../../i18n/times';
import type { Tone } from '../../ui/Text';
import { useWeekdayName } from './day-names';

/** A closing time: 24:00 is midnight, and Japanese marks the next morning. */
function useClosingText(): (minutes: number) => string {
  const t = useT();
  const formatTime = useFormatTime();
  return (minutes) => {
    if (minutes === MIDNIGHT) return t('hours.midnight');
    return minutes > MIDNIGHT ? t('hours.nextMorning', { time: formatTime(minutes) }) : formatTime(minutes);
  };
}

/** One day's hours: each span, or "Closed" or "Unknown". */
export function useSpansText(): (spans: readonly Span[] | null, separator?: string) => string {
  const t = useT();
  const formatTime = useFormatTime();
  const closingText = useClosingText();
  const spanText = ([open, close]: Span): string =>
    open === 0 && close === MIDNIGHT
      ? t('hours.allDay')
      : t('hours.range', { from: formatTime(open), to: closingText(close) });
  return (spans, separator = t('hours.separator')) =>
    spans ? spans.map(spanText).join(separator) || t('hours.dayOff') : t('hours.unknown');
}

const TONES = { open: 'success', closesSoon: 'accent', closed: 'muted', unknown: 'muted' } as const;

interface StateWords {
  name: string;
  tone: Tone;
  /** When that changes. Empty if it is not known. */
  change: string;
}

export function useStateWords(hours: Hours | null, { kind, until }: OpenState): StateWords {
  const t = useT();
  const formatTime = useFormatTime();
  const closingText = useClosingText();
  const weekdayName = useWeekdayName();

  function changeText({ weekday, minute, minutesAway, daysAway }: Moment): string {
    const day = daysAway === 1 ? t('hours.tomorrow') : t('hours.weekday', { day: weekdayName(weekday) });
    const time = daysAway === 0 ? formatTime(minute) : t('hours.onDay', { day, time: formatTime(minute) });
    if (kind === 'closed') return t('hours.opens', { time });
    const closing = minutesAway < MIDNIGHT ? closingText(daysAway * MIDNIGHT + minute) : time;
    return kind === 'closesSoon' ? closing : t('hours.until', { time: closing });
  }

  const isUnsure = kind === 'open' && hours?.cautions.includes('irregular');
  return {
    name: t(`hours.state.${isUnsure ? 'usuallyOpen' : kind}`),
    tone: TONES[kind],
    change: until ? changeText(until) : '',
  };
}

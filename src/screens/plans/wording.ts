import type { PlanDetail } from '../../core/plans/trip-view';
import { DAY_MINUTES, minutesOf, type ShownStop } from '../../core/plans/calls';
import { mapLinkOf, placeName } from '../../core/plans/place';
import { LEAST_KM, legsOf, totalOf, type Distance } from '../../core/plans/route';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useFormatKm } from '../../i18n/distance';
import { useFormatTime } from '../../i18n/times';

export function useFormatDistance(): (distance: Distance) => string {
  const t = useT();
  const formatKm = useFormatKm();
  return ({ km, rough }) => {
    if (!rough) return formatKm(km);
    return km < LEAST_KM ? t('plans.sameArea') : t('plans.about', { distance: formatKm(km) });
  };
}

/** "45 min", "2 h" or "1 h 30 min" */
export function useFormatDuration(): (minutes: number) => string {
  const t = useT();
  return (total) => {
    const [hours, minutes] = [Math.floor(Math.round(total) / 60), Math.round(total) % 60];
    return t(`plans.duration.${hours === 0 ? 'minutes' : minutes === 0 ? 'hours' : 'both'}`, { hours, minutes });
  };
}

/** A time on a day's timeline, which says so if it is past midnight. */
export function useFormatDayTime(): (minutes: number) => string {
  const t = useT();
  const formatTime = useFormatTime();
  return (minutes) => (minutes < DAY_MINUTES ? formatTime(minutes) : t('plans.nextDay', { time: formatTime(minutes) }));
}

/** "3 stops · 4.2 km" */
export function useRouteSummary(): (count: number, distance: Distance | null) => string {
  const t = useT();
  const formatDistance = useFormatDistance();
  return (count, distance) =>
    [t('plans.stops', { count }), distance && formatDistance(distance)].filter(Boolean).join(' · ');
}

/** "At 7:00 PM · 1 h 30 min", as far as the user has set these. */
export function useStopDetailsText(): (stop: ShownStop) => string {
  const t = useT();
  const formatTime = useFormatTime();
  const formatDuration = useFormatDuration();
  return ({ time, stayMinutes }) =>
    [time && t('plans.fixedAt', { time: formatTime(minutesOf(time)) }), stayMinutes && formatDuration(stayMinutes)]
      .filter(Boolean)
      .join(' · ');
}

/** A plan as a message that reads well in any chat. */
export function usePlanText(): (plan: PlanDetail) => string {
  const formatDate = useFormatDate();
  const formatDistance = useFormatDistance();
  const summary = useRouteSummary();
  const detailsText = useStopDetailsText();
  return ({ name, date, stops }) => {
    const legs = legsOf(stops);
    const paragraphs = stops.flatMap((stop, i) => [
      [`${i + 1}. ${placeName(stop)}`, detailsText(stop), stop.address, mapLinkOf(stop)],
      [legs[i] && `↓ ${formatDistance(legs[i])}`],
    ]);
    return [
      [name, date && formatDate(date, 'full'), summary(stops.length, legs.some(Boolean) ? totalOf(stops) : null)],
      ...paragraphs,
    ]
      .map((lines) => lines.filter(Boolean).join('\n'))
      .filter(Boolean)
      .join('\n\n');
  };
}

import type { Day } from '../../core/model';
import { daysOf, type TripDates } from '../../core/plans/trip-days';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';

/** "Jan 12 – Jan 14", or the one day. */
export function useDaySpan(): (first: Day, last: Day) => string {
  const t = useT();
  const formatDate = useFormatDate();
  return (first, last) =>
    first === last ? formatDate(first) : t('plans.span', { from: formatDate(first), to: formatDate(last) });
}

/** "Jan 12 – Jan 14 · 3 days" */
export function useDatesText(): (dates: TripDates) => string {
  const t = useT();
  const daySpan = useDaySpan();
  return ({ firstDay, lastDay }) => {
    if (!firstDay) return t('trips.noDates');
    const count = daysOf({ firstDay, lastDay: lastDay ?? firstDay }).length;
    return `${daySpan(firstDay, lastDay ?? firstDay)} · ${t('trips.days', { count })}`;
  };
}

import { useMemo } from 'react';
import type { TripDay, TripDetail } from '../../core/plans/trip-view';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { dayColour, IDEA_COLOUR } from '../plans/route-markers';
import type { MoveTarget } from '../plans/stop-edits';

/** A day of a trip, with its colour and its name, "Day 2". */
export type DayRoute = TripDay & { colour: string; label: string };

export function useDayRoutes({ days }: TripDetail): DayRoute[] {
  const t = useT();
  return useMemo(
    () => days.map((day, i) => ({ ...day, colour: dayColour(i), label: t('trips.day', { number: i + 1 }) })),
    [days, t],
  );
}

/** Where a trip's stops can be moved to: each day, and the ideas. */
export function useMoveTargets({ ideas }: TripDetail, days: DayRoute[]): MoveTarget[] {
  const t = useT();
  const formatDate = useFormatDate();
  return [
    ...days.map(({ id, date, label, colour }) => ({ id, colour, label: `${label} · ${formatDate(date, 'weekday')}` })),
    { id: ideas.id, colour: IDEA_COLOUR, label: t('trips.ideas') },
  ];
}

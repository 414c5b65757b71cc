/** Hours as the rows of a table. */
import { groupBy } from '../lists';
import type { Day } from '../model';
import { calendarDay, covers } from './days';
import { EVERY_DAY, type Exception, type Hours } from './model';

/** Ascending numbers, cut wherever one is skipped: Monday to Wednesday, and Friday. */
export function runsOf(weekdays: readonly number[]): number[][] {
  const runs: number[][] = [];
  for (const day of [...weekdays].sort((a, b) => a - b)) {
    if (runs.at(-1)?.at(-1) === day - 1) runs.at(-1)?.push(day);
    else runs.push([day]);
  }
  return runs;
}

/** The ordinary week, with like days together, and then its exceptions. Those that are past, or change nothing, are left out. */
export function rowsOf({ week, exceptions }: Hours, today?: Day): (Exception & { isToday: boolean })[] {
  const alike = [...groupBy(EVERY_DAY, (day) => String(week[day])).values()];
  // Where the seasons say it all, the ordinary week has nothing to add.
  const hasSeasons = exceptions.some(({ dates, spans }) => dates && spans?.length);
  const ordinary = alike
    .map((weekdays): Exception => ({ weekdays, spans: week[weekdays[0]] ?? null }))
    .filter(({ spans }) => spans !== null || !hasSeasons);
  const isPast = ({ dates }: Exception): boolean => !!today && dates?.[1].length === today.length && dates[1] < today;
  const differs = ({ weekdays, spans }: Exception): boolean =>
    weekdays.some((day) => String(week[day]) !== String(spans));
  const coming = exceptions.filter((row) => differs(row) && !isPast(row));
  const current = today && [...coming, ...ordinary].find((row) => covers(row, calendarDay(today)));
  return [...ordinary, ...coming.reverse()].map((row) => ({ ...row, isToday: row === current }));
}

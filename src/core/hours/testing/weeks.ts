import type { DayHours } from '../model';

const clock = (minutes: number) => `${Math.floor(minutes / 60)}${minutes % 60 ? `:${minutes % 60}` : ''}`;

/** "11-14:30,17-26", with x for closed and ? for unknown. */
export const dayText = (spans: DayHours) =>
  spans ? spans.map((span) => span.map(clock).join('-')).join() || 'x' : '?';

/** Monday first, with a run of like days counted: "5*9-17 2*x". */
export function weekText(week: DayHours[] | undefined) {
  const runs: [number, string][] = [];
  for (const day of week?.map(dayText) ?? []) {
    if (runs.at(-1)?.[1] === day) runs.at(-1)![0]++;
    else runs.push([1, day]);
  }
  return runs.map(([count, day]) => (count > 1 ? `${count}*${day}` : day)).join(' ');
}

/**
 * What the next times stand under. Texts nest their headings either way, services under days or days under services:
 *
 *     [Mon–Fri] Lunch … Dinner … [Sat] Dinner …
 *     Lunch [Mon–Fri] … [Sat] … Dinner …
 */
import { EVERY_DAY } from '../model';
import type { When } from './phrases';
import type { Service } from './vocabulary';

export interface Headings {
  days: When[];
  dates: When['dates'][];
  /** An aside, such as happy hour, has times that are not the place's. */
  service: Service | 'aside' | null;
  /** Which heading came last, if no times have followed it yet. */
  unused: 'days' | 'service' | null;
  /** The days are under the service, so they end with it. */
  areServiceDays: boolean;
}

export const NO_HEADINGS: Headings = { days: [], dates: [], service: null, unused: null, areServiceDays: false };

export function underDays(before: Headings, whens: When[]): Headings {
  const dates = whens.flatMap((when) => (when.dates ? [when.dates] : []));
  const days = whens.filter((when) => !when.dates);
  const isInService = before.unused === 'service' || before.areServiceDays;
  // In "Lunch 11–14, Sat 11–15, Dinner 17–23" Saturday is an exception, which may run past lunch but is not dinner's.
  const isException = before.service !== null && before.days.length === 0;
  return {
    days: days.length > 0 || before.unused !== 'days' ? days : before.days,
    // 夏季(4月〜10月) says which dates the season has.
    dates: dates.length > 0 ? dates.filter((range) => range !== 'season' || dates.length === 1) : before.dates,
    service: isInService ? before.service : null,
    unused: 'days',
    areServiceDays: isInService || isException,
  };
}

/** `ownsDays` says that days straight before it are its alone, as in 平日ランチ. */
export function underService(before: Headings, service: Headings['service'], ownsDays: boolean): Headings {
  // In "Lunch and takeaway 11–2" the times are still lunch's.
  if (service === 'aside' && before.unused === 'service') return before;
  const hasNewDays = before.unused === 'days';
  const days = before.areServiceDays && !hasNewDays ? [] : before.days;
  return { ...before, days, service, unused: 'service', areServiceDays: hasNewDays && ownsDays };
}

/** The days that the headings cover: the plain weekdays together and each "second Sunday" apart, in each of the dates. */
export function daysUnder({ days, dates }: Headings): Omit<When, 'kind'>[] {
  const plain = days.filter(({ nth }) => !nth);
  const weekdays = days.length === 0 ? EVERY_DAY : [...new Set(plain.flatMap((when) => when.weekdays))];
  const lists = [...(plain.length > 0 || days.length === 0 ? [{ weekdays }] : []), ...days.filter(({ nth }) => nth)];
  return dates.length === 0 ? lists : dates.flatMap((range) => lists.map((list) => ({ ...list, dates: range })));
}

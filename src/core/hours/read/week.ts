/** Step 7 of reading: the seven days of an ordinary week, and the exceptions to it. */
import { groupBy } from '../../lists';
import { EVERY_DAY, SATURDAY, SUNDAY, type Exception, type Hours } from '../model';
import type { Closure } from './closures';
import { dayOf, type Style } from './day';
import { hasTimes, type Rule, type Rules } from './draft';
import { isWeekly } from './phrases';

/** Such as the third Tuesday, or the New Year. Where only lunch is off, what is left of the day is not worked out. */
const daysOff = ({ whens, service, allBut }: Closure): Exception[] =>
  whens.flatMap(({ weekdays, nth, dates }) =>
    dates === 'season' || isWeekly({ nth, dates })
      ? []
      : { weekdays: weekdays.length > 0 ? weekdays : EVERY_DAY, nth, dates, spans: (service ?? allBut) ? null : [] },
  );

/** The days that have hours of their own. `scoped` are the rules for the same dates, or the same weeks of the month. */
function specialDays(scoped: [Rule, ...Rule[]], { rules, closures }: Rules, style: Style): Exception[] {
  const [{ nth, dates }] = scoped;
  if (dates === 'season') return [];
  // A season keeps the weekly days off. A single date, or a "third Sunday", is named because it does not.
  const weekly = dates && dates[0] !== dates[1] ? closures : [];
  const onlyAmends = !scoped.some(hasTimes) && scoped.some(({ amendments }) => amendments.length > 0);
  const all = onlyAmends ? [...rules.filter(isWeekly), ...scoped] : scoped;
  const week = EVERY_DAY.map((weekday) => dayOf(weekday, all, weekly, style));
  return [...groupBy(EVERY_DAY, (weekday) => String(week[weekday])).values()].flatMap((weekdays) => {
    const spans = week[weekdays[0]];
    return spans === undefined ? [] : { weekdays, nth, dates, spans };
  });
}

/** A day that is left out is closed, unless the text lists its days off and that day is not among them. */
function isClosedIfLeftOut({ rules, closures }: Rules, { laterReplaces }: Style): boolean {
  const listsDaysOff = closures.some(
    ({ whens, service, allBut }) =>
      !service && !allBut && (whens.length === 0 || whens.some((when) => isWeekly(when) && when.weekdays.length > 0)),
  );
  const opensWeekly = rules.some((rule) => isWeekly(rule) && hasTimes(rule) && rule.weekdays.length > 0);
  return opensWeekly && (laterReplaces || !listsDaysOff);
}

export function weekOf(read: Rules, style: Style): Pick<Hours, 'week' | 'exceptions'> {
  const { rules, closures } = read;
  const leftOut = isClosedIfLeftOut(read, style) ? [] : null;
  // "Summer" has no dates, so no day that it changes can be told.
  const seasonal = rules.filter((rule) => rule.dates === 'season' && (hasTimes(rule) || rule.amendments.length > 0));
  const opensOnSunday = rules.some((rule) => hasTimes(rule) && rule.weekdays.includes(SUNDAY));
  const week = EVERY_DAY.map((weekday) => {
    const spans = dayOf(weekday, rules.filter(isWeekly), closures, style);
    if (spans?.length !== 0 && seasonal.some(({ weekdays }) => weekdays.includes(weekday))) return null;
    if (spans !== undefined) return spans;
    return weekday === SATURDAY && style.mayCountSaturday && opensOnSunday ? null : leftOut;
  });

  const scopes = groupBy(
    rules.filter((rule) => !isWeekly(rule)),
    ({ nth, dates }) => `${String(nth)} ${String(dates)}`,
  );
  // Days off win, and then whatever the text says later.
  const special = [...scopes.values()].reverse().flatMap((scoped) => specialDays(scoped, read, style));
  return { week, exceptions: [...closures.flatMap(daysOff), ...special] };
}

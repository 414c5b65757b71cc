/** Step 5 of reading: each span is given to the days and the service whose headings it stands under. */
import { EVERY_DAY, HOUR, type Span } from '../model';
import type { Closure, Part, Statement } from './closures';
import { daysUnder, NO_HEADINGS, underDays, underService, type Headings } from './headings';
import { listAt } from './lines';
import type { Ending, Times, When } from './phrases';
import { openingAt, spanOf, type Time } from './times';
import type { Service } from './vocabulary';

export interface Stretch {
  service: Service | null;
  from: Time;
  open: number;
  /** Null where the text gives no end. */
  span: Span | null;
  /** It stands beside a word such as "break", and is one if it lies within the day's other hours. */
  mayBePause: boolean;
}

/** A change to the hours that some days have by another rule: "Fridays until 9pm", 土日は10:00〜, 日曜は通し営業. */
export type Amendment = { from?: Time; to?: Time } | 'nonstop';

/** What stands under one heading. With no stretches, the text names the days and does not say their hours. */
export interface Rule extends Omit<When, 'kind'> {
  hasOwnDays: boolean;
  service: Service | null;
  stretches: Stretch[];
  amendments: Amendment[];
  /** It is in brackets, so it overrides only the stretches that it overlaps. */
  isRemark: boolean;
}

export interface Rules {
  rules: Rule[];
  closures: Closure[];
}

/** The headings in force, and the rules under them that take the next times. */
interface Scope {
  headings: Headings;
  rules: Rule[];
}

interface Reading extends Rules {
  isTwelveHour: boolean;
  /** The whole text. */
  parts: Part[];
  scope: Scope;
  /** The scope before the latest heading of days. */
  earlier: Scope;
  /** The scope outside the bracket that is open. */
  outside: Scope | null;
}

/** A closing time that is later than the end of a span by more than this is not that span's. */
const LONGEST_LINGER = 3 * HOUR;

function setHeadings(reading: Reading, headings: Partial<Headings>): void {
  reading.scope = { headings: { ...reading.scope.headings, ...headings }, rules: [] };
}

function openRules(reading: Reading): Rule[] {
  const { headings, rules } = reading.scope;
  if (rules.length > 0 || headings.service === 'aside') return rules;
  const shared = { hasOwnDays: headings.days.length > 0, service: headings.service, isRemark: !!reading.outside };
  reading.scope = {
    headings,
    rules: daysUnder(headings).map((days) => ({ ...days, ...shared, stretches: [], amendments: [] })),
  };
  reading.rules.push(...reading.scope.rules);
  return reading.scope.rules;
}

function onDays(reading: Reading, whens: When[]): void {
  reading.earlier = reading.scope;
  setHeadings(reading, underDays(reading.scope.headings, whens));
  openRules(reading);
}

function addStretch(reading: Reading, from: Time, to: Time | null, mayBePause = false): void {
  const rules = openRules(reading);
  reading.scope = { headings: { ...reading.scope.headings, unused: null }, rules };
  for (const { stretches, service } of rules) {
    const setting = { isTwelveHour: reading.isTwelveHour, service, after: stretches.at(-1)?.span?.[1] };
    stretches.push({
      service,
      from,
      open: openingAt(from, to, setting),
      span: to && spanOf(from, to, setting),
      mayBePause,
    });
  }
}

/** The days of an amendment head nothing after it. */
function amend(reading: Reading, amendment: Amendment): void {
  for (const { amendments } of reading.scope.rules) amendments.push(amendment);
  reading.scope = reading.earlier;
}

const daysWithTimes = ({ rules }: Reading): number[] =>
  EVERY_DAY.filter((day) => rules.some(({ stretches, weekdays }) => stretches.length > 0 && weekdays.includes(day)));

function onTimes(reading: Reading, { from, to, isLate }: Times, before?: Part, after?: Part): void {
  const { headings, rules } = reading.scope;
  const isOnlyOpening = !to && !isLate && after?.kind !== 'ending' && after?.kind !== '(';
  const haveTimes = rules[0]?.weekdays.some((day) => daysWithTimes(reading).includes(day));
  if (isOnlyOpening && headings.unused === 'days' && haveTimes) return amend(reading, { from });
  // Evening times that follow lunch's are dinner's, though the text does not say so.
  if (headings.service === 'lunch' && !headings.unused && from.minutes >= 16 * HOUR)
    setHeadings(reading, underService(headings, 'dinner', false));
  const mayBePause = [before, after].some((part) => ['pause', 'closed', 'closes'].includes(part?.kind ?? ''));
  addStretch(reading, from, to, mayBePause);
}

/** A last order ends only a span that has no end. A closing time also lengthens one that ended at its last order. */
function onEnding(reading: Reading, { by, time }: Ending): void {
  if (reading.scope.headings.unused === 'days')
    return amend(reading, { from: by === 'either' ? time : undefined, to: by === 'lastOrder' ? undefined : time });
  for (const { stretches, service } of reading.scope.rules) {
    const last = stretches.at(-1);
    const span = last && spanOf(last.from, time, { isTwelveHour: reading.isTwelveHour, service });
    if (!span) continue;
    const later = span[1] - (last.span?.[1] ?? 0);
    if (!last.span || (by === 'closes' && later > 0 && later <= LONGEST_LINGER)) last.span = span;
  }
}

/** Takes days away from the times just given or, if there are none, from those to come. */
function onExcept(reading: Reading, whens: When[]): void {
  const isWeekly = ({ nth, dates }: When): boolean => !nth && !dates;
  const others = whens.filter((when) => !isWeekly(when));
  if (others.length > 0) reading.closures.push({ kind: 'closure', whens: others });
  const off = whens.filter(isWeekly).flatMap(({ weekdays }) => weekdays);
  const less = (weekdays: number[]): number[] => weekdays.filter((day) => !off.includes(day));

  const { headings, rules } = reading.scope;
  const narrowed = rules.length > 0 || headings.unused ? rules : reading.rules.slice(-1);
  if (narrowed.length === 0) return onDays(reading, [{ kind: 'when', weekdays: less(EVERY_DAY) }]);
  for (const rule of narrowed) rule.weekdays = less(rule.weekdays);
  if (!headings.unused) setHeadings(reading, {});
  reading.outside &&= { ...reading.outside, rules: [] };
}

const servicesAfter = ({ parts }: Reading, part: Part): Service[] =>
  parts.slice(parts.indexOf(part) + 1).flatMap((each) => (each.kind === 'service' ? each.service : []));

/** Days that are joined to a service, as in 平日ランチ, head the services after it too only if those come round again. */
function onService(reading: Reading, part: Extract<Part, { kind: 'service' }>, before?: Part): void {
  const services = [part.service, ...servicesAfter(reading, part)].filter((each) => each !== part.service);
  const ownsDays = before?.kind === 'only' || (part.isJoined && new Set(services).size === services.length);
  setHeadings(reading, underService(reading.scope.headings, part.service, ownsDays));
}

/** Between lunch's times and dinner's, a day off is lunch's alone. */
function onClosure(reading: Reading, closure: Closure): void {
  const { service, days, areServiceDays, unused } = reading.scope.headings;
  const own = service !== 'aside' && !unused && !closure.allBut && (days.length === 0 || areServiceDays) && service;
  const isBetween = own && servicesAfter(reading, closure).some((later) => later !== own);
  reading.closures.push(isBetween ? { ...closure, service: closure.service ?? own } : closure);
  if (closure.service && unused) setHeadings(reading, { service: null, unused: null });
}

function closeBracket(reading: Reading): void {
  reading.scope = reading.outside ?? reading.scope;
  reading.outside = null;
}

/**
 * After lunch has been given for weekdays and for weekends, dinner is not the weekend's alone: not if it is set apart,
 * by a blank line or its name, and none of those days has had times so late.
 */
function isForAllDays({ rules, scope: { headings } }: Reading, { parts, isFresh }: Statement): boolean {
  const [first] = parts;
  const times = parts.find((part) => part.kind === 'times');
  const isApart = first?.kind === 'service' ? isFresh || !headings.service : isFresh && first === times;
  if (!isApart || headings.unused || headings.areServiceDays || parts.some(({ kind }) => kind === 'when')) return false;
  const timed = rules.filter(({ stretches }) => stretches.length > 0);
  const opening = times?.from.minutes ?? (first?.kind === 'service' && first.service === 'dinner' ? 17 * HOUR : 0);
  return (
    new Set(timed.map(({ weekdays }) => String(weekdays))).size > 1 &&
    timed.every(({ stretches }) => stretches.every(({ span }) => span && span[1] <= opening))
  );
}

function onStatement(reading: Reading, statement: Statement): void {
  const { parts, isFresh } = statement;
  if (isFresh && !reading.scope.headings.unused) setHeadings(reading, { dates: [] });
  if (isForAllDays(reading, statement)) onDays(reading, [{ kind: 'when', weekdays: daysWithTimes(reading) }]);
  const lastTimes = parts.map(({ kind }) => kind).lastIndexOf('times');
  for (let at = 0; at < parts.length; at++) {
    const [before, part, after] = [parts[at - 1], parts[at] as Part, parts[at + 1]];
    const hasTimesAfter = at < lastTimes;
    if (part.kind === 'when') {
      const { whens, end } = listAt(parts, at);
      onDays(reading, whens);
      at = end - 1;
    } else if (part.kind === 'service') {
      // In "Weekdays 11–15 lunch menu" it names the times before it.
      if (before?.kind === 'times' && !hasTimesAfter)
        for (const rule of reading.scope.rules) rule.service ??= part.service;
      onService(reading, part, before);
    }
    // "Takeaway available" heads nothing.
    else if (part.kind === 'aside' && (after?.kind !== 'word' || hasTimesAfter))
      setHeadings(reading, underService(reading.scope.headings, 'aside', false));
    else if (part.kind === 'times') onTimes(reading, part, before, after);
    else if (part.kind === 'ending') onEnding(reading, part);
    else if (part.kind === 'nonstop' && !hasTimesAfter && reading.scope.headings.unused === 'days')
      amend(reading, 'nonstop');
    else if (part.kind === 'except') onExcept(reading, part.whens);
    else if (part.kind === 'closure') onClosure(reading, part);
    else if (part.kind === '(') reading.outside ??= reading.scope;
    else if (part.kind === ')') closeBracket(reading);
  }
  closeBracket(reading);

  // Dates and asides that have their times on the same line do not head the next.
  const { unused, dates, service } = reading.scope.headings;
  if (unused) return;
  if (dates.length > 0 && parts.some((part) => part.kind === 'when' && part.dates))
    setHeadings(reading, { days: [], dates: [] });
  if (service === 'aside') setHeadings(reading, { service: null, areServiceDays: false });
}

export function rulesOf(statements: Statement[], isTwelveHour: boolean): Rules {
  const scope: Scope = { headings: NO_HEADINGS, rules: [] };
  const parts = statements.flatMap((statement) => statement.parts);
  const reading: Reading = { rules: [], closures: [], isTwelveHour, parts, scope, earlier: scope, outside: null };
  for (const statement of statements) onStatement(reading, statement);
  return { rules: reading.rules, closures: reading.closures };
}

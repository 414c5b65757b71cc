/** Step 5 of reading: each span is given to the days and the service whose headings it stands under. */
import { EVERY_DAY, HOUR } from '../model';
import type { Closure, Part, Statement } from './closures';
import { addDays, addStretch, amend, daysWithTimes, hasTimes, setHeadings, type Draft, type Rules } from './draft';
import { NO_HEADINGS, underService } from './headings';
import { listAt } from './lines';
import { isWeekly, type Ending, type Times, type When } from './phrases';
import { spanOf } from './times';
import type { Service } from './vocabulary';

/** What stands beside a part on its line. */
interface Beside {
  before: Part['kind'] | undefined;
  after: Part['kind'] | undefined;
  hasTimesAfter: boolean;
}

/** A closing time that is later than the end of a span by more than this is not that span's. */
const LONGEST_LINGER = 3 * HOUR;
const EARLIEST_DINNER = 16 * HOUR;

const partsAfter = ({ parts }: Draft, part: Part): Part[] => parts.slice(parts.indexOf(part) + 1);
const servicesIn = (parts: Part[]): Service[] => parts.flatMap((part) => (part.kind === 'service' ? part.service : []));

function onTimes(draft: Draft, { from, to, isLate }: Times, { before, after, hasTimesAfter }: Beside): void {
  const { headings, rules } = draft.scope;
  const isOnlyOpening = !to && !isLate && after !== 'ending' && after !== '(' && headings.unused === 'days';
  if (isOnlyOpening && daysWithTimes(draft).some((day) => rules[0]?.weekdays.includes(day)))
    return amend(draft, { from });
  // Evening times that follow lunch's are dinner's, though the text does not say so.
  if (headings.service === 'lunch' && !headings.unused && from.minutes >= EARLIEST_DINNER)
    setHeadings(draft, underService(headings, 'dinner', false));
  const mayBePause = [before, after].some((kind) => kind === 'pause' || kind === 'closed' || kind === 'closes');
  addStretch(draft, from, to, mayBePause);
  // "Weekdays 4–6 happy hour" and 平日15時〜17時はドリンクのみ are about a part of the day, and override no other hours.
  if (!hasTimesAfter && (after === 'service' || after === 'aside' || after === 'only'))
    for (const rule of draft.scope.rules) rule.service ??= 'aside';
}

/** A last order ends only a span that has no end. A closing time also lengthens one that ended at its last order. */
function onEnding(draft: Draft, { by, time }: Ending, { before }: Beside): void {
  if (draft.scope.headings.unused === 'days')
    return amend(draft, { from: by === 'either' ? time : undefined, to: by === 'lastOrder' ? undefined : time });
  const isClosing = by === 'closes' || (by === 'until' && (before === 'lastOrder' || before === ')'));
  for (const { stretches } of draft.scope.rules) {
    const last = stretches.at(-1);
    const span = last && spanOf(last.from, time, { isTwelveHour: draft.isTwelveHour, service: last.service });
    if (!span) continue;
    const later = span[1] - (last.span?.[1] ?? 0);
    if (!last.span || (isClosing && later > 0 && later <= LONGEST_LINGER)) last.span = span;
  }
}

/** Takes days away from the times just given or, if there are none, from those to come. */
function onExcept(draft: Draft, whens: When[]): void {
  const others = whens.filter((when) => !isWeekly(when));
  if (others.length > 0) draft.closures.push({ kind: 'closure', whens: others });
  const off = whens.filter(isWeekly).flatMap(({ weekdays }) => weekdays);
  const less = (weekdays: number[]): number[] => weekdays.filter((day) => !off.includes(day));

  const { headings, rules } = draft.scope;
  const narrowed = rules.length > 0 || headings.unused ? rules : draft.rules.slice(-1);
  for (const rule of narrowed) rule.weekdays = less(rule.weekdays);
  if (narrowed.length === 0) addDays(draft, [{ kind: 'when', weekdays: less(EVERY_DAY) }]);
  else if (!headings.unused) setHeadings(draft, {});
  // It is usually in brackets, and holds after them too.
  if (!draft.outside) return;
  for (const rule of draft.scope.rules) rule.isRemark = false;
  draft.outside = draft.scope;
}

/** Days that are joined to a service, as in 平日ランチ, head the services after it too only if those come round again. */
function onService(draft: Draft, part: Extract<Part, { kind: 'service' }>, { before }: Beside): void {
  const later = servicesIn(partsAfter(draft, part)).filter((service) => service !== part.service);
  const ownsDays = before === 'only' || (part.isJoined && new Set(later).size === later.length);
  setHeadings(draft, underService(draft.scope.headings, part.service, ownsDays));
}

/** With no times after it on its line, it heads the next line only if it stands alone. */
function onAside(draft: Draft, { before, after, hasTimesAfter }: Beside): void {
  if (hasTimesAfter || (before !== 'times' && after !== 'word'))
    setHeadings(draft, underService(draft.scope.headings, 'aside', false));
}

/** Between lunch's times and dinner's, a day off is lunch's alone. */
function onClosure(draft: Draft, closure: Closure): void {
  const { service, days, areServiceDays, unused } = draft.scope.headings;
  const own = service !== 'aside' && !unused && !closure.allBut && (days.length === 0 || areServiceDays) && service;
  const isBetween = own && servicesIn(partsAfter(draft, closure)).some((later) => later !== own);
  draft.closures.push(isBetween ? { ...closure, service: closure.service ?? own } : closure);
  if (closure.service && unused) setHeadings(draft, { service: null, unused: null });
}

function closeBracket(draft: Draft): void {
  draft.scope = draft.outside ?? draft.scope;
  draft.outside = null;
}

function onPart(draft: Draft, part: Part, beside: Beside): void {
  switch (part.kind) {
    case 'times':
      return onTimes(draft, part, beside);
    case 'ending':
      return onEnding(draft, part, beside);
    case 'service':
      return onService(draft, part, beside);
    case 'aside':
      return onAside(draft, beside);
    case 'except':
      return onExcept(draft, part.whens);
    case 'closure':
      return onClosure(draft, part);
    case 'nonstop':
      return !beside.hasTimesAfter && draft.scope.headings.unused === 'days' ? amend(draft, 'nonstop') : undefined;
    case '(':
      return void (draft.outside ??= draft.scope);
    case ')':
      return closeBracket(draft);
  }
}

/**
 * After lunch has been given for weekdays and for weekends, dinner is not the weekend's alone: not if it is set apart,
 * by a blank line or its name, and none of those days has had any of its hours.
 */
function isForAllDays(draft: Draft, { parts: [first], isFresh }: Statement): boolean {
  const { service, unused, areServiceDays } = draft.scope.headings;
  const isApart = first?.kind === 'service' ? isFresh || !service : isFresh && first?.kind === 'times';
  if (!first || !isApart || unused || areServiceDays) return false;
  const next = [first, ...partsAfter(draft, first)].find(({ kind }) => kind === 'times' || kind === 'when');
  if (next?.kind !== 'times') return false;
  const timed = draft.rules.filter(hasTimes);
  const [open, close] = [next.from.minutes, Math.max(next.from.minutes, next.to?.minutes ?? 0)];
  return (
    new Set(timed.map(({ weekdays }) => String(weekdays))).size > 1 &&
    timed.every(({ stretches }) => stretches.every(({ span }) => span && (span[1] <= open || close <= span[0])))
  );
}

/** Dates head the next line only if they stand alone, or with days. An aside does not once it has had its times. */
function endLine(draft: Draft, parts: Part[]): void {
  closeBracket(draft);
  const { unused, dates, service } = draft.scope.headings;
  const namesDates = dates.length > 0 && parts.some((part) => part.kind === 'when' && part.dates);
  const isOneDay = dates.every((range) => range?.[0] === range?.[1]);
  if (namesDates && (!unused || (isOneDay && parts.some(({ kind }) => kind !== 'when'))))
    setHeadings(draft, { days: [], dates: [], unused: null });
  if (service === 'aside' && !unused) setHeadings(draft, { service: null, areServiceDays: false });
}

function onStatement(draft: Draft, statement: Statement): void {
  const { parts, isFresh } = statement;
  if (isFresh && !draft.scope.headings.unused) setHeadings(draft, { dates: [] });
  if (isForAllDays(draft, statement)) addDays(draft, [{ kind: 'when', weekdays: daysWithTimes(draft) }]);
  const kinds = parts.map(({ kind }) => kind);
  const lastTimes = kinds.lastIndexOf('times');
  for (let at = 0; at < parts.length;) {
    const { whens, end } = listAt(parts, at);
    if (whens.length > 0) addDays(draft, whens);
    else
      onPart(draft, parts[at] as Part, { before: kinds[at - 1], after: kinds[at + 1], hasTimesAfter: at < lastTimes });
    at = Math.max(end, at + 1);
  }
  endLine(draft, parts);
}

export function rulesOf(statements: Statement[], isTwelveHour: boolean): Rules {
  const scope = { headings: NO_HEADINGS, rules: [] };
  const parts = statements.flatMap((statement) => statement.parts);
  const draft: Draft = { rules: [], closures: [], isTwelveHour, parts, scope, earlier: scope, outside: null };
  for (const statement of statements) onStatement(draft, statement);
  return { rules: draft.rules, closures: draft.closures };
}

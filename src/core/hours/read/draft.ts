/** The rules of a text while they are being gathered, and the few ways in which they grow. */
import { EVERY_DAY, type Span } from '../model';
import type { Closure, Part } from './closures';
import { daysUnder, underDays, type Headings } from './headings';
import type { When } from './phrases';
import { openingAt, spanOf, type Time } from './times';
import type { Service } from './vocabulary';

/** A span as the text gave it. */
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
  service: Headings['service'];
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
export interface Scope {
  headings: Headings;
  rules: Rule[];
}

export interface Draft extends Rules {
  isTwelveHour: boolean;
  /** The whole text. */
  parts: Part[];
  scope: Scope;
  /** The scope before the latest heading of days. */
  earlier: Scope;
  /** The scope outside the bracket that is open. */
  outside: Scope | null;
}

export const hasTimes = ({ stretches }: Rule): boolean => stretches.length > 0;

export const daysWithTimes = ({ rules }: Draft): number[] =>
  EVERY_DAY.filter((day) => rules.some((rule) => hasTimes(rule) && rule.weekdays.includes(day)));

/** The next times then begin new rules. */
export function setHeadings(draft: Draft, headings: Partial<Headings>): void {
  draft.scope = { headings: { ...draft.scope.headings, ...headings }, rules: [] };
}

function openRules(draft: Draft): Rule[] {
  const { headings, rules } = draft.scope;
  if (rules.length > 0 || headings.service === 'aside') return rules;
  const shared = { hasOwnDays: headings.days.length > 0, service: headings.service, isRemark: !!draft.outside };
  const opened = daysUnder(headings).map((days): Rule => ({ ...days, ...shared, stretches: [], amendments: [] }));
  draft.scope = { headings, rules: opened };
  draft.rules.push(...opened);
  return opened;
}

export function addDays(draft: Draft, whens: When[]): void {
  draft.earlier = draft.scope;
  setHeadings(draft, underDays(draft.scope.headings, whens));
  openRules(draft);
}

export function addStretch(draft: Draft, from: Time, to: Time | null, mayBePause: boolean): void {
  const rules = openRules(draft);
  const { headings } = draft.scope;
  const service = headings.service === 'aside' ? null : headings.service;
  draft.scope = { headings: { ...headings, unused: null }, rules };
  for (const { stretches } of rules) {
    const setting = { isTwelveHour: draft.isTwelveHour, service, after: stretches.at(-1)?.span?.[1] };
    const [open, span] = [openingAt(from, to, setting), to && spanOf(from, to, setting)];
    stretches.push({ service, from, open, span, mayBePause });
  }
}

/** The days of an amendment head nothing after it. */
export function amend(draft: Draft, amendment: Amendment): void {
  for (const { amendments } of draft.scope.rules) amendments.push(amendment);
  draft.scope = draft.earlier;
}

/** Step 6 of reading: the rules and closures that meet on one day are settled into that day's spans. */
import { HOUR, type DayHours, type Span } from '../model';
import type { Closure } from './closures';
import { hasTimes, type Amendment, type Rule, type Stretch } from './draft';
import { isWeekly } from './phrases';
import { openingAt, spanOf } from './times';
import type { Service } from './vocabulary';

export interface Style {
  isTwelveHour: boolean;
  /** OpenStreetMap's syntax, in which a later rule replaces an earlier one. */
  laterReplaces: boolean;
  /** The text has both usual and temporary hours, so of two spans that overlap either may be in force. */
  hasVersions: boolean;
  /** The text says 平日, which beside Sunday's hours often takes in Saturday. */
  mayCountSaturday: boolean;
}

const overlap = (a: Stretch, b: Stretch): boolean =>
  a.open < (b.span?.[1] ?? Infinity) && b.open < (a.span?.[1] ?? Infinity);

function joined(spans: Span[]): Span[] {
  const result: [number, number][] = [];
  for (const [open, close] of [...spans].sort((a, b) => a[0] - b[0])) {
    const last = result.at(-1);
    if (last && open <= last[1]) last[1] = Math.max(last[1], close);
    else result.push([open, close]);
  }
  return result;
}

const without = (spans: Span[], [from, to]: Span): Span[] =>
  spans
    .flatMap(([open, close]): Span[] => [
      [open, Math.min(close, from)],
      [Math.max(open, to), close],
    ])
    .filter(([open, close]) => open < close);

/** "Sun 12–22" overrides "daily 11–23", but "Lunch Mon–Fri 11–14" only adds to it. */
function overrides(rule: Rule, other: Rule, isLater: boolean, { laterReplaces }: Style): boolean {
  const hasFewerDays = rule.weekdays.length < other.weekdays.length;
  const clashes = rule.stretches.some((own) => other.stretches.some((theirs) => overlap(own, theirs)));
  if (laterReplaces) return isLater && (clashes || hasFewerDays);
  return hasFewerDays && clashes && (rule.service === null || rule.service === other.service);
}

const lastClose = ({ stretches }: Rule): number => Math.max(...stretches.map(({ span }) => span?.[1] ?? 0));

/** A late Friday says nothing of Friday's lunch, where a Saturday that is given only its evening has none. */
const overridesWhole = (rule: Rule, other: Rule, { laterReplaces }: Style): boolean =>
  laterReplaces || (!rule.isRemark && lastClose(rule) <= lastClose(other));

/** The stretches that no other rule overrides. */
function inForce(rules: Rule[], style: Style): Stretch[] {
  return rules.flatMap((rule, at) => {
    const stronger = rules.filter((other, i) => i !== at && overrides(other, rule, i > at, style));
    return rule.stretches.filter((own) =>
      stronger.every(
        (other) => !overridesWhole(other, rule, style) && !other.stretches.some((theirs) => overlap(own, theirs)),
      ),
    );
  });
}

/** Lunch is over, and dinner has not begun. */
const AFTERNOON: Span = [15 * HOUR, 17 * HOUR];

/** A stretch that the text does not name is lunch or dinner by its times. One that runs through the afternoon is neither. */
function serviceOf({ service, open, span }: Stretch): Service | null {
  if (service) return service;
  if (open >= AFTERNOON[0]) return 'dinner';
  return span && span[1] <= AFTERNOON[1] ? 'lunch' : null;
}

/** Moves whichever opening or closing is nearest to the new one. */
function amended(spans: Span[], amendment: Amendment, { isTwelveHour }: Style): Span[] {
  if (amendment === 'nonstop') return [[spans[0]?.[0] ?? 0, spans.at(-1)?.[1] ?? 0]];
  const setting = { isTwelveHour, service: null };
  const { from, to } = amendment;
  const moves = spans.flatMap(([open, close], at) =>
    [
      from && ([openingAt(from, null, setting), close] as const),
      to && spanOf({ minutes: open, is24Hour: true }, to, setting),
    ].flatMap((span) =>
      span && span[0] < span[1] ? { at, span, by: Math.abs(span[0] - open) + Math.abs(span[1] - close) } : [],
    ),
  );
  const [nearest] = moves.sort((a, b) => a.by - b.by);
  return joined(spans.map((span, at) => (at === nearest?.at ? nearest.span : span)));
}

const isPause = ({ mayBePause, span }: Stretch, all: Stretch[]): boolean =>
  mayBePause &&
  span !== null &&
  all.some(({ open }) => open < span[0]) &&
  all.some((other) => (other.span?.[1] ?? 0) > span[1]);

function spansOf(rules: Rule[], servicesOff: Closure[], style: Style): DayHours {
  const all = rules.flatMap(({ stretches }) => stretches);
  const pauses = all.filter((stretch) => isPause(stretch, all));
  const stated = inForce(
    rules.map((rule) => ({ ...rule, stretches: rule.stretches.filter((stretch) => !pauses.includes(stretch)) })),
    style,
  );
  if (servicesOff.length > 0 && stated.some((stretch) => !serviceOf(stretch))) return null;
  const kept = stated.filter((stretch) =>
    servicesOff.every(({ service, allBut }) =>
      allBut ? serviceOf(stretch) === allBut : serviceOf(stretch) !== service,
    ),
  );

  const spans = joined(kept.flatMap(({ span }) => (span ? [span] : [])));
  const isUnbounded = kept.some(({ open }) => !spans.some((span) => span[0] <= open && open < span[1]));
  const differ = (a: Stretch, b: Stretch): boolean => a.service === b.service && String(a.span) !== String(b.span);
  if (isUnbounded || (style.hasVersions && kept.some((a) => kept.some((b) => overlap(a, b) && differ(a, b)))))
    return null;
  const amendments = spans.length > 0 ? rules.flatMap((rule) => rule.amendments) : [];
  const changed = amendments.reduce((so, amendment) => amended(so, amendment, style), spans);
  return pauses.reduce((left, { span }) => (span ? without(left, span) : left), changed);
}

/** A day's spans, or undefined if nothing in the text speaks of that day. */
export function dayOf(weekday: number, rules: Rule[], closures: Closure[], style: Style): DayHours | undefined {
  const off = closures.filter(({ whens }) => whens.some((when) => isWeekly(when) && when.weekdays.includes(weekday)));
  if (off.some(({ service, allBut }) => !service && !allBut)) return [];
  const named = rules.filter(({ weekdays }) => weekdays.includes(weekday));
  if (named.length === 0) return undefined;
  return named.some(hasTimes) ? spansOf(named, off, style) : null;
}

/** One day of a shared page: its route, and its timeline. */
import type { Card } from '../../../core/library/cards';
import { minutesOf, openOn } from '../../../core/plans/calls';
import type { TravelMode } from '../../../core/plans/directions';
import { placeName } from '../../../core/plans/place';
import type { Leg, TimedStop } from '../../../core/plans/schedule';
import type { PlanStop } from '../../../core/plans/trip-view';
import { markup, type Markup } from '../../../core/transfer/itinerary/markup';
import { roughly, type TimedDay } from '../../../core/transfer/itinerary/itinerary';
import { formatTime } from '../../../i18n/times';
import { dotted, type Page } from './context';
import { place } from './place';
import { daySketch, HOUSE } from './sketch';

/** A shorter wait is only slack. */
const LEAST_FREE_MINUTES = 20;

const about = ({ t, language }: Page, minutes: number): string =>
  t('itinerary.page.about', { time: formatTime(language, roughly(minutes)) });

export function summaryOf({ t, distance }: Page, { stops, timeline }: TimedDay): string {
  const isTravelled = timeline.lastLeg !== null || timeline.stops.some(({ leg }) => leg);
  return dotted(stops.length && t('plans.stops', { count: stops.length }), isTravelled && distance(timeline.distance));
}

function way({ t, distance, duration }: Page, leg: Leg | null, freeMinutes = 0): Markup | null {
  const travel = leg && dotted(t(`plans.modes.${leg.mode}`), duration(Math.max(1, leg.minutes)), distance(leg));
  const free = freeMinutes >= LEAST_FREE_MINUTES && t('plans.free', { time: duration(roughly(freeMinutes)) });
  return travel || free ? markup`<li class="leg">${travel}${free && markup`<em>${free}</em>`}</li>` : null;
}

function base(card: Card | null, when: string): Markup | null {
  const icon = markup`<svg viewBox="-14 -14 28 28" aria-hidden="true"><path class="roof" d="${HOUSE}"/></svg>`;
  return (
    card &&
    markup`<li class="base"><span class="mark">${icon}</span><p class="when">${when}</p><p class="name">${placeName(card)}</p></li>`
  );
}

function clashText(
  { t, language }: Page,
  stop: PlanStop,
  { clash, arrivesAt }: TimedStop,
  date: TimedDay['date'],
): string | null {
  const kind = clash === 'closed' && openOn(stop, [date])[0]?.length === 0 ? 'closedAllDay' : clash;
  return kind && t(`plans.clash.${kind}`, { time: formatTime(language, arrivesAt) });
}

export const fixedTime = ({ t, language }: Page, time: string): Markup =>
  markup`<b>${formatTime(language, minutesOf(time))}</b> <span class="tag">${t('itinerary.page.fixed')}</span>`;

function stops(page: Page, { date, stops: all, timeline }: TimedDay, mode: TravelMode): Markup[] {
  return timeline.stops.flatMap((timed, i) => {
    const stop = all[i];
    if (!stop) return [];
    const { leg, arrivesAt, startsAt, endsAt } = timed;
    const time = stop.time ? fixedTime(page, stop.time) : markup`<b>${about(page, startsAt)}</b>`;
    const when = markup`${time} · ${dotted(page.duration(endsAt - startsAt), stop.visited && page.t('itinerary.page.visited'))}`;
    const warning = clashText(page, stop, timed, date);
    return markup`${way(page, leg, startsAt - arrivesAt)}
      <li><span class="mark">${i + 1}</span>${place(page, stop, { mode: leg?.mode ?? mode, when, warning, note: stop.note })}</li>`;
  });
}

/** `heading` is null for a plan, whose one day the page's own title names. */
export function daySection(page: Page, day: TimedDay, index: number, mode: TravelMode, heading: Markup | null): Markup {
  const { t } = page;
  const { leavesAt, returnsAt, lastLeg } = day.timeline;
  const colour = page.dayColour(index);
  const isFree = day.stops.length === 0 && !lastLeg;
  const timeline = markup`<div class="route">
    ${daySketch({ ...day, colour }, t('itinerary.page.sketch'))}
    <ol class="timeline">
      ${base(day.start, t('trips.leave', { time: about(page, leavesAt) }))}
      ${stops(page, day, mode)}
      ${way(page, lastLeg)}
      ${base(day.end, t('trips.back', { time: about(page, returnsAt) }))}
    </ol>
  </div>`;
  return markup`<section class="${isFree ? 'day free' : 'day'}" id="day-${index + 1}" style="--day:${colour}">
    ${heading}${isFree ? markup`<p class="fact">${t('itinerary.page.freeDay')}</p>` : timeline}
  </section>`;
}

/** A trip or a plan as a page for people to read, on a phone or on paper. */
import { byId } from '../../../core/lists';
import type { Day } from '../../../core/model';
import { placeName } from '../../../core/plans/place';
import { daysLater } from '../../../core/plans/trip-days';
import { markup, type Markup } from '../../../core/transfer/itinerary/markup';
import { staysIn, type Itinerary, type TimedDay } from '../../../core/transfer/itinerary/itinerary';
import type { Presenter } from '../../../core/transfer/itinerary/share';
import { formatDate } from '../../../i18n/dates';
import { dotted, type Page, type Wording } from './context';
import { daySection, fixedTime, summaryOf } from './day';
import { coverFor, place } from './place';
import { tripSketch } from './sketch';
import { STYLE } from './style';

const COVERS = 3;

const dateOf = ({ language }: Page, day: Day | null | undefined): string =>
  day ? formatDate(language, day, 'full') : '';

function datesOf({ t, language }: Page, from: Day, to: Day): string {
  return t('plans.span', { from: formatDate(language, from), to: formatDate(language, to) });
}

/** From the start, the middle and the end of the trip. */
function collage(page: Page, { days, ideas }: Itinerary): Markup | false {
  const cards = byId([...days.flatMap(({ stops }) => stops), ...ideas]).values();
  const covers = [...new Set([...cards].flatMap((card) => coverFor(page, card) ?? []))];
  const count = Math.min(COVERS, covers.length);
  const chosen = Array.from({ length: count }, (_, i) => covers[Math.floor((i * covers.length) / count)]);
  return count > 0 && markup`<div class="collage of-${count}">${chosen}</div>`;
}

function title(page: Page, itinerary: Itinerary): Markup {
  const { t } = page;
  const { kind, name, days } = itinerary;
  const [first, last] = [days[0], days.at(-1)];
  const dates =
    first?.date && last?.date && first !== last ? datesOf(page, first.date, last.date) : dateOf(page, first?.date);
  const stopCount = days.flatMap(({ stops }) => stops).length;
  const summary =
    kind === 'plan' && first
      ? summaryOf(page, first)
      : dotted(
          days.length && t('trips.days', { count: days.length }),
          stopCount && t('plans.stops', { count: stopCount }),
        );
  return markup`<header>
    ${collage(page, itinerary)}
    <p class="kicker">${t('itinerary.page.kind')}</p>
    <h1>${name}</h1>
    ${[dates, summary].map((text) => text && markup`<p class="lead">${text}</p>`)}
    ${stopCount > 0 && markup`<p class="estimates">${t('itinerary.page.estimates')}</p>`}
  </header>`;
}

function overview(page: Page, days: readonly TimedDay[]): Markup {
  const { t, language, dayColour } = page;
  const sketched = days.map((day, i) => ({ ...day, colour: dayColour(i) }));
  const rows = sketched.map(
    ({ date, stops, colour }, i) => markup`<li style="--day:${colour}"><a href="#day-${i + 1}">
      <span class="mark">${i + 1}</span>
      <b>${date && formatDate(language, date, 'weekday')}</b>
      <span class="fact">${dotted(...stops.map(placeName)) || t('itinerary.page.freeDay')}</span>
    </a></li>`,
  );
  return markup`<nav class="route" aria-label="${t('trips.overview')}">
    ${tripSketch(sketched, t('itinerary.page.sketch'))}<ol>${rows}</ol>
  </nav>`;
}

const dayHeading = (page: Page, day: TimedDay, index: number): Markup =>
  markup`<div class="heading">
    <h2><span class="day-name">${page.t('trips.day', { number: index + 1 })}</span> ${dateOf(page, day.date)}</h2>
    <p class="fact">${summaryOf(page, day)}</p>
  </div>`;

const list = (heading: string, places: readonly Markup[]): Markup | false =>
  places.length > 0 &&
  markup`<section><h2>${heading}</h2><ul class="places">${places.map((one) => markup`<li>${one}</li>`)}</ul></section>`;

function body(page: Page, itinerary: Itinerary): Markup {
  const { t } = page;
  const { kind, days, ideas, mode, sharedAt } = itinerary;
  const stays = staysIn(itinerary).map(({ card, firstNight, nights }) => {
    const dates = datesOf(page, firstNight, daysLater(firstNight, nights));
    return place(page, card, { mode, when: markup`<b>${dates}</b> · ${t('trips.nights', { count: nights })}` });
  });
  const sections = days.map((day, i) =>
    daySection(page, day, i, mode, kind === 'trip' ? dayHeading(page, day, i) : null),
  );
  const undated = ideas.map((idea) =>
    place(page, idea, { mode, note: idea.note, when: idea.time ? fixedTime(page, idea.time) : undefined }),
  );
  return markup`<main class="${kind}">
    ${title(page, itinerary)}
    ${days.length > 1 && overview(page, days)}
    ${list(t('itinerary.page.stays'), stays)}
    ${sections}
    ${list(t('trips.ideas'), undated)}
  </main>
  <footer>
    <p>${t('itinerary.page.import', { app: t('common.appName') })}</p>
    <p>${t('itinerary.page.sharedOn', { date: formatDate(page.language, sharedAt, 'full') })}</p>
  </footer>`;
}

export const presenterFor = (wording: Wording): Presenter => ({
  dayName: (number) => wording.t('trips.day', { number }),
  estimated: wording.t('itinerary.page.estimated'),
  draw(itinerary, pictures) {
    const page = { ...wording, pictures, items: byId(itinerary.records.items), told: new Set<string>() };
    return { language: wording.language, style: STYLE, body: body(page, itinerary) };
  },
});

/** An itinerary as an iCalendar file. */
import ical, { ICalEventStatus, ICalEventTransparency, type ICalEventData } from 'ical-generator';
import { DateTime, IANAZone } from 'luxon';
import { zoneAt } from '../../hours';
import type { Card } from '../../library/cards';
import { byId } from '../../lists';
import type { Day, Pin } from '../../model';
import { minutesOf } from '../../plans/calls';
import { mapLinkOf, placeName, whereabouts } from '../../plans/place';
import { daysLater } from '../../plans/trip-days';
import { roughly, staysIn, type Itinerary } from './itinerary';
import { placesIn } from './scope';

/** A change to one stop moves the estimates of the others, so every event's sequence rises with each file. */
const SEQUENCE_FROM = Date.UTC(2026, 0);

/** Null where this device's Intl is too old to know the zone. */
const knownZoneAt = (pin: Pin): string | null => (IANAZone.create(zoneAt(pin)).isValid ? zoneAt(pin) : null);

/** A time on a place's own clock. With no zone known, it floats: it is that time wherever the calendar is. */
function momentOf(date: Day, minutes: number, zone: string | null): Date {
  const wall = DateTime.fromISO(date, { zone: 'utc' }).plus({ minutes });
  return wall.setZone(zone ?? 'utc', { keepLocalTime: true }).toJSDate();
}

export function calendarOf(itinerary: Itinerary, estimated: string): string {
  const { id, name, days, records, sharedAt } = itinerary;
  const items = byId(records.items);
  const stopsOf = byId(records.plans);
  const anyPin = placesIn(itinerary).find(({ pin }) => pin)?.pin;

  function eventAt(card: Card, uid: string, ...lines: (string | false)[]): Omit<ICalEventData, 'start'> {
    const { pin } = card;
    const link = mapLinkOf(card);
    return {
      id: `${uid}@saved-places`,
      sequence: Math.max(0, Math.floor((sharedAt - SEQUENCE_FROM) / 1000)),
      stamp: new Date(sharedAt),
      summary: placeName(card),
      description: [...lines, items.get(card.id)?.note, link].filter(Boolean).join('\n\n'),
      location: {
        title: [placeName(card), whereabouts(card)].filter(Boolean).join(', '),
        ...(pin?.precision === 'exact' && { geo: { lat: pin.lat, lon: pin.lng } }),
      },
    };
  }

  const stays = staysIn(itinerary).map(({ card, firstNight, nights }): ICalEventData => ({
    ...eventAt(card, `${id}-${firstNight}`),
    allDay: true,
    start: new Date(firstNight),
    end: new Date(daysLater(firstNight, nights)),
    transparency: ICalEventTransparency.TRANSPARENT,
  }));

  const visits = days.flatMap(({ id: planId, date, stops, start, timeline }) =>
    stops.flatMap((stop, i): ICalEventData | [] => {
      const [timed, record] = [timeline.stops[i], stopsOf.get(planId)?.stops[i]];
      if (!date || !timed || !record) return [];
      const pin = stop.pin ?? start?.pin ?? anyPin;
      const zone = pin ? knownZoneAt(pin) : null;
      // A reservation keeps its time, even where the plan would be late for it.
      const startsAt = stop.time ? minutesOf(stop.time) : roughly(timed.startsAt);
      return {
        ...eventAt(stop, record.id, !stop.time && estimated, stop.note),
        start: momentOf(date, startsAt, zone),
        end: momentOf(date, startsAt + timed.endsAt - timed.startsAt, zone),
        floating: !zone,
        status: stop.time ? ICalEventStatus.CONFIRMED : ICalEventStatus.TENTATIVE,
      };
    }),
  );

  const prodId = { company: 'Saved Places', product: 'Itinerary', language: 'EN' };
  return `${ical({ name, prodId, events: [...stays, ...visits] }).toString()}\r\n`;
}

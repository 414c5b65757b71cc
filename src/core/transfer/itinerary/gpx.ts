/** An itinerary for an offline navigator: a waypoint for each place, and a route for each day. */
import type { Card } from '../../library/cards';
import { byId } from '../../lists';
import { placeName } from '../../plans/place';
import { degrees } from '../export/fields';
import { gpx } from '../export/gpx';
import { element } from '../export/markup';
import type { Itinerary } from './itinerary';
import { isNavigable, placesIn } from './scope';

export function gpxOf(itinerary: Itinerary, dayName: (number: number) => string): string {
  const { kind, name, days, records } = itinerary;
  const items = byId(records.items);
  const waypoints = placesIn(itinerary).map((card, i) => {
    const { pin, url, shopName, address } = card;
    if (!isNavigable(pin)) return '';
    const place = { shopName: shopName ?? undefined, address: address ?? undefined, pin };
    const texts = { title: placeName(card), note: items.get(card.id)?.note ?? '', details: '', description: '' };
    return gpx.entry({ ...place, ...texts, url: url || undefined, tags: [], lists: [] }, i);
  });

  const pointOf = (card: Card | null): string | [] =>
    card && isNavigable(card.pin)
      ? `<rtept lat="${degrees(card.pin.lat)}" lon="${degrees(card.pin.lng)}">${element('name', placeName(card))}</rtept>\n`
      : [];
  const routes = days.map(({ start, stops, end }, i) => {
    const points = stops.length === 0 && start?.id === end?.id ? [] : [start, ...stops, end].flatMap(pointOf);
    const title = element('name', kind === 'trip' ? `${name}: ${dayName(i + 1)}` : name);
    return points.length > 1 ? `<rte>${title}\n${points.join('')}</rte>\n` : '';
  });
  return [gpx.head(name), ...waypoints, ...routes, gpx.foot].join('');
}

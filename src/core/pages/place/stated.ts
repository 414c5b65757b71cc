import { pointOf } from '../../links/map/coordinates';
import { LIMITS, type Pin, type StatedPlace } from '../../model';
import { shorten } from '../../text/tidy';
import { isThing, resolve, textOf, thingsOf, valuesOf, type Thing } from '../html/things';
import { hoursOfThing } from './hours';

/** Japanese and Chinese addresses run from the region down to the street, with nothing between. */
const WRITTEN_DOWNWARDS = /[\u3040-\u30ff\u4e00-\u9fff]/;
const HANGUL = /[\uac00-\ud7af]/;

/** What a site's template prints for a field that was left empty. */
const BLANK = /^(?:null|undefined|none|n\/a|-+)$/i;

const filledIn = (value: unknown): string => textOf(value).replace(BLANK, '');

export function pinOf(latitude: unknown, longitude: unknown): Pin | undefined {
  const [lat = NaN, lng = NaN] = [latitude, longitude].map((value) => Number(textOf(value).replace(',', '.') || NaN));
  const point = pointOf(lat, lng);
  return point ? { ...point, precision: 'exact' } : undefined;
}

function addressLine(address: Thing): string {
  const street = valuesOf(address.streetAddress).map(filledIn).filter(Boolean).join(' ');
  const [locality, region] = [filledIn(address.addressLocality), filledIn(address.addressRegion)];
  const whole = street + locality + region;
  if (WRITTEN_DOWNWARDS.test(locality + region || street) || HANGUL.test(whole)) {
    const gap = HANGUL.test(whole) ? ' ' : '';
    // Sites often put the whole address in the street as well.
    return [locality, region].reduce((line, area) => (line.includes(area) ? line : area + gap + line), street).trim();
  }
  const postalCode = filledIn(address.postalCode);
  if (postalCode && street.includes(',') && street.includes(postalCode)) return street;
  const area = `${region === locality ? '' : region} ${postalCode}`.trim();
  const parts = [street, locality, area, filledIn(address.addressCountry)];
  return parts
    .map((part) => part.replace(/,$/, ''))
    .filter(Boolean)
    .join(', ');
}

export function statedPlace(name: string, address: string, pin: Pin | undefined): StatedPlace | null {
  if (!address && !pin) return null;
  return {
    ...(name && { name: shorten(name, LIMITS.shopName) }),
    ...(address && { address: shorten(address, LIMITS.address) }),
    ...(pin && { pin }),
  };
}

/** The thing with its address, coordinates and hours in place, where it gives them by reference. */
export function withLocation(thing: Thing, among: Thing[]): Thing {
  const [address, geo] = [thing.address, thing.geo].map((value) => (isThing(value) ? resolve(value, among) : value));
  const hours = thingsOf(thing.openingHoursSpecification).map((entry) => resolve(entry, among));
  const isWhole = address === thing.address && geo === thing.geo && hours.length === 0;
  return isWhole ? thing : { ...thing, address, geo, openingHoursSpecification: hours };
}

/** Where a thing is, or null if it gives neither coordinates nor an address finer than a city. */
export function placeOfThing(thing: Thing): StatedPlace | null {
  const [given] = valuesOf(thing.address);
  // Loose markup puts the parts of an address, or the coordinates, on the thing itself.
  const address = isThing(given) ? given : thing;
  const pin = [...thingsOf(thing.geo), ...thingsOf(address.geo), address, thing]
    .map((geo) => pinOf(geo.latitude, geo.longitude))
    .find(Boolean);
  const hasStreet = filledIn(address.streetAddress) !== '';
  const name = textOf(thing.name);
  // A thing that is named as its own town or country is that whole area, and its coordinates only the middle.
  const areas = [address.addressLocality, address.addressRegion, address.addressCountry].map(textOf);
  if (!hasStreet && name && areas.includes(name)) return null;
  const line = hasStreet || isThing(given) || !given ? addressLine(address) : textOf(given);
  const isFine = hasStreet || /\d/.test(isThing(given) ? textOf(address.addressLocality) : line);
  const place = pin || isFine ? statedPlace(name, line, pin) : null;
  const hours = place && hoursOfThing(thing, name + line);
  return hours ? { ...place, hours } : place;
}

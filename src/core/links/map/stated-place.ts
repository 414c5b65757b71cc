import { LIMITS, type Pin, type Point, type StatedPlace } from '../../model';
import { oneLine, shorten } from '../../text/tidy';
import type { LinkParts, Parameter } from '../parts';
import { parseCoordinates, pointOf } from './coordinates';
import { splitNameAndAddress } from './name-and-address';

/** One map service's links. */
export interface MapProvider {
  /** The schemes of its phone apps. */
  schemes: string[];
  ownsWebLink(link: LinkParts): boolean;
  /** Whether the link's pin and name are all that it shows, so that another zoom or view makes no other link. */
  isOnlyAPlace?(link: LinkParts): boolean;
  read(link: LinkParts, parameter: Parameter): StatedPlace;
}

export const exact = (point: Point | null): Pin | undefined => (point ? { ...point, precision: 'exact' } : undefined);
export const view = (point: Point | null): Pin | undefined => (point ? { ...point, precision: 'view' } : undefined);

/** Unlike `Number`, takes a missing value for no number, not for zero. */
export const numberIn = (text = ''): number => (text.trim() ? Number(text) : NaN);

export const pointAt = (lat?: string, lng?: string): Point | null => pointOf(numberIn(lat), numberIn(lng));

export function latLng(text: string, separator = ','): Point | null {
  const [lat, lng] = text.split(separator);
  return pointAt(lat, lng);
}

export function lngLat(text: string): Point | null {
  const [lng, lat] = text.split(',');
  return pointAt(lat, lng);
}

const LABEL_LAST = /^([^(]+)\((.*)\)$/;
const LABEL_FIRST = /^(.*)@([^@]+)$/;
/** A plus code's `+` arrives as a space unless it was escaped. */
const PLUS_CODE_FIRST = /^([2-9CFGHJMPQRVWX]{8})[+ ]([2-9CFGHJMPQRVWX]{2,7})(?:$|[ ,]+(.*))/i;
/** A short code is an address, which the gazetteer places by its town. With a space for its `+`, it must hold a letter and a digit. */
const SHORT_PLUS_CODE_FIRST =
  /^(?=\w{4}\+|(?=[\w ]{0,6}\d)\d{0,3}[A-Z])([2-9CFGHJMPQRVWX]{4})[+ ]([2-9CFGHJMPQRVWX]{2,3})(?=[ ,]+\S)/;
/** Ids, a position that is out of range, and the device's own position. */
const NAMES_NO_PLACE = /^(?:place_id:|[-+\d.\s]+,[-+\d.\s]+(?:$|\()|(?:current|my|your) location$|現在地$)/i;
const MAX_QUERY = LIMITS.shopName + LIMITS.address + 100;

/** What a map's search box was given: a position with or without a label, or a name and an address. */
export function readQuery(text: string): StatedPlace {
  const query = oneLine(text.slice(0, MAX_QUERY)).replace(/^loc: ?/i, '');
  if (!query) return {};
  const [labelLast, labelFirst, code] = [LABEL_LAST.exec(query), LABEL_FIRST.exec(query), PLUS_CODE_FIRST.exec(query)];
  const readings = [
    [query],
    [labelLast?.[1], labelLast?.[2]],
    [labelFirst?.[2], labelFirst?.[1]],
    [code && `${code[1]}+${code[2]}`, code?.[3]],
  ];
  for (const [position, label] of readings) {
    const pin = position ? exact(parseCoordinates(position)) : undefined;
    if (pin) return { pin, name: label ?? undefined };
  }
  if (SHORT_PLUS_CODE_FIRST.test(query)) return { address: query.replace(SHORT_PLUS_CODE_FIRST, '$1+$2') };
  return NAMES_NO_PLACE.test(query) ? {} : splitNameAndAddress(query);
}

/** The place with its own pin if it has one, or else with where the map was centred. */
export const seenFrom = (place: StatedPlace, camera: Point | null): StatedPlace => ({
  ...place,
  pin: place.pin ?? view(camera),
});

/** Within the limits and with no empty field, or null if nothing is left. */
export function tidyPlace({ name = '', address = '', pin }: StatedPlace): StatedPlace | null {
  const place: StatedPlace = {};
  if (name.trim() && !parseCoordinates(name)) place.name = shorten(oneLine(name), LIMITS.shopName);
  if (address.trim()) place.address = shorten(oneLine(address), LIMITS.address);
  if (pin) place.pin = pin;
  return Object.keys(place).length > 0 ? place : null;
}

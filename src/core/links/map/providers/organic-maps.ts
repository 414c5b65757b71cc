import type { Point } from '../../../model';
import { decodeWords, hosts, type LinkParts } from '../../parts';
import { pointOf } from '../coordinates';
import { exact, latLng, readQuery, seenFrom, view, type MapProvider } from '../stated-place';

const HOSTS = hosts('omaps.app comaps.at ge0.me');
const DIGITS = 'ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz0123456789-_';
/** A zoom, then the point. The folder of the apps' icons has a name of the same length. */
const CODE = /^(?!placemarks)[\w-]([\w-]{9})$/;

/** Each character halves the world six times, by latitude and longitude in turn. The point is the cell's centre. */
function decodePoint(code: string): Point | null {
  let [lat, lng, share] = [-90, -180, 1];
  for (const character of code) {
    const digit = DIGITS.indexOf(character);
    for (let bit = 5; bit > 0; bit -= 2) {
      share /= 2;
      lat += ((digit >> bit) & 1) * 180 * share;
      lng += ((digit >> (bit - 1)) & 1) * 360 * share;
    }
  }
  return pointOf(Number((lat + 90 * share).toFixed(6)), Number((lng + 180 * share).toFixed(6)));
}

/** In an app link, the path's first part stands where a host would. */
const segmentsOf = ({ scheme, host, path }: LinkParts): string[] =>
  (scheme === 'web' ? path.slice(1) : host + path).split('/');

/** Organic Maps, and CoMaps and MAPS.ME, which have the same links. */
export const organicMaps: MapProvider = {
  schemes: ['om', 'cm', 'ge0', 'mapsme'],
  ownsWebLink: ({ host }) => HOSTS.test(host),
  isOnlyAPlace: (link) => CODE.test(segmentsOf(link)[0] ?? ''),
  read(link, parameter) {
    const [first = '', ...label] = segmentsOf(link);
    const code = CODE.exec(first)?.[1];
    const point = code ? decodePoint(code) : latLng(decodeWords(first));
    if (point) return { pin: exact(point), name: decodeWords(label.filter(Boolean).join('/').replaceAll('_', ' ')) };

    const destination = latLng(parameter('dll', 'destination'));
    if (destination) return { pin: exact(destination), name: parameter('daddr', 'destination_name') };
    if (first === 'map') return { pin: exact(latLng(parameter('ll'))), name: parameter('n') };
    const centre = latLng(parameter('cll'));
    return first === 'search' ? seenFrom(readQuery(parameter('query')), centre) : { pin: view(centre) };
  },
};

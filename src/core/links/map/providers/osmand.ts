import { hosts, parametersOf } from '../../parts';
import { exact, latLng, pointAt, view, type MapProvider } from '../stated-place';

const HOSTS = hosts('*.osmand.net');
const MAP_PATH = /^\/(?:map|go)(?:\.html|\/|$)/;

export const osmAnd: MapProvider = {
  schemes: ['osmandmaps'],
  ownsWebLink: ({ host, path }) => HOSTS.test(host) && MAP_PATH.test(path),
  isOnlyAPlace: ({ query }) => !parametersOf(query)('start', 'finish', 'end'),
  read({ fragment }, parameter) {
    const destination = latLng(parameter('finish', 'end'));
    // A route's camera is somewhere between its ends.
    if (destination || parameter('start')) return { pin: exact(destination) };
    const point = latLng(parameter('pin')) ?? pointAt(parameter('lat'), parameter('lon'));
    if (point) return { pin: exact(point), name: parameter('name', 'title') };
    const [, lat, lng] = fragment.split('/');
    return { pin: view(pointAt(lat, lng)) };
  },
};

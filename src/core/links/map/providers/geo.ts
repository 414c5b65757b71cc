import { decodeWords, parametersOf } from '../../parts';
import { exact, latLng, readQuery, seenFrom, type MapProvider } from '../stated-place';

const OTHER_DATUM = /;crs=(?!wgs84(?:;|$))/i;
/** Some apps start the parameters with `&`, and write no `?`. */
const BEFORE_PARAMETER = /&(?=\w+=)/;

/** RFC 5870, with Android's `q` and labels. */
export const geo: MapProvider = {
  schemes: ['geo'],
  ownsWebLink: () => false,
  read({ host, path, query }) {
    const [position = '', ...misplaced] = (host + path).split(BEFORE_PARAMETER);
    const text = decodeWords(position);
    const point = OTHER_DATUM.test(text) ? null : latLng(text.split(/[;(]/, 1)[0] ?? '');
    const asked = readQuery(parametersOf([...misplaced, query].join('&'))('q'));
    // Beside a search, the position only says where to look.
    if (asked.pin || asked.name || asked.address) return seenFrom(asked, point);
    return { pin: exact(point), name: point ? /^[^(]*\((.+)\)$/.exec(text)?.[1] : undefined };
  },
};

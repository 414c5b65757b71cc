import type { StatedPlace } from '../../model';
import { parametersOf, type LinkParts } from '../parts';
import { targetOf } from '../wrappers';
import { amap } from './providers/amap';
import { apple } from './providers/apple';
import { baidu } from './providers/baidu';
import { bing } from './providers/bing';
import { geo } from './providers/geo';
import { google } from './providers/google';
import { kakao } from './providers/kakao';
import { naver } from './providers/naver';
import { openStreetMap } from './providers/open-street-map';
import { organicMaps } from './providers/organic-maps';
import { osmAnd } from './providers/osmand';
import { plusCodes } from './providers/plus-codes';
import { waze } from './providers/waze';
import { yahooJapan } from './providers/yahoo-japan';
import { yandex } from './providers/yandex';
import { tidyPlace, type MapProvider } from './stated-place';

const PROVIDERS = [
  google,
  apple,
  geo,
  plusCodes,
  openStreetMap,
  organicMaps,
  osmAnd,
  yahooJapan,
  naver,
  kakao,
  bing,
  waze,
  yandex,
  amap,
  baidu,
];

export const APP_SCHEMES = PROVIDERS.flatMap(({ schemes }) => schemes);

const providerOf = (link: LinkParts): MapProvider | undefined =>
  PROVIDERS.find((provider) =>
    link.scheme === 'web' ? provider.ownsWebLink(link) : provider.schemes.includes(link.scheme),
  );

/** Whether the link belongs to a map service. A short link does too, though it tells nothing until it is followed. */
export function isMapLink(link: string): boolean {
  const target = targetOf(link);
  return target !== null && providerOf(target) !== undefined;
}

/** What a map link itself says about its place, in WGS-84. Null if it is no map link, or says nothing. */
export function readMapLink(link: string): StatedPlace | null {
  const target = targetOf(link);
  const provider = target && providerOf(target);
  return provider ? tidyPlace(provider.read(target, parametersOf(target.query))) : null;
}

const KNOWN_BY_PIN = PROVIDERS.filter(({ isOnlyAPlace }) => isOnlyAPlace);

/** What identifies a web link that is nothing but a pin and its name. Null for any other. */
export function pinKey(link: LinkParts): string | null {
  const provider = KNOWN_BY_PIN.find((each) => each.ownsWebLink(link) && each.isOnlyAPlace?.(link));
  const { pin, name = '' } = provider?.read(link, parametersOf(link.query)) ?? {};
  return pin?.precision === 'exact' ? `${pin.lat},${pin.lng} ${name}`.trim() : null;
}

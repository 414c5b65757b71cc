import { Platform } from 'react-native';
import type { MapStyleElement, MapViewProps } from 'react-native-maps';
import type { Scheme } from '../theme';
import { colours } from '../theme/colours';

const { drawnMap, muted } = colours.dark;

/** Google's lite mode has no dark scheme of its own. */
const DARK_STYLE: MapStyleElement[] = [
  { elementType: 'geometry', stylers: [{ color: drawnMap.land }] },
  { elementType: 'labels.text.fill', stylers: [{ color: muted }] },
  { elementType: 'labels.text.stroke', stylers: [{ color: drawnMap.land }] },
  { featureType: 'poi.park', elementType: 'geometry', stylers: [{ color: drawnMap.park }] },
  { featureType: 'road', elementType: 'geometry', stylers: [{ color: drawnMap.street }] },
  { featureType: 'water', elementType: 'geometry', stylers: [{ color: drawnMap.water }] },
];

/** For a map that is only looked at, Android draws a picture in place of a live map, which is slow to build. */
export function stillMapProps(scheme: Scheme): MapViewProps {
  if (Platform.OS !== 'android') return {};
  return { liteMode: true, customMapStyle: scheme === 'dark' ? DARK_STYLE : undefined };
}

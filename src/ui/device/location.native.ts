import Geolocation from '@react-native-community/geolocation';
import { Linking, Platform } from 'react-native';
import { checkMultiple, PERMISSIONS, requestMultiple } from 'react-native-permissions';
import { readPosition, type Effort, type Whereabouts } from './whereabouts';

/** Android's user may grant only the second, which is enough for "near me". */
const [FINE, COARSE] =
  Platform.OS === 'ios'
    ? [PERMISSIONS.IOS.LOCATION_WHEN_IN_USE, PERMISSIONS.IOS.LOCATION_WHEN_IN_USE]
    : [PERMISSIONS.ANDROID.ACCESS_FINE_LOCATION, PERMISSIONS.ANDROID.ACCESS_COARSE_LOCATION];

/** How long the satellites get before a position from Wi-Fi and cell towers will do. */
const SATELLITE_WAIT_MS = 5000;

/** On Android, the library takes a precise position to mean GPS alone, which never answers indoors. */
async function readFromSatellitesOrNetwork(): Promise<Whereabouts> {
  const [precise, rough] = [readPosition(Geolocation, true), readPosition(Geolocation, false)];
  const waited = new Promise<null>((resolve) => setTimeout(() => resolve(null), SATELLITE_WAIT_MS));
  const early = await Promise.race([precise, waited]);
  if (early && 'position' in early) return early;
  const orElse = async (first: Promise<Whereabouts>, second: Promise<Whereabouts>): Promise<Whereabouts> =>
    'position' in (await first) ? first : second;
  return Promise.race([orElse(precise, rough), orElse(rough, precise)]);
}

export async function locate(effort: Effort): Promise<Whereabouts> {
  const wanted = [...new Set([FINE, COARSE])];
  let statuses = await checkMultiple(wanted);
  // Here "denied" means that the system may still be asked.
  if (statuses[COARSE] === 'denied') {
    if (effort === 'quiet') return { problem: 'unasked' };
    statuses = await requestMultiple(wanted);
  }
  if (statuses[COARSE] !== 'granted') return { problem: statuses[COARSE] === 'unavailable' ? 'off' : 'denied' };

  // Left to itself, the library asks for permission, and for updates in the background.
  Geolocation.setRNConfiguration({
    skipPermissionRequests: true,
    authorizationLevel: 'whenInUse',
    enableBackgroundLocationUpdates: false,
  });
  const precise = effort === 'precise' && statuses[FINE] === 'granted';
  return precise && Platform.OS === 'android' ? readFromSatellitesOrNetwork() : readPosition(Geolocation, precise);
}

export const openLocationSettings: (() => void) | null = () => void Linking.openSettings();

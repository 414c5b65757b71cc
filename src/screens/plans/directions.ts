import Bike from 'lucide-react-native/icons/bike';
import Car from 'lucide-react-native/icons/car';
import Footprints from 'lucide-react-native/icons/footprints';
import TramFront from 'lucide-react-native/icons/tram-front';
import { directionsThrough, type Travel } from '../../core/plans/directions';
import type { Place } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useRead } from '../../queries/read';
import { useMapApps } from '../../ui/device/map-apps';
import type { MapApp } from '../../ui/device/map-apps-on-device';
import { useToast } from '../../ui/Toast';
import { useOpenLink } from '../shared/outside';

export const MODE_ICONS = { walking: Footprints, driving: Car, cycling: Bike, transit: TramFront };

/** How the user last chose to travel, and with which of this device's map apps. */
export function useTravel(): Travel & { app: MapApp; offered: readonly MapApp[] } {
  const settings = useRead('readSettings');
  const { offered, googleIsMobileSite, appleIsLegacy } = useMapApps();
  const app = offered.find((other) => other === settings?.mapApp) ?? offered[0];
  const targets = {
    google: googleIsMobileSite ? 'googleMobileSite' : 'google',
    apple: appleIsLegacy ? 'appleLegacy' : 'apple',
  } as const;
  return { app, offered, target: targets[app], mode: settings?.travelMode ?? 'walking' };
}

/** Opens the map app with directions to one place. */
export function useDirections(): (place: Place) => void {
  const t = useT();
  const toast = useToast();
  const travel = useTravel();
  const openLink = useOpenLink();
  return (place) => {
    const directions = directionsThrough([place], travel);
    if (directions) openLink(directions.url);
    else toast({ text: t('plans.nowhere') });
  };
}

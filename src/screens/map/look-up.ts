import { URLSearchParams } from 'whatwg-url-minimum';
import { mapLinkTo } from '../../core/links/map/write';
import { whereabouts, type Place } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useTravel } from '../plans/directions';
import { useOpenLink } from '../shared/outside';

/** Apple Maps would search for a + as it stands. */
const appleSearchFor = (...words: (string | undefined)[]): string =>
  `https://maps.apple.com/?${new URLSearchParams({ q: words.filter(Boolean).join(', ') })}`.replaceAll('+', '%20');

/** Searches for a place in the user's map app, from which they can bring back its link. `app` is that app's name. */
export function useLookUp(place: Place): { app: string; lookUp(): void } {
  const t = useT();
  const openLink = useOpenLink();
  const { app } = useTravel();
  const name = place.shopName ?? (place.address ? undefined : place.title);
  const address = whereabouts(place);
  return {
    app: t(`plans.apps.${app}`),
    lookUp: () => openLink(app === 'apple' ? appleSearchFor(name, address) : mapLinkTo({ name, address })),
  };
}

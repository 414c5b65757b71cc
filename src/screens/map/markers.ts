import MapPin from 'lucide-react-native/icons/map-pin';
import { useCallback, useMemo } from 'react';
import type { ShownCluster } from '../../core/places';
import type { Card } from '../../core/library/cards';
import type { Pin, Precision } from '../../core/model';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import type { MapMarker } from '../../ui/map/props';
import { useBeenMark } from '../journal/been';
import { useGenres } from '../shared/genres';

const NO_GENRE = { colour: '#8A7A68', icon: MapPin };

/** How close a map goes to a pin, so that it shows about the area that the pin stands for. */
export const ZOOM_FOR: Record<Precision, number> = {
  exact: 14.5,
  block: 14,
  station: 13.5,
  town: 13,
  view: 13,
  city: 10,
  region: 6.5,
};

type Place = Pick<Card, 'id' | 'title' | 'shopName' | 'genreId'>;

/** A place's marker, in its genre's colour and with its icon. */
export function usePlaceMarker(): (place: Place, pin: Pin) => MapMarker {
  const t = useT();
  const genres = useGenres();
  return useCallback(
    (place, { lat, lng, precision }) => {
      const { colour, icon } = genres.get(place.genreId) ?? NO_GENRE;
      const name = placeName(place);
      const approximate = precision !== 'exact';
      const label = approximate ? t('map.approximateMarker', { name }) : name;
      return { id: place.id, lat, lng, colour, icon, approximate, label };
    },
    [t, genres],
  );
}

export const markerIdOf = ({ card, key }: ShownCluster): string => card?.id ?? key;

export function useClusterMarkers(clusters: ShownCluster[] | undefined, selectedId: string | null): MapMarker[] {
  const t = useT();
  const genres = useGenres();
  const placeMarker = usePlaceMarker();
  const beenMark = useBeenMark();

  const markers = useMemo(() => {
    function markerOf(cluster: ShownCluster): MapMarker {
      const { card, lat, lng, count } = cluster;
      if (card?.pin) {
        const [marker, been] = [placeMarker(card, card.pin), beenMark(card)];
        const label = been ? `${marker.label}, ${been.label}` : marker.label;
        return { ...marker, label, badge: been?.icon, caption: cluster.hasRoom ? placeName(card) : undefined };
      }
      const shares = cluster.genres.map((share) => ({
        colour: (genres.get(share.genreId) ?? NO_GENRE).colour,
        count: share.count,
      }));
      const label = t(cluster.stacked ? 'map.stack' : 'map.cluster', { count });
      return { id: markerIdOf(cluster), lat, lng, colour: NO_GENRE.colour, number: count, shares, label };
    }
    return (clusters ?? []).map(markerOf);
  }, [clusters, genres, placeMarker, beenMark, t]);

  return useMemo(
    () => markers.map((marker) => (marker.id === selectedId ? { ...marker, selected: true } : marker)),
    [markers, selectedId],
  );
}

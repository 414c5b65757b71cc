import Maximize2 from 'lucide-react-native/icons/maximize-2';
import { useMemo, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { IconButton } from '../../ui/IconButton';
import { radius, space, useIsWide } from '../../ui/theme';
import { colours } from '../../ui/theme/colours';
import { PlacesMap } from '../map/PlacesMap';
import { Sheet } from '../shared/Sheet';
import type { ShownStop } from './stop-edits';

interface Props {
  stops: ShownStop[];
  onStopPress(id: string): void;
}

/** A marker's number is white, so its colour is the light scheme's in both. */
export const stopColour = ({ visited }: ShownStop): string => (visited ? colours.light.muted : colours.light.accent);

const styles = StyleSheet.create({
  small: { height: 200, borderRadius: radius.md },
  large: { flex: 1, marginRight: space.lg, marginBottom: space.lg, borderRadius: radius.md },
  inSheet: { flex: 1, marginTop: space.sm },
  enlarge: { position: 'absolute', top: space.sm, right: space.sm },
});

/** Fills the side of a wide window. On a phone it keeps still in the page, which scrolls, and can be enlarged. */
export function RouteMap({ stops, onStopPress }: Props): ReactElement {
  const t = useT();
  const wide = useIsWide();
  const [enlarged, setEnlarged] = useState(false);
  const markers = useMemo(
    () =>
      stops.flatMap((stop, i) => {
        if (!stop.pin) return [];
        const { lat, lng } = stop.pin;
        return {
          id: stop.id,
          lat,
          lng,
          number: i + 1,
          colour: stopColour(stop),
          label: `${i + 1}. ${placeName(stop)}`,
        };
      }),
    [stops],
  );
  const route = {
    markers,
    lines: markers.length > 1 ? [{ id: 'route', points: markers, colour: colours.light.accent }] : [],
    fit: markers,
  };

  if (wide) return <PlacesMap {...route} onMarkerPress={onStopPress} style={styles.large} />;
  return (
    <View>
      <PlacesMap {...route} interactive={false} onMarkerPress={onStopPress} style={styles.small} />
      <IconButton
        kind="floating"
        icon={Maximize2}
        label={t('plans.enlarge')}
        onPress={() => setEnlarged(true)}
        style={styles.enlarge}
      />
      {enlarged && (
        <Sheet title={t('plans.route')} scrolls={false} onClose={() => setEnlarged(false)}>
          <PlacesMap {...route} style={styles.inSheet} />
        </Sheet>
      )}
    </View>
  );
}

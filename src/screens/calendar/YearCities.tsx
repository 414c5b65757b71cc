import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { City } from '../../core/library/cities';
import { useLanguage, useT } from '../../i18n';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed } from '../../ui/theme';
import { cityName } from '../shared/area-text';

const MOST_BARS = 6;

const useStyles = themed((colours) => ({
  section: { paddingHorizontal: space.lg },
  line: { justifyContent: 'space-between' },
  track: { borderRadius: radius.pill, backgroundColor: colours.sunken },
  bar: { height: 6, borderRadius: radius.pill, backgroundColor: colours.accent },
}));

/** The cities with the most places as bars, and the rest by name. */
export function YearCities({ cities }: { cities: City[] }): ReactElement | null {
  const t = useT();
  const styles = useStyles();
  const language = useLanguage();
  const [first] = cities;
  if (!first) return null;

  const others = cities.slice(MOST_BARS).map(({ names }) => cityName(names, language));
  return (
    <Stack style={styles.section}>
      <Text variant="title" role="heading" aria-level={2}>
        {t('calendar.year.cities')}
      </Text>
      {cities.slice(0, MOST_BARS).map(({ id, names, count }) => (
        <Stack key={id} gap="xs">
          <Inline wrap style={styles.line}>
            <Text variant="strong">{cityName(names, language)}</Text>
            <Text variant="caption" tone="muted">
              {t('map.places', { count })}
            </Text>
          </Inline>
          <View style={styles.track}>
            <View style={[styles.bar, { width: `${(100 * count) / first.count}%` }]} />
          </View>
        </Stack>
      ))}
      {others.length > 0 && <Text tone="muted">{others.join(' · ')}</Text>}
    </Stack>
  );
}

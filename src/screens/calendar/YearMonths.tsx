import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Year } from '../../core/journal';
import { useT } from '../../i18n';
import { Text } from '../../ui/Text';
import { radius, space, themed } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { StoredPhoto } from '../shared/StoredPhoto';
import { addMonths, YEAR, type Month } from './months';
import { usePartName } from './names';

const useStyles = themed((colours) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', paddingHorizontal: space.lg - 3 },
  cell: { width: '25%', padding: 3 },
  tile: {
    flexGrow: 1,
    minHeight: 88,
    justifyContent: 'space-between',
    padding: 6,
    borderRadius: radius.md,
    backgroundColor: colours.sunken,
  },
  visited: { backgroundColor: colours.accentSoft },
  name: { alignSelf: 'flex-start' },
  count: { alignSelf: 'flex-end' },
  tab: { paddingHorizontal: 6, borderRadius: 8, overflow: 'hidden' },
  onPicture: { backgroundColor: colours.paper },
}));

interface Props {
  year: string;
  months: Year['months'];
  onOpen(month: Month): void;
}

/** Twelve tiles, each with its month's best picture and its number of visits. */
export function YearMonths({ year, months, onOpen }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const nameOf = usePartName('month');

  function tile(month: Month): ReactElement {
    const { visitCount: count = 0, picture } = months[month] ?? {};
    const tab = [styles.tab, picture ? styles.onPicture : null];
    return (
      <View key={month} style={styles.cell}>
        <Touchable
          aria-label={`${nameOf(month)} ${t('calendar.visits', { count })}`}
          onPress={() => onOpen(month)}
          style={[styles.tile, count > 0 && styles.visited]}
        >
          {picture ? <StoredPhoto name={picture} style={StyleSheet.absoluteFill} /> : null}
          <Text variant="label" tone={count > 0 ? 'ink' : 'muted'} style={[tab, styles.name]}>
            {nameOf(month)}
          </Text>
          {count > 0 && (
            <Text variant="label" tone="accent" style={[tab, styles.count]}>
              {count}
            </Text>
          )}
        </Touchable>
      </View>
    );
  }

  return <View style={styles.grid}>{Array.from({ length: YEAR }, (_, i) => tile(addMonths(`${year}-01`, i)))}</View>;
}

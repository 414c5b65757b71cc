import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Year } from '../../core/journal';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Text } from '../../ui/Text';
import { radius, space, themed } from '../../ui/theme';
import { PHOTO } from '../../ui/theme/colours';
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
    padding: space.sm,
    borderRadius: radius.md,
    backgroundColor: colours.sunken,
  },
  visited: { backgroundColor: colours.accentSoft },
  shade: { backgroundColor: PHOTO.shade },
  count: { textAlign: 'right' },
  onPicture: { color: PHOTO.ink },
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
  const formatDate = useFormatDate();
  const nameOf = usePartName('month');

  function tile(month: Month): ReactElement {
    const { visitCount: count = 0, picture } = months[month] ?? {};
    const ink = picture ? styles.onPicture : null;
    return (
      <View key={month} style={styles.cell}>
        <Touchable
          aria-label={`${formatDate(month, 'month')}, ${t('calendar.visits', { count })}`}
          onPress={() => onOpen(month)}
          style={[styles.tile, count > 0 && styles.visited]}
        >
          {picture ? (
            <StoredPhoto name={picture} style={StyleSheet.absoluteFill}>
              <View style={[StyleSheet.absoluteFill, styles.shade]} />
            </StoredPhoto>
          ) : null}
          <Text variant="label" tone={count > 0 ? 'ink' : 'muted'} style={ink}>
            {nameOf(month)}
          </Text>
          {count > 0 && (
            <Text variant="title" maxFontSizeMultiplier={1.3} style={[styles.count, ink]}>
              {count}
            </Text>
          )}
        </Touchable>
      </View>
    );
  }

  return <View style={styles.grid}>{Array.from({ length: YEAR }, (_, i) => tile(addMonths(`${year}-01`, i)))}</View>;
}

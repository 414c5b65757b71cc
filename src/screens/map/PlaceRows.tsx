import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { PlaceList } from '../../core/places/lists';
import type { Card } from '../../core/library/cards';
import { hostOf } from '../../core/links/url';
import type { Point } from '../../core/model';
import { placeName } from '../../core/plans/place';
import { useLanguage } from '../../i18n';
import { List } from '../../ui/List';
import { column, space } from '../../ui/theme';
import { HoursBadge } from '../hours/HoursBadge';
import { useNavigator } from '../routes';
import { areaText } from '../shared/area-text';
import { useGenres } from '../shared/genres';
import { ItemRow } from '../shared/ItemRow';
import { useDistanceText } from './position';

/** How many places a list reads at first. */
export const FIRST_ROWS = 40;

interface Props {
  list: PlaceList;
  position: Point | undefined;
  /** The end is near, and this many cards are wanted. */
  onLimit(limit: number): void;
  header?: ReactElement;
  trailing?(card: Card): ReactNode;
}

const styles = StyleSheet.create({
  column: { ...column, paddingHorizontal: space.lg },
  content: { paddingBottom: space.lg },
});

/** Places with their distances. Each leads to its Detail. */
export function PlaceRows({ list: { cards, count }, position, onLimit, header, trailing }: Props): ReactElement {
  const navigation = useNavigator();
  const language = useLanguage();
  const genres = useGenres();
  const distanceTo = useDistanceText(position);
  const detailOf = (card: Card): string =>
    [
      distanceTo(card.pin),
      genres.get(card.genreId)?.label,
      areaText(card.area, language) ?? card.address ?? hostOf(card.url),
    ]
      .filter(Boolean)
      .join(' · ');

  return (
    <List
      data={cards}
      renderItem={({ item }) => (
        <View style={styles.column}>
          <ItemRow
            testID="place"
            card={item}
            title={placeName(item)}
            detail={detailOf(item)}
            below={<HoursBadge card={item} />}
            onPress={() => navigation.navigate('Item', { id: item.id })}
            trailing={trailing?.(item)}
          />
        </View>
      )}
      onEndReached={() => cards.length < count && onLimit(cards.length * 2)}
      ListHeaderComponent={header}
      ListHeaderComponentStyle={styles.column}
      contentContainerStyle={styles.content}
    />
  );
}

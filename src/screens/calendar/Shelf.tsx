import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import type { Card } from '../../core/library/cards';
import { placeName } from '../../core/plans/place';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { space, type } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { useNavigator } from '../routes';
import { CardPhoto } from '../shared/CardPhoto';

export interface Shelved {
  card: Card;
  /** In place of the card's own. */
  picture: string | null | undefined;
  detail: string;
}

const styles = StyleSheet.create({
  title: { paddingHorizontal: space.lg },
  strip: { gap: space.md, paddingHorizontal: space.lg },
  card: { width: 140, gap: 2 },
  photo: { aspectRatio: 1, marginBottom: space.xs },
  name: { ...type.title, fontSize: 16, lineHeight: 21 },
});

/** A few items under a title, on one line that scrolls sideways. With none, nothing. */
export function Shelf({ title, items }: { title: string; items: Shelved[] }): ReactElement | null {
  const navigation = useNavigator();
  if (items.length === 0) return null;
  return (
    <Stack gap="sm">
      <Text variant="title" role="heading" aria-level={2} style={styles.title}>
        {title}
      </Text>
      <ScrollView horizontal showsHorizontalScrollIndicator={false} contentContainerStyle={styles.strip}>
        {items.map(({ card, picture, detail }, i) => (
          <Touchable key={i} onPress={() => navigation.navigate('Item', { id: card.id })} style={styles.card}>
            <CardPhoto card={{ ...card, localThumbPath: picture ?? card.localThumbPath }} style={styles.photo} />
            <Text numberOfLines={2} style={styles.name}>
              {placeName(card)}
            </Text>
            <Text variant="caption" tone="muted" numberOfLines={2}>
              {detail}
            </Text>
          </Touchable>
        ))}
      </ScrollView>
    </Stack>
  );
}

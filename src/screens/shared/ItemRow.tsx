import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import type { Card } from '../../core/library/cards';
import { hostOf } from '../../core/links/url';
import { Inline, Stack } from '../../ui/Stack';
import { Text, type Tone } from '../../ui/Text';
import { space } from '../../ui/theme';
import { Touchable, type TouchableProps } from '../../ui/Touchable';
import { CardPhoto } from './CardPhoto';

interface Props extends Pick<TouchableProps, 'role' | 'aria-checked' | 'testID'> {
  card: Pick<Card, 'url' | 'localThumbPath' | 'title'>;
  /** In place of the card's title, as where a place goes by its shop name. */
  title?: string;
  /** The site's name, if left out. */
  detail?: string;
  detailTone?: Tone;
  /** False where the photo is already shown beside it. */
  photo?: boolean;
  /** A further line under the detail. */
  below?: ReactNode;
  onPress?(): void;
  /** Beside the pressable part, so it may hold controls of its own. */
  trailing?: ReactNode;
}

const styles = StyleSheet.create({
  main: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.md, paddingVertical: space.sm },
  photo: { width: 64, height: 64 },
});

/** An item on one line: its photo, its title and a detail. */
export function ItemRow({
  card,
  title = card.title,
  detail = hostOf(card.url),
  detailTone = 'muted',
  photo = true,
  below,
  onPress,
  trailing,
  ...access
}: Props): ReactElement {
  const content = (
    <>
      {photo && <CardPhoto card={card} small style={styles.photo} />}
      <Stack gap="none" fill>
        <Text variant="strong" numberOfLines={2}>
          {title}
        </Text>
        <Text variant="caption" tone={detailTone} numberOfLines={2}>
          {detail}
        </Text>
        {below}
      </Stack>
    </>
  );
  return (
    <Inline>
      {onPress ? (
        <Touchable {...access} onPress={() => onPress()} style={styles.main}>
          {content}
        </Touchable>
      ) : (
        <Inline testID={access.testID} style={styles.main}>
          {content}
        </Inline>
      )}
      {trailing}
    </Inline>
  );
}

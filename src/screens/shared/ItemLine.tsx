import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { space, type } from '../../ui/theme';
import { HoursBadge } from '../hours/HoursBadge';
import { useCardWords } from './card-words';
import { CardButton, CardDateline, CardMarks, CardStatus, CardTick, type CardProps } from './CardParts';
import { CardPhoto } from './CardPhoto';

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  photo: { width: 60, height: 60 },
  name: { ...type.title, fontSize: 16, lineHeight: 21 },
});

/** An item in the compact list, which says what its card does in three lines. */
export const ItemLine = memo(function ItemLine(props: CardProps): ReactElement {
  const { card, genre, distance, selected } = props;
  const { name, where, title, date, status } = useCardWords(card, distance);

  return (
    <CardButton {...props} style={styles.line}>
      <CardPhoto card={card} small style={styles.photo} />
      <Stack gap="none" fill>
        <Text variant="strong" numberOfLines={where || title ? 1 : 2} style={styles.name}>
          {name}
        </Text>
        {where || title ? (
          <Text variant="caption" tone="muted" numberOfLines={1}>
            <Text variant="caption">{where}</Text>
            {where && title ? ' · ' : ''}
            {title}
          </Text>
        ) : null}
        <HoursBadge card={card} />
        <CardDateline genre={genre} date={date} />
        <CardStatus card={card} text={status} />
      </Stack>
      {selected === undefined ? <CardMarks card={card} /> : <CardTick selected={selected} />}
    </CardButton>
  );
});

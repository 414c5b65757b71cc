import { memo, type ReactElement } from 'react';
import type { Card } from '../../core/library/cards';
import { Text } from '../../ui/Text';
import { space, themed, type } from '../../ui/theme';
import { HoursBadge } from '../hours/HoursBadge';
import { useCardWords } from './card-words';
import { CardButton, CardDateline, CardMarks, CardStatus, CardTick, type CardProps } from './CardParts';
import { CardPhoto } from './CardPhoto';

/** Widths over heights. A reel is the tallest that is kept whole, and a banner is cropped so as not to be a sliver. */
const RATIOS = { tallest: 9 / 16, widest: 3 / 2, unknown: 4 / 3, drawn: 3 / 2 };

function ratioOf({ localThumbPath, coverRatio }: Card): number {
  if (!localThumbPath) return RATIOS.drawn;
  return Math.min(RATIOS.widest, Math.max(RATIOS.tallest, coverRatio ?? RATIOS.unknown));
}

const useStyles = themed((colours) => ({
  card: { gap: 2 },
  photo: { marginBottom: 6 },
  marks: { position: 'absolute', left: space.sm, top: space.sm },
  tick: { position: 'absolute', top: space.sm, right: space.sm },
  chosen: { borderWidth: 3, borderColor: colours.accent },
  name: { ...type.title, fontSize: 16, lineHeight: 21 },
  where: { fontWeight: '600' },
}));

/** An item in the grid: its picture in its own shape, then its name, its area and its title. */
export const ItemCard = memo(function ItemCard(props: CardProps): ReactElement {
  const { card, genre, distance, selected } = props;
  const styles = useStyles();
  const { name, where, title, date, status } = useCardWords(card, distance);

  return (
    <CardButton {...props} style={styles.card}>
      <CardPhoto card={card} style={[styles.photo, { aspectRatio: ratioOf(card) }, selected && styles.chosen]}>
        <CardMarks card={card} style={styles.marks} />
        {selected !== undefined && <CardTick selected={selected} style={styles.tick} />}
      </CardPhoto>
      <Text variant="strong" numberOfLines={card.shopName ? 2 : 3} style={styles.name}>
        {name}
      </Text>
      {where ? (
        <Text variant="caption" numberOfLines={2} style={styles.where}>
          {where}
        </Text>
      ) : null}
      <HoursBadge card={card} />
      {title ? (
        <Text variant="caption" tone="muted" numberOfLines={2}>
          {title}
        </Text>
      ) : null}
      <CardDateline genre={genre} date={date} />
      <CardStatus card={card} text={status} />
    </CardButton>
  );
});

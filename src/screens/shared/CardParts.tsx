/** What a card in the grid and a line in the list have in common. */
import Check from 'lucide-react-native/icons/check';
import Flag from 'lucide-react-native/icons/flag';
import type { ReactElement, ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import type { Card } from '../../core/library/cards';
import { kindOf } from '../../core/library/kind';
import { useT } from '../../i18n';
import { Icon, type IconShape } from '../../ui/Icon';
import { Inline } from '../../ui/Stack';
import { Text, type Tone } from '../../ui/Text';
import { radius, space, themed } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { useBeenMark } from '../journal/been';
import { GenreBadge, type ShownGenre } from './genres';

export interface CardProps {
  card: Card;
  genre: ShownGenre | undefined;
  /** From the user, where the list is sorted by it. */
  distance?: string | null;
  /** Undefined unless the list is selecting. */
  selected?: boolean;
  onPress(id: string): void;
  onLongPress?(id: string): void;
}

interface Styled {
  style?: StyleProp<ViewStyle>;
}

const useStyles = themed((colours) => ({
  mark: {
    width: 26,
    height: 26,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    backgroundColor: colours.surface,
  },
  tick: { borderWidth: 2, borderColor: colours.outline },
  ticked: { borderColor: colours.surface, backgroundColor: colours.accent },
  dateline: { columnGap: space.sm },
  shrinks: { flexShrink: 1 },
}));

/** Opens the item, or is a checkbox while the list is selecting. */
export function CardButton({
  card,
  selected,
  onPress,
  onLongPress,
  style,
  children,
}: CardProps & Styled & { children: ReactNode }): ReactElement {
  return (
    <Touchable
      testID="card"
      role={selected === undefined ? 'button' : 'checkbox'}
      aria-checked={selected}
      onPress={() => onPress(card.id)}
      onLongPress={onLongPress && (() => onLongPress(card.id))}
      style={style}
    >
      {children}
    </Touchable>
  );
}

export function CardTick({ selected, style }: { selected: boolean } & Styled): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.mark, styles.tick, selected && styles.ticked, style]}>
      {selected && <Icon shape={Check} size={16} tone="onAccent" />}
    </View>
  );
}

/** Whether the user has been there, and whether they want to go. */
export function CardMarks({ card, style }: { card: Card } & Styled): ReactElement | null {
  const t = useT();
  const styles = useStyles();
  const { toVisit } = card;
  const been = useBeenMark()(card);
  if (!been && !toVisit) return null;

  const mark = (shape: IconShape, tone: Tone, label: string): ReactElement => (
    <View role="img" aria-label={label} style={styles.mark}>
      <Icon shape={shape} size={15} tone={tone} />
    </View>
  );
  return (
    <Inline gap="xs" style={style}>
      {been && mark(been.icon, been.tone, been.label)}
      {toVisit && mark(Flag, 'accent', t(`item.verbs.${kindOf(card)}.want`))}
    </Inline>
  );
}

/** The genre and the date. Where both do not fit, the date takes the next line whole. */
export function CardDateline({ genre, date }: Pick<CardProps, 'genre'> & { date: string }): ReactElement {
  const styles = useStyles();
  return (
    <Inline gap="none" wrap style={styles.dateline}>
      {genre && (
        <Inline gap="xs" style={styles.shrinks}>
          <GenreBadge genre={genre} size={16} />
          <Text variant="caption" tone="muted" numberOfLines={1} style={styles.shrinks}>
            {genre.label}
          </Text>
        </Inline>
      )}
      <Text variant="caption" tone="muted" style={styles.shrinks}>
        {date}
      </Text>
    </Inline>
  );
}

export function CardStatus({ card, text }: { card: Card; text: string }): ReactElement | null {
  if (!text) return null;
  return (
    <Text variant="caption" tone={card.fetchStatus === 'failed' ? 'danger' : 'muted'} numberOfLines={3}>
      {text}
    </Text>
  );
}

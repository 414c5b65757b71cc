import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Day } from '../../core/model';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, themed, TOUCH } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { StoredPhoto } from '../shared/StoredPhoto';
import { useWeekendStyle } from './weekend';

/** What a day holds. */
export interface Marks {
  /** Under its number. */
  drawn: ReactNode;
  /** What a screen reader says for that. */
  spoken: string;
  /** The name of a picture that fills the day. */
  picture: string | null;
}

interface Props {
  day: Day;
  isToday: boolean;
  isChosen: boolean;
  /** Between the two ends of a chosen run of days. */
  isBetween: boolean;
  /** Has room for marks, as in the Calendar and not in a date picker. */
  tall: boolean;
  marks: Marks | undefined;
  onChoose(day: Day): void;
}

const GAP = 1.5;
const INSET = GAP + 2;

const useStyles = themed((colours) => ({
  cell: { flex: 1, minHeight: TOUCH, alignItems: 'center', justifyContent: 'center', borderRadius: radius.sm },
  tall: { minHeight: 58 },
  picture: { position: 'absolute', top: GAP, right: GAP, bottom: GAP, left: GAP },
  pictured: { alignItems: 'flex-start', justifyContent: 'space-between' },
  between: { borderRadius: 0, backgroundColor: colours.accentSoft },
  framed: { borderRadius: radius.sm, borderWidth: 3, borderColor: colours.accent },
  number: {
    minWidth: 32,
    minHeight: 32,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    borderWidth: 1.5,
    borderColor: 'transparent',
  },
  // On a tab of paper, so that the picture stays bright and the number is legible on any.
  tab: {
    margin: INSET,
    minWidth: 22,
    minHeight: 20,
    paddingHorizontal: 2,
    borderRadius: 7,
    backgroundColor: colours.paper,
  },
  today: { borderColor: colours.accent },
  chosen: { borderColor: colours.accent, backgroundColor: colours.accent },
  small: { fontSize: 12, lineHeight: 16 },
  marks: { height: 12 },
  marksTab: {
    margin: INSET,
    alignSelf: 'center',
    paddingHorizontal: 1,
    borderRadius: radius.pill,
    backgroundColor: colours.paper,
  },
}));

export function DayCell({ day, isToday, isChosen, isBetween, tall, marks, onChoose }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const formatDate = useFormatDate();
  const weekend = useWeekendStyle()(day);
  const picture = marks?.picture;
  return (
    <Touchable
      role="radio"
      aria-checked={isChosen || isBetween}
      aria-label={[formatDate(day, 'full'), isToday && t('calendar.today'), marks?.spoken].filter(Boolean).join(', ')}
      onPress={() => onChoose(day)}
      style={[styles.cell, tall && styles.tall, picture ? styles.pictured : null, isBetween && styles.between]}
    >
      {picture ? (
        <StoredPhoto small name={picture} style={styles.picture}>
          {isChosen && <View style={[StyleSheet.absoluteFill, styles.framed]} />}
        </StoredPhoto>
      ) : null}
      <View style={[styles.number, picture ? styles.tab : null, isToday && styles.today, isChosen && styles.chosen]}>
        <Text
          variant={marks ? 'strong' : 'body'}
          tone={isChosen ? 'onAccent' : 'ink'}
          maxFontSizeMultiplier={1.4}
          style={[picture ? styles.small : null, !isChosen && weekend]}
        >
          {Number(day.slice(-2))}
        </Text>
      </View>
      {tall && (
        <Inline gap="none" style={[styles.marks, picture ? styles.marksTab : null]}>
          {marks?.drawn}
        </Inline>
      )}
    </Touchable>
  );
}

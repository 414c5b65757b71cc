import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Day } from '../../core/model';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, themed, TOUCH } from '../../ui/theme';
import { PHOTO } from '../../ui/theme/colours';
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
  /** Has room for marks, as in the Calendar and not in a date picker. */
  tall: boolean;
  marks: Marks | undefined;
  onChoose(day: Day): void;
}

const GAP = 1.5;

const useStyles = themed((colours) => ({
  cell: { flex: 1, minHeight: TOUCH, alignItems: 'center', justifyContent: 'center', borderRadius: radius.sm },
  tall: { minHeight: 58 },
  picture: { position: 'absolute', top: GAP, right: GAP, bottom: GAP, left: GAP },
  shade: { borderRadius: radius.sm, backgroundColor: PHOTO.shade },
  framed: { borderWidth: 3, borderColor: colours.accent },
  number: {
    minWidth: 32,
    minHeight: 32,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    borderWidth: 1.5,
    borderColor: 'transparent',
  },
  today: { borderColor: colours.accent },
  todayOnPicture: { borderColor: PHOTO.ink },
  chosen: { borderColor: colours.accent, backgroundColor: colours.accent },
  onPicture: { color: PHOTO.ink },
  marks: { height: 12 },
}));

export function DayCell({ day, isToday, isChosen, tall, marks, onChoose }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const formatDate = useFormatDate();
  const weekend = useWeekendStyle()(day);
  const picture = marks?.picture;
  return (
    <Touchable
      role="radio"
      aria-checked={isChosen}
      aria-label={[formatDate(day, 'full'), isToday && t('calendar.today'), marks?.spoken].filter(Boolean).join(', ')}
      onPress={() => onChoose(day)}
      style={[styles.cell, tall && styles.tall]}
    >
      {picture ? (
        <StoredPhoto small name={picture} style={styles.picture}>
          <View style={[StyleSheet.absoluteFill, styles.shade, isChosen && styles.framed]} />
        </StoredPhoto>
      ) : null}
      <View
        style={[styles.number, isToday && (picture ? styles.todayOnPicture : styles.today), isChosen && styles.chosen]}
      >
        <Text
          variant={marks ? 'strong' : 'body'}
          tone={isChosen ? 'onAccent' : 'ink'}
          maxFontSizeMultiplier={1.4}
          style={!isChosen && (picture ? styles.onPicture : weekend)}
        >
          {Number(day.slice(-2))}
        </Text>
      </View>
      {tall && (
        <Inline gap="none" style={styles.marks}>
          {marks?.drawn}
        </Inline>
      )}
    </Touchable>
  );
}

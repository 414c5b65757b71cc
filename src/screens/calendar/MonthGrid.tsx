import { useMemo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Day } from '../../core/model';
import { useFormatDate } from '../../i18n/dates';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { space } from '../../ui/theme';
import { DayCell, type Marks } from './DayCell';
import { firstWeekday, monthOf, weeksOf, type Month } from './months';
import { usePartName } from './names';
import { useWeekendStyle } from './weekend';

export interface MonthGridProps {
  month: Month;
  today: Day;
  chosen: Day | null;
  /** Makes the choice a run of days, from `chosen` to this. */
  chosenUntil?: Day | null;
  onChoose(day: Day): void;
  marksOf?(day: Day): Marks | undefined;
}

const FIRST_WEEKDAY = firstWeekday();

const styles = StyleSheet.create({
  weekday: { flex: 1, paddingVertical: space.xs },
  week: { alignItems: 'stretch' },
  blank: { flex: 1 },
});

export function MonthGrid({ month, today, chosen, chosenUntil, onChoose, marksOf }: MonthGridProps): ReactElement {
  const formatDate = useFormatDate();
  const weekdayOf = usePartName('weekday');
  const weekendStyle = useWeekendStyle();
  const weeks = useMemo(() => weeksOf(month, FIRST_WEEKDAY), [month]);

  const cell = (day: Day): ReactElement =>
    monthOf(day) === month ? (
      <DayCell
        key={day}
        {...{ day, onChoose }}
        isToday={day === today}
        isChosen={day === chosen || day === chosenUntil}
        isBetween={Boolean(chosen && chosenUntil && day > chosen && day < chosenUntil)}
        tall={marksOf !== undefined}
        marks={marksOf?.(day)}
      />
    ) : (
      <View key={day} style={styles.blank} />
    );

  return (
    <View role="radiogroup" aria-label={formatDate(month, 'month')}>
      <Inline gap="none" aria-hidden>
        {weeks[0]?.map((day) => (
          <Text
            key={day}
            variant="caption"
            tone="muted"
            centred
            maxFontSizeMultiplier={1.3}
            style={[styles.weekday, weekendStyle(day)]}
          >
            {weekdayOf(day)}
          </Text>
        ))}
      </Inline>
      {weeks.map((week) => (
        <Inline key={week[0]} gap="none" style={styles.week}>
          {week.map(cell)}
        </Inline>
      ))}
    </View>
  );
}

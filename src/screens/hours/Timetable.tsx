import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { rowsOf, type Hours } from '../../core/hours';
import type { Day } from '../../core/model';
import { useT } from '../../i18n';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useDaysText } from './day-names';
import { useSpansText } from './wording';

const styles = StyleSheet.create({
  row: { alignItems: 'flex-start', justifyContent: 'space-between' },
  days: { flexShrink: 1, fontSize: 15 },
  spans: { flexShrink: 1, fontSize: 15, textAlign: 'right', fontVariant: ['tabular-nums'] },
  today: { fontWeight: '600' },
});

/** The week and its exceptions, with the days that have the same hours together. The row for `today` is bold. */
export function Timetable({ hours, today }: { hours: Hours; today?: Day }): ReactElement {
  const t = useT();
  const daysText = useDaysText();
  const spansText = useSpansText();
  return (
    <Stack gap="xs" testID="timetable">
      {rowsOf(hours, today).map(({ spans, isToday, ...days }, at) => {
        const [name, tone] = [daysText(days), isToday ? ('ink' as const) : ('muted' as const)];
        return (
          <Inline key={at} gap="lg" style={styles.row}>
            <Text
              tone={tone}
              accessibilityLabel={isToday ? t('hours.today', { days: name }) : undefined}
              style={[styles.days, isToday && styles.today]}
            >
              {name}
            </Text>
            <Text tone={spans?.length || isToday ? 'ink' : 'muted'} style={[styles.spans, isToday && styles.today]}>
              {spansText(spans, '\n')}
            </Text>
          </Inline>
        );
      })}
    </Stack>
  );
}

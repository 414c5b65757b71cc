import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Day } from '../../core/model';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useToday } from '../../queries/clock';
import { Button } from '../../ui/Button';
import { Row } from '../../ui/Group';
import { IconButton } from '../../ui/IconButton';
import { Sheet } from '../shared/Sheet';
import { MonthPager } from './MonthPager';
import { monthOf, type Month } from './months';

interface Props {
  label: string;
  /** With no date, the row is only this quiet invitation. */
  addLabel?: string;
  value: Day | null;
  /** Left out, the date is only shown. */
  onChange?(day: Day | null): void;
}

/** As tall as the longest month, so that the arrows stay under the thumb while pages turn. */
const styles = StyleSheet.create({ sixWeeks: { minHeight: 334 } });

/** A row of a `Group` that shows a date, and opens a calendar to choose it. */
export function DateRow({ label, addLabel, value, onChange }: Props): ReactElement {
  const t = useT();
  const formatDate = useFormatDate();
  const now = useToday();
  const [month, setMonth] = useState<Month | null>(null);

  function choose(day: Day): void {
    setMonth(null);
    onChange?.(day);
  }

  return (
    <>
      <Row
        {...(addLabel && !value
          ? { icon: Plus, tone: 'muted', title: addLabel }
          : { icon: CalendarDays, title: label, detail: value ? formatDate(value, 'full') : t('calendar.noDate') })}
        onPress={onChange && (() => setMonth(monthOf(value ?? now)))}
        trailing={
          value && onChange ? (
            <IconButton icon={X} tone="muted" label={t('calendar.clear')} onPress={() => onChange(null)} />
          ) : undefined
        }
      />
      {month === null ? null : (
        <Sheet
          title={label}
          onClose={() => setMonth(null)}
          footer={<Button label={t('calendar.today')} onPress={() => choose(now)} />}
        >
          <View style={styles.sixWeeks}>
            <MonthPager month={month} today={now} chosen={value} onTurn={setMonth} onChoose={choose} />
          </View>
        </Sheet>
      )}
    </>
  );
}

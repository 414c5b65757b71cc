import CalendarDays from 'lucide-react-native/icons/calendar-days';
import X from 'lucide-react-native/icons/x';
import { useState, type ReactElement } from 'react';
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
  value: Day | null;
  /** Left out, the date is only shown. */
  onChange?(day: Day | null): void;
}

/** A row of a `Group` that shows a date, and opens a calendar to choose it. */
export function DateRow({ label, value, onChange }: Props): ReactElement {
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
        icon={CalendarDays}
        title={label}
        detail={value ? formatDate(value, 'full') : t('calendar.noDate')}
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
          <MonthPager month={month} today={now} chosen={value} onTurn={setMonth} onChoose={choose} />
        </Sheet>
      )}
    </>
  );
}

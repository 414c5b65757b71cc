import { useState, type ReactElement } from 'react';
import type { Day } from '../../core/model';
import { MOST_DAYS } from '../../core/plans/plan';
import { daysApart, type TripDates } from '../../core/plans/trip-days';
import { useT } from '../../i18n';
import { useToday } from '../../queries/clock';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useToast } from '../../ui/Toast';
import { MonthPager } from '../calendar/MonthPager';
import { monthOf } from '../calendar/months';
import { useDatesText } from './wording';

/** One tap chooses the first day, and the next the last. Until that, `lastDay` is null. */
export function DatesPicker({ value, onChange }: { value: TripDates; onChange(dates: TripDates): void }): ReactElement {
  const t = useT();
  const toast = useToast();
  const today = useToday();
  const datesText = useDatesText();
  const { firstDay, lastDay } = value;
  const [month, setMonth] = useState(monthOf(firstDay ?? today));

  function choose(day: Day): void {
    if (!firstDay || lastDay || day < firstDay) onChange({ firstDay: day, lastDay: null });
    else if (daysApart(firstDay, day) < MOST_DAYS) onChange({ firstDay, lastDay: day });
    else toast({ text: t('common.problem.tooManyDays', { limit: MOST_DAYS }) });
  }

  return (
    <Stack gap="xs">
      <Text variant="label" tone={lastDay ? 'accent' : 'muted'} aria-live="polite">
        {lastDay ? datesText(value) : t(firstDay ? 'trips.chooseLast' : 'trips.chooseFirst')}
      </Text>
      <MonthPager {...{ month, today }} chosen={firstDay} chosenUntil={lastDay} onTurn={setMonth} onChoose={choose} />
    </Stack>
  );
}

import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import type { Day } from '../../core/model';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useToday } from '../../queries/clock';
import { useRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { space, useIsWide } from '../../ui/theme';
import { PlanCard } from '../plans/PlanCard';
import { CardGrid } from '../shared/CardGrid';
import { useGenres } from '../shared/genres';
import { Screen } from '../shared/Screen';
import { DayMarks } from './DayMarks';
import type { MonthGridProps } from './MonthGrid';
import { MonthPager } from './MonthPager';
import { monthOf, type Month } from './months';

const styles = StyleSheet.create({
  panes: { alignItems: 'stretch' },
  side: { flexGrow: 0, flexBasis: 400 },
  pager: { paddingHorizontal: space.sm },
  day: { paddingHorizontal: space.lg, paddingVertical: space.sm },
  nothing: { paddingHorizontal: 6 },
});

function DayHeading({ day }: { day: Day }): ReactElement {
  const formatDate = useFormatDate();
  return (
    <Stack style={styles.day}>
      <Text variant="strong" role="heading" aria-level={2}>
        {formatDate(day, 'full')}
      </Text>
      {useRead('listPlans', day)?.map((plan) => (
        <PlanCard key={plan.id} plan={plan} />
      ))}
    </Stack>
  );
}

export function CalendarScreen(): ReactElement {
  const t = useT();
  const wide = useIsWide();
  const genres = useGenres();
  const now = useToday();
  /** Until the user turns a page or chooses a day, the calendar follows today. */
  const [view, setView] = useState<{ month?: Month; day?: Day }>({});
  const month = view.month ?? monthOf(now);
  const days = useRead('readCalendarMonth', month);
  const firstMarked = Object.keys(days ?? {})[0];
  const chosen = view.day ?? (month === monthOf(now) ? now : firstMarked) ?? null;

  const marksOf: MonthGridProps['marksOf'] = (date) => {
    const day = days?.[date];
    if (!day) return undefined;
    const spoken = [
      day.itemCount > 0 && t('common.items', { count: day.itemCount }),
      day.planCount > 0 && t('calendar.plans', { count: day.planCount }),
    ];
    return { drawn: <DayMarks day={day} genres={genres} />, spoken: spoken.filter(Boolean).join(', ') };
  };

  const pager = (
    <Stack style={styles.pager}>
      <MonthPager
        {...{ month, chosen, marksOf }}
        today={now}
        onTurn={(next) => setView({ month: next })}
        onChoose={(day) => setView({ month, day })}
      />
    </Stack>
  );
  const header = (
    <Stack gap="xs">
      {!wide && pager}
      {firstMarked && chosen ? <DayHeading day={chosen} /> : null}
    </Stack>
  );
  const empty =
    days && !firstMarked ? (
      <EmptyState icon={CalendarDays} title={t('calendar.emptyMonth')} text={t('calendar.howTo')} />
    ) : (
      <Text tone="muted" style={styles.nothing}>
        {days && chosen && !days[chosen] ? t('calendar.emptyDay') : null}
      </Text>
    );

  return (
    <Screen
      kind="tab"
      title={t('common.tabs.Calendar')}
      scrolls={false}
      actions={<Button kind="quiet" label={t('calendar.today')} onPress={() => setView({})} />}
    >
      <Inline fill style={styles.panes}>
        {wide && <ScrollView style={styles.side}>{pager}</ScrollView>}
        <CardGrid filter={{ day: chosen ?? `${month}-01` }} header={header} empty={empty} />
      </Inline>
    </Screen>
  );
}

import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useEffect, useRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import type { Day } from '../../core/model';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useToday } from '../../queries/clock';
import { useRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { List, type ListRef } from '../../ui/List';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { column, space, useIsWide } from '../../ui/theme';
import { useGenres } from '../shared/genres';
import { DayMarks } from './DayMarks';
import { useFeed, type Row } from './feed';
import { FeedRow } from './FeedRow';
import type { MonthGridProps } from './MonthGrid';
import { MonthPager } from './MonthPager';
import { monthOf, type Month } from './months';
import { YearAgo } from './YearAgo';

const styles = StyleSheet.create({
  panes: { alignItems: 'stretch' },
  side: { flexGrow: 0, flexBasis: 440 },
  pager: { ...column, paddingHorizontal: space.sm, paddingBottom: space.md },
  day: { ...column, justifyContent: 'space-between', paddingLeft: space.lg, paddingRight: space.xs },
  nothing: { ...column, paddingHorizontal: space.lg },
  content: { paddingBottom: space.xl },
});

interface Props {
  month: Month;
  /** Narrows the feed to one day. */
  day: Day | null;
  onShow(month: Month, day?: Day): void;
}

const renderRow = ({ item }: { item: Row }): ReactElement => <FeedRow row={item} />;
const typeOf = ({ entry }: Row): string => (!entry ? 'plans' : entry.photos.length > 0 ? 'photos' : 'visit');

/** A month's days, and its feed below them or, in a wide window, beside them. */
export function MonthView({ month, day, onShow }: Props): ReactElement {
  const t = useT();
  const wide = useIsWide();
  const today = useToday();
  const genres = useGenres();
  const formatDate = useFormatDate();
  const days = useRead('readCalendarMonth', month);
  const { rows, loadMore } = useFeed(day ?? month, days);
  const list = useRef<ListRef<Row>>(null);
  useEffect(() => void (wide && list.current?.scrollToOffset({ offset: 0, animated: false })), [wide, month, day]);

  const marksOf: MonthGridProps['marksOf'] = (date) => {
    const held = days?.[date];
    if (!held) return undefined;
    const spoken = [
      held.itemCount > 0 && t('common.items', { count: held.itemCount }),
      held.planCount > 0 && t('calendar.plans', { count: held.planCount }),
    ];
    const drawn = <DayMarks day={held} genres={genres} />;
    // A day still to come has only its dots, so that it does not look like a memory.
    return { drawn, spoken: spoken.filter(Boolean).join(', '), picture: date <= today ? held.picture : null };
  };

  const calendar = (
    <>
      <View style={styles.pager}>
        <MonthPager
          {...{ month, today, marksOf }}
          chosen={day}
          onTurn={onShow}
          onChoose={(chosen) => onShow(month, chosen === day ? undefined : chosen)}
        />
      </View>
      {!day && month === monthOf(today) && <YearAgo onOpen={(then) => onShow(monthOf(then), then)} />}
    </>
  );
  const header = (
    <>
      {!wide && calendar}
      {day ? (
        <Inline wrap gap="none" style={styles.day}>
          <Text variant="strong">{formatDate(day, 'full')}</Text>
          <Button kind="quiet" label={t('calendar.wholeMonth')} onPress={() => onShow(month)} />
        </Inline>
      ) : null}
    </>
  );
  const empty = day ? (
    <Text tone="muted" style={styles.nothing}>
      {t('calendar.emptyDay')}
    </Text>
  ) : (
    <EmptyState icon={CalendarDays} title={t('calendar.emptyMonth')} text={t('calendar.howTo')} />
  );
  const isEmpty = days && (day ? !days[day] : Object.keys(days).length === 0);

  return (
    <Inline fill style={styles.panes}>
      {wide && <ScrollView style={styles.side}>{calendar}</ScrollView>}
      <Stack fill>
        <List
          ref={list}
          data={rows}
          renderItem={renderRow}
          getItemType={typeOf}
          onEndReached={loadMore}
          ListHeaderComponent={header}
          ListEmptyComponent={isEmpty ? empty : null}
          contentContainerStyle={styles.content}
        />
      </Stack>
    </Inline>
  );
}

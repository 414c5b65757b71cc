import { useMemo, useState } from 'react';
import type { CalendarDay } from '../../core/journal';
import type { Entry } from '../../core/journal/entries';
import { compare } from '../../core/lists';
import type { Day } from '../../core/model';
import { useSteadyRead } from '../../queries/read';

export interface Row {
  id: string;
  day: Day;
  /** Left out for the day's plans. */
  entry?: Entry;
  startsDay: boolean;
}

const FIRST_ENTRIES = 12;

function rowsOf(entries: Entry[], planDays: Day[]): Row[] {
  const rows = [
    ...planDays.map((day) => ({ id: day, day })),
    ...entries.map((entry) => ({ id: `${entry.card.id} ${entry.visit.id}`, day: entry.visit.day, entry })),
  ].sort((a, b) => compare(b.day, a.day) || Number('entry' in a) - Number('entry' in b));
  return rows.map((row, i) => ({ ...row, startsDay: row.day !== rows[i - 1]?.day }));
}

/** The visits and plans of a month or a day, the latest first. More are read as the list nears its end. */
export function useFeed(
  date: string,
  days: Record<Day, CalendarDay> | undefined,
): { rows: Row[] | undefined; loadMore(): void } {
  const [asked, setAsked] = useState({ date, limit: FIRST_ENTRIES });
  const limit = asked.date === date ? asked.limit : FIRST_ENTRIES;
  const entries = useSteadyRead('listEntries', date, limit);
  const hasMore = entries !== undefined && entries.length >= limit;

  const rows = useMemo(() => {
    if (!entries || !days) return undefined;
    // A plan waits until the visits of the days after it have been read.
    const readDownTo = hasMore ? (entries.at(-1)?.visit.day ?? '') : '';
    const planDays = Object.keys(days).filter(
      (day) => days[day]?.planCount && day.startsWith(date) && day >= readDownTo,
    );
    return rowsOf(entries, planDays);
  }, [entries, days, date, hasMore]);
  return { rows, loadMore: () => hasMore && setAsked({ date, limit: limit * 2 }) };
}

import { sql } from 'kysely';
import { DateTime } from 'luxon';
import { reading } from '../core';
import { today } from '../days';
import type { Day } from '../model';
import { BEST_PICTURE, JOURNAL_TABLES, readEntries, visitsIn, type Entry, type Period } from './entries';

export interface CalendarDay {
  itemCount: number;
  /** Each genre among that day's items, once. Null stands for items with none. */
  genreIds: (string | null)[];
  planCount: number;
  /** The name of the picture that stands for the day. */
  picture: string | null;
}

/** Of a month, `YYYY-MM`, or of a single day. */
const periodOf = (date: string): Period => (date.length > 7 ? [date, date] : [`${date}-01`, `${date}-31`]);

/** The days of a month, `YYYY-MM`, that have visits or plans. */
export const readCalendarMonth = reading(
  [...JOURNAL_TABLES, 'plans'],
  async ({ db }, month: string): Promise<Record<Day, CalendarDay>> => {
    const period = periodOf(month);
    const { rows } = await sql<Omit<CalendarDay, 'genreIds'> & { day: Day; genreIds: string | null }>`
    select day, sum(items) as itemCount, max(genreIds) as genreIds, sum(plans) as planCount, max(picture) as picture
    from (
      select day, count(distinct itemId) as items, json_group_array(distinct genreId order by genreId) as genreIds,
        0 as plans, ${BEST_PICTURE} as picture
      from ${visitsIn(period)} group by day
      union all
      select date, 0, null, 1, null from plans where date between ${period[0]} and ${period[1]}
    )
    group by day order by day`.execute(db);
    return Object.fromEntries(
      rows.map(({ day, genreIds, ...rest }) => [day, { ...rest, genreIds: JSON.parse(genreIds ?? '[]') as string[] }]),
    );
  },
);

/** The latest visits of a month, `YYYY-MM`, or of a day. */
export const listEntries = reading(JOURNAL_TABLES, ({ db }, date: string, limit: number) =>
  readEntries(db, periodOf(date), limit),
);

const YEARS_REMEMBERED = 10;
/** Few people go out on the very same date, so the days around it count too. */
const DAYS_AROUND = 3;
const MOST_COMPARED = 50;

/** A photo makes the best memory, and then the user's words and a wish to go again. */
const richnessOf = ({ photos, visit }: Entry): number =>
  4 * Math.sign(photos.length) + 2 * Math.sign(visit.text.length) + Number(visit.verdict === 'again');

/** The best of this week's visits in the latest earlier year that has any. */
export const readMemory = reading(
  JOURNAL_TABLES,
  async ({ db, clock }): Promise<{ yearsAgo: number; entry: Entry } | null> => {
    const now = DateTime.fromISO(today(clock), { zone: 'utc' });
    for (let yearsAgo = 1; yearsAgo <= YEARS_REMEMBERED; yearsAgo++) {
      const dayAt = (days: number): Day => now.minus({ years: yearsAgo }).plus({ days }).toISODate() as Day;
      const entries = await readEntries(db, [dayAt(-DAYS_AROUND), dayAt(DAYS_AROUND)], MOST_COMPARED);
      const [entry] = entries.sort((a, b) => richnessOf(b) - richnessOf(a));
      if (entry) return { yearsAgo, entry };
    }
    return null;
  },
);

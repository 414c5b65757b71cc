/** From schema.org's `openingHoursSpecification` to text that a person can read and `readHours` reads back. */
import type { Language } from '../language';
import { groupBy } from '../lists';
import { EVERY_DAY } from './model';
import { runsOf } from './rows';

/** One entry, with its values as the page wrote them. Those that it left out are empty. */
export interface Specification {
  days: string[];
  opens: string;
  closes: string;
  validFrom: string;
  validThrough: string;
}

const WORDING = {
  en: { days: 'Mon Tue Wed Thu Fri Sat Sun Holidays'.split(' '), to: '–', and: ', ', closed: 'closed' },
  ja: { days: [...'月火水木金土日祝'], to: '〜', and: '・', closed: '休み' },
};
type Wording = (typeof WORDING)['en'];

const HOLIDAY = 7;
const DAY_STARTS = ['mo', 'tu', 'we', 'th', 'fr', 'sa', 'su', 'pu'];

/** Bare or as an address, in English or Japanese; -1 for anything else. */
function dayNamed(name: string): number {
  const word = name.replace(/^.*[/#:]/, '').toLowerCase();
  return Math.max(DAY_STARTS.indexOf(word.slice(0, 2)), WORDING.ja.days.indexOf(word.charAt(0)));
}

const daysOf = ({ days }: Specification): number[] =>
  days.flatMap((list) => list.split(/[,\s]+/)).flatMap((name) => (name ? dayNamed(name) : []));

/** "9:00:00+09:00" is 09:00. A time with am or pm stays as it is. */
function timeText(time: string): string {
  const [, hour, minute] = /^(?:.*T)?(\d{1,2}):(\d\d)(?!.*[ap]\.?m)/i.exec(time) ?? [];
  return hour ? `${hour.padStart(2, '0')}:${minute}` : time;
}

/** Null for a day off. Google's guide writes one as 00:00 to 00:00. */
function spanText(entry: Specification, { to }: Wording): string | null {
  const [opens, closes] = [timeText(entry.opens), timeText(entry.closes)];
  if (!/\d/.test(opens) || (opens === '00:00' && closes === '00:00')) return null;
  return `${opens}${to}${closes === '23:59' ? '24:00' : closes}`;
}

function daysText(days: number[], { days: names, to, and }: Wording): string {
  const runs = [...runsOf(days.filter((day) => day !== HOLIDAY)), ...(days.includes(HOLIDAY) ? [[HOLIDAY]] : [])];
  return runs
    .map((run) => run.map((day) => names[day]))
    .map((run) => (run.length > 2 ? `${run[0]}${to}${run.at(-1)}` : run.join(and)))
    .join(and);
}

const dateText = (date: string): string => /^\d{4}-\d\d-\d\d/.exec(date)?.[0].replaceAll('-', '/') ?? '';

/** The dates that bound an entry. One with only a start or an end is taken to be in force. */
function datesText({ validFrom, validThrough }: Specification, { to }: Wording): string {
  const [first, last] = [dateText(validFrom), dateText(validThrough)];
  return first && last ? [...new Set([first, last])].join(to) : '';
}

function linesOf(entries: Specification[], dates: string, wording: Wording): string[] {
  const covers = (entry: Specification, day: number): boolean =>
    entry.days.length === 0 ? day !== HOLIDAY : daysOf(entry).includes(day);
  const hoursOn = (day: number): string => {
    const own = entries.filter((entry) => covers(entry, day));
    const spans = new Set(own.flatMap((entry) => spanText(entry, wording) ?? []));
    return [...spans].join(', ') || (own.length > 0 || (!dates && day !== HOLIDAY) ? wording.closed : '');
  };
  return [...groupBy([...EVERY_DAY, HOLIDAY], hoursOn)].flatMap(([hours, days]) => {
    const named = dates && days.length === EVERY_DAY.length ? '' : daysText(days, wording);
    return hours ? [dates, named, hours].filter(Boolean).join(' ') : [];
  });
}

/**
 * The ordinary week, then any dates with hours of their own. `written` stands in for the week if the entries never open,
 * as where a site's template was left blank, or if they name a day that is not understood.
 */
export function textOfSpecifications(entries: Specification[], language: Language, written = ''): string {
  const wording = WORDING[language];
  if (entries.flatMap(daysOf).includes(-1)) return written;
  const byDates = groupBy(entries, (entry) => datesText(entry, wording));
  const ordinary = byDates.get('') ?? [];
  const week = ordinary.some((entry) => spanText(entry, wording)) ? linesOf(ordinary, '', wording) : [written];
  const dated = [...byDates].flatMap(([dates, group]) => (dates ? linesOf(group, dates, wording) : []));
  return [...week, ...dated].filter(Boolean).join('\n');
}

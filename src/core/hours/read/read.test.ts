import { describe, expect, test } from 'vitest';
import { readHours, readTime, spansOn } from '..';
import { dayText, weekText } from '../testing/weeks';

/** Each line is a text, with ⏎ for a line break, then => and its week. */
function reads(table: string) {
  const rows = table.trim().split('\n');
  test.each(rows.map((row) => row.trim().split(/ ?=> ?/)))('%s', (text, week) =>
    expect(weekText(readHours(text.replaceAll('⏎', '\n'))?.week)).toBe(week),
  );
}

describe('English', () =>
  reads(`
    Mon-Fri 9am-5pm, Sat 10-4, Sun closed => 5*9-17 10-16 x
    9am-5pm Mon-Fri 10am-4pm Sat & Sun => 5*9-17 2*10-16
    8am–4pm Mon–Fri, Sat 9–2 => 5*8-16 9-14 x
    11am-10pm (Sun-Thu), 11am-midnight (Fri-Sat) => 4*11-22 2*11-24 11-22
    11am–9pm⏎Tuesday to Sunday => x 6*11-21
    Daily except Monday 10-5 => x 6*10-17
    Open daily 9-5 except Sundays 10-4 => 6*9-17 10-16
    Closed Mon, Tue-Sun 9-5 => x 6*9-17
    Tues-Sat 12-3, 6-10 => x 5*12-15,18-22 x
    Lunch Mon-Fri 11:30-2:30, Dinner daily 5:30-10 => 5*11:30-14:30,17:30-22 2*17:30-22
    Closed Sunday evening. Daily 12-3, 6-10 => 6*12-15,18-22 12-15
    Thu-Sat 9-2am => 3*x 3*21-26 x
    Mon. - Fri. 9 a.m. - 5 p.m., Sat. & Sun. 10 a.m. to noon => 5*9-17 2*10-12
    Open between 9am and 5pm on weekdays => 5*9-17 2*x
    We are open from 8am to 3pm, Wednesday to Sunday => 2*x 5*8-15
    Daily 9:30-17:30 (Sat until 21:00, Sun from 11:00) => 5*9:30-17:30 9:30-21 11-17:30
    Daily, 11am–midnight (1am Fri & Sat) => 4*11-24 2*11-25 11-24
    Mon–Sat 9:00–18:00 (closed 13:00–14:00) => 6*9-13,14-18 x
    Bar: 4pm-2am daily. Kitchen: 5pm-10pm => 7*16-26
    Sunday 11-4, all other days 9-6 => 6*9-18 11-16
    Monday⏎Closed⏎Tuesday–Sunday⏎12–3 PM⏎6–10 PM => x 6*12-15,18-22
    Open 24 hours except Sunday => 6*0-24 x
    0900-1700 M-F => 5*9-17 2*x`));

describe('Japanese', () =>
  reads(`
    １１：００～２２：００ 月曜休 => x 6*11-22
    午前11時半〜午後2時、午後5時〜10時 => 7*11:30-14,17-22
    昼 11時〜2時 夜 5時〜9時 日曜休み => 6*11-14,17-21 x
    AM11:00〜PM3:00 PM5:00〜AM2:00 => 7*11-15,17-26
    日〜木 18:00〜深夜2時 金土祝前 18:00〜朝5時 => 4*18-26 2*18-29 18-26
    (月)～(金) 11:00～22:00 (土)(日) 10:00～(翌)2:00 => 5*11-22 2*10-26
    OPEN 11:00 CLOSE 20:00⏎close 火・水 => 11-20 2*x 4*11-20
    ①11:30~14:00(L.O.13:30) ②17:00~(L.O.21:00) => 7*11:30-14,17-21
    18:00~21:00 L.O. 22:00 close => 7*18-22
    [月~金] ランチ 11:30~14:00 ディナー 17:00~23:00 [土] ディナー 17:00~22:00 [日] 定休日 => 5*11:30-14,17-23 17-22 x
    ランチ 平日11:00~14:00 土日祝11:00~15:00⏎ディナー 17:00~23:00 => 5*11-14,17-23 2*11-15,17-23
    ランチ 11:30～14:00⏎土日祝 11:30～15:00⏎ディナー 17:00～23:00 => 5*11:30-14,17-23 2*11:30-15,17-23
    平日 11:30～14:00⏎土日 11:30～15:00⏎⏎18:00～22:00 => 5*11:30-14,18-22 2*11:30-15,18-22
    平日ランチ 11:30~14:00⏎ディナー 17:00~23:00 => 5*11:30-14,17-23 2*17-23
    ランチ 11:30~14:00 ※平日のみ⏎ディナー 17:00~23:00 => 5*11:30-14,17-23 2*17-23
    ランチ 11:30〜14:00(土日休み)⏎ディナー 17:00〜23:00 => 5*11:30-14,17-23 2*17-23
    11:30〜14:00(土日祝を除く) 17:00〜23:00 => 5*11:30-14,17-23 2*17-23
    11:30～14:00、17:00～22:00 土曜は夜のみ⏎定休日 日曜、月曜のランチ => 17-22 4*11:30-14,17-22 17-22 x
    11:30～14:00 17:00～22:00⏎※土日祝は通し営業 => 5*11:30-14,17-22 2*11:30-22
    17:00〜24:00 金・土は翌2:00まで => 4*17-24 2*17-26 17-24
    11:00〜22:00(15:00〜17:00は休憩) => 7*11-15,17-22
    11:00~23:00 (平日 11:00~15:00 ランチメニュー) => 7*11-23
    [平日]17:00~23:00⏎[土日]16:00~23:00⏎[ランチ]11:30~14:00 => 5*11:30-14,17-23 2*11:30-14,16-23
    ランチ(月曜を除く) 11:30〜14:00⏎ディナー 17:00〜23:00 => 17-23 6*11:30-14,17-23
    月〜金(水を除く) 11:30〜14:00 => 2*11:30-14 x 2*11:30-14 2*x
    16:00~23:00⏎平日16:00~19:00 ハッピーアワー⏎日曜 12:00~22:00 => 6*16-23 12-22
    2020/6/1 OPEN⏎17:30~22:00(L.O.)~23:00 => 7*17:30-23
    11:30~14:00 17:00~23:00⏎金 17:00~翌2:00⏎日 17:00~22:00 => 4*11:30-14,17-23 11:30-14,17-26 11:30-14,17-23 17-22
    11:00~22:00⏎テイクアウト 10:00~23:00 => 7*11-22
    平日 11:00〜22:00⏎休日 10:00〜22:00 => 5*11-22 2*10-22
    11:00〜17:00⏎営業日:金・土・日 => 4*x 3*11-17
    11:00~22:00 日曜営業 定休日 火 => 11-22 x 5*11-22
    11:00〜20:00 定休日 日曜(月曜が祝日の場合は日曜営業、月曜休み) => 6*11-20 x
    11:00〜20:00 定休日 日曜・祝日の月曜 => 6*11-20 x
    11:00〜20:00 本日の料金は500円 => 7*11-20`));

describe('OpenStreetMap and schema.org', () =>
  reads(`
    Mo-Fr 08:00-18:00; We 08:00-12:00; Su,PH off => 2*8-18 8-12 2*8-18 2*x
    Mo-Fr 09:00:00 - 17:00:00 Sa 10:00-00:00 => 5*9-17 10-24 x
    Mo-Su 00:00-23:59 => 7*0-24
    Mo-Fr 11:00-14:00; Mo-Sa 17:00-22:00 => 5*11-14,17-22 17-22 x
    <time itemprop="openingHours" datetime="Th-Tu 10:00-22:00">Come in</time> => 2*10-22 x 4*10-22
    {"opens": "09:00:00", "closes": "17:00", "dayOfWeek": ["https://schema.org/Monday", "Friday"]} => 9-17 3*x 9-17 2*x`));

describe('what cannot be told is unknown', () =>
  reads(`
    Wed-Sun 5pm till late => 2*x 5*?
    Daily 5-11pm, Fri 6pm till late => 4*17-23 ? 2*17-23
    Mon-Fri 9-5, Sat by appointment => 5*9-17 ? x
    Mon-Fri 9-5, closed Sundays => 5*9-17 ? x
    平日 17:00~24:00⏎日祝 16:00~23:00 => 5*17-24 ? 16-23
    11:00〜売り切れ次第終了⏎定休日 月・火 => 2*x 5*?
    定休日 月曜 => x 6*?
    Mon-Sat 11am-10pm. No lunch on Mondays => ? 5*11-22 x
    通常 17:00〜23:00⏎時短 15:00〜20:00 =>
    Summer 9am–9pm, winter 10am–5pm =>
    Mon⏎Tue⏎Wed⏎9-5⏎9-5⏎10-4 =>
    Temporarily closed. Mon–Fri 9–5 =>
    11:30~14:00 17:00 23:00 =>
    Closed =>
    Call 03-1234-5678 for 4-6 people =>
    Check-in 15:00, check-out 10:00 =>`));

test.each([
  ['11:00〜20:00 定休日 第2・4水曜、毎週日曜', { '2027-01-06': '11-20', '2027-01-13': 'x', '2027-01-17': 'x' }],
  ['10-6, closed on the last Friday of the month', { '2027-01-22': '10-18', '2027-01-29': 'x' }],
  ['Tu-Sa 10:00-18:00; Su[1] 12:00-16:00', { '2027-01-03': '12-16', '2027-01-10': 'x' }],
  [
    '10:00〜17:00 休館日:月曜(祝日の場合は翌日)、12/29〜1/3',
    { '2026-12-31': 'x', '2027-01-02': 'x', '2027-01-05': '10-17' },
  ],
  ['9:00〜17:00(12月〜2月は16:30まで)', { '2027-02-28': '9-16:30', '2027-03-01': '9-17' }],
  [
    'Apr-Oct 09:00-18:00; Nov-Mar 09:00-16:00; Mo off',
    { '2027-01-05': '9-16', '2027-07-06': '9-18', '2027-07-05': 'x' },
  ],
  ['Daily 9-5. Closed 24–26 December 2027', { '2027-12-25': 'x', '2028-12-25': '9-17' }],
  // Coming of Age Day, a Monday.
  ['月〜金 9:00〜17:00 祝日は休み', { '2027-01-11': '9-17' }],
])('the dates of %s', (text, days) => {
  const hours = readHours(text);
  expect(Object.fromEntries(Object.keys(days).map((day) => [day, dayText(spansOn(hours, day))]))).toEqual(days);
});

test('with no day, gives the hours that a place keeps whenever it opens', () => {
  expect(spansOn(readHours('Tue–Sun 10–5'), null)).toEqual([[600, 1020]]);
  expect(spansOn(readHours('Tue–Sun 10–5, Fridays until 8pm'), null)).toBeNull();
  expect(spansOn(readHours('closed Mondays'), null)).toBeNull();
});

test.each([
  ['11:00〜20:00 不定休', ['irregular']],
  ['11:00〜20:00 定休日 隔週水曜', ['irregular']],
  ['当面の間 11:00〜20:00 売り切れ次第終了 祝日休み', ['holidays', 'sellsOut', 'temporary']],
])('%s keeps its hours, with a caution', (text, cautions) => {
  expect(readHours(text)).toMatchObject({ week: Array(7).fill([[660, 1200]]), cautions });
});

test('reads one time of day as it is typed', () => {
  const evening = ['19:00', '7pm', ' 7 P.M. ', '１９時', '1900', '19', '午後7時', '夜7時'];
  expect(evening.map(readTime)).toEqual(evening.map(() => 1140));
  expect(['7.30 pm', '19時半', '930', 'noon', '12am'].map(readTime)).toEqual([1170, 1170, 570, 720, 0]);
  expect(['', 'soon', '19:60', '99', '7pm sharp'].map(readTime)).toEqual(Array(5).fill(null));
});

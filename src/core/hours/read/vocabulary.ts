/** The words of opening hours, in lower case and NFKC. In these lists an underscore stands for a space. */
import { EVERY_DAY } from '../model';

const WORDS = {
  /** Words that change nothing. */
  filler: `on at the a of each all is are we're be month monthly approx about around approximately o'clock
    time times hrs usually regular also public bank national service served food drink drinks フード ドリンク 料理 お料理 食事 お食事
    は の を も に や 毎月 各 曜日 時間 タイム 共 とも 他 その他 基本 基本的 原則 くらい ぐらい 位 頃 ごろ 前後 です が`,
  hoursLabel: `hours opening_hours openinghours business_hours opening_times 営業時間 開館時間 開園時間 拝観時間 開場時間`,
  /** Says that the days after it are the only ones. */
  openDays: `opening_days days_open open_days 営業日 開館日 開園日`,
  dash: `- ~ 〜 〰 – — − ‐ ‑ ― ─ → ⇒ + to thru through until till til 'til から より`,
  /** Follows a closing time. */
  until: `まで 迄`,
  opens: `open opens opening from between starts 営業 オープン 開店 開館 開園 開門 スタート`,
  closes: `close closes closing 閉店 閉館 閉園 閉門 クローズ`,
  lastOrder: `l.o. l.o l.0. l.0 l,o l/o l・o l_o l._o. lo lo. o.s last_order last_orders last_call last_entry last_admission
    last_seating ラストオーダー オーダーストップ 最終入場 最終入店 最終入館 最終入園 最終受付 受付終了 入館 入場 入園 入店`,
  allDay: `24/7 24_7 24x7 24_hours 24hours 24_hrs 24hrs 24hr 24-hour 24h around_the_clock always_open 24時間`,
  closed: `closed off shut close_on day_off days_off not_open no_service dark
    定休日 定休 休業日 休業 休館日 休館 休園日 休園 店休日 店休 休店日 お休み おやすみ 休み 休 閉館日`,
  /** Either "closed" or "weekends and holidays", by what follows it. */
  restDay: `休日`,
  none: `none なし 無し ナシ 無 ありません ございません`,
  no: `no`,
  neverClosed: `無休 年中無休 never_closed`,
  exceptBefore: `except excluding but but_not except_for apart_from`,
  exceptAfter: `除く 除き のぞく 以外`,
  only: `only のみ 限定 だけ`,
  every: `every 毎週`,
  nonstop: `non-stop nonstop 通し 通しで`,
  pause: `break lunch_break closed_for_lunch siesta 休憩 中休み 昼休み 準備中 仕込み アイドルタイム`,
  holiday: `ph sh holiday holidays hols christmas christmas_day christmas_eve thanksgiving easter new_year new_year's
    new_year's_day new_years_day new_year's_eve gw 祝 祝日 祭 祭日 祝祭日 祝休日 祝前 祝前日 祝日前 祝日前日 祝後日 休前日
    祭前日 前日 連休 連休最終日 振替休日 年末年始 年末 年始 正月 元日 元旦 大晦日 お盆 盆`,
  season: `summer winter spring autumn high_season low_season 夏季 夏期 冬季 冬期 春季 秋季 夏 冬`,
  irregular: `irregular irregularly 不定休 不定 不定期 臨時休業 臨時休館`,
  /** Makes the days beside it uncertain. */
  sometimes: `alternate alternating every_other occasionally sometimes some or 隔週 主に たまに 時々 または 又は 日によ`,
  /** What follows holds only on some days, which are nearly always holidays. */
  condition: `if when unless 場合 際 の時 のとき なら`,
  following: `next following 翌`,
  sellsOut: `sold_out sell_out sellout 売り切れ 売切れ 売切 完売 なくなり次第 無くなり次第`,
  temporary: `temporary until_further_notice for_now covid 時短 短縮 当面 当分 緊急事態 まん延 蔓延 コロナ 要請 通常 通常時`,
  /** The place has shut, so any hours beside this are old ones. */
  gone: `temporarily_closed permanently_closed closed_temporarily closed_permanently closed_until closed_for_renovation
    休業中 休館中 閉店しました 閉業`,
  /** Has times of its own, which are not the place's. */
  aside: `happy_hour kitchen delivery takeaway takeout take-out take_out pickup drive-thru phone reservations office
    check-in check-out check_in checkout ハッピーアワー テイクアウト デリバリー 持ち帰り 出前 配達 宅配 電話
    予約受付 お問い合わせ チェックイン チェックアウト`,
  and: `& and ・ / . · • と 及び および`,
  comma: `, 、`,
  stop: `; 。 ※ * |`,
  '(': `(`,
  ')': `)`,
} as const;

/** The parts of a day that a place names. Each has its own times, and may have its own days. */
const SERVICES = {
  morning: `breakfast morning mornings モーニング 朝食 朝 午前の部`,
  lunch: `lunch brunch ランチ ブランチ 昼 お昼 昼食 昼の部`,
  tea: `tea afternoon_tea cafe café カフェ ティー 喫茶 午後の部`,
  dinner: `dinner supper evening evenings night nights ディナー 夜 夕食 夜の部`,
  bar: `bar バー 深夜 昼飲み 昼呑み`,
} as const;

const WEEKDAYS: [words: string, weekdays: number[]][] = [
  ['mo mon monday mondays 月', [0]],
  ['tu tue tues tuesday tuesdays 火', [1]],
  ['we wed weds wednesday wednesdays 水', [2]],
  ['th thu thur thurs thursday thursdays 木', [3]],
  ['fr fri friday fridays 金', [4]],
  ['sa sat saturday saturdays 土', [5]],
  ['su sun sunday sundays 日', [6]],
  ['weekday weekdays m-f 平日', [0, 1, 2, 3, 4]],
  ['m-th', [0, 1, 2, 3]],
  ['m-sa m-sat', [0, 1, 2, 3, 4, 5]],
  ['weekend weekends 週末', [5, 6]],
  [
    'daily everyday every_day all_week 7_days seven_days 7_days_a_week seven_days_a_week nightly other_days rest_of_the_week その他の曜日 それ以外 毎日 全日 連日',
    EVERY_DAY,
  ],
];

const ORDINALS: [words: string, nth: number[]][] = [
  ['1st first', [1]],
  ['2nd second', [2]],
  ['3rd third', [3]],
  ['4th fourth', [4]],
  ['5th fifth', [5]],
  ['last 最終 ラスト', [-1]],
];

export type Service = keyof typeof SERVICES;

export type Meaning =
  | { kind: keyof typeof WORDS }
  | { kind: 'service'; service: Service }
  | { kind: 'day'; weekdays: number[] }
  | { kind: 'nth'; nth: number[] };

const meanings = (words: string, meaning: Meaning): [string, Meaning][] =>
  words.split(/\s+/).map((word) => [word.replaceAll('_', ' '), meaning]);

export const VOCABULARY: [word: string, meaning: Meaning][] = [
  ...Object.entries(WORDS).flatMap(([kind, words]) => meanings(words, { kind: kind as keyof typeof WORDS })),
  ...Object.entries(SERVICES).flatMap(([name, words]) =>
    meanings(words, { kind: 'service', service: name as Service }),
  ),
  ...WEEKDAYS.flatMap(([words, weekdays]) => meanings(words, { kind: 'day', weekdays })),
  ...ORDINALS.flatMap(([words, nth]) => meanings(words, { kind: 'nth', nth })),
];

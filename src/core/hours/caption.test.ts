import { expect, test } from 'vitest';
import { hoursIn } from '.';

test.each([
  ['Lovely!\nHours: 9:00–18:00, closed on Tuesdays\n\n#coffee', '9:00–18:00, closed on Tuesdays'],
  ['so good 🍜 open 11:30-9 every day except Tuesday #ramen', 'open 11:30-9 every day except Tuesday'],
  ['OPENING TIMES\nMon closed\nTue–Sun 12–11pm\nBook in our bio', 'Mon closed\nTue–Sun 12–11pm'],
  ['So good\nMon–Fri open 9am–5pm\nPerfect for Sunday lunch', 'Mon–Fri open 9am–5pm'],
  ['New stall!\nSat & Sun\n⏰ 10am–4pm', 'Sat & Sun\n10am–4pm'],
  ['営業日：金土日\n営業時間：11:00〜17:00', '営業日：金土日\n営業時間：11:00〜17:00'],
  ['Our new bakery\nWed–Sun 8am–2pm', 'Wed–Sun 8am–2pm'],
  [
    '【営業時間】\n[平日] 11:00〜15:00\n\n[土日] 10:00〜17:00\n駐車場あり',
    '[平日] 11:00〜15:00\n\n[土日] 10:00〜17:00',
  ],
  ['⏰11:00〜15:00\n📞03-0000-0000\n🚫定休日：月曜', '11:00〜15:00\n定休日：月曜'],
  ['絶品です 【営業時間】17時〜24時 【電話】03-0000-0000', '17時〜24時'],
  ['絶品です ■営業時間:17時〜24時 ■住所:港区芝1-1 ■定休日:日曜', '17時〜24時\n定休日:日曜'],
  ['📍喫茶みなと\n13:00-20:00', '13:00-20:00'],
  ['営業時間：11:30〜売切次第', '11:30〜売切次第'],
  ['営業時間 9:00-17:00\n\nA quiet garden.\nHours: 9am-5pm', '9:00-17:00'],
])('takes the hours of %j', (caption, hours) => expect(hoursIn(caption)).toBe(hours));

test.each([
  ['prose', 'We queued from 11:00-12:30 and it was worth two hours of anyone’s time'],
  ['a recipe', 'Quick soup\n⏰ 10-15 minutes'],
  ['chapters', '0:00-1:30 Intro\n1:30-9:00 Kyoto'],
  ['an event', '📍代々木公園\n3月14日(土)\n13:00〜15:30'],
  ['two places', 'Moon\n⏰ 8am–4pm\nStar\n⏰ 9am–5pm'],
  ['one of a numbered list', '1. Moon\n⏰ 8am–4pm\n2. Star'],
  ['one of several addresses', '月\n住所：港区芝1-1\n星\n住所：港区芝2-2\n営業時間：8:00〜16:00'],
])('takes none from %s', (_, caption) => expect(hoursIn(caption)).toBeNull());

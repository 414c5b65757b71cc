/**
 * Step 4 of reading: a word for "closed" takes the days that it speaks of, which may stand on either side of it.
 *
 *     closure = closed days [service] | days [service] closed | no service days | days service only | service days only
 *     except  = exceptBefore days | days exceptAfter
 */
import { EVERY_DAY } from '../model';
import { isJoiner, isMostOfWeek, isTimed, listAt, type Line } from './lines';
import type { Phrase, When } from './phrases';
import type { Service } from './vocabulary';

export interface Closure {
  kind: 'closure';
  /** Empty where the text says that there are no days off, or none that are fixed. */
  whens: When[];
  /** Only this part of the day is off. */
  service?: Service;
  /** All but this part of the day is off. */
  allBut?: Service;
}

export type Part = Phrase | Closure | { kind: 'except'; whens: When[] };

export interface Statement {
  parts: Part[];
  isFresh: boolean;
}

/** The index after the bracket that opens at `at`, or `at` itself if none does. */
function afterBracket(phrases: Phrase[], at: number): number {
  if (phrases[at]?.kind !== '(') return at;
  return phrases.findIndex(({ kind }, i) => i > at && kind === ')') + 1 || phrases.length;
}

/** Days that are only sometimes off, as in 隔週水曜 or 日曜(月1回), keep their hours, and the text has its caution. */
function isSure(phrases: Phrase[], at: number): boolean {
  const next = phrases[at + 1]?.kind === '(' ? phrases[at + 2] : phrases[at + 1];
  return phrases[at - 1]?.kind !== 'sometimes' && next?.kind !== 'sometimes';
}

/** The days off that are listed from `start` on. In "12月〜2月は月曜" the dates narrow the days. */
function daysOffAt(phrases: Phrase[], start: number): { whens: When[]; end: number; remarks: Phrase[] } {
  const [whens, remarks]: [When[], Phrase[]] = [[], []];
  let end = start;
  for (let at = start; at < phrases.length;) {
    const phrase = phrases[at] as Phrase;
    if (phrase.kind === 'when') {
      const [before, after] = [phrases[at - 1], phrases[at + 1]];
      // In "Closed Mon, Tue–Sun 9–5" and 定休日 月 日曜営業 the list has ended.
      if (at > start && ((isMostOfWeek(phrase) && isTimed(after)) || after?.kind === 'opens')) break;
      const dates = before?.kind === 'when' && !phrase.dates && before.dates && whens.pop()?.dates;
      if (isSure(phrases, at)) whens.push(dates ? { ...phrase, dates } : phrase);
      end = afterBracket(phrases, at + 1);
      remarks.push(...phrases.slice(at + 1, end));
      at = end;
    } else if (isJoiner(phrase) || phrase.kind === 'sometimes' || (phrase.kind === 'irregular' && at > start)) at++;
    else break;
  }
  return { whens, end, remarks };
}

/** Whether days follow that are not the subject of what comes after them, as they are in "Mon closed Tue 9–5". */
function hasOwnDaysAfter(phrases: Phrase[], at: number): boolean {
  const { whens, end } = listAt(phrases, at);
  const next = phrases[end];
  return whens.length > 0 && !isTimed(next) && !['closed', 'irregular', 'opens', 'service'].includes(next?.kind ?? '');
}

/** The parts that some phrases make, and the index of the phrase after them. */
type Parsed = [Part[], next: number] | null;

const serviceOf = (phrase?: Phrase): Service | undefined => (phrase?.kind === 'service' ? phrase.service : undefined);

const otherDays = (whens: When[]): When => ({
  kind: 'when',
  weekdays: EVERY_DAY.filter((day) => !whens.some(({ weekdays }) => weekdays.includes(day))),
});

/** What the days from `start` on are the subject of, if that is a closure or an exception. */
function afterDays(phrases: Phrase[], start: number): Parsed {
  const { whens, end, remarks } = daysOffAt(phrases, start);
  const [serviceBefore, serviceAfter] = [serviceOf(phrases[start - 1]), serviceOf(phrases[end])];
  // ランチ営業 is one name.
  const at = serviceAfter ? end + 1 + Number(phrases[end + 1]?.kind === 'opens') : end;
  const word = phrases[at]?.kind;
  const rest = phrases.slice(at + 1);
  if (word === 'exceptAfter') return [[{ kind: 'except', whens }], at + 1];

  if (word === 'only' && rest.every(({ kind }) => kind === 'opens' || kind === ')')) {
    // 日曜はランチのみ, and ランチは平日のみ.
    if (serviceAfter) return [[{ kind: 'closure', whens, allBut: serviceAfter }], at + 1];
    if (serviceBefore) return [[{ kind: 'closure', whens: [otherDays(whens)], service: serviceBefore }], at + 1];
  }
  if (word !== 'none' && (word !== 'closed' || hasOwnDaysAfter(phrases, at + 1))) return null;
  // In "Sat: lunch closed, dinner 5–10" the days head dinner too.
  const heading = serviceAfter && rest.some(isTimed) ? whens : [];
  return [[{ kind: 'closure', whens, service: serviceAfter ?? serviceBefore }, ...remarks, ...heading], at + 1];
}

/** What the word at `at` says of the days after it. */
function beforeDays(phrases: Phrase[], at: number): Parsed {
  const [before, word, next] = [phrases[at - 1], phrases[at]?.kind, phrases[at + 1]];
  if (word === 'neverClosed' || word === 'irregular') return [[{ kind: 'closure', whens: [] }], at + 1];
  if (word === 'exceptBefore') {
    const { whens, end } = listAt(phrases, at + 1);
    // In "daily 9–5 except Sunday 10–4" Sunday also heads its own times.
    const headsTimes = isTimed(phrases[end]) && phrases.slice(0, at).some(isTimed);
    return [[{ kind: 'except', whens }], headsTimes ? at + 1 : end];
  }
  const isNoService = word === 'no' && next?.kind === 'service';
  if (word !== 'closed' && !isNoService) return null;
  if (next?.kind === 'none') return [[{ kind: 'closure', whens: [] }], at + 2];
  const { whens, end, remarks } = daysOffAt(phrases, at + 1 + Number(isNoService));
  if (end <= at + 1) return null;
  const after = phrases[end];
  // "Closed Monday, Sunday evening": the service is the last days' alone.
  if (after?.kind === 'service' && !phrases.slice(end).some(isTimed)) {
    const partly: Closure = { kind: 'closure', whens: whens.slice(-1), service: after.service };
    return [whens.length > 1 ? [{ kind: 'closure', whens: whens.slice(0, -1) }, partly] : [partly], end + 1];
  }
  return [[{ kind: 'closure', whens, service: serviceOf(isNoService ? next : before) }, ...remarks], end];
}

function partsOf(phrases: Phrase[]): Part[] {
  const parts: Part[] = [];
  for (let at = 0; at < phrases.length;) {
    const phrase = phrases[at] as Phrase;
    const found = phrase.kind === 'when' ? afterDays(phrases, at) : beforeDays(phrases, at);
    parts.push(...(found?.[0] ?? [phrase]));
    at = found?.[1] ?? at + 1;
  }
  return parts;
}

const isOnlyDays = (phrases: Phrase[] = []): boolean =>
  phrases.length > 0 && daysOffAt(phrases, 0).end === phrases.length;

/** Whether a line of a closure runs on into the next: "Monday⏎Closed", "定休日⏎月曜" or "定休日 月曜⏎第3火曜". */
function runsOn(line: Phrase[], next: Phrase[], then: Phrase[] = []): boolean {
  if (isOnlyDays(line)) return next.length === 1 && next[0]?.kind === 'closed';
  const label = line.findIndex(({ kind }) => kind === 'closed');
  if (label < 0 || line[label - 1]?.kind === 'when' || daysOffAt(line, label + 1).end < line.length) return false;
  if (label === line.length - 1 && !next.some(isTimed)) return true;
  return isOnlyDays(next) && !['times', 'service'].includes(then[0]?.kind ?? '');
}

/** Days one under another, as when a table is copied column by column, cannot be matched with their times. */
export const isColumnOfDays = (lines: Line[]): boolean =>
  lines.some(
    (_, at) => [0, 1, 2].every((i) => isOnlyDays(lines[at + i]?.phrases)) && isTimed(lines[at + 3]?.phrases[0]),
  );

export function statementsOf(lines: Line[]): Statement[] {
  const joined: Line[] = [];
  lines.forEach((line, at) => {
    const last = joined.at(-1);
    if (!last || !runsOn(last.phrases, line.phrases, lines[at + 1]?.phrases)) joined.push({ ...line });
    else last.phrases = [...last.phrases, ...line.phrases];
  });
  return joined.map(({ phrases, isFresh }) => ({ parts: partsOf(phrases), isFresh }));
}

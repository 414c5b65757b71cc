/** Reads opening hours from free text in Japanese or English, OpenStreetMap's syntax and schema.org's. */
import { LIMITS } from '../../model';
import { EVERY_DAY, HOUR, type Caution, type Hours } from '../model';
import { isColumnOfDays, statementsOf, type Closure } from './closures';
import type { Style } from './day';
import { hasTimes } from './draft';
import { linesOf, listAt, withoutConditions, type Line } from './lines';
import { withoutMarkup } from './markup';
import { phrasesOf, type Phrase } from './phrases';
import { rulesOf } from './rules';
import { tokensOf, type Token } from './tokens';
import { weekOf } from './week';

const CAUTIONS: [Caution, Token['kind'][]][] = [
  ['irregular', ['irregular', 'sometimes']],
  ['holidays', ['holiday']],
  ['sellsOut', ['sellsOut']],
  ['temporary', ['temporary']],
];

const JAPANESE = /[ぁ-ヶ一-龠]/;

function styleOf(text: string, tokens: Token[], phrases: Phrase[]): Style {
  const times = phrases.flatMap((phrase) => (phrase.kind === 'times' ? [phrase.from, phrase.to ?? []].flat() : []));
  // English counts twelve hours unless it shows otherwise. Japanese does only with 午後 or PM, or as in 11時〜2時 5時〜9時.
  const reopensEarly = times.length >= 4 && (times[2]?.minutes ?? 0) < (times[0]?.minutes ?? 0) - 4 * HOUR;
  const mayBeTwelveHour = !JAPANESE.test(text) || times.some(({ half }) => half === 'pm') || reopensEarly;
  const isOsmWord = (token: Token): boolean =>
    token.kind === 'day' ? /^[a-z]{2}$/.test(token.text) : token.kind !== 'service';
  return {
    isTwelveHour: mayBeTwelveHour && !times.some(({ is24Hour }) => is24Hour),
    laterReplaces: text.includes(';') && tokens.every(isOsmWord),
    mayCountSaturday: text.includes('平日'),
    hasVersions: tokens.some(({ kind }) => kind === 'temporary'),
  };
}

/** The days off that a line of open days implies, as when "Wed–Sun" or 営業日 金土日 follows the times. */
function closuresImplied(lines: Line[]): Closure[] {
  const open = lines.flatMap(({ phrases }) => {
    const start = phrases.findIndex(({ kind }) => kind !== 'opens' && kind !== 'openDays');
    const { whens, end } = listAt(phrases, start);
    const weekdays = whens.flatMap((when) => when.weekdays);
    const saysOnly = phrases.some(({ kind }) => kind === 'only' || kind === 'openDays');
    const isAlone = phrases.slice(end).every(({ kind }) => kind === 'only' || kind === 'opens');
    return isAlone && (saysOnly || weekdays.length > 2) ? weekdays : [];
  });
  const weekdays = EVERY_DAY.filter((day) => !open.includes(day));
  return open.length > 0 ? [{ kind: 'closure', whens: [{ kind: 'when', weekdays }] }] : [];
}

function read(text: string): Hours | null {
  const tokens = tokensOf(text);
  const kinds = new Set(tokens.map(({ kind }) => kind));
  if (kinds.has('gone')) return null;

  const phrases = phrasesOf(withoutConditions(tokens));
  const lines = linesOf(phrases);
  if (isColumnOfDays(lines)) return null;
  const style = styleOf(text, tokens, phrases);
  const { rules, closures } = rulesOf(statementsOf(lines), style.isTwelveHour);
  const namesDays = rules.some((rule) => rule.hasOwnDays && hasTimes(rule));
  const { week, exceptions } = weekOf(
    { rules, closures: namesDays ? closures : [...closures, ...closuresImplied(lines)] },
    style,
  );
  if ([...week, ...exceptions.map(({ spans }) => spans)].every((spans) => spans === null)) return null;
  const cautions = CAUTIONS.flatMap(([caution, signs]) => (signs.some((kind) => kinds.has(kind)) ? caution : []));
  return { week, exceptions, cautions };
}

/** Cards ask again each time that they are drawn. */
const remembered = new Map<string, Hours | null>();
const MOST_REMEMBERED = 1000;

/** What a text says of a place's opening hours, or null if nothing in it is sure. The result is shared: do not change it. */
export function readHours(text: string | null): Hours | null {
  // An emoji counts as one character and may take two units.
  if (!text || text.length > 2 * LIMITS.hours) return null;
  if (!remembered.has(text)) {
    if (remembered.size >= MOST_REMEMBERED) remembered.clear();
    remembered.set(text, read(withoutMarkup(text)));
  }
  return remembered.get(text) ?? null;
}

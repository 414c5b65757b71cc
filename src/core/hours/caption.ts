/** The opening hours that a caption states outright: a block of lines that say little else. */
import { LIMITS } from '../model';
import { fits } from '../text/length';
import { readHours } from './read';
import { tokensOf, type Token } from './read/tokens';

const HOURS_LABEL =
  '(?:営業|開館|開園|拝観)(?:時間|(?=[:：|｜]))|\\b(?:(?:opening|business) (?:hours|times)|hours(?= ?[:：\\n]))';
const CLOCK_SIGN = '[⏰⌚⏱◷🕐-🕧🕰]';
const LABEL = new RegExp(`(${HOURS_LABEL})|${CLOCK_SIGN}|\\bopen\\b|営業日`, 'iu');
const LEADING_LABEL = new RegExp(`^【?(?:${HOURS_LABEL})`, 'iu');
const DAYS_OFF = /定休|休館日|休園日|休業日|店休|無休|\bclosed\b/i;
/** A cheap test, since most lines have no time in them. */
const MAY_HAVE_TIMES = /[\d０-９] ?(?:[:：時~〜～–-]|[ap]\.?m|to\b|hours|\/7)|noon/i;
/** Line breaks, and the start of each field where a caption has lost them. */
const FIELD_BREAK =
  /\n|(?<=[^\n【])(?=[#＃■◆📍📞☎🏠🚃🚉💰]|https?:|【?(?:住所|電話)|アクセス|最寄|駐車場|予算|\b(?:tel|address|phone)\b)/iu;
const ORNAMENTS = /^[^\p{L}\p{N}[【(（〔]+|[^\p{L}\p{N}\])）】〕〜～~]+$/gu;
/** What is left of a label once its word is cut off, such as the 】： of 【営業時間】：. */
const LABEL_END = /^[^\p{L}\p{N}[【(（〔]*/u;

/** Signs of a post about several places, any of which the hours may belong to. */
const ROUND_UP = [
  /[\d０-９]+ ?選|\b(?:top|best) ?\d+\b/i,
  /^\W{0,3}(?:[②❷]|2(?:[.)]|\ufe0f)(?!\d)|２[．）])/mu,
  /住所[^]*住所|〒[^]*〒|\baddress\b[^]*\baddress\b/i,
];

/** How far from the times a line of days off may stand, past an address or a telephone number. */
const REACH = 4;
const LONGEST_LINE = 300;
const LONGEST_BLOCK = 40;

const lengthOf = (tokens: Token[]): number => tokens.reduce((sum, { text }) => sum + text.length, 0);
const has = (tokens: Token[], ...kinds: Token['kind'][]): boolean => tokens.some(({ kind }) => kinds.includes(kind));

/** The line's tokens if it speaks of times or days and of little else, and otherwise none. */
function hoursTokens(line: string): Token[] {
  const tokens = line.length > LONGEST_LINE ? [] : tokensOf(line);
  const prose = lengthOf(tokens.filter(({ kind }) => kind === 'word')) / lengthOf(tokens);
  const hasTime = tokens.some((token) => token.kind === 'time' && !token.time.isBare);
  if (hasTime || has(tokens, 'allDay', 'closed', 'neverClosed', 'irregular')) return prose < 1 / 2 ? tokens : [];
  // "Perfect for Sunday lunch" names a day and a meal too.
  return has(tokens, 'day', 'service') && prose < 1 / 4 ? tokens : [];
}

const PLACE_SIGN = /📍|住所|〒|\baddress\b|[都道府県].{1,8}[市区町村]/i;

/** With no label, times are hours only if they are for several days or stand by an address, and have no date as an event's do. */
function isUnlabelledStart(lines: string[], at: number): boolean {
  const line = lines[at] ?? '';
  const tokens = MAY_HAVE_TIMES.test(line) ? hoursTokens(line) : [];
  if (!has(tokens, 'time')) return false;
  const near = lines.slice(Math.max(0, at - 2), at + 3).join('\n');
  const days = tokens.flatMap((token) => (token.kind === 'day' ? token.weekdays : []));
  const isByAddress = !has(tokens, 'word') && PLACE_SIGN.test(near);
  return (
    (days.length > 1 || isByAddress) &&
    readHours(line)?.week.some((spans) => spans?.length) === true &&
    !has(tokensOf(near), 'date')
  );
}

interface Block {
  lines: string[];
  start: number;
  end: number;
  isStated: boolean;
}

/** A line without its label and any prose before that. "Open" and 営業日 are a part of what it says, and so are days. */
function afterLabel(line: string, label: RegExpExecArray): string {
  if (hoursTokens(line.slice(0, label.index)).length > 0) return line;
  const from = label.index + (/^(?:open|営業日)$/i.test(label[0]) ? 0 : label[0].length);
  return line.slice(from).replace(LABEL_END, '').replace(LEADING_LABEL, '').replace(LABEL_END, '');
}

/** The lines of hours that begin at `start`, if any do, with any days that head them on the line before. */
function blockAt(lines: string[], start: number): Block | null {
  const [heading = '', line = ''] = [lines[start - 1], lines[start]];
  const label = LABEL.exec(`${line}\n`);
  if (!label && !isUnlabelledStart(lines, start)) return null;
  const first = label ? afterLabel(line, label) : line;
  const isBlank = !/[\p{L}\p{N}]/u.test(first.replace(/^open/i, ''));
  if (!isBlank && hoursTokens(first).length === 0) return null;

  const isHeaded = has(hoursTokens(heading), 'day') && !DAYS_OFF.test(heading) && !has(tokensOf(heading), 'date');
  const block = [...(isHeaded ? [heading] : []), ...(isBlank ? [] : [first])];
  let end = start + 1;
  for (; end < lines.length; end++) {
    const next = lines[end] ?? '';
    const isGap = next.trim() === '' && hoursTokens(lines[end + 1] ?? '').length > 0;
    if (!isGap && hoursTokens(next).length === 0) break;
    block.push(next);
  }
  const text = block.join('\n');
  const mayBeHours = block.length <= LONGEST_BLOCK && MAY_HAVE_TIMES.test(text);
  // Under a label that can mean nothing else, hours are kept even if they are not understood.
  return { lines: block, start, end, isStated: mayBeHours && (label?.[1] !== undefined || readHours(text) !== null) };
}

/** A line of days off that stands near the block, and not in it. */
function daysOffNear(lines: string[], { start, end }: Block): string[] {
  return [...lines.slice(Math.max(0, start - REACH), start), ...lines.slice(end, end + REACH)]
    .filter((line) => DAYS_OFF.test(line))
    .filter((line) => hoursTokens(line).length > 0)
    .slice(0, 1);
}

/** The hours, in the caption's own words. Null if it has none, or may be about several places. */
export function hoursIn(caption: string): string | null {
  if (!MAY_HAVE_TIMES.test(caption) || ROUND_UP.some((sign) => sign.test(caption))) return null;
  const lines = caption.split(FIELD_BREAK).filter((line) => !/^[#＃]/.test(line));
  const blocks: Block[] = [];
  for (let at = 0; at < lines.length;) {
    const block = blockAt(lines, at);
    if (block?.isStated) blocks.push(block);
    at = block?.end ?? at + 1;
  }
  // A caption in two languages gives the same hours twice.
  const weeks = new Set(blocks.map((block) => JSON.stringify(readHours(block.lines.join('\n'))?.week)));
  const [block] = blocks;
  if (!block || weeks.size > 1) return null;
  const text = [...block.lines, ...daysOffNear(lines, block)]
    .map((line) => line.replace(ORNAMENTS, ''))
    .join('\n')
    .trim();
  return fits(text, LIMITS.hours) ? text : null;
}

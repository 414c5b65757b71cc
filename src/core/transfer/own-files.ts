/** What the app's exports write and its importer undoes. */

/** Marks the folder that wraps a whole export, so that it does not come back as a list. */
export const WRAPPER_MARK = 'saved-places';

const NEEDS_QUOTES = /[,;|、，"#＃]/;
const NAME = /"((?:[^"]|"")*)"(?=\s*(?:[,;|、，]|$))|[^,;|、，\s][^,;|、，\n]*/g;

export const quoted = (text: string): string => `"${text.replace(/"/g, '""')}"`;

/** Several names in one cell. A name that holds a separator is quoted. */
export const joinNames = (names: string[]): string =>
  names.map((name) => (NEEDS_QUOTES.test(name) ? quoted(name) : name)).join(',');

/** The names in a cell. `split` takes apart one that was not in quotes. */
export const splitNames = (cell: string, split = (bare: string): string[] => [bare]): string[] =>
  Array.from(cell.matchAll(NAME)).flatMap(([bare, inQuotes]) => inQuotes?.replace(/""/g, '"') ?? split(bare.trim()));

/**
 * A formula can begin at the start of a cell. Where Excel's list separator is a semicolon it misses our quotes, and
 * one can also begin after a semicolon or a line break; a bullet or an @handle there is harmless, and is left alone.
 */
const FORMULA = String.raw`(?:^GUARD(?=['\s]*[=+\-@＝＋－＠])|(?<=[;\t\n])GUARD(?='*(?:=|[+\-@][\w.+\-]{0,40}[(|])))`;
const UNGUARDED = new RegExp(FORMULA.replace(/GUARD/g, ''), 'g');
const GUARDED = new RegExp(FORMULA.replace(/GUARD/g, "'"), 'g');

export const guardFormula = (cell: string): string => cell.replace(UNGUARDED, "'");
export const unguardFormula = (cell: string): string => (cell.includes("'") ? cell.replace(GUARDED, '') : cell);

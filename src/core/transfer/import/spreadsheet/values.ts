/** What a column holds, going by its values. */
import { parseCoordinates } from '../../../links/map/coordinates';
import { looksLikeAddress } from '../../../text/address';
import { wholeLink } from '../row';

export type Kind = 'link' | 'picture' | 'point' | 'degrees' | 'address' | 'figure' | 'text' | 'empty';

const PICTURE = /\.(?:jpe?g|png|webp|gif|heic)(?:$|\?)/i;
const LINK_WITHOUT_SCHEME = /^(?:www\.[a-z\d.-]+|(?:[a-z\d-]+\.){1,6}[a-z]{2,24}\/)\S*$/;
/** With fewer decimals, a number is more likely a rating or a price. */
const DEGREES = /^[+-]?\d{1,3}[.,]\d{3,}$/;
const PRECISE_PAIR = /\d[.,]\d{3,}.*\d[.,]\d{3,}|°/;
/** A number, price, date, time or tick. */
const FIGURE = /^(?:[^\p{L}]|(?<=\d)[年月日時分円TZEe])*$/u;

export function kindOf(value: string): Kind {
  if (value === '') return 'empty';
  if (wholeLink(value)) return PICTURE.test(value) ? 'picture' : 'link';
  const start = value.slice(0, 300);
  if (LINK_WITHOUT_SCHEME.test(start)) return 'link';
  if (DEGREES.test(start)) return 'degrees';
  if (PRECISE_PAIR.test(start) && parseCoordinates(start)) return 'point';
  if (looksLikeAddress(start)) return 'address';
  return FIGURE.test(start) ? 'figure' : 'text';
}

/** The kinds that say where a row is. No heading is of these. */
export const locates = (value: string): boolean => ['link', 'point', 'degrees', 'address'].includes(kindOf(value));

const KINDS: Kind[] = ['link', 'picture', 'point', 'degrees', 'address', 'figure'];

/** The kind of at least half of the values that are there. A dash stands for none. */
export function kindOfMost(values: string[]): Kind {
  const kinds = values.filter((value) => /[\p{L}\p{N}]/u.test(value.slice(0, 300))).map(kindOf);
  if (kinds.length === 0) return 'empty';
  return KINDS.find((kind) => 2 * kinds.filter((other) => other === kind).length >= kinds.length) ?? 'text';
}

/** Whether nearly every row has a short value of its own, as it has a name. A day or a category repeats. */
export function couldBeNames(values: string[]): boolean {
  const names = values.filter((value) => value !== '' && value.length <= 100);
  const withBreaks = names.filter((name) => name.includes('\n'));
  return new Set(names).size >= 0.7 * values.length && 2 * withBreaks.length <= names.length;
}

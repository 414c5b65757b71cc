/** Works out what each column is for from its values, where its heading is unknown or could mean several things. */
import type { Column, Heading } from '../columns';
import type { Row } from './rows';
import { couldBeNames, kindOfMost, type Kind } from './values';

const LOCATING: Column[] = ['url', 'videoId', 'address', 'city', 'area', 'location', 'coordinates', 'lat'];
const BY_KIND: Partial<Record<Kind, Column>> = { link: 'url', picture: 'imageUrl', point: 'coordinates' };
/** Below every known heading. */
const INFERRED_RANK = 1000;

export const isLocating = ({ column }: Heading): boolean => column !== undefined && LOCATING.includes(column);

export function withInferredColumns(headings: Heading[], rows: Row[]): Heading[] {
  const columns = headings.map((heading, index) => {
    const values = rows.map(({ cells }) => cells[index] ?? '');
    return { heading, values, kind: kindOfMost(values) };
  });
  type Found = (typeof columns)[number];
  const filled = columns.filter(({ kind }) => kind !== 'empty');
  const takenFor = (...wanted: (Column | undefined)[]): Found[] =>
    filled.filter(({ heading }) => wanted.includes(heading.column));
  const lacks = (...wanted: Column[]): boolean => takenFor(...wanted).length === 0;
  function take(found: Found | undefined, column: Column): void {
    if (found) found.heading = { ...found.heading, column, rank: INFERRED_RANK };
  }

  for (const found of takenFor(undefined, 'location')) {
    const column = BY_KIND[found.kind];
    if (column) take(found, column);
  }

  // In an itinerary, "Hours" is how long a stop takes.
  for (const found of takenFor('hours'))
    if (found.values.every((value) => /^[\d.,]*$/.test(value))) found.heading = { ...found.heading, column: undefined };

  const [first, second] = takenFor(undefined).filter(({ kind }) => kind === 'degrees');
  if (first && second && lacks('lat', 'lng', 'coordinates')) {
    const isLongitude = first.values.some((value) => Math.abs(parseFloat(value)) > 90);
    take(first, isLongitude ? 'lng' : 'lat');
    take(second, isLongitude ? 'lat' : 'lng');
  }

  // "Place" is an address if its values are, and another column has the names.
  const vague = [...takenFor('location'), ...takenFor(undefined), ...(lacks('title') ? [] : takenFor('shopName'))];
  if (lacks('address')) take(vague.filter(({ kind }) => kind === 'address')[0], 'address');

  if (lacks('title', 'shopName')) {
    const texts = (column?: Column): Found[] => takenFor(column).filter(({ kind }) => kind === 'text');
    const [location] = texts('location');
    const isLocatedOtherwise = filled.some((found) => found !== location && isLocating(found.heading));
    const named = texts(undefined).find(({ values }) => couldBeNames(values));
    const comesFirst = location && (!named || columns.indexOf(location) < columns.indexOf(named));
    if (comesFirst && isLocatedOtherwise) take(location, 'shopName');
    else if (!comesFirst) take(named ?? texts(undefined)[0], 'title');
  }
  return columns.map(({ heading }) => heading);
}

/** Works out what each column is for from its values, where its heading is unknown or could mean several things. */
import { isLocating, type Column, type Heading } from '../columns';
import type { Row } from './rows';
import { couldBeNames, kindOfMost, type Kind } from './values';

const BY_KIND: Partial<Record<Kind, Column>> = { link: 'url', picture: 'imageUrl', point: 'coordinates' };
/** Below every known heading. */
const INFERRED_RANK = 1000;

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
  const isLabelled = ({ heading }: Found, label: string): boolean => heading.label.toLowerCase() === label;
  function take(found: Found | undefined, column: Column | undefined): void {
    if (found) found.heading = { ...found.heading, column, rank: INFERRED_RANK };
  }

  for (const found of takenFor(undefined, 'location')) {
    const column = BY_KIND[found.kind];
    if (column) take(found, column);
  }

  // In an itinerary, "Hours" is how long a stop takes.
  for (const found of takenFor('hours'))
    if (isLabelled(found, 'hours') && found.values.every((value) => /^[\d.,]*$/.test(value))) take(found, undefined);

  const [first, second] = takenFor(undefined).filter(({ kind }) => kind === 'degrees');
  if (first && second && lacks('lat', 'lng', 'coordinates')) {
    const isLongitude = first.values.some((value) => Math.abs(parseFloat(value)) > 90);
    take(first, isLongitude ? 'lng' : 'lat');
    take(second, isLongitude ? 'lat' : 'lng');
  }

  // Beside "Title", "Place" is the name of what a post is about. Beside "Name", it is where that is.
  if (takenFor('title').some((found) => isLabelled(found, 'name')))
    take(
      takenFor('shopName').find((found) => isLabelled(found, 'place')),
      'location',
    );

  if (lacks('address'))
    take(
      [...takenFor('location'), ...takenFor(undefined)].find(({ kind }) => kind === 'address'),
      'address',
    );

  if (lacks('title', 'shopName')) {
    const texts = (column?: Column): Found[] => takenFor(column).filter(({ kind }) => kind === 'text');
    const [location] = texts('location');
    const isLocatedOtherwise = filled.some((found) => found !== location && isLocating(found.heading));
    const named = texts(undefined).find(({ values }) => couldBeNames(values));
    const comesFirst = location && (!named || columns.indexOf(location) < columns.indexOf(named));
    if (comesFirst && isLocatedOtherwise) take(location, 'shopName');
    else if (!comesFirst) take(named ?? texts(undefined)[0], 'title');
  }
  if (!lacks('address')) for (const found of takenFor('location')) take(found, undefined);
  return columns.map(({ heading }) => heading);
}

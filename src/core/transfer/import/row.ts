import { extractLinks } from '../../links/extract';
import { parseCoordinates, pointOf } from '../../links/map/coordinates';
import { readMapLink } from '../../links/map/read';
import { PRECISIONS, type Point } from '../../model';
import { splitNames } from '../own-files';
import { readVisits } from '../visit-lines';
import { joinAddress } from './address';
import { headingOf, type Column, type Heading } from './columns';
import { readDay, readInstant, type DateOrder } from './dates';
import { LONGEST_TEXT } from './limits';
import type { RawEntry } from './raw-entry';

export interface Cell {
  heading: Heading;
  value: string;
  /** Of the dates in the cell's column. */
  order?: DateOrder;
}

const YES = /^(yes|y|true|1|x|wahr|vrai|はい|[○◯〇✓✔])$/i;
const NO = /^(no|n|false|0|falsch|faux|いいえ|×)$/i;
const WHOLE_LINK = /^https?:\/\/\S+$/i;
const BARE_HOST = /^(?:[a-z\d-]{1,63}\.){1,6}[a-z]{2,24}(?:[/?#]\S*)?$/i;
const UUID = /^[\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12}$/;
const VIDEO_ID = /^[\w-]{11}$/;
/** Mapstr writes `Musée#Art`. One at the end belongs to the name, as in C#. */
const HASH = /[#＃](?=.)/;
const WKT_POINT = /^POINT ?Z? ?\( ?(\S+) ([^\s)]+)/i;
const DECIMAL = /^[+-]?\d+(?:\.\d+)?(?:e[+-]?\d+)?$/i;
const ACCOUNTING_NEGATIVE = /^(?:\(([\d.]+)\)|([\d.]+)-)$/;
/** Raindrop's name for being in no folder. */
const NO_FOLDER = 'Unsorted';

export const cellOf = (label: string, value: string): Cell => ({
  heading: headingOf(label),
  value: value.trim().slice(0, LONGEST_TEXT),
});

export const wholeLink = (value: string): string | undefined => (WHOLE_LINK.test(value) ? value : undefined);

const linkIn = (value: string): string | undefined =>
  wholeLink(value) ?? (BARE_HOST.test(value) ? `https://${value}` : extractLinks(value)[0]);

const decimal = (value: string): string =>
  value.normalize('NFKC').replace(',', '.').replace('−', '-').replace(ACCOUNTING_NEGATIVE, '-$1$2');

/** From a latitude and a longitude that are written apart. */
function pointIn(lat: string, lng: string): Point | undefined {
  const [north, east] = DECIMAL.test(lat) && DECIMAL.test(lng) ? [lat, lng] : [decimal(lat), decimal(lng)];
  const isDecimal = DECIMAL.test(north) && DECIMAL.test(east);
  return (isDecimal ? pointOf(Number(north), Number(east)) : parseCoordinates(`${north}, ${east}`)) ?? undefined;
}

function pairIn(value: string): Point | undefined {
  const [, lng, lat] = WKT_POINT.exec(value) ?? [];
  return lat && lng ? pointIn(lat, lng) : (parseCoordinates(value) ?? undefined);
}

/** Hands out a row's cells by column, and knows which were never used. */
class Cells {
  readonly unused: Set<Cell>;
  private readonly byColumn = new Map<Column | undefined, Cell[]>();

  constructor(cells: Cell[]) {
    this.unused = new Set(cells.filter((cell) => cell.value !== '' && cell.heading.column !== 'ignored'));
    for (const cell of this.unused) {
      const column = this.byColumn.get(cell.heading.column);
      if (column) column.push(cell);
      else this.byColumn.set(cell.heading.column, [cell]);
    }
    for (const column of this.byColumn.values()) {
      if (column.length > 1) column.sort((a, b) => a.heading.rank - b.heading.rank);
    }
  }

  peek(column: Column): string[] {
    return this.byColumn.get(column)?.map((cell) => cell.value) ?? [];
  }

  /** The first value in the column that `read` understands. */
  take<T>(column: Column, read: (value: string, order?: DateOrder) => T | undefined): T | undefined {
    for (const cell of this.byColumn.get(column) ?? []) {
      const value = this.unused.has(cell) ? read(cell.value, cell.order) : undefined;
      if (value === undefined) continue;
      for (const other of this.byColumn.get(column) ?? []) if (other.value === cell.value) this.unused.delete(other);
      return value;
    }
    return undefined;
  }

  /** In the row's order. */
  takeAll(...columns: Column[]): string[] {
    if (!columns.some((column) => this.byColumn.has(column))) return [];
    const cells = [...this.unused].filter(({ heading }) => heading.column && columns.includes(heading.column));
    for (const cell of cells) this.unused.delete(cell);
    return [...new Set(cells.map((cell) => cell.value))];
  }
}

const asIs = (value: string): string => value;

const videoLink = (id: string): string | undefined =>
  VIDEO_ID.test(id) ? `https://www.youtube.com/watch?v=${id}` : undefined;

function takePoint(cells: Cells): Point | undefined {
  const [lat, lng] = [cells.peek('lat')[0], cells.peek('lng')[0]];
  const point = lat && lng ? pointIn(lat, lng) : undefined;
  if (point) cells.takeAll('lat', 'lng');
  return point ?? cells.take('coordinates', pairIn) ?? cells.take('location', pairIn);
}

function takeAddress(cells: Cells): string | undefined {
  const lacks = (column: Column): boolean => cells.peek(column).length === 0;
  const street = lacks('address') ? [cells.take('location', asIs) ?? []].flat() : cells.takeAll('address');
  if (street.length === 0 && lacks('city')) return cells.take('area', asIs);
  return joinAddress({
    street,
    city: cells.takeAll('city'),
    region: cells.takeAll('region'),
    postcode: cells.takeAll('postcode'),
    country: cells.takeAll('country'),
  });
}

/** The days on which it is closed are part of its hours, and keep their heading so that they are read as that. */
function takeHours(cells: Cells): string | undefined {
  const hours = cells.take('hours', asIs);
  const closed = hours && cells.take('closed', asIs);
  return closed ? `${hours}\n${/[^ -~]/.test(closed) ? '定休日' : 'Closed'}: ${closed}` : hours;
}

/** What a row of labelled values says, and the cells that have no place in an entry. */
export function readRow(row: Cell[]): { raw: RawEntry; unused: Cell[] } {
  const cells = new Cells(row);
  // The app's first exports did not put a tag with a # in quotes.
  const isOwnExport = row.some(({ heading }) => heading.label === 'pin_precision' || heading.label === 'saved_at');
  const links = cells.peek('url');
  const url =
    cells.take('url', linkIn) ??
    cells.take('location', wholeLink) ??
    cells.take('address', wholeLink) ??
    cells.take('videoId', videoLink);
  const point = takePoint(cells);
  const precision = cells.take('precision', (value) => PRECISIONS.find((known) => known === value.toLowerCase()));
  // Beside its website, a place can have a map link in a column of its own.
  const mapLinks = point ? [] : links.filter((link) => link !== url);
  const raw: RawEntry = {
    title: cells.take('title', asIs),
    shopName: cells.take('shopName', asIs),
    url: url ?? links[0],
    itemId: cells.take('itemId', (value) => UUID.exec(value)?.[0]),
    pin: point ? { ...point, precision: precision ?? 'exact' } : mapLinks.map(readMapLink).find((at) => at?.pin)?.pin,
    badCoordinates:
      !point && cells.peek('lat').length + cells.peek('lng').length + cells.peek('coordinates').length > 0,
    address: takeAddress(cells),
    hours: takeHours(cells),
    note: cells.takeAll('note').join('\n\n'),
    description: cells.takeAll('description').join('\n\n'),
    details: cells.takeAll('details').join('\n\n'),
    tags: cells
      .takeAll('tags')
      .flatMap((tags) => splitNames(tags, isOwnExport ? undefined : (name) => name.split(HASH))),
    lists: [
      ...cells.takeAll('lists').flatMap((names) => splitNames(names)),
      ...cells.takeAll('folder').flatMap((path) => (path === NO_FOLDER ? [] : path.split('/'))),
    ],
    genre: cells.take('genre', asIs),
    savedAt: cells.take('savedAt', readInstant),
    eventDate: cells.take('eventDate', readDay),
    visits: cells.take('visits', readVisits),
    toVisit: cells.take('toVisit', (value) => (YES.test(value) ? true : NO.test(value) ? false : undefined)),
    imageUrl: cells.take('imageUrl', (value) => wholeLink(value) ?? extractLinks(value)[0]),
  };
  return { raw, unused: [...cells.unused] };
}

/** The entry with whatever else its row says among its details, each value under its heading. */
export function withDetails(raw: RawEntry, unused: Cell[]): RawEntry {
  let details = raw.details ?? '';
  for (const { heading, value } of unused) {
    if (details.length > LONGEST_TEXT) break;
    details += `${details && '\n'}${heading.label && `${heading.label}: `}${value}`;
  }
  return { ...raw, details };
}

/** Files at the edge of each limit. They are made as bytes, which lie outside the heap that reading them is held to. */
import { crc32, deflateRawSync } from 'node:zlib';
import type { ImportFile } from '../import';
import { fileOfBytes } from '../import/bytes';
import { IMPORT_LIMITS as LIMITS } from '../import/limits';
import { placemark, sheetRows, workbookOf } from './files';

const bytesOf = (...parts: (string | Uint8Array)[]) =>
  Buffer.concat(parts.map((part) => (typeof part === 'string' ? Buffer.from(part) : part)));
const repeated = (text: string, times: number) => Buffer.alloc(Buffer.byteLength(text) * times, text);
const numbered = (count: number, text: (n: number) => string) =>
  bytesOf(Array.from({ length: count }, (_, n) => text(n)).join(''));
/** One character past Latin-1 doubles the memory that a text takes, so the filler has one every so often. */
const filler = (length: number) => {
  const line = `${'x'.repeat(996)}茶 `;
  return bytesOf(repeated(line, Math.floor(length / 1000)), ' '.repeat(length % 1000));
};
const ofSize = (size: number, start: Uint8Array, end: string) =>
  bytesOf(start, filler(size - start.length - end.length), end);

function record(signature: number, length: number, fields: Record<number, number>) {
  const bytes = Buffer.alloc(length);
  bytes.writeUInt32LE(signature);
  for (const [at, value] of Object.entries(fields)) bytes.writeUInt32LE(value, Number(at));
  return bytes;
}

/** Written by hand, since it is many times quicker: the files, then `empty` more names that point at nothing. */
function zipOf(files: Record<string, Buffer>, empty = 0) {
  const [contents, directory]: Buffer[][] = [[], []];
  let offset = 0;
  for (const [path, bytes] of Object.entries(files)) {
    const packed = deflateRawSync(bytes, { level: 1 });
    const sizes = { 16: crc32(bytes), 20: packed.length, 24: bytes.length };
    directory.push(record(0x02014b50, 46, { 10: 8, ...sizes, 28: path.length, 42: offset }), Buffer.from(path));
    contents.push(record(0x04034b50, 30, {}), packed);
    offset += 30 + packed.length;
  }
  const name = `${'photos/'.repeat(11)}a.jpg`;
  const unread = bytesOf(record(0x02014b50, 46, { 28: name.length }), name);
  const listed = bytesOf(...directory, Buffer.alloc(unread.length * empty, unread));
  const count = Object.keys(files).length + empty;
  const end = [
    record(0x06064b50, 56, { 32: count, 40: listed.length, 48: offset }),
    record(0x07064b50, 20, { 8: offset + listed.length }),
    record(0x06054b50, 22, {}),
  ];
  return bytesOf(...contents, listed, ...end);
}

const PLACE = placemark('Inn', '135,35');
const KML = bytesOf(`<kml>${PLACE}</kml>`);
const FEATURE = '{"type":"Feature","geometry":{"type":"Point","coordinates":[135,35]}}';
const kmlOfSize = (size: number) => ofSize(size, bytesOf(`<kml>${PLACE}<!--`), '--></kml>');
const point = (n: number) => `${135 + n / 1e4},35`;

/** A zip whose first bytes are followed by a gap, as a Takeout's photos are to an importer. */
function sparseZip(size: number): ImportFile {
  const zip = zipOf({ 'a.kml': KML });
  const locator = zip.length - 42;
  return {
    name: 'a.zip',
    size,
    read: async (offset, length) =>
      offset + length < size
        ? zip.subarray(offset, offset + length)
        : bytesOf(Buffer.alloc(length - 42), zip.subarray(locator)),
  };
}

function nestedZips(depth: number): Buffer {
  return zipOf(depth === 1 ? { 'a.kml': KML } : { 'in.zip': nestedZips(depth - 1) });
}

interface Edge {
  limit: number;
  problem: string;
  /** A file with this much of what is limited, give or take `slack`. */
  make(amount: number): Uint8Array | ImportFile;
  slack?: number;
}

const bySize = { limit: LIMITS.textBytes, problem: 'too-large' };
const byEntries = { limit: LIMITS.entries, problem: 'too-many-entries' };
const byValues = { limit: LIMITS.values, problem: 'too-many-values', slack: 30 };

export const EDGES: Record<string, Edge> = {
  'bytes of KML': { ...bySize, make: kmlOfSize },
  'bytes of JSON': { ...bySize, make: (size) => ofSize(size, bytesOf(`{"features":[${FEATURE}],"a":"`), '"}') },
  'bytes of text in a zip': {
    ...bySize,
    problem: 'too-large-unpacked',
    make: (size) => zipOf({ 'a.kml': kmlOfSize(size - 1e6), 'b.kml': kmlOfSize(1e6) }),
  },
  'bytes unpacked': {
    limit: LIMITS.unpackedBytes,
    problem: 'too-large-unpacked',
    slack: 10_000,
    make(size) {
      const kmz = zipOf({ 'a.kml': KML });
      // What follows a zip's directory is passed over, as its photos are.
      return zipOf({ 'a.kmz': bytesOf(kmz, Buffer.alloc(size - kmz.length - 42), kmz.subarray(-42)) });
    },
  },
  'bytes of a zip': { limit: LIMITS.zipBytes, problem: 'too-large', make: sparseZip },
  'files in a zip': {
    limit: LIMITS.filesInZip,
    problem: 'too-many-files',
    make: (count) => zipOf({ 'a.kml': KML }, count - 1),
  },
  'zips in zips': { limit: LIMITS.zipDepth, problem: 'too-deep', make: nestedZips },
  'nested folders': {
    limit: LIMITS.depth,
    problem: 'too-deep',
    make: (depth) => bytesOf(`<kml>${'<Folder>'.repeat(depth - 4)}${PLACE}${'</Folder>'.repeat(depth - 4)}</kml>`),
  },
  placemarks: {
    ...byEntries,
    make: (count) =>
      bytesOf(
        '<kml>',
        numbered(count, (n) => placemark(`Nowhere ${n}`, '0,0')),
        '</kml>',
      ),
  },
  rows: {
    ...byEntries,
    make: (count) =>
      bytesOf(
        'name,lng,lat\n',
        numbered(count, (n) => `Inn ${n},${point(n)}\n`),
      ),
  },
  'rows of a workbook': {
    ...byEntries,
    make: (count) => workbookOf({ Sheet1: sheetRows(['Name', 'URL']) + sheetRows(['Inn']).repeat(count) }),
  },
  'empty elements in a KMZ': {
    ...byValues,
    make: (count) => zipOf({ 'a.kml': bytesOf(`<kml>${PLACE}`, repeated('<a/>', count), '</kml>') }),
  },
  'empty objects in a zip': {
    ...byValues,
    make: (count) => zipOf({ 'a.json': bytesOf(`{"features":[${FEATURE}],"a":[`, repeated('{},', count / 2), '0]}') }),
  },
  'keys of JSON objects': {
    ...byValues,
    make: (count) =>
      bytesOf(
        `{"features":[${FEATURE}],"a":[`,
        numbered(Math.floor(count / 3), (n) => `{"k${n}":1.5},`),
        '0]}',
      ),
  },
  'line breaks in a note': {
    ...byValues,
    make: (count) => bytesOf('<DL><DT><A HREF="https://example.com/">A</A><DD>', repeated('<br>茶 some words', count)),
  },
  cells: {
    ...byValues,
    slack: 300,
    make: (count) =>
      bytesOf(`url${',a'.repeat(199)}\n`, repeated(`${','.repeat(199)}1\n`, Math.floor(count / 200) - 1)),
  },
  'elements in a placemark': {
    limit: LIMITS.valuesInEntry,
    problem: 'too-many-values',
    slack: 10,
    make: (count) => bytesOf(`<kml>${placemark('Inn', '135,35', '<a/>'.repeat(count))}</kml>`),
  },
  'characters in a row': {
    limit: LIMITS.rowCharacters,
    problem: 'damaged',
    slack: 100,
    make: (count) => bytesOf('url,note\nhttps://example.com,', repeated('x', count)),
  },
  'characters of notes': {
    limit: LIMITS.characters,
    problem: 'too-much-text',
    slack: 100_000,
    make: (count) =>
      bytesOf(
        'name,lng,lat,note\n',
        numbered(Math.round(count / 5000), (n) => `Inn,${point(n)},茶${'x'.repeat(4991)}\n`),
      ),
  },
};

export function fileAt({ limit, make, slack = 0 }: Edge, side: 'below' | 'past'): ImportFile {
  const made = make(side === 'below' ? limit - slack : limit + Math.max(1, slack));
  return made instanceof Uint8Array ? fileOfBytes('file', made) : made;
}

/** A shared page as a file: what wraps the part that people read, and how the app finds its data and pictures again. */
import { fromBase64 } from '@exodus/bytes/base64.js';
import { utf8toStringLoose } from '@exodus/bytes/utf8.js';
import type { Language } from '../../language';
import { imageNamesOf } from '../../library/item';
import { checkPictureSize } from '../../library/picture-size';
import type { Pace } from '../../pace';
import { escaped } from '../export/markup';
import { readBytes, refuseIfTooLarge } from '../import/bytes';
import type { ImportFile } from '../import/reading';
import { damaged, dataOf, PAGE_LIMITS, recordsIn } from './contract';
import { Markup } from './markup';
import type { Records } from './itinerary';

/** Each begins with `<`, which no text in the page has, even once a browser has saved it anew. */
const MARK = '<meta name="saved-places" content="itinerary"';
const DATA = '<script type="application/json" id="saved-places"';
const PICTURE = /<img data-picture="([\w.-]{1,80})" src="data:image\/jpeg;base64,/g;
const HEAD_BYTES = 4096;

/** Nothing in the page may run or be fetched, whatever a name or a note holds. */
const POLICY = "default-src 'none'; img-src data:; style-src 'unsafe-inline'";

/** The part that people read. */
export interface Drawing {
  language: Language;
  style: string;
  body: Markup;
}

/** A picture that the page shows is also the one that the app takes in. */
export const pictureTag = (name: string, base64: string): Markup =>
  new Markup(`<img data-picture="${escaped(name)}" src="data:image/jpeg;base64,${base64}" alt="">`);

export function pageOf(title: string, { language, style, body }: Drawing, records: Records): string {
  const data = JSON.stringify(dataOf(records)).replace(/</g, '\\u003c');
  return [
    `<!doctype html>\n<html lang="${language}">\n<head>\n<meta charset="utf-8">\n${MARK}>`,
    `<meta http-equiv="Content-Security-Policy" content="${POLICY}">`,
    '<meta name="viewport" content="width=device-width, initial-scale=1">',
    '<meta name="referrer" content="no-referrer">',
    `<title>${escaped(title)}</title>\n<style>${style}</style>\n</head>\n<body>`,
    body.source,
    `${DATA}>${data}</script>\n</body>\n</html>\n`,
  ].join('\n');
}

export interface Received {
  records: Records;
  pictures: Map<string, Uint8Array>;
}

function orDamaged<T>(read: () => T): T {
  try {
    return read();
  } catch {
    throw damaged();
  }
}

function dataIn(page: string): unknown {
  const tag = page.lastIndexOf(DATA);
  const [start, end] = [page.indexOf('>', tag) + 1, page.indexOf('</script>', tag)];
  if (tag < 0 || end < 0) throw damaged();
  return orDamaged(() => JSON.parse(page.slice(start, end)));
}

/** One that is no picture, or too large to decode safely, is left out. */
async function picturesIn(page: string, wanted: Set<string>, pace: Pace): Promise<Received['pictures']> {
  const pictures: Received['pictures'] = new Map();
  await pace.each(page.matchAll(PICTURE), ({ 0: opening, 1: name = '', index }) => {
    if (!wanted.delete(name)) return;
    const start = index + opening.length;
    const bytes = orDamaged(() => fromBase64(page.slice(start, page.indexOf('"', start))));
    if (checkPictureSize(bytes) === 'fits') pictures.set(name, bytes);
  });
  return pictures;
}

/** Null for any other kind of file, and for one that cannot be read at all. */
export async function readPage(file: ImportFile, pace: Pace): Promise<Received | null> {
  const head = await readBytes(file, 0, Math.min(file.size, HEAD_BYTES)).then(utf8toStringLoose, () => '');
  if (!/^\s*</.test(head) || !head.includes(MARK)) return null;
  refuseIfTooLarge(file, PAGE_LIMITS.bytes);
  const page = utf8toStringLoose(await readBytes(file, 0, file.size));
  await pace.yieldToUi();
  const records = await recordsIn(dataIn(page), pace);
  return { records, pictures: await picturesIn(page, new Set(records.items.flatMap(imageNamesOf)), pace) };
}

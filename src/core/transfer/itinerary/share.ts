import { utf8fromStringLoose } from '@exodus/bytes/utf8.js';
import { transact, type Core } from '../../core';
import type { Task, Watcher } from '../../task';
import { gpx } from '../export/gpx';
import type { Delivery } from '../file-sink';
import { calendarOf } from './calendar';
import { gpxOf } from './gpx';
import type { Markup } from './markup';
import { readItinerary, type Itinerary } from './itinerary';
import { pageOf, pictureTag, type Drawing } from './page-file';
import { readPictures, withPictures } from './pictures';
import type { Extra } from './private';
import type { Subject } from './scope';

const FILE_KINDS = {
  page: { extension: 'html', mimeType: 'text/html' },
  calendar: { extension: 'ics', mimeType: 'text/calendar' },
  gpx: { extension: gpx.extension, mimeType: gpx.mimeType },
};
export type ShareFormat = keyof typeof FILE_KINDS;

/** A phone passes each piece through base64. */
const PIECE_BYTES = 256 * 1024;

/** What the screens know and the core does not: the app's words and its look. */
export interface Presenter {
  dayName(number: number): string;
  /** Says that a time is an estimate. */
  estimated: string;
  /** `pictures` are the items' covers and photos by name, each of which it must show. */
  draw(itinerary: Itinerary, pictures: ReadonlyMap<string, Markup>): Drawing;
}

export interface ShareRequest {
  subject: Subject;
  format: ShareFormat;
  extras: readonly Extra[];
  presenter: Presenter;
}

export interface Shared {
  /** For want of room in the page. */
  picturesLeftOut: number;
}

async function write(
  core: Core,
  itinerary: Itinerary,
  { format, presenter }: ShareRequest,
  task: Task,
): Promise<Shared & { text: string }> {
  if (format === 'calendar') return { text: calendarOf(itinerary, presenter.estimated), picturesLeftOut: 0 };
  if (format === 'gpx') return { text: gpxOf(itinerary, presenter.dayName), picturesLeftOut: 0 };

  const { pictures, leftOut } = await readPictures(core, itinerary.records.items, task);
  const items = itinerary.records.items.map((item) =>
    withPictures(item, (name) => (pictures.has(name) ? name : undefined)),
  );
  const records = { ...itinerary.records, items };
  const tags = new Map(Array.from(pictures, ([name, base64]) => [name, pictureTag(name, base64)]));
  const drawing = presenter.draw({ ...itinerary, records }, tags);
  return { text: pageOf(itinerary.name, drawing, records), picturesLeftOut: leftOut };
}

/** Never gated. Null if the file was not handed over. */
export function shareItinerary(
  core: Core,
  request: ShareRequest,
  deliver: Delivery,
  watcher: Watcher,
): Promise<Shared | null> {
  return core.tasks.run(watcher, async (task) => {
    const { subject, extras, format } = request;
    const itinerary = await transact(core, 'free', (transaction) => readItinerary(transaction, subject, extras));
    const { text, ...shared } = await write(core, itinerary, request, task);
    const bytes = utf8fromStringLoose(text);
    const handedOver = await deliver(FILE_KINDS[format], async (sink) => {
      for (let start = 0; start < bytes.length; start += PIECE_BYTES) {
        await sink.write(bytes.slice(start, start + PIECE_BYTES));
        await task.pace.yieldToUi();
      }
      task.checkCancelled();
    });
    return handedOver ? shared : null;
  });
}

/** Takes in a page that someone has shared, through the one merge. */
import { transact, type Core, type Transaction } from '../../core';
import type { FileProblem } from '../../file-problem';
import { NO_GAINS, withGains, type Gains } from '../../library/gains';
import { mergeGenres, readGenreIds } from '../../library/genres';
import { writeShapes } from '../../library/image-shapes';
import { removeUnusedImages } from '../../library/images';
import { idsOf, type Item } from '../../library/item';
import { meet, type MeetingRules } from '../../library/meet';
import type { Undo } from '../../library/undo';
import { compare } from '../../lists';
import type { Day, Instant } from '../../model';
import { readItineraries } from '../../plans/itineraries';
import { placeName } from '../../plans/place';
import { addItems } from '../../saving/add';
import type { Task, Watcher } from '../../task';
import { withGenreIds } from '../backup/merge';
import { orProblem, type ImportFile } from '../import/reading';
import { offerImportUndo } from '../import/undo';
import type { Records } from './itinerary';
import { readPage, type Received } from './page-file';
import { localNames, storePictures, withPictures } from './pictures';
import { EXTRAS, sharedItem } from './private';
import { receivePlans, type PlansMerged } from './receive-plans';
import type { Subject } from './scope';

export interface ItineraryPreview {
  received: Received;
  subject: Subject;
  name: string;
  /** With the names of their stops. A plan has one. */
  days: { date: Day | null; stops: string[] }[];
  ideas: number;
  /** The library has it already, so this copy would be merged into that. */
  isKnown: boolean;
  places: { added: number; known: number };
}

export interface ItineraryReceipt extends Gains {
  /** What became of the trip or plan. Null if only its places were taken. */
  outcome: PlansMerged['outcome'] | null;
  /** Resolves with how many of the added items stay, because the user has since made them their own. */
  undo: Undo<number>;
}

/** The places that the sender keeps apart stay apart, though they have one link. */
function rulesFor({ items }: Records): MeetingRules {
  const ids = new Set(items.flatMap(idsOf));
  return { isFree: (item) => !idsOf(item).some((id) => ids.has(id)) };
}

/** Whatever a file claims, only what can be shared comes in, and it is saved now. */
const arrivalsOf = ({ items }: Records, now: Instant): Item[] => items.map((item) => sharedItem(item, EXTRAS, now));

async function previewOf(core: Core, received: Received): Promise<ItineraryPreview> {
  const { records } = received;
  const { items, trips, plans } = records;
  // The contract has made sure that there is one or the other.
  const { id, name } = [...trips, ...plans][0] as { id: string; name: string };
  const kind = trips.length > 0 ? 'trip' : 'plan';
  const names = new Map(items.map((item) => [item.id, placeName(item)]));
  const days = plans.filter(({ date }) => date !== null || kind === 'plan');
  const own = await readItineraries(core.db, records);
  const { changes } = await meet(core.db, arrivalsOf(records, core.clock.now()), rulesFor(records));
  const added = changes.filter(({ before }) => before.length === 0).length;
  return {
    received,
    subject: { kind, id },
    name,
    days: days
      .sort((a, b) => compare(a.date ?? '', b.date ?? ''))
      .map(({ date, stops }) => ({ date, stops: stops.flatMap(({ itemId }) => names.get(itemId) ?? []) })),
    ideas: plans.flatMap((plan) => (days.includes(plan) ? [] : plan.stops)).length,
    isKnown: own.trips.length + own.plans.length > 0,
    places: { added, known: changes.length - added },
  };
}

/** Says what a shared page holds. Changes nothing. */
export function previewItinerary(
  core: Core,
  file: ImportFile,
  watcher: Watcher,
): Promise<ItineraryPreview | FileProblem | 'otherKind' | null> {
  return core.tasks.run(watcher, ({ pace }) =>
    orProblem(async () => {
      const received = await readPage(file, pace);
      return received ? previewOf(core, received) : 'otherKind';
    }),
  );
}

export interface ReceiveChoice {
  /** Without the trip or plan, which is premium. They come in under the free limit, like any import. */
  placesOnly: boolean;
}

async function merge(
  core: Core,
  transaction: Transaction,
  records: Records,
  { placesOnly }: ReceiveChoice,
): Promise<ItineraryReceipt> {
  const { tx, now, access } = transaction;
  const ownGenres = await readGenreIds(tx);
  // Never newer than the user's own genre of that name, which so keeps its colour.
  const genres = access.unlocked ? records.genres.map((genre) => ({ ...genre, updatedAt: -1 })) : [];
  const genreIds = await mergeGenres(tx, genres);
  const arrivals = arrivalsOf(records, now).map((item) => withGenreIds(item, genreIds));
  const { changes } = await addItems(core, transaction, arrivals, rulesFor(records));
  const plans = placesOnly ? null : await receivePlans(tx, records);
  const newGenres = [...genreIds.values()].filter((id) => !ownGenres.has(id));
  return {
    ...withGains(NO_GAINS, changes),
    outcome: plans?.outcome ?? null,
    undo: offerImportUndo(core, changes, newGenres, async (later) => plans?.takeBack(later.tx)),
  };
}

async function receive(core: Core, received: Received, choice: ReceiveChoice, task: Task): Promise<ItineraryReceipt> {
  const names = await localNames(core, [...received.pictures.keys()]);
  const pictures = new Map(Array.from(received.pictures, ([name, bytes]) => [names.get(name) as string, bytes]));
  const items = received.records.items.map((item) => withPictures(item, (name) => names.get(name)));
  const held = new Set(names.values());
  core.heldImages.add(held);
  try {
    const shapes = await storePictures(core, pictures, task);
    return await transact(core, choice.placesOnly ? 'free' : 'plans', async (transaction) => {
      task.checkCancelled();
      await writeShapes(transaction.tx, shapes);
      return merge(core, transaction, { ...received.records, items }, choice);
    });
  } finally {
    core.heldImages.delete(held);
    await removeUnusedImages(core, [...held]).catch(core.faults.emit);
  }
}

/** All or nothing: the library changes in one transaction, after the pictures have been written. */
export const receiveItinerary = (
  core: Core,
  { received }: ItineraryPreview,
  choice: ReceiveChoice,
  watcher: Watcher,
): Promise<ItineraryReceipt | null> => core.tasks.run(watcher, (task) => receive(core, received, choice, task));

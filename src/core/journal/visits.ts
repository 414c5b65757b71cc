import { transact, type Core } from '../core';
import { today } from '../days';
import { withBeen } from '../library/been';
import { userStamp } from '../library/fields';
import type { Item, Photo, Visit } from '../library/item';
import { storePhotos } from '../library/photos';
import { readItem } from '../library/read-items';
import type { Undo } from '../library/undo';
import { visitsInOrder, withVisit } from '../library/visits';
import { LIMITS, type Day, type Instant } from '../model';
import { existing } from '../refusal';
import { checkedDay, withinLimit } from '../text/checked';
import { joinTexts } from '../text/join';
import { changeItem, writeJournal } from './change-item';
import { withPhotos } from './photos';

/** Been, today. Null if that changes nothing, as on a second press. */
export function markVisited(core: Core, itemId: string): Promise<Undo | null> {
  return transact(core, 'free', async (transaction) => {
    const item = existing(await readItem(transaction.tx, itemId));
    const been = withBeen(item, today(core.clock), transaction.now);
    return been === item ? null : writeJournal(core, transaction, item, been);
  });
}

export interface VisitEdits extends Pick<Visit, 'day' | 'verdict' | 'text'> {
  /** Left out for a new visit. */
  id?: string;
  /** Photos to add, as the device's picker gave them. */
  photoUris?: readonly string[];
  /** The names of photos to take off. */
  removedPhotos?: readonly string[];
}

/** An item has one visit a day, so a visit that lands on another's day takes that one in, with all that it holds. */
function withWrittenVisit(item: Item, visit: Visit, added: Photo[]): Item {
  const twins = item.visits.filter(({ id, day }) => day === visit.day && id !== visit.id);
  const joined = twins.reduce(
    (own, twin) => ({ ...own, verdict: own.verdict ?? twin.verdict, text: joinTexts(twin.text, own.text) }),
    visit,
  );
  const others = item.visits.filter(({ id, day }) => day !== visit.day && id !== visit.id);
  const photos = item.photos.map((photo) =>
    twins.some(({ id }) => id === photo.visitId) ? { ...photo, visitId: visit.id } : photo,
  );
  return withPhotos({ ...item, visits: visitsInOrder([...others, joined]), photos }, added, visit.id);
}

function withVisitEdits(item: Item, edits: VisitEdits, added: Photo[], now: Instant, currentDay: Day): Item {
  const { id, day, removedPhotos = [] } = edits;
  const { at } = userStamp(item, now);
  const stored = item.visits.find((visit) => visit.id === id);
  // A merge or an import may have taken the text past its limit, and it must stay editable.
  const text = withinLimit(edits.text.trim(), Math.max(LIMITS.visitText, stored?.text.length ?? 0));
  const kept = { ...item, photos: item.photos.filter(({ name }) => !removedPhotos.includes(name)) };
  // A day still to come is only planned: it has no verdict, and the place stays to visit until the day is changed.
  const isPlanned = day > currentDay;
  const verdict = isPlanned ? null : edits.verdict;
  if (stored) {
    const edited = withWrittenVisit(kept, { ...stored, day, verdict, text, updatedAt: at }, added);
    return stored.day > currentDay && !isPlanned ? withBeen(edited, day, now) : edited;
  }

  const dated = isPlanned ? withVisit(kept, day, at) : withBeen(kept, day, now);
  const own = existing(dated.visits.find((visit) => visit.day === day));
  const visit = { ...own, verdict: verdict ?? own.verdict, text: joinTexts(own.text, text), updatedAt: at };
  return withWrittenVisit(dated, visit, added);
}

/** Adds a visit or rewrites one. One that has gone meanwhile is added again, so that nothing typed for it is lost. */
export async function saveVisit(core: Core, itemId: string, edits: VisitEdits): Promise<Undo> {
  checkedDay(edits.day);
  return storePhotos(core, edits.photoUris ?? [], (photos) =>
    changeItem(core, itemId, (item, now) => withVisitEdits(item, edits, photos, now, today(core.clock))),
  );
}

/** Its photos go with it. */
export function deleteVisit(core: Core, itemId: string, visitId: string): Promise<Undo> {
  return changeItem(core, itemId, (item) => {
    const gone = existing(item.visits.find(({ id }) => id === visitId));
    return {
      ...item,
      visits: item.visits.filter((visit) => visit !== gone),
      photos: item.photos.filter((photo) => photo.visitId !== visitId),
    };
  });
}

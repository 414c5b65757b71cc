import { transact, type Core } from '../core';
import { withEdits, type ItemEdits } from '../library/edits';
import { stamped, userStamp, withFields, withPin, withPlace, withSuggestions } from '../library/fields';
import { NO_GAINS, withGains } from '../library/gains';
import { readGenreIds } from '../library/genres';
import { blankItem, changed, type Item, type SuggestedPlace } from '../library/item';
import { readItem } from '../library/read-items';
import { hasGenre, isSamePlace, storable, unlessEmpty, type SuggestedField } from '../library/suggestions';
import { itemsOfChanges, offerUndo, takeBackChanges, type Undo } from '../library/undo';
import { writeItems } from '../library/write-items';
import { LIMITS, type Instant, type Stamp } from '../model';
import { existing } from '../refusal';
import { addItems, removeUntouched } from '../saving/add';
import { shorten } from '../text/tidy';
import { hoursOfPlace } from './hours-of-place';
import { readItemsOfPost, unsavedPlaces } from './saved-places';
import { withTaken } from './take';

/** It is stored as the user's, who ticked the place, so that no later fetch or merge puts the post's title back. */
const titleOf = ({ shopName, address }: SuggestedPlace): string => shorten(shopName ?? address ?? '', LIMITS.title);

/** Any hours that were read from the post as a whole may be another place's, and give way. */
function withOwnHours(item: Item, hours: string | null, at: Instant): Item {
  const isOwn = item.stamps.hours?.by === 'user' || item.stamps.hours?.by === 'import';
  return isOwn ? item : withFields(stamped(item, 'hours', null), { hours }, { by: 'page', at });
}

/** A place of the post as an item of its own, which shares the post's links. */
function itemOf(post: Item, place: SuggestedPlace, all: SuggestedPlace[], id: string, at: Instant): Item {
  const { shopName, address, area } = place;
  const stamp: Stamp = { by: 'ai', at };
  const blank: Item = { ...blankItem(id, post.links, at), tags: post.tags, aiTags: post.aiTags, aiStatus: 'done' };
  const titled = withFields(blank, { title: titleOf(place) }, { by: 'user', at });
  const stated = { name: shopName ?? undefined, address: address ?? undefined, pin: area?.pin };
  const placed = withPlace(withFields(titled, { genreId: post.genreId }, stamp), stated, stamp);
  return withOwnHours(placed, hoursOfPlace(post, place, all), at);
}

/** The post's own item as one of its places. A title that the user wrote stays. */
function asPlace(post: Item, place: SuggestedPlace, unsaved: ItemEdits, now: Instant): Item {
  const title = post.stamps.title?.by === 'user' || 'title' in unsaved ? undefined : titleOf(place);
  const edited = withEdits(post, { title, shopName: place.shopName ?? '', address: place.address ?? '' }, now);
  return withPin(edited, place.area?.pin, { by: 'ai', at: now });
}

/**
 * Saves the ticked places of a round-up, each as an item with the post's genre and tags. The first goes to the post's
 * own item if that has no place. This reads no post, so only the free limit applies.
 */
export function addPlaces(
  core: Core,
  id: string,
  ticked: SuggestedPlace[],
  unsaved: ItemEdits = {},
): Promise<{ added: number; waiting: number; undo: Undo }> {
  return transact(core, 'free', async (transaction) => {
    const { tx, now } = transaction;
    const stored = existing(await readItem(tx, id));
    const saved = await readItemsOfPost(tx, stored);
    const suggested = unsavedPlaces(stored.suggestions?.places ?? [], saved);
    const all = [...suggested, ...saved.flatMap(({ shopName, address }) => (shopName ? { shopName, address } : []))];
    const chosen = suggested.filter((place) => ticked.some((other) => isSamePlace(place, other)));

    const fields: SuggestedField[] = hasGenre(stored) ? ['tags'] : ['tags', 'genreId'];
    const post = chosen.length > 0 ? withTaken(stored, { fields }, await readGenreIds(tx), now) : stored;
    const hasPlace = [post, unsaved].some(({ shopName, address, pin }) => shopName || address || pin);
    const [own] = hasPlace ? [] : chosen;
    const placed = own ? withOwnHours(asPlace(post, own, unsaved, now), hoursOfPlace(post, own, all), now) : post;
    const left = storable({
      ...post.suggestions,
      places: unlessEmpty(suggested.filter((place) => !chosen.includes(place))),
    });
    const changes = [changed(stored, withSuggestions(placed, left, userStamp(stored, now)))];
    await writeItems(tx, changes, core.newId);

    const items = chosen.filter((place) => place !== own).map((place) => itemOf(post, place, all, core.newId(), now));
    const { waiting } = withGains(
      NO_GAINS,
      (await addItems(core, transaction, items, { isFree: () => false })).changes,
    );
    const undo = offerUndo(core, { items: itemsOfChanges(changes) }, async (later) => {
      await takeBackChanges(core, later, changes);
      await removeUntouched(later.tx, items, new Set());
    });
    return { added: chosen.length - waiting, waiting, undo };
  });
}

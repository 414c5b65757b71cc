/** What a page that has been read gives its link, and the items that have that link. */
import { hoursIn } from '../hours';
import { withFields, withMapArea, withPlace } from '../library/fields';
import type { Item } from '../library/item';
import { GENRE_OF_KIND } from '../library/kind';
import { completed, destinationIdentity, type Link } from '../library/link';
import { linkIdentity } from '../links/identity';
import { sourceKindOf } from '../links/source';
import { union } from '../lists';
import { LIMITS, type Instant, type Stamp } from '../model';
import type { FetchResult, Preview } from '../pages/result';

function withPreview(link: Link, preview: Preview, at: Instant): Link {
  const { title, author, description, imageUrls, recipe, product } = preview;
  const takesCaption = description !== '' && (link.description === '' || link.stamps.description?.by !== 'user');
  return completed({
    ...link,
    title: title ?? link.title,
    author: author ?? link.author,
    ...(takesCaption && { description, stamps: { description: { by: 'page', at } } }),
    recipe: recipe ?? link.recipe,
    price: product?.price ? { ...product.price, seenAt: at } : link.price,
    imageUrls: [...new Set([...link.imageUrls, ...imageUrls])].slice(0, LIMITS.images),
  });
}

/** A link that failed still wants its page. Whether to ask again is the caller's to say. */
export function linkAfter(link: Link, result: FetchResult, at: Instant): Link {
  const destination = linkIdentity(result.resolvedUrl);
  const followed = {
    ...link,
    sourceKind: sourceKindOf(result.resolvedUrl),
    identities: link.identities.includes(destination)
      ? link.identities
      : union(link.identities, [destinationIdentity(destination)]),
  };
  if ('preview' in result) return withPreview(followed, result.preview, at);
  // A merge may have brought a copy that was read while this request was under way.
  return link.fetchStatus === 'done' ? followed : { ...followed, fetchStatus: 'failed', fetchProblem: result.problem };
}

function statedGenreOf(result: FetchResult): string | undefined {
  if ('problem' in result) return undefined;
  return result.preview.recipe ? GENRE_OF_KIND.recipe : result.preview.product && GENRE_OF_KIND.product;
}

/** Hours beside a recipe or a product are its seller's. */
const hoursInCaption = ({ description, recipe, product }: Preview): string | null =>
  (recipe ?? product) ? null : hoursIn(description);

/**
 * The page of an item's first link speaks for it, and any other only fills blanks. A page that several items share is
 * about none of them alone, so it gives them no place or genre, and a title only where they have none.
 */
export function itemAfter(item: Item, url: string, result: FetchResult, isShared: boolean, at: Instant): Item {
  const stamp: Stamp = { by: 'page', at };
  const { title = null, place = null } = 'preview' in result ? result.preview : {};
  const isFirst = item.links[0]?.url === url;
  const isStandIn = (item.stamps.title?.by ?? 'share') === 'share';
  const titled = (isFirst && !isShared) || isStandIn ? withFields(item, { title: title ?? undefined }, stamp) : item;
  if (isShared) return titled;
  const hasPlace = item.shopName !== null || item.address !== null;
  const genreId = isFirst || item.genreId === null ? statedGenreOf(result) : undefined;
  const placed = withPlace(
    withFields(titled, { genreId }, stamp),
    isFirst || !hasPlace ? place : { pin: place?.pin, hours: item.hours === null ? place?.hours : undefined },
    stamp,
  );
  const takesHours = 'preview' in result && !place?.hours && (isFirst || item.hours === null);
  const hours = takesHours ? hoursInCaption(result.preview) : undefined;
  return withMapArea(withFields(placed, { hours }, stamp), result.resolvedUrl, at);
}

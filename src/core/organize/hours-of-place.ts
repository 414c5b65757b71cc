import { hoursIn } from '../hours';
import type { Item, SuggestedPlace } from '../library/item';
import { captionOf } from '../library/link';

/**
 * The hours that a round-up gives under one place's name, up to the next place's. None where that could be the wrong
 * stretch: if a name is not in the caption once and only once, or the caption gives hours before it names any place.
 */
export function hoursOfPlace(post: Item, place: SuggestedPlace, all: readonly SuggestedPlace[]): string | null {
  const caption = post.links.map((link) => captionOf(link, post.title).normalize('NFKC')).join('\n');
  // A name is often repeated among the hashtags at the end.
  const text = caption.replace(/[#@]\S+/g, '');
  const startOf = ({ shopName }: SuggestedPlace): number => {
    const name = shopName?.normalize('NFKC');
    return name && text.indexOf(name) === text.lastIndexOf(name) ? text.indexOf(name) : -1;
  };
  const [start, starts] = [startOf(place), all.map(startOf)];
  if (starts.includes(-1) || hoursIn(text.slice(0, Math.min(...starts))) !== null) return null;
  const next = Math.min(...starts.filter((other) => other > start));
  // The next place's number or bullet stands before its name.
  return hoursIn(text.slice(start, next < Infinity ? Math.max(start, text.lastIndexOf('\n', next)) : undefined));
}

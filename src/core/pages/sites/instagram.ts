import { unwrapCaption } from '../../text/instagram';
import { wordsOfPost } from '../caption';
import type { Page } from '../html/page';
import type { Preview } from '../result';
import { descriptionsOf } from '../title';

const captionLength = (description: string): number => unwrapCaption(description)?.caption.length ?? 0;

/** Any of a post's descriptions may be cut short, so the one with the most of its caption is taken. */
export const readInstagram = (page: Page): Partial<Preview> => ({
  description: descriptionsOf(page).sort((a, b) => captionLength(b) - captionLength(a) || b.length - a.length)[0],
});

/** A post's caption comes wrapped in both its title and its description, and either may be cut short. */
export function unwrapInstagramPage(preview: Preview): Preview {
  const [inTitle, inDescription] = [preview.title ?? '', preview.description].map(unwrapCaption);
  const [fromTitle = '', fromDescription = ''] = [inTitle?.caption, inDescription?.caption];
  if (!inTitle && !inDescription) return preview;
  const caption = fromTitle.length > fromDescription.length ? fromTitle : fromDescription;
  // The title has the account's name, and the description only its handle.
  const words = wordsOfPost(caption, inTitle?.author ?? inDescription?.author ?? null);
  return { ...preview, ...words, title: words.title ?? preview.title };
}

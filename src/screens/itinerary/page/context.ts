import type { Language } from '../../../core/language';
import type { Item } from '../../../core/library/item';
import type { Distance } from '../../../core/plans/route';
import type { Markup } from '../../../core/transfer/itinerary/markup';
import type { useT } from '../../../i18n';

/** How the app says things, so that a shared page says them alike. */
export interface Wording {
  language: Language;
  t: ReturnType<typeof useT>;
  distance(distance: Distance): string;
  duration(minutes: number): string;
  dayColour(index: number): string;
}

/** What every part of a page is drawn from. */
export interface Page extends Wording {
  /** By id, and without what is private. */
  items: ReadonlyMap<string, Item>;
  pictures: ReadonlyMap<string, Markup>;
  /** The items whose notes, visits and photos have been shown, which is done once. */
  told: Set<string>;
}

export const dotted = (...parts: (string | false | 0 | null | undefined)[]): string =>
  parts.filter(Boolean).join(' · ');

import { mapLinkTo } from '../links/map/write';
import type { Visit } from '../library/item';
import type { Day, Instant, Pin } from '../model';

export type EntryVisit = Pick<Visit, 'day' | 'verdict' | 'text'>;

/** One saved link or place, as it travels in a file. */
export interface Entry {
  /** '' where the file gives none. */
  title: string;
  /** The title is only the name of the account that posted it. */
  titleIsAccount?: boolean;
  /** Always http(s). */
  url?: string;
  /** Only in the app's own exports, for an item with no link: there is nothing else to know it by. */
  itemId?: string;
  note: string;
  /** What its page or post says. */
  description: string;
  /** The user's other text, such as a sheet's extra columns. */
  details: string;
  tags: string[];
  /** The names of the lists or folders that it is in. */
  lists: string[];
  shopName?: string;
  address?: string;
  /** Opening hours, in their source's own words. */
  hours?: string;
  pin?: Pin;
  savedAt?: Instant;
  imageUrl?: string;
  genre?: string;
  /** The day of the latest visit. */
  eventDate?: Day;
  /** The earliest first. */
  visits?: EntryVisit[];
  toVisit?: boolean;
}

/** The entry's own link, or else a map link to its point or address. */
export function linkOf({ url, title, shopName, address, pin }: Partial<Entry>): string {
  return url ?? mapLinkTo({ name: shopName ?? (title === address ? undefined : title), address, pin });
}

import { backupFolderOf } from '../../backup/layout';
import { syntaxOf } from '../document';
import { badFile } from '../reading';
import { findCsvLayout } from '../spreadsheet/csv';
import type { Member } from './directory';

const READABLE = /\.(kml|kmz|gpx|geojson|json|csv|tsv|xlsx|txt|html?|zip)$/i;
const HIDDEN = /(^|\/)(__MACOSX\/|\.[^./])/;
const OTHER_WORKBOOK = /^(xl\/workbook\.bin|content\.xml|Index\/Document\.iwa)$/;
/** These exports keep likes and history in the same layout as saves, under names that are not translated. */
const SOCIAL_SAVES =
  /(^|\/)(saved_(posts|collections)(_\d+)?\.(json|html)|Favorite Videos\.txt|user_data(_tiktok)?\.json)$/i;
const SOCIAL_EXPORT = /(^|\/)(your_instagram_activity\/|Like List\.txt$)/;
const TAKEOUT = /^([^/]+\/)?Takeout\//;
/** Places lie right in a product's folder, whose name is translated. Photos and their JSON files lie deeper. */
const TAKEOUT_PRODUCT_FILE = /^([^/]+\/)?Takeout\/[^/]+\/[^/]+(?<!\.zip|\.txt|\.xlsx)$/;
/** YouTube's folders keep its name in every language, and its playlists lie one deeper. */
const TAKEOUT_PLAYLIST = /^([^/]+\/)?Takeout\/[^/]*YouTube[^/]*\/[^/]+\/[^/]+\.csv$/;
const SAVES_IN_JSON = /"Feature(Collection)?"|"saved_saved_|"label_values"|"Favorite Videos"/;
const REVIEWS = /"five_star_rating_published"|"Star Rating"/;

export const isInTakeout = (path: string): boolean => TAKEOUT.test(path);
export const isSheet = (path: string): boolean => /\.[ct]sv$/i.test(path);

/** The members that may hold saves, going by their paths. */
export function candidatesAmong(members: Member[]): Member[] {
  const some = (pattern: RegExp): boolean => members.some(({ path }) => pattern.test(path));
  if (backupFolderOf(members) !== null) throw badFile({ problem: 'backup' });
  if (some(OTHER_WORKBOOK)) throw badFile({ problem: 'workbook' });
  const files = members.filter(({ path, size }) => size > 0 && READABLE.test(path) && !HIDDEN.test(path));
  const saves = files.filter(({ path }) => SOCIAL_SAVES.test(path));
  if (some(SOCIAL_EXPORT)) return saves;
  return files.filter(
    ({ path }) => !isInTakeout(path) || TAKEOUT_PRODUCT_FILE.test(path) || TAKEOUT_PLAYLIST.test(path),
  );
}

/** Whether a member holds saves, going by its start. */
export function holdsSaves(path: string, head: string): boolean {
  if (SOCIAL_SAVES.test(path)) return true;
  const syntax = syntaxOf(head);
  if (syntax === 'json') return SAVES_IN_JSON.test(head) && !REVIEWS.test(head);
  if (syntax !== 'text') return syntax !== 'markup';
  if (!isInTakeout(path)) return isSheet(path);
  return findCsvLayout(head, true)?.format === (TAKEOUT_PLAYLIST.test(path) ? 'youtube' : 'takeout');
}

import { readInstant } from '../dates';
import type { RawEntry } from '../raw-entry';
import type { Intake } from '../intake';
import { countIn } from '../limits';
import { listOf, objectOf, stringOf } from './json-value';

const SECTIONS = ['Activity', 'Your Activity', 'Likes and Favorites'];
const TEXT_ROW = /^Date: ?(.{0,40})\nLink: ?(\S+)/gm;

const favourite = (date: unknown, link: unknown): RawEntry => ({
  url: stringOf(link),
  savedAt: readInstant(`${stringOf(date).replace('UTC', '').trim()}Z`),
});

/** Reads the favourites alone: the same file holds likes, messages and watch history. */
export async function readTikTok(json: unknown, intake: Intake): Promise<'tiktok' | null> {
  const file = objectOf(json);
  const lists = [file, ...Object.values(file)].map((section) => objectOf(section)['Favorite Videos']).filter(Boolean);
  if (lists.length === 0 && !SECTIONS.some((section) => section in file)) return null;
  const rows = lists.flatMap((list) => listOf(objectOf(list).FavoriteVideoList));
  intake.expect(rows.length);
  await intake.pace.each(rows.map(objectOf), (row) =>
    intake.add(favourite(row.Date ?? row.date, row.Link ?? row.link)),
  );
  return 'tiktok';
}

export const isTikTokText = (head: string): boolean => /^Date: .{0,40}\r?\nLink: https:\/\/[\w.]*tiktok/.test(head);

/** `Favorite Videos.txt`, from an export that was asked for as text. */
export async function readTikTokText(text: string, intake: Intake): Promise<'tiktok'> {
  intake.expect(countIn(text, '\nLink:'));
  await intake.pace.each(text.matchAll(TEXT_ROW), ([, date, link]) => intake.add(favourite(date, link)));
  return 'tiktok';
}

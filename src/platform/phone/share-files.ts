/**
 * ShareFiles.kt and Share.swift write `<milliseconds>-<uuid>.json`, and give it that name only when it is whole. Its
 * attachments are written before it, numbered from 0, in a folder of the same name.
 */
import { exists, readdir, readFile } from '@dr.pogodin/react-native-fs';
import * as v from 'valibot';
import { removeIfThere } from './files';
import shell from './specs/NativePhoneShell';

const SHARE_NAME = /^(\d+-[\da-f-]{36})(\.json)?$/i;
/** A folder with no JSON file may still be being written until it is this old. */
const ABANDONED_AFTER_MS = 86_400_000;

const ShareFile = v.pipe(
  v.string(),
  v.parseJson(),
  v.object({
    text: v.string(),
    subject: v.string(),
    attachments: v.optional(v.array(v.object({ name: v.string(), isPicture: v.boolean() })), []),
    opensAdd: v.optional(v.boolean(), false),
  }),
);

export interface StoredShare {
  id: string;
  text: string;
  subject: string;
  attachments: { name: string; isPicture: boolean; uri: string }[];
  opensAdd: boolean;
}

/** In milliseconds. */
export const ageOf = (id: string): number => Date.now() - parseInt(id, 10);

/** A file that cannot be read now, or was removed meanwhile, must not hold up the others. It is left in place. */
async function readShare(folder: string, id: string): Promise<StoredShare[]> {
  const { success, output } = v.safeParse(ShareFile, await readFile(`${folder}/${id}.json`).catch(() => null));
  if (!success) return [];
  const uriOf = (index: number): string => `file://${encodeURI(`${folder}/${id}/${index}`)}`;
  return [{ ...output, id, attachments: output.attachments.map((file, index) => ({ ...file, uri: uriOf(index) })) }];
}

/** Oldest first. Also clears the attachments that a writer or a removal left when it was cut off. */
export async function readShares(): Promise<StoredShare[]> {
  const folder = shell.shareFolder();
  if (!folder || !(await exists(folder))) return [];
  const names = (await readdir(folder)).sort();
  const shares: StoredShare[] = [];
  for (const id of new Set(names.flatMap((name) => SHARE_NAME.exec(name)?.[1] ?? []))) {
    if (names.includes(`${id}.json`)) shares.push(...(await readShare(folder, id)));
    else if (ageOf(id) > ABANDONED_AFTER_MS) await removeIfThere(`${folder}/${id}`).catch(() => undefined);
  }
  return shares;
}

/** The JSON file goes first, so that a share is never listed without its attachments. */
export async function removeShare(id: string): Promise<void> {
  const folder = shell.shareFolder();
  if (!folder) return;
  await removeIfThere(`${folder}/${id}.json`);
  await removeIfThere(`${folder}/${id}`);
}

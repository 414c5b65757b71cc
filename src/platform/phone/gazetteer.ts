import { exists, MainBundlePath, moveFile, readdir, readFile, readFileAssets } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import * as v from 'valibot';
import type { SqlConnection } from '../../core/ports';
import { openPhoneDatabase } from './database';
import { pathOf, removeIfThere } from './files';
import shell from './specs/NativePhoneShell';

const PREFIX = 'places-';
const Edition = v.object({ version: v.string() });

const readBundled = (name: string): Promise<string> =>
  Platform.OS === 'android' ? readFileAssets(name) : readFile(`${MainBundlePath}/${name}`);

/** A copy takes its real name only when it is whole. Older versions and half copies go first, to make room. */
async function install(name: string): Promise<void> {
  const folder = pathOf('local');
  const stale = (await readdir(folder)).filter((file) => file.startsWith(PREFIX));
  await Promise.all(stale.map((file) => removeIfThere(`${folder}/${file}`)));
  const draft = `${folder}/${name}.draft`;
  try {
    // The file library would copy it on the thread that all of Android's native modules share.
    await shell.copyBundled('places.sqlite', draft);
    await moveFile(draft, `${folder}/${name}`);
  } finally {
    await removeIfThere(draft);
  }
}

/** nitro-sqlite can open neither a bundled file nor a read-only one, so this opens a copy and forbids writing. */
export async function openPhoneGazetteer(): Promise<SqlConnection> {
  const { version } = v.parse(Edition, JSON.parse(await readBundled('places.json')));
  const name = `${PREFIX}${version}.sqlite`;
  if (!(await exists(`${pathOf('local')}/${name}`))) await install(name);
  const gazetteer = openPhoneDatabase('local', name);
  // Up to Android 12, SQLite finds no temporary folder, and a large sort would fail as a disk error.
  await gazetteer.execute('PRAGMA temp_store = MEMORY');
  await gazetteer.execute('PRAGMA query_only = ON');
  return gazetteer;
}
